import type { UnreadEmailTopic } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { AccessScope } from "../children/accessRepository";
import { buildInboxCondition } from "./inboxRepository";

export interface DueNotification {
  id: string;
  emailTopic: UnreadEmailTopic;
  /** False once the user's access to its child has ended. */
  isInInbox: boolean;
}

function buildDueCondition(facilityId: string, currentTime: Date): Sql {
  return sql`notifications.facility_id = ${facilityId} AND email_due_at <= ${currentTime}
    AND read_at IS NULL AND removed_at IS NULL`;
}

/** Marks as queued, and returns, each user with a due notification, no pending job and no email after `maxSentAt`. */
export function claimDueUsers(
  db: DatabaseClient,
  facilityId: string,
  currentTime: Date,
  maxSentAt: Date,
): Promise<{ userId: string }[]> {
  return db.queryRows(sql`
    INSERT INTO email_schedules AS schedules (user_id, is_unread_email_queued)
    SELECT DISTINCT user_id, true FROM notifications WHERE ${buildDueCondition(facilityId, currentTime)}
    ORDER BY user_id
    ON CONFLICT (user_id) DO UPDATE SET is_unread_email_queued = true
    WHERE NOT schedules.is_unread_email_queued AND coalesce(schedules.unread_email_sent_at <= ${maxSentAt}, true)
    RETURNING user_id`);
}

export function listDueNotifications(
  db: DatabaseClient,
  scope: AccessScope,
  currentTime: Date,
): Promise<DueNotification[]> {
  return db.queryRows(sql`
    SELECT id, email_topic, ${buildInboxCondition(scope)} AS is_in_inbox FROM notifications
    WHERE user_id = ${scope.actor.id} AND ${buildDueCondition(scope.actor.facilityId, currentTime)}`);
}

/** Ends the user's claim. `processedIds` are never due again. `sentAt` is null when no email was sent. */
export async function releaseUser(
  db: DatabaseClient,
  userId: string,
  processedIds: string[],
  sentAt: Date | null,
): Promise<void> {
  await db.executeStatement(sql`
    WITH processed AS (UPDATE notifications SET email_due_at = NULL WHERE id = ANY(${processedIds}))
    UPDATE email_schedules
    SET is_unread_email_queued = false, unread_email_sent_at = coalesce(${sentAt}, unread_email_sent_at)
    WHERE user_id = ${userId}`);
}
