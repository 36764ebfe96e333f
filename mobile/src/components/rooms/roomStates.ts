import {
  buildRatioChild,
  computeRatio,
  countMissingStaff,
  isGroupInScope,
  listPresentStaff,
  type RatioChild,
  type RatioCounts,
  type RatioRules,
  type RoomOverview,
  type Roster,
  type RosterGroup,
  type StaffPresence,
} from "@nidelle/contracts";
import { useRoster } from "../../api/attendance/queries";
import { useRoomOverview } from "../../api/rooms";
import { useSession } from "../../auth/useSession";
import { useRosterEntries, type RosterEntry } from "../attendance/rosterEntries";

export interface RoomState {
  group: RosterGroup;
  rules: RatioRules;
  /** False until the day's first staff event in the facility. No warning is displayed until then. */
  isStaffRecorded: boolean;
  /** True for a manager, and for an educator who is assigned to the group. */
  isInScope: boolean;
  /** The children in the room who are on the user's roster. */
  entries: RosterEntry[];
  /** Every child in the room. */
  children: RatioChild[];
  /** The room of a one-tap arrival of this group's child: this one, or the user's while this one has no staff. */
  arrivalGroupId: string;
  /** The expected children whose arrival would be in this room. */
  expectedChildren: (RatioChild & { id: string })[];
  staff: StaffPresence[];
}

interface RoomChange {
  addedChildren?: RatioChild[];
  addedStaffCount?: number;
}

function listLocatedChildren({ group, children }: RoomState, addedChildren: RatioChild[] = []): RatioChild[] {
  return [...children, ...addedChildren].map((child) => ({ ...child, isOnOuting: group.location === "outing" }));
}

/** Returns the room's counts as they would be after `change`. */
export function getRoomRatio(room: RoomState, { addedChildren, addedStaffCount = 0 }: RoomChange = {}): RatioCounts {
  const children = listLocatedChildren(room, addedChildren);
  return computeRatio(room.rules, { scope: "room", children, staffCount: room.staff.length + addedStaffCount });
}

export function getFacilityRatio(rooms: RoomState[], rules: RatioRules): RatioCounts {
  const children = rooms.flatMap((room) => listLocatedChildren(room));
  return computeRatio(rules, { scope: "facility", children, staffCount: rooms.flatMap(({ staff }) => staff).length });
}

/** The adults that the room would lack after `change`. Zero means no warning. */
export function countMissingRoomStaff(room: RoomState, change?: RoomChange): number {
  return room.isStaffRecorded ? countMissingStaff(getRoomRatio(room, change)) : 0;
}

/** Lists the expected children whose arrival would put a staffed room over its ratio. */
export function listExceedingChildIds(room: RoomState): string[] {
  if (room.staff.length === 0 || countMissingRoomStaff(room) > 0) {
    return [];
  }
  return room.expectedChildren
    .filter((child) => countMissingRoomStaff(room, { addedChildren: [child] }) > 0)
    .map(({ id }) => id);
}

function buildRoomStates(
  roster: Roster,
  allEntries: RosterEntry[],
  overview: RoomOverview,
  userId: string,
): RoomState[] {
  const presentStaff = listPresentStaff(overview.staffEvents);
  const userGroupId = presentStaff.find((presence) => presence.userId === userId)?.groupId;

  function getArrivalGroupId(groupId: string): string {
    return presentStaff.some((presence) => presence.groupId === groupId) ? groupId : (userGroupId ?? groupId);
  }

  return roster.groups.map((group) => {
    const isInScope = isGroupInScope(roster, group.id, roster.date);
    const entries = allEntries.filter(({ location }) => location?.id === group.id);
    const storedRoom = overview.items.find(({ groupId }) => groupId === group.id);
    return {
      group,
      rules: overview.settings.ratioRules,
      isStaffRecorded: overview.staffEvents.length > 0,
      isInScope,
      entries,
      children: [...entries.map((entry) => buildRatioChild(entry, roster.date)), ...(storedRoom?.otherChildren ?? [])],
      arrivalGroupId: getArrivalGroupId(group.id),
      expectedChildren: allEntries
        .filter(({ groupId, status }) => status === "expected" && getArrivalGroupId(groupId) === group.id)
        .map((entry) => ({ id: entry.id, ...buildRatioChild(entry, roster.date) })),
      staff: presentStaff.filter(({ groupId }) => groupId === group.id),
    };
  });
}

/** Every room as the device knows it, unsent entries included. Empty for a guardian, and until the data is loaded. */
export function useRoomStates(): RoomState[] {
  const { user } = useSession();
  const roster = useRoster().data;
  const entries = useRosterEntries(roster);
  const overview = useRoomOverview().data;
  return roster && overview ? buildRoomStates(roster, entries, overview, user.id) : [];
}

/** Among the user's rooms, the one in which they are recorded, or else the first. */
export function findOwnRoom(rooms: RoomState[], userId: string): RoomState | undefined {
  const ownRooms = rooms.filter(({ isInScope }) => isInScope);
  return findCurrentRoom(ownRooms, userId) ?? ownRooms[0];
}

export function findCurrentRoom(rooms: RoomState[], userId: string): RoomState | undefined {
  return rooms.find(({ staff }) => staff.some((presence) => presence.userId === userId));
}
