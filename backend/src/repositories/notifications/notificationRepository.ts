import type { AppNotification, Language, NotificationText } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectChildAccess } from "../children/accessRepository";

export interface NotificationRow extends Omit<AppNotification, "pushText"> {
  facilityId: string;
  childId: string | null;
  language: Language;
  isSensitive: boolean;
  /** The user's main switch and the preference for the category are both on. */
  isPushEnabled: boolean;
}

interface RecipientFilter {
  facilityId: string;
  /** A user matches by id or by role. */
  userIds: readonly string[];
  roles: readonly string[];
  childId: string | undefined;
  today: string;
}

interface NewNotifications extends NotificationText, Pick<AppNotification, "category" | "target" | "isUrgent"> {
  facilityId: string;
  userIds: string[];
  childId: string | null;
  isSensitive: boolean;
  deduplicationKey: string | null;
  collapseKey: string | null;
  createdAt: Date;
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

export function listRecipients(
  db: DatabaseClient,
  { facilityId, userIds, roles, childId, today }: RecipientFilter,
): Promise<{ id: string; language: Language }[]> {
  const accessCondition = childId
    ? sql`id IN (SELECT user_id FROM (${selectChildAccess(today)}) AS access WHERE child_id = ${childId})`
    : sql`true`;
  return db.queryRows(sql`
    SELECT id, language FROM users
    WHERE facility_id = ${facilityId} AND status <> 'deactivated'
      AND (id = ANY(${userIds}) OR role = ANY(${roles})) AND ${accessCondition}
    ORDER BY id`);
}

/** Returns the inserted rows. A user who already has `deduplicationKey` gets none. */
export function insertNotifications(db: DatabaseClient, values: NewNotifications): Promise<NotificationReference[]> {
  return db.queryRows(sql`
    INSERT INTO notifications (
      facility_id, user_id, child_id, category, title, body, target, is_urgent, is_sensitive,
      deduplication_key, collapse_key, created_at)
    SELECT ${values.facilityId}, user_id, ${values.childId}, ${values.category}, ${values.title}, ${values.body},
      ${JSON.stringify(values.target)}, ${values.isUrgent}, ${values.isSensitive},
      ${values.deduplicationKey}, ${values.collapseKey}, ${values.createdAt}
    FROM unnest(${values.userIds}::uuid[]) AS user_id
    ON CONFLICT (user_id, deduplication_key) DO NOTHING
    RETURNING id, user_id`);
}

/** Removes each user's earlier notifications that share a collapse key with one of `notificationIds`. */
export async function removeCollapsedNotifications(db: DatabaseClient, notificationIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE notifications AS earlier SET removed_at = latest.created_at
    FROM notifications AS latest
    WHERE latest.id = ANY(${notificationIds}) AND earlier.facility_id = latest.facility_id
      AND earlier.collapse_key = latest.collapse_key AND earlier.user_id = latest.user_id
      AND earlier.sequence < latest.sequence AND earlier.removed_at IS NULL`);
}

export function markNotificationsRead(
  db: DatabaseClient,
  user: { id: string; facilityId: string },
  collapseKey: string,
  readAt: Date,
): Promise<NotificationReference[]> {
  return db.queryRows(sql`
    UPDATE notifications SET read_at = ${readAt}
    WHERE facility_id = ${user.facilityId} AND collapse_key = ${collapseKey} AND user_id = ${user.id}
      AND read_at IS NULL AND removed_at IS NULL
    RETURNING id, user_id`);
}

export function deleteNotifications(
  db: DatabaseClient,
  { facilityId, collapseKey, userIds }: { facilityId: string; collapseKey: string; userIds?: readonly string[] },
): Promise<NotificationReference[]> {
  return db.queryRows(sql`
    DELETE FROM notifications
    WHERE facility_id = ${facilityId} AND collapse_key = ${collapseKey}
      AND ${userIds ? sql`user_id = ANY(${userIds})` : sql`true`}
    RETURNING id, user_id`);
}

export async function deleteNotificationsBefore(db: DatabaseClient, cutoffTime: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM notifications WHERE created_at < ${cutoffTime}`);
}
