import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";

// These statements use the database's clock, as the job queue does.
const DELIVERY_DEADLINE = sql`interval '1 minute'`;
const REPORTING_PERIOD = sql`interval '1 day'`;

/** The deadline reports an email even when no job attempts it. */
export async function setDeliveryDeadlines(db: DatabaseClient, notificationIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE notifications SET email_overdue_at = now() + ${DELIVERY_DEADLINE} WHERE id = ANY(${notificationIds})`);
}

/** Returns false when the email was already reported in this state. */
export async function recordFailure(db: DatabaseClient, notificationId: string, isRejected: boolean): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE notifications SET email_overdue_at = now(), is_email_rejected = ${isRejected}
    WHERE id = ${notificationId} AND (${isRejected} OR email_overdue_at IS NULL OR email_overdue_at > now())
    RETURNING id`);
  return row !== null;
}

/** Returns true when the email was overdue. */
export async function clearDeliveryDeadline(db: DatabaseClient, notificationId: string): Promise<boolean> {
  const row = await db.queryOptionalRow<{ wasOverdue: boolean | null }>(sql`
    UPDATE notifications SET email_overdue_at = NULL
    FROM notifications AS previous
    WHERE notifications.id = ${notificationId} AND previous.id = notifications.id
    RETURNING previous.email_overdue_at <= now() AS was_overdue`);
  return row?.wasOverdue ?? false;
}

/** Selects one UnreachedRecipient, as JSON, for each user with an unread urgent notice whose email is overdue. */
export function selectUnreachedRecipients(facilityId: string, excludedUserId: string): Sql {
  return sql`
    SELECT json_build_object(
      'id', recipients.id, 'name', recipients.name, 'phone', recipients.phone,
      'childFirstNames', array_remove(array_agg(DISTINCT children.first_name), NULL),
      'notifiedAt', ${formatJsonInstant(sql`max(notifications.created_at)`)},
      'isAddressRejected', bool_or(is_email_rejected))
    FROM notifications
    JOIN users AS recipients ON recipients.id = notifications.user_id
    LEFT JOIN children ON children.id = notifications.child_id
    WHERE notifications.facility_id = ${facilityId} AND email_overdue_at BETWEEN now() - ${REPORTING_PERIOD} AND now()
      AND read_at IS NULL AND removed_at IS NULL
      AND recipients.id <> ${excludedUserId} AND recipients.status <> 'deactivated'
    GROUP BY recipients.id
    ORDER BY max(notifications.created_at) DESC, recipients.name`;
}
