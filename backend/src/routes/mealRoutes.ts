import { mealEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as mealController from "../controllers/mealController";
import { mountEndpoint } from "./mountEndpoint";

export const mealRouter = Router();

mountEndpoint(mealRouter, mealEndpoints.listSafetyProfiles, mealController.listSafetyProfiles);
mountEndpoint(mealRouter, mealEndpoints.getSafetyProfile, mealController.getSafetyProfile);
mountEndpoint(mealRouter, mealEndpoints.createAllergy, mealController.createAllergy);
mountEndpoint(mealRouter, mealEndpoints.updateAllergy, mealController.updateAllergy);
mountEndpoint(mealRouter, mealEndpoints.removeAllergy, mealController.removeAllergy);
mountEndpoint(mealRouter, mealEndpoints.cancelAllergyRemoval, mealController.cancelAllergyRemoval);
mountEndpoint(mealRouter, mealEndpoints.createDietRestriction, mealController.createDietRestriction);
mountEndpoint(mealRouter, mealEndpoints.updateDietRestriction, mealController.updateDietRestriction);
mountEndpoint(mealRouter, mealEndpoints.removeDietRestriction, mealController.removeDietRestriction);
mountEndpoint(mealRouter, mealEndpoints.cancelDietRestrictionRemoval, mealController.cancelDietRestrictionRemoval);
mountEndpoint(mealRouter, mealEndpoints.listMeals, mealController.listMeals);
mountEndpoint(mealRouter, mealEndpoints.createMeal, mealController.createMeal);
mountEndpoint(mealRouter, mealEndpoints.copyMealWeek, mealController.copyMealWeek);
mountEndpoint(mealRouter, mealEndpoints.updateMeal, mealController.updateMeal);
mountEndpoint(mealRouter, mealEndpoints.archiveMeal, mealController.archiveMeal);
mountEndpoint(mealRouter, mealEndpoints.listMealPlates, mealController.listMealPlates);
mountEndpoint(mealRouter, mealEndpoints.createMealCheck, mealController.createMealCheck);
mountEndpoint(mealRouter, mealEndpoints.cancelMealCheck, mealController.cancelMealCheck);
