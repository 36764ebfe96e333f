import type { Dish, Page, PageQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { ANSWER_COLUMNS, buildAnswerValues } from "./mealRepository";

const DISH_COLUMNS = sql`id, name, ingredients, ${ANSWER_COLUMNS}, version`;

function selectDishes(facilityId: string): Sql {
  return sql`SELECT ${DISH_COLUMNS} FROM dishes WHERE facility_id = ${facilityId}`;
}

export function listDishes(db: DatabaseClient, facilityId: string, query: PageQuery): Promise<Page<Dish>> {
  const selection = sql`${selectDishes(facilityId)} AND archived_at IS NULL`;
  return queryPage(db, selection, { column: "name", direction: "ASC" }, query);
}

/** Includes archived dishes, which remain in the meals that have them. */
export function listDishesById(db: DatabaseClient, facilityId: string, dishIds: string[]): Promise<Dish[]> {
  return db.queryRows(sql`${selectDishes(facilityId)} AND id = ANY(${dishIds}::uuid[])`);
}

export function findDish(db: DatabaseClient, facilityId: string, dishId: string): Promise<Dish | null> {
  return db.queryOptionalRow(sql`${selectDishes(facilityId)} AND id = ${dishId} AND archived_at IS NULL`);
}

export function insertDish(db: DatabaseClient, facilityId: string, dish: Omit<Dish, "id" | "version">): Promise<Dish> {
  return db.queryRow(sql`
    INSERT INTO dishes (facility_id, name, ingredients, ${ANSWER_COLUMNS})
    VALUES (${facilityId}, ${dish.name}, ${dish.ingredients}, ${buildAnswerValues(dish)})
    RETURNING ${DISH_COLUMNS}`);
}

export function updateDish(db: DatabaseClient, dish: Dish): Promise<Dish> {
  return db.queryRow(sql`
    UPDATE dishes SET name = ${dish.name}, ingredients = ${dish.ingredients}, version = version + 1,
      (${ANSWER_COLUMNS}) = (${buildAnswerValues(dish)})
    WHERE id = ${dish.id} RETURNING ${DISH_COLUMNS}`);
}

export async function archiveDish(db: DatabaseClient, dishId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE dishes SET archived_at = ${archivedAt} WHERE id = ${dishId}`);
}
