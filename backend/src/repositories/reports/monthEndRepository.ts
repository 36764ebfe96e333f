import type { DatePeriod } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";
import { buildUnfinishedEnrollmentCondition } from "../children/accessRepository";

/** True when the outer query's row of `children` has a booked enrollment in the period. */
function buildBookedCondition({ from, to }: DatePeriod): Sql {
  return sql`EXISTS (
    SELECT FROM enrollments
    WHERE enrollments.child_id = children.id AND ${IS_BOOKED_ENROLLMENT}
      AND enrollments.start_date <= ${to} AND ${buildUnfinishedEnrollmentCondition(from)})`;
}

/** True when a child who was enrolled in the period has no sent sheet of it. */
export async function hasUnsentSheet(db: DatabaseClient, facilityId: string, period: DatePeriod): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT id FROM children
    WHERE facility_id = ${facilityId} AND ${buildBookedCondition(period)} AND NOT EXISTS (
      SELECT FROM attendance_sheets AS sheets JOIN documents ON documents.id = sheets.document_id
      WHERE sheets.child_id = children.id AND sheets.end_date = ${period.to} AND documents.status <> 'draft')
    LIMIT 1`);
  return row !== null;
}

/** True when a parent has a signed agreement in the month, and no issued statement of it. */
export async function hasUnissuedStatement(
  db: DatabaseClient,
  facilityId: string,
  month: DatePeriod,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT agreements.id FROM agreements
    JOIN documents ON documents.id = agreements.document_id JOIN children ON children.id = agreements.child_id
    WHERE agreements.facility_id = ${facilityId} AND documents.status = 'signed' AND documents.archived_at IS NULL
      AND terms ->> 'startDate' <= ${month.to} AND terms ->> 'endDate' >= ${month.from}
      AND ${buildBookedCondition(month)} AND NOT EXISTS (
        SELECT FROM statements
        WHERE statements.child_id = children.id AND payer_id = agreements.guardian_id AND month_start = ${month.from})
    LIMIT 1`);
  return row !== null;
}
