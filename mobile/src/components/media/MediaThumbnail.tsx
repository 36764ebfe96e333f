import type { Media, MediaKind } from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import { Duration } from "luxon";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Image, Pressable, View } from "react-native";
import { useImageUri } from "../../api/media";
import { Badge } from "../Badge";
import { Icon, type IconName } from "../Icon";
import { useFormatters } from "../../i18n/useFormatters";
import type { LocalMedia } from "../../media/localMedia";
import { loadPersistedMedia, type PersistedMedia } from "../../media/persistedMedia";
import { useAdapters } from "../../runtime/useRuntime";
import { useAppNavigation } from "../../routing/useAppNavigation";

const KIND_ICONS: Record<MediaKind, IconName> = {
  photo: "image-outline",
  video: "videocam-outline",
  document: "document-text-outline",
};
const IMAGE_STYLE = { position: "absolute", width: "100%", height: "100%" } as const;

interface ThumbnailTileProps {
  item: Pick<Media, "kind" | "durationSeconds">;
  uri: string | null | undefined;
}

/** A square that fills the width of its parent. */
function ThumbnailTile({ item, uri }: ThumbnailTileProps): ReactElement {
  const duration = Duration.fromObject({ seconds: Math.round(item.durationSeconds ?? 0) });
  return (
    <View className="aspect-square w-full items-center justify-center overflow-hidden rounded-control bg-inset">
      {uri ? (
        <Image testID="thumbnail-image" source={{ uri }} resizeMode="cover" style={IMAGE_STYLE} />
      ) : (
        <Icon name={KIND_ICONS[item.kind]} color="secondary" size={28} />
      )}
      {item.kind === "video" && (
        <View className="absolute bottom-1 left-1">
          <Badge icon="play" tone="secondary" label={duration.toFormat("m:ss")} />
        </View>
      )}
    </View>
  );
}

interface MediaThumbnailProps {
  media: Media;
  /** Marks an item that some of its families cannot see. */
  isWithheld?: boolean;
  /** The default opens the viewer, which displays photos and videos. */
  onPress?: () => void;
}

export function MediaThumbnail({ media, isWithheld = false, onPress }: MediaThumbnailProps): ReactElement {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { data: uri } = useImageUri(media, "thumbnail");
  const labels = [t(`kinds.${media.kind}`), formatDateTime(media.createdAt), isWithheld && t("withheld.mark")];
  return (
    <Pressable
      role="button"
      aria-label={labels.filter(Boolean).join(", ")}
      onPress={() => (onPress ? onPress() : navigation.navigate("MediaViewer", { mediaId: media.id }))}
      className="w-full active:opacity-70"
    >
      <ThumbnailTile item={media} uri={uri} />
      {isWithheld && (
        <View className="absolute left-1 right-1 top-1">
          <Badge icon="eye-off-outline" tone="warning" label={t("withheld.mark")} />
        </View>
      )}
    </Pressable>
  );
}

/** A picked file that is not uploaded yet. */
interface LocalMediaThumbnailProps {
  file: Omit<LocalMedia, "uri">;
  onRemove?: () => void;
}

export function LocalMediaThumbnail({ file, onRemove }: LocalMediaThumbnailProps): ReactElement {
  const { t } = useTranslation("media");
  return (
    <View className="w-full">
      <ThumbnailTile item={file} uri={file.previewUri} />
      {onRemove && (
        <Pressable
          role="button"
          aria-label={t("picker.remove", { fileName: file.fileName })}
          onPress={() => onRemove()}
          className="absolute right-0 top-0 h-11 w-11 items-end p-1 active:opacity-70"
        >
          <View className="rounded-full bg-card p-1">
            <Icon name="close" size={18} />
          </View>
        </Pressable>
      )}
    </View>
  );
}

export function PersistedMediaThumbnail({
  file,
  onRemove,
}: {
  file: PersistedMedia;
  onRemove?: () => void;
}): ReactElement {
  const adapter = useAdapters().media;
  const { data: localMedia } = useQuery({
    queryKey: ["media", "persistedFile", file.id],
    queryFn: () => loadPersistedMedia(adapter, file),
    gcTime: 0,
  });
  return <LocalMediaThumbnail file={{ ...file, previewUri: localMedia?.previewUri ?? null }} onRemove={onRemove} />;
}
