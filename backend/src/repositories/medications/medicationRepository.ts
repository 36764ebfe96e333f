import {
  normalizeText,
  type CreateMedicationInput,
  type Medication,
  type MedicationFields,
  type MedicationQuery,
  type Page,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { selectAuthorizationsWithStatus } from "../documents/authorizationStatusRepository";
import { SELECT_RELATED_DOSES } from "./medicationDoseRepository";

function selectMedications(today: string): Sql {
  return sql`
    SELECT medications.id, medications.child_id, children.full_name AS child_name,
      medications.name, medications.dose, medications.schedule, medications.dose_times,
      medications.min_interval_minutes, medications.start_date, medications.end_date,
      medications.prescription_media_id, medications.version, medications.stopped_at, medications.authorization_id,
      authorizations.status AS authorization_status, authorizations.document_id,
      (SELECT min(responded_at) FROM authorization_responses
        WHERE authorization_id = authorizations.id AND decision = 'signed') AS signed_at,
      (SELECT max(at) FROM open_visits JOIN attendance_events USING (child_id, date)
        WHERE child_id = medications.child_id AND date = ${today} AND type = 'arrival' AND superseded_at IS NULL
      ) AS arrival_at,
      last_dose.at AS last_dose_at, last_dose.by_user_name AS last_dose_by_user_name,
      last_dose.at + last_dose.min_interval AS next_allowed_at,
      (SELECT count(*) FROM (${SELECT_RELATED_DOSES}) AS doses WHERE doses.date = last_dose.date) AS last_date_dose_count
    FROM medications
    JOIN children ON children.id = medications.child_id
    JOIN (${selectAuthorizationsWithStatus(today)}) AS authorizations
      ON authorizations.id = medications.authorization_id
    LEFT JOIN LATERAL (${SELECT_RELATED_DOSES} ORDER BY at DESC LIMIT 1) AS last_dose ON true`;
}

function buildAccessCondition(scope: AccessScope): Sql {
  return buildAccessibleRowCondition(scope, sql`medications`);
}

function buildCurrentCondition(today: string): Sql {
  return sql`(medications.stopped_at IS NULL AND medications.end_date >= ${today})`;
}

/** True for a current medication with dose times whose child is present. */
function buildScheduledCondition(today: string): Sql {
  return sql`${buildCurrentCondition(today)} AND medications.dose_times <> '{}'
    AND EXISTS (SELECT FROM open_visits WHERE child_id = medications.child_id AND date = ${today})`;
}

export function listMedications(
  db: DatabaseClient,
  scope: AccessScope,
  query: MedicationQuery,
): Promise<Page<Medication>> {
  const selection = sql`
    ${selectMedications(scope.today)}
    WHERE ${buildAccessCondition(scope)}
      ${query.childId ? sql`AND medications.child_id = ${query.childId}` : empty}
      ${query.filter === "current" ? sql`AND ${buildCurrentCondition(scope.today)}` : empty}
      ${query.filter === "past" ? sql`AND NOT ${buildCurrentCondition(scope.today)}` : empty}`;
  return queryPage(db, selection, { column: "end_date", direction: "DESC" }, query);
}

export function listScheduledMedications(db: DatabaseClient, scope: AccessScope): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectMedications(scope.today)}
    WHERE ${buildAccessCondition(scope)} AND ${buildScheduledCondition(scope.today)}
    ORDER BY medications.dose_times, medications.id`);
}

export function listFacilityScheduledMedications(
  db: DatabaseClient,
  facilityId: string,
  today: string,
): Promise<Medication[]> {
  return db.queryRows(sql`
    ${selectMedications(today)} WHERE medications.facility_id = ${facilityId} AND ${buildScheduledCondition(today)}`);
}

export function findMedication(
  db: DatabaseClient,
  scope: AccessScope,
  medicationId: string,
): Promise<Medication | null> {
  return db.queryOptionalRow(sql`
    ${selectMedications(scope.today)} WHERE medications.id = ${medicationId} AND ${buildAccessCondition(scope)}`);
}

export function getMedication(db: DatabaseClient, medicationId: string, today: string): Promise<Medication> {
  return db.queryRow(sql`${selectMedications(today)} WHERE medications.id = ${medicationId}`);
}

export async function insertMedication(
  db: DatabaseClient,
  facilityId: string,
  input: CreateMedicationInput & Pick<Medication, "id" | "authorizationId">,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO medications (id, facility_id, child_id, authorization_id, name, normalized_name, dose, schedule,
      dose_times, min_interval_minutes, start_date, end_date, prescription_media_id)
    VALUES (${input.id}, ${facilityId}, ${input.childId}, ${input.authorizationId}, ${input.name},
      ${normalizeText(input.name)}, ${input.dose}, ${input.schedule}, ${input.doseTimes}, ${input.minIntervalMinutes},
      ${input.startDate}, ${input.endDate}, ${input.prescriptionMediaId})`);
}

export async function updateMedication(
  db: DatabaseClient,
  medicationId: string,
  input: MedicationFields & Pick<Medication, "authorizationId">,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE medications
    SET authorization_id = ${input.authorizationId}, name = ${input.name},
      normalized_name = ${normalizeText(input.name)}, dose = ${input.dose}, schedule = ${input.schedule},
      dose_times = ${input.doseTimes}, min_interval_minutes = ${input.minIntervalMinutes},
      start_date = ${input.startDate}, end_date = ${input.endDate},
      prescription_media_id = ${input.prescriptionMediaId}, version = version + 1
    WHERE id = ${medicationId}`);
}

export async function stopMedication(db: DatabaseClient, medicationId: string, stoppedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE medications SET stopped_at = ${stoppedAt} WHERE id = ${medicationId}`);
}
