import type {
  NotificationCategory,
  NotificationQuery,
  Page,
  UpdateNotificationPreferencesInput,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, selectChildAccess, type AccessScope } from "../children/accessRepository";
import { selectNotifications, type NotificationRow } from "./notificationRepository";

/** A manager's other notifications can describe records that an educator cannot read. */
const IS_VISIBLE_ON_SHARED_DEVICE = sql`(
  notifications.category IN ('messages', 'reminders')
  OR (SELECT role FROM users AS recipients WHERE recipients.id = notifications.user_id) = 'educator')`;

const IS_IN_INBOX = sql`removed_at IS NULL`;

function buildRecipientCondition(userId: Sql | string, childIds: Sql): Sql {
  return sql`notifications.user_id = ${userId}
    AND (notifications.child_id IS NULL OR notifications.child_id IN (${childIds}))`;
}

function buildAccessCondition(scope: AccessScope): Sql {
  return sql`${buildRecipientCondition(scope.actor.id, selectAccessibleChildIds(scope))}
    ${scope.actor.sharedDeviceGroupId ? sql`AND ${IS_VISIBLE_ON_SHARED_DEVICE}` : empty}`;
}

/** Matches the `notifications` rows that the actor's inbox shows. */
export function buildInboxCondition(scope: AccessScope): Sql {
  return sql`${buildAccessCondition(scope)} AND ${IS_IN_INBOX}`;
}

function buildUnreadCount(accessCondition: Sql): Sql {
  return sql`(SELECT count(*) FROM notifications WHERE ${accessCondition} AND ${IS_IN_INBOX} AND read_at IS NULL)`;
}

export function selectOwnUnreadCount(scope: AccessScope): Sql {
  return buildUnreadCount(buildAccessCondition(scope));
}

/** The count that the user sees on a personal device. */
export function selectUserUnreadCount(userId: Sql, date: string): Sql {
  const childIds = sql`SELECT child_id FROM (${selectChildAccess(date)}) AS access WHERE access.user_id = ${userId}`;
  return buildUnreadCount(buildRecipientCondition(userId, childIds));
}

export function listNotifications(
  db: DatabaseClient,
  scope: AccessScope,
  query: NotificationQuery,
): Promise<Page<NotificationRow>> {
  const condition = sql`${buildInboxCondition(scope)} ${query.unreadOnly ? sql`AND read_at IS NULL` : empty}`;
  return queryPage(db, selectNotifications(condition), { column: "sort_position", direction: "DESC" }, query);
}

/** Also finds a notification that a later one replaced, so that its emailed link still opens. */
export function findNotification(
  db: DatabaseClient,
  scope: AccessScope,
  notificationId: string,
): Promise<NotificationRow | null> {
  return db.queryOptionalRow(
    selectNotifications(sql`notifications.id = ${notificationId} AND ${buildAccessCondition(scope)}`),
  );
}

export async function markNotificationRead(db: DatabaseClient, notificationId: string, readAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE notifications SET read_at = ${readAt} WHERE id = ${notificationId}`);
}

export async function markAllNotificationsRead(db: DatabaseClient, userId: string, readAt: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE notifications SET read_at = ${readAt} WHERE user_id = ${userId} AND read_at IS NULL AND removed_at IS NULL`);
}

export async function listDisabledCategories(db: DatabaseClient, userId: string): Promise<NotificationCategory[]> {
  const rows = await db.queryRows<{ category: NotificationCategory }>(sql`
    SELECT category FROM notification_preferences WHERE user_id = ${userId} AND NOT is_enabled`);
  return rows.map((row) => row.category);
}

export async function upsertPreferences(
  db: DatabaseClient,
  userId: string,
  input: UpdateNotificationPreferencesInput,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO notification_preferences (user_id, category, is_enabled)
    SELECT ${userId}, key, value::boolean FROM jsonb_each(${JSON.stringify(input)})
    ON CONFLICT (user_id, category) DO UPDATE SET is_enabled = excluded.is_enabled`);
}
