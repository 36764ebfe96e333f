import type { AttendanceConflict, ConflictListQuery, Page } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectUserName } from "../facility/userNameRepository";
import { buildStatusCondition } from "../offline/conflictRepository";
import type { ChildDayKey } from "./attendanceRepository";

/** Selects the conflicts whose record is an attendance event. */
const SELECT_CONFLICTS = sql`
  SELECT conflicts.id, record_id AS event_id, kind, conflicts.created_at, resolved_at, resolution_note,
    events.child_id, date, type, events.at, pickup_name, superseded_at, children.first_name, children.last_name,
    ${selectUserName(sql`by_user_id`)} AS by_user_name,
    ${selectUserName(sql`resolved_by_user_id`)} AS resolved_by_user_name
  FROM conflicts
  JOIN attendance_events AS events ON events.id = conflicts.record_id
  JOIN children ON children.id = events.child_id`;

export function listConflicts(
  db: DatabaseClient,
  facilityId: string,
  query: ConflictListQuery,
): Promise<Page<AttendanceConflict>> {
  const selection = sql`${SELECT_CONFLICTS}
    WHERE conflicts.facility_id = ${facilityId} AND ${buildStatusCondition(query)}`;
  return queryPage(db, selection, { column: "created_at", direction: "DESC" }, query);
}

export function listOpenDayConflicts(
  db: DatabaseClient,
  { childId, date }: ChildDayKey,
): Promise<AttendanceConflict[]> {
  return db.queryRows(sql`${SELECT_CONFLICTS}
    WHERE conflicts.child_id = ${childId} AND date = ${date} AND resolved_at IS NULL
    ORDER BY events.at, kind`);
}

export function findConflict(
  db: DatabaseClient,
  facilityId: string,
  conflictId: string,
): Promise<AttendanceConflict | null> {
  return db.queryOptionalRow(sql`${SELECT_CONFLICTS}
    WHERE conflicts.facility_id = ${facilityId} AND conflicts.id = ${conflictId}`);
}
