import type { CreateDoseRegisterInput, DoseQuery, MedicationDose, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

export interface ConflictingDose extends Pick<MedicationDose, "id" | "at" | "byUserName"> {
  date: string;
  nextAllowedAt: string;
}

type NewDose = Pick<MedicationDose, "medicationId" | "at" | "note" | "byUserId"> & { date: string; recordedAt: Date };

/**
 * Selects the doses that count for the outer query's row of `medications`: the child's uncancelled doses that were
 * recorded under its name, or whose medication has its name now. `min_interval` is the longer of the interval at the
 * time of the dose and the current one, so that neither an edit nor a new record shortens an interval in progress.
 */
export const SELECT_RELATED_DOSES = sql`
  SELECT doses.id, doses.at, doses.date, (SELECT name FROM users WHERE id = doses.by_user_id) AS by_user_name,
    make_interval(mins => greatest(doses.min_interval_minutes, medications.min_interval_minutes)) AS min_interval
  FROM medication_doses AS doses
  JOIN medications AS dose_medications ON dose_medications.id = doses.medication_id
  WHERE doses.child_id = medications.child_id AND doses.cancelled_at IS NULL
    AND medications.normalized_name IN (doses.normalized_name, dose_medications.normalized_name)`;

function selectAccessibleDoses(scope: AccessScope, childId?: string | null): Sql {
  return sql`
    SELECT doses.id, doses.medication_id, doses.child_id, children.full_name AS child_name,
      doses.name, doses.dose, doses.at, doses.note, doses.by_user_id, authors.name AS by_user_name, doses.recorded_at,
      doses.cancelled_at, cancellers.name AS cancelled_by_user_name, doses.cancellation_reason
    FROM medication_doses AS doses
    JOIN children ON children.id = doses.child_id
    JOIN users AS authors ON authors.id = doses.by_user_id
    LEFT JOIN users AS cancellers ON cancellers.id = doses.cancelled_by_user_id
    WHERE doses.facility_id = ${scope.actor.facilityId} AND doses.child_id IN (${selectAccessibleChildIds(scope)})
      ${childId ? sql`AND doses.child_id = ${childId}` : empty}`;
}

export function listDoses(db: DatabaseClient, scope: AccessScope, query: DoseQuery): Promise<Page<MedicationDose>> {
  const selection = sql`
    ${selectAccessibleDoses(scope, query.childId)}
    ${query.medicationId ? sql`AND doses.medication_id = ${query.medicationId}` : empty}`;
  return queryPage(db, selection, { column: "at", direction: "DESC" }, query);
}

export function listRegisterDoses(
  db: DatabaseClient,
  scope: AccessScope,
  { childId, from, to }: CreateDoseRegisterInput,
  limit: number,
): Promise<MedicationDose[]> {
  return db.queryRows(sql`
    ${selectAccessibleDoses(scope, childId)} AND doses.date BETWEEN ${from} AND ${to}
    ORDER BY doses.at, doses.recorded_at, doses.id LIMIT ${limit}`);
}

export function findDose(db: DatabaseClient, scope: AccessScope, doseId: string): Promise<MedicationDose | null> {
  return db.queryOptionalRow(sql`${selectAccessibleDoses(scope)} AND doses.id = ${doseId}`);
}

/** Returns the latest dose that is less than the minimum interval before or after `at`. */
export function findConflictingDose(
  db: DatabaseClient,
  medicationId: string,
  at: string,
): Promise<ConflictingDose | null> {
  return db.queryOptionalRow(sql`
    SELECT doses.id, doses.at, doses.date, doses.by_user_name, doses.at + doses.min_interval AS next_allowed_at
    FROM medications CROSS JOIN LATERAL (${SELECT_RELATED_DOSES}) AS doses
    WHERE medications.id = ${medicationId}
      AND doses.at - doses.min_interval < ${at} AND doses.at + doses.min_interval > ${at}
    ORDER BY doses.at DESC LIMIT 1`);
}

export async function insertDose(db: DatabaseClient, input: NewDose): Promise<string> {
  const { id } = await db.queryRow<{ id: string }>(sql`
    INSERT INTO medication_doses (facility_id, child_id, medication_id, name, normalized_name, dose,
      min_interval_minutes, at, date, note, by_user_id, recorded_at)
    SELECT facility_id, child_id, id, name, normalized_name, dose, min_interval_minutes,
      ${input.at}, ${input.date}, ${input.note}, ${input.byUserId}, ${input.recordedAt}
    FROM medications WHERE id = ${input.medicationId}
    RETURNING id`);
  return id;
}

export async function cancelDose(
  db: DatabaseClient,
  doseId: string,
  { at, byUserId, reason }: { at: Date; byUserId: string; reason: string },
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE medication_doses
    SET cancelled_at = ${at}, cancelled_by_user_id = ${byUserId}, cancellation_reason = ${reason}
    WHERE id = ${doseId}`);
}
