import { hasCompleteTags, MAX_MESSAGE_LENGTH, type MediaTags } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../api/requestError";
import { InputScope } from "../../auth/InputRetention";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { TextControl } from "../../components/form/TextField";
import { ErrorNotice } from "../../components/Notice";
import { Sheet } from "../../components/Sheet";
import type { LocalMedia } from "../../media/localMedia";
import { useDraftFile } from "../../media/useDraftFiles";
import { useMediaUpload } from "../../media/useMediaUpload";
import { ChildTagPicker } from "../../components/media/ChildTagPicker";
import { MediaPicker } from "../../components/media/MediaPicker";
import { LocalMediaThumbnail } from "../../components/media/MediaThumbnail";

interface AttachmentSheetProps {
  conversationId: string;
  /** The composer's text, which becomes the body of the message. */
  draft: string;
  allowsOtherChild: boolean;
  onDraftChange(text: string): void;
  onSend(attachmentId: string): Promise<void>;
  onClose(): void;
}

interface AttachmentFormProps extends AttachmentSheetProps {
  file: LocalMedia;
  onRemoveFile(): void;
}

function AttachmentForm({
  file,
  draft,
  allowsOtherChild,
  onDraftChange,
  onSend,
  onRemoveFile,
  onClose,
}: AttachmentFormProps): ReactElement {
  const { t } = useTranslation("messages");
  const { enqueueUpload } = useMediaUpload();
  const [tags, setTags] = useState<MediaTags>({ childIds: [], hasNoChildren: false });
  const requiresTags = file.kind !== "document";

  const submission = useMutation({
    async mutationFn() {
      if (requiresTags && !hasCompleteTags(tags)) {
        throw new RequestError("MEDIA_TAGS_REQUIRED", `kind=${file.kind} requires childIds or hasNoChildren`);
      }
      await enqueueUpload(file, { purpose: "message", ...(requiresTags && tags) });
      await onSend(file.id);
    },
    onSuccess: onClose,
  });

  return (
    <>
      <View className="flex-row items-center gap-3">
        <View className="w-24">
          <LocalMediaThumbnail file={file} onRemove={onRemoveFile} />
        </View>
        <AppText variant="strong" numberOfLines={3} className="flex-1">
          {file.fileName}
        </AppText>
      </View>
      {requiresTags && <ChildTagPicker allowsOtherChild={allowsOtherChild} value={tags} onChange={setTags} />}
      <InputScope isOwnerStored>
        <TextControl
          kind="multiline"
          label={t("attachments.caption")}
          maxLength={MAX_MESSAGE_LENGTH}
          value={draft}
          onChange={onDraftChange}
        />
      </InputScope>
      <ErrorNotice error={submission.error} />
      <Button
        isLarge
        icon="send"
        label={t("attachments.send")}
        isLoading={submission.isPending}
        onPress={submission.mutate}
      />
    </>
  );
}

/** Picking and tagging share one sheet, because iOS cannot open a sheet while another is closing. */
export function AttachmentSheet(props: AttachmentSheetProps): ReactElement {
  const { t } = useTranslation("messages");
  const [file, setFile] = useDraftFile({ kind: "message", recordId: props.conversationId });

  function closeSheet(): void {
    void setFile(null);
    props.onClose();
  }

  return (
    <Sheet title={t("attachments.add")} onClose={closeSheet}>
      {file ? (
        <AttachmentForm {...props} file={file} onRemoveFile={() => void setFile(null)} onClose={closeSheet} />
      ) : (
        <MediaPicker purpose="message" onPick={([pickedFile = null]) => void setFile(pickedFile)} />
      )}
    </Sheet>
  );
}
