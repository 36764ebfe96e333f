import { getFullName, matchesSearch } from "@nidelle/contracts";
import { useCallback, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { useRetainedState } from "../../auth/InputRetention";
import { GroupFilter } from "../../components/attendance/GroupFilter";
import { belongsToGroup, listRooms, useRosterEntries } from "../../components/attendance/rosterEntries";
import { Button } from "../../components/Button";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { SearchInput } from "../../components/filters/SearchInput";
import { Screen } from "../../components/layout/Screen";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useLayout } from "../../theme/useLayout";
import { toggleItem } from "../../utils/toggleItem";
import { BulkActions } from "./BulkActions";
import { StatusFilter } from "./StatusFilter";
import { TileGrid } from "./tiles/TileGrid";
import { useStatusFilter } from "./useStatusFilter";

const MIN_SEARCHABLE_CHILD_COUNT = 12;
const SINGLE_ROOM_MAX_COLUMN_COUNT = 5;

/** `route.params.groupId` is the initial group filter. */
export function AttendanceScreen({ route }: ScreenProps<"Attendance">): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { hasSidebar } = useLayout();
  const rosterQuery = useRoster();
  const groups = rosterQuery.data?.groups ?? [];
  const entries = useRosterEntries(rosterQuery.data);
  const emptyState = useSetupPlaceholder(groups.length);
  const [groupId, setGroupId] = useState(route.params?.groupId ?? null);
  const { selectedStatus, toggleStatus, matchesStatus } = useStatusFilter(entries);
  const [searchText, setSearchText] = useState("");
  // Null outside selection mode.
  const [checkedIds, setCheckedIds] = useRetainedState<string[] | null>("checkedIds", null);
  const toggleChild = useCallback(
    (childId: string) => setCheckedIds((ids) => toggleItem(ids ?? [], childId)),
    [setCheckedIds],
  );

  const rooms = rosterQuery.data ? listRooms(rosterQuery.data) : [];
  const visibleRooms = groupId === null ? rooms : groups.filter(({ id }) => id === groupId);
  const groupEntries = entries.filter((entry) => groupId === null || belongsToGroup(entry, groupId));
  const visibleEntries = groupEntries.filter(
    (entry) => matchesStatus(entry) && matchesSearch(getFullName(entry), searchText),
  );

  /** Omits the children who have left or are not expected, so that they get no accidental arrival. */
  function selectAllChildren(): void {
    setCheckedIds(
      visibleEntries.filter(({ status }) => status === "expected" || status === "present").map(({ id }) => id),
    );
  }

  const groupFilter = <GroupFilter groups={rooms} entries={entries} groupId={groupId} onChange={setGroupId} />;
  const statusFilter = <StatusFilter entries={groupEntries} selectedStatus={selectedStatus} onToggle={toggleStatus} />;
  const searchInput = entries.length >= MIN_SEARCHABLE_CHILD_COUNT && (
    <SearchInput value={searchText} onChange={setSearchText} />
  );
  const filters = hasSidebar ? (
    <View className="flex-row items-center gap-4">
      <View className="flex-1 overflow-hidden">{groupFilter}</View>
      <View className="w-64">{searchInput}</View>
    </View>
  ) : (
    <>
      {groupFilter}
      {statusFilter}
      {searchInput}
    </>
  );
  const headerControls = (
    <View className="flex-row items-center gap-2">
      {hasSidebar && <View className="w-80">{statusFilter}</View>}
      <Button
        variant="text"
        label={t(checkedIds ? "common:actions.cancel" : "common:actions.select")}
        onPress={() => setCheckedIds(checkedIds ? null : [])}
      />
    </View>
  );
  const bulkActions = checkedIds && (
    <BulkActions
      selectedEntries={groupEntries.filter((entry) => checkedIds.includes(entry.id))}
      onSelectAll={selectAllChildren}
      onClearSelection={() => setCheckedIds([])}
      onFinish={() => setCheckedIds(null)}
    />
  );
  const placeholder =
    entries.length === 0 ? (
      <Placeholder {...emptyState} />
    ) : (
      <Placeholder icon="search" title={t("common:states.noResults")} message={t("common:states.noResultsHint")} />
    );

  return (
    <Screen title={t("title")} headerRight={entries.length > 0 && headerControls} footer={bulkActions}>
      <TileGrid
        groups={visibleRooms}
        entries={visibleEntries}
        maxColumnCount={visibleRooms.length === 1 ? SINGLE_ROOM_MAX_COLUMN_COUNT : undefined}
        selection={checkedIds ? { checkedIds, onToggle: toggleChild } : undefined}
        header={entries.length > 0 && filters}
        footer={visibleEntries.length === 0 && <QueryContent query={rosterQuery}>{() => placeholder}</QueryContent>}
      />
    </Screen>
  );
}
