import { findPossibleDose, paperworkEndpoints, type Medication, type RelatedDose } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { Notice } from "../../../components/Notice";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DoseDialog } from "./DoseDialog";

/** Quotes the report, because its free text can name a medication that was not given. An unsent one has no quote. */
function PossibleDoseNotice({ dose }: { dose: RelatedDose }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { formatDoseInstant } = useMedicationFormatters();
  const { data: report } = useEndpointQuery(paperworkEndpoints.getAccidentReport, { params: { id: dose.id } });
  const messageLines = [
    report && t("accidents.dose.firstAid", { firstAid: report.firstAid }),
    t("accidents.dose.unregistered"),
  ];
  return (
    <>
      <Notice
        tone="warning"
        title={t("accidents.dose.title", { time: formatDoseInstant(dose.at), name: dose.byUserName })}
        message={messageLines.filter(Boolean).join("\n")}
      />
      {report && (
        <Button
          variant="tonal"
          label={t("accidents.dose.openReport")}
          onPress={() => navigation.navigate("AccidentReport", { reportId: report.id })}
        />
      )}
    </>
  );
}

/** Offers to add to the register a dose that only an accident report names. */
export function AccidentDoseAction({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("paperwork");
  const [selectedInstant, setSelectedInstant] = useState<string | null>(null);
  const dose = findPossibleDose(medication.recentDoses);
  return (
    <>
      {dose && (
        <>
          <PossibleDoseNotice dose={dose} />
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
