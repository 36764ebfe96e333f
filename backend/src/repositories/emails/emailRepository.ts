import {
  EMAIL_DELIVERY_STATUSES,
  type EmailDelivery,
  type EmailDeliveryStatus,
  type Page,
  type PageQuery,
  type SendEmailInput,
  type SentEmail,
  type SentEmailSummary,
  type User,
} from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

export interface PendingDelivery {
  id: string;
  facilityId: string;
  senderId: string;
  recipientId: string;
  subject: string;
  body: string;
}

const STATUS_PRECEDENCE = sql`array_position(${EMAIL_DELIVERY_STATUSES}::text[], email_deliveries.status)`;

const SUMMARY_COLUMNS = sql`emails.id, subject, created_at, recipient_count, first_recipient_name, totals.status`;

const EMAILS_WITH_TOTALS = sql`emails CROSS JOIN LATERAL (
  SELECT count(*) AS recipient_count, min(users.name) AS first_recipient_name,
    (array_agg(email_deliveries.status ORDER BY ${STATUS_PRECEDENCE}))[1] AS status
  FROM email_deliveries JOIN users ON users.id = recipient_id
  WHERE email_id = emails.id) AS totals`;

export async function insertEmail(
  db: DatabaseClient,
  sender: User,
  { subject, body }: SendEmailInput,
  createdAt: Date,
): Promise<string> {
  const { id } = await db.queryRow<{ id: string }>(sql`
    INSERT INTO emails (facility_id, sender_id, subject, body, created_at)
    VALUES (${sender.facilityId}, ${sender.id}, ${subject}, ${body}, ${createdAt})
    RETURNING id`);
  return id;
}

export function listEmails(db: DatabaseClient, senderId: string, query: PageQuery): Promise<Page<SentEmailSummary>> {
  const selection = sql`SELECT ${SUMMARY_COLUMNS} FROM ${EMAILS_WITH_TOTALS} WHERE sender_id = ${senderId}`;
  return queryPage(db, selection, { column: "created_at", direction: "DESC" }, query);
}

export function findEmail(
  db: DatabaseClient,
  senderId: string,
  emailId: string,
): Promise<Omit<SentEmail, "deliveries"> | null> {
  return db.queryOptionalRow(sql`
    SELECT ${SUMMARY_COLUMNS}, body FROM ${EMAILS_WITH_TOTALS} WHERE sender_id = ${senderId} AND id = ${emailId}`);
}

export async function deleteEmail(db: DatabaseClient, emailId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM emails WHERE id = ${emailId}`);
}

export function insertDeliveries(
  db: DatabaseClient,
  facilityId: string,
  emailId: string,
  recipientIds: string[],
): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    INSERT INTO email_deliveries (facility_id, email_id, recipient_id)
    SELECT ${facilityId}, ${emailId}, unnest(${recipientIds}::uuid[])
    RETURNING id`);
}

export function resetFailedDeliveries(db: DatabaseClient, emailId: string): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    UPDATE email_deliveries SET status = 'queued'
    WHERE email_id = ${emailId} AND status = 'failed'
    RETURNING id`);
}

export function listDeliveries(db: DatabaseClient, emailId: string): Promise<EmailDelivery[]> {
  return db.queryRows(sql`
    SELECT email_deliveries.id, recipient_id, users.name AS recipient_name, email_deliveries.status
    FROM email_deliveries JOIN users ON users.id = recipient_id
    WHERE email_id = ${emailId}
    ORDER BY ${STATUS_PRECEDENCE}, users.name`);
}

export function findPendingDelivery(db: DatabaseClient, deliveryId: string): Promise<PendingDelivery | null> {
  return db.queryOptionalRow(sql`
    SELECT email_deliveries.id, emails.facility_id, sender_id, recipient_id, subject, body
    FROM email_deliveries JOIN emails ON emails.id = email_id
    WHERE email_deliveries.id = ${deliveryId} AND status IN ('queued', 'retrying')`);
}

export async function updateDeliveryStatus(
  db: DatabaseClient,
  deliveryId: string,
  status: EmailDeliveryStatus,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE email_deliveries SET status = ${status} WHERE id = ${deliveryId}`);
}
