import {
  addDays,
  CERTIFICATION_REMINDER_DAYS,
  type Certification,
  type CertificationQuery,
  type CreateCertificationInput,
  type Page,
  type UpdateCertificationInput,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";

const IS_RENEWED = sql`(certifications.renewal_id IS NOT NULL)`;

const IS_CURRENT = sql`(users.status <> 'deactivated' AND NOT ${IS_RENEWED})`;

function buildReminderPeriodCondition(today: string): Sql {
  return sql`certifications.expires_on <= ${addDays(today, CERTIFICATION_REMINDER_DAYS)}`;
}

function selectCertifications(facilityId: string, today: string): Sql {
  return sql`
    SELECT certifications.id, staff_user_id, users.name AS staff_user_name, certifications.name, obtained_on,
      expires_on, document_id, renewal_id, certifications.version,
      CASE
        WHEN ${IS_RENEWED} THEN 'renewed'
        WHEN expires_on < ${today} THEN 'expired'
        WHEN ${buildReminderPeriodCondition(today)} THEN 'expiring'
        ELSE 'valid'
      END AS status
    FROM certifications JOIN users ON users.id = staff_user_id
    WHERE certifications.facility_id = ${facilityId}`;
}

/** A manager reads the facility's certifications. Any other user reads only their own. */
function selectAccessibleCertifications({ actor, today }: AccessScope): Sql {
  return sql`
    ${selectCertifications(actor.facilityId, today)}
    ${actor.role === "manager" ? empty : sql`AND staff_user_id = ${actor.id}`}`;
}

export function listCertifications(
  db: DatabaseClient,
  scope: AccessScope,
  query: CertificationQuery,
): Promise<Page<Certification>> {
  const condition = query.staffUserId ? sql`staff_user_id = ${query.staffUserId}` : IS_CURRENT;
  const selection = sql`${selectAccessibleCertifications(scope)} AND ${condition}`;
  return queryPage(db, selection, { column: "expires_on", direction: "ASC" }, query);
}

/** The latest expiry is first. */
export function listCurrentCertifications(db: DatabaseClient, scope: AccessScope): Promise<Certification[]> {
  return db.queryRows(sql`${selectAccessibleCertifications(scope)} AND ${IS_CURRENT} ORDER BY expires_on DESC`);
}

export function listDueCertifications(db: DatabaseClient, scope: AccessScope): Promise<Certification[]> {
  return db.queryRows(sql`
    ${selectAccessibleCertifications(scope)} AND ${IS_CURRENT} AND ${buildReminderPeriodCondition(scope.today)}
    ORDER BY expires_on, certifications.id`);
}

/** Returns the due certifications whose expiry date had no reminder. Of concurrent calls, one returns each row. */
export function insertMissingReminders(
  db: DatabaseClient,
  facilityId: string,
  today: string,
): Promise<Certification[]> {
  return db.queryRows(sql`
    WITH due_certifications AS (
      ${selectCertifications(facilityId, today)} AND ${IS_CURRENT} AND ${buildReminderPeriodCondition(today)}
    ), inserted_reminders AS (
      INSERT INTO certification_reminders (certification_id, expires_on)
      SELECT id, expires_on FROM due_certifications ORDER BY id
      ON CONFLICT DO NOTHING
      RETURNING certification_id
    )
    SELECT * FROM due_certifications WHERE id IN (SELECT certification_id FROM inserted_reminders)`);
}

export function findCertification(
  db: DatabaseClient,
  scope: AccessScope,
  certificationId: string,
): Promise<Certification | null> {
  return db.queryOptionalRow(sql`${selectAccessibleCertifications(scope)} AND certifications.id = ${certificationId}`);
}

export function lockCertification(
  db: DatabaseClient,
  scope: AccessScope,
  certificationId: string,
): Promise<Certification | null> {
  return db.queryOptionalRow(sql`
    ${selectAccessibleCertifications(scope)} AND certifications.id = ${certificationId}
    FOR NO KEY UPDATE OF certifications`);
}

export async function insertCertification(
  db: DatabaseClient,
  facilityId: string,
  { staffUserId, name, obtainedOn, expiresOn }: CreateCertificationInput,
): Promise<string> {
  const { id } = await db.queryRow<{ id: string }>(sql`
    INSERT INTO certifications (facility_id, staff_user_id, name, obtained_on, expires_on)
    VALUES (${facilityId}, ${staffUserId}, ${name}, ${obtainedOn}, ${expiresOn})
    RETURNING id`);
  return id;
}

export async function updateCertification(
  db: DatabaseClient,
  certificationId: string,
  { name, obtainedOn, expiresOn }: UpdateCertificationInput,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE certifications
    SET name = ${name}, obtained_on = ${obtainedOn}, expires_on = ${expiresOn}, version = version + 1
    WHERE id = ${certificationId}`);
}

export async function setDocument(
  db: DatabaseClient,
  certificationId: string,
  documentId: string | null,
): Promise<void> {
  await db.executeStatement(sql`UPDATE certifications SET document_id = ${documentId} WHERE id = ${certificationId}`);
}

export async function setRenewal(db: DatabaseClient, certificationId: string, renewalId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE certifications SET renewal_id = ${renewalId} WHERE id = ${certificationId}`);
}

/** The certification that it renewed is linked to `renewalId`, so it is in effect again when that is null. */
export async function deleteCertification(db: DatabaseClient, { id, renewalId }: Certification): Promise<void> {
  await db.executeStatement(sql`UPDATE certifications SET renewal_id = ${renewalId} WHERE renewal_id = ${id}`);
  await db.executeStatement(sql`DELETE FROM certifications WHERE id = ${id}`);
}
