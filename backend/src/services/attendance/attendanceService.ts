import {
  checkPickup,
  getKnownDepartureAt,
  getLocalDate,
  type AttendanceConflictKind,
  type AttendanceEvent,
  type AuditActionOf,
  type CreateAttendanceEventInput,
  type PickupRules,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import type { StoredEvent } from "../../repositories/attendance/attendanceRepository";
import type { ChildDayState } from "../../repositories/attendance/attendanceWriteRepository";
import type { ServiceContext } from "../serviceContext";
import {
  assertDayEditable,
  assertNotInFuture,
  assertReplayRecent,
  assertSequenceValid,
  buildRestrictedPickupError,
} from "./attendanceRules";
import { writeAttendance, type AttendanceDecision } from "./attendanceWriteService";
import { buildNewEvent } from "./newEvent";

interface PickupOutcome {
  /** Defined only when the person needs it. */
  overrideReason?: string;
  conflictKind?: AttendanceConflictKind;
}

function decidePickup(
  context: ServiceContext,
  { childId, pickupName = "", overrideReason }: CreateAttendanceEventInput,
  rules: PickupRules,
): PickupOutcome {
  const verdict = checkPickup(pickupName, rules);
  if (verdict === "allowed") {
    return {};
  }
  if (verdict === "unlisted" && overrideReason && context.actor.role === "manager") {
    return { overrideReason };
  }
  if (context.replay) {
    return { conflictKind: `${verdict}_pickup` };
  }
  if (verdict === "restricted") {
    throw buildRestrictedPickupError(childId, pickupName);
  }
  if (overrideReason) {
    throw new DomainError("FORBIDDEN", `overrideReason requires role=manager, not role=${context.actor.role}`);
  }
  const message = `pickupName is not listed for child id=${childId}; a manager must provide overrideReason`;
  throw new DomainError("PICKUP_NOT_LISTED", message, { pickupName });
}

function buildEvent(context: ServiceContext, input: CreateAttendanceEventInput, state: ChildDayState): StoredEvent {
  const { id, type, at, pickupName = null, correctionReason = null } = input;
  const { knownDepartureAt = context.replay ? null : getKnownDepartureAt(state.events) } = input;
  return buildNewEvent(context, {
    id,
    childId: state.childId,
    type,
    at,
    date: state.date,
    groupId: type === "departure" ? null : (state.requestedGroupId ?? state.enrolledGroupId ?? state.lastGroupId),
    pickupName: type === "departure" ? pickupName : null,
    knownDepartureAt: type === "arrival" ? knownDepartureAt : null,
    overrideReason: null,
    correctionReason,
  });
}

function getAuditAction(event: StoredEvent): AuditActionOf<"attendance"> {
  if (event.overrideReason) {
    return "attendance.overridden";
  }
  return event.correctionReason ? "attendance.corrected" : "attendance.recorded";
}

/** A live event that breaks a rule is refused. A replayed one has already happened, so it is stored with a conflict. */
function decideRecording(
  context: ServiceContext,
  input: CreateAttendanceEventInput,
  state: ChildDayState,
): AttendanceDecision {
  const { childId, date, events, pickupRules } = state;
  assertReplayRecent(context, input.at);
  assertNotInFuture(context, input.at);
  if (input.groupId && input.type !== "departure") {
    assertFound(state.requestedGroupId, "Group", input.groupId);
  }

  const newEvent = buildEvent(context, input, state);
  const isEnrollmentMissing = !state.enrolledGroupId && input.type !== "departure";
  if (!context.replay) {
    assertDayEditable(context, date, input.correctionReason);
    if (isEnrollmentMissing) {
      throw new DomainError("CHILD_NOT_ENROLLED", `Child id=${childId} has no active enrollment on date=${date}`);
    }
    assertSequenceValid(events, [...events, newEvent]);
  }

  const pickup = pickupRules && input.type === "departure" ? decidePickup(context, input, pickupRules) : {};
  const event = { ...newEvent, overrideReason: pickup.overrideReason ?? null };
  const conflictKind = isEnrollmentMissing ? "not_enrolled" : pickup.conflictKind;
  return { action: getAuditAction(event), event, insertedEvent: event, conflictKind };
}

export function recordEvent(context: ServiceContext, input: CreateAttendanceEventInput): Promise<AttendanceEvent> {
  const dayKey = { childId: input.childId, date: getLocalDate(input.at, context.facility.timezone) };
  const target = input.type === "departure" ? { ...dayKey, hasPickup: true } : { ...dayKey, groupId: input.groupId };
  return writeAttendance(context, target, (state) => decideRecording(context, input, state));
}
