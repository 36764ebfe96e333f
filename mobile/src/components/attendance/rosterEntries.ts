import {
  deriveAttendanceDay,
  isArrivalExpected,
  isGroupInScope,
  listDayNotices,
  summarizeChildDay,
  type AttendanceDay,
  type ChildDaySummary,
  type Facility,
  type Roster,
  type RosterChild,
  type RosterGroup,
} from "@nidelle/contracts";
import { useSession } from "../../auth/useSession";
import { memoizeBySource } from "../../utils/memoizeBySource";

const NO_ENTRIES: RosterEntry[] = [];

export interface RosterEntry extends RosterChild, ChildDaySummary {
  attendance: AttendanceDay;
  /** The group whose room the child is in; null unless present. */
  location: RosterGroup | null;
}

type RosterDay = Pick<Roster, "date" | "groups" | "closures"> & { facility: Facility };

const buildRosterEntry = memoizeBySource((child: RosterChild, day: RosterDay): RosterEntry => {
  const { date, groups, closures, facility } = day;
  const { schedule, absences } = child;
  const attendance = deriveAttendanceDay(child.events);
  const summary = summarizeChildDay({ date, today: date, facility, closures, schedule, absences, attendance });
  return {
    ...child,
    attendance,
    ...summary,
    status: isArrivalExpected(summary.status, listDayNotices(child.notices, date)) ? "expected" : summary.status,
    location: groups.find((group) => group.id === attendance.locationGroupId) ?? null,
  };
});

const buildRosterEntries = memoizeBySource(({ date, groups, closures, children }: Roster, facility: Facility) =>
  children.map((child) => buildRosterEntry(child, { date, groups, closures, facility })),
);

/** An unchanged entry retains its object identity, so that its memoized tile does not re-render. */
export function useRosterEntries(roster: Roster | undefined): RosterEntry[] {
  const { facility } = useSession();
  return roster ? buildRosterEntries(roster, facility) : NO_ENTRIES;
}

/** A group's roster has its enrolled children and the children who are located in its room. */
export function belongsToGroup(entry: RosterEntry, groupId: string): boolean {
  return entry.groupId === groupId || entry.location?.id === groupId;
}

/** The groups to which an educator is assigned on the roster's date. Every group for a user with no assignment. */
export function listRooms(roster: Roster): RosterGroup[] {
  const assignedGroups = roster.groups.filter(({ id }) => isGroupInScope(roster, id, roster.date));
  return assignedGroups.length > 0 ? assignedGroups : roster.groups;
}
