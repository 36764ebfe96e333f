import type { ChildLocation, MealCheck, MealCheckVoidReason } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildEnrolledCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";
import { selectPeriodMeals } from "./mealRepository";

const CHECK_COLUMNS = sql`
  id, meal_id, child_id, checked_by, ${selectUserName(sql`checked_by`)} AS checked_by_name,
  checked_at, substitution, fits_diet, ingredients_checked, room, dietary_version, void_reason`;

export interface PlateScope extends AccessScope {
  /** The kitchen's scope, which is wider than its access to children. */
  isFacilityWide?: boolean;
}

function selectPlateChildIds(scope: PlateScope): Sql {
  return scope.isFacilityWide
    ? sql`SELECT id FROM children WHERE facility_id = ${scope.actor.facilityId}`
    : selectAccessibleChildIds(scope);
}

/** Returns the children in scope who are enrolled or present on `date`. */
export function listChildLocations(
  db: DatabaseClient,
  scope: PlateScope,
  date: string,
): Promise<(Omit<ChildLocation, "expectedRoom"> & { groupRoom: string | null })[]> {
  return db.queryRows(sql`
    SELECT children.id AS child_id, enrolled_group.name AS group_name, enrolled_group.room AS group_room,
      open_visits.child_id IS NOT NULL AS is_present, current_group.room
    FROM children
    LEFT JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${date}::date`)}
    LEFT JOIN groups AS enrolled_group ON enrolled_group.id = enrollments.group_id
    LEFT JOIN open_visits ON open_visits.child_id = children.id AND open_visits.date = ${date}
    LEFT JOIN groups AS current_group ON current_group.id = open_visits.group_id
    WHERE children.id IN (${selectPlateChildIds(scope)})
      AND ((enrollments.child_id IS NOT NULL AND children.is_start_confirmed) OR open_visits.child_id IS NOT NULL)`);
}

/** Returns, for each meal and child in scope, the check in effect, or else the latest void one. */
export function listLatestChecks(db: DatabaseClient, scope: PlateScope, mealIds: string[] | Sql): Promise<MealCheck[]> {
  return db.queryRows(sql`
    SELECT DISTINCT ON (meal_id, child_id) ${CHECK_COLUMNS} FROM meal_checks
    WHERE meal_id = ANY(${mealIds}) AND child_id IN (${selectPlateChildIds(scope)})
    ORDER BY meal_id, child_id, void_reason IS NOT NULL, sequence_number DESC`);
}

export function listLatestPeriodChecks(
  db: DatabaseClient,
  scope: PlateScope,
  from: string,
  to: string,
): Promise<MealCheck[]> {
  const meals = selectPeriodMeals(scope.actor.facilityId, from, to);
  return listLatestChecks(db, scope, sql`ARRAY(SELECT id FROM (${meals}) AS meals)`);
}

export function listValidChecks(db: DatabaseClient, mealIds: string[]): Promise<MealCheck[]> {
  return db.queryRows(sql`
    SELECT ${CHECK_COLUMNS} FROM meal_checks WHERE meal_id = ANY(${mealIds}::uuid[]) AND void_reason IS NULL`);
}

/** Returns null when a check already has `check.id`. */
export function insertCheck(
  db: DatabaseClient,
  facilityId: string,
  check: Omit<MealCheck, "checkedByName">,
): Promise<MealCheck | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO meal_checks (id, facility_id, meal_id, child_id, checked_by, checked_at, substitution, fits_diet,
      ingredients_checked, room, dietary_version, void_reason)
    VALUES (${check.id}, ${facilityId}, ${check.mealId}, ${check.childId}, ${check.checkedBy}, ${check.checkedAt},
      ${check.substitution}, ${check.fitsDiet}, ${check.ingredientsChecked}, ${check.room}, ${check.dietaryVersion},
      ${check.voidReason})
    ON CONFLICT (id) DO NOTHING
    RETURNING ${CHECK_COLUMNS}`);
}

export function findCheck(db: DatabaseClient, scope: AccessScope, checkId: string): Promise<MealCheck | null> {
  return db.queryOptionalRow(sql`
    SELECT ${CHECK_COLUMNS} FROM meal_checks
    WHERE id = ${checkId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export async function voidChecks(db: DatabaseClient, checks: MealCheck[], reason: MealCheckVoidReason): Promise<void> {
  await db.executeStatement(sql`
    UPDATE meal_checks SET void_reason = ${reason} WHERE id = ANY(${checks.map(({ id }) => id)}::uuid[])`);
}

/** Voids the children's checks of the meals on or after `fromDate`. */
export function voidChildChecks(db: DatabaseClient, childIds: string[], fromDate: string): Promise<MealCheck[]> {
  return db.queryRows(sql`
    UPDATE meal_checks SET void_reason = 'dietary_needs_changed'
    WHERE child_id = ANY(${childIds}::uuid[]) AND void_reason IS NULL
      AND EXISTS (SELECT FROM meals WHERE meals.id = meal_id AND meals.date >= ${fromDate})
    RETURNING ${CHECK_COLUMNS}`);
}
