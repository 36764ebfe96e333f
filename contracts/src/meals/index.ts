export * from "./allergenKeys";
export * from "./labels";
export { ALLERGEN_LABELS, findPickedAllergen, getAllergenLabels, translateAllergen } from "./allergenNames";
export * from "./allergies";
export * from "./dishes";
export * from "./endpoints";
export { correctAllergenSpelling } from "./foodTerms";
export * from "./home";
export * from "./matchAllergens";
export * from "./mealPlates";
export * from "./mealQuestions";
export * from "./meals";
export * from "./mergeAllergies";
export { REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";

export const MEAL_ERROR_CODES = [
  "SUBSTITUTION_REQUIRED",
  "INGREDIENT_CHECK_REQUIRED",
  "PLATE_ALREADY_CHECKED",
  "NO_MEALS_TO_COPY",
  "ALLERGY_EXISTS",
  "ALLERGY_PLANS_NOT_MERGED",
] as const;
