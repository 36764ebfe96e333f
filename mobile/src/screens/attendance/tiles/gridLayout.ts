import { getFullName, isSameName, type Group } from "@nidelle/contracts";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";

export const TILE_GAP_DP = 8;
const TILE_PADDING_DP = 22;
const MIN_TILE_TEXT_WIDTH_DP = 76;
/** A window of 1440x900 dp has space for this many rows, which must hold MIN_VISIBLE_CHILD_COUNT children. */
const VISIBLE_ROW_COUNT = 5;
const MIN_VISIBLE_CHILD_COUNT = 40;
/** A heading and one child. */
const MIN_ROOM_CELL_COUNT = 2;

export interface GridCell {
  group: Group;
  /** Null for the room's heading. */
  entry: RosterEntry | null;
}

export type GridRow = GridCell[];

/** A room's heading is omitted, has a row of its own, or is the room's first cell. */
export type HeadingPlacement = "none" | "row" | "cell";

interface RoomCells {
  heading: GridCell;
  tiles: GridCell[];
}

interface GridMetrics {
  columnCount: number;
  tileWidth: number;
}

export function computeGridMetrics(width: number, fontScale: number, maxColumnCount = Infinity): GridMetrics {
  const minTileWidth = TILE_PADDING_DP + MIN_TILE_TEXT_WIDTH_DP * Math.max(fontScale, 1);
  const fittingCount = Math.floor((width + TILE_GAP_DP) / (minTileWidth + TILE_GAP_DP));
  const columnCount = Math.min(Math.max(fittingCount, 1), maxColumnCount);
  return { columnCount, tileWidth: (width + TILE_GAP_DP) / columnCount - TILE_GAP_DP };
}

/**
 * A child's position does not depend on their status or location. They are in their own group when it is one of
 * `groups`. A visitor follows the children of the first room visited, in order of entry.
 */
function listRoomCells(groups: Group[], entries: RosterEntry[]): RoomCells[] {
  const isListed = (groupId: string | null): boolean => groups.some(({ id }) => id === groupId);
  const positions = entries
    .map((entry) => {
      if (isListed(entry.groupId)) {
        return { entry, groupId: entry.groupId, enteredAt: "" };
      }
      const entryEvent = entry.events.find(({ groupId }) => isListed(groupId));
      return { entry, groupId: entryEvent?.groupId ?? groups.at(-1)?.id, enteredAt: entryEvent?.at ?? "" };
    })
    .sort((first, second) => first.enteredAt.localeCompare(second.enteredAt));

  return groups
    .map((group) => ({
      heading: { group, entry: null },
      tiles: positions.filter(({ groupId }) => groupId === group.id).map(({ entry }) => ({ group, entry })),
    }))
    .filter(({ tiles }) => tiles.length > 0);
}

function splitIntoRows(cells: GridCell[], columnCount: number): GridRow[] {
  return Array.from({ length: Math.ceil(cells.length / columnCount) }, (_, index) =>
    cells.slice(index * columnCount, (index + 1) * columnCount),
  );
}

/** Each room starts in the free cells of the previous room's last row. */
function packRooms(rooms: RoomCells[], columnCount: number): GridRow[] {
  const rows: GridRow[] = [];
  for (const { heading, tiles } of rooms) {
    const freeCellCount = columnCount - (rows.at(-1)?.length ?? columnCount);
    const precedingCells = freeCellCount >= MIN_ROOM_CELL_COUNT ? (rows.pop() ?? []) : [];
    rows.push(...splitIntoRows([...precedingCells, heading, ...tiles], columnCount));
  }
  return rows;
}

/** Each room starts a row, unless placement="cell" and that would leave too few children visible. */
export function buildGridRows(
  groups: Group[],
  entries: RosterEntry[],
  columnCount: number,
  placement: HeadingPlacement,
): GridRow[] {
  const rooms = listRoomCells(groups, entries);
  if (placement === "none") {
    return rooms.flatMap(({ tiles }) => splitIntoRows(tiles, columnCount));
  }
  if (placement === "row") {
    return rooms.flatMap(({ heading, tiles }) => [[heading], ...splitIntoRows(tiles, columnCount)]);
  }
  const rows = rooms.flatMap(({ heading, tiles }) => splitIntoRows([heading, ...tiles], columnCount));
  const visibleCells = rows.slice(0, VISIBLE_ROW_COUNT).flat();
  const visibleChildCount = visibleCells.filter(({ entry }) => entry !== null).length;
  return visibleChildCount < Math.min(entries.length, MIN_VISIBLE_CHILD_COUNT) ? packRooms(rooms, columnCount) : rows;
}

/** The first name, with as much of the last name as distinguishes the child from the others in `entries`. */
export function getTileName(entry: RosterEntry, entries: RosterEntry[]): string {
  const sameNameEntries = entries.filter(
    ({ id, firstName }) => id !== entry.id && isSameName(firstName, entry.firstName),
  );
  const [initial] = entry.lastName;
  if (sameNameEntries.length === 0 || !initial) {
    return entry.firstName;
  }
  const isInitialShared = sameNameEntries.some(({ lastName }) => lastName.startsWith(initial));
  return isInitialShared ? getFullName(entry) : `${entry.firstName} ${initial}.`;
}
