import {
  addDays,
  getCalendarMonth,
  getDefaultSheetPeriod,
  getMonth,
  type DatePeriod,
  type DocumentHomeSection,
} from "@nidelle/contracts";
import { findLatestSentPeriod } from "../../repositories/reports/attendanceSheetRepository";
import { hasUnissuedStatement, hasUnsentSheet } from "../../repositories/reports/monthEndRepository";
import type { FacilityContext } from "../serviceContext";

/** A task expires, because a facility can produce its sheets or its statements elsewhere. */
const TASK_DURATION_DAYS = 7;

export type MonthEndTasks = Pick<DocumentHomeSection, "dueSheetPeriod" | "dueStatementMonth">;

function isRecentPeriod({ to }: DatePeriod, today: string): boolean {
  return today <= addDays(to, TASK_DURATION_DAYS);
}

async function findDueSheetPeriod({ db, facility, today }: FacilityContext): Promise<DatePeriod | null> {
  const period = getDefaultSheetPeriod(await findLatestSentPeriod(db, facility.id), today);
  const isTracked = facility.attendanceStartDate <= period.to;
  return isTracked && isRecentPeriod(period, today) && (await hasUnsentSheet(db, facility.id, period)) ? period : null;
}

async function findDueStatementMonth({ db, facility, today }: FacilityContext): Promise<string | null> {
  const month = getCalendarMonth(today, -1);
  const isDue = isRecentPeriod(month, today) && (await hasUnissuedStatement(db, facility.id, month));
  return isDue ? getMonth(month.from) : null;
}

export async function getMonthEndTasks(context: FacilityContext): Promise<MonthEndTasks> {
  const [dueSheetPeriod, dueStatementMonth] = await Promise.all([
    findDueSheetPeriod(context),
    findDueStatementMonth(context),
  ]);
  return { dueSheetPeriod, dueStatementMonth };
}
