import {
  getFullName,
  getMealPeriod,
  isStaff,
  VERDICT_REQUIREMENTS,
  type Home,
  type Meal,
  type MealPlate,
  type SafetyProfile,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSafetyProfiles } from "../../api/meals";
import { useSession } from "../../auth/useSession";
import { type HomeTask, type HomeTasks } from "../../components/home/homeTask";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMealService } from "./useMealService";

const MAX_NAMED_PLATE_COUNT = 5;

function needsAttention({ isPresent, check, isFlagged, needsManualCheck, needsRecheck }: MealPlate): boolean {
  return isPresent && check === null && (isFlagged || needsManualCheck || needsRecheck);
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
  const { data: profiles = [], isError, refetch } = useSafetyProfiles();
  const { currentMeals, unknownChildNames, listPlates } = useMealService(home.meals, home.roster);

  function describePlate({ firstName, findings, dietDescriptions }: MealPlate): string {
    const affectedFindings = findings.filter(({ verdict }) => VERDICT_REQUIREMENTS[verdict] !== "none");
    const reasons = [...affectedFindings.map(({ allergen }) => formatAllergen(allergen)), ...dietDescriptions];
    return reasons.length > 0 ? `${firstName} (${reasons.join(", ")})` : firstName;
  }

  function buildPlateTask(meal: Meal): HomeTask | false {
    const plates = listPlates(meal).filter(needsAttention);
    const descriptions = plates.slice(0, MAX_NAMED_PLATE_COUNT).map(describePlate).join(", ");
    return (
      plates.length > 0 && {
        urgency: "safety",
        icon: "restaurant",
        tone: "danger",
        title: t("home.plates", { period: t(`periods.${getMealPeriod(meal)}`), count: plates.length }),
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
        onPress: () => navigation.navigate("SafetyCard", { childId: profile.id }),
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
    ...removalTasks,
  ];
}
