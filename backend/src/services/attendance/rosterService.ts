import {
  addDays,
  checkPickup,
  deriveAttendanceDay,
  getDuplicateOfId,
  isStaff,
  MAX_PAGE_SIZE,
  ROSTER_LOOKAHEAD_DAY_COUNT,
  type AttendanceDayQuery,
  type AttendanceHistory,
  type DatePeriod,
  type OpenVisit,
  type Roster,
  type RosterChild,
} from "@nidelle/contracts";
import { assertChildAccess } from "../../policies/childPolicy";
import { redactAttendanceEvent, redactRosterChild } from "../../policies/guardianRedaction";
import * as attendanceConflictRepository from "../../repositories/attendance/attendanceConflictRepository";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as rosterRepository from "../../repositories/attendance/rosterRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";
import { isActorRestricted } from "../../policies/familyPolicy";

type ReadableDay = Pick<AttendanceHistory, "visits" | "events">;

/** A restricted person must not be called to fetch the child during an evacuation. */
function removeRestrictedContacts(child: RosterChild): RosterChild {
  if (child.pickupRules.restrictions.length === 0) {
    // Comparing names is the most CPU-intensive step of a roster.
    return child;
  }
  const emergencyContacts = child.emergencyContacts.filter(
    (contact) => checkPickup(contact.name, child.pickupRules) !== "restricted",
  );
  return { ...child, emergencyContacts };
}

function getLookaheadPeriod({ today }: ServiceContext): DatePeriod {
  return { from: today, to: addDays(today, ROSTER_LOOKAHEAD_DAY_COUNT) };
}

export async function listRosterChildren(
  context: ServiceContext,
  kind: rosterRepository.RosterKind,
): Promise<RosterChild[]> {
  const { db, actor } = context;
  const children = await rosterRepository.listRosterChildren(db, context, getLookaheadPeriod(context), kind);
  return children.map((child) => (isStaff(actor) ? removeRestrictedContacts(child) : redactRosterChild(child, actor)));
}

export async function getRoster(context: ServiceContext): Promise<Roster> {
  const { db, facility } = context;
  const [groups, children, closures] = await Promise.all([
    rosterRepository.listRosterGroups(db, context),
    listRosterChildren(context, "accessible"),
    closureRepository.listClosuresInPeriod(db, facility.id, getLookaheadPeriod(context)),
  ]);
  return { date: context.today, groups, children, closures };
}

/** Derives one day's visits. A guardian receives neither superseded events nor duplicates, and the others redacted. */
function buildReadableDay({ actor }: ServiceContext, storedEvents: attendanceRepository.StoredEvent[]): ReadableDay {
  const day = deriveAttendanceDay(storedEvents.filter((event) => event.supersededAt === null));
  const events = storedEvents.map((event) => ({ ...event, duplicateOfId: getDuplicateOfId(day, event.id) }));
  const effectiveEvents = events.filter((event) => !event.supersededAt && !event.duplicateOfId);
  return { visits: day.visits, events: isStaff(actor) ? events : effectiveEvents.map(redactAttendanceEvent) };
}

export async function getAttendanceHistory(
  context: ServiceContext,
  { childId, date = context.today }: AttendanceDayQuery,
): Promise<AttendanceHistory> {
  const { db, actor } = context;
  await assertChildAccess(context, childId);
  if (await isActorRestricted(context, childId)) {
    return { visits: [], events: [], conflicts: [] };
  }
  return {
    ...buildReadableDay(context, await attendanceRepository.listDayEvents(db, { childId, date })),
    conflicts: isStaff(actor) ? await attendanceConflictRepository.listOpenDayConflicts(db, { childId, date }) : [],
  };
}

/** Lists, in date order, every day on which the actor can read an event. */
export async function listAllAttendanceDays(
  context: ServiceContext,
  childId: string,
): Promise<(ReadableDay & { date: string })[]> {
  await assertChildAccess(context, childId);
  if (await isActorRestricted(context, childId)) {
    return [];
  }
  const events = await attendanceRepository.listAllChildEvents(context.db, childId);
  return [...groupItems(events, ({ date }) => date)]
    .map(([date, dayEvents]) => ({ date, ...buildReadableDay(context, dayEvents) }))
    .filter((day) => day.events.length > 0);
}

export async function listOpenVisits(context: ServiceContext): Promise<OpenVisit[]> {
  return isStaff(context.actor) ? attendanceRepository.listPastOpenVisits(context.db, context, MAX_PAGE_SIZE) : [];
}
