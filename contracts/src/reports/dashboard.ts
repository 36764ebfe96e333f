import { z } from "zod";
import { periodFieldsSchema } from "../absences/datePeriod";
import { dateSchema, describeDateRangeIssue, getWeekStart, sumValues } from "../common";
import { describePeriodLengthIssue, getPeriodDayCount } from "./periods";

const MAX_DASHBOARD_DAY_COUNT = 366;

const MAX_DAILY_POINT_COUNT = 31;
const RATE_AXIS_STEP_PERCENT = 20;
const MISSING_VALUE = "—";

export const dashboardQuerySchema = z
  .object({ from: dateSchema, to: dateSchema, groupId: z.uuid().optional() })
  .refine(({ from, to }) => from <= to, describeDateRangeIssue("from", "to"))
  .refine(
    (period) => getPeriodDayCount(period) <= MAX_DASHBOARD_DAY_COUNT,
    describePeriodLengthIssue(MAX_DASHBOARD_DAY_COUNT, "DASHBOARD_PERIOD_TOO_LONG"),
  );
export type DashboardQuery = z.infer<typeof dashboardQuerySchema>;

/** Scheduled child-days before today. A half day weighs 0.5. */
const absenceTotalsSchema = z.object({
  expectedDayCount: z.number(),
  absentDayCount: z.number(),
  /** From 0 to 1. Null when `expectedDayCount` is 0. */
  absenceRate: z.number().nullable(),
});
export type AbsenceTotals = z.infer<typeof absenceTotalsSchema>;

const dashboardDaySchema = absenceTotalsSchema.extend({
  date: dateSchema,
  /** Children with a visit, scheduled or not. */
  presentCount: z.int(),
  scheduledCount: z.int(),
});
export type DashboardDay = z.infer<typeof dashboardDaySchema>;

const groupOccupancySchema = z.object({
  groupId: z.uuid(),
  name: z.string(),
  /** The capacity on the last day of the period. */
  capacity: z.int(),
  /** Scheduled child-days up to today. A half day weighs 0.5. */
  bookedDayCount: z.number(),
  /** The sum of each open day's capacity, from the group's first enrollment until it is archived. */
  availableDayCount: z.int(),
  /** `bookedDayCount` divided by `availableDayCount`. It can exceed 1. Null when `availableDayCount` is 0. */
  occupancyRate: z.number().nullable(),
});
export type GroupOccupancy = z.infer<typeof groupOccupancySchema>;

export const dashboardSchema = z.object({
  ...periodFieldsSchema.shape,
  ...absenceTotalsSchema.shape,
  occupancyRate: z.number().nullable(),
  /** The days up to today that are open or have a visit. */
  days: z.array(dashboardDaySchema),
  groups: z.array(groupOccupancySchema),
});
export type Dashboard = z.infer<typeof dashboardSchema>;

export interface DashboardChartData {
  interval: "day" | "week";
  /** A weekly point has the date of its first day, and daily averages of the child counts. */
  points: DashboardDay[];
  /** The top of the absence rate axis. */
  maxAbsenceRate: number;
}

export interface ReportFormatters {
  formatNumber(value: number): string;
  /** Formats a ratio as a percentage, and null as a dash. */
  formatRate(rate: number | null): string;
}

export function computeRate(numerator: number, denominator: number): number | null {
  return denominator === 0 ? null : numerator / denominator;
}

export function sumAbsenceTotals(days: AbsenceTotals[]): AbsenceTotals {
  const expectedDayCount = sumValues(days, (day) => day.expectedDayCount);
  const absentDayCount = sumValues(days, (day) => day.absentDayCount);
  return { expectedDayCount, absentDayCount, absenceRate: computeRate(absentDayCount, expectedDayCount) };
}

function aggregateByWeek(days: DashboardDay[]): DashboardDay[] {
  const weeksByStart = new Map<string, { date: string; weekDays: DashboardDay[] }>();
  for (const day of days) {
    const weekStart = getWeekStart(day.date);
    const week = weeksByStart.get(weekStart) ?? { date: day.date, weekDays: [] };
    week.weekDays.push(day);
    weeksByStart.set(weekStart, week);
  }
  return [...weeksByStart.values()].map(({ date, weekDays }) => ({
    ...sumAbsenceTotals(weekDays),
    date,
    presentCount: sumValues(weekDays, (day) => day.presentCount) / weekDays.length,
    scheduledCount: sumValues(weekDays, (day) => day.scheduledCount) / weekDays.length,
  }));
}

/** Returns the lowest positive multiple of 20% that no rate exceeds, so that its quarters are round percentages. */
export function computeRateAxisMaximum(rates: (number | null)[]): number {
  const stepCounts = rates.map((rate) => Math.ceil(((rate ?? 0) * 100) / RATE_AXIS_STEP_PERCENT));
  return (Math.max(1, ...stepCounts) * RATE_AXIS_STEP_PERCENT) / 100;
}

/** The screen and the PDF draw the same points. */
export function buildDashboardChartData({ days }: Dashboard): DashboardChartData {
  const interval = days.length > MAX_DAILY_POINT_COUNT ? "week" : "day";
  const points = interval === "week" ? aggregateByWeek(days) : days;
  return { interval, points, maxAbsenceRate: computeRateAxisMaximum(points.map((point) => point.absenceRate)) };
}

export function createReportFormatters(locale: string): ReportFormatters {
  const numberFormat = new Intl.NumberFormat(locale, { maximumFractionDigits: 1 });
  const rateFormat = new Intl.NumberFormat(locale, { style: "percent", maximumFractionDigits: 1 });
  return {
    formatNumber: (value) => numberFormat.format(value),
    formatRate: (rate) => (rate === null ? MISSING_VALUE : rateFormat.format(rate)),
  };
}
