import {
  canChangeHouseholdRecord,
  paperworkEndpoints,
  type ContributionApplication,
  type ContributionDecision,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useContribution } from "../../../api/paperwork";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { FactCard } from "../../../components/FactList";
import { ListRow } from "../../../components/ListRow";
import { Screen } from "../../../components/layout/Screen";
import { Section } from "../../../components/layout/Section";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DocumentStateBadge, STATE_APPEARANCES } from "../../../components/documents/DocumentStateBadge";
import { SignatureStatusCard } from "../../../components/documents/SignatureStatusCard";
import { ArchiveButton, EditButton, RecordPanel, type RecordRowProps } from "../RecordLayout";
import { AttachmentSection } from "./AttachmentSection";
import { UsageSection } from "./UsageSection";

const OUTCOME_APPEARANCES = { approved: STATE_APPEARANCES.signed, refused: STATE_APPEARANCES.declined };

interface ApplicationProps {
  application: ContributionApplication;
}

export function ContributionBadge({ application: { state, decision } }: ApplicationProps): ReactElement {
  const { t } = useTranslation("paperwork");
  if (state !== "signed") {
    return <DocumentStateBadge state={state} />;
  }
  return decision ? (
    <Badge {...OUTCOME_APPEARANCES[decision.outcome]} label={t(`contributions.outcomes.${decision.outcome}`)} />
  ) : (
    <Badge icon="eye-outline" tone="primary" label={t("contributions.awaitingDecision")} />
  );
}

export function ContributionRow({ record, ...rowProps }: RecordRowProps<ContributionApplication>): ReactElement {
  return (
    <ListRow
      {...rowProps}
      leading={<Avatar personId={record.childId} name={record.childName} />}
      title={record.childName}
      subtitle={record.guardianName}
    >
      <ContributionBadge application={record} />
    </ListRow>
  );
}

function DecisionFacts({ decision }: { decision: ContributionDecision }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { formatDate } = useFormatters();
  const periodFacts = [
    { label: t("common:fields.firstDay"), value: formatDate(decision.startDate) },
    { label: t("common:fields.lastDay"), value: decision.endDate && formatDate(decision.endDate) },
  ];
  return (
    <FactCard
      facts={[
        { label: t("contributions.authority"), value: t(`contributions.authorities.${decision.authority}`) },
        { label: t("contributions.decidedOn"), value: formatDate(decision.decidedOn) },
        ...(decision.outcome === "approved" ? periodFacts : []),
        { label: t("contributions.reason"), value: decision.reason },
      ]}
    />
  );
}

function ApplicationFacts({ application: { details } }: ApplicationProps): ReactElement {
  const { t, i18n } = useTranslation("paperwork");
  const { formatDate } = useFormatters();
  return (
    <FactCard
      facts={[
        { label: t("fields.parentAddress"), value: details.parentAddress },
        { label: t("contributions.startDate"), value: formatDate(details.startDate) },
        { label: t("contributions.dayLength"), value: t(`contributions.dayLengths.${details.dayLength}`) },
        { label: t("contributions.daysPerWeek"), value: String(details.daysPerWeek) },
        { label: t("contributions.priorDayCount"), value: details.priorDayCount.toLocaleString(i18n.language) },
        { label: t("contributions.extraDaysReason"), value: details.extraDaysReason },
        { label: t("contributions.exemption"), value: details.requestsExemption ? t("contributions.requested") : null },
      ]}
    />
  );
}

function ContributionDetails({ application }: ApplicationProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const archiveApplication = useEndpointMutation(paperworkEndpoints.archiveContribution);
  const { id: applicationId, guardianId, decision, decisionDocumentId } = application;
  // An additional signer of the application does not receive the written decision.
  const canReadDecisionDocument = user.role === "manager" || user.id === guardianId;
  const editButton = !decision && canChangeHouseholdRecord(user, application) && (
    <EditButton onPress={() => navigation.navigate("ContributionForm", { applicationId })} />
  );

  return (
    <>
      <Card>
        <ContributionRow record={application} trailing={editButton} />
      </Card>
      {decision?.outcome === "approved" && application.state !== "archived" && (
        <UsageSection applicationId={applicationId} isExempt={decision.isExempt} />
      )}
      {decision && decisionDocumentId !== null && (
        <Section title={t("contributions.decision")}>
          <View className="gap-3">
            <DecisionFacts decision={decision} />
            {canReadDecisionDocument && <SignatureStatusCard documentId={decisionDocumentId} />}
          </View>
        </Section>
      )}
      {user.role === "manager" && application.state === "signed" && (
        <Button
          variant={decision ? "tonal" : "primary"}
          icon="checkmark-done"
          label={t(decision ? "contributions.editDecision" : "contributions.decide")}
          onPress={() => navigation.navigate("ContributionDecisionForm", { applicationId })}
        />
      )}
      <AttachmentSection application={application} />
      <Section title={t("contributions.application")}>
        <View className="gap-3">
          <ApplicationFacts application={application} />
          <SignatureStatusCard documentId={application.documentId} defaultSignerId={guardianId} />
        </View>
      </Section>
      <ArchiveButton
        record={application}
        consequence={decision?.outcome === "approved" ? t("contributions.archiveConsequence") : undefined}
        onArchive={(id) => archiveApplication.mutateAsync({ params: { id } })}
      />
    </>
  );
}

export function ContributionPanel({ applicationId }: { applicationId: string }): ReactElement {
  return (
    <RecordPanel query={useContribution(applicationId)}>
      {(application) => <ContributionDetails application={application} />}
    </RecordPanel>
  );
}

export function ContributionScreen({ route }: ScreenProps<"Contribution">): ReactElement {
  const { t } = useTranslation("paperwork");
  return (
    <Screen title={t("contributions.title")}>
      <ContributionPanel applicationId={route.params.applicationId} />
    </Screen>
  );
}
