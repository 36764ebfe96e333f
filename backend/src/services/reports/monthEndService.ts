import {
  addDays,
  getCalendarMonth,
  getDefaultSheetPeriod,
  getMonth,
  type DatePeriod,
  type DocumentHomeSection,
} from "@nidelle/contracts";
import { findLatestSentPeriod } from "../../repositories/reports/attendanceSheetRepository";
import { getMonthEndFacts } from "../../repositories/reports/monthEndRepository";
import type { FacilityContext } from "../serviceContext";

/** A task expires, because a facility can produce its sheets or its statements elsewhere. */
const TASK_DURATION_DAYS = 7;

export type MonthEndTasks = Pick<DocumentHomeSection, "dueSheetPeriod" | "dueStatementMonth">;

function isRecentPeriod({ to }: DatePeriod, today: string): boolean {
  return today <= addDays(to, TASK_DURATION_DAYS);
}

export async function getMonthEndTasks({ db, facility, today }: FacilityContext): Promise<MonthEndTasks> {
  const month = getCalendarMonth(today, -1);
  const [latestSentPeriod, { firstEnrolledDate, needsStatements }] = await Promise.all([
    findLatestSentPeriod(db, facility.id),
    getMonthEndFacts(db, facility.id, month),
  ]);
  const period = getDefaultSheetPeriod(latestSentPeriod, today);
  const isTracked =
    firstEnrolledDate !== null && firstEnrolledDate <= period.to && facility.attendanceStartDate <= period.to;
  const isSent = latestSentPeriod !== null && latestSentPeriod.to >= period.to;
  return {
    dueSheetPeriod: isTracked && !isSent && isRecentPeriod(period, today) ? period : null,
    dueStatementMonth: needsStatements && isRecentPeriod(month, today) ? getMonth(month.from) : null,
  };
}
