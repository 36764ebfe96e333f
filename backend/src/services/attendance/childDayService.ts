import {
  coversDate,
  deriveAttendanceDay,
  listDates,
  summarizeChildDay,
  type ChildDaySummary,
  type Visit,
} from "@nidelle/contracts";
import * as childDayRepository from "../../repositories/attendance/childDayRepository";
import * as closureRepository from "../../repositories/absences/closureRepository";
import type { FacilityContext } from "../serviceContext";

export interface ChildDay extends ChildDaySummary {
  childId: string;
  firstName: string;
  lastName: string;
  date: string;
  /** The group of that day's enrollment. */
  groupId: string;
  /** `HH:mm`: the child's own time, or the facility's. */
  expectedArrivalTime: string;
  visits: Visit[];
}

/**
 * Returns one item for each day of the period on which a child is enrolled, ordered by child name and date.
 * It covers the whole facility: the caller checks access and limits the period.
 */
export async function listChildDays(
  { db, facility, today }: FacilityContext,
  query: childDayRepository.ChildDayQuery,
): Promise<ChildDay[]> {
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, query);
  const children = await childDayRepository.listChildPeriodRecords(db, facility.id, query);
  const dates = listDates(query.from, query.to);

  return children.flatMap(({ childId, firstName, lastName, enrollments, absences, eventsByDate }) =>
    dates.flatMap((date) => {
      const enrollment = enrollments.find((candidate) => coversDate(candidate, date));
      if (!enrollment) {
        return [];
      }
      const { schedule, groupId } = enrollment;
      const attendance = deriveAttendanceDay(eventsByDate[date] ?? []);
      return {
        childId,
        firstName,
        lastName,
        ...summarizeChildDay({ date, today, facility, closures, schedule, absences, attendance }),
        date,
        groupId,
        expectedArrivalTime: enrollment.expectedArrivalTime ?? facility.expectedArrivalTime,
        visits: attendance.visits,
      };
    }),
  );
}
