import type { Medication } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectMedications } from "./medicationRepository";

/** The values that a dose is checked against. */
export type DoseTerms = Pick<
  Medication,
  | "version"
  | "name"
  | "dose"
  | "ingredientKeys"
  | "minIntervalMinutes"
  | "maxDailyDoseCount"
  | "isRescue"
  | "startDate"
  | "endDate"
  | "signedByUserName"
>;

export interface AuthorizedPeriod extends DoseTerms {
  startAt: string;
  endAt: string;
}

const TERM_COLUMNS = sql`version, name, dose, ingredient_keys, min_interval_minutes, max_daily_dose_count, is_rescue,
  start_date, end_date, signed_by_user_name`;

/** Call it before an authorization is closed or revised. It inserts nothing unless that is a signed medication's. */
export async function insertAuthorizedPeriod(
  db: DatabaseClient,
  authorizationId: string,
  endAt: Date,
  today: string,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO medication_periods (facility_id, medication_id, start_at, end_at, ${TERM_COLUMNS})
    SELECT (SELECT facility_id FROM authorizations WHERE id = ${authorizationId}), id, signed_at, ${endAt}, ${TERM_COLUMNS}
    FROM (${selectMedications(today)} WHERE medications.authorization_id = ${authorizationId}) AS medication
    WHERE signed_at IS NOT NULL`);
}

/** Oldest first. */
export function listAuthorizedPeriods(db: DatabaseClient, medicationId: string): Promise<AuthorizedPeriod[]> {
  return db.queryRows(sql`
    SELECT start_at, end_at, ${TERM_COLUMNS} FROM medication_periods WHERE medication_id = ${medicationId}
    ORDER BY end_at, version`);
}
