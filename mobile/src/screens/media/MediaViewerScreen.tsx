import { mediaEndpoints, type MediaDetails } from "@nidelle/contracts";
import { useEffect, useLayoutEffect, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useMediaDetails, useTaggingOptions } from "../../api/media";
import { useEndpointPages } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { WithheldMediaNote } from "../../components/media/WithheldMediaNote";
import { ErrorPlaceholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useLayout } from "../../theme/useLayout";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MediaActions } from "./MediaActions";
import { MediaContent, MediaSpinner } from "./MediaContent";

/** The viewer hides the bottom tab bar, so the footer applies the bottom safe area. */
function ViewerFooter({ item }: { item: MediaDetails }): ReactElement {
  const insets = useSafeAreaInsets();
  const { hasSidebar } = useLayout();
  const children = useTaggingOptions().data?.children ?? [];
  const names = children.filter((child) => item.childIds.includes(child.id)).map((child) => child.firstName);
  return (
    <View className="gap-2" style={{ paddingBottom: hasSidebar ? 0 : insets.bottom }}>
      {item.caption !== "" && <AppText maxFontSizeMultiplier={1.4}>{item.caption}</AppText>}
      {names.length > 0 && (
        <AppText variant="caption" color="secondary" numberOfLines={2}>
          {names.join(", ")}
        </AppText>
      )}
      <WithheldMediaNote media={item} />
      <MediaActions item={item} />
    </View>
  );
}

interface MediaViewerProps {
  mediaId: string;
  /** The items that the user can step through, in order. */
  mediaIds: string[];
}

function MediaViewer({ mediaId, mediaIds }: MediaViewerProps): ReactElement {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { data: item, error, refetch } = useMediaDetails(mediaId);
  const index = mediaIds.indexOf(mediaId);

  // From iOS 26 the back gesture starts anywhere on the screen, and would compete with swiping and panning a photo.
  useLayoutEffect(() => navigation.setOptions({ fullScreenGestureEnabled: false }), [navigation]);

  function showAdjacentItem(offset: number): void {
    const adjacentMediaId = mediaIds[index + offset];
    if (adjacentMediaId) {
      navigation.setParams({ mediaId: adjacentMediaId });
    }
  }

  const stepButtons = mediaIds.length > 1 && (
    <View className="flex-row">
      <IconButton
        icon="chevron-back"
        label={t("viewer.previous")}
        isDisabled={index <= 0}
        onPress={() => showAdjacentItem(-1)}
      />
      <IconButton
        icon="chevron-forward"
        label={t("viewer.next")}
        isDisabled={index === mediaIds.length - 1}
        onPress={() => showAdjacentItem(1)}
      />
    </View>
  );

  if (!item) {
    return (
      <Screen title="" headerRight={stepButtons}>
        {error ? <ErrorPlaceholder error={error} onRetry={refetch} /> : <MediaSpinner />}
      </Screen>
    );
  }
  return (
    <Screen title={formatDateTime(item.createdAt)} headerRight={stepButtons} footer={<ViewerFooter item={item} />}>
      <View className="flex-1 bg-inset">
        <MediaContent key={item.id} item={item} onSwipe={showAdjacentItem} />
      </View>
    </Screen>
  );
}

/** Displays one photo or video of any purpose. */
export function MediaViewerScreen({ route }: ScreenProps<"MediaViewer">): ReactElement {
  const { mediaId } = route.params;
  return <MediaViewer mediaId={mediaId} mediaIds={[mediaId]} />;
}

export function GalleryViewerScreen({ route }: ScreenProps<"GalleryViewer">): ReactElement {
  const { mediaId } = route.params;
  const {
    data: items = [],
    hasNextPage,
    fetchNextPage,
  } = useEndpointPages(mediaEndpoints.listGalleryItems, {
    query: { childId: route.params.childId, groupId: route.params.groupId },
  });
  const needsNextPage = hasNextPage && items.at(-1)?.id === mediaId;

  useEffect(() => {
    if (needsNextPage) {
      void fetchNextPage();
    }
  }, [needsNextPage, fetchNextPage]);

  return <MediaViewer mediaId={mediaId} mediaIds={items.map((item) => item.id)} />;
}
