export * from "./allergies";
export * from "./endpoints";
export * from "./home";
export * from "./matchAllergens";
export * from "./mealPlates";
export * from "./meals";
export { REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";

export const MEAL_ERROR_CODES = [
  "SUBSTITUTION_REQUIRED",
  "INGREDIENT_CHECK_REQUIRED",
  "PLATE_ALREADY_CHECKED",
  "NO_MEALS_TO_COPY",
] as const;
