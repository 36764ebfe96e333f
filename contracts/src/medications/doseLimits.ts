import { DAY_MS, MINUTE_MS } from "../common";
import type { RelatedDose } from "./medications";

/** The longest time between an accident and the dose that its report names. */
export const ACCIDENT_DOSE_TOLERANCE_MINUTES = 60;

/** True when a register entry at `at` records `dose`, which until then only an accident report names. */
export function isSameAccidentDose(dose: RelatedDose, at: string): boolean {
  const startMs = Date.parse(dose.at) - ACCIDENT_DOSE_TOLERANCE_MINUTES * MINUTE_MS;
  return dose.accidentEndAt ? startMs <= Date.parse(at) && at <= dose.accidentEndAt : false;
}

/** Returns the latest of `doses`, which are oldest first, that only an accident report names. */
export function findPossibleDose(doses: RelatedDose[]): RelatedDose | undefined {
  return doses.filter(({ accidentEndAt }) => accidentEndAt).at(-1);
}

/** The doses that limit a dose at `at`. */
function listAdministeredDoses(doses: RelatedDose[], at: string): RelatedDose[] {
  return doses.filter((dose) => dose.kind !== "missed" && !isSameAccidentDose(dose, at));
}

export function getNextAllowedInstant({ at, minIntervalMinutes }: RelatedDose): string {
  return new Date(Date.parse(at) + minIntervalMinutes * MINUTE_MS).toISOString();
}

/** Returns the latest of `doses`, which are oldest first, that is less than its interval before or after `at`. */
export function findDoseWithinInterval(doses: RelatedDose[], at: string): RelatedDose | undefined {
  return listAdministeredDoses(doses, at)
    .filter((dose) => Math.abs(Date.parse(dose.at) - Date.parse(at)) < dose.minIntervalMinutes * MINUTE_MS)
    .at(-1);
}

/** True when a dose at `at` would put more than `maxDoseCount` doses in a period of 24 hours. */
export function exceedsDailyMaximum(doses: RelatedDose[], at: string, maxDoseCount: number | null): boolean {
  if (maxDoseCount === null) {
    return false;
  }
  const atMs = Date.parse(at);
  const instantsMs = [atMs, ...listAdministeredDoses(doses, at).map((dose) => Date.parse(dose.at))];
  return instantsMs
    .map((startMs) => instantsMs.filter((instantMs) => startMs <= instantMs && instantMs < startMs + DAY_MS))
    .some((periodInstantsMs) => periodInstantsMs.includes(atMs) && periodInstantsMs.length > maxDoseCount);
}
