import type { mealEndpoints } from "@nidelle/contracts";
import * as allergyService from "../services/meals/allergyService";
import * as dietRestrictionService from "../services/meals/dietRestrictionService";
import * as mealCheckService from "../services/meals/mealCheckService";
import * as mealService from "../services/meals/mealService";
import * as safetyProfileService from "../services/meals/safetyProfileService";
import type { Controller } from "./controller";

export const listSafetyProfiles: Controller<typeof mealEndpoints.listSafetyProfiles> = (context, { query }) =>
  safetyProfileService.listSafetyProfiles(context, query);

export const getSafetyProfile: Controller<typeof mealEndpoints.getSafetyProfile> = (context, { params }) =>
  safetyProfileService.getSafetyProfile(context, params.id);

export const createAllergy: Controller<typeof mealEndpoints.createAllergy> = (context, { body }) =>
  allergyService.createAllergy(context, body);

export const updateAllergy: Controller<typeof mealEndpoints.updateAllergy> = (context, { params, body }) =>
  allergyService.updateAllergy(context, params.id, body);

export const removeAllergy: Controller<typeof mealEndpoints.removeAllergy> = (context, { params }) =>
  allergyService.removeAllergy(context, params.id);

export const cancelAllergyRemoval: Controller<typeof mealEndpoints.cancelAllergyRemoval> = (context, { params }) =>
  allergyService.cancelAllergyRemoval(context, params.id);

export const createDietRestriction: Controller<typeof mealEndpoints.createDietRestriction> = (context, { body }) =>
  dietRestrictionService.createDietRestriction(context, body);

export const updateDietRestriction: Controller<typeof mealEndpoints.updateDietRestriction> = (
  context,
  { params, body },
) => dietRestrictionService.updateDietRestriction(context, params.id, body);

export const removeDietRestriction: Controller<typeof mealEndpoints.removeDietRestriction> = (context, { params }) =>
  dietRestrictionService.removeDietRestriction(context, params.id);

export const cancelDietRestrictionRemoval: Controller<typeof mealEndpoints.cancelDietRestrictionRemoval> = (
  context,
  { params },
) => dietRestrictionService.cancelDietRestrictionRemoval(context, params.id);

export const listMeals: Controller<typeof mealEndpoints.listMeals> = (context, { query }) =>
  mealService.listMeals(context, query);

export const createMeal: Controller<typeof mealEndpoints.createMeal> = (context, { body }) =>
  mealService.createMeal(context, body);

export const copyMealWeek: Controller<typeof mealEndpoints.copyMealWeek> = (context, { body }) =>
  mealService.copyMealWeek(context, body);

export const updateMeal: Controller<typeof mealEndpoints.updateMeal> = (context, { params, body }) =>
  mealService.updateMeal(context, params.id, body);

export const archiveMeal: Controller<typeof mealEndpoints.archiveMeal> = (context, { params }) =>
  mealService.archiveMeal(context, params.id);

export const listMealPlates: Controller<typeof mealEndpoints.listMealPlates> = (context, { params }) =>
  mealCheckService.listMealPlates(context, params.id);

export const createMealCheck: Controller<typeof mealEndpoints.createMealCheck> = (context, { params, body }) =>
  mealCheckService.createMealCheck(context, params.id, body);

export const cancelMealCheck: Controller<typeof mealEndpoints.cancelMealCheck> = (context, { params }) =>
  mealCheckService.cancelMealCheck(context, params.id);
