import { addDays, isFlatFee, paperworkEndpoints, type Agreement, type AgreementTerms } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { FactCard } from "../../../components/FactList";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { Screen } from "../../../components/layout/Screen";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DocumentStateBadge } from "../../../components/documents/DocumentStateBadge";
import { SignatureStatusCard } from "../../../components/documents/SignatureStatusCard";
import { ArchiveButton, EditButton, RecordPanel, type RecordRowProps } from "../RecordLayout";
import { usePaperworkFormatters } from "../../../components/paperwork/usePaperworkFormatters";

const EXPIRY_WARNING_DAY_COUNT = 30;

export function AgreementRow({ record, ...rowProps }: RecordRowProps<Agreement>): ReactElement {
  const { t } = useTranslation("paperwork");
  const today = useToday();
  const { formatDateRange } = usePaperworkFormatters();
  const { startDate, endDate } = record.terms;
  return (
    <ListRow
      {...rowProps}
      leading={<Avatar personId={record.childId} name={record.childName} />}
      title={record.childName}
      subtitle={formatDateRange(startDate, endDate)}
    >
      <DocumentStateBadge state={record.state} />
      {endDate <= addDays(today, EXPIRY_WARNING_DAY_COUNT) && (
        <Badge
          icon="time-outline"
          tone="secondary"
          label={t(endDate < today ? "agreements.ended" : "agreements.endingSoon")}
        />
      )}
    </ListRow>
  );
}

function TermsCard({ terms, guardianName }: { terms: AgreementTerms; guardianName: string }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { formatClockTime } = useFormatters();
  const { formatCents, formatSchedule } = usePaperworkFormatters();
  const serviceNames = terms.services.map((service) => t(`agreements.services.${service}`));
  const { lateFeeCents, lateFeeMinutes: minuteCount } = terms;
  const lateFeeBasis = minuteCount ? t("agreements.perLateInterval", { minuteCount }) : t("agreements.perLatePickup");
  const chargesClosures = terms.chargesClosures || isFlatFee(terms.feeUnit);
  const feeLines = terms.additionalFees.map((fee) => `${fee.description} · ${formatCents(fee.amountCents)}`);
  return (
    <FactCard
      facts={[
        { label: t("common:roles.guardian"), value: guardianName },
        { label: t("fields.schedule"), value: formatSchedule(terms.schedule) },
        {
          label: t("agreements.hours"),
          value: `${formatClockTime(terms.arrivalTime)} – ${formatClockTime(terms.departureTime)}`,
        },
        { label: t("agreements.includedServices"), value: serviceNames.join(" · ") },
        {
          label: t("agreements.fee"),
          value: `${formatCents(terms.feeCents)} ${t(`agreements.feeUnits.${terms.feeUnit}`)}`,
        },
        { label: t("agreements.closures"), value: t(chargesClosures ? "agreements.charged" : "agreements.notCharged") },
        { label: t("agreements.lateFee"), value: lateFeeCents ? `${formatCents(lateFeeCents)} ${lateFeeBasis}` : null },
        { label: t("agreements.payment"), value: t(`agreements.paymentFrequencies.${terms.paymentFrequency}`) },
        { label: t("agreements.additionalFees"), value: feeLines.join("\n") },
        { label: t("agreements.conditions"), value: terms.conditions },
      ]}
    />
  );
}

function AgreementDetails({ agreement }: { agreement: Agreement }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const archiveAgreement = useEndpointMutation(paperworkEndpoints.archiveAgreement);
  const canManage = useSession().user.role === "manager" && agreement.state !== "archived";
  const params = { agreementId: agreement.id };
  const editButton = canManage && <EditButton onPress={() => navigation.navigate("AgreementForm", params)} />;

  return (
    <>
      <Card>
        <AgreementRow record={agreement} trailing={editButton} />
      </Card>
      <SignatureStatusCard documentId={agreement.documentId} defaultSignerId={agreement.guardianId} />
      {agreement.isUploaded && <Notice tone="primary" message={t("agreements.uploadedHint")} />}
      <TermsCard terms={agreement.terms} guardianName={agreement.guardianName} />
      {canManage && (
        <Button
          variant="tonal"
          icon="refresh"
          label={t("agreements.renew")}
          onPress={() => navigation.navigate("AgreementRenewal", params)}
        />
      )}
      <ArchiveButton record={agreement} onArchive={(id) => archiveAgreement.mutateAsync({ params: { id } })} />
    </>
  );
}

export function AgreementPanel({ agreementId }: { agreementId: string }): ReactElement {
  return (
    <RecordPanel query={useEndpointQuery(paperworkEndpoints.getAgreement, { params: { id: agreementId } })}>
      {(agreement) => <AgreementDetails agreement={agreement} />}
    </RecordPanel>
  );
}

export function AgreementScreen({ route }: ScreenProps<"Agreement">): ReactElement {
  const { t } = useTranslation("documents");
  return (
    <Screen title={t("kinds.agreement")}>
      <AgreementPanel agreementId={route.params.agreementId} />
    </Screen>
  );
}
