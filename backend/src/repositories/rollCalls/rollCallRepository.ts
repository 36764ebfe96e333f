import type { CreateRollCallEventInput, DatePeriod, RollCallEvent, RollCallStart, User } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

export interface RollCallQuery extends DatePeriod {
  /** Selects only drills and evacuations. */
  isFacilityWide?: boolean;
}

/** Has no effect when a start has that id. */
export function insertStart(db: DatabaseClient, facilityId: string, start: RollCallStart, date: string): Promise<void> {
  return db.executeStatement(sql`
    INSERT INTO roll_calls (id, facility_id, kind, group_id, date, started_at, previous_id)
    VALUES (${start.id}, ${facilityId}, ${start.kind}, ${start.groupId}, ${date}, ${start.startedAt}, ${start.previousId})
    ON CONFLICT DO NOTHING`);
}

export function findStart(db: DatabaseClient, facilityId: string, startId: string): Promise<RollCallStart | null> {
  return db.queryOptionalRow(sql`
    SELECT id, kind, group_id, started_at, previous_id FROM roll_calls
    WHERE facility_id = ${facilityId} AND id = ${startId}`);
}

/** Returns null when an event has that id. */
export function insertEvent(
  db: DatabaseClient,
  author: User,
  event: CreateRollCallEventInput,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO roll_call_events (
      id, facility_id, roll_call_id, type, at, author_id, child_id, user_id, group_id, cancelled_event_id)
    VALUES (${event.id}, ${author.facilityId}, ${event.rollCall.id}, ${event.type}, ${event.at}, ${author.id},
      ${event.childId}, ${event.userId}, ${event.groupId}, ${event.cancelledEventId})
    ON CONFLICT DO NOTHING RETURNING id`);
}

/** An event about a child out of scope is returned without its child, so that every user derives the same roll calls. */
export function listEvents(db: DatabaseClient, scope: AccessScope, query: RollCallQuery): Promise<RollCallEvent[]> {
  return db.queryRows(sql`
    SELECT events.id, events.type, events.at, events.user_id, events.group_id, events.cancelled_event_id,
      CASE WHEN events.child_id IN (${selectAccessibleChildIds(scope)}) THEN events.child_id END AS child_id,
      authors.name AS author_name,
      json_build_object(
        'id', starts.id, 'kind', starts.kind, 'groupId', starts.group_id,
        'startedAt', ${formatJsonInstant(sql`starts.started_at`)}, 'previousId', starts.previous_id) AS roll_call
    FROM roll_calls AS starts
    JOIN roll_call_events AS events ON events.roll_call_id = starts.id
    JOIN users AS authors ON authors.id = events.author_id
    WHERE starts.facility_id = ${scope.actor.facilityId} AND starts.date BETWEEN ${query.from} AND ${query.to}
      ${query.isFacilityWide ? sql`AND starts.group_id IS NULL` : empty}
    ORDER BY events.at, events.id`);
}

/** For the child's archive. It applies no access rule. */
export function listChildEvents(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT events.id, starts.kind, starts.started_at, events.type, events.at, events.author_id, events.cancelled_event_id
    FROM roll_call_events AS events JOIN roll_calls AS starts ON starts.id = events.roll_call_id
    WHERE events.child_id = ${childId} ORDER BY events.at, events.id`);
}
