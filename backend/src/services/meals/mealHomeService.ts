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
  const meals = await mealRepository.listAllMeals(db, facility.id, today, addDays(today, UPCOMING_DAY_COUNT));
  const mealIds = meals.map((meal) => meal.id);
  return { meals, checks: mealIds.length > 0 ? await mealCheckRepository.listLatestChecks(db, context, mealIds) : [] };
}
