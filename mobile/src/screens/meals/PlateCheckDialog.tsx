import {
  getFullName,
  getMealPeriod,
  MAX_SUBSTITUTION_LENGTH,
  mealEndpoints,
  type Meal,
  type MealCheck,
  type MealPlate,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { SwitchControl } from "../../components/form/SwitchField";
import { TextControl } from "../../components/form/TextField";
import { PlateFindings } from "./PlateFindings";

/** The values at the time the dialog opened. The server refuses the check if either has changed since. */
export interface PlateSnapshot {
  meal: Meal;
  plate: MealPlate;
}

export function PlateCheckDialog({ meal, plate, onClose }: PlateSnapshot & { onClose(): void }): ReactElement {
  const { t } = useTranslation("meals");
  const createCheck = useEndpointMutation(mealEndpoints.createMealCheck);
  const [substitution, setSubstitution] = useState("");
  const [ingredientsChecked, setIngredientsChecked] = useState(false);
  const { childId, dietaryVersion, isFlagged, needsManualCheck } = plate;

  function saveCheck(): Promise<MealCheck> {
    return createCheck.mutateAsync({
      params: { id: meal.id },
      body: {
        childId,
        substitution,
        ingredientsChecked,
        dietaryVersion,
        mealVersion: meal.version,
      },
    });
  }

  return (
    <ConfirmDialog
      question={getFullName(plate)}
      consequence={t("check.meal", { period: t(`periods.${getMealPeriod(meal)}`), menu: meal.menu })}
      confirmLabel={t(isFlagged ? "check.confirmSubstitution" : "check.confirm")}
      isConfirmDisabled={(isFlagged && substitution.trim() === "") || (needsManualCheck && !ingredientsChecked)}
      onConfirm={saveCheck}
      onClose={onClose}
    >
      <PlateFindings plate={plate} />
      {needsManualCheck && (
        <SwitchControl
          label={t("check.confirmIngredients")}
          value={ingredientsChecked}
          onChange={setIngredientsChecked}
        />
      )}
      <TextControl
        label={t(isFlagged ? "check.substitution" : "check.optionalSubstitution")}
        hint={isFlagged ? t("check.substitutionHint") : undefined}
        maxLength={MAX_SUBSTITUTION_LENGTH}
        value={substitution}
        onChange={setSubstitution}
      />
    </ConfirmDialog>
  );
}
