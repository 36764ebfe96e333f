import type { Child, Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MediaThumbnail } from "../../components/media/MediaThumbnail";

export function MediaChildCardRows({ home, child }: { home: Home; child: Child }): ReactElement | null {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const summary = home.media.newMedia.find(({ childId }) => childId === child.id);
  if (!summary) {
    return null;
  }

  return (
    <View>
      <ListRow
        leading={<IconTile name="images" tone="logbook" />}
        title={t("newMedia", { count: summary.itemCount })}
        onPress={() => navigation.navigate("Gallery", { childId: child.id })}
      />
      <View className="flex-row px-2 pb-3">
        {summary.previews.map((media) => (
          <View key={media.id} className="w-1/4 px-1">
            <MediaThumbnail
              media={media}
              onPress={() => navigation.navigate("GalleryViewer", { childId: child.id, mediaId: media.id })}
            />
          </View>
        ))}
      </View>
    </View>
  );
}
