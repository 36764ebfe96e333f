import type { Media } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildConsentCondition } from "../media/mediaAccessRepository";
import { MEDIA_COLUMNS } from "../media/mediaRepository";

const DELIVERY_ATTACHMENTS = sql`email_deliveries
  JOIN users AS recipients ON recipients.id = email_deliveries.recipient_id
  JOIN email_media USING (email_id)
  JOIN media ON media.id = email_media.media_id`;

/** A condition on DELIVERY_ATTACHMENTS: photo consent allows the recipient to see the item. */
function buildDeliverableCondition(today: string): Sql {
  const ownChildIds = sql`SELECT child_id FROM guardianships WHERE user_id = recipients.id`;
  return sql`(recipients.role <> 'guardian' OR (${buildConsentCondition(ownChildIds, today)}))`;
}

export async function insertAttachments(db: DatabaseClient, emailId: string, mediaIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO email_media (facility_id, email_id, media_id)
    SELECT facility_id, id, unnest(${mediaIds}::uuid[]) FROM emails WHERE id = ${emailId}`);
}

export function listAttachments(db: DatabaseClient, emailId: string): Promise<Media[]> {
  return db.queryRows(sql`
    SELECT ${MEDIA_COLUMNS} FROM email_media JOIN media ON media.id = media_id
    WHERE email_id = ${emailId} ORDER BY media.sequence_number`);
}

/** Returns an attachment that at least one recipient of the email may not see. */
export function findUndeliverableAttachment(db: DatabaseClient, emailId: string, today: string): Promise<Media | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MEDIA_COLUMNS} FROM ${DELIVERY_ATTACHMENTS}
    WHERE email_id = ${emailId} AND NOT ${buildDeliverableCondition(today)} LIMIT 1`);
}

export function listDeliverableAttachments(db: DatabaseClient, deliveryId: string, today: string): Promise<Media[]> {
  return db.queryRows(sql`
    SELECT ${MEDIA_COLUMNS} FROM ${DELIVERY_ATTACHMENTS}
    WHERE email_deliveries.id = ${deliveryId} AND ${buildDeliverableCondition(today)} ORDER BY media.sequence_number`);
}
