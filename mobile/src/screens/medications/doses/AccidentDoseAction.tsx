import type { Medication } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../../../components/Button";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { Notice } from "../../../components/Notice";
import { DoseDialog } from "./DoseDialog";

/** Offers to add to the register a dose that only an accident report names. */
export function AccidentDoseAction({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("paperwork");
  const { formatDoseInstant } = useMedicationFormatters();
  const [selectedInstant, setSelectedInstant] = useState<string | null>(null);
  const dose = medication.recentDoses.find(({ accidentEndAt }) => accidentEndAt);
  return (
    <>
      {dose && (
        <>
          <Notice
            tone="warning"
            title={t("accidents.dose.title", { time: formatDoseInstant(dose.at), name: dose.byUserName })}
            message={t("accidents.dose.unregistered")}
          />
          {medication.signedAt !== null && (
            <Button variant="tonal" label={t("accidents.dose.register")} onPress={() => setSelectedInstant(dose.at)} />
          )}
        </>
      )}
      {selectedInstant !== null && (
        <DoseDialog
          medication={medication}
          lastAuthorizedDate={null}
          initialInstant={selectedInstant}
          onClose={() => setSelectedInstant(null)}
        />
      )}
    </>
  );
}
