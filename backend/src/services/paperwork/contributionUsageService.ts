import {
  addDays,
  DAY_WEIGHTS,
  FOUR_WEEK_DAY_COUNT,
  getCalendarYear,
  getReferenceYear,
  HOUR_MS,
  isDateInPeriod,
  sumValues,
  type ContributionDecision,
  type ContributionUsage,
  type Visit,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as rateRepository from "../../repositories/paperwork/contributionRateRepository";
import { listChildDays, type ChildDay } from "../attendance/childDayService";
import { getApplication } from "./contributionService";
import type { ServiceContext } from "../serviceContext";

const MAX_HALF_DAY_DURATION_MS = 4 * HOUR_MS;

function getVisitDurationMs({ arrivalAt, departureAt }: Visit): number {
  return departureAt === null ? Infinity : Date.parse(departureAt) - Date.parse(arrivalAt);
}

/** A booked day counts whether or not the child came. An unbooked day counts by the duration of its visits. */
function getDayWeight({ scheduledLength, visits }: ChildDay): number {
  if (scheduledLength) {
    return DAY_WEIGHTS[scheduledLength];
  }
  if (visits.length === 0) {
    return 0;
  }
  const durationMs = sumValues(visits, getVisitDurationMs);
  return durationMs > MAX_HALF_DAY_DURATION_MS ? DAY_WEIGHTS.full : DAY_WEIGHTS.half;
}

function countUsedDays(days: ChildDay[], from: string): number {
  const countedDays = days.filter(({ date }) => date >= from);
  return sumValues(countedDays, getDayWeight);
}

function clampToPeriod(date: string, { startDate, endDate }: ContributionDecision): string {
  if (date < startDate) {
    return startDate;
  }
  return endDate !== null && date > endDate ? endDate : date;
}

export async function getUsage(context: ServiceContext, applicationId: string): Promise<ContributionUsage> {
  const { db, facility, today } = context;
  const { childId, details, decision } = await getApplication(context, applicationId);
  if (decision?.outcome !== "approved") {
    throw new DomainError("NOT_FOUND", `Application id=${applicationId} is not approved, so it has no usage`);
  }

  const date = clampToPeriod(today, decision);
  const referenceYear = getReferenceYear(date);
  const fourWeeks = { from: addDays(date, 1 - FOUR_WEEK_DAY_COUNT), to: date };
  const from = clampToPeriod(fourWeeks.from < referenceYear.from ? fourWeeks.from : referenceYear.from, decision);
  const days = date > today ? [] : await listChildDays(context, { childId, from, to: date });
  // The prior days complete the one reference year for which Nidelle has only a part of the records.
  const firstRecordedDate =
    details.startDate > facility.attendanceStartDate ? details.startDate : facility.attendanceStartDate;
  const priorDayCount = isDateInPeriod(firstRecordedDate, referenceYear) ? details.priorDayCount : 0;

  // The caps stay in effect until a later year changes them. The daily rate is indexed yearly, and never carries over.
  const rateYear = getCalendarYear(date);
  const latestRate = (await rateRepository.listRates(db, facility.id)).find(({ year }) => year <= rateYear);
  return {
    rateYear,
    dailyRateCents: latestRate?.year === rateYear ? latestRate.dailyRateCents : null,
    referenceYear: {
      ...referenceYear,
      usedDayCount: priorDayCount + countUsedDays(days, referenceYear.from),
      maxDayCount: latestRate?.maxDaysPerYear ?? null,
    },
    fourWeeks: {
      ...fourWeeks,
      usedDayCount: countUsedDays(days, fourWeeks.from),
      maxDayCount: details.extraDaysReason ? null : (latestRate?.maxDaysPerFourWeeks ?? null),
    },
  };
}
