import { paperworkEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCreateAccidentReport, useUnsentAccidentReports } from "../../../api/paperwork";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { useToast } from "../../../components/Toast";
import type { SubmissionResult } from "../../../offline/outbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AccidentReportForm } from "./AccidentReportForm";

interface NewAccidentReportFormProps {
  childId?: string;
  /** The rejected outbox entry to edit. */
  entryId?: string;
}

function NewAccidentReportForm({ childId, entryId }: NewAccidentReportFormProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { showToast } = useToast();
  const { generateUuid } = useAdapters();
  const createReport = useCreateAccidentReport();
  const rejectedEntry = useUnsentAccidentReports().find(({ id }) => id === entryId);
  const [reportId] = useState(() => entryId ?? generateUuid());

  function leaveScreen(result: SubmissionResult): void {
    if (result === "sent") {
      navigation.replace("AccidentReport", { reportId });
    } else {
      navigation.goBack();
      showToast({ message: t("accidents.queued") });
    }
  }

  return (
    <AccidentReportForm
      initialValues={rejectedEntry?.body ?? { childId }}
      onSubmit={(details, selectedChildId) =>
        createReport.mutateAsync({ ...details, id: reportId, childId: selectedChildId })
      }
      onSaved={leaveScreen}
    />
  );
}

function ExistingAccidentReportForm({ reportId }: { reportId: string }): ReactElement {
  const updateReport = useEndpointMutation(paperworkEndpoints.updateAccidentReport);
  return (
    <FormLoader query={useEndpointQuery(paperworkEndpoints.getAccidentReport, { params: { id: reportId } })}>
      {(report) => (
        <AccidentReportForm
          initialValues={report}
          report={report}
          onSubmit={(details) =>
            updateReport.mutateAsync({ params: { id: reportId }, body: { ...details, version: report.version } })
          }
        />
      )}
    </FormLoader>
  );
}

export function AccidentReportFormScreen({ route: { params } }: ScreenProps<"AccidentReportForm">): ReactElement {
  return params?.reportId ? (
    <ExistingAccidentReportForm reportId={params.reportId} />
  ) : (
    <NewAccidentReportForm childId={params?.childId} entryId={params?.entryId} />
  );
}
