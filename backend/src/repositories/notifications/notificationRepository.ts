import type { AppNotification, Language, NotificationText, UnreadEmailTopic } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectChildAccess } from "../children/accessRepository";
import { buildUnnest, buildUuidArray } from "../../db/unnest";
import { buildAlertClosure } from "./roomAlertRepository";
import { selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";
import { REVEALS_ATTENDANCE } from "../documents/documentAccessRepository";

export interface NotificationRow extends Omit<AppNotification, "pushText"> {
  facilityId: string;
  childId: string | null;
  language: Language;
  isSensitive: boolean;
  /** The user's main switch and the preference for the category are both on. */
  isPushEnabled: boolean;
}

/** A user of the facility matches by id or by role. */
export interface UserFilter {
  facilityId: string;
  userIds: readonly string[];
  roles: readonly string[];
}

export interface Recipient {
  id: string;
  language: Language;
}

export interface NewNotifications extends Pick<AppNotification, "category" | "target" | "isUrgent"> {
  facilityId: string;
  rows: (NotificationReference & NotificationText)[];
  childId: string | null;
  isSensitive: boolean;
  deduplicationKey: string | null;
  collapseKey: string | null;
  createdAt: Date;
  /** The email to send if a notification is still unread at `dueAt`. */
  unreadEmail: { topic: UnreadEmailTopic; dueAt: Date } | null;
}

export interface NotificationReference {
  id: string;
  userId: string;
}

export function selectNotifications(condition: Sql): Sql {
  return sql`
    SELECT notifications.id, sort_position, notifications.facility_id, notifications.user_id, child_id,
      notifications.category, title, body, target, is_urgent, is_sensitive, created_at, read_at, users.language,
      users.push_enabled AND coalesce(preferences.is_enabled, true) AS is_push_enabled
    FROM notifications
    JOIN users ON users.id = notifications.user_id
    LEFT JOIN notification_preferences AS preferences
      ON preferences.user_id = notifications.user_id AND preferences.category = notifications.category
    WHERE ${condition}`;
}

export function findNotification(db: DatabaseClient, notificationId: string): Promise<NotificationRow | null> {
  return db.queryOptionalRow(selectNotifications(sql`notifications.id = ${notificationId}`));
}

interface RecipientFilter extends UserFilter {
  childId: string | undefined;
  today: string;
  excludesRestrictedGuardians?: boolean;
}

export function listRecipients(
  db: DatabaseClient,
  { facilityId, userIds, roles, childId, today, excludesRestrictedGuardians }: RecipientFilter,
): Promise<Recipient[]> {
  const accessCondition = childId
    ? sql`id IN (SELECT user_id FROM (${selectChildAccess(today)}) AS access WHERE child_id = ${childId})`
    : sql`true`;
  const restrictionCondition =
    childId && excludesRestrictedGuardians ? sql`id NOT IN (${selectRestrictedGuardianIds(childId)})` : sql`true`;
  return db.queryRows(sql`
    SELECT id, language FROM users
    WHERE facility_id = ${facilityId} AND status <> 'deactivated'
      AND (id = ANY(${userIds}) OR role = ANY(${roles})) AND ${accessCondition} AND ${restrictionCondition}
    ORDER BY id`);
}

/** A notification inherits the due time of the unread one that it replaces, so that a series cannot postpone the email. */
function buildEmailDueTime({ facilityId, collapseKey, unreadEmail }: NewNotifications): Sql {
  if (!unreadEmail) {
    return sql`NULL`;
  }
  return sql`least(${unreadEmail.dueAt}::timestamptz, (
    SELECT min(email_due_at) FROM notifications
    WHERE facility_id = ${facilityId} AND collapse_key = ${collapseKey} AND user_id = texts.user_id
      AND read_at IS NULL AND removed_at IS NULL))`;
}

/** Returns the inserted rows. A user who already has `deduplicationKey` gets none. */
export function buildNotificationInsertion(values: NewNotifications, condition: Sql = sql`true`): Sql {
  return sql`
    INSERT INTO notifications (
      id, user_id, title, body, facility_id, child_id, category, target, is_urgent, is_sensitive,
      deduplication_key, collapse_key, created_at, email_topic, email_due_at)
    SELECT *, ${values.facilityId}, ${values.childId}, ${values.category}, ${JSON.stringify(values.target)},
      ${values.isUrgent}, ${values.isSensitive}, ${values.deduplicationKey}, ${values.collapseKey}, ${values.createdAt},
      ${values.unreadEmail?.topic}, ${buildEmailDueTime(values)}
    FROM ${buildUnnest(values.rows, { id: "uuid", userId: "uuid", title: "text", body: "text" })}
      AS texts (id, user_id, title, body)
    WHERE ${condition}
    ON CONFLICT (user_id, deduplication_key) DO NOTHING
    RETURNING id, user_id`;
}

export function insertNotifications(db: DatabaseClient, values: NewNotifications): Promise<NotificationReference[]> {
  return db.queryRows(buildNotificationInsertion(values));
}

type Replacement = Pick<NewNotifications, "facilityId" | "collapseKey" | "createdAt"> & {
  rows: NotificationReference[];
};

/** Removes the other notifications with `collapseKey` of each user in `rows`. */
export function buildCollapseRemoval(
  { facilityId, collapseKey, createdAt, rows }: Replacement,
  condition: Sql = sql`true`,
): Sql {
  return sql`
    UPDATE notifications SET removed_at = ${createdAt}
    WHERE facility_id = ${facilityId} AND collapse_key = ${collapseKey} AND removed_at IS NULL
      AND user_id = ANY(${buildUuidArray(rows.map((row) => row.userId))})
      AND id <> ALL(${buildUuidArray(rows.map((row) => row.id))}) AND ${condition}`;
}

export function removeCollapsedNotifications(db: DatabaseClient, replacement: Replacement): Promise<void> {
  return db.executeStatement(buildCollapseRemoval(replacement));
}

/** Removes every user's notifications with `collapseKey`. */
export function buildKeyRemoval(
  { facilityId, collapseKey, createdAt }: Omit<Replacement, "rows">,
  condition: Sql,
): Sql {
  return sql`
    UPDATE notifications SET removed_at = ${createdAt}
    WHERE facility_id = ${facilityId} AND collapse_key = ${collapseKey} AND removed_at IS NULL AND ${condition}`;
}

function buildCauseCondition(collapseKey: string, { facilityId, userIds, roles }: UserFilter): Sql {
  return sql`facility_id = ${facilityId} AND collapse_key = ${collapseKey}
    AND (user_id = ANY(${userIds}) OR (SELECT role FROM users WHERE users.id = user_id) = ANY(${roles}))`;
}

/** Also closes the room alerts that have `collapseKey`. */
export function markNotificationsRead(
  db: DatabaseClient,
  collapseKey: string,
  filter: UserFilter,
  readAt: Date,
): Promise<NotificationReference[]> {
  return db.queryRows(sql`
    WITH closed_alerts AS (${buildAlertClosure(filter.facilityId, collapseKey)})
    UPDATE notifications SET read_at = ${readAt}
    WHERE ${buildCauseCondition(collapseKey, filter)} AND read_at IS NULL AND removed_at IS NULL
    RETURNING id, user_id`);
}

/** Also closes the room alerts that have `collapseKey`. */
export function deleteNotifications(
  db: DatabaseClient,
  collapseKey: string,
  filter: UserFilter,
): Promise<NotificationReference[]> {
  return db.queryRows(sql`
    WITH closed_alerts AS (${buildAlertClosure(filter.facilityId, collapseKey)})
    DELETE FROM notifications WHERE ${buildCauseCondition(collapseKey, filter)} RETURNING id, user_id`);
}

export async function deleteAttendanceNotifications(
  db: DatabaseClient,
  userId: string,
  childId: string,
): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM notifications
    WHERE user_id = ${userId} AND child_id = ${childId} AND (
      category IN ('attendance', 'absences') OR target #>> '{params,documentId}' IN (
        SELECT id::text FROM documents WHERE child_id = ${childId} AND ${REVEALS_ATTENDANCE}))`);
}

export async function deleteNotificationsBefore(db: DatabaseClient, cutoffTime: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM notifications WHERE created_at < ${cutoffTime}`);
}
