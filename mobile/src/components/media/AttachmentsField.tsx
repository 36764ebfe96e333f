import { MAX_ATTACHMENT_COUNT, type AttachmentPurpose, type Media } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, IconButton } from "../Button";
import { Card } from "../Card";
import { FieldFrame, type FieldProps } from "../form/FieldFrame";
import { useFieldDescription } from "../form/useFieldDescription";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { AttachmentUploadSheet } from "./AttachmentUploadSheet";
import { MediaThumbnail } from "./MediaThumbnail";

interface AttachmentsFieldProps<Values extends FieldValues, Output> extends Pick<
  FieldProps<Values, Output>,
  "control" | "name"
> {
  purpose: AttachmentPurpose;
}

function AttachmentIcon({ media }: { media: Media }): ReactElement {
  if (media.kind === "document") {
    return <IconTile name="document-text" tone="documents" />;
  }
  return (
    <View className="w-11">
      <MediaThumbnail media={media} />
    </View>
  );
}

/** A field whose value is a list of Media. A file is uploaded when it is added, so a draft retains it. */
export function AttachmentsField<Values extends FieldValues, Output>({
  control,
  name,
  purpose,
}: AttachmentsFieldProps<Values, Output>): ReactElement {
  const { t } = useTranslation("media");
  const { field } = useController({ control, name });
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const attachments: Media[] = field.value;
  const label = t("attachments.label");
  useFieldDescription(name, { label });

  function addAttachments(uploads: Media[]): void {
    field.onChange([...attachments, ...uploads]);
    setIsSheetOpen(false);
  }

  return (
    <FieldFrame label={label}>
      {attachments.map((media) => (
        <Card key={media.id}>
          <ListRow
            leading={<AttachmentIcon media={media} />}
            title={media.fileName}
            trailing={
              <IconButton
                icon="close"
                label={t("picker.remove", { fileName: media.fileName })}
                onPress={() => field.onChange(attachments.filter(({ id }) => id !== media.id))}
              />
            }
          />
        </Card>
      ))}
      <Button
        variant="tonal"
        icon="attach"
        label={t("picker.title")}
        isDisabled={attachments.length >= MAX_ATTACHMENT_COUNT}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <AttachmentUploadSheet
          purpose={purpose}
          maxCount={MAX_ATTACHMENT_COUNT - attachments.length}
          onUploaded={addAttachments}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </FieldFrame>
  );
}
