import type {
  AttendanceConflict,
  AttendanceConflictKind,
  ConflictListQuery,
  ConflictHomeSection,
  Page,
} from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { ChildDayKey } from "./attendanceRepository";

interface NewConflict {
  facilityId: string;
  eventId: string;
  kind: AttendanceConflictKind;
  createdAt: Date;
}

interface Resolution {
  at: Date;
  byUserId: string;
  note: string;
}

const SELECT_CONFLICTS = sql`
  SELECT conflicts.id, event_id, kind, conflicts.created_at, resolved_at, resolution_note,
    child_id, date, type, at, pickup_name, superseded_at, children.first_name, children.last_name,
    (SELECT name FROM users WHERE users.id = by_user_id) AS by_user_name,
    (SELECT name FROM users WHERE users.id = resolved_by_user_id) AS resolved_by_user_name
  FROM attendance_conflicts AS conflicts
  JOIN attendance_events AS events ON events.id = conflicts.event_id
  JOIN children ON children.id = events.child_id`;

export function listConflicts(
  db: DatabaseClient,
  facilityId: string,
  query: ConflictListQuery,
): Promise<Page<AttendanceConflict>> {
  const selection = sql`${SELECT_CONFLICTS}
    WHERE conflicts.facility_id = ${facilityId}
      AND ${query.status === "open" ? sql`resolved_at IS NULL` : sql`resolved_at IS NOT NULL`}`;
  return queryPage(db, selection, { column: "created_at", direction: "DESC" }, query);
}

export function listOpenDayConflicts(
  db: DatabaseClient,
  { childId, date }: ChildDayKey,
): Promise<AttendanceConflict[]> {
  return db.queryRows(sql`${SELECT_CONFLICTS}
    WHERE child_id = ${childId} AND date = ${date} AND resolved_at IS NULL
    ORDER BY at, kind`);
}

export function findConflict(
  db: DatabaseClient,
  facilityId: string,
  conflictId: string,
): Promise<AttendanceConflict | null> {
  return db.queryOptionalRow(sql`${SELECT_CONFLICTS}
    WHERE conflicts.facility_id = ${facilityId} AND conflicts.id = ${conflictId}`);
}

export function summarizeOpenConflicts(db: DatabaseClient, facilityId: string): Promise<ConflictHomeSection> {
  return db.queryRow(sql`
    SELECT count(*) AS conflict_count, coalesce(bool_or(kind = 'restricted_pickup'), false) AS has_restricted_pickup
    FROM attendance_conflicts WHERE facility_id = ${facilityId} AND resolved_at IS NULL`);
}

/** Returns null when the event already has a conflict of that kind, resolved or not. */
export async function insertConflict(db: DatabaseClient, conflict: NewConflict): Promise<AttendanceConflict | null> {
  const row = await db.queryOptionalRow<{ id: string }>(sql`
    INSERT INTO attendance_conflicts (facility_id, event_id, kind, created_at)
    VALUES (${conflict.facilityId}, ${conflict.eventId}, ${conflict.kind}, ${conflict.createdAt})
    ON CONFLICT DO NOTHING
    RETURNING id`);
  return row && findConflict(db, conflict.facilityId, row.id);
}

export async function resolveConflict(db: DatabaseClient, conflictId: string, resolution: Resolution): Promise<void> {
  const { at, byUserId, note } = resolution;
  await db.executeStatement(sql`
    UPDATE attendance_conflicts SET resolved_at = ${at}, resolved_by_user_id = ${byUserId}, resolution_note = ${note}
    WHERE id = ${conflictId}`);
}

export async function deleteConflict(db: DatabaseClient, conflictId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM attendance_conflicts WHERE id = ${conflictId} AND resolved_at IS NULL`);
}
