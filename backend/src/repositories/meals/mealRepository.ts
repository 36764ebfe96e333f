import type { CreateMealInput, Meal, MealQuery, Page, UpdateMealInput } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildBeforeDepartureCondition, type AccessScope } from "../children/accessRepository";

const MEAL_COLUMNS = sql`id, facility_id, date, slot, time, menu, allergens, version`;

function selectMeals(facilityId: string): Sql {
  return sql`SELECT ${MEAL_COLUMNS} FROM meals WHERE facility_id = ${facilityId} AND archived_at IS NULL`;
}

function selectReadableMeals(scope: AccessScope): Sql {
  return sql`${selectMeals(scope.actor.facilityId)} AND ${buildBeforeDepartureCondition(scope, sql`meals.date`)}`;
}

export function listMeals(db: DatabaseClient, scope: AccessScope, query: MealQuery): Promise<Page<Meal>> {
  const selection = sql`${selectReadableMeals(scope)} AND date BETWEEN ${query.from} AND ${query.to}`;
  return queryPage(db, selection, { column: "date", direction: "ASC" }, query);
}

export function listAllMeals(db: DatabaseClient, facilityId: string, from: string, to: string): Promise<Meal[]> {
  return db.queryRows(sql`${selectMeals(facilityId)} AND date BETWEEN ${from} AND ${to} ORDER BY date, time, id`);
}

export function findMeal(db: DatabaseClient, scope: AccessScope, mealId: string): Promise<Meal | null> {
  return db.queryOptionalRow(sql`${selectReadableMeals(scope)} AND id = ${mealId}`);
}

/** Serializes the changes and the plate checks of one meal, and returns its latest committed version. */
export function lockMeal(db: DatabaseClient, facilityId: string, mealId: string): Promise<Meal | null> {
  return db.queryOptionalRow(sql`${selectMeals(facilityId)} AND id = ${mealId} FOR NO KEY UPDATE`);
}

/** Serializes the insertions that depend on which meals a facility's day already has. */
export async function lockMenu(db: DatabaseClient, facilityId: string): Promise<void> {
  await db.executeStatement(sql`SELECT pg_advisory_xact_lock(hashtextextended(${`menu:${facilityId}`}, 0))`);
}

export function insertMeal(db: DatabaseClient, facilityId: string, input: Required<CreateMealInput>): Promise<Meal> {
  return db.queryRow(sql`
    INSERT INTO meals (facility_id, date, slot, time, menu, allergens)
    VALUES (${facilityId}, ${input.date}, ${input.slot}, ${input.time}, ${input.menu}, ${input.allergens})
    RETURNING ${MEAL_COLUMNS}`);
}

export function updateMeal(db: DatabaseClient, meal: Meal, input: UpdateMealInput): Promise<Meal> {
  const assignments = buildAssignments({
    date: input.date,
    slot: input.slot,
    time: input.time,
    menu: input.menu,
    allergens: input.allergens,
    version: meal.version + 1,
  });
  return db.queryRow(sql`UPDATE meals SET ${assignments} WHERE id = ${meal.id} RETURNING ${MEAL_COLUMNS}`);
}

export async function archiveMeal(db: DatabaseClient, mealId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE meals SET archived_at = ${archivedAt} WHERE id = ${mealId}`);
}

/** Copies each day of the source week to the same weekday of the target week, unless that day has a meal. */
export function copyWeek(
  db: DatabaseClient,
  facilityId: string,
  sourceWeekStart: string,
  targetWeekStart: string,
): Promise<Meal[]> {
  const targetDate = sql`source.date + (${targetWeekStart}::date - ${sourceWeekStart}::date)`;
  return db.queryRows(sql`
    INSERT INTO meals (facility_id, date, slot, time, menu, allergens)
    SELECT facility_id, ${targetDate}, slot, time, menu, allergens
    FROM (${selectMeals(facilityId)}) AS source
    WHERE source.date BETWEEN ${sourceWeekStart} AND ${sourceWeekStart}::date + 6
      AND NOT EXISTS (${selectMeals(facilityId)} AND meals.date = ${targetDate})
    RETURNING ${MEAL_COLUMNS}`);
}
