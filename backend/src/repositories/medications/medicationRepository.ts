import {
  addDays,
  MAX_DOSE_BACKDATE_DAYS,
  RENEWAL_REMINDER_DAYS,
  WEIGHT_VALIDITY_MONTHS,
  type Medication,
  type MedicationQuery,
  type MedicationTerms,
  type Page,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildOnOrAfterCondition } from "../../db/dateConditions";
import { formatJsonInstant } from "../../db/jsonValues";
import { queryPageByKeys } from "../../db/pagination";
import {
  buildAccessibleRowCondition,
  buildUnfinishedEnrollmentCondition,
  type AccessScope,
} from "../children/accessRepository";
import { selectAuthorizationsWithStatus } from "../documents/authorizationStatusRepository";
import { SELECT_RELATED_DOSES } from "./medicationDoseRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

export type MedicationValues = MedicationTerms &
  Pick<Medication, "activeIngredient" | "ingredientKeys" | "weightConfirmedOn" | "prescriptionMediaId">;

/** With a change of UTC offset, 24 hours can span three dates. */
const RECENT_DOSE_DAYS = 2;

const WEIGHT_DUE_ON = sql`(medications.weight_confirmed_on + make_interval(months => ${WEIGHT_VALIDITY_MONTHS}))::date`;

const IS_HELD = sql`EXISTS (SELECT FROM medication_holds WHERE medication_id = medications.id AND released_at IS NULL)`;

const HOLDS = sql`ARRAY(
  SELECT json_build_object('id', id, 'guardianId', guardian_id, 'decision', decision, 'releaseReason', release_reason,
    'guardianName', (SELECT name FROM users WHERE id = guardian_id),
    'releasedByUserName', (SELECT name FROM users WHERE id = released_by_user_id),
    'at', ${formatJsonInstant(sql`at`)}, 'releasedAt', ${formatJsonInstant(sql`released_at`)})
  FROM medication_holds WHERE medication_id = medications.id ORDER BY at, released_at)`;

function buildPastPeriods(today: string): Sql {
  // The extra day covers the facility's UTC offset.
  return sql`ARRAY(
    SELECT json_build_object('version', version, 'name', name, 'dose', dose, 'endDate', end_date,
      'startAt', ${formatJsonInstant(sql`start_at`)}, 'endAt', ${formatJsonInstant(sql`end_at`)})
    FROM medication_periods
    WHERE medication_id = medications.id AND end_at >= ${addDays(today, -MAX_DOSE_BACKDATE_DAYS - 1)}
    ORDER BY end_at, version)`;
}

function buildRecentDoses(date: string): Sql {
  return sql`ARRAY(
    SELECT json_build_object('id', id, 'kind', kind, 'at', ${formatJsonInstant(sql`at`)}, 'byUserName', by_user_name,
      'minIntervalMinutes', min_interval_minutes, 'isSameTreatment', is_same_treatment,
      'accidentEndAt', ${formatJsonInstant(sql`accident_end_at`)})
    FROM (${SELECT_RELATED_DOSES} WHERE doses.date BETWEEN ${addDays(date, -RECENT_DOSE_DAYS)} AND ${date}) AS recent_doses
    ORDER BY at, id)`;
}

function buildRenewalCondition(today: string): Sql {
  return sql`(medications.is_rescue AND medications.stopped_at IS NULL AND medications.dose_times = '{}'
    AND medications.end_date <= ${addDays(today, RENEWAL_REMINDER_DAYS[0])}
    AND EXISTS (
      SELECT FROM enrollments WHERE child_id = medications.child_id AND ${buildUnfinishedEnrollmentCondition(today)})
    AND NOT EXISTS (
      SELECT FROM medications AS renewals
      WHERE renewals.child_id = medications.child_id AND renewals.ingredient_keys && medications.ingredient_keys
        AND renewals.stopped_at IS NULL AND renewals.dose_times = '{}' AND renewals.end_date > medications.end_date
        AND renewals.start_date <= greatest(medications.end_date + 1, ${today}::date)))`;
}

export function selectMedications(today: string, isArrivalReadable = sql`true`): Sql {
  return sql`
    SELECT medications.id, medications.child_id, children.full_name AS child_name,
      medications.name, medications.active_ingredient, medications.ingredient_keys, medications.dose,
      medications.schedule, medications.dose_times, medications.min_interval_minutes, medications.max_daily_dose_count,
      medications.is_rescue, medications.start_date, medications.end_date, medications.weight_kg,
      medications.weight_confirmed_on, ${WEIGHT_DUE_ON} AS weight_due_on,
      medications.prescription_media_id, medications.version, medications.stopped_at, medications.authorization_id,
      authorizations.status AS authorization_status, authorizations.document_id,
      signature.signed_at, signature.signed_by_user_name, ${HOLDS} AS holds, ${buildPastPeriods(today)} AS past_periods,
      ${buildRenewalCondition(today)} AS needs_renewal,
      (SELECT max(at) FROM open_visits JOIN attendance_events USING (child_id, date)
        WHERE child_id = medications.child_id AND date = ${today} AND type = 'arrival' AND superseded_at IS NULL
          AND ${isArrivalReadable}
      ) AS arrival_at,
      last_dose.at AS last_dose_at, last_dose.by_user_name AS last_dose_by_user_name,
      last_dose.accident_end_at IS NOT NULL AS is_last_dose_unconfirmed,
      last_dose.at + make_interval(mins => last_dose.min_interval_minutes) AS next_allowed_at,
      ${buildRecentDoses(today)} AS recent_doses
    FROM medications
    JOIN children ON children.id = medications.child_id
    JOIN (${selectAuthorizationsWithStatus(today)}) AS authorizations
      ON authorizations.id = medications.authorization_id
    LEFT JOIN LATERAL (
      SELECT users.name AS signed_by_user_name,
        greatest(responded_at, (SELECT max(released_at) FROM medication_holds WHERE medication_id = medications.id))
          AS signed_at
      FROM authorization_responses JOIN guardianships USING (user_id) JOIN users ON users.id = user_id
      WHERE authorization_id = authorizations.id AND guardianships.child_id = medications.child_id
        AND authorizations.status <> 'refused' AND authorizations.archived_at IS NULL AND NOT ${IS_HELD}
      ORDER BY responded_at, users.name LIMIT 1) AS signature ON true
    LEFT JOIN LATERAL (
      ${SELECT_RELATED_DOSES} WHERE doses.kind <> 'missed' ORDER BY doses.at DESC LIMIT 1) AS last_dose ON true`;
}

function buildAccessCondition(scope: AccessScope): Sql {
  return buildAccessibleRowCondition(scope, sql`medications`);
}

function buildUnfinishedCondition(date: string): Sql {
  return sql`(medications.stopped_at IS NULL AND ${buildOnOrAfterCondition(sql`medications.end_date`, date)})`;
}

function selectReadableMedications(scope: AccessScope): Sql {
  return selectMedications(scope.today, buildUnrestrictedCondition(scope, sql`medications.child_id`));
}

function buildCurrentCondition(today: string): Sql {
  return sql`(${buildUnfinishedCondition(today)} OR ${buildRenewalCondition(today)})`;
}

/** True for a medication with dose times on `date`, whose child has attended on that date. */
function buildScheduledCondition(date: string): Sql {
  return sql`(${buildUnfinishedCondition(date)} AND medications.dose_times <> '{}'
    AND EXISTS (SELECT FROM attendance_events WHERE child_id = medications.child_id AND date = ${date}))`;
}

function buildFlaggedCondition(today: string): Sql {
  return sql`(${buildRenewalCondition(today)}
    OR (${buildUnfinishedCondition(today)} AND (${WEIGHT_DUE_ON} <= ${today} OR ${IS_HELD}) AND EXISTS (
      SELECT FROM enrollments WHERE child_id = medications.child_id AND ${buildUnfinishedEnrollmentCondition(today)})))`;
}

export function listMedications(
  db: DatabaseClient,
  scope: AccessScope,
  query: MedicationQuery,
): Promise<Page<Medication>> {
  const keys = sql`
    SELECT id, end_date FROM medications
    WHERE ${buildAccessCondition(scope)}
      ${query.childId ? sql`AND medications.child_id = ${query.childId}` : empty}
      ${query.filter === "current" ? sql`AND ${buildCurrentCondition(scope.today)}` : empty}
      ${query.filter === "past" ? sql`AND NOT ${buildCurrentCondition(scope.today)}` : empty}`;
  const selection = selectReadableMedications(scope);
  return queryPageByKeys(db, { keys, selection }, { column: "end_date", direction: "DESC" }, query);
}

export function listHomeMedications(db: DatabaseClient, scope: AccessScope): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectReadableMedications(scope)}
    WHERE ${buildAccessCondition(scope)}
      AND (${buildScheduledCondition(scope.today)} OR ${buildFlaggedCondition(scope.today)})
    ORDER BY medications.dose_times, medications.id`);
}

export function listFacilityScheduledMedications(
  db: DatabaseClient,
  facilityId: string,
  date: string,
): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectMedications(date)} WHERE medications.facility_id = ${facilityId} AND ${buildScheduledCondition(date)}`);
}

export function listFacilityFlaggedMedications(
  db: DatabaseClient,
  facilityId: string,
  today: string,
): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectMedications(today)} WHERE medications.facility_id = ${facilityId} AND ${buildFlaggedCondition(today)}`);
}

/** Applies no access rule. */
export function listUnfinishedMedications(db: DatabaseClient, childId: string, today: string): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectMedications(today)} WHERE medications.child_id = ${childId} AND ${buildUnfinishedCondition(today)}
    ORDER BY medications.name`);
}

export function findMedication(
  db: DatabaseClient,
  scope: AccessScope,
  medicationId: string,
): Promise<Medication | null> {
  return db.queryOptionalRow(sql`
    ${selectReadableMedications(scope)} WHERE medications.id = ${medicationId} AND ${buildAccessCondition(scope)}`);
}

/** `authorizationStatus`, `arrivalAt` and `recentDoses` are those of `date`. */
export function getMedication(db: DatabaseClient, medicationId: string, date: string): Promise<Medication> {
  return db.queryRow(sql`${selectMedications(date)} WHERE medications.id = ${medicationId}`);
}

export function findMedicationOfAuthorization(
  db: DatabaseClient,
  authorizationId: string,
  today: string,
): Promise<Medication | null> {
  return db.queryOptionalRow(sql`${selectMedications(today)} WHERE medications.authorization_id = ${authorizationId}`);
}

export async function insertMedication(
  db: DatabaseClient,
  facilityId: string,
  input: MedicationValues & Pick<Medication, "id" | "childId" | "authorizationId">,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO medications (id, facility_id, child_id, authorization_id, name, active_ingredient, ingredient_keys, dose,
      schedule, dose_times, min_interval_minutes, max_daily_dose_count, is_rescue, weight_kg, weight_confirmed_on,
      start_date, end_date, prescription_media_id)
    VALUES (${input.id}, ${facilityId}, ${input.childId}, ${input.authorizationId}, ${input.name},
      ${input.activeIngredient}, ${input.ingredientKeys}, ${input.dose}, ${input.schedule}, ${input.doseTimes},
      ${input.minIntervalMinutes}, ${input.maxDailyDoseCount}, ${input.isRescue}, ${input.weightKg},
      ${input.weightConfirmedOn}, ${input.startDate}, ${input.endDate}, ${input.prescriptionMediaId})`);
}

export async function updateMedication(
  db: DatabaseClient,
  medicationId: string,
  input: MedicationValues & Pick<Medication, "authorizationId">,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE medications
    SET authorization_id = ${input.authorizationId}, name = ${input.name}, active_ingredient = ${input.activeIngredient},
      ingredient_keys = ${input.ingredientKeys}, dose = ${input.dose}, schedule = ${input.schedule},
      dose_times = ${input.doseTimes}, min_interval_minutes = ${input.minIntervalMinutes},
      max_daily_dose_count = ${input.maxDailyDoseCount}, is_rescue = ${input.isRescue}, weight_kg = ${input.weightKg},
      weight_confirmed_on = ${input.weightConfirmedOn}, start_date = ${input.startDate}, end_date = ${input.endDate},
      prescription_media_id = ${input.prescriptionMediaId}, version = version + 1
    WHERE id = ${medicationId}`);
}

export async function confirmWeight(
  db: DatabaseClient,
  medicationId: string,
  weightKg: number,
  today: string,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE medications SET weight_kg = ${weightKg}, weight_confirmed_on = ${today}, version = version + 1
    WHERE id = ${medicationId}`);
}

export async function stopMedication(db: DatabaseClient, medicationId: string, stoppedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE medications SET stopped_at = ${stoppedAt} WHERE id = ${medicationId}`);
}
