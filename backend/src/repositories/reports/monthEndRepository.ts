import type { DatePeriod } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";

interface MonthEndFacts {
  /** Null when the facility has no booked enrollment. */
  firstEnrolledDate: string | null;
  /** True when a signed agreement overlaps the month, and no statement of that month is issued. */
  needsStatements: boolean;
}

export function getMonthEndFacts(db: DatabaseClient, facilityId: string, month: DatePeriod): Promise<MonthEndFacts> {
  return db.queryRow(sql`
    SELECT (
      SELECT min(enrollments.start_date)::text FROM children JOIN enrollments ON enrollments.child_id = children.id
      WHERE children.facility_id = ${facilityId} AND ${IS_BOOKED_ENROLLMENT}
    ) AS first_enrolled_date,
    NOT EXISTS (SELECT FROM statements WHERE facility_id = ${facilityId} AND month_start = ${month.from}) AND EXISTS (
      SELECT FROM agreements JOIN documents ON documents.id = agreements.document_id
      WHERE agreements.facility_id = ${facilityId} AND documents.status = 'signed' AND documents.archived_at IS NULL
        AND terms ->> 'startDate' <= ${month.to} AND terms ->> 'endDate' >= ${month.from}
    ) AS needs_statements`);
}
