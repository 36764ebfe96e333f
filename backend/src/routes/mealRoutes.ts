import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as allergyController from "../controllers/meals/allergyController";
import * as dietRestrictionController from "../controllers/meals/dietRestrictionController";
import * as mealController from "../controllers/meals/mealController";
import * as safetyProfileController from "../controllers/meals/safetyProfileController";
import { allowRoles } from "../middleware/authentication";

export const mealRouter = Router();

mealRouter.get("/safety-profiles", allowRoles(...ROLES), safetyProfileController.listSafetyProfiles);
mealRouter.get("/safety-profiles/:id", allowRoles(...ROLES), safetyProfileController.getSafetyProfile);

mealRouter.post("/allergies", allowRoles("guardian", "manager"), allergyController.createAllergy);
mealRouter.patch("/allergies/:id", allowRoles("guardian", "manager"), allergyController.updateAllergy);
mealRouter.delete("/allergies/:id", allowRoles("guardian", "manager"), allergyController.removeAllergy);
mealRouter.delete(
  "/allergies/:id/removal-request",
  allowRoles("guardian", "manager"),
  allergyController.cancelAllergyRemoval,
);

mealRouter.post(
  "/diet-restrictions",
  allowRoles("guardian", "manager"),
  dietRestrictionController.createDietRestriction,
);
mealRouter.patch(
  "/diet-restrictions/:id",
  allowRoles("guardian", "manager"),
  dietRestrictionController.updateDietRestriction,
);
mealRouter.delete(
  "/diet-restrictions/:id",
  allowRoles("guardian", "manager"),
  dietRestrictionController.removeDietRestriction,
);
mealRouter.delete(
  "/diet-restrictions/:id/removal-request",
  allowRoles("guardian", "manager"),
  dietRestrictionController.cancelDietRestrictionRemoval,
);

mealRouter.get("/meals", allowRoles(...ROLES), mealController.listMeals);
mealRouter.post("/meals", allowRoles("manager"), mealController.createMeal);
mealRouter.post("/meals/copy-week", allowRoles("manager"), mealController.copyMealWeek);
mealRouter.patch("/meals/:id", allowRoles("manager"), mealController.updateMeal);
mealRouter.delete("/meals/:id", allowRoles("manager"), mealController.archiveMeal);

mealRouter.get("/meals/:id/children", allowRoles(...STAFF_ROLES), mealController.listMealPlates);
mealRouter.post("/meals/:id/checks", allowRoles(...STAFF_ROLES), mealController.createMealCheck);
mealRouter.delete("/meal-checks/:id", allowRoles(...STAFF_ROLES), mealController.cancelMealCheck);
