import type { MediaDetails } from "@nidelle/contracts";
import { useIsFocused } from "@react-navigation/native";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ActivityIndicator } from "react-native";
import { useImageUri, useRemoteFile } from "../../api/media";
import { ErrorPlaceholder, Placeholder } from "../../components/Placeholder";
import { useAdapters } from "../../runtime/useRuntime";
import { usePalette } from "../../theme/usePalette";
import { ZoomablePhoto } from "./ZoomablePhoto";

interface MediaContentProps {
  item: MediaDetails;
  onSwipe(offset: number): void;
}

export function MediaSpinner(): ReactElement {
  const { t } = useTranslation();
  const palette = usePalette();
  return (
    <ActivityIndicator aria-label={t("states.loading")} size="large" color={palette.primary} style={{ flex: 1 }} />
  );
}

/** Displays the thumbnail until the full photo has loaded. */
function PhotoContent({ item, onSwipe }: MediaContentProps): ReactElement {
  const { t } = useTranslation("media");
  const thumbnail = useImageUri(item, "thumbnail");
  const photo = useImageUri(item, "full");
  const uri = photo.data ?? thumbnail.data;
  if (photo.error) {
    return <ErrorPlaceholder error={photo.error} onRetry={photo.refetch} />;
  }
  return uri ? (
    <ZoomablePhoto uri={uri} label={item.caption || t("kinds.photo")} onSwipe={onSwipe} />
  ) : (
    <MediaSpinner />
  );
}

/** The player is unmounted while another screen has the focus, which stops playback. */
function VideoContent({ item }: { item: MediaDetails }): ReactElement | null {
  const { t } = useTranslation(["media", "common"]);
  const { VideoPlayer } = useAdapters().media;
  const file = useRemoteFile(item);
  const isFocused = useIsFocused();
  const [hasFailed, setHasFailed] = useState(false);
  if (hasFailed) {
    return (
      <Placeholder
        icon="videocam-off-outline"
        title={t("viewer.playbackFailed")}
        message={t("viewer.playbackFailedHint")}
        action={{ label: t("common:actions.retry"), onPress: () => setHasFailed(false) }}
      />
    );
  }
  return isFocused ? <VideoPlayer file={file} label={t("viewer.player")} onError={() => setHasFailed(true)} /> : null;
}

export function MediaContent({ item, onSwipe }: MediaContentProps): ReactElement {
  return item.kind === "video" ? <VideoContent item={item} /> : <PhotoContent item={item} onSwipe={onSwipe} />;
}
