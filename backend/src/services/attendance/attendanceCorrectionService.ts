import {
  deriveAttendanceDay,
  getEpochMinute,
  getLocalDate,
  listDuplicateIds,
  type AttendanceEvent,
  type CancelAttendanceEventInput,
  type CorrectAttendanceEventInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import type { StoredEvent } from "../../repositories/attendance/attendanceRepository";
import type { DayEvent, EventChanges } from "../../repositories/attendance/attendanceWriteRepository";
import { isSameUuid } from "../../utils/uuids";
import { addReplayDate } from "../offline/replayService";
import type { ServiceContext } from "../serviceContext";
import { assertDayEditable, assertNotInFuture, assertReplayRecent, assertSequenceValid } from "./attendanceRules";
import { applyEventChanges, writeAttendance, type AttendanceDecision } from "./attendanceWriteService";
import { buildNewEvent } from "./newEvent";

/** A replay can arrive after midnight. It then needs no manager, but only for the actor's own event. */
function assertChangeAllowed(context: ServiceContext, event: StoredEvent, correctionReason: string | undefined): void {
  const isAuthorOrManager = event.byUserId === context.actor.id || context.actor.role === "manager";
  if (!(context.replay && isAuthorOrManager)) {
    assertDayEditable(context, event.date, correctionReason);
  }
}

/** Applies `decideChange` to an effective event and its day's events, under the rules that every change shares. */
async function changeEvent(
  context: ServiceContext,
  eventId: string,
  correctionReason: string | undefined,
  decideChange: (event: StoredEvent, dayEvents: DayEvent[]) => AttendanceDecision,
): Promise<AttendanceEvent> {
  const event = await attendanceRepository.findEvent(context.db, eventId);
  assertFound(event, "AttendanceEvent", eventId);
  const { childId, date } = event;
  const target = { childId, date, hasPickup: event.type === "departure" };

  return writeAttendance(addReplayDate(context, date), target, ({ events }) => {
    assertReplayRecent(context, event.at);
    assertChangeAllowed(context, event, correctionReason);
    const currentEvent = events.find(({ id }) => id === event.id);
    if (!currentEvent) {
      throw new DomainError("STALE_VERSION", `AttendanceEvent id=${eventId} is already superseded`);
    }
    const decision = decideChange({ ...event, ...currentEvent }, events);
    if (!context.replay) {
      assertSequenceValid(events, applyEventChanges(events, decision));
    }
    return decision;
  });
}

/** A duplicate that the actor has not seen is retained: it can be a colleague's record of the real arrival. */
function buildSupersession(
  context: ServiceContext,
  event: StoredEvent,
  dayEvents: DayEvent[],
  { duplicateIds, correctionReason }: CancelAttendanceEventInput,
): NonNullable<EventChanges["supersession"]> {
  const knownDuplicateIds = listDuplicateIds(dayEvents, event.id).filter((id) =>
    duplicateIds ? duplicateIds.some((duplicateId) => isSameUuid(id, duplicateId)) : !context.replay,
  );
  return {
    eventIds: [event.id, ...knownDuplicateIds],
    at: context.clock.getCurrentTime().toISOString(),
    reason: correctionReason ?? null,
  };
}

/** Supersedes an event and its duplicates with a copy that has another time on the same day. */
export function correctEvent(
  context: ServiceContext,
  eventId: string,
  input: CorrectAttendanceEventInput,
): Promise<AttendanceEvent> {
  const { at, replacementId: id, correctionReason = null } = input;
  return changeEvent(context, eventId, input.correctionReason, (originalEvent, dayEvents) => {
    assertNotInFuture(context, at);
    if (getLocalDate(at, context.facility.timezone) !== originalEvent.date) {
      throw new DomainError("CORRECTION_CHANGES_DAY", `at=${at} must be on date=${originalEvent.date}`);
    }
    const event = buildNewEvent(context, { ...originalEvent, id, at, correctionReason });
    const supersession = buildSupersession(context, originalEvent, dayEvents, input);
    return { action: "attendance.corrected", event, insertedEvent: event, supersession };
  });
}

export function cancelEvent(
  context: ServiceContext,
  eventId: string,
  input: CancelAttendanceEventInput,
): Promise<AttendanceEvent> {
  return changeEvent(context, eventId, input.correctionReason, (originalEvent, dayEvents) => {
    const supersession = buildSupersession(context, originalEvent, dayEvents, input);
    const event = {
      ...originalEvent,
      supersededAt: supersession.at,
      supersededByUserName: context.actor.name,
      supersededReason: supersession.reason,
    };
    return { action: "attendance.cancelled", event, supersession };
  });
}

/** Records that an arrival is a return after the departure that precedes it. */
export function confirmArrival(context: ServiceContext, eventId: string): Promise<AttendanceEvent> {
  return changeEvent(context, eventId, undefined, (arrival, dayEvents) => {
    if (arrival.type !== "arrival") {
      throw new DomainError("VALIDATION_FAILED", `Event id=${eventId} has type=${arrival.type}; expected type=arrival`);
    }
    const { visits } = deriveAttendanceDay(dayEvents);
    const previousVisit = visits.findLast(
      ({ departureAt }) => departureAt && getEpochMinute(departureAt) <= getEpochMinute(arrival.at),
    );
    const event = { ...arrival, knownDepartureAt: previousVisit?.departureAt ?? null };
    return { action: "attendance.confirmed", event, confirmedEvent: event };
  });
}
