import type { AttendanceEvent, AttendanceEventSummary, OpenVisit } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectActiveEnrollment } from "../children/enrollmentRepository";
import { EVENT_SUMMARY_JSON } from "./rosterRepository";

export interface ChildDayKey {
  childId: string;
  date: string;
}

export interface NewAttendanceEvent extends AttendanceEventSummary, ChildDayKey {
  facilityId: string;
  byUserId: string;
  receivedAt: Date;
  overrideReason: string | null;
  correctionReason: string | null;
  recordedOffline: boolean;
}

/** What an attendance write reads about one child-day. */
export interface DayState {
  /** Superseded events are excluded. */
  events: AttendanceEventSummary[];
  /** Null when the child has no active enrollment on that date. */
  enrolledGroupId: string | null;
  hasMissingChildAlert: boolean;
}

interface Supersession {
  at: Date;
  byUserId: string;
  reason: string | null;
}

const EVENT_COLUMNS = sql`
  id, child_id, type, at, date, group_id, pickup_name, by_user_id, received_at, override_reason, correction_reason,
  recorded_offline, superseded_at, superseded_reason,
  (SELECT name FROM users WHERE users.id = by_user_id) AS by_user_name,
  (SELECT name FROM users WHERE users.id = superseded_by_user_id) AS superseded_by_user_name`;

/** Returns the day's history, superseded events included. */
export function listDayEvents(db: DatabaseClient, { childId, date }: ChildDayKey): Promise<AttendanceEvent[]> {
  return db.queryRows(sql`
    SELECT ${EVENT_COLUMNS} FROM attendance_events
    WHERE child_id = ${childId} AND date = ${date}
    ORDER BY at, received_at`);
}

export function listAllChildEvents(db: DatabaseClient, childId: string): Promise<AttendanceEvent[]> {
  return db.queryRows(sql`
    SELECT ${EVENT_COLUMNS} FROM attendance_events WHERE child_id = ${childId} ORDER BY at, received_at`);
}

export function getDayState(db: DatabaseClient, { childId, date }: ChildDayKey): Promise<DayState> {
  return db.queryRow(sql`
    SELECT
      to_json(ARRAY(
        SELECT ${EVENT_SUMMARY_JSON} FROM attendance_events
        WHERE child_id = ${childId} AND date = ${date} AND superseded_at IS NULL
        ORDER BY at, received_at
      )) AS events,
      (SELECT group_id FROM (${selectActiveEnrollment(childId, date)}) AS enrollment) AS enrolled_group_id,
      EXISTS (SELECT FROM missing_child_alerts WHERE child_id = ${childId} AND date = ${date}) AS has_missing_child_alert`);
}

export function findEvent(db: DatabaseClient, eventId: string): Promise<AttendanceEvent | null> {
  return db.queryOptionalRow(sql`SELECT ${EVENT_COLUMNS} FROM attendance_events WHERE id = ${eventId}`);
}

/** Returns null when an event with that id exists. */
export function insertEvent(db: DatabaseClient, event: NewAttendanceEvent): Promise<AttendanceEvent | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO attendance_events (id, facility_id, child_id, type, at, date, group_id, pickup_name, by_user_id,
      received_at, override_reason, correction_reason, recorded_offline)
    VALUES (${event.id}, ${event.facilityId}, ${event.childId}, ${event.type}, ${event.at}, ${event.date},
      ${event.groupId}, ${event.pickupName}, ${event.byUserId}, ${event.receivedAt}, ${event.overrideReason},
      ${event.correctionReason}, ${event.recordedOffline})
    ON CONFLICT DO NOTHING
    RETURNING ${EVENT_COLUMNS}`);
}

export function supersedeEvent(
  db: DatabaseClient,
  eventId: string,
  { at, byUserId, reason }: Supersession,
): Promise<AttendanceEvent> {
  return db.queryRow(sql`
    UPDATE attendance_events
    SET superseded_at = ${at}, superseded_by_user_id = ${byUserId}, superseded_reason = ${reason}
    WHERE id = ${eventId}
    RETURNING ${EVENT_COLUMNS}`);
}

export async function upsertOpenVisit(
  db: DatabaseClient,
  facilityId: string,
  { childId, date }: ChildDayKey,
  groupId: string,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO open_visits (facility_id, child_id, date, group_id)
    VALUES (${facilityId}, ${childId}, ${date}, ${groupId})
    ON CONFLICT (child_id, date) DO UPDATE SET group_id = excluded.group_id`);
}

export async function deleteOpenVisit(db: DatabaseClient, { childId, date }: ChildDayKey): Promise<void> {
  await db.executeStatement(sql`DELETE FROM open_visits WHERE child_id = ${childId} AND date = ${date}`);
}

export function listPastOpenVisits(db: DatabaseClient, scope: AccessScope, limit: number): Promise<OpenVisit[]> {
  return db.queryRows(sql`
    SELECT child_id, children.first_name, children.last_name, date
    FROM open_visits JOIN children ON children.id = open_visits.child_id
    WHERE date < ${scope.today} AND child_id IN (${selectAccessibleChildIds(scope)})
    ORDER BY date DESC, children.first_name
    LIMIT ${limit}`);
}
