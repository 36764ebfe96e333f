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
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfiles } from "../../api/meals";
import { useSession } from "../../auth/useSession";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { useMealService } from "./useMealService";

const MAX_NAMED_PLATE_COUNT = 5;

function needsAttention({ isPresent, check, isFlagged, needsManualCheck, needsRecheck }: MealPlate): boolean {
  return isPresent && check === null && (isFlagged || needsManualCheck || needsRecheck);
}

function hasRemovalRequest({ allergies, dietRestrictions }: SafetyProfile): boolean {
  return [...allergies, ...dietRestrictions].some((record) => record.isRemovalRequested);
}

function PlateAlert({ meal, plates }: { meal: Meal; plates: MealPlate[] }): ReactElement | null {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatAllergen } = useAllergenFormatters();
  if (plates.length === 0) {
    return null;
  }

  function describePlate({ firstName, findings, dietDescriptions }: MealPlate): string {
    const affectedFindings = findings.filter(({ verdict }) => VERDICT_REQUIREMENTS[verdict] !== "none");
    const reasons = [...affectedFindings.map(({ allergen }) => formatAllergen(allergen)), ...dietDescriptions];
    return reasons.length > 0 ? `${firstName} (${reasons.join(", ")})` : firstName;
  }

  const descriptions = plates.slice(0, MAX_NAMED_PLATE_COUNT).map(describePlate).join(", ");
  return (
    <AlertCard
      icon="restaurant"
      tone="danger"
      title={t("home.plates", { period: t(`periods.${getMealPeriod(meal)}`), count: plates.length })}
      subtitle={plates.length > MAX_NAMED_PLATE_COUNT ? `${descriptions}…` : descriptions}
      onPress={() => navigation.navigate("MealService", { mealId: meal.id })}
    />
  );
}

/** Also loads the safety profiles for every role, so that they are on the device before it goes offline. */
export function MealHomeAlerts({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { data: profiles = [], isError, refetch } = useSafetyProfiles();
  const { currentMeals, unknownChildNames, listPlates } = useMealService(home.meals, home.roster);
  if (!isStaff(user)) {
    return null;
  }

  return (
    <>
      {isError && unknownChildNames.length > 0 && (
        <AlertCard
          icon="help-circle"
          tone="warning"
          title={t("home.loadFailed")}
          subtitle={t("home.loadFailedHint")}
          onPress={refetch}
        />
      )}
      {currentMeals.map((meal) => (
        <PlateAlert key={meal.id} meal={meal} plates={listPlates(meal).filter(needsAttention)} />
      ))}
      {user.role === "manager" &&
        profiles
          .filter(hasRemovalRequest)
          .map((profile) => (
            <AlertCard
              key={profile.id}
              icon="nutrition"
              tone="warning"
              title={t("home.removalRequest")}
              subtitle={getFullName(profile)}
              onPress={() => navigation.navigate("SafetyCard", { childId: profile.id })}
            />
          ))}
    </>
  );
}
