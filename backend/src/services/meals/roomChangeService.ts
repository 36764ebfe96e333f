import {
  buildInstant,
  getFullName,
  getLocalTime,
  hasDietaryNeeds,
  listCurrentMeals,
  matchAllergens,
  STAFF_ROLES,
  type Meal,
  type MealCheck,
  type SafetyProfile,
} from "@nidelle/contracts";
import { buildRoomChangeText } from "../../locales/meals/mealNotifications";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as roomRepository from "../../repositories/meals/mealRoomRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext } from "../serviceContext";
import { isMealOver, MEAL_DURATION_MS } from "./mealEditService";
import { getPlateRecheckKey } from "./plateNotificationService";

interface RoomChange {
  childId: string;
  date: string;
  previousGroupId: string;
  groupId: string;
}

/** True for a plate that needs attention, from its check or from shortly before the meal, until the meal is over. */
export function needsRoomConfirmation(
  context: FacilityContext,
  profile: SafetyProfile,
  meal: Meal,
  check?: Pick<MealCheck, "checkedAt">,
): boolean {
  const { isFlagged, needsManualCheck } = matchAllergens(profile, meal);
  const startTimeMs = Date.parse(buildInstant(meal.date, meal.time, context.facility.timezone));
  const hasStarted = check !== undefined || context.clock.getCurrentTime().getTime() >= startTimeMs - MEAL_DURATION_MS;
  return (isFlagged || needsManualCheck) && hasStarted && !isMealOver(context, meal, check);
}

/** Asks the new room to confirm the child's plate of the current meal. Call it with the child locked. */
export async function handleRoomChange(context: FacilityContext, change: RoomChange): Promise<void> {
  const { db, clock, facility, today } = context;
  const { childId } = change;
  const profile = await safetyProfileRepository.getProfile(db, childId);
  const newRoom =
    change.date === today && hasDietaryNeeds(profile) && (await roomRepository.findNewRoom(db, change, today));
  if (!newRoom) {
    return;
  }
  const { room, staffIds } = newRoom;
  const dayMeals = await mealRepository.listAllMeals(db, facility.id, today, today);
  const meals = listCurrentMeals(dayMeals, getLocalTime(clock.getCurrentTime(), facility.timezone));
  const checks = await mealCheckRepository.listValidChecks(
    db,
    meals.map(({ id }) => id),
  );

  for (const meal of meals) {
    const check = checks.find((candidate) => candidate.mealId === meal.id && candidate.childId === childId);
    if (check?.room !== room && needsRoomConfirmation(context, profile, meal, check)) {
      await mealCheckRepository.voidChecks(db, check ? [check] : [], "room_changed");
      await sendNotification(context, {
        recipients: staffIds.length > 0 ? staffIds : "staff",
        childId,
        category: "health",
        isUrgent: true,
        alertsRoom: true,
        collapseKey: getPlateRecheckKey(meal.id, childId),
        buildText: (locale) => buildRoomChangeText(locale, getFullName(profile), room),
        target: { screen: "MealService", params: { mealId: meal.id } },
      });
      await publishResourceChange(context, { resource: "meals", childId, roles: STAFF_ROLES });
    }
  }
}
