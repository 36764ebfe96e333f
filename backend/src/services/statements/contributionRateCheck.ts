import {
  getCalendarYear,
  isDateInPeriod,
  sumValues,
  type AgreementTerms,
  type ContributionRate,
} from "@nidelle/contracts";
import type { AgreementRow } from "../../repositories/statements/pricedAgreementRepository";

function chargesRate({ feeUnit, feeCents, schedule }: AgreementTerms, { dailyRateCents }: ContributionRate): boolean {
  const weeklyDayCount = sumValues(Object.values(schedule), (dayLength) => (dayLength === "full" ? 1 : 0.5));
  // An hourly or monthly fee has no fixed price for a day.
  const dayCountsByUnit = { hour: null, half_day: 0.5, day: 1, week: weeklyDayCount, month: null };
  const dayCount = dayCountsByUnit[feeUnit];
  return dayCount !== null && feeCents === Math.round(dailyRateCents * dayCount);
}

/**
 * True when the agreement charges one of `careDates` as a reduced contribution, at another fee than that year's rate.
 * A fee that equals an earlier year's rate counts as a contribution, since a facility need not record the applications.
 */
export function differsFromRate(agreement: AgreementRow, rates: ContributionRate[], careDates: string[]): boolean {
  const { terms, contributionPeriods, exemptPeriods = [] } = agreement;
  return careDates.some((date) => {
    const year = getCalendarYear(date);
    const rate = rates.find((candidate) => candidate.year === year);
    if (!rate || chargesRate(terms, rate) || exemptPeriods.some((period) => isDateInPeriod(date, period))) {
      return false;
    }
    return (
      contributionPeriods.some((period) => isDateInPeriod(date, period)) ||
      rates.some((earlierRate) => earlierRate.year < year && chargesRate(terms, earlierRate))
    );
  });
}
