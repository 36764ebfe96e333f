import type {
  ChildSheet,
  DatePeriod,
  Facility,
  OutdatedSheetSummary,
  SheetIssue,
  SheetPayments,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectChildAccess } from "../children/accessRepository";
import { selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";
import { selectUserName } from "../facility/userNameRepository";

export interface SheetKey extends DatePeriod {
  childId: string;
}

/** The identification printed above the days, as of the generation time. */
export interface SheetHeader {
  /** Undefined in a stored header that does not record it. */
  facilityName?: string;
  coordinatingOffice: string;
  childName: string;
  guardianNames: string[];
  groupNames: string[];
  careEndDate: string | null;
}

export interface StoredSheet extends SheetKey {
  documentId: string;
  facilityId: string;
  fingerprint: string;
  isProvisional: boolean;
  header: SheetHeader;
  payments: SheetPayments | null;
  /** False when `payments` were typed for this sheet. */
  hasDerivedPayments: boolean;
}

interface ChildSheetRow extends Omit<ChildSheet, "document" | "hasStaleHeader"> {
  documentId: string | null;
  storedHeader: SheetHeader | null;
  currentHeader: SheetHeader;
}

const SELECT_SHEETS = sql`
  SELECT document_id, facility_id, child_id, start_date AS "from", end_date AS "to", fingerprint, is_provisional,
    header, payments, has_derived_payments
  FROM attendance_sheets`;

const CHILD_NAME = sql`children.full_name`;

/** Lists the child's sheets of the period, oldest first. There are several only when several guardians paid. */
export function listSheets(db: DatabaseClient, { childId, from, to }: SheetKey): Promise<StoredSheet[]> {
  return db.queryRows(sql`
    ${SELECT_SHEETS} WHERE child_id = ${childId} AND start_date = ${from} AND end_date = ${to}
    ORDER BY (SELECT sequence_number FROM documents WHERE id = document_id)`);
}

export function findSheetByDocument(db: DatabaseClient, documentId: string): Promise<StoredSheet | null> {
  return db.queryOptionalRow(sql`${SELECT_SHEETS} WHERE document_id = ${documentId}`);
}

/** Lists the periods of the child's unarchived sheets that cover one of `dates`. */
export function listSheetPeriods(
  db: DatabaseClient,
  childId: string,
  dates: string[],
): Promise<(DatePeriod & { documentIds: string[]; hasSentSheet: boolean })[]> {
  return db.queryRows(sql`
    SELECT start_date AS "from", end_date AS "to", json_agg(document_id) AS document_ids,
      bool_or(status <> 'draft') AS has_sent_sheet
    FROM attendance_sheets JOIN documents ON documents.id = document_id
    WHERE attendance_sheets.child_id = ${childId} AND period @> ANY(${dates}::date[]) AND archived_at IS NULL
    GROUP BY start_date, end_date`);
}

/** Lists the payers who have an unarchived sheet of the child and period. */
export async function listSheetPayerIds(db: DatabaseClient, { childId, from, to }: SheetKey): Promise<string[]> {
  const rows = await db.queryRows<{ payerId: string }>(sql`
    SELECT payments ->> 'guardianId' AS payer_id FROM attendance_sheets JOIN documents ON documents.id = document_id
    WHERE attendance_sheets.child_id = ${childId} AND start_date = ${from} AND end_date = ${to}
      AND payments IS NOT NULL AND archived_at IS NULL`);
  return rows.map((row) => row.payerId);
}

/** Returns the last period that has a sheet that was sent for signature. */
export function findLatestSentPeriod(db: DatabaseClient, facilityId: string): Promise<DatePeriod | null> {
  return db.queryOptionalRow(sql`
    SELECT start_date AS "from", end_date AS "to"
    FROM attendance_sheets JOIN documents ON documents.id = document_id
    WHERE attendance_sheets.facility_id = ${facilityId} AND status <> 'draft' AND archived_at IS NULL
    ORDER BY start_date DESC, end_date DESC LIMIT 1`);
}

/** The conditions on `documents` match a partial index, so the cost depends only on the number of outdated sheets. */
function buildOutdatedCondition(facilityId: string): Sql {
  return sql`document_id = ANY(ARRAY(
    SELECT id FROM documents
    WHERE facility_id = ${facilityId} AND kind = 'attendance_sheet' AND outdated_at IS NOT NULL
      AND status <> 'draft' AND archived_at IS NULL))`;
}

export async function hasOutdatedSheet(
  db: DatabaseClient,
  facilityId: string,
  { from, to }: DatePeriod,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT document_id FROM attendance_sheets
    WHERE ${buildOutdatedCondition(facilityId)} AND start_date = ${from} AND end_date = ${to} LIMIT 1`);
  return row !== null;
}

export function findEarliestOutdatedPeriod(
  db: DatabaseClient,
  facilityId: string,
): Promise<OutdatedSheetSummary | null> {
  return db.queryOptionalRow(sql`
    SELECT start_date AS "from", end_date AS "to", count(*) AS sheet_count FROM attendance_sheets
    WHERE ${buildOutdatedCondition(facilityId)}
    GROUP BY start_date, end_date ORDER BY start_date, end_date LIMIT 1`);
}

export function listCurrentProvisionalSheets(db: DatabaseClient): Promise<{ documentId: string }[]> {
  return db.queryRows(sql`
    SELECT document_id FROM attendance_sheets JOIN documents ON documents.id = document_id
    WHERE is_provisional AND outdated_at IS NULL AND archived_at IS NULL`);
}

export async function upsertSheet(db: DatabaseClient, sheet: StoredSheet): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO attendance_sheets (document_id, facility_id, child_id, start_date, end_date, fingerprint,
      is_provisional, header, payments, has_derived_payments)
    VALUES (${sheet.documentId}, ${sheet.facilityId}, ${sheet.childId}, ${sheet.from}, ${sheet.to},
      ${sheet.fingerprint}, ${sheet.isProvisional}, ${JSON.stringify(sheet.header)},
      ${sheet.payments && JSON.stringify(sheet.payments)}, ${sheet.hasDerivedPayments})
    ON CONFLICT (document_id) DO UPDATE
      SET fingerprint = excluded.fingerprint, is_provisional = excluded.is_provisional, header = excluded.header,
        payments = excluded.payments, has_derived_payments = excluded.has_derived_payments`);
}

/** Selects the end of the outer query's child's uninterrupted care. A return after `periodEndDate` is ignored. */
function selectCareEndDate(periodEndDate: string): Sql {
  return sql`
    SELECT end_date FROM enrollments
    WHERE child_id = children.id AND NOT EXISTS (
      SELECT FROM enrollments AS later
      WHERE later.child_id = children.id AND later.start_date > enrollments.start_date
        AND later.start_date <= greatest(enrollments.end_date + 1, ${periodEndDate}::date))
    ORDER BY start_date LIMIT 1`;
}

/**
 * The SheetHeader of the outer query's row of `children`. With a `payerId`, `guardianNames` has only that guardian, and
 * is empty when the user is not a guardian.
 */
function buildHeaderJson({ from, to }: DatePeriod, payerId: Sql): Sql {
  return sql`json_build_object(
    'facilityName', (SELECT name FROM facilities WHERE facilities.id = children.facility_id),
    'coordinatingOffice', coalesce(
      (SELECT coordinating_office FROM attendance_sheet_settings WHERE facility_id = children.facility_id), ''),
    'childName', ${CHILD_NAME},
    'guardianNames', ARRAY(
      SELECT users.name FROM guardianships JOIN users ON users.id = guardianships.user_id
      WHERE guardianships.child_id = children.id AND users.status <> 'deactivated'
        AND users.id = coalesce(${payerId}, users.id)
      ORDER BY users.name),
    'groupNames', ARRAY(
      SELECT groups.name FROM enrollments JOIN groups ON groups.id = enrollments.group_id
      WHERE child_id = children.id AND period && daterange(${from}, ${to}, '[]')
      GROUP BY groups.id ORDER BY min(start_date)),
    'careEndDate', (${selectCareEndDate(to)}))`;
}

export async function getHeader(db: DatabaseClient, key: SheetKey, payerId: string | null): Promise<SheetHeader> {
  const { header } = await db.queryRow<{ header: SheetHeader }>(sql`
    SELECT ${buildHeaderJson(key, sql`${payerId}::uuid`)} AS header FROM children WHERE id = ${key.childId}`);
  return header;
}

/** Returns each sheet of the period, and a row for each other child who has a booked enrollment or an event in it. */
export function listChildSheets(
  db: DatabaseClient,
  facility: Facility,
  { from, to }: DatePeriod,
  today: string,
): Promise<ChildSheetRow[]> {
  const trackedPeriod = sql`daterange(${from}, ${to}, '[]') * daterange(${facility.attendanceStartDate}, NULL)`;
  return db.queryRows(sql`
    SELECT children.id, ${CHILD_NAME} AS child_name, sheets.document_id, sheets.payments,
      sheets.payments IS NOT NULL AND NOT sheets.has_derived_payments AS has_typed_payments,
      ${selectUserName(sql`(sheets.payments ->> 'guardianId')::uuid`)} AS payer_name,
      sheets.header AS stored_header,
      ${buildHeaderJson({ from, to }, sql`(sheets.payments ->> 'guardianId')::uuid`)} AS current_header,
      to_json(ARRAY(
        SELECT DISTINCT group_id FROM enrollments WHERE child_id = children.id AND period && daterange(${from}, ${to}, '[]')
      )) AS group_ids,
      EXISTS (
        SELECT FROM (${selectChildAccess(today)}) AS access
        WHERE access.child_id = children.id AND access.role = 'guardian'
          AND access.user_id = coalesce((sheets.payments ->> 'guardianId')::uuid, access.user_id)
          AND access.user_id NOT IN (${selectRestrictedGuardianIds(sql`children.id`)})
      ) AS has_eligible_guardian
    FROM children
    LEFT JOIN attendance_sheets AS sheets
      ON sheets.facility_id = children.facility_id AND sheets.child_id = children.id
      AND sheets.start_date = ${from} AND sheets.end_date = ${to}
    WHERE children.facility_id = ${facility.id} AND (
      sheets.document_id IS NOT NULL
      OR EXISTS (
        SELECT FROM enrollments
        WHERE child_id = children.id AND period && (${trackedPeriod}) AND ${IS_BOOKED_ENROLLMENT})
      OR EXISTS (
        SELECT FROM attendance_events
        WHERE child_id = children.id AND date BETWEEN ${from} AND ${to} AND superseded_at IS NULL))
    ORDER BY children.first_name, children.last_name, children.id, payer_name`);
}

export async function listHalfDayChildIds(
  db: DatabaseClient,
  facilityId: string,
  { from, to }: DatePeriod,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT id FROM children WHERE facility_id = ${facilityId} AND EXISTS (
      SELECT FROM enrollments, jsonb_each_text(schedule) AS days
      WHERE child_id = children.id AND period && daterange(${from}, ${to}, '[]') AND days.value = 'half')`);
  return rows.map((row) => row.id);
}

/** Returns the past days with no departure and the days with an unresolved conflict, oldest first. */
export function listIssues(
  db: DatabaseClient,
  facilityId: string,
  { from, to }: DatePeriod,
  today: string,
): Promise<SheetIssue[]> {
  return db.queryRows(sql`
    SELECT kind, child_id, ${CHILD_NAME} AS child_name, date
    FROM (
      SELECT 'open_visit' AS kind, child_id, date FROM open_visits WHERE facility_id = ${facilityId} AND date < ${today}
      UNION
      SELECT 'conflict', events.child_id, date
      FROM conflicts JOIN attendance_events AS events ON events.id = conflicts.record_id
      WHERE conflicts.facility_id = ${facilityId} AND resolved_at IS NULL
    ) AS issues
    JOIN children ON children.id = issues.child_id
    WHERE date BETWEEN ${from} AND ${to}
    ORDER BY date, child_name, kind`);
}

/** A signature of any version counts, so the result stays true after the sheet becomes outdated. */
export function buildSignedSheetCondition(childId: string, date: string): Sql {
  return sql`EXISTS (
    SELECT FROM attendance_sheets AS sheets
    JOIN document_signers USING (document_id)
    JOIN documents ON documents.id = document_id
    WHERE sheets.child_id = ${childId} AND period @> ${date}::date AND signed_at IS NOT NULL AND archived_at IS NULL)`;
}
