import {
  checkPickup,
  findSequenceError,
  getLocalDate,
  MAX_CLOCK_SKEW_MS,
  MAX_OFFLINE_EVENT_AGE_MS,
  type AttendanceEvent,
  type AttendanceEventSummary,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as rosterRepository from "../../repositories/attendance/rosterRepository";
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

/** Offline, access on the event's date is sufficient: a substitute's device can reconnect after the assignment. */
export async function lockChildForEvent(
  context: ServiceContext,
  { childId, date, at }: Pick<AttendanceEvent, "childId" | "date" | "at">,
  recordedOffline = false,
): Promise<void> {
  await lockChildForWrite(context, childId, { accessDate: recordedOffline ? date : undefined });
  const ageMs = context.clock.getCurrentTime().getTime() - Date.parse(at);
  if (recordedOffline && ageMs > MAX_OFFLINE_EVENT_AGE_MS) {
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

/** Returns the override reason to store: null when `pickupName` is allowed without one. */
export async function authorizePickup(
  context: ServiceContext,
  childId: string,
  pickupName: string,
  overrideReason: string | undefined,
): Promise<string | null> {
  const verdict = checkPickup(pickupName, await rosterRepository.getPickupRules(context.db, childId));
  if (verdict === "allowed") {
    return null;
  }
  if (verdict === "restricted") {
    throw buildRestrictedPickupError(childId, pickupName);
  }
  if (!overrideReason) {
    throw new DomainError(
      "PICKUP_NOT_LISTED",
      `pickupName is not listed for child id=${childId}; a manager must provide overrideReason`,
      { pickupName },
    );
  }
  if (context.actor.role !== "manager") {
    throw new DomainError(
      "FORBIDDEN",
      `overrideReason requires role=manager; the session has role=${context.actor.role}`,
    );
  }
  return overrideReason;
}
