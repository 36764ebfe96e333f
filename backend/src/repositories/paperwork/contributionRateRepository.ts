import { DEFAULT_RATE_VERSION, type ContributionRate, type ContributionRateValues } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const RATE_COLUMNS = sql`year, daily_rate_cents, max_days_per_four_weeks, max_days_per_year`;

/** Selects one ContributionRate for each known year, latest first. The facility's own row has priority. */
export function selectRates(facilityId: string): Sql {
  return sql`
    SELECT DISTINCT ON (year) * FROM (
      SELECT ${RATE_COLUMNS}, true AS is_custom, version FROM contribution_rates WHERE facility_id = ${facilityId}
      UNION ALL
      SELECT ${RATE_COLUMNS}, false, ${DEFAULT_RATE_VERSION}::integer FROM published_contribution_rates
    ) AS rates
    ORDER BY year DESC, is_custom DESC`;
}

export function listRates(db: DatabaseClient, facilityId: string): Promise<ContributionRate[]> {
  return db.queryRows(selectRates(facilityId));
}

export function upsertRate(
  db: DatabaseClient,
  facilityId: string,
  year: number,
  values: ContributionRateValues,
): Promise<ContributionRate> {
  return db.queryRow(sql`
    INSERT INTO contribution_rates (facility_id, ${RATE_COLUMNS})
    VALUES (${facilityId}, ${year}, ${values.dailyRateCents}, ${values.maxDaysPerFourWeeks}, ${values.maxDaysPerYear})
    ON CONFLICT (facility_id, year) DO UPDATE
      SET daily_rate_cents = excluded.daily_rate_cents, max_days_per_four_weeks = excluded.max_days_per_four_weeks,
        max_days_per_year = excluded.max_days_per_year, version = contribution_rates.version + 1
    RETURNING ${RATE_COLUMNS}, true AS is_custom, version`);
}

export async function deleteRate(db: DatabaseClient, facilityId: string, year: number): Promise<void> {
  await db.executeStatement(sql`DELETE FROM contribution_rates WHERE facility_id = ${facilityId} AND year = ${year}`);
}
