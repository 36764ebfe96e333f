import type { AccidentDetails, AccidentReport, Page, PaperworkQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage, queryPageByKeys, type SortOrder } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";
import {
  buildFilterCondition,
  selectPendingCount,
  selectReadableRecords,
  type NewRecordIds,
} from "./paperworkRepository";

const TABLE = sql`accident_reports`;
const LATEST_FIRST: SortOrder = { column: "at", direction: "DESC" };
const IS_UNREVIEWED = sql`records.reviewed_at IS NULL`;

/** A guardian who was invited after the report was filed can respond to it without having been notified. */
const FIRST_GUARDIAN_RESPONSE_AT = sql`(
  SELECT min(coalesce(signed_at, declined_at)) FROM document_signers JOIN users ON users.id = document_signers.user_id
  WHERE document_signers.document_id = records.document_id AND users.role = 'guardian')`;

const FIRST_ANSWERED_CALL_AT = sql`(
  SELECT min(calls.at) FROM family_calls AS calls
  WHERE calls.child_id = records.child_id AND calls.report_id = records.id AND calls.is_reached)`;

const PREVIOUS_SIGNED_MEDIA_ID = sql`(
  SELECT signed_media_id FROM document_versions
  WHERE document_id = records.document_id AND version < versions.version AND signed_media_id IS NOT NULL
  ORDER BY version DESC LIMIT 1)`;

const COLUMNS = sql`
  records.at, records.place, records.description, records.injury, records.first_aid, records.follow_up,
  records.is_serious, records.witness_id, ${selectUserName(sql`records.witness_id`)} AS witness_name,
  records.author_id, ${selectUserName(sql`records.author_id`)} AS author_name,
  least(records.guardian_notified_at, ${FIRST_GUARDIAN_RESPONSE_AT}, ${FIRST_ANSWERED_CALL_AT})
    AS guardian_notified_at,
  records.reviewed_at, ${selectUserName(sql`records.reviewer_id`)} AS reviewer_name,
  CASE WHEN versions.version > 1 THEN versions.created_at END AS revised_at,
  CASE WHEN versions.version > 1 THEN ${selectUserName(sql`versions.created_by`)} END AS revised_by_name,
  records.retraction_reason, ${PREVIOUS_SIGNED_MEDIA_ID} AS previous_signed_media_id`;

export async function listReports(
  db: DatabaseClient,
  scope: AccessScope,
  query: PaperworkQuery,
): Promise<Page<AccidentReport>> {
  const condition = await buildFilterCondition(db, scope, query, IS_UNREVIEWED);
  const selection = sql`${selectReadableRecords(scope, TABLE, COLUMNS)} AND ${condition}`;
  const keys = sql`SELECT id, at FROM ${TABLE} WHERE ${buildAccessibleRowCondition(scope, TABLE)}`;
  // A manager's page follows an index of the facility.
  return scope.actor.role === "manager"
    ? queryPage(db, selection, LATEST_FIRST, query)
    : queryPageByKeys(db, { keys, selection }, LATEST_FIRST, query);
}

/** Omits the archived reports. `endAt` is exclusive. */
export function listPeriodReports(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  { startAt, endAt }: { startAt: string; endAt: string },
): Promise<AccidentReport[]> {
  return db.queryRows(sql`
    ${selectReadableRecords(scope, TABLE, COLUMNS)} AND documents.archived_at IS NULL
      AND records.child_id = ANY(${childIds}::uuid[]) AND records.at >= ${startAt} AND records.at < ${endAt}
    ORDER BY records.at, records.id`);
}

export function findReport(db: DatabaseClient, scope: AccessScope, reportId: string): Promise<AccidentReport | null> {
  return db.queryOptionalRow(sql`${selectReadableRecords(scope, TABLE, COLUMNS)} AND records.id = ${reportId}`);
}

export function selectUnreviewedCount(facilityId: string): Sql {
  return selectPendingCount(facilityId, TABLE, IS_UNREVIEWED);
}

/** Returns null when a report with `ids.id` exists. */
export function insertReport(
  db: DatabaseClient,
  ids: NewRecordIds,
  details: AccidentDetails,
  authorId: string,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO accident_reports (id, facility_id, child_id, document_id, at, place, description, injury, first_aid,
      follow_up, is_serious, witness_id, author_id)
    VALUES (${ids.id}, ${ids.facilityId}, ${ids.childId}, ${ids.documentId}, ${details.at}, ${details.place},
      ${details.description}, ${details.injury}, ${details.firstAid}, ${details.followUp}, ${details.isSerious},
      ${details.witnessId}, ${authorId})
    ON CONFLICT (id) DO NOTHING
    RETURNING id`);
}

/** Also clears the review, which applied to the previous details. */
export async function updateReport(db: DatabaseClient, reportId: string, details: AccidentDetails): Promise<void> {
  await db.executeStatement(sql`
    UPDATE accident_reports
    SET at = ${details.at}, place = ${details.place}, description = ${details.description}, injury = ${details.injury},
      first_aid = ${details.firstAid}, follow_up = ${details.followUp}, is_serious = ${details.isSerious},
      witness_id = ${details.witnessId}, reviewed_at = NULL, reviewer_id = NULL
    WHERE id = ${reportId}`);
}

/** Only the first time is stored. A guardian counts only with status=active: no other can open the report. */
export async function markGuardianNotified(
  db: DatabaseClient,
  documentId: string,
  recipientIds: string[],
  at: Date,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE accident_reports SET guardian_notified_at = ${at}
    WHERE document_id = ${documentId} AND guardian_notified_at IS NULL AND EXISTS (
      SELECT FROM users WHERE id = ANY(${recipientIds}::uuid[]) AND role = 'guardian' AND status = 'active')`);
}

export async function markReviewed(db: DatabaseClient, reportId: string, reviewerId: string, at: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE accident_reports SET reviewed_at = ${at}, reviewer_id = ${reviewerId} WHERE id = ${reportId}`);
}

export async function markRetracted(db: DatabaseClient, reportId: string, reason: string): Promise<void> {
  await db.executeStatement(sql`UPDATE accident_reports SET retraction_reason = ${reason} WHERE id = ${reportId}`);
}
