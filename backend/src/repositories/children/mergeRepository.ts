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

/** For two children or two contacts. A person has one approved photo, and one pending photo for each uploader. */
export function moveFacePhotos(
  db: DatabaseClient,
  column: "child_id" | "contact_id",
  { retainedId, duplicateId }: { retainedId: string; duplicateId: string },
): Promise<void> {
  return executeStatements(db, [
    sql`
      DELETE FROM face_photos AS duplicates USING face_photos AS retained
      WHERE duplicates.${raw(column)} = ${duplicateId} AND retained.${raw(column)} = ${retainedId}
        AND retained.is_approved = duplicates.is_approved
        AND (retained.is_approved OR retained.uploader_id = duplicates.uploader_id)`,
    sql`UPDATE face_photos SET ${raw(column)} = ${retainedId} WHERE ${raw(column)} = ${duplicateId}`,
  ]);
}

export async function copyWalkingStartDate(db: DatabaseClient, { childId, duplicateId }: MergeIds): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children SET walking_start_date = (SELECT walking_start_date FROM children WHERE id = ${duplicateId})
    WHERE id = ${childId} AND walking_start_date IS NULL`);
}

/**
 * Lists the unanswered authorizations that the other record also has: from the same campaign, or about photos and with
 * the same expiry. When neither is answered, it lists the duplicate's.
 */
export function listRepeatedAuthorizations(
  db: DatabaseClient,
  { childId, duplicateId }: MergeIds,
): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    WITH requests AS (
      SELECT authorizations.id, authorizations.child_id, authorizations.kind, authorizations.expires_at, campaign_id,
        EXISTS (SELECT FROM authorization_responses WHERE authorization_id = authorizations.id) AS is_answered
      FROM authorizations JOIN documents ON documents.id = authorizations.document_id
      WHERE authorizations.child_id IN (${childId}, ${duplicateId}) AND authorizations.archived_at IS NULL)
    SELECT id FROM requests
    WHERE NOT is_answered AND EXISTS (
      SELECT FROM requests AS others
      WHERE others.child_id <> requests.child_id AND (others.is_answered OR others.child_id = ${childId})
        AND (others.campaign_id = requests.campaign_id OR (
          others.kind = 'photo' AND requests.kind = 'photo' AND others.expires_at IS NOT DISTINCT FROM requests.expires_at)))`);
}

/** The merge then increments it, so that no plate check that was made against either record has the new version. */
export async function copyMaxDietaryVersion(db: DatabaseClient, { childId, duplicateId }: MergeIds): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children
    SET dietary_version = (SELECT max(dietary_version) FROM children WHERE id IN (${childId}, ${duplicateId}))
    WHERE id = ${childId}`);
}

/** A later merge moves these audit events too, so `childId` is never itself a duplicate. */
export function listMerges(db: DatabaseClient, facilityId: string): Promise<MergeIds[]> {
  return db.queryRows(sql`
    SELECT child_id, record_id AS duplicate_id FROM audit_events
    WHERE facility_id = ${facilityId} AND action = 'child.merged' AND child_id IS NOT NULL`);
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
