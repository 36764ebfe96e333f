import type {
  AttendanceConflict,
  AttendanceConflictKind,
  ConflictListQuery,
  Page,
  ResolveConflictInput,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { buildConflictText, buildPresenceQuestionText } from "../../locales/attendance/attendanceNotifications";
import * as attendanceConflictRepository from "../../repositories/attendance/attendanceConflictRepository";
import { findEvent, type ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import * as conflictService from "../offline/conflictService";
import type { ServiceContext } from "../serviceContext";
import { includesConflict, type EventConflict } from "./derivedConflicts";

/** Stores the conflict and sends its notification, unless the event already has one of that kind. */
export async function openConflict(
  context: ServiceContext,
  eventId: string,
  kind: AttendanceConflictKind,
): Promise<void> {
  const event = await findEvent(context.db, eventId);
  assertFound(event, "AttendanceEvent", eventId);
  const { childId, date, at, pickupName } = event;
  const target = { screen: "ChildAttendance", params: { childId, date } } as const;
  // Only the staff in the room can see whether the child is there.
  const isRoomQuestion = kind === "unconfirmed_presence" && date === context.today;
  await conflictService.raiseConflict(context, {
    kind,
    childId,
    recordId: eventId,
    at,
    authorId: event.byUserId,
    target,
    recipients: isRoomQuestion ? "staff" : "managers",
    notificationTarget: isRoomQuestion ? target : undefined,
    isUrgent: isRoomQuestion || kind === "restricted_pickup",
    buildText: isRoomQuestion
      ? buildPresenceQuestionText
      : (locale, childName) => buildConflictText(locale, childName, { kind, at, pickupName }),
  });
}

/** Deletes those of `conflicts` that are still open. */
export async function withdrawConflicts(
  context: ServiceContext,
  dayKey: ChildDayKey,
  conflicts: EventConflict[],
): Promise<void> {
  for (const storedConflict of await attendanceConflictRepository.listOpenDayConflicts(context.db, dayKey)) {
    if (includesConflict(conflicts, storedConflict)) {
      await conflictService.withdrawConflict(context, storedConflict.id);
    }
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
