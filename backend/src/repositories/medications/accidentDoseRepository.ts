import { ACCIDENT_DOSE_TOLERANCE_MINUTES, type Medication } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const TOLERANCE = sql`make_interval(mins => ${ACCIDENT_DOSE_TOLERANCE_MINUTES})`;
const ACCIDENT_END_AT = sql`least(greatest(documents.created_at, reports.at), reports.at + ${TOLERANCE})`;

/**
 * Selects, as RelatedDose rows with a `date`, the accident reports that name an ingredient of the outer query's row of
 * `medications`, unless the register has that dose. The last condition is the SQL form of isSameAccidentDose.
 */
export const SELECT_ACCIDENT_DOSES = sql`
  SELECT reports.id, 'given' AS kind, date_trunc('minute', reports.at) AS at, reports.dose_date AS date,
    reports.author_id AS by_user_id, medications.min_interval_minutes, false AS is_same_treatment,
    ${ACCIDENT_END_AT} AS accident_end_at
  FROM accident_reports AS reports
  JOIN documents ON documents.id = reports.document_id
  WHERE reports.child_id = medications.child_id AND reports.ingredient_keys <> '{}'
    AND reports.ingredient_keys && medications.ingredient_keys
    AND NOT EXISTS (
      SELECT FROM medication_doses AS entries
      WHERE entries.child_id = reports.child_id AND entries.kind = 'given' AND entries.cancelled_at IS NULL
        AND entries.ingredient_keys && medications.ingredient_keys
        AND entries.at BETWEEN date_trunc('minute', reports.at) - ${TOLERANCE} AND ${ACCIDENT_END_AT})`;

export function listChildIngredients(
  db: DatabaseClient,
  childId: string,
): Promise<Pick<Medication, "ingredientKeys">[]> {
  return db.queryRows(sql`SELECT ingredient_keys FROM medications WHERE child_id = ${childId}`);
}

/** Returns false when the report named no ingredient before, and names none now. */
export async function updateIngredients(
  db: DatabaseClient,
  reportId: string,
  ingredientKeys: string[],
  date: string,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE accident_reports SET ingredient_keys = ${ingredientKeys}, dose_date = ${date}
    WHERE id = ${reportId} AND (ingredient_keys <> '{}' OR ${ingredientKeys.length > 0})
    RETURNING id`);
  return row !== null;
}
