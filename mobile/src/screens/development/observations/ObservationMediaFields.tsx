import { MAX_OBSERVATION_MEDIA_COUNT } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, IconButton } from "../../../components/Button";
import { useToast } from "../../../components/Toast";
import type { LocalMedia } from "../../../media/localMedia";
import { deletePersistedMedia, type PersistedMedia } from "../../../media/persistedMedia";
import { useAdapters } from "../../../runtime/useRuntime";
import { MediaPicker } from "../../../components/media/MediaPicker";
import { PersistedMediaThumbnail } from "../../../components/media/MediaThumbnail";
import { AttachedMediaThumbnail } from "./AttachedMediaThumbnail";
import type { ObservationFieldProps } from "./observationFormValues";

interface RemovableTileProps {
  index: number;
  onRemove(): void;
  children: ReactNode;
}

function RemovableTile({ index, onRemove, children }: RemovableTileProps): ReactElement {
  const { t } = useTranslation("development");
  return (
    <View className="w-28">
      {children}
      <View className="absolute right-0 top-0 rounded-bl-card bg-page">
        <IconButton icon="close" label={t("observations.removeMedia", { number: index + 1 })} onPress={onRemove} />
      </View>
    </View>
  );
}

interface ObservationMediaFieldsProps extends ObservationFieldProps {
  isAddingFiles: boolean;
  onAddFiles(files: LocalMedia[]): void;
}

export function ObservationMediaFields({
  control,
  isAddingFiles,
  onAddFiles,
}: ObservationMediaFieldsProps): ReactElement {
  const { t } = useTranslation("development");
  const { media } = useAdapters();
  const { showError } = useToast();
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const { value: mediaIds, onChange: setMediaIds } = useController({ control, name: "mediaIds" }).field;
  const { value: files, onChange: setFiles } = useController({ control, name: "files" }).field;
  const mediaCount = mediaIds.length + files.length;

  function removeFile(file: PersistedMedia): void {
    setFiles(files.filter(({ id }) => id !== file.id));
    deletePersistedMedia(media, file).catch(showError);
  }

  return (
    <>
      {mediaCount > 0 && (
        <View pointerEvents={isAddingFiles ? "none" : "auto"} className="flex-row flex-wrap gap-2">
          {mediaIds.map((mediaId, index) => (
            <RemovableTile
              key={mediaId}
              index={index}
              onRemove={() => setMediaIds(mediaIds.filter((id) => id !== mediaId))}
            >
              <AttachedMediaThumbnail mediaId={mediaId} />
            </RemovableTile>
          ))}
          {files.map((file, index) => (
            <RemovableTile key={file.id} index={mediaIds.length + index} onRemove={() => removeFile(file)}>
              <PersistedMediaThumbnail file={file} />
            </RemovableTile>
          ))}
        </View>
      )}
      <Button
        variant={isPickerOpen ? "text" : "tonal"}
        icon={isPickerOpen ? "chevron-up" : "camera-outline"}
        label={t("observations.addMedia")}
        isLoading={isAddingFiles}
        isDisabled={mediaCount >= MAX_OBSERVATION_MEDIA_COUNT}
        onPress={() => setIsPickerOpen(!isPickerOpen)}
      />
      {isPickerOpen && (
        <MediaPicker
          purpose="observation"
          maxCount={MAX_OBSERVATION_MEDIA_COUNT - mediaCount}
          onPick={onAddFiles}
          onComplete={() => setIsPickerOpen(false)}
        />
      )}
    </>
  );
}
