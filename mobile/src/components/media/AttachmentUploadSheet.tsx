import {
  hasCompleteTags,
  WITHHOLDABLE_PURPOSES,
  type AttachmentPurpose,
  type Media,
  type MediaTags,
} from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../api/requestError";
import { useDraftFiles } from "../../media/useDraftFiles";
import { useMediaUpload } from "../../media/useMediaUpload";
import { useAdapters } from "../../runtime/useRuntime";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { ErrorNotice } from "../Notice";
import { Sheet } from "../Sheet";
import { ChildTagPicker } from "./ChildTagPicker";
import { MediaPicker } from "./MediaPicker";
import { LocalMediaThumbnail } from "./MediaThumbnail";

interface AttachmentUploadSheetProps {
  purpose: AttachmentPurpose;
  maxCount: number;
  onUploaded(attachments: Media[]): void;
  onClose(): void;
}

/** Picks, tags and uploads files. The photos of one upload share their tags. */
export function AttachmentUploadSheet({
  purpose,
  maxCount,
  onUploaded,
  onClose,
}: AttachmentUploadSheetProps): ReactElement {
  const { t } = useTranslation("media");
  const { uploadMedia } = useMediaUpload();
  const { generateUuid } = useAdapters();
  const [files, setFiles] = useDraftFiles({ kind: "attachments", recordId: purpose });
  const [isPickComplete, setIsPickComplete] = useState(false);
  const [tags, setTags] = useState<MediaTags>({ childIds: [], hasNoChildren: false });
  const hasPhotos = files.some(({ kind }) => kind === "photo");

  const upload = useMutation({
    async mutationFn() {
      if (hasPhotos && !hasCompleteTags(tags)) {
        throw new RequestError("MEDIA_TAGS_REQUIRED", "kind=photo requires childIds or hasNoChildren");
      }
      // Each attempt has new ids: for a repeated id, the server would retain the tags of the failed attempt.
      return Promise.all(
        files.map((file) =>
          uploadMedia({ ...file, id: generateUuid() }, { purpose, ...(file.kind === "photo" && tags) }),
        ),
      );
    },
  });

  function closeSheet(): void {
    void setFiles([]);
    onClose();
  }

  function completeUpload(attachments: Media[]): void {
    void setFiles([]);
    onUploaded(attachments);
  }

  return (
    <Sheet title={t("picker.title")} onClose={closeSheet}>
      {(!isPickComplete || files.length === 0) && (
        <MediaPicker
          purpose={purpose}
          maxCount={maxCount - files.length}
          onPick={(pickedFiles) => void setFiles([...files, ...pickedFiles])}
          onComplete={() => setIsPickComplete(true)}
        />
      )}
      {files.length > 0 && (
        <>
          <View className="flex-row flex-wrap gap-2">
            {files.map((file) => (
              <View key={file.id} className="w-24 gap-1">
                <LocalMediaThumbnail
                  file={file}
                  onRemove={() => void setFiles(files.filter(({ id }) => id !== file.id))}
                />
                <AppText variant="caption" color="secondary" numberOfLines={1}>
                  {file.fileName}
                </AppText>
              </View>
            ))}
          </View>
          {hasPhotos && (
            <ChildTagPicker
              allowsOtherChild={WITHHOLDABLE_PURPOSES.includes(purpose)}
              value={tags}
              onChange={setTags}
            />
          )}
          <ErrorNotice error={upload.error} />
          <Button
            isLarge
            icon="attach"
            label={t("attachments.confirm")}
            isLoading={upload.isPending}
            onPress={() => upload.mutate(undefined, { onSuccess: completeUpload })}
          />
        </>
      )}
    </Sheet>
  );
}
