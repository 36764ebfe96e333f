import { getFullName, matchesSearch } from "@nidelle/contracts";
import { useCallback, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { Button } from "../../components/Button";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import type { ScreenProps } from "../../routing/screenParams";
import { toggleItem } from "../../utils/toggleItem";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { AttendanceCounts } from "./AttendanceCounts";
import { BulkActions } from "./BulkActions";
import { ChildAttendancePanel } from "./ChildAttendanceScreen";
import { GroupFilter } from "../../components/attendance/GroupFilter";
import { belongsToGroup, useRosterEntries } from "../../components/attendance/rosterEntries";
import { RosterRow } from "./RosterRow";
import { useStatusFilter } from "./useStatusFilter";

const MIN_SEARCHABLE_CHILD_COUNT = 12;

/** The initial filters. */
export function AttendanceScreen({ route }: ScreenProps<"Attendance">): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const navigation = useAppNavigation();
  const rosterQuery = useRoster();
  const groups = rosterQuery.data?.groups ?? [];
  const entries = useRosterEntries(rosterQuery.data);
  const emptyState = useSetupPlaceholder(groups.length);
  const [groupId, setGroupId] = useState(route.params?.groupId ?? null);
  const { selectedStatus, toggleStatus, matchesStatus } = useStatusFilter(entries, route.params?.status ?? null);
  const [searchText, setSearchText] = useState("");
  // Null outside selection mode.
  const [checkedIds, setCheckedIds] = useState<string[] | null>(null);

  const navigateToChild = useCallback(
    (childId: string) => navigation.navigate("ChildAttendance", { childId }),
    [navigation],
  );
  const toggleChild = useCallback((childId: string) => setCheckedIds((ids) => toggleItem(ids ?? [], childId)), []);
  const { selectedId, openDetail } = useDetailSelection(navigateToChild);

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

  const selectionButton = (
    <Button
      variant="text"
      label={t(checkedIds ? "common:actions.cancel" : "common:actions.select")}
      onPress={() => setCheckedIds(checkedIds ? null : [])}
    />
  );
  const bulkActions = checkedIds && (
    <BulkActions
      selectedEntries={groupEntries.filter((entry) => checkedIds.includes(entry.id))}
      onSelectAll={selectAllChildren}
      onFinish={() => setCheckedIds(null)}
    />
  );

  return (
    <Screen title={t("title")} headerRight={entries.length > 0 && selectionButton} footer={bulkActions}>
      <SplitView itemKind="child" detail={selectedId && <ChildAttendancePanel key={selectedId} childId={selectedId} />}>
        <QueryList
          query={rosterQuery}
          items={visibleEntries}
          selectedId={selectedId}
          emptyState={emptyState}
          isSearching={searchText !== "" || selectedStatus !== null}
          header={
            entries.length > 0 && (
              <>
                <GroupFilter groups={groups} entries={entries} groupId={groupId} onChange={setGroupId} />
                <AttendanceCounts entries={groupEntries} selectedStatus={selectedStatus} onPress={toggleStatus} />
                {entries.length >= MIN_SEARCHABLE_CHILD_COUNT && (
                  <SearchInput value={searchText} onChange={setSearchText} />
                )}
              </>
            )
          }
          renderItem={(entry) => (
            <RosterRow
              entry={entry}
              isChecked={checkedIds?.includes(entry.id)}
              onPress={checkedIds ? toggleChild : openDetail}
            />
          )}
        />
      </SplitView>
    </Screen>
  );
}
