import {
  MAX_REGISTER_DOSE_COUNT,
  type CreateDoseRegisterInput,
  type DoseQuery,
  type Medication,
  type MedicationDose,
  type Page,
  type RelatedDose,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { SELECT_ACCIDENT_DOSES } from "./accidentDoseRepository";

export interface NewDose extends Pick<
  MedicationDose,
  "id" | "medicationId" | "kind" | "at" | "note" | "warnings" | "missedReason" | "byUserId" | "authorizedByName"
> {
  terms: Pick<Medication, "name" | "dose" | "ingredientKeys" | "minIntervalMinutes">;
}

interface RegisterPart {
  /** A RegisterDose array. */
  dosesJson: string;
  signatureIds: number[];
}

/**
 * Selects the RelatedDose rows of the outer query's row of `medications`: the child's uncancelled doses that had one
 * of its ingredients when they were recorded, or whose medication has one now, and those of accident reports. A
 * WHERE clause on `doses` can follow.
 */
export const SELECT_RELATED_DOSES = sql`
  SELECT doses.id, doses.kind, doses.at, (SELECT name FROM users WHERE id = doses.by_user_id) AS by_user_name,
    doses.min_interval_minutes, doses.is_same_treatment, doses.accident_end_at
  FROM (
    SELECT entries.id, entries.kind, entries.at, entries.date, entries.by_user_id,
      greatest(entries.min_interval_minutes, medications.min_interval_minutes) AS min_interval_minutes,
      sources.id = medications.id OR (sources.stopped_at IS NOT NULL AND sources.dose_times <> '{}')
        AS is_same_treatment,
      NULL::timestamptz AS accident_end_at
    FROM medication_doses AS entries
    JOIN medications AS sources ON sources.id = entries.medication_id
    WHERE entries.child_id = medications.child_id AND entries.cancelled_at IS NULL
      AND (sources.id = medications.id
        OR medications.ingredient_keys && (entries.ingredient_keys || sources.ingredient_keys))
    UNION ALL ${SELECT_ACCIDENT_DOSES}) AS doses`;

function selectDoses(extraColumns: Sql = empty): Sql {
  return sql`
    SELECT doses.id, doses.medication_id, doses.child_id, children.full_name AS child_name,
      doses.kind, doses.name, doses.dose, doses.at, doses.note, doses.warnings, doses.missed_reason, doses.by_user_id,
      authors.name AS by_user_name, doses.authorized_by_name, doses.recorded_at, doses.cancelled_at,
      cancellers.name AS cancelled_by_user_name, doses.cancellation_reason ${extraColumns}
    FROM medication_doses AS doses
    JOIN children ON children.id = doses.child_id
    LEFT JOIN users AS authors ON authors.id = doses.by_user_id
    LEFT JOIN users AS cancellers ON cancellers.id = doses.cancelled_by_user_id`;
}

function buildAccessCondition(scope: AccessScope, childId?: string | null): Sql {
  return sql`doses.facility_id = ${scope.actor.facilityId} AND doses.child_id IN (${selectAccessibleChildIds(scope)})
    ${childId ? sql`AND doses.child_id = ${childId}` : empty}`;
}

export function listDoses(db: DatabaseClient, scope: AccessScope, query: DoseQuery): Promise<Page<MedicationDose>> {
  const selection = sql`
    ${selectDoses()} WHERE ${buildAccessCondition(scope, query.childId)}
    ${query.medicationId ? sql`AND doses.medication_id = ${query.medicationId}` : empty}
    ${query.filter === "all" ? empty : sql`AND doses.kind = 'given'`}`;
  return queryPage(db, selection, { column: "at", direction: "DESC" }, query);
}

/** Omits the cancelled doses. */
export function listDayDoses(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  date: string,
): Promise<MedicationDose[]> {
  return db.queryRows(sql`
    ${selectDoses()}
    WHERE ${buildAccessCondition(scope)} AND doses.child_id = ANY(${childIds}::uuid[]) AND doses.date = ${date}
      AND doses.cancelled_at IS NULL
    ORDER BY doses.at, doses.id`);
}

/**
 * Returns at least one part, each with MAX_REGISTER_DOSE_COUNT doses at most. Omits the home doses, which the facility
 * did not give.
 */
export async function listRegisterParts(
  db: DatabaseClient,
  scope: AccessScope,
  { childId, from, to }: CreateDoseRegisterInput,
  maxDoseCount: number,
): Promise<[RegisterPart, ...RegisterPart[]]> {
  const [firstPart = { dosesJson: "[]", signatureIds: [] }, ...otherParts] = await db.queryRows<RegisterPart>(sql`
    WITH register_doses AS (
      ${selectDoses(sql`, doses.signed_name, doses.signature_id,
        row_number() OVER (ORDER BY doses.at, doses.recorded_at, doses.id) - 1 AS dose_index`)}
      WHERE ${buildAccessCondition(scope, childId)} AND doses.kind <> 'home' AND doses.date BETWEEN ${from} AND ${to}
      ORDER BY doses.at, doses.recorded_at, doses.id LIMIT ${maxDoseCount})
    SELECT to_json(array_remove(array_agg(DISTINCT signature_id), NULL)) AS signature_ids,
      json_strip_nulls(json_agg(json_build_object(
        'childName', child_name, 'kind', kind, 'name', name, 'dose', dose, 'at', ${formatJsonInstant(sql`at`)},
        'note', note, 'warnings', warnings, 'missedReason', missed_reason, 'byUserName', by_user_name,
        'authorizedByName', authorized_by_name, 'recordedAt', ${formatJsonInstant(sql`recorded_at`)},
        'cancelledAt', ${formatJsonInstant(sql`cancelled_at`)}, 'cancelledByUserName', cancelled_by_user_name,
        'cancellationReason', cancellation_reason, 'signedName', signed_name, 'signatureId', signature_id
      ) ORDER BY dose_index))::text AS doses_json
    FROM (SELECT *, dose_index / ${MAX_REGISTER_DOSE_COUNT} AS part_index FROM register_doses) AS indexed_doses
    GROUP BY part_index ORDER BY part_index`);
  return [firstPart, ...otherParts];
}

export function findDose(db: DatabaseClient, scope: AccessScope, doseId: string): Promise<MedicationDose | null> {
  return db.queryOptionalRow(sql`${selectDoses()} WHERE ${buildAccessCondition(scope)} AND doses.id = ${doseId}`);
}

export function getDose(db: DatabaseClient, doseId: string): Promise<MedicationDose> {
  return db.queryRow(sql`${selectDoses()} WHERE doses.id = ${doseId}`);
}

/** Oldest first. */
export function listRelatedDoses(
  db: DatabaseClient,
  medicationId: string,
  from: string,
  to: string,
): Promise<RelatedDose[]> {
  return db.queryRows(sql`
    SELECT related_doses.*
    FROM medications CROSS JOIN LATERAL (${SELECT_RELATED_DOSES} WHERE doses.date BETWEEN ${from} AND ${to}) AS related_doses
    WHERE medications.id = ${medicationId}
    ORDER BY related_doses.at`);
}

/** Returns false when the id is in use. A given dose carries its author's current name and signature. */
export async function insertDose(
  db: DatabaseClient,
  { terms, ...dose }: NewDose,
  date: string,
  recordedAt: Date,
): Promise<boolean> {
  const signerId = dose.kind === "given" ? dose.byUserId : null;
  const row = await db.queryOptionalRow(sql`
    INSERT INTO medication_doses (id, facility_id, child_id, medication_id, kind, name, ingredient_keys, dose,
      min_interval_minutes, at, date, note, warnings, missed_reason, by_user_id, authorized_by_name, recorded_at,
      signed_name, signature_id)
    SELECT ${dose.id}, facility_id, child_id, id, ${dose.kind}, ${terms.name}, ${terms.ingredientKeys}, ${terms.dose},
      ${terms.minIntervalMinutes}, ${dose.at}, ${date}, ${dose.note}, ${dose.warnings}, ${dose.missedReason},
      ${dose.byUserId}, ${dose.authorizedByName}, ${recordedAt}, (SELECT name FROM users WHERE id = ${signerId}),
      (SELECT max(id) FROM giver_signatures WHERE user_id = ${signerId})
    FROM medications WHERE id = ${dose.medicationId}
    ON CONFLICT (id) DO NOTHING
    RETURNING id`);
  return row !== null;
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

/** Deletes the missed doses that the server recorded at `instants`, and returns them. */
export function deleteUnexplainedDoses(
  db: DatabaseClient,
  medicationId: string,
  instants: string[],
): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    DELETE FROM medication_doses
    WHERE medication_id = ${medicationId} AND at = ANY(${instants}::timestamptz[]) AND missed_reason = 'not_recorded'
    RETURNING id`);
}
