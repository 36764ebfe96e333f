import { z } from "zod";
import type { RosterChild } from "../attendance/roster";
import { sumValues } from "../common";
import type { RatioRules } from "./ratioRules";

const INFANT_AGE_LIMIT_MONTHS = 18;
/** The tolerance for the floating-point error of a sum such as 9 × 1/9, which is above 1. */
const ROUNDING_TOLERANCE = 1e-9;

export const ratioCountsSchema = z.object({ childCount: z.int(), staffCount: z.int(), requiredStaffCount: z.int() });
export type RatioCounts = z.infer<typeof ratioCountsSchema>;

export type RatioDates = Pick<RosterChild, "birthDate" | "walkingStartDate">;

/** All that the ratio needs to know about a child. */
export const ratioChildSchema = z.object({ ageMonths: z.int(), isWalking: z.boolean() });
export type RatioChild = z.infer<typeof ratioChildSchema> & { isOnOuting?: boolean };

interface RatioInput {
  /** The minimum staff counts apply only to the whole facility. */
  scope: "room" | "facility";
  children: RatioChild[];
  staffCount: number;
}

/** Luxon's diff is too slow for each child at each render. */
function countFullMonths(start: Date, end: Date): number {
  const monthCount = (end.getUTCFullYear() - start.getUTCFullYear()) * 12 + end.getUTCMonth() - start.getUTCMonth();
  return Math.max(end.getUTCDate() < start.getUTCDate() ? monthCount - 1 : monthCount, 0);
}

/** A child with no `birthDate` is in the first age band. */
export function buildRatioChild({ birthDate, walkingStartDate }: RatioDates, date: string): RatioChild {
  return {
    ageMonths: countFullMonths(new Date(birthDate ?? date), new Date(date)),
    isWalking: walkingStartDate !== null && walkingStartDate <= date,
  };
}

/** The strictest rule that applies to the child. */
function getChildrenPerAdult(rules: RatioRules, { ageMonths, isWalking, isOnOuting }: RatioChild): number {
  const ageBand = rules.ageBands
    .filter(({ minAgeMonths }) => minAgeMonths <= ageMonths)
    .reduce((oldestBand, band) => (band.minAgeMonths > oldestBand.minAgeMonths ? band : oldestBand));
  const limits = [
    ageBand.childrenPerAdult,
    isWalking ? null : rules.nonWalkingChildrenPerAdult,
    isOnOuting ? rules.outingChildrenPerAdult : null,
  ];
  return Math.min(...limits.filter((limit) => limit !== null));
}

function getMinFacilityStaffCount(rules: RatioRules, childCount: number): number {
  if (childCount >= (rules.thirdAdultChildCount ?? Infinity)) {
    return 3;
  }
  return childCount >= (rules.secondAdultChildCount ?? Infinity) ? 2 : 0;
}

/** The only definition of the ratio. It adds up each child's share of an adult, and rounds up. */
export function computeRatio(rules: RatioRules, { scope, children, staffCount }: RatioInput): RatioCounts {
  const shareSum = sumValues(children, (child) => 1 / getChildrenPerAdult(rules, child));
  const infantCount = children.filter(({ ageMonths }) => ageMonths < INFANT_AGE_LIMIT_MONTHS).length;
  const requiredStaffCount = Math.max(
    Math.ceil(shareSum - ROUNDING_TOLERANCE),
    rules.infantsPerAdult ? Math.ceil(infantCount / rules.infantsPerAdult) : 0,
    scope === "facility" ? getMinFacilityStaffCount(rules, children.length) : 0,
  );
  return { childCount: children.length, staffCount, requiredStaffCount };
}

export function countMissingStaff({ staffCount, requiredStaffCount }: RatioCounts): number {
  return Math.max(requiredStaffCount - staffCount, 0);
}
