import { HOUSEHOLD_DOCUMENT_KINDS, type DatePeriod, type Document, type User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { OWNER_ID, OWNER_NAME } from "../documents/documentRepository";
import type { SheetKey } from "../reports/attendanceSheetRepository";

export type InspectionDocument = Pick<
  Document,
  "id" | "kind" | "title" | "ownerType" | "ownerId" | "ownerName" | "fileMediaId"
> & { isOutdated: boolean };

/** `startAt` and `endAt` are the instants that bound the dates. `endAt` is exclusive. */
type Period = DatePeriod & { startAt: string; endAt: string };

export async function upsertLink(
  db: DatabaseClient,
  user: User,
  link: DatePeriod & { tokenHash: string; expiresAt: Date },
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO inspection_links (user_id, facility_id, start_date, end_date, token_hash, expires_at)
    VALUES (${user.id}, ${user.facilityId}, ${link.from}, ${link.to}, ${link.tokenHash}, ${link.expiresAt})
    ON CONFLICT (user_id) DO UPDATE SET start_date = excluded.start_date, end_date = excluded.end_date,
      token_hash = excluded.token_hash, expires_at = excluded.expires_at`);
}

/** A link is valid only while its user is an active manager. */
export function findLink(
  db: DatabaseClient,
  tokenHash: string,
  currentTime: Date,
): Promise<(DatePeriod & { facilityId: string; userId: string }) | null> {
  return db.queryOptionalRow(sql`
    SELECT users.facility_id, user_id, start_date AS "from", end_date AS "to"
    FROM inspection_links JOIN users ON users.id = user_id
    WHERE token_hash = ${tokenHash} AND expires_at > ${currentTime} AND role = 'manager' AND status = 'active'`);
}

/** Lists the current documents of the children enrolled in `period`, the staff's certificates and the policies. */
export function listDocuments(db: DatabaseClient, facilityId: string, period: Period): Promise<InspectionDocument[]> {
  const { from, to, startAt, endAt } = period;
  const dates = sql`daterange(${from}, ${to}, '[]')`;
  return db.queryRows(sql`
    SELECT documents.id, kind, title, owner_type, ${OWNER_ID} AS owner_id, ${OWNER_NAME} AS owner_name,
      coalesce(signed_media_id, media_id) AS file_media_id, outdated_at IS NOT NULL AS is_outdated
    FROM documents JOIN document_versions ON document_id = documents.id AND version = current_version
    WHERE documents.facility_id = ${facilityId} AND CASE
      WHEN kind = 'accident' THEN (archived_at IS NULL OR status = 'signed') AND EXISTS (
        SELECT FROM accident_reports WHERE document_id = documents.id AND at >= ${startAt} AND at < ${endAt})
      WHEN archived_at IS NOT NULL THEN false
      WHEN owner_type = 'staff' THEN kind = 'certificate' AND NOT EXISTS (
        SELECT FROM certifications WHERE document_id = documents.id AND expires_on < ${from})
      WHEN owner_type = 'facility' THEN EXISTS (
        SELECT FROM signature_campaigns WHERE document_id = documents.id AND cancelled_at IS NULL)
      WHEN kind = 'attendance_sheet' THEN EXISTS (
        SELECT FROM attendance_sheets WHERE document_id = documents.id AND period && ${dates})
      WHEN kind = ANY(${HOUSEHOLD_DOCUMENT_KINDS}) OR (kind IN ('authorization', 'portrait') AND status <> 'draft')
        THEN (expires_at < ${from}) IS NOT TRUE AND NOT needs_completion AND EXISTS (
          SELECT FROM enrollments WHERE child_id = documents.child_id AND period && ${dates})
      ELSE false
    END
    ORDER BY owner_type, owner_name, owner_id, sequence_number`);
}

/** Lists the sheets that overlap `period` and are neither archived nor outdated. */
export function listCurrentSheets(db: DatabaseClient, facilityId: string, period: DatePeriod): Promise<SheetKey[]> {
  return db.queryRows(sql`
    SELECT sheets.child_id, start_date AS "from", end_date AS "to"
    FROM attendance_sheets AS sheets JOIN documents ON documents.id = document_id
    WHERE sheets.facility_id = ${facilityId} AND period && daterange(${period.from}, ${period.to}, '[]')
      AND archived_at IS NULL AND outdated_at IS NULL`);
}
