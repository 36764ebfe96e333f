import {
  buildInstant,
  containsAllergen,
  getFullName,
  hasNewRequirement,
  HOUR_MS,
  listMealParts,
  matchAllergens,
  normalizeText,
  type Facility,
  type Meal,
  type MealAnswers,
  type MealCheck,
  type SafetyProfile,
} from "@nidelle/contracts";
import { buildLateAllergenText, buildMealRecheckText } from "../../locales/meals/mealNotifications";
import * as childRepository from "../../repositories/children/childRepository";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { groupItems } from "../../utils/arrays";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { getPlateRecheckKey } from "./plateNotificationService";

export const MEAL_DURATION_MS = HOUR_MS;

interface MealEdit {
  previousMeal: Meal;
  meal: Meal;
}

/** A late check shows that the meal was served late. */
export function getMealEndTime(facility: Facility, meal: Meal, check?: Pick<MealCheck, "checkedAt">): Date {
  const startAt = buildInstant(meal.date, meal.time, facility.timezone);
  const startTimeMs = Math.max(Date.parse(startAt), Date.parse(check?.checkedAt ?? startAt));
  return new Date(startTimeMs + MEAL_DURATION_MS);
}

export function isMealOver(context: FacilityContext, meal: Meal, check?: Pick<MealCheck, "checkedAt">): boolean {
  return context.clock.getCurrentTime() > getMealEndTime(context.facility, meal, check);
}

/** Returns the answers that a change of text invalidates. What was declared present remains so. */
export function getClearedAnswers(previousText: string, text: string): Partial<MealAnswers> {
  return normalizeText(previousText) === normalizeText(text) ? {} : { absentAllergens: [], suitableDiets: [] };
}

function getCompositionKey(meal: Meal): string {
  return listMealParts(meal)
    .map(({ text }) => normalizeText(text))
    .sort()
    .join();
}

function isCheckAffected(
  context: ServiceContext,
  { previousMeal, meal }: MealEdit,
  check: MealCheck,
  profile: SafetyProfile,
): boolean {
  if (meal.date !== previousMeal.date) {
    return true;
  }
  if (meal.date < context.today) {
    return false;
  }
  const previousMatch = matchAllergens(profile, previousMeal);
  const match = matchAllergens(profile, meal);
  // After the meal, staff only need to know that a child can have eaten their allergen today.
  return isMealOver(context, meal, check)
    ? containsAllergen(match) && !containsAllergen(previousMatch)
    : hasNewRequirement(previousMatch, match) || getCompositionKey(meal) !== getCompositionKey(previousMeal);
}

async function voidAffectedChecks(context: ServiceContext, edit: MealEdit, checks: MealCheck[]): Promise<void> {
  const { db, today } = context;
  const { previousMeal, meal } = edit;
  const profiles = await safetyProfileRepository.listProfiles(
    db,
    checks.map(({ childId }) => childId),
  );
  const affectedPlates = profiles.flatMap((profile) => {
    const check = checks.find(({ childId }) => childId === profile.id);
    return check && isCheckAffected(context, edit, check, profile) ? { profile, check } : [];
  });
  await mealCheckRepository.voidChecks(
    db,
    affectedPlates.map(({ check }) => check),
    "meal_changed",
  );
  if (meal.date < today || previousMeal.date < today) {
    return;
  }
  for (const { profile, check } of affectedPlates) {
    const isOver = isMealOver(context, meal, check);
    const buildText = isOver ? buildLateAllergenText : buildMealRecheckText;
    await sendNotification(context, {
      recipients: "staff",
      childId: profile.id,
      category: "health",
      isUrgent: meal.date === today,
      // No later check ends the warning about a meal that the child has eaten.
      collapseKey: isOver ? undefined : getPlateRecheckKey(meal.id, profile.id),
      buildText: (locale) => buildText(locale, getFullName(profile), meal),
      target: { screen: "MealService", params: { mealId: meal.id } },
    });
  }
}

/** Stores each edit, and voids the checks that it affects. The caller holds lockMenu. */
export async function saveMealEdits(context: ServiceContext, edits: MealEdit[]): Promise<Meal[]> {
  const { db, facility } = context;
  const mealIds = edits.map(({ meal }) => meal.id);
  // A check is a record of its child. The kitchen can void it without having access to that child.
  const checkedChildIds = (await mealCheckRepository.listValidChecks(db, mealIds)).map(({ childId }) => childId);
  await childRepository.lockChildren(db, facility.id, checkedChildIds);
  const meals = await mealRepository.updateMeals(
    db,
    edits.map(({ meal }) => meal),
  );

  // The update waited for the checks in progress, so this list is complete.
  const checksByMealId = groupItems(await mealCheckRepository.listValidChecks(db, mealIds), ({ mealId }) => mealId);
  for (const edit of edits) {
    const checks = checksByMealId.get(edit.meal.id);
    if (checks) {
      await voidAffectedChecks(context, edit, checks);
    }
  }
  await publishResourceChange(context, { resource: "meals" });
  return meals;
}
