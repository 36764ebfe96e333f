import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  describeDateRangeIssue,
  pageQuerySchema,
  timeSchema,
  versionSchema,
} from "../common";
import type { Region } from "../facility/facility";
import { buildDishPart, dishSchema, mealAnswersSchema, type MealPart } from "./dishes";

export const MEAL_SLOTS = ["breakfast", "lunch", "snack"] as const;
export type MealSlot = (typeof MEAL_SLOTS)[number];

const MAX_MEAL_DISH_COUNT = 20;
const SIMULTANEOUS_MEAL_INTERVAL_MINUTES = 45;
const NOON = "12:00";
const DEFAULT_TIMES = { breakfast: "07:30", morningSnack: "09:30", lunch: "11:30", afternoonSnack: "15:00" };

/** A slot, with the two snacks distinguished by their time. */
export type MealPeriod = keyof typeof DEFAULT_TIMES;

export const mealFieldsSchema = z.strictObject({
  date: dateSchema,
  slot: z.enum(MEAL_SLOTS),
  /** The default comes from getDefaultMealTime. */
  time: timeSchema,
  dishIds: z.array(z.uuid()).max(MAX_MEAL_DISH_COUNT),
  /** What is served besides the dishes. The meal's own answers are about this text. */
  menu: createTextSchema(1000),
});

/** A zod refinement: `menu` is required in a meal that has no dish. */
export function requireMealContent(
  { menu, dishIds = [] }: { menu?: string; dishIds?: string[] },
  context: z.RefinementCtx,
): void {
  if (!menu && dishIds.length === 0) {
    context.addIssue({
      code: "too_small",
      origin: "string",
      minimum: 1,
      path: ["menu"],
      input: "",
      message: "menu is required when dishIds is empty",
    });
  }
}

const mealChangesSchema = mealFieldsSchema.extend(mealAnswersSchema.shape).partial();

export const createMealSchema = mealChangesSchema.required({ date: true, slot: true }).superRefine(requireMealContent);
export type CreateMealInput = z.infer<typeof createMealSchema>;

/** A new `menu` clears `absentAllergens` and `suitableDiets`, unless the request sends them. */
export const updateMealSchema = mealChangesSchema.extend({ version: versionSchema.optional() });
export type UpdateMealInput = z.infer<typeof updateMealSchema>;

export const mealQuerySchema = pageQuerySchema
  .extend({ from: dateSchema, to: dateSchema })
  .refine(({ from, to }) => from <= to, describeDateRangeIssue("from", "to"));
export type MealQuery = z.infer<typeof mealQuerySchema>;

/** Each date stands for the week, Monday to Sunday, that contains it. */
export const copyMealWeekSchema = z.strictObject({ sourceDate: dateSchema, targetDate: dateSchema });
export type CopyMealWeekInput = z.infer<typeof copyMealWeekSchema>;

/** `date` stands for the week that contains it. */
export const menuPdfQuerySchema = z.object({ date: dateSchema });

export const copyMealWeekResultSchema = z.object({ copiedMealCount: z.int() });
export type CopyMealWeekResult = z.infer<typeof copyMealWeekResultSchema>;

export const mealSchema = z.object({
  ...mealFieldsSchema.omit({ dishIds: true }).shape,
  ...mealAnswersSchema.shape,
  id: z.uuid(),
  facilityId: z.uuid(),
  /** Copies of library dishes. They follow the library until the meal's date has passed. */
  dishes: z.array(dishSchema),
  version: versionSchema,
});
export type Meal = z.infer<typeof mealSchema>;
export type MealContent = Omit<Meal, "id" | "facilityId" | "date" | "slot" | "time" | "version">;

export function getMealTitle({ dishes, menu }: MealContent): string {
  return [...dishes.map(({ name }) => name), menu].filter(Boolean).join(", ");
}

/** An empty `menu` is a part only if something is declared present in it. */
export function listMealParts({ dishes, menu, ...answers }: MealContent): MealPart[] {
  const dishParts = dishes.map(buildDishPart);
  const hasOwnPart = menu !== "" || answers.allergens.length > 0 || answers.unsuitableDiets.length > 0;
  return hasOwnPart ? [...dishParts, { ...answers, text: menu }] : dishParts;
}

export function listDeclaredAllergens(meal: MealContent): string[] {
  return listMealParts(meal).flatMap((part) => part.allergens);
}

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
