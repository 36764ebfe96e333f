import { buildInstant, getLocalDate, MINUTE_MS } from "../common";
import type { Medication, RelatedDose } from "./medications";

/** A dose that is less than this from a scheduled time counts for that time. */
const SLOT_TOLERANCE_MS = 30 * MINUTE_MS;

/** One scheduled time of one day. */
export interface DoseSlot {
  time: string;
  at: string;
  /** `unexplained`: the server recorded the dose as missed, and staff have given no reason yet. */
  state: "open" | "given" | "missed" | "unexplained";
}

/**
 * A dose of the treatment counts for the latest time that it follows, or else for the next one. Any other dose of the
 * ingredient, such as an as-needed or a home dose, counts only for a time within the tolerance. With `isRescue`, an
 * early or extra dose treats an attack, so it does not count for the next time.
 */
function findSlotOfDose(slots: DoseSlot[], dose: RelatedDose, isRescue: boolean): DoseSlot | undefined {
  const doseMs = Date.parse(dose.at);
  if (!dose.isSameTreatment || dose.kind === "home") {
    return slots.find(({ at }) => Math.abs(Date.parse(at) - doseMs) < SLOT_TOLERANCE_MS);
  }
  const reachedCount = slots.filter(({ at }) => Date.parse(at) < doseMs + SLOT_TOLERANCE_MS).length;
  const endIndex = isRescue ? reachedCount : slots.length;
  return slots.slice(Math.max(reachedCount - 1, 0), endIndex).find(({ state }) => state !== "given");
}

function getMissedState(doses: RelatedDose[], at: string): DoseSlot["state"] {
  const missedDose = doses.find((dose) => dose.kind === "missed" && dose.isSameTreatment && dose.at === at);
  if (!missedDose) {
    return "open";
  }
  return missedDose.byUserName === null ? "unexplained" : "missed";
}

export function listDoseSlots(medication: Medication, date: string, timezone: string): DoseSlot[] {
  const { doseTimes, recentDoses, isRescue } = medication;
  const doses = recentDoses.filter(({ at }) => getLocalDate(at, timezone) === date);
  const slots = doseTimes.map((time): DoseSlot => {
    const at = buildInstant(date, time, timezone);
    return { time, at, state: getMissedState(doses, at) };
  });
  // A name in an accident report's free text does not prove that the scheduled dose was given.
  for (const dose of doses.filter(({ kind, accidentEndAt }) => kind !== "missed" && !accidentEndAt)) {
    const slot = findSlotOfDose(slots, dose, isRescue);
    if (slot) {
      slot.state = "given";
    }
  }
  return slots;
}

/** True once a later slot has been reached or given, after which `slot` is never due again. */
export function isSlotSuperseded(slot: DoseSlot, slots: DoseSlot[], currentTime: Date): boolean {
  return slots.some(({ time, at, state }) => time > slot.time && (state === "given" || new Date(at) <= currentTime));
}
