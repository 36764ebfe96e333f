// When a child is expected, given what the family has reported, and so when the missing-child alert is due.

import {
  buildInstant,
  getExpectedTime,
  HOUR_MS,
  isArrivalExpected,
  MINUTE_MS,
  type FamilyNotice,
} from "@nidelle/contracts";
import type { ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import * as noticeRepository from "../../repositories/notices/familyNoticeRepository";
import { listChildDays, type ChildDay } from "../attendance/childDayService";
import type { FacilityContext } from "../serviceContext";

const MIN_ALERT_WINDOW_MS = HOUR_MS;

export function getDueTimeMs({ facility, today }: FacilityContext, expectedArrivalTime: string): number {
  const expectedAtMs = Date.parse(buildInstant(today, expectedArrivalTime, facility.timezone));
  return expectedAtMs + facility.missingChildDelayMinutes * MINUTE_MS;
}

/** The window opens at the end of the delay, and closes with the facility but lasts MIN_ALERT_WINDOW_MS at least. */
function isInAlertWindow(context: FacilityContext, expectedArrivalTime: string): boolean {
  const { facility, today, clock } = context;
  const closingAtMs = Date.parse(buildInstant(today, facility.closingTime, facility.timezone));
  const startMs = getDueTimeMs(context, expectedArrivalTime);
  const currentTimeMs = clock.getCurrentTime().getTime();
  return currentTimeMs >= startMs && currentTimeMs < Math.max(closingAtMs, startMs + MIN_ALERT_WINDOW_MS);
}

interface ReportedDay extends ChildDay {
  /** `expectedArrivalTime`, or the time of a late notice. */
  reportedTime: string;
  isArrivalExpected: boolean;
}

function applyNotices(childDay: ChildDay, dayNotices: FamilyNotice[]): ReportedDay {
  const notices = dayNotices.filter(({ childId }) => childId === childDay.childId);
  return {
    ...childDay,
    reportedTime: getExpectedTime(childDay.expectedArrivalTime, notices),
    isArrivalExpected: isArrivalExpected(childDay.status, notices),
  };
}

export async function listReportedDays(
  context: FacilityContext,
  date: string,
  childId?: string,
): Promise<ReportedDay[]> {
  const period = { from: date, to: date };
  const childDays = await listChildDays(context, { ...period, childId });
  const childIds = childDays.map((childDay) => childDay.childId);
  const notices = await noticeRepository.listPeriodNotices(context.db, childIds, period);
  return childDays.map((childDay) => applyNotices(childDay, notices));
}

export async function findReportedDay(
  context: FacilityContext,
  { childId, date }: ChildDayKey,
): Promise<ReportedDay | undefined> {
  const [childDay] = await listReportedDays(context, date, childId);
  return childDay;
}

export function isAlertDue(context: FacilityContext, childDay: ReportedDay): boolean {
  return childDay.isArrivalExpected && isInAlertWindow(context, childDay.reportedTime);
}
