import type { CreateDietRestrictionInput, DietRestriction } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

const DIET_COLUMNS = sql`id, child_id, description, is_removal_requested, version`;

export function findDietRestriction(
  db: DatabaseClient,
  scope: AccessScope,
  restrictionId: string,
): Promise<DietRestriction | null> {
  return db.queryOptionalRow(sql`
    SELECT ${DIET_COLUMNS} FROM diet_restrictions
    WHERE id = ${restrictionId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export function insertDietRestrictions(
  db: DatabaseClient,
  facilityId: string,
  inputs: CreateDietRestrictionInput[],
): Promise<DietRestriction[]> {
  return db.queryRows(sql`
    INSERT INTO diet_restrictions (facility_id, child_id, description)
    SELECT ${facilityId}, * FROM ${buildUnnest(inputs, { childId: "uuid", description: "text" })}
    RETURNING ${DIET_COLUMNS}`);
}

export function updateDietRestriction(
  db: DatabaseClient,
  restrictionId: string,
  changes: Partial<DietRestriction>,
): Promise<DietRestriction> {
  const assignments = buildAssignments({
    description: changes.description,
    is_removal_requested: changes.isRemovalRequested,
  });
  return db.queryRow(sql`
    UPDATE diet_restrictions SET ${assignments}, version = version + 1
    WHERE id = ${restrictionId} RETURNING ${DIET_COLUMNS}`);
}

export async function deleteDietRestriction(db: DatabaseClient, restrictionId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM diet_restrictions WHERE id = ${restrictionId}`);
}
