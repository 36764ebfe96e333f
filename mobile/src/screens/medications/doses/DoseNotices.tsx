import { listEffectiveAllergies, type Medication } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../../api/meals";
import { FactCard } from "../../../components/FactList";
import { useAllergenFormatters } from "../../../components/meals/allergenLabels";
import { useMedicationStatus } from "../../../components/medications/MedicationStatusBadge";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { Notice } from "../../../components/Notice";

/** States the last dose, with a warning when there is a possible dose or when no dose is expected now. */
export function DoseStatusNotice({ medication }: { medication: Medication }): ReactElement {
  const status = useMedicationStatus(medication);
  const { formatStatus, formatLastDose, formatPossibleDose } = useMedicationFormatters();
  const possibleDoseText = formatPossibleDose(medication);
  const lastDoseText = formatLastDose(medication);
  const message =
    possibleDoseText && !medication.isLastDoseUnconfirmed ? `${possibleDoseText}\n${lastDoseText}` : lastDoseText;
  // useDoseWarnings reports a limit and an absence, for the time that the user chose.
  if (["due", "asNeeded", "tooSoon", "maximumReached", "childAbsent"].includes(status.kind)) {
    return <Notice tone={possibleDoseText ? "warning" : "primary"} message={message} />;
  }
  return <Notice tone="warning" title={formatStatus(status)} message={message} />;
}

/** The instructions of a rescue medication, and the plan of each of the child's allergies. */
export function ActionPlan({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const { formatAllergen } = useAllergenFormatters();
  const allergies = listEffectiveAllergies(useSafetyProfile(medication.childId).data?.allergies ?? []);
  return (
    <FactCard
      facts={[
        { label: t("rescue.actionPlan"), value: medication.schedule },
        ...allergies.map(({ allergen, action }) => ({
          label: t("rescue.allergyPlan", { allergen: formatAllergen(allergen) }),
          value: action,
        })),
      ]}
    />
  );
}
