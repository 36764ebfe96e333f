import { isDeepStrictEqual } from "node:util";
import {
  addDays,
  EMPTY_ANSWERS,
  getDefaultMealTime,
  getWeekday,
  getWeekStart,
  isDateInPeriod,
  isStaff,
  WEEKDAYS,
  type CopyMealWeekInput,
  type CopyMealWeekResult,
  type CreateMealInput,
  type Dish,
  type Meal,
  type MealQuery,
  type Page,
  type UpdateMealInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { assertMealManager, createMealRedactor } from "../../policies/mealPolicy";
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as dishRepository from "../../repositories/meals/dishRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { getOnlyItem } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { getClearedAnswers, saveMealEdits } from "./mealEditService";

export async function listMeals(context: ServiceContext, query: MealQuery): Promise<Page<Meal>> {
  const { db, actor, facility } = context;
  const page = await mealRepository.listMeals(db, context, query);
  if (isStaff(actor)) {
    return page;
  }
  const redactMeal = createMealRedactor(facility, await safetyProfileRepository.listAccessibleNeeds(db, context));
  return { ...page, items: page.items.map(redactMeal) };
}

export async function getMeal(context: ServiceContext, mealId: string): Promise<Meal> {
  const meal = await mealRepository.findMeal(context.db, context, mealId);
  assertFound(meal, "Meal", mealId);
  return meal;
}

/** Starts every change to a meal or a dish. */
export async function lockMenuForWrite(context: ServiceContext): Promise<void> {
  assertMealManager(context);
  await mealRepository.lockMenu(context.db, context.facility.id);
}

function getDishById(dishes: Dish[], dishId: string): Dish {
  const dish = dishes.find(({ id }) => isSameUuid(id, dishId)) ?? null;
  assertFound(dish, "Dish", dishId);
  return dish;
}

/** Returns the dishes in the order of `dishIds`: from `servedDishes` if it has them, and otherwise from the library. */
async function loadDishes(context: ServiceContext, dishIds: string[], servedDishes: Dish[] = []): Promise<Dish[]> {
  const dishes = [...servedDishes, ...(await dishRepository.listDishesById(context.db, context.facility.id, dishIds))];
  return [...new Set(dishIds.map((dishId) => getDishById(dishes, dishId)))];
}

export async function createMeal(context: ServiceContext, { dishIds = [], ...input }: CreateMealInput): Promise<Meal> {
  const { db, facility } = context;
  await lockMenuForWrite(context);
  const dayMeals = await mealRepository.listAllMeals(db, facility.id, input.date, input.date);
  const newMeal = {
    ...EMPTY_ANSWERS,
    menu: "",
    ...input,
    time: input.time ?? getDefaultMealTime(input.slot, dayMeals, facility.region),
    dishes: await loadDishes(context, dishIds),
  };
  const meal = getOnlyItem(await mealRepository.insertMeals(db, facility.id, [newMeal]));
  await recordAuditEvent(context, { action: "meal.created", recordId: meal.id, details: { meal } });
  await publishResourceChange(context, { resource: "meals" });
  return meal;
}

async function buildEditedMeal(
  context: ServiceContext,
  meal: Meal,
  { dishIds = meal.dishes.map(({ id }) => id), ...changes }: UpdateMealInput,
): Promise<Meal> {
  const { date, slot, menu } = { ...meal, ...changes };
  if (menu === "" && dishIds.length === 0) {
    throw new DomainError("VALIDATION_FAILED", "menu is required when dishIds is empty");
  }
  return {
    ...meal,
    time: slot === meal.slot ? meal.time : getDefaultMealTime(slot, [], context.facility.region),
    ...getClearedAnswers(meal.menu, menu),
    ...changes,
    dishes: await loadDishes(context, dishIds, date < context.today ? meal.dishes : []),
  };
}

export async function updateMeal(
  context: ServiceContext,
  mealId: string,
  { version, ...changes }: UpdateMealInput,
): Promise<Meal> {
  await lockMenuForWrite(context);
  const previousMeal = await getMeal(context, mealId);
  assertCurrentVersion(previousMeal, version);
  const editedMeal = await buildEditedMeal(context, previousMeal, changes);
  if (isDeepStrictEqual(editedMeal, previousMeal)) {
    return previousMeal;
  }
  const meal = getOnlyItem(await saveMealEdits(context, [{ previousMeal, meal: editedMeal }]));
  await recordAuditEvent(context, { action: "meal.updated", recordId: mealId, details: { meal, previousMeal } });
  return meal;
}

/** The row and its checks are retained, as the record of what was served. */
export async function archiveMeal(context: ServiceContext, mealId: string): Promise<void> {
  await lockMenuForWrite(context);
  const { id } = await getMeal(context, mealId);
  await mealRepository.archiveMeal(context.db, id, context.clock.getCurrentTime());
  await recordAuditEvent(context, { action: "meal.archived", recordId: id });
  await publishResourceChange(context, { resource: "meals" });
}

/** Returns the source week's meals with their new dates, except those that fall on a closure or a day with a meal. */
async function listMealsToCopy({ db, facility }: ServiceContext, input: CopyMealWeekInput): Promise<Meal[]> {
  const sourceStart = getWeekStart(input.sourceDate);
  const from = getWeekStart(input.targetDate);
  const to = addDays(from, 6);
  const sourceMeals = await mealRepository.listAllMeals(db, facility.id, sourceStart, addDays(sourceStart, 6));
  const targetMeals = await mealRepository.listAllMeals(db, facility.id, from, to);
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, { from, to });
  return sourceMeals
    .map((meal) => ({ ...meal, date: addDays(from, WEEKDAYS.indexOf(getWeekday(meal.date))) }))
    .filter(({ date }) => !targetMeals.some((meal) => meal.date === date))
    .filter(({ date }) => !closures.some((closure) => isDateInPeriod(date, closure)));
}

export async function copyMealWeek(context: ServiceContext, input: CopyMealWeekInput): Promise<CopyMealWeekResult> {
  const { db, facility } = context;
  await lockMenuForWrite(context);
  const meals = await listMealsToCopy(context, input);
  if (meals.length === 0) {
    throw new DomainError(
      "NO_MEALS_TO_COPY",
      `The week of sourceDate=${input.sourceDate} has no meal for an open, empty day in the week of targetDate=${input.targetDate}`,
    );
  }
  const dishIds = meals.flatMap(({ dishes }) => dishes.map(({ id }) => id));
  const libraryDishes = await dishRepository.listDishesById(db, facility.id, dishIds);
  await mealRepository.insertMeals(
    db,
    facility.id,
    meals.map((meal) => ({ ...meal, dishes: meal.dishes.map(({ id }) => getDishById(libraryDishes, id)) })),
  );
  await recordAuditEvent(context, { action: "menu.copied", recordId: facility.id, details: input });
  await publishResourceChange(context, { resource: "meals" });
  return { copiedMealCount: meals.length };
}
