import type { NotificationHomeSection } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectPinnedAnnouncements } from "../announcements/announcementRepository";
import type { AccessScope } from "../children/accessRepository";
import { selectUnseenNotices } from "../notices/familyContactRepository";
import { selectOwnUnreadCount } from "./inboxRepository";
import { selectCurrentAlerts } from "./missingChildRepository";
import { selectUnreachedRecipients } from "./urgentEmailRepository";

export function getHomeSummary(
  db: DatabaseClient,
  scope: AccessScope,
  currentTime: Date,
): Promise<Omit<NotificationHomeSection, "reminders">> {
  const { id, role, facilityId } = scope.actor;
  const unreachedRecipients =
    role === "manager" ? sql`to_json(ARRAY(${selectUnreachedRecipients(facilityId, id)}))` : sql`'[]'::json`;
  const unseenNotices =
    role === "guardian" ? sql`'[]'::json` : sql`to_json(ARRAY(${selectUnseenNotices(scope, currentTime)}))`;
  return db.queryRow(sql`
    SELECT
      ${selectOwnUnreadCount(scope)} AS unread_count,
      to_json(ARRAY(${selectPinnedAnnouncements(scope)})) AS pinned_announcements,
      push_enabled AND NOT EXISTS (
        SELECT FROM notification_preferences WHERE user_id = users.id AND category = 'reminders' AND NOT is_enabled
      ) AS is_reminder_push_enabled,
      to_json(ARRAY(${selectCurrentAlerts(scope)})) AS missing_child_alerts,
      ${unseenNotices} AS unseen_notices,
      ${unreachedRecipients} AS unreached_recipients
    FROM users WHERE id = ${id}`);
}
