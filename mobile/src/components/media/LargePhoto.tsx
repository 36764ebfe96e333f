import type { Media } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Image, Pressable, StyleSheet, View } from "react-native";
import { useImageUri } from "../../api/media";
import { useFormatters } from "../../i18n/useFormatters";
import { Icon } from "../Icon";

interface LargePhotoProps {
  item: Media;
  maxHeight: number;
  onPress(): void;
}

/** Displays the thumbnail until the full photo is loaded. */
export function LargePhoto({ item, maxHeight, onPress }: LargePhotoProps): ReactElement {
  const { t } = useTranslation("media");
  const { formatDateTime } = useFormatters();
  const thumbnailUri = useImageUri(item, "thumbnail").data;
  const uri = useImageUri(item, item.kind === "photo" ? "full" : "thumbnail").data ?? thumbnailUri;
  return (
    <Pressable
      role="button"
      aria-label={`${t(`kinds.${item.kind}`)}, ${formatDateTime(item.createdAt)}`}
      onPress={() => onPress()}
      className="items-center justify-center overflow-hidden bg-inset active:opacity-80 web:[outline-offset:-3px]"
      style={{ maxHeight }}
    >
      <View className="aspect-[4/3] w-full" />
      {uri && <Image testID="thumbnail-image" source={{ uri }} resizeMode="cover" style={StyleSheet.absoluteFill} />}
      {(!uri || item.kind === "video") && (
        <View className="absolute rounded-full bg-card p-3">
          <Icon name={item.kind === "video" ? "play" : "image-outline"} color="primary" size={28} />
        </View>
      )}
    </Pressable>
  );
}
