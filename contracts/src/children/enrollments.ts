import { z } from "zod";
import { addDays, dateSchema, WEEKDAYS, type Weekday } from "../common";

export const scheduleSchema = z.partialRecord(z.enum(WEEKDAYS), z.enum(["full", "half"]));
export type Schedule = z.infer<typeof scheduleSchema>;

export const enrollmentTermsSchema = z.object({
  groupId: z.uuid(),
  schedule: scheduleSchema,
  /** Null means the facility's `expectedArrivalTime`. */
  expectedArrivalTime: z.string().nullable(),
});
export type EnrollmentTerms = z.infer<typeof enrollmentTermsSchema>;

/** A period with constant terms. Both dates are inclusive. A child's enrollments are sorted and never overlap. */
export const enrollmentSchema = enrollmentTermsSchema.extend({ startDate: dateSchema, endDate: dateSchema.nullable() });
export type Enrollment = z.infer<typeof enrollmentSchema>;

/** The fraction of a child-day that each day length counts for. */
export const DAY_WEIGHTS = { full: 1, half: 0.5 };

export function buildFullTimeSchedule(weekdays: readonly Weekday[]): Schedule {
  return Object.fromEntries(weekdays.map((weekday) => [weekday, "full"]));
}

export function coversDate(enrollment: Enrollment, date: string): boolean {
  return enrollment.startDate <= date && (enrollment.endDate === null || date <= enrollment.endDate);
}

export function isSameSchedule(first: Schedule, second: Schedule): boolean {
  return WEEKDAYS.every((weekday) => first[weekday] === second[weekday]);
}

function hasSameTerms(first: EnrollmentTerms, second: EnrollmentTerms): boolean {
  return (
    first.groupId === second.groupId &&
    first.expectedArrivalTime === second.expectedArrivalTime &&
    isSameSchedule(first.schedule, second.schedule)
  );
}

/** Applies the defined fields of `terms` from `effectiveDate` onwards. Earlier days keep their terms. */
export function changeEnrollmentTerms(
  enrollments: Enrollment[],
  terms: Partial<EnrollmentTerms>,
  effectiveDate: string,
): Enrollment[] {
  return enrollments.flatMap((enrollment) => {
    const {
      groupId = enrollment.groupId,
      schedule = enrollment.schedule,
      expectedArrivalTime = enrollment.expectedArrivalTime,
    } = terms;
    const changedEnrollment = { ...enrollment, groupId, schedule, expectedArrivalTime };

    if (enrollment.startDate >= effectiveDate) {
      return [changedEnrollment];
    }
    if (!coversDate(enrollment, effectiveDate) || hasSameTerms(enrollment, changedEnrollment)) {
      return [enrollment];
    }
    return [
      { ...enrollment, endDate: addDays(effectiveDate, -1) },
      { ...changedEnrollment, startDate: effectiveDate },
    ];
  });
}

/**
 * Moves the first start date and the last end date, then cuts or drops the enrollments outside the new range.
 * A gap between two enrollments is never filled, unless the whole range is inside it.
 */
export function changeEnrollmentRange(
  enrollments: Enrollment[],
  startDate: string,
  endDate: string | null,
): Enrollment[] {
  const resizedEnrollments = enrollments
    .map((enrollment, index) => {
      const isLast = index === enrollments.length - 1;
      const endsAfterRange = endDate !== null && (enrollment.endDate === null || enrollment.endDate > endDate);
      return {
        ...enrollment,
        startDate: index === 0 || enrollment.startDate < startDate ? startDate : enrollment.startDate,
        endDate: isLast || endsAfterRange ? endDate : enrollment.endDate,
      };
    })
    .filter((enrollment) => enrollment.endDate === null || enrollment.startDate <= enrollment.endDate);

  return resizedEnrollments.length > 0
    ? resizedEnrollments
    : enrollments.slice(-1).map((enrollment) => ({ ...enrollment, startDate, endDate }));
}

export type DateRange = Pick<Enrollment, "startDate" | "endDate">;

/** Returns the parts of `ranges` that are after `date`. */
export function listRangesAfter<Range extends DateRange>(ranges: Range[], date: string): Range[] {
  return ranges
    .filter(({ endDate }) => endDate === null || endDate > date)
    .map((range) => (range.startDate > date ? range : { ...range, startDate: addDays(date, 1) }));
}

function listRangesBefore<Range extends DateRange>(ranges: Range[], date: string): Range[] {
  return ranges
    .filter(({ startDate }) => startDate < date)
    .map((range) =>
      range.endDate !== null && range.endDate < date ? range : { ...range, endDate: addDays(date, -1) },
    );
}

/** Returns the parts of `ranges` that none of `excludedRanges` covers. */
export function subtractRanges<Range extends DateRange>(ranges: Range[], excludedRanges: DateRange[]): Range[] {
  return excludedRanges.reduce(
    (remainingRanges, { startDate, endDate }) => [
      ...listRangesBefore(remainingRanges, startDate),
      ...(endDate === null ? [] : listRangesAfter(remainingRanges, endDate)),
    ],
    ranges,
  );
}

/** Joins consecutive enrollments with equal terms, which remain after a planned change is reverted. */
export function mergeEqualEnrollments(enrollments: Enrollment[]): Enrollment[] {
  const mergedEnrollments: Enrollment[] = [];
  for (const enrollment of enrollments) {
    const previous = mergedEnrollments.at(-1);
    if (previous?.endDate === addDays(enrollment.startDate, -1) && hasSameTerms(previous, enrollment)) {
      previous.endDate = enrollment.endDate;
    } else {
      mergedEnrollments.push({ ...enrollment });
    }
  }
  return mergedEnrollments;
}
