import type { ContactSubject, FamilyCall, GuardianDelivery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildAccessibleRowCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

/** The start of the collapse key of an arrival's or a departure's notifications. */
export const ATTENDANCE_KEY_PREFIX = "attendance-event:";

const REPORT_ID = sql`(notifications.target -> 'params' ->> 'reportId')::uuid`;

/** A guardian who signs or declines an accident report has seen it. */
const SIGNER_RESPONSE_AT = sql`(
  SELECT min(coalesce(signed_at, declined_at))
  FROM accident_reports AS reports JOIN document_signers AS signers USING (document_id)
  WHERE reports.id = ${REPORT_ID} AND signers.user_id = notifications.user_id
    AND coalesce(signed_at, declined_at) >= notifications.created_at)`;

/** The urgent notifications of guardians, each with its ContactSubject. */
const URGENT_NOTICES = sql`(
  SELECT notifications.id, notifications.sequence, notifications.child_id, notifications.user_id,
    notifications.created_at, email_overdue_at, users.status = 'active' AS is_recipient_active,
    least(read_at, ${SIGNER_RESPONSE_AT}) AS seen_at, ${REPORT_ID} AS report_id,
    CASE
      WHEN target ->> 'screen' = 'AccidentReport' THEN 'accident'
      WHEN target ->> 'screen' = 'Illness' THEN 'illness'
      WHEN target ->> 'screen' = 'FamilyNotices' AND category = 'attendance' THEN 'missing_child'
      WHEN starts_with(collapse_key, ${ATTENDANCE_KEY_PREFIX}) THEN 'pickup'
    END AS topic
  FROM notifications JOIN users ON users.id = notifications.user_id
  WHERE is_urgent AND users.role = 'guardian' AND users.status <> 'deactivated') AS notices`;

const SELECT_CALLS = sql`
  SELECT calls.id, child_id, topic, report_id, contact_name, is_reached, at, by_user_id, users.name AS by_user_name
  FROM family_calls AS calls JOIN users ON users.id = calls.by_user_id`;

function buildRecencyCondition(timeColumn: Sql, currentTime: Date): Sql {
  return sql`${timeColumn} > ${currentTime}::timestamptz - interval '24 hours'`;
}

/** An accident is identified by its report. Another subject is the child's last 24 hours on that topic. */
function buildSubjectCondition({ childId, topic, reportId }: ContactSubject, timeColumn: Sql, currentTime: Date): Sql {
  const condition = reportId ? sql`report_id = ${reportId}` : buildRecencyCondition(timeColumn, currentTime);
  return sql`child_id = ${childId} AND topic = ${topic} AND ${condition}`;
}

export function listDeliveries(
  db: DatabaseClient,
  subject: ContactSubject,
  currentTime: Date,
): Promise<GuardianDelivery[]> {
  // email_overdue_at is on the database's clock, as the job queue is.
  return db.queryRows(sql`
    SELECT DISTINCT ON (user_id) user_id, created_at, seen_at,
      CASE
        WHEN seen_at IS NOT NULL THEN 'seen'
        WHEN NOT is_recipient_active THEN 'no_account'
        WHEN email_overdue_at IS NULL THEN 'sent'
        WHEN email_overdue_at <= now() THEN 'undelivered'
        ELSE 'sending'
      END AS state
    FROM ${URGENT_NOTICES} WHERE ${buildSubjectCondition(subject, sql`created_at`, currentTime)}
    ORDER BY user_id, sequence DESC`);
}

/** Selects each item of Home's `unseenNotices` as JSON. Missing children have their own call list. */
export function selectUnseenNotices(scope: AccessScope, currentTime: Date): Sql {
  return sql`
    SELECT json_strip_nulls(json_build_object('childId', child_id, 'topic', topic, 'reportId', report_id,
      'firstName', (SELECT first_name FROM children WHERE children.id = child_id),
      'hasActiveRecipient', has_active_recipient))
    FROM (
      SELECT child_id, topic, report_id, max(created_at) AS created_at, max(sequence) AS sequence,
        bool_or(is_recipient_active) AS has_active_recipient
      FROM (
        SELECT DISTINCT ON (child_id, topic, report_id, user_id) * FROM ${URGENT_NOTICES}
        WHERE child_id IN (${selectAccessibleChildIds(scope)}) AND ${buildRecencyCondition(sql`created_at`, currentTime)}
          AND topic <> 'missing_child'
        ORDER BY child_id, topic, report_id, user_id, sequence DESC
      ) AS latest_notices
      GROUP BY child_id, topic, report_id HAVING count(seen_at) = 0
    ) AS subjects
    WHERE NOT EXISTS (
      SELECT FROM family_calls AS calls
      WHERE calls.child_id = subjects.child_id AND calls.topic = subjects.topic AND is_reached
        AND calls.report_id IS NOT DISTINCT FROM subjects.report_id AND calls.received_at >= subjects.created_at)
    ORDER BY sequence`;
}

/** Returns true when `userId` had an unread notification on `subject`. */
export async function markSubjectRead(
  db: DatabaseClient,
  userId: string,
  subject: ContactSubject,
  currentTime: Date,
): Promise<boolean> {
  const rows = await db.queryRows(sql`
    UPDATE notifications SET read_at = ${currentTime}
    WHERE read_at IS NULL AND id IN (
      SELECT id FROM ${URGENT_NOTICES}
      WHERE user_id = ${userId} AND ${buildSubjectCondition(subject, sql`created_at`, currentTime)})
    RETURNING id`);
  return rows.length > 0;
}

export function listCalls(db: DatabaseClient, subject: ContactSubject, currentTime: Date): Promise<FamilyCall[]> {
  return db.queryRows(sql`${SELECT_CALLS} WHERE ${buildSubjectCondition(subject, sql`at`, currentTime)} ORDER BY at`);
}

/** Applies no access rule. */
export function listChildCalls(db: DatabaseClient, childId: string): Promise<FamilyCall[]> {
  return db.queryRows(sql`${SELECT_CALLS} WHERE child_id = ${childId} ORDER BY at`);
}

export function findCall(db: DatabaseClient, scope: AccessScope, callId: string): Promise<FamilyCall | null> {
  return db.queryOptionalRow(sql`
    ${SELECT_CALLS} WHERE calls.id = ${callId} AND ${buildAccessibleRowCondition(scope, sql`calls`)}`);
}

/** Returns false when the id is in use. */
export async function insertCall(
  db: DatabaseClient,
  facilityId: string,
  call: FamilyCall,
  receivedAt: Date,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    INSERT INTO family_calls (id, facility_id, child_id, topic, report_id, contact_name, is_reached, at, received_at,
      by_user_id)
    VALUES (${call.id}, ${facilityId}, ${call.childId}, ${call.topic}, ${call.reportId}, ${call.contactName},
      ${call.isReached}, ${call.at}, ${receivedAt}, ${call.byUserId})
    ON CONFLICT DO NOTHING
    RETURNING id`);
  return row !== null;
}

export async function deleteCall(db: DatabaseClient, callId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM family_calls WHERE id = ${callId}`);
}
