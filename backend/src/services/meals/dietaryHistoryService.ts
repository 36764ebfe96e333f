import { mergeDuplicateAllergies, type Meal, type MealCheck, type SafetyProfile } from "@nidelle/contracts";
import { listDietaryEvents, type DietaryEvent } from "../../repositories/meals/dietaryHistoryRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import type { FacilityContext } from "../serviceContext";
import { getMealEndTime } from "./mealEditService";

function revertEvent(profile: SafetyProfile, { recordId, previousRecord }: DietaryEvent): SafetyProfile {
  const records = [...profile.allergies, ...profile.dietRestrictions].filter(({ id }) => id !== recordId);
  if (previousRecord) {
    // An event of release 1 has no `version`, and one that precedes a merge has the duplicate's `childId`.
    records.push({ ...previousRecord, childId: profile.id, version: previousRecord.version ?? 1 });
  }
  return {
    ...profile,
    allergies: records.filter((record) => "allergen" in record),
    dietRestrictions: records.filter((record) => "description" in record),
  };
}

/** For a meal before today, returns each profile with the allergies and diets that it had when that meal ended. */
export async function listMealProfiles(
  { db, facility, today }: FacilityContext,
  meal: Meal,
  childIds: string[],
  checks: MealCheck[],
): Promise<SafetyProfile[]> {
  const profiles = await safetyProfileRepository.listProfiles(db, childIds);
  if (meal.date >= today) {
    return profiles;
  }
  const events = await listDietaryEvents(db, childIds, getMealEndTime(facility, meal));
  return profiles.map((profile) => {
    const check = checks.find(({ childId }) => childId === profile.id);
    const endTime = getMealEndTime(facility, meal, check);
    const laterEvents = events.filter(({ childId, at }) => childId === profile.id && new Date(at) > endTime);
    const pastProfile = laterEvents.reduce(revertEvent, profile);
    return { ...pastProfile, allergies: mergeDuplicateAllergies(pastProfile.allergies) };
  });
}
