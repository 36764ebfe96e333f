import { randomUUID } from "node:crypto";
import {
  getMealTitle,
  matchAllergens,
  needsSubstitution,
  STAFF_ROLES,
  type AuditActionOf,
  type CreateMealCheckInput,
  type Meal,
  type MealCheck,
  type MealCheckVoidReason,
  type SafetyProfile,
} from "@nidelle/contracts";
import { assertFound, buildNotFoundError, DomainError } from "../../domainError";
import { buildStaleCheckText } from "../../locales/meals/mealNotifications";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as roomRepository from "../../repositories/meals/mealRoomRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { raiseConflict } from "../offline/conflictService";
import { addReplayDate } from "../offline/replayService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { needsRoomConfirmation } from "./roomChangeService";
import { endRecheckNotifications } from "./plateNotificationService";

/** The current state of what a check is about. */
interface LockedPlate {
  meal: Meal & { isArchived: boolean };
  profile: SafetyProfile;
  room: string | null;
  isChecked: boolean;
}

/** With both locks held, a concurrent change either commits first and is evaluated, or waits and voids the check. */
async function lockPlate(context: ServiceContext, mealId: string, childId: string): Promise<LockedPlate> {
  const { db, facility, replay } = context;
  const replayedMeal = replay && (await mealRepository.findMeal(db, context, mealId));
  await lockChildForWrite(replayedMeal ? addReplayDate(context, replayedMeal.date) : context, childId);
  const meal = await mealRepository.lockMeal(db, facility.id, mealId);
  if (!meal || (meal.isArchived && !replay)) {
    throw buildNotFoundError("Meal", mealId);
  }
  const profile = await safetyProfileRepository.getProfile(db, childId);
  const checks = await mealCheckRepository.listValidChecks(db, [mealId]);
  const room = await roomRepository.findCurrentRoom(db, childId, meal.date);
  return { meal, profile, room, isChecked: checks.some((check) => check.childId === profile.id) };
}

function hasStaleProfile({ dietaryVersion }: CreateMealCheckInput, profile: SafetyProfile): boolean {
  return dietaryVersion !== undefined && dietaryVersion !== profile.dietaryVersion;
}

function findCheckError(input: CreateMealCheckInput, { meal, profile }: LockedPlate): DomainError | null {
  const { mealVersion = meal.version } = input;
  if (mealVersion !== meal.version) {
    return new DomainError("STALE_VERSION", `Meal id=${meal.id} has version=${meal.version}, not ${mealVersion}`);
  }
  if (hasStaleProfile(input, profile)) {
    return new DomainError(
      "STALE_VERSION",
      `Child id=${profile.id} has dietaryVersion=${profile.dietaryVersion}, not ${input.dietaryVersion}`,
    );
  }
  const match = matchAllergens(profile, meal);
  const isSameMealAccepted = input.fitsDiet && !needsSubstitution(match);
  if (match.isFlagged && !input.substitution && !isSameMealAccepted) {
    return new DomainError("SUBSTITUTION_REQUIRED", `substitution is required: child id=${profile.id} is flagged`);
  }
  if (match.needsManualCheck && !input.ingredientsChecked) {
    return new DomainError(
      "INGREDIENT_CHECK_REQUIRED",
      `ingredientsChecked must be true: child id=${profile.id} has needsManualCheck=true`,
    );
  }
  return null;
}

function assertCheckValid(input: CreateMealCheckInput, plate: LockedPlate): void {
  const error = findCheckError(input, plate);
  if (error) {
    throw error;
  }
  if (plate.isChecked) {
    throw new DomainError(
      "PLATE_ALREADY_CHECKED",
      `Child id=${input.childId} already has a check for meal id=${plate.meal.id}`,
    );
  }
}

/** A replayed check has already happened, so it is stored as void instead of being refused. */
function findReplayVoidReason(
  context: ServiceContext,
  input: CreateMealCheckInput,
  plate: LockedPlate,
  checkedAt: string,
): MealCheckVoidReason | null {
  const { meal, profile } = plate;
  if (findCheckError(input, plate)) {
    return hasStaleProfile(input, profile) ? "dietary_needs_changed" : "meal_changed";
  }
  if (plate.isChecked) {
    return "duplicate";
  }
  const hasMoved = input.room && plate.room && input.room !== plate.room;
  return hasMoved && needsRoomConfirmation(context, profile, meal, { checkedAt }) ? "room_changed" : null;
}

async function recordCheckChange(
  context: ServiceContext,
  action: AuditActionOf<"meal_check">,
  check: MealCheck,
): Promise<void> {
  const { id, childId, mealId, substitution, fitsDiet, ingredientsChecked } = check;
  await recordAuditEvent(context, {
    action,
    childId,
    recordId: id,
    details: { mealId, substitution, fitsDiet, ingredientsChecked },
  });
  await publishResourceChange(context, { resource: "meals", childId, roles: STAFF_ROLES });
}

function reportStaleCheck(context: ServiceContext, check: MealCheck, meal: Meal): Promise<void> {
  return raiseConflict(context, {
    kind: "stale_plate_check",
    childId: check.childId,
    recordId: check.id,
    at: check.checkedAt,
    subject: getMealTitle(meal),
    target: { screen: "MealService", params: { mealId: meal.id } },
    isUrgent: meal.date === context.today,
    recipients: "staff",
    category: "health",
    buildText: buildStaleCheckText,
  });
}

export async function createMealCheck(
  context: ServiceContext,
  mealId: string,
  input: CreateMealCheckInput,
): Promise<MealCheck> {
  const { db, actor, clock, facility, replay } = context;
  const { id = randomUUID(), childId } = input;
  const checkedAt = (replay?.queuedAt ?? clock.getCurrentTime()).toISOString();
  const plate = await lockPlate(context, mealId, childId);
  if (!replay) {
    assertCheckValid(input, plate);
  }

  const check = await mealCheckRepository.insertCheck(db, facility.id, {
    id,
    mealId,
    childId,
    checkedBy: actor.id,
    checkedAt,
    substitution: input.substitution || null,
    fitsDiet: Boolean(input.fitsDiet) && !input.substitution,
    ingredientsChecked: input.ingredientsChecked ?? false,
    room: replay ? (input.room ?? plate.room) : plate.room,
    dietaryVersion: input.dietaryVersion ?? plate.profile.dietaryVersion,
    voidReason: replay ? findReplayVoidReason(context, input, plate, checkedAt) : null,
  });
  if (!check) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `MealCheck id=${id} already exists`);
  }
  if (check.voidReason && check.voidReason !== "duplicate" && !plate.meal.isArchived) {
    await reportStaleCheck(context, check, plate.meal);
  }
  if (!check.voidReason) {
    await endRecheckNotifications(context, check);
  }
  await recordCheckChange(context, "meal_check.created", check);
  return check;
}

async function getCheck(context: ServiceContext, checkId: string): Promise<MealCheck> {
  const check = await mealCheckRepository.findCheck(context.db, context, checkId);
  assertFound(check, "MealCheck", checkId);
  return check;
}

/** Also accepts a void check, which a queued undo cannot know about. */
export async function cancelMealCheck(context: ServiceContext, checkId: string): Promise<void> {
  const check = await lockRecordForWrite(context, checkId, getCheck);
  if (check.voidReason !== "cancelled") {
    await mealCheckRepository.voidChecks(context.db, [check], "cancelled");
    await recordCheckChange(context, "meal_check.cancelled", check);
  }
}
