import type { DatePeriod, RoomOverview, StaffEvent, User } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectActiveAssignments } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";

const SELECT_EVENTS = sql`
  SELECT events.id, user_id, users.name AS user_name, type, at, date, group_id, by_user_id,
    authors.name AS by_user_name, correction_reason
  FROM staff_events AS events
  JOIN users ON users.id = user_id
  JOIN users AS authors ON authors.id = by_user_id
  WHERE cancelled_at IS NULL`;

/** Omits the cancelled events. Without `userId`, returns those of every staff member. */
export function listEvents(
  db: DatabaseClient,
  facilityId: string,
  { from, to, userId }: DatePeriod & { userId?: string },
): Promise<StaffEvent[]> {
  return db.queryRows(sql`
    ${SELECT_EVENTS} AND events.facility_id = ${facilityId} AND date BETWEEN ${from} AND ${to}
      ${userId ? sql`AND user_id = ${userId}` : empty}
    ORDER BY users.name, user_id, at`);
}

/** An educator finds only the events that they recorded. */
export function findEvent(db: DatabaseClient, actor: User, eventId: string): Promise<StaffEvent | null> {
  return db.queryOptionalRow(sql`
    ${SELECT_EVENTS} AND events.facility_id = ${actor.facilityId} AND events.id = ${eventId}
      ${actor.role === "manager" ? empty : sql`AND by_user_id = ${actor.id}`}`);
}

/** Returns null when an event has that id. */
export function insertEvent(db: DatabaseClient, facilityId: string, event: StaffEvent): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO staff_events (id, facility_id, user_id, type, at, date, group_id, by_user_id, correction_reason)
    VALUES (${event.id}, ${facilityId}, ${event.userId}, ${event.type}, ${event.at}, ${event.date}, ${event.groupId},
      ${event.byUserId}, ${event.correctionReason})
    ON CONFLICT DO NOTHING RETURNING id`);
}

export function cancelEvent(db: DatabaseClient, eventId: string, cancelledAt: Date): Promise<void> {
  return db.executeStatement(sql`UPDATE staff_events SET cancelled_at = ${cancelledAt} WHERE id = ${eventId}`);
}

export async function hasEvents(db: DatabaseClient, facilityId: string, minDate: string): Promise<boolean> {
  // Without ORDER BY, the generic plan scans the table from the oldest row of any facility.
  const row = await db.queryOptionalRow(sql`
    SELECT id FROM staff_events
    WHERE facility_id = ${facilityId} AND date >= ${minDate} AND cancelled_at IS NULL ORDER BY date DESC LIMIT 1`);
  return row !== null;
}

export function listMissingDepartures(
  db: DatabaseClient,
  facilityId: string,
  { from, to }: DatePeriod,
): Promise<RoomOverview["missingDepartures"]> {
  return db.queryRows(sql`
    SELECT user_id, ${selectUserName(sql`user_id`)} AS user_name, date FROM staff_events
    WHERE facility_id = ${facilityId} AND date BETWEEN ${from} AND ${to} AND cancelled_at IS NULL
    GROUP BY user_id, date HAVING max(at) IS DISTINCT FROM max(at) FILTER (WHERE type = 'departure')
    ORDER BY date, user_name`);
}

/** Returns the first, by name, of the groups to which the user is assigned on `date`. */
export async function findAssignedGroupId(db: DatabaseClient, userId: string, date: string): Promise<string | null> {
  const group = await db.queryOptionalRow<{ id: string }>(sql`
    SELECT groups.id FROM (${selectActiveAssignments(date)}) AS assignments JOIN groups ON groups.id = group_id
    WHERE user_id = ${userId} AND archived_at IS NULL ORDER BY name, groups.id LIMIT 1`);
  return group?.id ?? null;
}
