import type { AttendanceEvent, OpenVisit } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";

export interface ChildDayKey {
  childId: string;
  date: string;
}

/** An event without the field that depends on the other events of its day. */
export type StoredEvent = Omit<AttendanceEvent, "duplicateOfId">;

const EVENT_COLUMNS = sql`
  id, child_id, type, at, date, group_id, pickup_name, by_user_id, received_at, override_reason, correction_reason,
  recorded_offline, known_departure_at, superseded_at, superseded_reason,
  ${selectUserName(sql`by_user_id`)} AS by_user_name,
  ${selectUserName(sql`superseded_by_user_id`)} AS superseded_by_user_name`;

/** A picked time has no seconds, so the events of one minute are in the order of their receipt. */
const EVENT_ORDER = sql`ORDER BY date_trunc('minute', at), received_at, at`;

/** Returns the day's history, superseded events included. */
export function listDayEvents(db: DatabaseClient, { childId, date }: ChildDayKey): Promise<StoredEvent[]> {
  return db.queryRows(sql`
    SELECT ${EVENT_COLUMNS} FROM attendance_events
    WHERE child_id = ${childId} AND date = ${date}
    ${EVENT_ORDER}`);
}

export function listAllChildEvents(db: DatabaseClient, childId: string): Promise<StoredEvent[]> {
  return db.queryRows(sql`
    SELECT ${EVENT_COLUMNS} FROM attendance_events WHERE child_id = ${childId} ${EVENT_ORDER}`);
}

export function findEvent(db: DatabaseClient, eventId: string): Promise<StoredEvent | null> {
  return db.queryOptionalRow(sql`SELECT ${EVENT_COLUMNS} FROM attendance_events WHERE id = ${eventId}`);
}

export function listPastOpenVisits(db: DatabaseClient, scope: AccessScope, limit: number): Promise<OpenVisit[]> {
  return db.queryRows(sql`
    SELECT child_id, children.first_name, children.last_name, date
    FROM open_visits JOIN children ON children.id = open_visits.child_id
    WHERE date < ${scope.today} AND child_id IN (${selectAccessibleChildIds(scope)})
    ORDER BY date DESC, children.first_name
    LIMIT ${limit}`);
}
