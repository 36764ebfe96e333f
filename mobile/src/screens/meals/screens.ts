export { AllergyFormScreen as AllergyForm } from "./AllergyFormScreen";
export { DietFormScreen as DietForm } from "./DietFormScreen";
export { DishListScreen as DishList } from "./editor/DishListScreen";
export { MealFormScreen as MealForm } from "./editor/MealFormScreen";
export { MealServiceScreen as MealService } from "./MealServiceScreen";
export { SafetyCardScreen as SafetyCard } from "./SafetyCardScreen";
export { WeeklyMenuScreen as WeeklyMenu } from "./WeeklyMenuScreen";
