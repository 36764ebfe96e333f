import { addDays, getLocalDate, getLocalTime } from "../common";
import { MAX_DOSE_BACKDATE_DAYS } from "./doses";
import { isSlotSuperseded, listDoseSlots, type DoseSlot } from "./doseSlots";
import { exceedsDailyMaximum } from "./doseLimits";
import type { Medication } from "./medications";

/** A reason for which no dose can be given today. */
export type MedicationRestriction =
  "stopped" | "ended" | "rescueExpired" | "held" | "pending" | "refused" | "expired" | "notStarted";

export type MedicationStatus =
  | { kind: MedicationRestriction | "asNeeded" | "maximumReached" | "childAbsent" | "complete" }
  | { kind: "tooSoon"; nextAllowedAt: string }
  /** `beforeArrival`: the child was not present at `time`, so the dose may have been given elsewhere. */
  | { kind: "due" | "upcoming" | "beforeArrival" | "missed"; time: string };

export function isMedicationHeld({ holds }: Medication): boolean {
  return holds.some(({ releasedAt }) => releasedAt === null);
}

export function isWeightConfirmationDue({ weightDueOn, stoppedAt, endDate }: Medication, today: string): boolean {
  return weightDueOn !== null && weightDueOn <= today && stoppedAt === null && today <= endDate;
}

export function getMedicationRestriction(medication: Medication, today: string): MedicationRestriction | null {
  const { authorizationStatus } = medication;
  if (medication.stoppedAt) {
    return "stopped";
  }
  if (today > medication.endDate) {
    return medication.needsRenewal ? "rescueExpired" : "ended";
  }
  if (authorizationStatus !== "signed") {
    return authorizationStatus === "pending" && isMedicationHeld(medication) ? "held" : authorizationStatus;
  }
  return today < medication.startDate ? "notStarted" : null;
}

/** Returns the last date on which a restricted medication was authorized, if a dose can still be backdated to it. */
export function getLastAuthorizedDate(medication: Medication, today: string, timezone: string): string | null {
  const { endDate, signedAt, pastPeriods } = medication;
  const lastDates = pastPeriods.map((period) => {
    const closingDate = getLocalDate(period.endAt, timezone);
    return closingDate < period.endDate ? closingDate : period.endDate;
  });
  const lastDate = signedAt !== null && endDate < today ? endDate : lastDates.at(-1);
  return lastDate && today <= addDays(lastDate, MAX_DOSE_BACKDATE_DAYS) ? lastDate : null;
}

/** Returns the limit that refuses a dose at `currentTime`. No limit refuses a rescue medication. */
function getLimitStatus(medication: Medication, currentTime: Date): MedicationStatus | null {
  const { isRescue, nextAllowedAt, recentDoses, maxDailyDoseCount } = medication;
  if (isRescue) {
    return null;
  }
  if (exceedsDailyMaximum(recentDoses, currentTime.toISOString(), maxDailyDoseCount)) {
    return { kind: "maximumReached" };
  }
  return nextAllowedAt && currentTime < new Date(nextAllowedAt) ? { kind: "tooSoon", nextAllowedAt } : null;
}

function listRemainingSlots(slots: DoseSlot[], currentTime: Date): DoseSlot[] {
  return slots.filter((slot) => slot.state === "open" && !isSlotSuperseded(slot, slots, currentTime));
}

/** The only definition of a due dose. It serves the screens, Home and the reminder job. */
export function getMedicationStatus(medication: Medication, currentTime: Date, timezone: string): MedicationStatus {
  const { doseTimes, arrivalAt } = medication;
  const today = getLocalDate(currentTime, timezone);
  const restriction = getMedicationRestriction(medication, today);
  if (restriction) {
    return { kind: restriction };
  }
  const limitStatus = getLimitStatus(medication, currentTime);
  if (limitStatus) {
    return limitStatus;
  }
  if (doseTimes.length === 0) {
    return { kind: "asNeeded" };
  }
  if (!arrivalAt || getLocalDate(arrivalAt, timezone) !== today) {
    return { kind: "childAbsent" };
  }

  const slots = listDoseSlots(medication, today, timezone);
  const [nextSlot] = listRemainingSlots(slots, currentTime);
  const arrivalTime = getLocalTime(arrivalAt, timezone);
  if (!nextSlot) {
    const missedSlot = slots.find(({ time, state }) => state !== "given" && (state !== "open" || time >= arrivalTime));
    return missedSlot ? { kind: "missed", time: missedSlot.time } : { kind: "complete" };
  }
  if (new Date(nextSlot.at) > currentTime) {
    return { kind: "upcoming", time: nextSlot.time };
  }
  return { kind: nextSlot.time < arrivalTime ? "beforeArrival" : "due", time: nextSlot.time };
}

/** Returns the future instants at which today's remaining doses become due. The minimum interval can delay one. */
export function listUpcomingDoseInstants(medication: Medication, currentTime: Date, timezone: string): string[] {
  const earliestInstant = medication.isRescue ? null : medication.nextAllowedAt;
  const today = getLocalDate(currentTime, timezone);
  if (getMedicationRestriction(medication, today)) {
    return [];
  }
  return listRemainingSlots(listDoseSlots(medication, today, timezone), currentTime)
    .map(({ at }) => (earliestInstant && earliestInstant > at ? earliestInstant : at))
    .filter((instant) => new Date(instant) > currentTime && getLocalDate(instant, timezone) === today);
}
