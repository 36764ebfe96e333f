import { ROLES, type Role } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { createSharedQuery } from "../../db/sharedQuery";
import { buildUuidArray } from "../../db/unnest";
import { selectUserUnreadCount } from "../notifications/inboxRepository";
import { selectNotifications, type NotificationRow } from "../notifications/notificationRepository";
import {
  selectAccessibleChildIds,
  selectChildAccess,
  selectSharedDeviceAccess,
  type AccessScope,
} from "../children/accessRepository";
import {
  selectConversationMemberships,
  selectLimitedMembership,
  selectPresencePeerIds,
} from "../messages/conversationAccessRepository";
import { selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";

export const REALTIME_CHANNEL = "realtime_events";
const MAX_NOTIFY_PAYLOAD_BYTES = 7999;

/** The facility's users who receive an event. It is resolved at delivery, so revoked access applies immediately. */
export type Audience =
  | { kind: "facility"; roles?: readonly Role[] }
  /** Omits restricted guardians, because even the time of a frame shows that the child is present. */
  | { kind: "child"; childId: string; roles?: readonly Role[] }
  | { kind: "users"; userIds: string[] }
  /** `sequence` limits the audience to the members who can read that message. */
  | { kind: "conversation"; conversationId: string; sequence?: number }
  | { kind: "presencePeers"; user: AccessScope["actor"] };

export interface Destination {
  facilityId: string;
  /** The facility date on which child access is evaluated. */
  date: string;
  audience: Audience;
}

function buildSequenceFilter(sequence: number | undefined): Sql {
  return sequence ? sql`WHERE ${sequence}::integer <@ readable_sequences` : empty;
}

function buildAudienceCondition({ audience, date }: Destination): Sql {
  switch (audience.kind) {
    case "facility":
      return sql`users.role = ANY(${audience.roles ?? ROLES})`;
    case "child":
      return sql`users.role = ANY(${audience.roles ?? ROLES}) AND users.id IN (
        SELECT user_id FROM (${selectChildAccess(date)}) AS access WHERE child_id = ${audience.childId})
        AND users.id NOT IN (${selectRestrictedGuardianIds(audience.childId)})`;
    case "users":
      return sql`users.id = ANY(${buildUuidArray(audience.userIds)})`;
    case "conversation":
      return sql`users.id = ANY(ARRAY(
        SELECT user_id FROM (${selectConversationMemberships(audience.conversationId, date)}) AS memberships
        ${buildSequenceFilter(audience.sequence)}))`;
    case "presencePeers":
      return sql`users.id IN (${selectPresencePeerIds({ actor: audience.user, today: date })})`;
  }
}

/** Like buildAudienceCondition, for a row of `sessions` that has the rights of an educator of `devices.group_id`. */
function buildSharedDeviceCondition({ audience, date }: Destination): Sql {
  const grants = selectSharedDeviceAccess(date, sql`sessions.user_id`, sql`devices.group_id`);
  const childIds = sql`SELECT child_id FROM (${grants}) AS room_access`;
  switch (audience.kind) {
    case "facility":
      return sql`'educator' = ANY(${audience.roles ?? ROLES})`;
    case "child":
      return sql`'educator' = ANY(${audience.roles ?? ROLES}) AND EXISTS (${childIds} WHERE child_id = ${audience.childId})`;
    case "users":
      return sql`sessions.user_id = ANY(${audience.userIds})`;
    case "conversation":
      return sql`EXISTS (
        SELECT FROM (${selectLimitedMembership(audience.conversationId, sql`sessions.user_id`, childIds, date)}) AS memberships
        ${buildSequenceFilter(audience.sequence)})`;
    case "presencePeers":
      return audience.user.role === "guardian"
        ? sql`EXISTS (${childIds} INTERSECT ${selectAccessibleChildIds({ actor: audience.user, today: date })})`
        : sql`sessions.user_id <> ${audience.user.id}`;
  }
}

/** Selects the ids of the active sessions that match `condition` and are not on a shared device. */
export function selectPersonalSessionIds(condition: Sql, currentTime: Date | Sql): Sql {
  return sql`
    SELECT sessions.id FROM sessions JOIN users ON users.id = sessions.user_id
    WHERE users.status = 'active' AND sessions.expires_at > ${currentTime} AND sessions.shared_device_id IS NULL
      AND ${condition}`;
}

/** `sessionCondition` further limits the rows of `sessions`. */
function selectRecipientSessionIds(destination: Destination, currentTime: Date, sessionCondition = sql`true`): Sql {
  const isInAudience = sql`users.facility_id = ${destination.facilityId} AND ${buildAudienceCondition(destination)}`;
  return sql`
    ${selectPersonalSessionIds(sql`${isInAudience} AND ${sessionCondition}`, currentTime)}
    UNION ALL
    SELECT sessions.id FROM shared_devices AS devices JOIN sessions ON sessions.shared_device_id = devices.id
    WHERE devices.facility_id = ${destination.facilityId} AND sessions.expires_at > ${currentTime}
      AND (SELECT status FROM users WHERE id = sessions.user_id) = 'active'
      AND ${buildSharedDeviceCondition(destination)} AND ${sessionCondition}`;
}

export async function listRecipientSessionIds(
  db: DatabaseClient,
  destination: Destination,
  currentTime: Date,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(selectRecipientSessionIds(destination, currentTime));
  return rows.map((row) => row.id);
}

/** Loads the row of `recordSelection` and its recipients in one statement. Returns null when there is no such row. */
export function findRecordDelivery<Row extends object>(
  db: DatabaseClient,
  destination: Destination,
  currentTime: Date,
  recordSelection: Sql,
): Promise<(Row & { sessionIds: string[] }) | null> {
  return db.queryOptionalRow(sql`
    SELECT record.*, ARRAY(${selectRecipientSessionIds(destination, currentTime)}) AS session_ids
    FROM (${recordSelection}) AS record`);
}

/** Loads each notification with the sessions and the unread count of its own user. */
export function listNotificationDeliveries(
  db: DatabaseClient,
  destination: Destination,
  currentTime: Date,
  notificationIds: string[],
): Promise<(NotificationRow & { sessionIds: string[]; unreadCount: number })[]> {
  return db.queryRows(sql`
    SELECT record.*, ${selectUserUnreadCount(sql`record.user_id`, destination.date)} AS unread_count,
      ARRAY(${selectRecipientSessionIds(destination, currentTime, sql`sessions.user_id = record.user_id`)}) AS session_ids
    FROM (${selectNotifications(sql`notifications.id = ANY(${buildUuidArray(notificationIds)})`)}) AS record
    ORDER BY sort_position`);
}

/** An oversized event becomes a resync of its facility. Otherwise it would fail the statement, which requests share. */
function serializeEvent(event: Destination): string {
  const text = JSON.stringify(event);
  if (Buffer.byteLength(text) <= MAX_NOTIFY_PAYLOAD_BYTES) {
    return text;
  }
  return JSON.stringify({ ...event, audience: { kind: "facility" }, content: { type: "resync", payload: {} } });
}

function sendEvents(db: DatabaseClient, events: Destination[]): Promise<void> {
  return db.executeStatement(sql`SELECT pg_notify(${REALTIME_CHANNEL}, unnest(${events.map(serializeEvent)}::text[]))`);
}

/**
 * PostgreSQL commits the transactions that contain a NOTIFY one at a time, including their disk flush. A frequent write
 * therefore commits first, and then sends its events in this statement, which has nothing to flush.
 */
const sendCommittedEvents = createSharedQuery((db, eventLists: Destination[][]) => sendEvents(db, eventLists.flat()));

/** Every instance receives `events` in order. If `db` is a transaction, it does so at the commit. */
export async function notifyInstances(db: DatabaseClient, events: Destination[]): Promise<void> {
  if (events.length > 0) {
    await (db.isTransaction ? sendEvents(db, events) : sendCommittedEvents(db, events));
  }
}
