import type { SleepCheck, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildReadableDayCondition } from "../children/restrictedAccessRepository";
import { selectUserName } from "../facility/userNameRepository";

function selectChecks(condition: Sql): Sql {
  return sql`
    SELECT id, child_id, date, at, ${selectUserName(sql`author_id`)} AS author_name
    FROM sleep_checks WHERE ${condition} ORDER BY at, id`;
}

function selectReadableChecks(scope: AccessScope, condition: Sql): Sql {
  return selectChecks(sql`${condition} AND ${buildReadableDayCondition(scope, sql`child_id`, sql`date`)}`);
}

export function findCheck(db: DatabaseClient, childId: string, checkId: string): Promise<SleepCheck | null> {
  return db.queryOptionalRow(selectChecks(sql`id = ${checkId} AND child_id = ${childId}`));
}

export function listDayChecks(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  date: string,
): Promise<SleepCheck[]> {
  return db.queryRows(selectReadableChecks(scope, sql`child_id = ANY(${childIds}::uuid[]) AND date = ${date}`));
}

export function listAllChildChecks(db: DatabaseClient, scope: AccessScope, childId: string): Promise<SleepCheck[]> {
  return db.queryRows(selectReadableChecks(scope, sql`child_id = ${childId}`));
}

export function listTodayChecks(db: DatabaseClient, scope: AccessScope): Promise<SleepCheck[]> {
  return db.queryRows(selectChecks(sql`child_id IN (${selectAccessibleChildIds(scope)}) AND date = ${scope.today}`));
}

/** Writes nothing when the id is in use. */
export async function insertCheck(
  db: DatabaseClient,
  author: User,
  { id, childId, date, at }: Omit<SleepCheck, "authorName">,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO sleep_checks (id, facility_id, child_id, date, at, author_id)
    VALUES (${id}, ${author.facilityId}, ${childId}, ${date}, ${at}, ${author.id})
    ON CONFLICT (id) DO NOTHING`);
}

export async function deleteCheck(db: DatabaseClient, checkId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM sleep_checks WHERE id = ${checkId}`);
}
