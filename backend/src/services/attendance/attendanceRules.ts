import {
  findSequenceError,
  getLocalDate,
  MAX_CLOCK_SKEW_MS,
  MAX_OFFLINE_EVENT_AGE_MS,
  type AttendanceEventSummary,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import type { ServiceContext } from "../serviceContext";

/** Rejects an instant that is ahead of the server by more than the tolerated skew, or on a later facility date. */
export function assertNotInFuture(context: ServiceContext, at: string): void {
  const currentTime = context.clock.getCurrentTime();
  const exceedsSkew = Date.parse(at) - currentTime.getTime() > MAX_CLOCK_SKEW_MS;
  if (exceedsSkew || getLocalDate(at, context.facility.timezone) > context.today) {
    throw new DomainError("TIME_IN_FUTURE", `at=${at} is after the server time ${currentTime.toISOString()}`);
  }
}

export function assertDayEditable(context: ServiceContext, date: string, correctionReason: string | undefined): void {
  if (date >= context.today) {
    return;
  }
  if (context.actor.role !== "manager") {
    throw new DomainError("PAST_DAY_LOCKED", `date=${date} is a past day, which requires role=manager`);
  }
  if (!correctionReason) {
    throw new DomainError("CORRECTION_REASON_REQUIRED", `correctionReason is required for past date=${date}`);
  }
}

export function assertReplayRecent(context: ServiceContext, at: string): void {
  const ageMs = context.clock.getCurrentTime().getTime() - Date.parse(at);
  if (context.replay && ageMs > MAX_OFFLINE_EVENT_AGE_MS) {
    throw new DomainError(
      "OFFLINE_EVENT_TOO_OLD",
      `recordedOffline requires at=${at} to be at most ${MAX_OFFLINE_EVENT_AGE_MS} ms old`,
    );
  }
}

export function buildRestrictedPickupError(childId: string, pickupName: string): DomainError {
  return new DomainError("PICKUP_RESTRICTED", `pickupName matches a restriction of child id=${childId}`, {
    pickupName,
  });
}

export function assertSequenceValid(
  currentEvents: AttendanceEventSummary[],
  nextEvents: AttendanceEventSummary[],
): void {
  const errorCode = findSequenceError(currentEvents, nextEvents);
  if (errorCode) {
    const sequence = nextEvents.map((event) => `${event.type} at=${event.at}`).join(", ");
    throw new DomainError(errorCode, `Arrivals and departures must alternate in time; the day would be [${sequence}]`);
  }
}
