import { statementEndpoints, sumValues, type Statement } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { ProgressBar } from "../../components/charts/ProgressBar";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { SpreadsheetButtons } from "../../components/reports/SpreadsheetButtons";
import { IssueButton } from "./IssueButton";
import { RoundingButton } from "../../components/statements/RoundingButton";

interface MonthSummaryProps {
  month: string;
  /** Not empty. */
  statements: Statement[];
  /** Those that match the list's filters. The button issues the ones that have no flag. */
  listedStatements: Statement[];
}

export function MonthSummary({ month, statements, listedStatements }: MonthSummaryProps): ReactElement {
  const { t } = useTranslation(["statements", "reports"]);
  const api = useApiClient();
  const { formatCents } = usePaperworkFormatters();
  const issuedCount = statements.filter(({ issuedAt }) => issuedAt !== null).length;
  const unpricedCount = statements.filter(({ amountCents }) => amountCents === null).length;
  const readyDrafts = listedStatements.filter(({ issuedAt, flags }) => issuedAt === null && flags.length === 0);
  const hasHourlyFee = statements.some(({ lines }) => lines.some((line) => "unit" in line && line.unit === "hour"));
  return (
    <Card className="gap-3 p-4">
      <View>
        <AppText color="secondary">{t("monthTotal")}</AppText>
        {unpricedCount < statements.length && (
          <AppText variant="display">
            {formatCents(sumValues(statements, ({ amountCents }) => amountCents ?? 0))}
          </AppText>
        )}
        {unpricedCount > 0 && (
          <AppText variant="caption" color="warning">
            {t("unpricedCount", { count: unpricedCount })}
          </AppText>
        )}
      </View>
      <ProgressBar
        label={t("progress")}
        valueText={t("reports:sheets.fraction", { count: issuedCount, total: statements.length })}
        ratio={issuedCount / statements.length}
      />
      {readyDrafts.length > 0 && (
        <IssueButton label={t("issueReady", { count: readyDrafts.length })} month={month} drafts={readyDrafts} />
      )}
      <SpreadsheetButtons
        label={t("export")}
        baseName={t("fileName", { month })}
        fetchBytes={(format) => api.downloadBytes(statementEndpoints.exportStatements, { query: { month, format } })}
      />
      {hasHourlyFee && <RoundingButton />}
    </Card>
  );
}
