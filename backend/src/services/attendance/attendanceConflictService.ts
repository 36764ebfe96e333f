import type {
  AttendanceConflict,
  AttendanceConflictKind,
  AttendanceDay,
  ConflictListQuery,
  Page,
  ResolveConflictInput,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { buildConflictText } from "../../locales/attendance/attendanceNotifications";
import * as attendanceConflictRepository from "../../repositories/attendance/attendanceConflictRepository";
import { findEvent, type ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import * as conflictService from "../offline/conflictService";
import type { ServiceContext } from "../serviceContext";

/** Stores the conflict and notifies the managers, unless the event already has one of that kind. */
export async function openConflict(
  context: ServiceContext,
  eventId: string,
  kind: AttendanceConflictKind,
): Promise<void> {
  const event = await findEvent(context.db, eventId);
  assertFound(event, "AttendanceEvent", eventId);
  const { childId, date, at, pickupName } = event;
  await conflictService.raiseConflict(context, {
    kind,
    childId,
    recordId: eventId,
    at,
    authorId: event.byUserId,
    target: { screen: "ChildAttendance", params: { childId, date } },
    isUrgent: kind === "restricted_pickup",
    buildText: (locale, childName) => buildConflictText(locale, childName, { kind, at, pickupName }),
  });
}

/** Opens a conflict for each unmatched departure of the day, and deletes those that an arrival has since matched. */
export async function reconcileUnmatchedDepartures(
  context: ServiceContext,
  dayKey: ChildDayKey,
  { unmatchedEvents }: AttendanceDay,
): Promise<void> {
  const departureIds = unmatchedEvents.filter(({ type }) => type === "departure").map(({ id }) => id);

  for (const conflict of await attendanceConflictRepository.listOpenDayConflicts(context.db, dayKey)) {
    if (conflict.kind === "unmatched_departure" && !departureIds.includes(conflict.eventId)) {
      await conflictService.withdrawConflict(context, conflict.id);
    }
  }
  for (const departureId of departureIds) {
    await openConflict(context, departureId, "unmatched_departure");
  }
}

export function listConflicts(context: ServiceContext, query: ConflictListQuery): Promise<Page<AttendanceConflict>> {
  return attendanceConflictRepository.listConflicts(context.db, context.facility.id, query);
}

async function getConflict({ db, facility }: ServiceContext, conflictId: string): Promise<AttendanceConflict> {
  const conflict = await attendanceConflictRepository.findConflict(db, facility.id, conflictId);
  assertFound(conflict, "AttendanceConflict", conflictId);
  return conflict;
}

export async function resolveConflict(
  context: ServiceContext,
  conflictId: string,
  input: ResolveConflictInput,
): Promise<AttendanceConflict> {
  await conflictService.resolveConflict(context, conflictId, input);
  return getConflict(context, conflictId);
}
