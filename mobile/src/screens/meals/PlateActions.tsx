import { containsAllergen, getFullName } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "../../components/Button";
import { useToast } from "../../components/Toast";
import { useCheckPlate, type PlateConfirmation, type PlateSnapshot } from "./usePlateChecks";

export interface PlateActionProps extends PlateSnapshot {
  /** The list's double tap guard. */
  runAction(action: () => void): void;
  onOpenDialog(): void;
}

/** A diet is confirmed in one tap. An allergen that is present, or not ruled out, requires the dialog. */
export function PlateActions({ meal, plate, runAction, onOpenDialog }: PlateActionProps): ReactElement {
  const { t } = useTranslation("meals");
  const { showError } = useToast();
  const checkPlate = useCheckPlate({ meal, plate });
  const { dietFindings, recentSubstitutions } = plate;
  const hasAllergyRisk = containsAllergen(plate) || plate.needsManualCheck;

  function getLabels(label: string): { label: string; accessibilityLabel: string } {
    return { label, accessibilityLabel: `${label}, ${getFullName(plate)}` };
  }

  function confirmPlate(confirmation: PlateConfirmation): void {
    // The queued check unmounts this component, which would drop an onError callback of `mutate`.
    runAction(() => void checkPlate.mutateAsync(confirmation).catch(showError));
  }

  if (hasAllergyRisk || dietFindings.length === 0) {
    return (
      <Button variant={hasAllergyRisk ? "primary" : "tonal"} {...getLabels(t("check.action"))} onPress={onOpenDialog} />
    );
  }
  return (
    <View className="flex-row flex-wrap gap-2">
      {dietFindings.every(({ verdict }) => verdict === "suitable" || verdict === "unanswered") && (
        <Button
          className="w-full"
          icon="checkmark"
          {...getLabels(t("check.fitsDiet"))}
          isDisabled={checkPlate.isPending}
          onPress={() => confirmPlate({ fitsDiet: true })}
        />
      )}
      {recentSubstitutions.map((substitution) => (
        <Button
          key={substitution}
          variant="tonal"
          className="max-w-full grow"
          icon="swap-horizontal"
          {...getLabels(substitution)}
          isDisabled={checkPlate.isPending}
          onPress={() => confirmPlate({ substitution })}
        />
      ))}
      <Button variant="tonal" className="grow" {...getLabels(t("check.otherPlate"))} onPress={onOpenDialog} />
    </View>
  );
}
