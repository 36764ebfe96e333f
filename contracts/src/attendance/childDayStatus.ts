import { isAbsenceActive, type AbsenceSummary } from "../absences/absences";
import { isDateInPeriod, type DatePeriod } from "../absences/datePeriod";
import type { Schedule } from "../children/enrollments";
import { getWeekday } from "../common";
import type { Facility } from "../facility/facility";
import { getValueOnDate } from "../facility/settingHistory";
import { hasDispute, type FamilyNotice } from "../notices/familyNotices";
import type { AttendanceDay } from "./attendanceDay";

/** `expected` applies to today and later; on a past day it becomes `absent`. */
export type ChildDayStatus = "present" | "left" | "expected" | "expected_absent" | "absent" | "not_scheduled";

/** How a day counts on attendance sheets and dashboards. */
export type ChildDayMark = "present" | "absent_approved" | "absent";

export interface FacilityCalendar {
  facility: Pick<Facility, "openWeekdays" | "pastOpenWeekdays" | "attendanceStartDate">;
  closures: DatePeriod[];
}

export interface ChildDayFacts extends FacilityCalendar {
  date: string;
  today: string;
  /** Empty when the child is not enrolled on `date`. */
  schedule: Schedule;
  absences: AbsenceSummary[];
  attendance: Pick<AttendanceDay, "visits" | "isPresent">;
}

export interface ChildDaySummary {
  status: ChildDayStatus;
  /** Null before attendanceStartDate, on an unscheduled or future day, and today while the child is still expected. */
  mark: ChildDayMark | null;
  isOpen: boolean;
  /** The booked length; null on a closed or unscheduled day. */
  scheduledLength: "full" | "half" | null;
  /** The requested or approved absence that covers the day, even if the child came. */
  absence: AbsenceSummary | null;
}

export function isFacilityOpen({ facility, closures }: FacilityCalendar, date: string): boolean {
  return (
    date >= facility.attendanceStartDate &&
    getValueOnDate(facility.openWeekdays, facility.pastOpenWeekdays, date).includes(getWeekday(date)) &&
    !closures.some((closure) => isDateInPeriod(date, closure))
  );
}

/** The single definition of a child's day. A recorded visit overrides the schedule, closures and absences. */
export function summarizeChildDay(facts: ChildDayFacts): ChildDaySummary {
  const { date, today, schedule, absences, attendance } = facts;
  const isOpen = isFacilityOpen(facts, date);
  const scheduledLength = (isOpen && schedule[getWeekday(date)]) || null;
  const absence = absences.find((candidate) => isAbsenceActive(candidate) && isDateInPeriod(date, candidate)) ?? null;
  const day = { isOpen, scheduledLength, absence };

  if (attendance.visits.length > 0) {
    const mark = date >= facts.facility.attendanceStartDate ? "present" : null;
    return { ...day, status: attendance.isPresent ? "present" : "left", mark };
  }
  if (!scheduledLength) {
    return { ...day, status: "not_scheduled", mark: null };
  }
  if (absence) {
    const mark = absence.status === "approved" ? "absent_approved" : "absent";
    return { ...day, status: "expected_absent", mark: date <= today ? mark : null };
  }
  return date < today ? { ...day, status: "absent", mark: "absent" } : { ...day, status: "expected", mark: null };
}

/** A disputed absence keeps its mark, but no longer explains why the child has not arrived. */
export function isArrivalExpected(status: ChildDayStatus, dayNotices: FamilyNotice[]): boolean {
  return status === "expected" || (status === "expected_absent" && hasDispute(dayNotices));
}
