import { z } from "zod";
import { mealCheckSchema } from "./mealPlates";
import { mealSchema } from "./meals";

/** Both lists are empty for a guardian. */
export const mealHomeSectionSchema = z.object({
  /** Today's meals and those of the next few days, in order, so that a day that starts offline has its menu. */
  meals: z.array(mealSchema),
  /** The latest check of each of these meals, for each child in scope. */
  checks: z.array(mealCheckSchema),
});
export type MealHomeSection = z.infer<typeof mealHomeSectionSchema>;
