import { paperworkEndpoints, retractAccidentReportSchema, type AccidentReport } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** Displays who corrected or retracted the report, and links the version that the family signed. */
export function RevisionNotice({ report }: { report: AccidentReport }): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { revisedAt, revisedByName, retractionReason, previousSignedMediaId: mediaId } = report;
  if (revisedAt === null) {
    return null;
  }
  const revision = { name: revisedByName, time: formatDateTime(revisedAt) };
  return (
    <>
      {retractionReason === null ? (
        <Notice tone="primary" message={t("accidents.correctedBy", revision)} />
      ) : (
        <Notice tone="warning" title={t("accidents.retractedBy", revision)} message={retractionReason} />
      )}
      {mediaId !== null && (
        <Button
          variant="tonal"
          icon="document-text-outline"
          label={t("accidents.signedVersion")}
          onPress={() => navigation.navigate("DocumentPreview", { mediaId })}
        />
      )}
    </>
  );
}

function RetractionSheet({ report, onClose }: { report: AccidentReport; onClose(): void }): ReactElement {
  const { t } = useTranslation("paperwork");
  const retractReport = useEndpointMutation(paperworkEndpoints.retractAccidentReport);
  const form = useSchemaForm(retractAccidentReportSchema, { version: report.version, reason: "" });
  return (
    <FormSheet
      title={t("accidents.retractQuestion")}
      form={form}
      draft={{ kind: "accidentRetraction", recordId: report.id }}
      submitLabel={t("accidents.confirmRetract")}
      onSubmit={(body) => retractReport.mutateAsync({ params: { id: report.id }, body })}
      onClose={onClose}
    >
      <TextField
        control={form.control}
        name="reason"
        kind="multiline"
        label={t("accidents.retractionReason")}
        hint={t("accidents.retractionHint")}
      />
    </FormSheet>
  );
}

export function RetractButton({ report }: { report: AccidentReport }): ReactElement {
  const { t } = useTranslation("paperwork");
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="danger" label={t("accidents.retract")} onPress={() => setIsOpen(true)} />
      {isOpen && <RetractionSheet report={report} onClose={() => setIsOpen(false)} />}
    </>
  );
}
