import type { IllnessFields, IllnessReport, IllnessReportQuery, Page, User } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { buildReadableDayCondition } from "../children/restrictedAccessRepository";

type ReportValues = IllnessFields & { id: string; at: string; date: string };

const SELECT_REPORTS = sql`
  SELECT reports.id, reports.child_id, children.full_name AS child_name, reports.at,
    reports.temperature_celsius, reports.temperature_method, reports.symptoms, reports.note,
    reports.is_pickup_requested, reports.recheck_delay_minutes, reports.by_user_id, users.name AS by_user_name,
    reports.version
  FROM illness_reports AS reports
  JOIN children ON children.id = reports.child_id
  JOIN users ON users.id = reports.by_user_id`;

const IS_LATEST_REPORT = sql`NOT EXISTS (
  SELECT FROM illness_reports AS later
  WHERE later.child_id = reports.child_id AND (later.at, later.id) > (reports.at, reports.id))`;

function selectAccessibleReports(scope: AccessScope): Sql {
  return sql`${SELECT_REPORTS} WHERE ${buildAccessibleRowCondition(scope, sql`reports`)}
    AND ${buildReadableDayCondition(scope, sql`reports.child_id`, sql`reports.date`)}`;
}

export function listReports(
  db: DatabaseClient,
  scope: AccessScope,
  query: IllnessReportQuery,
): Promise<Page<IllnessReport>> {
  const selection = sql`
    ${selectAccessibleReports(scope)} ${query.childId ? sql`AND reports.child_id = ${query.childId}` : empty}`;
  return queryPage(db, selection, { column: "at", direction: "DESC" }, query);
}

export function listDayReports(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  date: string,
): Promise<IllnessReport[]> {
  return db.queryRows(sql`
    ${selectAccessibleReports(scope)} AND reports.date = ${date} AND reports.child_id = ANY(${childIds}::uuid[])
    ORDER BY reports.at, reports.id`);
}

export function listLatestReportsOfToday(db: DatabaseClient, scope: AccessScope): Promise<IllnessReport[]> {
  return db.queryRows(sql`
    ${selectAccessibleReports(scope)} AND reports.date = ${scope.today} AND ${IS_LATEST_REPORT} ORDER BY reports.at`);
}

export function findReport(db: DatabaseClient, scope: AccessScope, reportId: string): Promise<IllnessReport | null> {
  return db.queryOptionalRow(sql`${selectAccessibleReports(scope)} AND reports.id = ${reportId}`);
}

/** Lists the unreminded reports whose delay has elapsed, unless the child has since been checked again or has left. */
export function listDueRechecks(
  db: DatabaseClient,
  facilityId: string,
  today: string,
  currentTime: Date,
): Promise<IllnessReport[]> {
  return db.queryRows(sql`
    ${SELECT_REPORTS}
    WHERE reports.facility_id = ${facilityId} AND reports.date = ${today} AND NOT is_reminder_sent
      AND reports.at + make_interval(mins => recheck_delay_minutes) <= ${currentTime} AND ${IS_LATEST_REPORT}
      AND NOT EXISTS (
        SELECT FROM attendance_events AS events
        WHERE events.child_id = reports.child_id AND events.date = reports.date AND events.type = 'departure'
          AND events.at >= reports.at AND events.superseded_at IS NULL)`);
}

/** Returns false when the reminder is already sent, or when the report has changed since it was read. */
export async function markReminderSent(db: DatabaseClient, { id, version }: IllnessReport): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE illness_reports SET is_reminder_sent = true
    WHERE id = ${id} AND version = ${version} AND NOT is_reminder_sent
    RETURNING id`);
  return row !== null;
}

/** Returns false when the id is in use. */
export async function insertReport(
  db: DatabaseClient,
  author: User,
  report: ReportValues & { childId: string },
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    INSERT INTO illness_reports (id, facility_id, child_id, at, date, temperature_celsius, temperature_method, symptoms,
      note, is_pickup_requested, recheck_delay_minutes, by_user_id)
    VALUES (${report.id}, ${author.facilityId}, ${report.childId}, ${report.at}, ${report.date},
      ${report.temperatureCelsius}, ${report.temperatureMethod}, ${report.symptoms}, ${report.note},
      ${report.isPickupRequested}, ${report.recheckDelayMinutes}, ${author.id})
    ON CONFLICT DO NOTHING
    RETURNING id`);
  return row !== null;
}

export async function updateReport(db: DatabaseClient, report: ReportValues): Promise<void> {
  const { at, recheckDelayMinutes } = report;
  await db.executeStatement(sql`
    UPDATE illness_reports
    SET at = ${at}, date = ${report.date}, temperature_celsius = ${report.temperatureCelsius},
      temperature_method = ${report.temperatureMethod}, symptoms = ${report.symptoms}, note = ${report.note},
      is_pickup_requested = ${report.isPickupRequested}, recheck_delay_minutes = ${recheckDelayMinutes},
      is_reminder_sent = is_reminder_sent AND at = ${at} AND recheck_delay_minutes IS NOT DISTINCT FROM ${recheckDelayMinutes},
      version = version + 1
    WHERE id = ${report.id}`);
}

export async function deleteReport(db: DatabaseClient, reportId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM illness_reports WHERE id = ${reportId}`);
}
