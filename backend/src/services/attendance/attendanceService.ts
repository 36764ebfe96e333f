import { randomUUID } from "node:crypto";
import {
  checkPickup,
  getLocalDate,
  type AttendanceConflictKind,
  type AttendanceEvent,
  type AttendanceEventSummary,
  type AuditActionOf,
  type CreateAttendanceEventInput,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import * as rosterRepository from "../../repositories/attendance/rosterRepository";
import { openConflict } from "./attendanceConflictService";
import { insertEvent, recordDayChange } from "./attendanceDayService";
import {
  assertDayEditable,
  assertNotInFuture,
  assertSequenceValid,
  authorizePickup,
  lockChildForEvent,
} from "./attendanceRules";
import type { ServiceContext } from "../serviceContext";

interface DatedEventInput extends CreateAttendanceEventInput {
  date: string;
}

/** The outcome of the rules for an event that will be stored. */
interface AcceptedEvent {
  summary: AttendanceEventSummary;
  overrideReason?: string | null;
  conflictKind?: AttendanceConflictKind;
}

function buildSummary(input: DatedEventInput, enrolledGroupId: string | null): AttendanceEventSummary {
  const { id = randomUUID(), type, at, pickupName = null, groupId = enrolledGroupId } = input;
  return type === "departure"
    ? { id, type, at, pickupName, groupId: null }
    : { id, type, at, pickupName: null, groupId };
}

/** A live event is refused when it breaks a rule. */
async function acceptLiveEvent(
  context: ServiceContext,
  input: DatedEventInput,
  { events, enrolledGroupId }: attendanceRepository.DayState,
): Promise<AcceptedEvent> {
  const { childId, date } = input;
  if (!enrolledGroupId && input.type !== "departure") {
    throw new DomainError("CHILD_NOT_ENROLLED", `Child id=${childId} has no active enrollment on date=${date}`);
  }
  const summary = buildSummary(input, enrolledGroupId);
  assertSequenceValid(events, [...events, summary]);

  const { pickupName } = summary;
  const overrideReason = pickupName && (await authorizePickup(context, childId, pickupName, input.overrideReason));
  return { summary, overrideReason };
}

async function acceptOfflineDeparture(context: ServiceContext, input: DatedEventInput): Promise<AcceptedEvent> {
  const { childId, pickupName = "", overrideReason } = input;
  const summary = buildSummary(input, null);
  const verdict = checkPickup(pickupName, await rosterRepository.getPickupRules(context.db, childId));
  if (verdict === "allowed") {
    return { summary };
  }
  if (verdict === "unlisted" && overrideReason && context.actor.role === "manager") {
    return { summary, overrideReason };
  }
  return { summary, conflictKind: `${verdict}_pickup` };
}

/** An offline event has already happened, so a broken rule becomes a conflict instead of a refusal. */
async function acceptOfflineEvent(
  context: ServiceContext,
  input: DatedEventInput,
  { enrolledGroupId }: attendanceRepository.DayState,
): Promise<AcceptedEvent> {
  if (input.type === "departure") {
    return acceptOfflineDeparture(context, input);
  }
  if (enrolledGroupId) {
    return { summary: buildSummary(input, enrolledGroupId) };
  }
  const lastEnrollment = (await enrollmentRepository.listEnrollments(context.db, input.childId)).at(-1);
  return { summary: buildSummary(input, lastEnrollment?.groupId ?? null), conflictKind: "not_enrolled" };
}

async function authorizeRecording(context: ServiceContext, input: DatedEventInput): Promise<void> {
  await lockChildForEvent(context, input, input.recordedOffline);
  if (!input.recordedOffline) {
    assertDayEditable(context, input.date, input.correctionReason);
  }
  assertNotInFuture(context, input.at);
  if (input.groupId && input.type !== "departure") {
    await lockActiveGroups(context, [input.groupId]);
  }
}

function getAuditAction(event: AttendanceEvent): AuditActionOf<"attendance"> {
  if (event.overrideReason) {
    return "attendance.overridden";
  }
  return event.correctionReason ? "attendance.corrected" : "attendance.recorded";
}

export async function recordEvent(
  context: ServiceContext,
  eventInput: CreateAttendanceEventInput,
): Promise<AttendanceEvent> {
  const input = { ...eventInput, date: getLocalDate(eventInput.at, context.facility.timezone) };
  const { childId, date, recordedOffline = false, correctionReason = null } = input;
  await authorizeRecording(context, input);

  const previousState = await attendanceRepository.getDayState(context.db, input);
  const acceptedEvent = recordedOffline
    ? await acceptOfflineEvent(context, input, previousState)
    : await acceptLiveEvent(context, input, previousState);
  const event = await insertEvent(context, {
    ...acceptedEvent.summary,
    childId,
    date,
    overrideReason: acceptedEvent.overrideReason ?? null,
    correctionReason,
    recordedOffline,
  });

  if (acceptedEvent.conflictKind) {
    await openConflict(context, event.id, acceptedEvent.conflictKind);
  }
  const nextEvents = [...previousState.events, event];
  await recordDayChange(context, { action: getAuditAction(event), event, previousState, nextEvents, recordedOffline });
  return event;
}
