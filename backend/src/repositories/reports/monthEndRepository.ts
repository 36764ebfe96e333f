import type { DatePeriod } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";
import { buildUnfinishedEnrollmentCondition } from "../children/accessRepository";

/** True when the outer query's row of `children` has a booked enrollment between the two dates. */
function buildBookedCondition(from: string | Sql, to: string | Sql): Sql {
  return sql`EXISTS (
    SELECT FROM enrollments
    WHERE enrollments.child_id = children.id AND ${IS_BOOKED_ENROLLMENT}
      AND enrollments.start_date <= ${to}::date AND ${buildUnfinishedEnrollmentCondition(from)})`;
}

/** True when a child who was enrolled in the period has no sent sheet of it. */
export async function hasUnsentSheet(db: DatabaseClient, facilityId: string, period: DatePeriod): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT id FROM children
    WHERE facility_id = ${facilityId} AND ${buildBookedCondition(period.from, period.to)} AND NOT EXISTS (
      SELECT FROM attendance_sheets AS sheets JOIN documents ON documents.id = sheets.document_id
      WHERE sheets.child_id = children.id AND sheets.end_date = ${period.to} AND documents.status <> 'draft')
    LIMIT 1`);
  return row !== null;
}

/** True when a signed agreement has enrolled days in the month, and no statement of its payer accounts for them. */
export async function hasUnissuedStatement(
  db: DatabaseClient,
  facilityId: string,
  month: DatePeriod,
): Promise<boolean> {
  const from = sql`greatest(terms ->> 'startDate', ${month.from})`;
  const to = sql`least(terms ->> 'endDate', ${month.to})`;
  const row = await db.queryOptionalRow(sql`
    SELECT agreements.id FROM agreements
    JOIN documents ON documents.id = agreements.document_id JOIN children ON children.id = agreements.child_id
    WHERE agreements.facility_id = ${facilityId} AND documents.status = 'signed' AND documents.archived_at IS NULL
      AND terms ->> 'startDate' <= ${month.to} AND terms ->> 'endDate' >= ${month.from}
      AND ${buildBookedCondition(from, to)} AND NOT EXISTS (
        SELECT FROM statements
        WHERE statements.child_id = children.id AND payer_id = agreements.guardian_id AND month_start = ${month.from}
          AND (agreement_id = agreements.id OR (
            basis #>> '{terms,startDate}' <= ${from} AND basis #>> '{terms,endDate}' >= ${to}
            AND basis #> '{replacedDates,0}' IS NULL)))
    LIMIT 1`);
  return row !== null;
}
