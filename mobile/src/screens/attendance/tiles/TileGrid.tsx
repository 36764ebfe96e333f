import type { Group } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { Keyboard, useWindowDimensions, View } from "react-native";
import { RecyclingList } from "../../../components/layout/RecyclingList";
import { useRoster } from "../../../api/attendance/queries";
import { belongsToGroup, useRosterEntries, type RosterEntry } from "../../../components/attendance/rosterEntries";
import { useMeasuredWidth } from "../../../components/layout/useMeasuredWidth";
import { usePullToRefresh } from "../../../components/layout/usePullToRefresh";
import { useRoomStates } from "../../../components/rooms/roomStates";
import { PickupSheet } from "../pickup/PickupSheet";
import { AttendanceTile } from "./AttendanceTile";
import {
  buildGridRows,
  computeGridMetrics,
  getTileName,
  TILE_GAP_DP,
  type GridCell,
  type GridRow,
  type HeadingPlacement,
} from "./gridLayout";
import { RoomHeading, RoomHeadingTile } from "./RoomHeading";
import { useTileMarks } from "./useTileMarks";

const PAGE_PADDING_DP = 16;
const CONTENT_STYLE = { paddingHorizontal: PAGE_PADDING_DP };
/** From this width a room's heading is beside its tiles, so that five rows fit in a height of 900 dp. */
const HEADING_CELL_MIN_GRID_WIDTH_DP = 1000;

function selectHeadingPlacement(groupCount: number, width: number): HeadingPlacement {
  if (groupCount <= 1) {
    return "none";
  }
  return width >= HEADING_CELL_MIN_GRID_WIDTH_DP ? "cell" : "row";
}

interface TileGridProps {
  /** With more than one group, each has a heading. */
  groups: Group[];
  entries: RosterEntry[];
  /** Enlarges the tiles on a wide screen. */
  maxColumnCount?: number;
  /** When defined, the tiles are checkboxes. */
  selection?: { checkedIds: string[]; onToggle(childId: string): void };
  /** A cell after the last child. */
  lastTile?: ReactElement;
  header?: ReactNode;
  footer?: ReactNode;
}

/** The scrolling grid of children, by room, of the room's Home and of Attendance. */
export function TileGrid({
  groups,
  entries,
  maxColumnCount,
  selection,
  lastTile,
  header,
  footer,
}: TileGridProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const { width, onLayout } = useMeasuredWidth();
  const rosterQuery = useRoster();
  const refreshProps = usePullToRefresh(rosterQuery.refetch);
  const allEntries = useRosterEntries(rosterQuery.data);
  const marksByChildId = useTileMarks(allEntries);
  const rooms = useRoomStates();
  // A rotation remounts the tiles, so the sheet's state is here.
  const [departingChildId, setDepartingChildId] = useState<string | null>(null);
  const departingEntry = allEntries.find(({ id }) => id === departingChildId);

  const placement = selectHeadingPlacement(groups.length, width / fontScale);
  const { columnCount, tileWidth } = computeGridMetrics(width - 2 * PAGE_PADDING_DP, fontScale, maxColumnCount);
  const rows = buildGridRows(groups, entries, columnCount, placement);
  if (lastTile && rows.at(-1)?.length === columnCount) {
    rows.push([]);
  }
  const cellStyle = { width: `${100 / columnCount}%`, paddingHorizontal: TILE_GAP_DP / 2 } as const;

  function renderCell({ group, entry }: GridCell): ReactElement {
    const roomEntries = allEntries.filter((roomEntry) => belongsToGroup(roomEntry, group.id));
    if (!entry && placement === "row") {
      return <RoomHeading key={group.id} group={group} entries={roomEntries} />;
    }
    return (
      <View key={entry?.id ?? group.id} style={cellStyle}>
        {entry ? (
          <AttendanceTile
            entry={entry}
            name={getTileName(entry, roomEntries)}
            width={tileWidth}
            marks={marksByChildId[entry.id] ?? []}
            isChecked={selection?.checkedIds.includes(entry.id)}
            onToggle={selection?.onToggle}
            arrivalGroupId={rooms.find((room) => room.group.id === entry.groupId)?.arrivalGroupId ?? entry.groupId}
            onStartDeparture={setDepartingChildId}
          />
        ) : (
          <RoomHeadingTile group={group} entries={roomEntries} width={tileWidth} />
        )}
      </View>
    );
  }

  function renderRow(row: GridRow): ReactElement {
    return (
      <View className="flex-row" style={{ marginHorizontal: -TILE_GAP_DP / 2, paddingBottom: TILE_GAP_DP }}>
        {row.map(renderCell)}
        {lastTile && row === rows.at(-1) && <View style={cellStyle}>{lastTile}</View>}
      </View>
    );
  }

  return (
    <View className="flex-1" onLayout={onLayout}>
      <RecyclingList
        {...refreshProps}
        data={rows}
        keyExtractor={(_row, index) => String(index)}
        renderItem={({ item }) => renderRow(item)}
        ListHeaderComponent={header ? <View className="gap-2 pb-2">{header}</View> : null}
        ListFooterComponent={footer ? <View className="gap-3 pb-2">{footer}</View> : null}
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardShouldPersistTaps="handled"
        onScrollBeginDrag={() => Keyboard.dismiss()}
        contentContainerStyle={CONTENT_STYLE}
      />
      {departingEntry && <PickupSheet child={departingEntry} onClose={() => setDepartingChildId(null)} />}
    </View>
  );
}
