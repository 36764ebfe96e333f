import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  describeDateRangeIssue,
  nameSchema,
  pageQuerySchema,
  timeSchema,
} from "../common";
import type { Region } from "../facility/facility";

export const MEAL_SLOTS = ["breakfast", "lunch", "snack"] as const;
export type MealSlot = (typeof MEAL_SLOTS)[number];

const MAX_MEAL_ALLERGEN_COUNT = 40;
const SIMULTANEOUS_MEAL_INTERVAL_MINUTES = 45;
const NOON = "12:00";
const DEFAULT_TIMES = { breakfast: "07:30", morningSnack: "09:30", lunch: "11:30", afternoonSnack: "15:00" };

/** A slot, with the two snacks told apart by their time. */
export type MealPeriod = keyof typeof DEFAULT_TIMES;

export const createMealSchema = z.strictObject({
  date: dateSchema,
  slot: z.enum(MEAL_SLOTS),
  /** The default comes from getDefaultMealTime. */
  time: timeSchema.optional(),
  menu: createTextSchema(1000).min(1),
  /** Stored as typed. */
  allergens: z.array(nameSchema).max(MAX_MEAL_ALLERGEN_COUNT),
});
export type CreateMealInput = z.infer<typeof createMealSchema>;

/** With `version`, the update is refused when the meal has changed since that version was read. */
export const updateMealSchema = createMealSchema.extend({ version: z.int32() }).partial();
export type UpdateMealInput = z.infer<typeof updateMealSchema>;

export const mealQuerySchema = pageQuerySchema
  .extend({ from: dateSchema, to: dateSchema })
  .refine(({ from, to }) => from <= to, describeDateRangeIssue("from", "to"));
export type MealQuery = z.infer<typeof mealQuerySchema>;

/** Each date stands for the week, Monday to Sunday, that contains it. */
export const copyMealWeekSchema = z.strictObject({ sourceDate: dateSchema, targetDate: dateSchema });
export type CopyMealWeekInput = z.infer<typeof copyMealWeekSchema>;

export const copyMealWeekResultSchema = z.object({ copiedMealCount: z.int() });
export type CopyMealWeekResult = z.infer<typeof copyMealWeekResultSchema>;

export const mealSchema = z.object({
  ...createMealSchema.required().shape,
  id: z.uuid(),
  facilityId: z.uuid(),
  /** Incremented by each change. */
  version: z.int(),
});
export type Meal = z.infer<typeof mealSchema>;

export function getMealPeriod({ slot, time }: Pick<Meal, "slot" | "time">): MealPeriod {
  if (slot !== "snack") {
    return slot;
  }
  return time < NOON ? "morningSnack" : "afternoonSnack";
}

/** A day's first snack is in the morning in Québec and in the afternoon in France. The second is the other one. */
export function getDefaultMealTime(slot: MealSlot, dayMeals: Meal[], region: Region): string {
  if (slot !== "snack") {
    return DEFAULT_TIMES[slot];
  }
  const periods = dayMeals.map(getMealPeriod);
  const isMorning = region === "na" ? !periods.includes("morningSnack") : periods.includes("afternoonSnack");
  return isMorning ? DEFAULT_TIMES.morningSnack : DEFAULT_TIMES.afternoonSnack;
}

function convertToMinutes(time: string): number {
  const [hours = 0, minutes = 0] = time.split(":").map(Number);
  return hours * 60 + minutes;
}

function getIntervalMinutes(firstTime: string, secondTime: string): number {
  return Math.abs(convertToMinutes(firstTime) - convertToMinutes(secondTime));
}

/** Returns the meal that is closest to `time`, then those served along with it, such as the infants' lunch. */
export function listCurrentMeals<DayMeal extends Pick<Meal, "time">>(dayMeals: DayMeal[], time: string): DayMeal[] {
  const [closestMeal, ...otherMeals] = [...dayMeals].sort(
    (first, second) => getIntervalMinutes(first.time, time) - getIntervalMinutes(second.time, time),
  );
  if (!closestMeal) {
    return [];
  }
  return [
    closestMeal,
    ...otherMeals.filter(
      (meal) => getIntervalMinutes(meal.time, closestMeal.time) <= SIMULTANEOUS_MEAL_INTERVAL_MINUTES,
    ),
  ];
}
