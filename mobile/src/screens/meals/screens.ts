export { AllergyFormScreen as AllergyForm } from "./AllergyFormScreen";
export { DietFormScreen as DietForm } from "./DietFormScreen";
export { MealFormScreen as MealForm } from "./MealFormScreen";
export { MealServiceScreen as MealService } from "./MealServiceScreen";
export { SafetyCardScreen as SafetyCard } from "./SafetyCardScreen";
export { WeeklyMenuScreen as WeeklyMenu } from "./WeeklyMenuScreen";
