import { paperworkEndpoints, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { RecordSummaryRow } from "../../components/children/RecordSummaryRow";
import { DocumentStateBadge } from "../../components/documents/DocumentStateBadge";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useDestinations } from "../../routing/useDestinations";
import { ContributionBadge } from "./contributions/ContributionScreen";
import { RegistrationBadge } from "./registrations/RegistrationScreen";

interface SummaryRowProps {
  childId: string;
  title: string;
  onPress(): void;
}

function AccidentSummaryRow({ childId, ...rowProps }: SummaryRowProps): ReactElement {
  const { t } = useTranslation("children");
  const { formatDateTime } = useFormatters();
  const { data: reports } = useEndpointPages(paperworkEndpoints.listAccidentReports, { query: { childId } });
  return (
    <RecordSummaryRow
      {...rowProps}
      icon="bandage"
      tone="documents"
      records={reports?.filter(({ retractionReason }) => !retractionReason)}
      describeRecord={({ at }) => t("page.latestRecord", { description: formatDateTime(at) })}
      renderBadge={({ state }) => <DocumentStateBadge state={state} />}
    />
  );
}

function RegistrationSummaryRow({ childId, ...rowProps }: SummaryRowProps): ReactElement {
  const { data: registrations } = useEndpointPages(paperworkEndpoints.listRegistrations, { query: { childId } });
  return (
    <RecordSummaryRow
      {...rowProps}
      icon="clipboard"
      tone="documents"
      records={registrations}
      describeRecord={({ guardianName }) => guardianName}
      renderBadge={(registration) => <RegistrationBadge registration={registration} />}
    />
  );
}

function AgreementSummaryRow({ childId, ...rowProps }: SummaryRowProps): ReactElement {
  const { formatDateRange } = usePaperworkFormatters();
  const { data: agreements } = useEndpointPages(paperworkEndpoints.listAgreements, { query: { childId } });
  return (
    <RecordSummaryRow
      {...rowProps}
      icon="reader"
      tone="documents"
      records={agreements}
      describeRecord={({ terms }) => formatDateRange(terms.startDate, terms.endDate)}
      renderBadge={({ state }) => <DocumentStateBadge state={state} />}
    />
  );
}

function ContributionSummaryRow({ childId, ...rowProps }: SummaryRowProps): ReactElement {
  const { data: applications } = useEndpointPages(paperworkEndpoints.listContributions, { query: { childId } });
  return (
    <RecordSummaryRow
      {...rowProps}
      icon="pricetags"
      tone="documents"
      records={applications}
      describeRecord={({ guardianName }) => guardianName}
      renderBadge={(application) => <ContributionBadge application={application} />}
    />
  );
}

const PAPERWORK_LISTS = [
  { screen: "AccidentReportList", SummaryRow: AccidentSummaryRow },
  { screen: "RegistrationList", SummaryRow: RegistrationSummaryRow },
  { screen: "AgreementList", SummaryRow: AgreementSummaryRow },
  { screen: "ContributionList", SummaryRow: ContributionSummaryRow },
] as const;

export function PaperworkChildRecordRows({ child }: { child: Child }): ReactElement[] {
  const navigation = useAppNavigation();
  const pages = useDestinations().flatMap((destination) => destination.pages);
  const entries = PAPERWORK_LISTS.flatMap((list) => {
    const page = pages.find(({ screen }) => screen === list.screen);
    return page ? { ...list, label: page.label } : [];
  });
  // An erasure retains the other records only as signed documents.
  const childEntries = entries.filter(({ screen }) => !child.isErased || screen === "AccidentReportList");

  return childEntries.map(({ screen, SummaryRow, label }) => (
    <SummaryRow
      key={screen}
      childId={child.id}
      title={label}
      onPress={() => navigation.navigate(screen, { childId: child.id })}
    />
  ));
}
