import type { MergePreview } from "@nidelle/contracts";
import sql, { join, raw, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAuthorizationsWithStatus } from "../documents/authorizationStatusRepository";
import { MERGE_RULES, type MergeRule } from "../privacy/childTables";
import { executeStatements } from "../privacy/erasureRepository";

export interface MergeIds {
  /** The retained child. */
  childId: string;
  duplicateId: string;
}

function buildMergeStatements(tableName: string, rule: MergeRule, { childId, duplicateId }: MergeIds): Sql[] {
  const table = raw(tableName);
  if (rule.isDeleted) {
    return [sql`DELETE FROM ${table} WHERE child_id = ${duplicateId}`];
  }
  const jsonAssignments = (rule.jsonColumns ?? []).map(
    (column) => sql`${raw(column)} = replace(${raw(column)}::text, ${duplicateId}, ${childId})::jsonb`,
  );
  const update = sql`
    UPDATE ${table} SET ${join([sql`child_id = ${childId}`, ...jsonAssignments])} WHERE child_id = ${duplicateId}`;
  if (!rule.uniqueColumns) {
    return [update];
  }
  const equalities = rule.uniqueColumns.map((column) =>
    raw(`retained.${column} IS NOT DISTINCT FROM duplicates.${column}`),
  );
  const deletion = sql`
    DELETE FROM ${table} AS duplicates USING ${table} AS retained
    WHERE ${join([sql`duplicates.child_id = ${duplicateId} AND retained.child_id = ${childId}`, ...equalities], " AND ")}`;
  return [deletion, update];
}

/** Applies MERGE_RULES, after which no row references the duplicate. */
export function moveRows(db: DatabaseClient, ids: MergeIds): Promise<void> {
  const statements = Object.entries(MERGE_RULES).flatMap(([table, rule]) => buildMergeStatements(table, rule, ids));
  return executeStatements(db, statements);
}

export async function listMedicationNames(
  db: DatabaseClient,
  { childId, duplicateId }: MergeIds,
  today: string,
): Promise<string[]> {
  const rows = await db.queryRows<{ name: string }>(sql`
    SELECT name FROM medications
    WHERE child_id IN (${childId}, ${duplicateId}) AND stopped_at IS NULL AND end_date >= ${today} ORDER BY name`);
  return rows.map(({ name }) => name);
}

/**
 * Lists each record's signed authorizations whose subject was last refused on the other record. A medication's
 * authorization covers only that medication, so it contradicts no other.
 */
export function listContradictedAuthorizations(
  db: DatabaseClient,
  { childId, duplicateId }: MergeIds,
  today: string,
): Promise<MergePreview["endedAuthorizations"]> {
  return db.queryRows(sql`
    WITH answers AS (
      SELECT consents.id, consents.child_id, consents.kind, consents.status, documents.title, documents.sequence_number
      FROM (${selectAuthorizationsWithStatus(today)}) AS consents JOIN documents ON documents.id = consents.document_id
      WHERE consents.child_id IN (${childId}, ${duplicateId}) AND consents.kind <> 'medication'
        AND consents.status IN ('signed', 'refused'))
    SELECT id, title FROM answers
    WHERE status = 'signed' AND 'refused' = (
      SELECT others.status FROM answers AS others
      WHERE others.child_id <> answers.child_id AND others.kind = answers.kind
        AND (others.kind = 'photo' OR others.title = answers.title)
      ORDER BY others.sequence_number DESC LIMIT 1)
    ORDER BY sequence_number`);
}

export async function hasAttendanceAfter(db: DatabaseClient, childId: string, date: string): Promise<boolean> {
  const rows = await db.queryRows(sql`
    SELECT id FROM attendance_events WHERE child_id = ${childId} AND date > ${date} AND superseded_at IS NULL LIMIT 1`);
  return rows.length > 0;
}
