import { addDays, isStaff, type MealHomeSection } from "@nidelle/contracts";
import * as mealCheckRepository from "../../repositories/meals/mealCheckRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import type { ServiceContext } from "../serviceContext";

/** A device that was last online on Friday has Monday's menu. */
const UPCOMING_DAY_COUNT = 3;

export async function getHomeSection(context: ServiceContext): Promise<MealHomeSection> {
  const { actor, db, facility, today } = context;
  if (!isStaff(actor)) {
    return { meals: [], checks: [] };
  }
  const lastDate = addDays(today, UPCOMING_DAY_COUNT);
  const [meals, checks] = await Promise.all([
    mealRepository.listAllMeals(db, facility.id, today, lastDate),
    mealCheckRepository.listLatestPeriodChecks(db, context, today, lastDate),
  ]);
  return { meals, checks };
}
