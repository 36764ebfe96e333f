import type { Closure, ClosureQuery, CreateClosureInput, DatePeriod, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

const CLOSURE_COLUMNS = sql`id, name, start_date AS "from", end_date AS "to", version`;

function selectClosures(facilityId: string, { from, to }: Partial<DatePeriod>): Sql {
  return sql`
    SELECT ${CLOSURE_COLUMNS} FROM closures
    WHERE facility_id = ${facilityId}
      ${from ? sql`AND end_date >= ${from}` : empty}
      ${to ? sql`AND start_date <= ${to}` : empty}`;
}

export function listClosures(db: DatabaseClient, facilityId: string, query: ClosureQuery): Promise<Page<Closure>> {
  return queryPage(db, selectClosures(facilityId, query), { column: "from", direction: "ASC" }, query);
}

export function listClosuresInPeriod(db: DatabaseClient, facilityId: string, period: DatePeriod): Promise<Closure[]> {
  return db.queryRows(sql`${selectClosures(facilityId, period)} ORDER BY start_date, id`);
}

export function lockClosure(db: DatabaseClient, facilityId: string, closureId: string): Promise<Closure | null> {
  return db.queryOptionalRow(sql`${selectClosures(facilityId, {})} AND id = ${closureId} FOR UPDATE`);
}

export function insertClosure(db: DatabaseClient, facilityId: string, input: CreateClosureInput): Promise<Closure> {
  return db.queryRow(sql`
    INSERT INTO closures (facility_id, name, start_date, end_date)
    VALUES (${facilityId}, ${input.name}, ${input.from}, ${input.to})
    RETURNING ${CLOSURE_COLUMNS}`);
}

export function updateClosure(db: DatabaseClient, { id, name, from, to }: Closure): Promise<Closure> {
  return db.queryRow(sql`
    UPDATE closures SET name = ${name}, start_date = ${from}, end_date = ${to}, version = version + 1
    WHERE id = ${id} RETURNING ${CLOSURE_COLUMNS}`);
}

export async function deleteClosure(db: DatabaseClient, closureId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM closures WHERE id = ${closureId}`);
}
