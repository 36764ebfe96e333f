import sql, { type Sql } from "sql-template-tag";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

/** True when the actor can read the medication that references the outer query's `media.id`. */
export function buildMedicationMediaCondition(scope: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM medications
    WHERE medications.prescription_media_id = media.id
      AND medications.child_id IN (${selectAccessibleChildIds(scope)}))`;
}
