import { DateTime } from "luxon";
import type { z } from "zod";
import type { DatePeriod } from "../absences/datePeriod";
import { addDays, DAY_MS, getLocalDate, getWeekStart, listDates, type Formatters } from "../common";

export const FOUR_WEEK_DAY_COUNT = 28;

/** Both ends are inclusive. */
export function getPeriodDayCount({ from, to }: DatePeriod): number {
  return (Date.parse(to) - Date.parse(from)) / DAY_MS + 1;
}

/** Returns the calendar month that is `monthOffset` months after the month of `date`, which can be `YYYY-MM`. */
export function getCalendarMonth(date: string, monthOffset = 0): DatePeriod {
  const start = DateTime.fromISO(date, { zone: "utc" }).startOf("month").plus({ months: monthOffset });
  return { from: getLocalDate(start.toJSDate(), "utc"), to: getLocalDate(start.endOf("month").toJSDate(), "utc") };
}

export function isCalendarMonth({ from, to }: DatePeriod): boolean {
  const month = getCalendarMonth(from);
  return month.from === from && month.to === to;
}

/** Returns the four weeks that start `periodOffset` periods of four weeks after `startDate`. */
export function getFourWeekPeriod(startDate: string, periodOffset = 0): DatePeriod {
  const from = addDays(startDate, periodOffset * FOUR_WEEK_DAY_COUNT);
  return { from, to: addDays(from, FOUR_WEEK_DAY_COUNT - 1) };
}

/** Returns the previous month, or the last ended period of the four-week cycle that `latestSentPeriod` belongs to. */
export function getDefaultSheetPeriod(latestSentPeriod: DatePeriod | null, today: string): DatePeriod {
  if (
    latestSentPeriod === null ||
    isCalendarMonth(latestSentPeriod) ||
    getPeriodDayCount(latestSentPeriod) !== FOUR_WEEK_DAY_COUNT
  ) {
    return getCalendarMonth(today, -1);
  }
  const elapsedDayCount = getPeriodDayCount({ from: latestSentPeriod.from, to: addDays(today, -1) });
  const endedPeriodCount = Math.floor(elapsedDayCount / FOUR_WEEK_DAY_COUNT);
  return getFourWeekPeriod(latestSentPeriod.from, endedPeriodCount - 1);
}

export function hasPeriodEnded({ to }: DatePeriod, today: string): boolean {
  return to < today;
}

/** Returns the Monday of each week that overlaps the period. */
export function listWeekStarts({ from, to }: DatePeriod): string[] {
  return [...new Set(listDates(from, to).map(getWeekStart))];
}

export function formatReportPeriod(period: DatePeriod, { formatDate }: Pick<Formatters, "formatDate">): string {
  const { from, to } = period;
  return isCalendarMonth(period) ? formatDate(from, "month") : `${formatDate(from)} – ${formatDate(to)}`;
}

/** Second argument of `refine` for the length of a period. The app translates `errorCode`. */
export function describePeriodLengthIssue(maxDayCount: number, errorCode: string): z.core.$ZodCustomParams {
  return { path: ["to"], message: `from and to must span at most ${maxDayCount} days`, params: { code: errorCode } };
}
