import { ALLERGY_SEVERITIES, type Allergy, type CreateAllergyInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

export const ALLERGY_COLUMNS = sql`id, child_id, allergen, severity, action, is_removal_requested, version`;
/** The order that mergeDuplicateAllergies requires: a record precedes its replacement. */
export const ALLERGY_ORDER = sql`
  array_position(${ALLERGY_SEVERITIES}::text[], severity) DESC, allergen, is_removal_requested DESC, id`;

/** Returns the records as they are stored. A safety profile has them merged. */
export function listAllergies(db: DatabaseClient, childIds: string[]): Promise<Allergy[]> {
  return db.queryRows(sql`
    SELECT ${ALLERGY_COLUMNS} FROM allergies WHERE child_id = ANY(${childIds}::uuid[]) ORDER BY ${ALLERGY_ORDER}`);
}

export function findAllergy(db: DatabaseClient, scope: AccessScope, allergyId: string): Promise<Allergy | null> {
  return db.queryOptionalRow(sql`
    SELECT ${ALLERGY_COLUMNS} FROM allergies
    WHERE id = ${allergyId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export function insertAllergies(
  db: DatabaseClient,
  facilityId: string,
  inputs: CreateAllergyInput[],
): Promise<Allergy[]> {
  return db.queryRows(sql`
    INSERT INTO allergies (facility_id, child_id, allergen, severity, action)
    SELECT ${facilityId}, *
    FROM ${buildUnnest(inputs, { childId: "uuid", allergen: "text", severity: "text", action: "text" })}
    RETURNING ${ALLERGY_COLUMNS}`);
}

export function updateAllergy(db: DatabaseClient, allergyId: string, changes: Partial<Allergy>): Promise<Allergy> {
  const assignments = buildAssignments({
    allergen: changes.allergen,
    severity: changes.severity,
    action: changes.action,
    is_removal_requested: changes.isRemovalRequested,
  });
  return db.queryRow(
    sql`UPDATE allergies SET ${assignments}, version = version + 1 WHERE id = ${allergyId} RETURNING ${ALLERGY_COLUMNS}`,
  );
}

export async function deleteAllergy(db: DatabaseClient, allergyId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM allergies WHERE id = ${allergyId}`);
}
