import type { RosterGroup } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions, View } from "react-native";
import { useHome } from "../../../api/home";
import { AppText } from "../../../components/AppText";
import { belongsToGroup, type RosterEntry } from "../../../components/attendance/rosterEntries";
import { Button } from "../../../components/Button";
import { RecyclingList } from "../../../components/layout/RecyclingList";
import { useMeasuredWidth } from "../../../components/layout/useMeasuredWidth";
import { usePullToRefresh } from "../../../components/layout/usePullToRefresh";
import type { RoomState } from "../../../components/rooms/roomStates";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { RoomCard } from "./RoomCard";

const TWO_CARD_MIN_WIDTH_DP = 600;
const PAGE_PADDING_DP = 16;
const CONTENT_STYLE = { paddingHorizontal: PAGE_PADDING_DP };

interface RoomListProps {
  groups: RosterGroup[];
  entries: RosterEntry[];
  rooms: RoomState[];
  header: ReactNode;
  footer: ReactNode;
}

function RoomListHeading(): ReactElement {
  const { t } = useTranslation("home");
  const navigation = useAppNavigation();
  return (
    <View className="min-h-9 flex-row items-center">
      <AppText role="heading" variant="heading" className="flex-1">
        {t("rooms.title")}
      </AppText>
      <Button
        variant="text"
        icon="walk"
        label={t("quickActions.rollCall")}
        onPress={() => navigation.navigate("RollCall")}
        className="-my-1.5 -mr-3"
      />
    </View>
  );
}

/** The scrolling column of a manager's Home. It is virtualized, because its cards show every child's face. */
export function RoomList({ groups, entries, rooms, header, footer }: RoomListProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const { width, onLayout } = useMeasuredWidth();
  const refreshProps = usePullToRefresh(useHome().refetch);
  const columnCount = (width - 2 * PAGE_PADDING_DP) / fontScale >= TWO_CARD_MIN_WIDTH_DP ? 2 : 1;
  const rows = Array.from({ length: Math.ceil(groups.length / columnCount) }, (_value, rowIndex) =>
    groups.slice(rowIndex * columnCount, (rowIndex + 1) * columnCount),
  );

  function renderCard(group: RosterGroup): ReactElement {
    return (
      <View key={group.id} className={`p-1 ${columnCount === 2 ? "w-1/2" : "w-full"}`}>
        <RoomCard
          group={group}
          room={rooms.find((room) => room.group.id === group.id)}
          entries={entries.filter((entry) => belongsToGroup(entry, group.id))}
        />
      </View>
    );
  }

  return (
    <View className="flex-1" onLayout={onLayout}>
      <RecyclingList
        {...refreshProps}
        data={rows}
        keyExtractor={(_row, index) => String(index)}
        renderItem={({ item }) => <View className="-mx-1 flex-row">{item.map(renderCard)}</View>}
        ListHeaderComponent={
          <View className="gap-3 pt-2">
            {header}
            <RoomListHeading />
          </View>
        }
        ListFooterComponent={<View className="gap-3 pb-6 pt-2">{footer}</View>}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={CONTENT_STYLE}
      />
    </View>
  );
}
