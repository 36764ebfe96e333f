import type { Meal, MealAnswers, MealQuery, Page } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildBeforeDepartureCondition, type AccessScope } from "../children/accessRepository";

type NewMeal = Omit<Meal, "id" | "facilityId" | "version">;

export const ANSWER_COLUMNS = sql`allergens, absent_allergens, unsuitable_diets, suitable_diets`;
const MEAL_COLUMNS = sql`id, facility_id, date, slot, time, menu, dishes, ${ANSWER_COLUMNS}, version`;
const MEAL_RECORD_FIELDS = sql`
  date date, slot text, time time, menu text, dishes jsonb,
  allergens text[], "absentAllergens" text[], "unsuitableDiets" text[], "suitableDiets" text[]`;

/** The values of ANSWER_COLUMNS. */
export function buildAnswerValues(answers: MealAnswers): Sql {
  return sql`${answers.allergens}, ${answers.absentAllergens}, ${answers.unsuitableDiets}, ${answers.suitableDiets}`;
}

function selectMeals(facilityId: string): Sql {
  return sql`SELECT ${MEAL_COLUMNS} FROM meals WHERE facility_id = ${facilityId} AND archived_at IS NULL`;
}

export function selectPeriodMeals(facilityId: string, from: string, to: string): Sql {
  return sql`${selectMeals(facilityId)} AND date BETWEEN ${from} AND ${to}`;
}

function selectReadableMeals(scope: AccessScope): Sql {
  return sql`${selectMeals(scope.actor.facilityId)} AND ${buildBeforeDepartureCondition(scope, sql`meals.date`)}`;
}

export function listMeals(db: DatabaseClient, scope: AccessScope, query: MealQuery): Promise<Page<Meal>> {
  const selection = sql`${selectReadableMeals(scope)} AND date BETWEEN ${query.from} AND ${query.to}`;
  return queryPage(db, selection, { column: "date", direction: "ASC" }, query);
}

export function listDayMeals(db: DatabaseClient, scope: AccessScope, date: string): Promise<Meal[]> {
  return db.queryRows(sql`${selectReadableMeals(scope)} AND date = ${date} ORDER BY time, id`);
}

export function listAllMeals(db: DatabaseClient, facilityId: string, from: string, to: string): Promise<Meal[]> {
  return db.queryRows(sql`${selectPeriodMeals(facilityId, from, to)} ORDER BY date, time, id`);
}

export function findMeal(db: DatabaseClient, scope: AccessScope, mealId: string): Promise<Meal | null> {
  return db.queryOptionalRow(sql`${selectReadableMeals(scope)} AND id = ${mealId}`);
}

/** Makes a plate check wait for a change to the meal, and returns its latest committed version, even if archived. */
export function lockMeal(
  db: DatabaseClient,
  facilityId: string,
  mealId: string,
): Promise<(Meal & { isArchived: boolean }) | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MEAL_COLUMNS}, archived_at IS NOT NULL AS is_archived FROM meals
    WHERE facility_id = ${facilityId} AND id = ${mealId} FOR SHARE`);
}

export function listDishMeals(db: DatabaseClient, facilityId: string, dishId: string, from: string): Promise<Meal[]> {
  return db.queryRows(sql`
    ${selectMeals(facilityId)} AND date >= ${from} AND dishes @> ${JSON.stringify([{ id: dishId }])}::jsonb`);
}

/** Serializes the changes to a facility's meals and dishes. */
export async function lockMenu(db: DatabaseClient, facilityId: string): Promise<void> {
  await db.executeStatement(sql`SELECT pg_advisory_xact_lock(hashtextextended(${`menu:${facilityId}`}, 0))`);
}

export function insertMeals(db: DatabaseClient, facilityId: string, meals: NewMeal[]): Promise<Meal[]> {
  return db.queryRows(sql`
    INSERT INTO meals (facility_id, date, slot, time, menu, dishes, ${ANSWER_COLUMNS})
    SELECT ${facilityId}, * FROM jsonb_to_recordset(${JSON.stringify(meals)}::jsonb) AS (${MEAL_RECORD_FIELDS})
    RETURNING ${MEAL_COLUMNS}`);
}

export function updateMeals(db: DatabaseClient, meals: Meal[]): Promise<Meal[]> {
  const mealsById = Object.fromEntries(meals.map((meal) => [meal.id, meal]));
  return db.queryRows(sql`
    UPDATE meals SET version = version + 1, (date, slot, time, menu, dishes, ${ANSWER_COLUMNS}) = (
      SELECT * FROM jsonb_to_record(${JSON.stringify(mealsById)}::jsonb -> meals.id::text) AS (${MEAL_RECORD_FIELDS}))
    WHERE id = ANY(${Object.keys(mealsById)}::uuid[])
    RETURNING ${MEAL_COLUMNS}`);
}

export async function archiveMeal(db: DatabaseClient, mealId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE meals SET archived_at = ${archivedAt} WHERE id = ${mealId}`);
}
