import { isDeepStrictEqual } from "node:util";
import {
  buildMealQuestions,
  EMPTY_ANSWERS,
  getAllergenLabels,
  getDishText,
  STAFF_ROLES,
  type AuditActionOf,
  type CreateDishInput,
  type Dish,
  type MealQuestion,
  type Page,
  type PageQuery,
  type UpdateDishInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound } from "../../domainError";
import { assertMealManager } from "../../policies/mealPolicy";
import * as dishRepository from "../../repositories/meals/dishRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { getClearedAnswers, saveMealEdits } from "./mealEditService";
import { lockMenuForWrite } from "./mealService";

export async function listMealQuestions(context: ServiceContext): Promise<Page<MealQuestion>> {
  const { db, facility, today } = context;
  assertMealManager(context);
  const needs = await safetyProfileRepository.listFacilityNeeds(db, facility.id, today);
  return { items: buildMealQuestions(needs, getAllergenLabels(facility)), nextCursor: null };
}

export function listDishes(context: ServiceContext, query: PageQuery): Promise<Page<Dish>> {
  assertMealManager(context);
  return dishRepository.listDishes(context.db, context.facility.id, query);
}

async function lockDish(context: ServiceContext, dishId: string): Promise<Dish> {
  await lockMenuForWrite(context);
  const dish = await dishRepository.findDish(context.db, context.facility.id, dishId);
  assertFound(dish, "Dish", dishId);
  return dish;
}

async function recordDishChange(context: ServiceContext, action: AuditActionOf<"dish">, dish: Dish): Promise<void> {
  await recordAuditEvent(context, { action, recordId: dish.id, details: { dish } });
  await publishResourceChange(context, { resource: "dishes", roles: STAFF_ROLES });
}

export async function createDish(context: ServiceContext, input: CreateDishInput): Promise<Dish> {
  assertMealManager(context);
  const dish = await dishRepository.insertDish(context.db, context.facility.id, {
    ...EMPTY_ANSWERS,
    ingredients: "",
    ...input,
  });
  await recordDishChange(context, "dish.created", dish);
  return dish;
}

/** Also updates the meals that have the dish, from today on. */
export async function updateDish(
  context: ServiceContext,
  dishId: string,
  { version, ...changes }: UpdateDishInput,
): Promise<Dish> {
  const { db, facility, today } = context;
  const previousDish = await lockDish(context, dishId);
  assertCurrentVersion(previousDish, version);
  const clearedAnswers = getClearedAnswers(getDishText(previousDish), getDishText({ ...previousDish, ...changes }));
  const editedDish = { ...previousDish, ...clearedAnswers, ...changes };
  if (isDeepStrictEqual(editedDish, previousDish)) {
    return previousDish;
  }

  const dish = await dishRepository.updateDish(db, editedDish);
  const edits = (await mealRepository.listDishMeals(db, facility.id, dish.id, today)).map((meal) => ({
    previousMeal: meal,
    meal: { ...meal, dishes: meal.dishes.map((mealDish) => (mealDish.id === dish.id ? dish : mealDish)) },
  }));
  await saveMealEdits(context, edits);
  await recordDishChange(context, "dish.updated", dish);
  return dish;
}

/** The meals that have the dish retain it. */
export async function archiveDish(context: ServiceContext, dishId: string): Promise<void> {
  const dish = await lockDish(context, dishId);
  await dishRepository.archiveDish(context.db, dishId, context.clock.getCurrentTime());
  await recordDishChange(context, "dish.archived", dish);
}
