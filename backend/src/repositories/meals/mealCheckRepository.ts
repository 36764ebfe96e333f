import type { ChildLocation, MealCheck } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildEnrolledCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

const CHECK_COLUMNS = sql`
  id, meal_id, child_id, checked_by, (SELECT name FROM users WHERE users.id = checked_by) AS checked_by_name,
  checked_at, substitution, ingredients_checked, dietary_version, void_reason`;

/** Returns the children in scope who are enrolled or present on `date`. */
export function listChildLocations(db: DatabaseClient, scope: AccessScope, date: string): Promise<ChildLocation[]> {
  return db.queryRows(sql`
    SELECT children.id AS child_id, enrolled_group.name AS group_name,
      open_visits.child_id IS NOT NULL AS is_present, current_group.room
    FROM children
    LEFT JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${date}::date`)}
    LEFT JOIN groups AS enrolled_group ON enrolled_group.id = enrollments.group_id
    LEFT JOIN open_visits ON open_visits.child_id = children.id AND open_visits.date = ${date}
    LEFT JOIN groups AS current_group ON current_group.id = open_visits.group_id
    WHERE children.id IN (${selectAccessibleChildIds(scope)})
      AND ((enrollments.child_id IS NOT NULL AND children.is_start_confirmed) OR open_visits.child_id IS NOT NULL)`);
}

/** Returns the latest check, voided or not, of each meal and child in scope. */
export function listLatestChecks(db: DatabaseClient, scope: AccessScope, mealIds: string[]): Promise<MealCheck[]> {
  return db.queryRows(sql`
    SELECT DISTINCT ON (meal_id, child_id) ${CHECK_COLUMNS} FROM meal_checks
    WHERE meal_id = ANY(${mealIds}) AND child_id IN (${selectAccessibleChildIds(scope)})
    ORDER BY meal_id, child_id, sequence_number DESC`);
}

/** Returns null when the plate already has a check in effect. */
export function insertCheck(
  db: DatabaseClient,
  facilityId: string,
  check: Omit<MealCheck, "id" | "checkedByName" | "voidReason">,
): Promise<MealCheck | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO meal_checks (facility_id, meal_id, child_id, checked_by, checked_at, substitution, ingredients_checked,
      dietary_version)
    VALUES (${facilityId}, ${check.mealId}, ${check.childId}, ${check.checkedBy}, ${check.checkedAt},
      ${check.substitution}, ${check.ingredientsChecked}, ${check.dietaryVersion})
    ON CONFLICT (meal_id, child_id) WHERE void_reason IS NULL DO NOTHING
    RETURNING ${CHECK_COLUMNS}`);
}

export function findValidCheck(db: DatabaseClient, scope: AccessScope, checkId: string): Promise<MealCheck | null> {
  return db.queryOptionalRow(sql`
    SELECT ${CHECK_COLUMNS} FROM meal_checks
    WHERE id = ${checkId} AND void_reason IS NULL AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export async function cancelCheck(db: DatabaseClient, checkId: string): Promise<void> {
  await db.executeStatement(sql`
    UPDATE meal_checks SET void_reason = 'cancelled' WHERE id = ${checkId} AND void_reason IS NULL`);
}

export function voidMealChecks(db: DatabaseClient, mealId: string): Promise<MealCheck[]> {
  return db.queryRows(sql`
    UPDATE meal_checks SET void_reason = 'meal_changed' WHERE meal_id = ${mealId} AND void_reason IS NULL
    RETURNING ${CHECK_COLUMNS}`);
}

/** Voids the children's checks of the meals on or after `fromDate`. */
export function voidChildChecks(db: DatabaseClient, childIds: string[], fromDate: string): Promise<MealCheck[]> {
  return db.queryRows(sql`
    UPDATE meal_checks SET void_reason = 'dietary_needs_changed'
    WHERE child_id = ANY(${childIds}::uuid[]) AND void_reason IS NULL
      AND EXISTS (SELECT FROM meals WHERE meals.id = meal_id AND meals.date >= ${fromDate})
    RETURNING ${CHECK_COLUMNS}`);
}
