import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAttachment } from "../../api/messages/queries";
import { hasErrorCode } from "../../api/requestError";
import { Card } from "../../components/Card";
import { Icon, type IconName } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useQueuedUploads } from "../../media/useMediaUpload";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MediaThumbnail, PersistedMediaThumbnail } from "../../components/media/MediaThumbnail";
import { WithheldMediaNote } from "../../components/media/WithheldMediaNote";

interface AttachmentCardProps {
  icon: IconName;
  title: string;
  subtitle?: string;
  onPress?: () => void;
}

function AttachmentCard({ icon, ...rowProps }: AttachmentCardProps): ReactElement {
  return (
    <Card>
      <ListRow leading={<Icon name={icon} color="secondary" />} {...rowProps} />
    </Card>
  );
}

function UploadedAttachment({ mediaId }: { mediaId: string }): ReactElement {
  const { t } = useTranslation(["messages", "common"]);
  const navigation = useAppNavigation();
  const { data: media, error, refetch } = useAttachment(mediaId);

  if (media?.kind === "document") {
    return (
      <AttachmentCard
        icon="document-text-outline"
        title={media.fileName}
        onPress={() => navigation.navigate("DocumentPreview", { mediaId })}
      />
    );
  }
  if (media) {
    return (
      <View className="gap-1">
        <MediaThumbnail media={media} />
        <WithheldMediaNote media={media} />
      </View>
    );
  }
  if (hasErrorCode(error, "NOT_FOUND")) {
    return (
      <AttachmentCard icon="eye-off-outline" title={t("attachments.hidden")} subtitle={t("attachments.hiddenHint")} />
    );
  }
  if (error) {
    return (
      <AttachmentCard
        icon="cloud-offline-outline"
        title={t("attachments.generic")}
        subtitle={t("common:actions.retry")}
        onPress={refetch}
      />
    );
  }
  return (
    <View
      role="progressbar"
      aria-label={t("common:states.loading")}
      className="aspect-square rounded-control bg-inset"
    />
  );
}

/** Shows the local file until its upload completes. */
export function MessageAttachment({ mediaId }: { mediaId: string }): ReactElement {
  const file = useQueuedUploads().find((entry) => entry.id === mediaId)?.body.file;
  if (!file) {
    return <UploadedAttachment mediaId={mediaId} />;
  }
  return file.kind === "document" ? (
    <AttachmentCard icon="document-text-outline" title={file.fileName} />
  ) : (
    <PersistedMediaThumbnail file={file} />
  );
}
