import type { Conflict, ConflictHomeSection, ConflictListQuery, Page, StaleEdit, User } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";

export interface NewConflict extends Pick<Conflict, "kind" | "childId" | "recordId" | "at" | "target"> {
  isUrgent?: boolean;
  subject?: string;
  edit?: StaleEdit;
}

interface Resolution {
  at: Date;
  byUserId: string;
  note: string;
}

/** A manager has access to every conflict of the facility, and an educator only to their own stale edits. */
function selectConflicts(scope: AccessScope): Sql {
  const { actor } = scope;
  return sql`
    SELECT conflicts.id, kind, is_urgent, child_id, first_name, last_name, record_id, at, subject, target, edit,
      conflicts.created_at, resolved_at, resolution_note,
      ${selectUserName(sql`author_id`)} AS author_name,
      ${selectUserName(sql`resolved_by_user_id`)} AS resolved_by_user_name,
      (SELECT json_build_object('type', type, 'pickupName', pickup_name, 'isSuperseded', superseded_at IS NOT NULL)
        FROM attendance_events WHERE attendance_events.id = record_id) AS event
    FROM conflicts JOIN children ON children.id = child_id
    WHERE ${buildAccessibleRowCondition(scope, sql`conflicts`)}
      ${actor.role === "manager" ? empty : sql`AND author_id = ${actor.id} AND kind = 'stale_edit'`}`;
}

export function buildStatusCondition({ status }: ConflictListQuery): Sql {
  return status === "open" ? sql`resolved_at IS NULL` : sql`resolved_at IS NOT NULL`;
}

export function listConflicts(
  db: DatabaseClient,
  scope: AccessScope,
  query: ConflictListQuery,
): Promise<Page<Conflict>> {
  const selection = sql`${selectConflicts(scope)} AND ${buildStatusCondition(query)}`;
  return queryPage(db, selection, { column: "created_at", direction: "DESC" }, query);
}

export function findConflict(db: DatabaseClient, scope: AccessScope, conflictId: string): Promise<Conflict | null> {
  return db.queryOptionalRow(sql`${selectConflicts(scope)} AND conflicts.id = ${conflictId}`);
}

export function summarizeOpenConflicts(db: DatabaseClient, facilityId: string): Promise<ConflictHomeSection> {
  return db.queryRow(sql`
    SELECT count(*) AS conflict_count, coalesce(bool_or(is_urgent), false) AS has_urgent_conflict,
      coalesce(bool_or(kind = 'restricted_pickup'), false) AS has_restricted_pickup
    FROM conflicts WHERE facility_id = ${facilityId} AND resolved_at IS NULL`);
}

/** Returns null when the record already has a conflict of that kind, resolved or not. */
export function insertConflict(
  db: DatabaseClient,
  author: Pick<User, "id" | "facilityId">,
  { kind, childId, recordId, at, target, isUrgent = false, subject, edit }: NewConflict,
  createdAt: Date,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO conflicts
      (facility_id, author_id, kind, child_id, record_id, at, target, is_urgent, subject, edit, created_at)
    VALUES (${author.facilityId}, ${author.id}, ${kind}, ${childId}, ${recordId}, ${at}, ${JSON.stringify(target)},
      ${isUrgent}, ${subject ?? null}, ${edit ? JSON.stringify(edit) : null}, ${createdAt})
    ON CONFLICT DO NOTHING
    RETURNING id`);
}

export async function resolveConflict(db: DatabaseClient, conflictId: string, resolution: Resolution): Promise<void> {
  const { at, byUserId, note } = resolution;
  await db.executeStatement(sql`
    UPDATE conflicts SET resolved_at = ${at}, resolved_by_user_id = ${byUserId}, resolution_note = ${note}
    WHERE id = ${conflictId}`);
}

export async function deleteConflict(db: DatabaseClient, conflictId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM conflicts WHERE id = ${conflictId} AND resolved_at IS NULL`);
}
