import type { MealCheck } from "@nidelle/contracts";
import { endNotifications } from "../notifications/notificationService";
import type { FacilityContext } from "../serviceContext";

/** The collapse key of a request to check one plate again. */
export function getPlateRecheckKey(mealId: string, childId: string): string {
  return `plate-recheck:${mealId}:${childId}`;
}

/** The collapse key of a request to check a child's plates again, after a change of dietary needs. */
export function getDietaryRecheckKey(childId: string): string {
  return `dietary-recheck:${childId}`;
}

export async function endRecheckNotifications(context: FacilityContext, { mealId, childId }: MealCheck): Promise<void> {
  await endNotifications(context, getPlateRecheckKey(mealId, childId), "handled");
  await endNotifications(context, getDietaryRecheckKey(childId), "handled");
}
