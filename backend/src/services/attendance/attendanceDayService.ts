import {
  deriveAttendanceDay,
  type AttendanceEvent,
  type AttendanceEventSummary,
  type AuditActionOf,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import type { DayState, NewAttendanceEvent } from "../../repositories/attendance/attendanceRepository";
import * as overrideRequestRepository from "../../repositories/attendance/overrideRequestRepository";
import { openConflict, reconcileUnmatchedDepartures } from "./attendanceConflictService";
import { recordAuditEvent } from "../privacy/auditService";
import * as missingChildService from "../notifications/missingChildService";
import { publishEvent } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { isDateInSignedPeriod } from "../reports/signedPeriodService";

interface DayChange {
  action: AuditActionOf<"attendance">;
  /** The event that was inserted or cancelled. */
  event: AttendanceEvent;
  previousState: DayState;
  nextEvents: AttendanceEventSummary[];
  recordedOffline: boolean;
}

export async function insertEvent(
  { db, facility, actor, clock }: ServiceContext,
  newEvent: Omit<NewAttendanceEvent, "facilityId" | "byUserId" | "receivedAt">,
): Promise<AttendanceEvent> {
  const origin = { facilityId: facility.id, byUserId: actor.id, receivedAt: clock.getCurrentTime() };
  const event = await attendanceRepository.insertEvent(db, { ...newEvent, ...origin });
  if (!event) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `AttendanceEvent id=${newEvent.id} already exists`);
  }
  return event;
}

/** Updates everything that derives from a child-day's events, then audits and publishes the change. */
export async function recordDayChange(context: ServiceContext, change: DayChange): Promise<void> {
  const { action, event, previousState, recordedOffline } = change;
  const { id: recordId, childId, date } = event;
  const day = deriveAttendanceDay(change.nextEvents);

  if (day.locationGroupId) {
    await attendanceRepository.upsertOpenVisit(context.db, context.facility.id, event, day.locationGroupId);
  } else {
    await attendanceRepository.deleteOpenVisit(context.db, event);
    await overrideRequestRepository.cancelPendingRequest(context.db, event);
  }
  if (day.unmatchedEvents.length > 0 || deriveAttendanceDay(previousState.events).unmatchedEvents.length > 0) {
    await reconcileUnmatchedDepartures(context, event, day);
  }
  if (recordedOffline && (await isDateInSignedPeriod(context, childId, date))) {
    await openConflict(context, recordId, "signed_period");
  }

  await recordAuditEvent(context, { action, childId, recordId, details: recordedOffline ? { recordedOffline } : {} });
  if (previousState.hasMissingChildAlert) {
    await missingChildService.handleAttendanceChange(context, event);
  }
  await publishEvent(context, { kind: "child", childId }, { type: "attendance.event", recordId });
}
