import { formatHours, statementEndpoints, type Statement } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../api/useApi";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { PdfButton } from "../../components/documents/PdfButton";
import { FactList } from "../../components/FactList";
import { IconTile } from "../../components/Icon";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps, StatementKey } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { IssueButton } from "./IssueButton";
import { StatementLines } from "./StatementLines";
import { StatementRow } from "./StatementRow";

function FigureSection({ statement }: { statement: Statement }): ReactElement {
  const { t } = useTranslation("statements");
  const { formatNumber, formatDateRange } = usePaperworkFormatters();
  const { latePickupCount: pickupCount, lateMinutes: minuteCount } = statement;
  const hasContract = statement.agreementId !== null;
  return (
    <Section title={t("figures.title")}>
      <FactList
        facts={[
          { label: t("figures.period"), value: formatDateRange(statement.from, statement.to) },
          { label: t("figures.bookedDays"), value: formatNumber(statement.bookedDayCount) },
          { label: t("figures.attendedDays"), value: formatNumber(statement.attendedDayCount) },
          { label: t("figures.contractedHours"), value: hasContract ? formatHours(statement.contractedMinutes) : null },
          { label: t("figures.actualHours"), value: formatHours(statement.actualMinutes) },
          { label: t("figures.outsideHours"), value: hasContract ? formatHours(statement.outsideMinutes) : null },
          {
            label: t("figures.latePickups"),
            value: pickupCount > 0 ? t("figures.lateSummary", { pickupCount, minuteCount }) : null,
          },
        ]}
      />
    </Section>
  );
}

function ManagerLinks({ statement: { childId, agreementId } }: { statement: Statement }): ReactElement {
  const { t } = useTranslation(["statements", "documents"]);
  const navigation = useAppNavigation();
  return (
    <Card>
      <ListRow
        leading={<IconTile name="reader" tone="documents" />}
        title={t("documents:kinds.agreement")}
        onPress={() =>
          agreementId
            ? navigation.navigate("Agreement", { agreementId })
            : navigation.navigate("AgreementList", { childId })
        }
      />
      <ListRow
        leading={<IconTile name="wallet" tone="documents" />}
        title={t("billing.title")}
        onPress={() => navigation.navigate("Billing", { childId })}
      />
    </Card>
  );
}

function StatementDetails({ statement }: { statement: Statement }): ReactElement {
  const { t } = useTranslation("statements");
  const api = useApiClient();
  const { formatDate } = useFormatters();
  const isManager = useSession().user.role === "manager";
  const { id, month, issuedAt } = statement;
  const isEditable = isManager && issuedAt === null && statement.agreementId !== null;
  return (
    <>
      <StatementRow statement={statement} />
      {statement.flags.map((flag) => (
        <Notice key={flag} tone="warning" message={t(`flagHints.${flag}`)} />
      ))}
      <StatementLines statement={statement} isEditable={isEditable} />
      {isEditable && <IssueButton label={t("issue")} month={month} drafts={[statement]} />}
      {issuedAt !== null && (
        <PdfButton
          label={t("pdf")}
          fileTitle={`${t("name")} - ${formatDate(month, "month")} - ${statement.childName}`}
          fetchBytes={() => api.downloadBytes(statementEndpoints.downloadStatement, { params: { id } })}
        />
      )}
      <FigureSection statement={statement} />
      {isManager && <ManagerLinks statement={statement} />}
    </>
  );
}

export function StatementPanel({ month, childId, agreementId }: StatementKey): ReactElement {
  const { t } = useTranslation("statements");
  const query = useEndpointList(statementEndpoints.listStatements, { query: { month, childId } });
  return (
    <ScrollContent onRefresh={query.refetch}>
      <QueryContent query={query}>
        {(statements) => {
          // Signing or archiving an agreement replaces the statement that the route names.
          const statement =
            statements.find((candidate) => candidate.agreementId === (agreementId ?? null)) ?? statements[0];
          return statement ? (
            <StatementDetails statement={statement} />
          ) : (
            <Placeholder icon="receipt-outline" title={t("empty")} />
          );
        }}
      </QueryContent>
    </ScrollContent>
  );
}

export function StatementScreen({ route: { params } }: ScreenProps<"Statement">): ReactElement {
  const { t } = useTranslation("statements");
  const { formatDate } = useFormatters();
  return (
    <Screen title={`${t("name")} · ${formatDate(params.month, "month")}`}>
      <StatementPanel {...params} />
    </Screen>
  );
}
