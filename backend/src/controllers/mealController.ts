import type { mealEndpoints } from "@nidelle/contracts";
import { runWriteTransaction } from "../middleware/requestContext";
import * as allergyService from "../services/meals/allergyService";
import * as dietRestrictionService from "../services/meals/dietRestrictionService";
import * as dishService from "../services/meals/dishService";
import * as mealCheckService from "../services/meals/mealCheckService";
import * as mealPdfService from "../services/meals/mealPdfService";
import * as mealPlateService from "../services/meals/mealPlateService";
import * as mealService from "../services/meals/mealService";
import * as safetyProfileService from "../services/meals/safetyProfileService";
import type { Controllers } from "./controller";

export const mealController: Controllers<typeof mealEndpoints> = {
  listSafetyProfiles: (context, { query }) => safetyProfileService.listSafetyProfiles(context, query),
  getSafetyProfile: (context, { params }) => safetyProfileService.getSafetyProfile(context, params.id),
  createAllergy: (context, { body }) => allergyService.createAllergy(context, body),
  updateAllergy: (context, { params, body }) => allergyService.updateAllergy(context, params.id, body),
  removeAllergy: async (_context, { params }, { request, response }) => {
    const { isDeleted } = await runWriteTransaction(request, (context) =>
      allergyService.removeAllergy(context, params.id),
    );
    response.status(isDeleted ? 204 : 202);
  },
  cancelAllergyRemoval: (context, { params }) => allergyService.cancelAllergyRemoval(context, params.id),
  createDietRestriction: (context, { body }) => dietRestrictionService.createDietRestriction(context, body),
  updateDietRestriction: (context, { params, body }) =>
    dietRestrictionService.updateDietRestriction(context, params.id, body),
  removeDietRestriction: async (_context, { params }, { request, response }) => {
    const { isDeleted } = await runWriteTransaction(request, (context) =>
      dietRestrictionService.removeDietRestriction(context, params.id),
    );
    response.status(isDeleted ? 204 : 202);
  },
  cancelDietRestrictionRemoval: (context, { params }) =>
    dietRestrictionService.cancelDietRestrictionRemoval(context, params.id),
  listMeals: (context, { query }) => mealService.listMeals(context, query),
  createMeal: (context, { body }) => mealService.createMeal(context, body),
  copyMealWeek: (context, { body }) => mealService.copyMealWeek(context, body),
  updateMeal: (context, { params, body }) => mealService.updateMeal(context, params.id, body),
  archiveMeal: (context, { params }) => mealService.archiveMeal(context, params.id),
  listMealQuestions: (context) => dishService.listMealQuestions(context),
  listDishes: (context, { query }) => dishService.listDishes(context, query),
  createDish: (context, { body }) => dishService.createDish(context, body),
  updateDish: (context, { params, body }) => dishService.updateDish(context, params.id, body),
  archiveDish: (context, { params }) => dishService.archiveDish(context, params.id),
  downloadMenu: async (context, { query }, { response }) => {
    const bytes = await mealPdfService.renderMenu(context, query.date);
    response.attachment(`menu-${query.date}.pdf`).send(bytes);
  },
  downloadAllergyPosters: async (context, _input, { response }) => {
    const bytes = await mealPdfService.renderAllergyPosters(context);
    response.attachment(`allergy-posters-${context.today}.pdf`).send(bytes);
  },
  listMealRooms: (context, { params }) => mealPlateService.listMealRooms(context, params.id),
  listMealPlates: (context, { params }) => mealPlateService.listMealPlates(context, params.id),
  createMealCheck: (context, { params, body }) => mealCheckService.createMealCheck(context, params.id, body),
  cancelMealCheck: (context, { params }) => mealCheckService.cancelMealCheck(context, params.id),
};
