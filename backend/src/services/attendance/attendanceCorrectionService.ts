import { randomUUID } from "node:crypto";
import {
  getLocalDate,
  type AttendanceEvent,
  type CancelAttendanceEventInput,
  type CorrectAttendanceEventInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import { insertEvent, recordDayChange } from "./attendanceDayService";
import { assertDayEditable, assertNotInFuture, assertSequenceValid, lockChildForEvent } from "./attendanceRules";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

/** An offline change can arrive after midnight. It then needs no manager, but only for the actor's own event. */
function assertChangeAllowed(
  context: ServiceContext,
  event: AttendanceEvent,
  { recordedOffline, correctionReason }: CancelAttendanceEventInput,
): void {
  const isAuthorOrManager = event.byUserId === context.actor.id || context.actor.role === "manager";
  if (!(recordedOffline && isAuthorOrManager)) {
    assertDayEditable(context, event.date, correctionReason);
  }
}

/** Marks an event as superseded. Returns it, and the day's state before the change. */
async function supersedeEvent(
  context: ServiceContext,
  eventId: string,
  input: CancelAttendanceEventInput,
): Promise<{ supersededEvent: AttendanceEvent; previousState: attendanceRepository.DayState }> {
  const event = await attendanceRepository.findEvent(context.db, eventId);
  assertFound(event, "AttendanceEvent", eventId);
  await lockChildForEvent(context, event, input.recordedOffline);
  assertChangeAllowed(context, event, input);

  const previousState = await attendanceRepository.getDayState(context.db, event);
  if (!previousState.events.some(({ id }) => id === event.id)) {
    throw new DomainError("STALE_VERSION", `AttendanceEvent id=${eventId} is already superseded`);
  }
  const supersededEvent = await attendanceRepository.supersedeEvent(context.db, eventId, {
    at: context.clock.getCurrentTime(),
    byUserId: context.actor.id,
    reason: input.correctionReason ?? null,
  });
  return { supersededEvent, previousState };
}

/** Supersedes an event with a copy that has another time on the same day. */
export async function correctEvent(
  context: ServiceContext,
  eventId: string,
  input: CorrectAttendanceEventInput,
): Promise<AttendanceEvent> {
  const { at, replacementId = randomUUID(), recordedOffline = false, correctionReason = null } = input;
  const { supersededEvent, previousState } = await supersedeEvent(context, eventId, input);
  assertNotInFuture(context, at);
  if (getLocalDate(at, context.facility.timezone) !== supersededEvent.date) {
    throw new DomainError("CORRECTION_CHANGES_DAY", `at=${at} must be on date=${supersededEvent.date}`);
  }

  const newEvent = { ...supersededEvent, id: replacementId, at, correctionReason, recordedOffline };
  const nextEvents = [...previousState.events.filter(({ id }) => id !== supersededEvent.id), newEvent];
  if (!recordedOffline) {
    assertSequenceValid(previousState.events, nextEvents);
  }

  const event = await insertEvent(context, newEvent);
  await recordDayChange(context, {
    action: "attendance.corrected",
    event,
    previousState,
    nextEvents,
    recordedOffline,
  });
  return event;
}

export async function cancelEvent(
  context: ServiceContext,
  eventId: string,
  input: CancelAttendanceEventInput,
): Promise<AttendanceEvent> {
  const { recordedOffline = false } = input;
  const { supersededEvent: event, previousState } = await supersedeEvent(context, eventId, input);
  const nextEvents = previousState.events.filter(({ id }) => id !== event.id);
  if (!recordedOffline) {
    assertSequenceValid(previousState.events, nextEvents);
  }

  await recordDayChange(context, {
    action: "attendance.cancelled",
    event,
    previousState,
    nextEvents,
    recordedOffline,
  });
  // Educators whose access came from the cancelled event are no longer in the child's audience.
  await publishResourceChange(context, { resource: "attendance", roles: ["educator"] });
  return event;
}
