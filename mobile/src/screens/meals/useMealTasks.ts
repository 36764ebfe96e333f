import {
  containsAllergen,
  getFullName,
  getMealPeriod,
  isStaff,
  listMealParts,
  listOpenQuestions,
  type Home,
  type Meal,
  type MealPlate,
  type SafetyProfile,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useMealQuestions, useSafetyProfiles } from "../../api/meals";
import { useSession, useToday } from "../../auth/useSession";
import { type HomeTask, type HomeTasks } from "../../components/home/homeTask";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMealService } from "./useMealService";
import { usePlateFormatter } from "./usePlateFormatter";

const MAX_NAMED_PLATE_COUNT = 5;

function needsAttention({ isPresent, check, isFlagged, needsManualCheck, needsRecheck }: MealPlate): boolean {
  return isPresent && check === null && (isFlagged || needsManualCheck || needsRecheck);
}

function isAllergyPlate(plate: MealPlate): boolean {
  return containsAllergen(plate) || plate.needsManualCheck;
}

function hasRemovalRequest({ allergies, dietRestrictions }: SafetyProfile): boolean {
  return [...allergies, ...dietRestrictions].some((record) => record.isRemovalRequested);
}

/** Also loads the safety profiles for every role, so that they are on the device before it goes offline. */
export function useMealTasks(home: Home): HomeTasks {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { formatAllergen } = useAllergenFormatters();
  const formatPlate = usePlateFormatter();
  const today = useToday();
  const questions = useMealQuestions().data ?? [];
  const { data: profiles = [], isError, refetch } = useSafetyProfiles();
  const { currentMeals, unknownChildNames, listPlates } = useMealService(home.meals, home.roster);

  function buildAnswerTask(): HomeTask | undefined {
    const meals = home.meals.meals.filter(
      (meal) => meal.date >= today && listOpenQuestions(questions, listMealParts(meal)).length > 0,
    );
    const [firstMeal] = meals;
    const names = listOpenQuestions(questions, meals.flatMap(listMealParts)).map(({ text }) => formatAllergen(text));
    return (
      firstMeal && {
        urgency: firstMeal.date === today ? "today" : "week",
        icon: "help-circle",
        tone: "warning",
        title: t("home.openMeals", { count: meals.length }),
        subtitle: names.join(", "),
        onPress: () => navigation.navigate("WeeklyMenu", { date: firstMeal.date }),
      }
    );
  }

  function buildPlateTask(meal: Meal): HomeTask | false {
    // Home truncates the subtitle, so allergies precede diets.
    const plates = listPlates(meal)
      .filter(needsAttention)
      .sort((first, second) => Number(isAllergyPlate(second)) - Number(isAllergyPlate(first)));
    const descriptions = plates
      .slice(0, MAX_NAMED_PLATE_COUNT)
      .map((plate) => formatPlate(plate, plate.firstName))
      .join(", ");
    const hasAllergyRisk = plates.some(isAllergyPlate);
    return (
      plates.length > 0 && {
        urgency: hasAllergyRisk ? "safety" : "now",
        icon: "restaurant",
        tone: hasAllergyRisk ? "danger" : "attendance",
        title: t("home.plates", { period: t(`shortPeriods.${getMealPeriod(meal)}`), count: plates.length }),
        subtitle: plates.length > MAX_NAMED_PLATE_COUNT ? `${descriptions}…` : descriptions,
        onPress: () => navigation.navigate("MealService", { mealId: meal.id }),
      }
    );
  }

  if (!isStaff(user)) {
    return [];
  }
  const removalTasks: HomeTasks = profiles.map(
    (profile) =>
      user.role === "manager" &&
      hasRemovalRequest(profile) && {
        urgency: "today",
        icon: "nutrition",
        tone: "warning",
        title: t("home.removalRequest"),
        subtitle: getFullName(profile),
        onPress: () => navigation.navigate("Child", { childId: profile.id, tab: "health" }),
      },
  );
  return [
    isError &&
      unknownChildNames.length > 0 && {
        urgency: "safety",
        icon: "help-circle",
        tone: "warning",
        title: t("home.loadFailed"),
        subtitle: t("home.loadFailedHint"),
        onPress: refetch,
      },
    ...currentMeals.map(buildPlateTask),
    buildAnswerTask(),
    ...removalTasks,
  ];
}
