import { joinDetails, type Child, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../../components/AppText";
import { Badge } from "../../components/Badge";
import { LargePhoto } from "../../components/media/LargePhoto";
import { MediaThumbnail } from "../../components/media/MediaThumbnail";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useLayout } from "../../theme/useLayout";

/** The photo's maximum height, as a fraction of the window's. A sibling's card below it requires the smaller one. */
const PHOTO_HEIGHT_FRACTIONS = { withSibling: 0.19, alone: 0.4 };

interface MediaChildCardRowsProps {
  home: Home;
  child: Child;
  isLarge: boolean;
}

/** The child's latest photo, its caption, and the count of unseen items. */
export function MediaChildCardRows({ home, child, isLarge }: MediaChildCardRowsProps): ReactElement | null {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { height } = useWindowDimensions();
  const { hasTwoColumns } = useLayout();
  const item = home.media.latestItems.find(({ childId }) => childId === child.id);
  if (!item) {
    return null;
  }

  const newCount = home.media.newMedia.find(({ childId }) => childId === child.id)?.itemCount ?? 0;
  const caption = joinDetails([item.date !== home.roster.date && formatDate(item.date, "short"), item.caption]);
  const openViewer = (): void => navigation.navigate("GalleryViewer", { childId: child.id, mediaId: item.id });
  const openGallery = (): void => navigation.navigate("Gallery", { childId: child.id });

  if (!isLarge) {
    return (
      <View className="flex-row items-center gap-3 px-3 pb-2">
        <View className="w-14 px-1">
          <MediaThumbnail media={item} onPress={openViewer} />
        </View>
        <Pressable role="button" onPress={openGallery} className="min-h-11 flex-1 justify-center active:opacity-60">
          <AppText variant="label" color="primary">
            {newCount > 0 ? t("newMedia", { count: newCount }) : t("gallery.title")}
          </AppText>
          {caption !== "" && (
            <AppText variant="caption" color="secondary" numberOfLines={1}>
              {caption}
            </AppText>
          )}
        </Pressable>
      </View>
    );
  }
  const hasSiblingInColumn = home.ownChildren.length > 1 && !hasTwoColumns;
  return (
    <View className="gap-2 pb-2">
      <LargePhoto
        item={item}
        maxHeight={height * PHOTO_HEIGHT_FRACTIONS[hasSiblingInColumn ? "withSibling" : "alone"]}
        onPress={openViewer}
      />
      {newCount > 0 && (
        <Pressable
          role="button"
          aria-label={t("newMedia", { count: newCount })}
          onPress={openGallery}
          className="absolute right-0 top-0 min-h-11 max-w-full justify-center px-2.5 active:opacity-60"
        >
          <Badge icon="images" tone="primary" label={t("newCount", { count: newCount })} />
        </Pressable>
      )}
      {caption !== "" && (
        <AppText numberOfLines={2} className="px-3">
          {caption}
        </AppText>
      )}
    </View>
  );
}
