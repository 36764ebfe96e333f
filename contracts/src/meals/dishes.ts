import { z } from "zod";
import { createTextSchema, nameSchema, versionSchema } from "../common";
import { dietRestrictionFieldsSchema } from "./allergies";

const MAX_ANSWER_COUNT = 100;

const allergenListSchema = z.array(nameSchema).max(MAX_ANSWER_COUNT);
const dietListSchema = z.array(dietRestrictionFieldsSchema.shape.description).max(MAX_ANSWER_COUNT);

/** What someone declared about a dish, or about a meal's free text. Every entry is stored as typed. */
export const mealAnswersSchema = z.strictObject({
  allergens: allergenListSchema,
  absentAllergens: allergenListSchema,
  unsuitableDiets: dietListSchema,
  suitableDiets: dietListSchema,
});
export type MealAnswers = z.infer<typeof mealAnswersSchema>;

export const EMPTY_ANSWERS: MealAnswers = {
  allergens: [],
  absentAllergens: [],
  unsuitableDiets: [],
  suitableDiets: [],
};

/** A dish or a meal's free text, with its answers. */
export interface MealPart extends MealAnswers {
  text: string;
}

export const dishFieldsSchema = z.strictObject({ name: nameSchema, ingredients: createTextSchema(1000) });

export const createDishSchema = mealAnswersSchema.extend(dishFieldsSchema.shape).partial().required({ name: true });
export type CreateDishInput = z.infer<typeof createDishSchema>;

/** A new `name` or `ingredients` clears `absentAllergens` and `suitableDiets`, unless the request sends them. */
export const updateDishSchema = createDishSchema.extend({ version: versionSchema }).partial();
export type UpdateDishInput = z.infer<typeof updateDishSchema>;

export const dishSchema = z.object({
  ...dishFieldsSchema.shape,
  ...mealAnswersSchema.shape,
  id: z.uuid(),
  version: versionSchema,
});
export type Dish = z.infer<typeof dishSchema>;

export function getDishText({ name, ingredients }: Pick<Dish, "name" | "ingredients">): string {
  return `${name}\n${ingredients}`;
}

export function buildDishPart(dish: Dish): MealPart {
  return { ...dish, text: getDishText(dish) };
}
