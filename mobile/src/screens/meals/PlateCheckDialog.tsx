import {
  getFullName,
  getMealPeriod,
  getMealTitle,
  MAX_SUBSTITUTION_LENGTH,
  needsSubstitution,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRetainedState } from "../../auth/InputRetention";
import { Avatar } from "../../components/Avatar";
import { ChipGroup } from "../../components/Chip";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { SwitchControl } from "../../components/form/SwitchField";
import { TextControl } from "../../components/form/TextField";
import { PlateFindings } from "./PlateFindings";
import { useCheckPlate, type PlateSnapshot } from "./usePlateChecks";

export function PlateCheckDialog({ meal, plate, onClose }: PlateSnapshot & { onClose(): void }): ReactElement {
  const { t } = useTranslation("meals");
  const checkPlate = useCheckPlate({ meal, plate });
  const [substitution, setSubstitution] = useState("");
  // A confirmation is not restored after a change of the meal or of the child's dietary needs.
  const [ingredientsChecked, setIngredientsChecked] = useRetainedState(
    `ingredientsChecked/${meal.id}/${meal.version}/${plate.childId}/${plate.dietaryVersion}`,
    false,
  );
  const { needsManualCheck, recentSubstitutions } = plate;
  const isSubstitutionRequired = needsSubstitution(plate);
  const isSameMeal = substitution.trim() === "";
  const fitsDiet = isSameMeal && plate.dietFindings.length > 0;
  const sameMealLabel = t(fitsDiet ? "check.fitsDiet" : "check.confirm");

  return (
    <ConfirmDialog
      subjectId={`${meal.id}/${plate.childId}`}
      question={getFullName(plate)}
      consequence={t("check.meal", { period: t(`periods.${getMealPeriod(meal)}`), menu: getMealTitle(meal) })}
      confirmLabel={isSubstitutionRequired || !isSameMeal ? t("check.confirmSubstitution") : sameMealLabel}
      isConfirmDisabled={(isSubstitutionRequired && isSameMeal) || (needsManualCheck && !ingredientsChecked)}
      onConfirm={() => checkPlate.mutateAsync({ substitution, fitsDiet, ingredientsChecked })}
      onClose={onClose}
    >
      <View className="flex-row gap-3">
        <Avatar personId={plate.childId} name={getFullName(plate)} />
        <View className="flex-1">
          <PlateFindings plate={plate} />
        </View>
      </View>
      {needsManualCheck && (
        <SwitchControl
          label={t("check.confirmIngredients")}
          value={ingredientsChecked}
          onChange={setIngredientsChecked}
        />
      )}
      <TextControl
        label={t(isSubstitutionRequired ? "check.substitution" : "check.optionalSubstitution")}
        hint={isSubstitutionRequired ? t("check.substitutionHint") : undefined}
        maxLength={MAX_SUBSTITUTION_LENGTH}
        value={substitution}
        onChange={setSubstitution}
      />
      {recentSubstitutions.length > 0 && (
        <ChipGroup
          label={t("check.recentSubstitutions")}
          options={recentSubstitutions.map((value) => ({ value, label: value }))}
          value={substitution}
          onChange={setSubstitution}
        />
      )}
    </ConfirmDialog>
  );
}
