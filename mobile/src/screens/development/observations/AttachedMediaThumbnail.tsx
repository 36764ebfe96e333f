import type { ReactElement } from "react";
import { View } from "react-native";
import { useMediaDetails } from "../../../api/media";
import { Icon } from "../../../components/Icon";
import { useQueuedUploads } from "../../../media/useMediaUpload";
import { MediaThumbnail, PersistedMediaThumbnail } from "../../../components/media/MediaThumbnail";

function UploadedMediaThumbnail({ mediaId }: { mediaId: string }): ReactElement {
  const { data: media } = useMediaDetails(mediaId);
  return media ? (
    <MediaThumbnail media={media} />
  ) : (
    <View className="aspect-square w-full items-center justify-center rounded-control bg-inset">
      <Icon name="image-outline" color="secondary" size={28} />
    </View>
  );
}

/** Displays the local file while its upload is queued, and the server's thumbnail afterwards. */
export function AttachedMediaThumbnail({ mediaId }: { mediaId: string }): ReactElement {
  const upload = useQueuedUploads().find(({ id }) => id === mediaId);
  return upload ? <PersistedMediaThumbnail file={upload.body.file} /> : <UploadedMediaThumbnail mediaId={mediaId} />;
}
