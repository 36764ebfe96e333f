import {
  buildMealPlates,
  buildMealRooms,
  isMealManager,
  type ChildLocation,
  type MealPlate,
  type MealRoom,
  type Page,
} from "@nidelle/contracts";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import { listChildDays } from "../attendance/childDayService";
import type { ServiceContext } from "../serviceContext";
import { listMealProfiles } from "./dietaryHistoryService";
import { getMeal } from "./mealService";

function buildPlateScope(context: ServiceContext): mealCheckRepository.PlateScope {
  return { ...context, isFacilityWide: isMealManager(context.actor) };
}

async function listLocations(context: ServiceContext, date: string): Promise<ChildLocation[]> {
  const locations = await mealCheckRepository.listChildLocations(context.db, buildPlateScope(context), date);
  const childIds = locations.map(({ childId }) => childId);
  const childDays = await listChildDays(context, { from: date, to: date, childIds });
  const expectedChildIds = new Set(
    childDays.filter(({ status }) => status === "expected").map(({ childId }) => childId),
  );
  return locations.map(({ groupRoom, ...location }) => ({
    ...location,
    expectedRoom: expectedChildIds.has(location.childId) ? groupRoom : null,
  }));
}

async function loadMealService(
  context: ServiceContext,
  mealId: string,
): Promise<{ locations: ChildLocation[]; plates: MealPlate[] }> {
  const { db, today } = context;
  const meal = await getMeal(context, mealId);
  const locations = await listLocations(context, meal.date);
  const childIds = locations.map((location) => location.childId);
  const checks = await mealCheckRepository.listLatestChecks(db, buildPlateScope(context), [mealId]);
  const profiles = await listMealProfiles(context, meal, childIds, checks);
  return { locations, plates: buildMealPlates({ meal, today, locations, profiles, checks }) };
}

/** The list is always one complete page, so that a client cannot miss a child by ignoring a cursor. */
export async function listMealPlates(context: ServiceContext, mealId: string): Promise<Page<MealPlate>> {
  return { items: (await loadMealService(context, mealId)).plates, nextCursor: null };
}

export async function listMealRooms(context: ServiceContext, mealId: string): Promise<Page<MealRoom>> {
  const { locations, plates } = await loadMealService(context, mealId);
  return { items: buildMealRooms(locations, plates), nextCursor: null };
}
