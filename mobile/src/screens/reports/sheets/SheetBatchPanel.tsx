import {
  formatReportPeriod,
  hasCurrentSignature,
  hasPeriodEnded,
  reportEndpoints,
  type SheetOverview,
  type SheetSelection,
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
import { hasCurrentDocument, needsSending } from "./sheetStatus";

function SheetProgress({ label, count, total }: { label: string; count: number; total: number }): ReactElement {
  const { t } = useTranslation("reports");
  return <ProgressBar label={label} valueText={t("sheets.fraction", { count, total })} ratio={count / total} />;
}

function DownloadButton({ label, selection }: { label: string; selection: SheetSelection }): ReactElement {
  const { t } = useTranslation("reports");
  const api = useApiClient();
  const formatters = useFormatters();
  return (
    <PdfButton
      label={label}
      fileTitle={`${t("sheets.title")} - ${formatReportPeriod(selection, formatters)}`}
      fetchBytes={() => api.downloadBytes(reportEndpoints.downloadSheets, { query: selection })}
    />
  );
}

interface SheetBatchPanelProps extends Pick<SheetOverview, "batch" | "sheets"> {
  /** The period and the filter that select `sheets`, which is not empty. */
  selection: SheetSelection;
}

/** The actions on the listed sheets, or the progress of the running batch. */
export function SheetBatchPanel({ selection, batch, sheets }: SheetBatchPanelProps): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const startBatch = useEndpointMutation(reportEndpoints.startSheetBatch);
  const hasEnded = hasPeriodEnded(selection, useToday());
  const { from, to } = selection;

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

  const missingChildIds = sheets.filter((sheet) => !hasCurrentDocument(sheet)).map(({ id }) => id);
  const generatedCount = sheets.length - missingChildIds.length;
  const isComplete = generatedCount === sheets.length;
  // The server refuses to merge a selection that has an outdated sheet.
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
          onPress={() => navigation.navigate("SheetSignature", selection)}
        />
      )}
      {!isComplete && (
        <Button
          variant="tonal"
          icon="documents-outline"
          label={t("sheets.generateAll")}
          isLoading={startBatch.isPending}
          onPress={() => startBatch.mutate({ body: { from, to, childIds: missingChildIds } }, { onError: showError })}
        />
      )}
      {canMerge && (
        <DownloadButton
          selection={selection}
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
