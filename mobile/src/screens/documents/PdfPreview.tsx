import { buildPdfFileName } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, View } from "react-native";
import type { PdfAction, PdfFile } from "../../adapters/pdfAdapters";
import type { ViewerStatus } from "../../adapters/pdfViewer/viewerProtocol";
import { usePdfBytes } from "../../api/documents";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent, type QueryState } from "../../components/QueryContent";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useToast } from "../../components/Toast";
import { useAdapters } from "../../runtime/useRuntime";
import { usePalette } from "../../theme/usePalette";

const ACTION_ICONS = { share: "share-outline", download: "download-outline", print: "print-outline" } as const;
const MIN_ZOOM = 1;
const MAX_ZOOM = 3;
const ZOOM_STEP = 0.5;

function PdfActionButton({ action, file }: { action: PdfAction; file: PdfFile }): ReactElement {
  const { t } = useTranslation("documents");
  const { showError } = useToast();
  const execution = useMutation({ mutationFn: () => action.runAction(file), onError: showError });
  return (
    <IconButton
      icon={ACTION_ICONS[action.name]}
      label={t(`preview.${action.name}`)}
      isDisabled={execution.isPending}
      onPress={execution.mutate}
    />
  );
}

function LoadedPdf({ file }: { file: PdfFile }): ReactElement {
  const { t } = useTranslation(["documents", "common"]);
  const palette = usePalette();
  const { PdfViewer, pdfActions } = useAdapters();
  const [zoom, setZoom] = useState(MIN_ZOOM);
  const [status, setStatus] = useState<ViewerStatus>();
  const isRendered = status === "rendered";

  function restartViewer(): void {
    setStatus(undefined);
    setZoom(MIN_ZOOM);
  }

  return (
    <View className="flex-1">
      <View className="flex-row items-center gap-1 border-b border-divider px-2">
        <IconButton
          icon="remove"
          label={t("preview.zoomOut")}
          isDisabled={!isRendered || zoom === MIN_ZOOM}
          onPress={() => setZoom(zoom - ZOOM_STEP)}
        />
        <AppText variant="label" color="secondary">
          {t("preview.zoom", { percentage: zoom * 100 })}
        </AppText>
        <IconButton
          icon="add"
          label={t("preview.zoomIn")}
          isDisabled={!isRendered || zoom === MAX_ZOOM}
          onPress={() => setZoom(zoom + ZOOM_STEP)}
        />
        <View className="flex-1" />
        {pdfActions.map((action) => (
          <PdfActionButton key={action.name} action={action} file={file} />
        ))}
      </View>
      {status === "failed" ? (
        <Placeholder
          icon="document-outline"
          title={t("preview.failed")}
          message={t("preview.failedHint")}
          action={{ label: t("common:actions.retry"), onPress: restartViewer }}
        />
      ) : (
        <View className="flex-1 bg-inset">
          <PdfViewer file={file} zoom={zoom} onStatusChange={setStatus} />
          {!isRendered && (
            <View className="absolute inset-0 items-center justify-center">
              <ActivityIndicator size="large" aria-label={t("common:states.loading")} color={palette.primary} />
            </View>
          )}
        </View>
      )}
    </View>
  );
}

/** The skeleton or the error of a query that has no data. */
export function PreviewPlaceholder({ query }: { query: QueryState<unknown> }): ReactElement {
  return (
    <ScrollContent>
      <QueryContent query={query}>{() => null}</QueryContent>
    </ScrollContent>
  );
}

export function PdfPreview({ mediaId, title }: { mediaId: string; title: string }): ReactElement {
  const bytesQuery = usePdfBytes(mediaId);
  return bytesQuery.data ? (
    <LoadedPdf key={mediaId} file={{ fileName: buildPdfFileName(title), bytes: bytesQuery.data }} />
  ) : (
    <PreviewPlaceholder query={bytesQuery} />
  );
}
