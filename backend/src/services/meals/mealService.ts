import { isDeepStrictEqual } from "node:util";
import {
  getDefaultMealTime,
  getFullName,
  getWeekStart,
  type CopyMealWeekInput,
  type CopyMealWeekResult,
  type CreateMealInput,
  type Meal,
  type MealQuery,
  type Page,
  type UpdateMealInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildMealRecheckText } from "../../locales/meals/mealNotifications";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export function listMeals(context: ServiceContext, query: MealQuery): Promise<Page<Meal>> {
  return mealRepository.listMeals(context.db, context, query);
}

export async function getMeal(context: ServiceContext, mealId: string): Promise<Meal> {
  const meal = await mealRepository.findMeal(context.db, context, mealId);
  assertFound(meal, "Meal", mealId);
  return meal;
}

/** Locks the meal. Throws STALE_VERSION when `expectedVersion` is defined and is not the meal's version. */
export async function lockMeal(context: ServiceContext, mealId: string, expectedVersion?: number): Promise<Meal> {
  const meal = await mealRepository.lockMeal(context.db, context.facility.id, mealId);
  assertFound(meal, "Meal", mealId);
  if (expectedVersion !== undefined && expectedVersion !== meal.version) {
    throw new DomainError("STALE_VERSION", `Meal id=${mealId} has version=${meal.version}, not ${expectedVersion}`);
  }
  return meal;
}

export async function createMeal(context: ServiceContext, input: CreateMealInput): Promise<Meal> {
  const { db, facility } = context;
  await mealRepository.lockMenu(db, facility.id);
  const dayMeals = await mealRepository.listAllMeals(db, facility.id, input.date, input.date);
  const time = input.time ?? getDefaultMealTime(input.slot, dayMeals, facility.region);
  const meal = await mealRepository.insertMeal(db, facility.id, { ...input, time });
  await recordAuditEvent(context, { action: "meal.created", recordId: meal.id, details: { meal } });
  await publishResourceChange(context, { resource: "meals" });
  return meal;
}

/** A change to a meal voids its checks, which are records of their children. */
async function lockCheckedChildren(context: ServiceContext, mealId: string): Promise<void> {
  const checks = await mealCheckRepository.listLatestChecks(context.db, context, [mealId]);
  const childIds = checks.map(({ childId }) => childId);
  await lockChildrenForWrite(context, childIds, { allowErased: true });
}

async function voidMealChecks(context: ServiceContext, meal: Meal): Promise<void> {
  const voidedChecks = await mealCheckRepository.voidMealChecks(context.db, meal.id);
  const childIds = voidedChecks.map((check) => check.childId);
  for (const profile of await safetyProfileRepository.listProfiles(context.db, childIds)) {
    await sendNotification(context, {
      recipients: "staff",
      childId: profile.id,
      category: "health",
      isUrgent: meal.date === context.today,
      buildText: (locale) => buildMealRecheckText(locale, getFullName(profile), meal),
      target: { screen: "MealService", params: { mealId: meal.id } },
    });
  }
}

export async function updateMeal(
  context: ServiceContext,
  mealId: string,
  { version, ...changes }: UpdateMealInput,
): Promise<Meal> {
  await lockCheckedChildren(context, mealId);
  const previousMeal = await lockMeal(context, mealId, version);
  if (isDeepStrictEqual({ ...previousMeal, ...changes }, previousMeal)) {
    return previousMeal;
  }
  const { slot = previousMeal.slot } = changes;
  const defaultTime =
    slot === previousMeal.slot ? previousMeal.time : getDefaultMealTime(slot, [], context.facility.region);
  const meal = await mealRepository.updateMeal(context.db, previousMeal, { time: defaultTime, ...changes });
  await voidMealChecks(context, meal);
  await recordAuditEvent(context, { action: "meal.updated", recordId: mealId, details: { meal, previousMeal } });
  await publishResourceChange(context, { resource: "meals" });
  return meal;
}

/** The row and its checks are retained, as the record of what was served. */
export async function archiveMeal(context: ServiceContext, mealId: string): Promise<void> {
  await lockCheckedChildren(context, mealId);
  const meal = await lockMeal(context, mealId);
  await mealRepository.archiveMeal(context.db, mealId, context.clock.getCurrentTime());
  await voidMealChecks(context, meal);
  await recordAuditEvent(context, { action: "meal.archived", recordId: mealId });
  await publishResourceChange(context, { resource: "meals" });
}

export async function copyMealWeek(context: ServiceContext, input: CopyMealWeekInput): Promise<CopyMealWeekResult> {
  const { db, facility } = context;
  await mealRepository.lockMenu(db, facility.id);
  const meals = await mealRepository.copyWeek(
    db,
    facility.id,
    getWeekStart(input.sourceDate),
    getWeekStart(input.targetDate),
  );
  if (meals.length === 0) {
    throw new DomainError(
      "NO_MEALS_TO_COPY",
      `The week of sourceDate=${input.sourceDate} has no meal for an empty day in the week of targetDate=${input.targetDate}`,
    );
  }
  await recordAuditEvent(context, { action: "menu.copied", recordId: facility.id, details: input });
  await publishResourceChange(context, { resource: "meals" });
  return { copiedMealCount: meals.length };
}
