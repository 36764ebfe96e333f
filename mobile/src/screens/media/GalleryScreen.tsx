import { addDays, isStaff, mediaEndpoints, type GalleryFilter, type MediaDetails } from "@nidelle/contracts";
import { useIsFocused } from "@react-navigation/native";
import { useEffect, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useTaggingOptions } from "../../api/media";
import { useEndpointMutation, useEndpointPages } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useLayout } from "../../theme/useLayout";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { GalleryFilters } from "./GalleryFilters";
import { MediaThumbnail } from "../../components/media/MediaThumbnail";
import { UploadQueue } from "./UploadQueue";

const COLUMN_COUNTS = { narrow: 3, wide: 4 };

interface GridRow {
  id: string;
  date: string;
  isFirstOfDate: boolean;
  items: MediaDetails[];
}

/** Each date starts a new row. */
function buildGridRows(items: MediaDetails[], columnCount: number): GridRow[] {
  const rows: GridRow[] = [];
  for (const item of items) {
    const lastRow = rows.at(-1);
    if (lastRow?.date === item.date && lastRow.items.length < columnCount) {
      lastRow.items.push(item);
    } else {
      rows.push({ id: item.id, date: item.date, isFirstOfDate: lastRow?.date !== item.date, items: [item] });
    }
  }
  return rows;
}

/** Clears "new media" on a guardian's Home. A group's gallery omits some items of its children, so it clears nothing. */
function useGalleryReadMarker({ childId, groupId }: GalleryFilter, newestMediaId: string | undefined): void {
  const { user } = useSession();
  const { mutate: markGalleryRead } = useEndpointMutation(mediaEndpoints.markGalleryRead);
  const isReading = useIsFocused() && user.role === "guardian" && !groupId;

  useEffect(() => {
    if (isReading && newestMediaId) {
      markGalleryRead({ body: { mediaId: newestMediaId, childId } });
    }
  }, [isReading, newestMediaId, childId, markGalleryRead]);
}

export function GalleryScreen({ route }: ScreenProps<"Gallery">): ReactElement {
  const filter = { childId: route.params?.childId, groupId: route.params?.groupId };
  const { t } = useTranslation(["media", "common"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const today = useToday();
  const isStaffUser = isStaff(useSession().user);
  const columnCount = useLayout().hasTwoColumns ? COLUMN_COUNTS.wide : COLUMN_COUNTS.narrow;
  const groups = useTaggingOptions().data?.groups ?? [];
  const query = useEndpointPages(mediaEndpoints.listGalleryItems, {
    query: { childId: filter.childId, groupId: filter.groupId },
  });
  const items = query.data ?? [];
  useGalleryReadMarker(filter, items[0]?.id);

  const dayNames = { [today]: t("common:days.today"), [addDays(today, -1)]: t("common:days.yesterday") };
  const defaultGroupId = groups.length === 1 && !filter.childId ? groups[0]?.id : undefined;
  const addAction = isStaffUser && {
    label: t("gallery.add"),
    onPress: () => navigation.navigate("GalleryUpload", { ...filter, groupId: filter.groupId ?? defaultGroupId }),
  };

  function renderRow(row: GridRow): ReactElement {
    return (
      <View className="gap-2">
        {row.isFirstOfDate && (
          <AppText role="heading" variant="heading" className="pt-2">
            {dayNames[row.date] ?? formatDate(row.date)}
          </AppText>
        )}
        <View className="-mx-1 flex-row">
          {row.items.map((item) => (
            <View key={item.id} className="px-1" style={{ width: `${100 / columnCount}%` }}>
              <MediaThumbnail
                media={item}
                isWithheld={item.hasOtherChild || item.hiddenFrom !== null}
                onPress={() => navigation.navigate("GalleryViewer", { ...filter, mediaId: item.id })}
              />
            </View>
          ))}
        </View>
      </View>
    );
  }

  return (
    <Screen title={t("gallery.title")} primaryAction={items.length > 0 && addAction}>
      <QueryList
        query={query}
        items={buildGridRows(items, columnCount)}
        renderItem={renderRow}
        header={
          <>
            <GalleryFilters filter={filter} onChange={(newFilter) => navigation.setParams(newFilter)} />
            <UploadQueue />
          </>
        }
        emptyState={{
          icon: "images-outline",
          title: t("gallery.emptyTitle"),
          message: t(isStaffUser ? "gallery.emptyStaffMessage" : "gallery.emptyFamilyMessage"),
          action: addAction,
        }}
      />
    </Screen>
  );
}
