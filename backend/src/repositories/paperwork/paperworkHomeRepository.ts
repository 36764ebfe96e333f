import { getCalendarYear, type PaperworkHomeSection } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectUnconfirmedStartCount } from "../children/childStatusRepository";
import { selectMissingSetupSteps } from "../facility/setupRepository";
import { selectUnreviewedCount } from "./accidentReportRepository";
import { selectFileCounts } from "./childFileRepository";
import { selectRates } from "./contributionRateRepository";
import { selectAwaitingDecisionCount } from "./contributionRepository";
import { selectAwaitingAcceptanceCount } from "./registrationRepository";

export function getManagerSection(
  db: DatabaseClient,
  facilityId: string,
  today: string,
): Promise<PaperworkHomeSection> {
  const year = getCalendarYear(today);
  return db.queryRow(sql`
    SELECT ${selectUnreviewedCount(facilityId)} AS unreviewed_accident_count,
      ${selectUnconfirmedStartCount(facilityId, today)} AS unconfirmed_start_count,
      ${selectAwaitingAcceptanceCount(facilityId)} AS signed_registration_count,
      ${selectAwaitingDecisionCount(facilityId)} AS undecided_contribution_count,
      ${selectMissingSetupSteps(facilityId)} AS missing_setup_steps,
      CASE
        WHEN EXISTS (SELECT FROM (${selectRates(facilityId)}) AS rates WHERE year = ${year}) THEN NULL
        WHEN EXISTS (
          SELECT FROM contribution_applications WHERE facility_id = ${facilityId} AND eligible_period @> ${today}::date
        ) THEN ${year}::integer
      END AS missing_rate_year,
      file_counts.*
    FROM (${selectFileCounts(facilityId, today)}) AS file_counts`);
}
