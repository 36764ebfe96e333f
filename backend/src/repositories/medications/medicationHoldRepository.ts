import type { MedicationHold } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

interface HoldRelease {
  at: Date;
  date: string;
  byUserId: string;
  /** A manager's reason releases every guardian's hold. Null releases only the hold of `byUserId`. */
  reason: string | null;
}

/** Selects the medication, and the child's others that have an ingredient in common with it. */
function selectRelatedMedications(medicationId: string): Sql {
  return sql`
    SELECT related.* FROM medications JOIN medications AS related USING (child_id)
    WHERE medications.id = ${medicationId}
      AND (related.id = medications.id OR related.ingredient_keys && medications.ingredient_keys)`;
}

/** Also holds the related medications that nobody has signed yet. A signed one continues until it is withdrawn. */
export async function insertHolds(
  db: DatabaseClient,
  medicationId: string,
  { guardianId, decision }: Pick<MedicationHold, "guardianId" | "decision">,
  at: Date,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO medication_holds (facility_id, medication_id, guardian_id, decision, at)
    SELECT facility_id, id, ${guardianId}, ${decision}, ${at} FROM (${selectRelatedMedications(medicationId)}) AS related
    WHERE id = ${medicationId}
      OR NOT EXISTS (SELECT FROM authorization_responses WHERE authorization_id = related.authorization_id)
    ON CONFLICT DO NOTHING`);
}

/** Omits a hold that was released on `medicationId`, unless its guardian has refused or withdrawn again since. */
export async function copyRelatedHolds(db: DatabaseClient, medicationId: string): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO medication_holds (facility_id, medication_id, guardian_id, decision, at)
    SELECT holds.facility_id, ${medicationId}, guardian_id, holds.decision, at
    FROM medication_holds AS holds JOIN (${selectRelatedMedications(medicationId)}) AS related ON related.id = medication_id
    LEFT JOIN authorization_responses AS responses
      ON responses.authorization_id = related.authorization_id AND responses.user_id = guardian_id
    WHERE released_at IS NULL AND NOT EXISTS (
      SELECT FROM medication_holds AS released_holds
      WHERE released_holds.medication_id = ${medicationId} AND released_holds.guardian_id = holds.guardian_id
        AND released_holds.released_at >= greatest(holds.at, responses.responded_at))
    ON CONFLICT DO NOTHING`);
}

/**
 * Copies each record's holds to the other's current medications with a common ingredient, except one that was answered
 * before the hold or by the hold's guardian. Returns the medication of each new hold.
 */
export function copyHoldsBetweenRecords(
  db: DatabaseClient,
  childIds: string[],
  today: string,
): Promise<{ medicationId: string }[]> {
  return db.queryRows(sql`
    INSERT INTO medication_holds (facility_id, medication_id, guardian_id, decision, at)
    SELECT holds.facility_id, related.id, holds.guardian_id, holds.decision, holds.at
    FROM medication_holds AS holds
    JOIN medications AS held ON held.id = holds.medication_id
    JOIN medications AS related ON related.child_id <> held.child_id AND related.ingredient_keys && held.ingredient_keys
    WHERE held.child_id = ANY(${childIds}::uuid[]) AND related.child_id = ANY(${childIds}::uuid[])
      AND holds.released_at IS NULL AND related.stopped_at IS NULL AND related.end_date >= ${today}
      AND NOT EXISTS (
        SELECT FROM authorization_responses
        WHERE authorization_id = related.authorization_id AND (responded_at < holds.at OR user_id = holds.guardian_id))
    ON CONFLICT DO NOTHING
    RETURNING medication_id`);
}

/** Also releases the holds of the related finished medications, which a later medication would otherwise copy. */
export async function releaseHolds(
  db: DatabaseClient,
  medicationId: string,
  { at, date, byUserId, reason }: HoldRelease,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE medication_holds SET released_at = ${at}, released_by_user_id = ${byUserId}, release_reason = ${reason}
    WHERE released_at IS NULL ${reason === null ? sql`AND guardian_id = ${byUserId}` : empty}
      AND medication_id IN (
        SELECT id FROM (${selectRelatedMedications(medicationId)}) AS related
        WHERE id = ${medicationId} OR stopped_at IS NOT NULL OR end_date < ${date})`);
}
