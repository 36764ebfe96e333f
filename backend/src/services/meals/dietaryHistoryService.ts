import {
  getSeverityRank,
  mergeDuplicateAllergies,
  type Allergy,
  type DietRestriction,
  type Meal,
  type MealCheck,
  type SafetyProfile,
} from "@nidelle/contracts";
import * as allergyRepository from "../../repositories/meals/allergyRepository";
import { listDietaryEvents, type DietaryEvent } from "../../repositories/meals/dietaryHistoryRepository";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import type { FacilityContext } from "../serviceContext";
import { getMealEndTime } from "./mealEditService";

type DietaryRecord = Allergy | DietRestriction;

/** Returns `records` as they were before `events`, which are newest first. */
function revertEvents(records: DietaryRecord[], events: DietaryEvent[]): DietaryRecord[] {
  const recordsById = new Map(records.map((record) => [record.id, record]));
  for (const { childId, recordId, previousRecord } of events) {
    if (previousRecord) {
      // An event of release 1 has no `version`, and one that precedes a merge has the duplicate's `childId`.
      recordsById.set(recordId, { ...previousRecord, childId, version: previousRecord.version ?? 1 });
    } else {
      recordsById.delete(recordId);
    }
  }
  return [...recordsById.values()];
}

/** The order of ALLERGY_ORDER. */
function compareAllergies(first: Allergy, second: Allergy): number {
  return (
    getSeverityRank(second.severity) - getSeverityRank(first.severity) ||
    first.allergen.localeCompare(second.allergen, "fr") ||
    Number(second.isRemovalRequested) - Number(first.isRemovalRequested)
  );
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
  // An event describes a stored record, whereas a profile merges the records of one allergen.
  const storedAllergies = await allergyRepository.listAllergies(db, childIds);
  const events = await listDietaryEvents(db, childIds, getMealEndTime(facility, meal));
  return profiles.map((profile) => {
    const check = checks.find(({ childId }) => childId === profile.id);
    const endTime = getMealEndTime(facility, meal, check);
    const laterEvents = events.filter(({ childId, at }) => childId === profile.id && new Date(at) > endTime);
    const allergies = storedAllergies.filter(({ childId }) => childId === profile.id);
    const records = revertEvents([...allergies, ...profile.dietRestrictions], laterEvents);
    return {
      ...profile,
      allergies: mergeDuplicateAllergies(records.filter((record) => "allergen" in record).sort(compareAllergies)),
      dietRestrictions: records.filter((record) => "description" in record),
    };
  });
}
