import { MEDIA_KINDS_BY_PURPOSE, type MediaKind, type MediaPurpose } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { MediaSource } from "../../adapters/mediaAdapters";
import { Button } from "../Button";
import type { IconName } from "../Icon";
import { ErrorNotice, Notice } from "../Notice";
import { Sheet } from "../Sheet";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import type { LocalMedia } from "../../media/localMedia";
import { pickMedia } from "../../media/pickMedia";
import { useAdapters } from "../../runtime/useRuntime";
import { PermissionNotice } from "./PermissionNotice";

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
}

/** One button per source, and the reason for each rejected file. `onComplete` follows a pick with no rejection. */
export function MediaPicker({
  purpose,
  kinds = MEDIA_KINDS_BY_PURPOSE[purpose],
  maxCount = 1,
  isSquare,
  onPick,
  onComplete,
}: MediaPickerProps & { onComplete?: () => void }): ReactElement {
  const { t } = useTranslation("media");
  const translateError = useErrorTranslator();
  const adapters = useAdapters();
  const selection = useMutation({
    mutationFn: (source: MediaSource) => pickMedia(adapters, source, { kinds, maxCount, isSquare }),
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
  const sources = adapters.media.sources.filter((source) => kinds.includes(SOURCES[source].kind));

  return (
    <View className="gap-2">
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
      {selection.data?.isCameraPermissionDenied && <PermissionNotice permission="camera" />}
      {selection.data?.isTruncated && <Notice tone="warning" message={t("picker.truncated")} />}
      {selection.data?.rejections.map(({ fileName, error }, index) => (
        <Notice key={index} tone="warning" title={fileName} message={translateError(error)} />
      ))}
    </View>
  );
}

/** Stays open during the pick, because iOS cannot present the system picker while a modal is closing. */
export function MediaPickerSheet({ onClose, ...pickerProps }: MediaPickerProps & { onClose(): void }): ReactElement {
  const { t } = useTranslation("media");
  return (
    <Sheet title={t("picker.title")} onClose={onClose}>
      <MediaPicker {...pickerProps} onComplete={onClose} />
    </Sheet>
  );
}
