import { canEditAccidentReport, isStaff, paperworkEndpoints, type AccidentReport } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSeenReceipt } from "../../../api/notices/familyContact";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { FactCard, FactList } from "../../../components/FactList";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { FamilyContactSection } from "../../../components/notices/FamilyContactSection";
import { Screen } from "../../../components/layout/Screen";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { SignatureStatusCard } from "../../../components/documents/SignatureStatusCard";
import { useIsChildReadOnly } from "../../../components/children/useIsChildReadOnly";
import { ArchiveButton, EditButton, RecordPanel } from "../RecordLayout";
import { UnregisteredDoseNotices } from "./AccidentDoseNotices";
import { AccidentReportRow } from "./AccidentReportRow";
import { RetractButton, RevisionNotice } from "./AccidentRevision";

function AccidentReportDetails({ report }: { report: AccidentReport }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const { formatDateTime } = useFormatters();
  const reviewReport = useEndpointMutation(paperworkEndpoints.reviewAccidentReport);
  const archiveReport = useEndpointMutation(paperworkEndpoints.archiveAccidentReport);
  const { id, guardianNotifiedAt } = report;
  const needsReview = report.reviewedAt === null && report.state !== "archived";
  const hasDeliveryWarning = isStaff(user) && guardianNotifiedAt === null;
  const hasSeverityWarning = isStaff(user) && report.isSerious && needsReview;
  const isReadOnly = useIsChildReadOnly(report.childId);
  const subject = { childId: report.childId, topic: "accident", reportId: id } as const;
  const needsCall = hasDeliveryWarning || hasSeverityWarning;
  const contactSection = isStaff(user) && !isReadOnly && <FamilyContactSection subject={subject} />;
  useSeenReceipt(subject, String(report.version));
  const canEdit = canEditAccidentReport(user, report) && !isReadOnly;
  const editButton = canEdit && (
    <EditButton onPress={() => navigation.navigate("AccidentReportForm", { reportId: id })} />
  );

  return (
    <>
      <Card>
        <AccidentReportRow record={report} trailing={editButton} />
      </Card>
      <RevisionNotice report={report} />
      {hasDeliveryWarning && <Notice tone="warning" message={t("accidents.noGuardian")} />}
      {hasSeverityWarning && <Notice tone="danger" message={t(`accidents.seriousNotices.${facility.region}`)} />}
      {needsCall && contactSection}
      {isStaff(user) && !isReadOnly && <UnregisteredDoseNotices report={report} />}
      <FactCard
        facts={[
          { label: t("accidents.place"), value: report.place },
          { label: t("accidents.description"), value: report.description },
          { label: t("accidents.injury"), value: report.injury },
          { label: t("accidents.firstAid"), value: report.firstAid },
          { label: t("accidents.followUp"), value: report.followUp },
        ]}
      />
      <FactList
        facts={[
          { label: t("accidents.witness"), value: report.witnessName },
          { label: t("accidents.author"), value: report.authorName },
          { label: t("accidents.notifiedAt"), value: guardianNotifiedAt && formatDateTime(guardianNotifiedAt) },
          { label: t("accidents.reviewer"), value: report.reviewerName },
        ]}
      />
      {!needsCall && contactSection}
      <ErrorNotice error={reviewReport.error} />
      {user.role === "manager" && needsReview && (
        <Button
          isLarge
          icon="checkmark-done"
          label={t("accidents.review")}
          isLoading={reviewReport.isPending}
          onPress={() => reviewReport.mutate({ params: { id: report.id }, body: { version: report.version } })}
        />
      )}
      <SignatureStatusCard documentId={report.documentId} />
      {canEdit && <RetractButton report={report} />}
      {report.state === "signed" && (
        <ArchiveButton record={report} onArchive={(id) => archiveReport.mutateAsync({ params: { id } })} />
      )}
    </>
  );
}

export function AccidentReportPanel({ reportId }: { reportId: string }): ReactElement {
  return (
    <RecordPanel query={useEndpointQuery(paperworkEndpoints.getAccidentReport, { params: { id: reportId } })}>
      {(report) => <AccidentReportDetails report={report} />}
    </RecordPanel>
  );
}

export function AccidentReportScreen({ route }: ScreenProps<"AccidentReport">): ReactElement {
  const { t } = useTranslation("paperwork");
  return (
    <Screen title={t("accidents.name")}>
      <AccidentReportPanel reportId={route.params.reportId} />
    </Screen>
  );
}
