import { getFullName, paperworkEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { useCreateAccidentReport, useUnsentAccidentReports } from "../../../api/paperwork";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { FormLoader } from "../../../components/form/FormLoader";
import { Screen } from "../../../components/layout/Screen";
import { Notice } from "../../../components/Notice";
import { useToast } from "../../../components/Toast";
import type { DraftKey } from "../../../offline/draftStore";
import type { SubmissionResult } from "../../../offline/outbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AccidentDraftList, NEW_ACCIDENT_DRAFT_KIND, useAccidentDrafts } from "./AccidentDraftList";
import { AccidentReportForm } from "./AccidentReportForm";

interface NewAccidentReportFormProps {
  childId?: string;
  /** The rejected outbox entry to edit. */
  entryId?: string;
  draft: DraftKey & { onDiscard?(): void };
  header?: ReactNode;
  isChildFixed?: boolean;
}

function NewAccidentReportForm({ childId, entryId, draft, ...formProps }: NewAccidentReportFormProps): ReactElement {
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
      {...formProps}
      initialValues={rejectedEntry?.body ?? { childId }}
      draft={{ ...draft, retainedFields: ["date", "time"] }}
      onSubmit={(details, selectedChildId) =>
        createReport.mutateAsync({ ...details, id: reportId, childId: selectedChildId })
      }
      onSaved={leaveScreen}
    />
  );
}

interface DraftAccidentReportFormProps {
  childId?: string;
  /** The draft to resume. The default is the latest one. An id that has no draft starts a report. */
  draftId?: string;
}

/** A resumed draft cannot change its child, so that the report of another child is never typed over it. */
function DraftAccidentReportForm({ childId, draftId }: DraftAccidentReportFormProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { generateUuid } = useAdapters();
  const children = useChildren().data;
  const [newDraftId] = useState(generateUuid);
  const latestDrafts = useAccidentDrafts(childId);
  // A later read must not replace the draft that the form has opened.
  const [drafts, setDrafts] = useState(latestDrafts);
  if (!drafts) {
    if (latestDrafts) {
      setDrafts(latestDrafts);
    }
    return <Screen title={t("accidents.name")}>{null}</Screen>;
  }

  const resumedDraft = draftId ? drafts.find(({ recordId }) => recordId === draftId) : drafts[0];
  const fixedChild = children?.find(({ id }) => id === resumedDraft?.values.childId);
  const startReport = (): void => navigation.setParams({ draftId: newDraftId });
  const header = (
    <>
      {resumedDraft && (
        <>
          <Notice tone="warning" title={fixedChild && getFullName(fixedChild)} message={t("accidents.draftRestored")} />
          <Button variant="tonal" icon="add" label={t("accidents.startAnother")} onPress={startReport} />
        </>
      )}
      <AccidentDraftList
        drafts={drafts.filter((draft) => draft !== resumedDraft)}
        onOpen={(otherDraftId) => navigation.setParams({ draftId: otherDraftId })}
      />
    </>
  );
  return (
    <NewAccidentReportForm
      childId={resumedDraft?.values.childId ?? childId}
      draft={{
        kind: NEW_ACCIDENT_DRAFT_KIND,
        recordId: resumedDraft?.recordId ?? draftId ?? newDraftId,
        onDiscard: startReport,
      }}
      header={header}
      isChildFixed={fixedChild !== undefined}
    />
  );
}

function ExistingAccidentReportForm({ reportId }: { reportId: string }): ReactElement {
  const { t } = useTranslation("paperwork");
  const updateReport = useEndpointMutation(paperworkEndpoints.updateAccidentReport);
  return (
    <FormLoader query={useEndpointQuery(paperworkEndpoints.getAccidentReport, { params: { id: reportId } })}>
      {(report) => (
        <AccidentReportForm
          isChildFixed
          initialValues={report}
          report={report}
          draft={{ kind: "accidentReport", recordId: reportId }}
          header={<Notice tone="warning" title={report.childName} message={t("revisionNotice")} />}
          onSubmit={(details, _childId, { version } = report) =>
            updateReport.mutateAsync({ params: { id: reportId }, body: { ...details, version } })
          }
        />
      )}
    </FormLoader>
  );
}

export function AccidentReportFormScreen({ route: { params } }: ScreenProps<"AccidentReportForm">): ReactElement {
  const { childId, draftId, entryId, reportId } = params ?? {};
  if (reportId) {
    return <ExistingAccidentReportForm reportId={reportId} />;
  }
  return entryId ? (
    <NewAccidentReportForm entryId={entryId} draft={{ kind: "rejectedAccidentReport", recordId: entryId }} />
  ) : (
    <DraftAccidentReportForm key={`${childId}.${draftId}`} childId={childId} draftId={draftId} />
  );
}
