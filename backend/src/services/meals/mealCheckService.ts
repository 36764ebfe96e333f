import {
  buildMealPlates,
  matchAllergens,
  STAFF_ROLES,
  type AuditActionOf,
  type CreateMealCheckInput,
  type Meal,
  type MealCheck,
  type MealPlate,
  type Page,
  type SafetyProfile,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as mealService from "./mealService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

/** The list is always one complete page, so that a client cannot miss a child by ignoring a cursor. */
export async function listMealPlates(context: ServiceContext, mealId: string): Promise<Page<MealPlate>> {
  const { db, today } = context;
  const meal = await mealService.getMeal(context, mealId);
  const locations = await mealCheckRepository.listChildLocations(db, context, meal.date);
  const childIds = locations.map((location) => location.childId);
  const profiles = await safetyProfileRepository.listProfiles(db, childIds);
  const checks = await mealCheckRepository.listLatestChecks(db, context, [mealId]);
  return { items: buildMealPlates({ meal, today, locations, profiles, checks }), nextCursor: null };
}

function assertCheckValid(input: CreateMealCheckInput, profile: SafetyProfile, meal: Meal): void {
  if (input.dietaryVersion !== undefined && input.dietaryVersion !== profile.dietaryVersion) {
    throw new DomainError(
      "STALE_VERSION",
      `Child id=${profile.id} has dietaryVersion=${profile.dietaryVersion}, not ${input.dietaryVersion}`,
    );
  }
  const { isFlagged, needsManualCheck } = matchAllergens(profile, meal);
  if (isFlagged && !input.substitution) {
    throw new DomainError("SUBSTITUTION_REQUIRED", `substitution is required: child id=${profile.id} is flagged`);
  }
  if (needsManualCheck && !input.ingredientsChecked) {
    throw new DomainError(
      "INGREDIENT_CHECK_REQUIRED",
      `ingredientsChecked must be true: child id=${profile.id} has needsManualCheck=true`,
    );
  }
}

async function recordCheckChange(
  context: ServiceContext,
  action: AuditActionOf<"meal_check">,
  check: MealCheck,
): Promise<void> {
  const { id, childId, mealId, substitution, ingredientsChecked } = check;
  await recordAuditEvent(context, {
    action,
    childId,
    recordId: id,
    details: { mealId, substitution, ingredientsChecked },
  });
  await publishResourceChange(context, { resource: "meals", childId, roles: STAFF_ROLES });
}

export async function createMealCheck(
  context: ServiceContext,
  mealId: string,
  input: CreateMealCheckInput,
): Promise<MealCheck> {
  const { childId } = input;
  // With both locks held, a concurrent change either commits first and is evaluated here, or waits and voids the check.
  await lockChildForWrite(context, childId);
  const meal = await mealService.lockMeal(context, mealId, input.mealVersion);
  const profile = await safetyProfileRepository.getProfile(context.db, childId);
  assertCheckValid(input, profile, meal);

  const check = await mealCheckRepository.insertCheck(context.db, context.facility.id, {
    mealId,
    childId,
    checkedBy: context.actor.id,
    checkedAt: context.clock.getCurrentTime().toISOString(),
    substitution: input.substitution || null,
    ingredientsChecked: input.ingredientsChecked ?? false,
    dietaryVersion: profile.dietaryVersion,
  });
  if (!check) {
    throw new DomainError("PLATE_ALREADY_CHECKED", `Child id=${childId} already has a check for meal id=${mealId}`);
  }
  await recordCheckChange(context, "meal_check.created", check);
  return check;
}

async function getValidCheck(context: ServiceContext, checkId: string): Promise<MealCheck> {
  const check = await mealCheckRepository.findValidCheck(context.db, context, checkId);
  assertFound(check, "MealCheck", checkId);
  return check;
}

export async function cancelMealCheck(context: ServiceContext, checkId: string): Promise<void> {
  const check = await lockRecordForWrite(context, checkId, getValidCheck);
  await mealCheckRepository.cancelCheck(context.db, checkId);
  await recordCheckChange(context, "meal_check.cancelled", check);
}
