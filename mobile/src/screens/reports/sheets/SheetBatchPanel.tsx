import {
  formatReportPeriod,
  hasPeriodEnded,
  reportEndpoints,
  type DatePeriod,
  type SheetOverview,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../../api/useApi";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import { PdfButton } from "../../../components/documents/PdfButton";
import { Notice } from "../../../components/Notice";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { hasCurrentDocument, hasCurrentSignature, needsSending } from "./sheetStatus";

function SheetProgress({ label, count, total }: { label: string; count: number; total: number }): ReactElement {
  const { t } = useTranslation("reports");
  return <ProgressBar label={label} valueText={t("sheets.fraction", { count, total })} ratio={count / total} />;
}

function DownloadButton({ label, period }: { label: string; period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  const api = useApiClient();
  const formatters = useFormatters();
  const { from, to } = period;
  return (
    <PdfButton
      label={label}
      fileTitle={`${t("sheets.title")} - ${formatReportPeriod(period, formatters)}`}
      fetchBytes={() => api.downloadBytes(reportEndpoints.downloadSheets, { query: { from, to } })}
    />
  );
}

/** The actions on every sheet of the period, or the progress of the running batch. `overview.sheets` is not empty. */
export function SheetBatchPanel({ period, overview }: { period: DatePeriod; overview: SheetOverview }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const startBatch = useEndpointMutation(reportEndpoints.startSheetBatch);
  const hasEnded = hasPeriodEnded(period, useToday());
  const { batch, sheets } = overview;

  if (batch && batch.pendingCount > 0) {
    return (
      <Card className="p-4">
        <SheetProgress
          label={t("sheets.progress")}
          count={batch.sheetCount - batch.pendingCount}
          total={batch.sheetCount}
        />
      </Card>
    );
  }

  const generatedCount = sheets.filter(hasCurrentDocument).length;
  const isComplete = generatedCount === sheets.length;
  // The server refuses to merge a period that has an outdated sheet.
  const canMerge = generatedCount > 0 && !sheets.some(({ document }) => document?.state === "outdated");
  const signedCount = sheets.filter((sheet) => hasCurrentSignature(sheet, "guardian")).length;
  return (
    <Card className="gap-3 p-4">
      {batch && batch.failedCount > 0 && (
        <Notice tone="warning" message={t("sheets.failures", { count: batch.failedCount, total: batch.sheetCount })} />
      )}
      {hasEnded && <SheetProgress label={t("sheets.guardianSignatures")} count={signedCount} total={sheets.length} />}
      {hasEnded && sheets.some(needsSending) && (
        <Button
          isLarge
          icon="create-outline"
          label={t("sheets.sendAll")}
          onPress={() => navigation.navigate("SheetSignature", period)}
        />
      )}
      {!isComplete && (
        <Button
          variant="tonal"
          icon="documents-outline"
          label={t("sheets.generateAll")}
          isLoading={startBatch.isPending}
          onPress={() => startBatch.mutate({ body: period }, { onError: showError })}
        />
      )}
      {canMerge && (
        <DownloadButton
          period={period}
          label={
            isComplete
              ? t("sheets.downloadAll")
              : t("sheets.downloadPartial", { count: generatedCount, total: sheets.length })
          }
        />
      )}
    </Card>
  );
}
