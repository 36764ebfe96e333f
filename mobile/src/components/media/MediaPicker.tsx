import { MEDIA_KINDS_BY_PURPOSE, type MediaKind, type MediaPurpose } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { MediaSource, PickedMediaFile } from "../../adapters/mediaAdapters";
import { useCaptureTimeout } from "../../auth/IdleLock";
import { Button } from "../Button";
import type { IconName } from "../Icon";
import { ErrorNotice, Notice } from "../Notice";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import type { LocalMedia } from "../../media/localMedia";
import { pickMedia, prepareSelection } from "../../media/pickMedia";
import { useRecoveredFiles } from "../../media/useRecoveredFiles";
import { useAdapters } from "../../runtime/useRuntime";
import { PermissionNotice } from "./PermissionNotice";
import { VideoRecorder } from "./VideoRecorder";

const SOURCES: Record<MediaSource, { icon: IconName; kind: MediaKind }> = {
  photoCamera: { icon: "camera-outline", kind: "photo" },
  videoCamera: { icon: "videocam-outline", kind: "video" },
  library: { icon: "images-outline", kind: "photo" },
  files: { icon: "document-text-outline", kind: "document" },
};

interface MediaPickerProps {
  purpose: MediaPurpose;
  /** The default is every kind that `purpose` accepts. */
  kinds?: readonly MediaKind[];
  maxCount?: number;
  isSquare?: boolean;
  /** Receives at least one file. */
  onPick(files: LocalMedia[]): void;
  /** Follows a pick with no rejection. */
  onComplete?(): void;
}

/** One button per source, and the reason for each rejected file. */
export function MediaPicker({
  purpose,
  kinds = MEDIA_KINDS_BY_PURPOSE[purpose],
  maxCount = 1,
  isSquare,
  onPick,
  onComplete,
}: MediaPickerProps): ReactElement {
  const { t } = useTranslation("media");
  const translateError = useErrorTranslator();
  const adapters = useAdapters();
  const { VideoCamera } = adapters.media;
  const recovery = useRecoveredFiles();
  const options = { kinds, maxCount, isSquare };
  const selection = useMutation({
    mutationFn: (input: MediaSource | PickedMediaFile[]) =>
      Array.isArray(input) ? prepareSelection(adapters, input, options) : pickMedia(adapters, input, options),
    onSuccess({ files, rejections, isTruncated }) {
      if (files.length === 0) {
        return;
      }
      onPick(files);
      if (rejections.length === 0 && !isTruncated) {
        onComplete?.();
      }
    },
  });
  useCaptureTimeout(selection.isPending || Boolean(selection.data?.needsRecorder));
  const sources = adapters.media.sources.filter((source) => kinds.includes(SOURCES[source].kind));

  function addRecoveredFiles(): void {
    selection.mutate(recovery.files);
    void recovery.clearFiles();
  }

  return (
    <View className="gap-2">
      {recovery.files.some(({ kind }) => kinds.includes(kind)) && (
        <Button
          icon="refresh"
          label={t("recovery.add", { count: recovery.files.length })}
          isDisabled={selection.isPending || maxCount === 0}
          onPress={addRecoveredFiles}
        />
      )}
      {sources.map((source) => (
        <Button
          key={source}
          variant="tonal"
          icon={SOURCES[source].icon}
          label={t(`picker.sources.${source}`)}
          isLoading={selection.isPending && selection.variables === source}
          isDisabled={selection.isPending || maxCount === 0}
          onPress={() => selection.mutate(source)}
        />
      ))}
      <ErrorNotice error={selection.error} />
      {selection.data?.needsRecorder && VideoCamera && (
        <VideoRecorder
          VideoCamera={VideoCamera}
          onRecord={(file) => selection.mutate([file])}
          onCancel={selection.reset}
        />
      )}
      {selection.data?.deniedPermission && <PermissionNotice permission={selection.data.deniedPermission} />}
      {selection.data?.isTruncated && <Notice tone="warning" message={t("picker.truncated")} />}
      {selection.data?.rejections.map(({ fileName, error }, index) => (
        <Notice key={index} tone="warning" title={fileName} message={translateError(error)} />
      ))}
    </View>
  );
}
