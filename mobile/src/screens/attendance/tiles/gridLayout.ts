import { getFullName, isSameName, type Group } from "@nidelle/contracts";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";

export const TILE_GAP_DP = 8;
const TILE_PADDING_DP = 22;
const MIN_TILE_TEXT_WIDTH_DP = 76;

export interface GridRow {
  group: Group;
  /** The row's index within its group. */
  index: number;
  entries: RosterEntry[];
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
export function buildGridRows(groups: Group[], entries: RosterEntry[], columnCount: number): GridRow[] {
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

  return groups.flatMap((group) => {
    const groupEntries = positions.filter(({ groupId }) => groupId === group.id).map(({ entry }) => entry);
    return Array.from({ length: Math.ceil(groupEntries.length / columnCount) }, (_, index) => ({
      group,
      index,
      entries: groupEntries.slice(index * columnCount, (index + 1) * columnCount),
    }));
  });
}

/** The first name, with as much of the last name as distinguishes the child from the others in `entries`. */
export function getTileName(entry: RosterEntry, entries: RosterEntry[]): string {
  const homonyms = entries.filter(({ id, firstName }) => id !== entry.id && isSameName(firstName, entry.firstName));
  const [initial] = entry.lastName;
  if (homonyms.length === 0 || !initial) {
    return entry.firstName;
  }
  const isInitialShared = homonyms.some(({ lastName }) => lastName.startsWith(initial));
  return isInitialShared ? getFullName(entry) : `${entry.firstName} ${initial}.`;
}
