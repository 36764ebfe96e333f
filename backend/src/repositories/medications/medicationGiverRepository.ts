import type { MedicationGiver, Page, PageQuery, SignatureStrokes, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

interface StoredGiverSignature {
  id: number;
  strokes: SignatureStrokes | null;
}

function selectGivers(facilityId: string): Sql {
  return sql`
    SELECT users.id, users.name FROM medication_givers JOIN users ON users.id = user_id
    WHERE medication_givers.facility_id = ${facilityId} AND users.role <> 'guardian' AND users.status <> 'deactivated'`;
}

export function listGivers(db: DatabaseClient, facilityId: string, query: PageQuery): Promise<Page<MedicationGiver>> {
  return queryPage(db, selectGivers(facilityId), { column: "name", direction: "ASC" }, query);
}

export function listAllGivers(db: DatabaseClient, facilityId: string): Promise<MedicationGiver[]> {
  return db.queryRows(selectGivers(facilityId));
}

export async function setDesignation(
  db: DatabaseClient,
  { id, facilityId }: User,
  isDesignated: boolean,
): Promise<void> {
  await db.executeStatement(
    isDesignated
      ? sql`INSERT INTO medication_givers (facility_id, user_id) VALUES (${facilityId}, ${id}) ON CONFLICT DO NOTHING`
      : sql`DELETE FROM medication_givers WHERE facility_id = ${facilityId} AND user_id = ${id}`,
  );
}

export function findCurrentSignature(db: DatabaseClient, userId: string): Promise<StoredGiverSignature | null> {
  return db.queryOptionalRow(sql`
    SELECT id, strokes FROM giver_signatures WHERE user_id = ${userId} ORDER BY id DESC LIMIT 1`);
}

export function listSignatures(db: DatabaseClient, signatureIds: number[]): Promise<StoredGiverSignature[]> {
  return db.queryRows(sql`SELECT id, strokes FROM giver_signatures WHERE id = ANY(${signatureIds})`);
}

export async function insertSignature(
  db: DatabaseClient,
  { id, facilityId }: User,
  strokes?: SignatureStrokes,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO giver_signatures (facility_id, user_id, strokes)
    VALUES (${facilityId}, ${id}, ${strokes ? JSON.stringify(strokes) : null})`);
}
