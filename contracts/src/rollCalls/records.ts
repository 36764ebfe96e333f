import { z } from "zod";
import { deriveAttendanceDay } from "../attendance/attendanceDay";
import type { RosterChild } from "../attendance/roster";
import { getFullName, instantSchema } from "../common";
import { listPresentStaff, sortStaffEvents, type StaffEventSummary } from "../rooms/staffEvents";
import { rollCallKindSchema } from "./events";
import { findFinishTime, listEffectiveChecks, type RollCall } from "./merge";

const rollCallPersonSchema = z.object({
  id: z.uuid(),
  kind: z.enum(["child", "staff"]),
  name: z.string(),
  firstName: z.string(),
  /** The group of the person's last room. Null for a staff member who has worked only outside the rooms. */
  groupId: z.uuid().nullable(),
  isOnBreak: z.boolean(),
  /** The time of the first effective check. Null while the person is missing. */
  checkedAt: instantSchema.nullable(),
});
export type RollCallPerson = z.infer<typeof rollCallPersonSchema>;

export const rollCallRecordSchema = z.object({
  id: z.uuid(),
  kind: rollCallKindSchema,
  groupId: z.uuid().nullable(),
  startedAt: instantSchema,
  /** Null until someone finishes it, and while a group that has not finished has a missing person. */
  finishedAt: instantSchema.nullable(),
  authorNames: z.array(z.string()),
  /** Children, then staff. */
  people: z.array(rollCallPersonSchema),
});
export type RollCallRecord = z.infer<typeof rollCallRecordSchema>;

/** One day's attendance, from which the expected people are derived. */
export interface DayPresence {
  children: Pick<RosterChild, "id" | "firstName" | "lastName" | "events">[];
  staffEvents: StaffEventSummary[];
}

interface Candidate extends Omit<RollCallPerson, "checkedAt"> {
  isPresent: boolean;
  currentGroupId: string | null;
}

function listChildCandidates({ children }: DayPresence): Candidate[] {
  return children.map((child) => {
    const { isPresent, locationGroupId } = deriveAttendanceDay(child.events);
    return {
      id: child.id,
      kind: "child",
      name: getFullName(child),
      firstName: child.firstName,
      groupId: locationGroupId,
      isOnBreak: false,
      isPresent,
      currentGroupId: locationGroupId,
    };
  });
}

function listStaffCandidates({ staffEvents }: DayPresence): Candidate[] {
  const presentStaff = listPresentStaff(staffEvents);
  const roomEvents = sortStaffEvents(staffEvents).filter(({ groupId }) => groupId !== null);
  const namesByUserId = new Map(staffEvents.map(({ userId, userName }) => [userId, userName]));
  return [...namesByUserId].map(([id, name]) => {
    const presence = presentStaff.find(({ userId }) => userId === id);
    return {
      id,
      kind: "staff",
      name,
      firstName: name.split(" ")[0] ?? name,
      groupId: roomEvents.filter(({ userId }) => userId === id).at(-1)?.groupId ?? null,
      isOnBreak: presence?.isOnBreak ?? false,
      isPresent: presence !== undefined,
      currentGroupId: presence?.groupId ?? null,
    };
  });
}

/** Lists those who are present in the roll call's facility or room, and those who were checked before they left. */
export function listRollCallPeople(rollCall: RollCall, presence: DayPresence): RollCallPerson[] {
  const { groupId } = rollCall.start;
  const candidates = [...listChildCandidates(presence), ...listStaffCandidates(presence)];
  return candidates.flatMap(({ isPresent, currentGroupId, ...person }) => {
    const checkedAt = listEffectiveChecks(rollCall, person.id)[0]?.at ?? null;
    const isExpected = groupId === null ? isPresent : currentGroupId === groupId;
    return isExpected || checkedAt ? { ...person, checkedAt } : [];
  });
}

export function listMissingPeople(people: RollCallPerson[]): RollCallPerson[] {
  return people.filter(({ checkedAt }) => checkedAt === null);
}

/** The roll call as of its last event. Attendance after that time does not change it. */
export function buildRollCallRecord(rollCall: RollCall, { children, staffEvents }: DayPresence): RollCallRecord {
  const { start, kind, lastEventAt, events } = rollCall;
  const hasOccurred = ({ at }: { at: string }): boolean => Date.parse(at) <= Date.parse(lastEventAt);
  const people = listRollCallPeople(rollCall, {
    children: children.map((child) => ({ ...child, events: child.events.filter(hasOccurred) })),
    staffEvents: staffEvents.filter(hasOccurred),
  });
  const incompleteGroupIds = listMissingPeople(people).map(({ groupId }) => groupId);
  return {
    id: start.id,
    kind,
    groupId: start.groupId,
    startedAt: start.startedAt,
    finishedAt: findFinishTime(rollCall, incompleteGroupIds),
    authorNames: [...new Set(events.map(({ authorName }) => authorName))].sort(),
    people,
  };
}
