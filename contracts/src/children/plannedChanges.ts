import isEqual from "fast-deep-equal";
import { z } from "zod";
import { addDays, dateSchema, idParamsSchema, timeSchema, versionSchema } from "../common";
import {
  changeEnrollmentTerms,
  enrollmentTermsSchema,
  mergeEqualEnrollments,
  scheduleSchema,
  type Enrollment,
  type EnrollmentTerms,
} from "./enrollments";

/** The start of any enrollment but a child's first. */
const enrollmentChangeSchema = z.object({
  effectiveDate: dateSchema,
  /** True when days without care precede `effectiveDate`. */
  isReturn: z.boolean(),
  /** Only the terms that differ from the preceding enrollment. */
  terms: enrollmentTermsSchema.partial(),
});
export type EnrollmentChange = z.infer<typeof enrollmentChangeSchema>;
export type TermChange = Omit<EnrollmentChange, "isReturn">;

export const plannedChangeParamsSchema = idParamsSchema.extend({ date: dateSchema });
export type PlannedChangeParams = z.infer<typeof plannedChangeParamsSchema>;

export const plannedChangeFieldsSchema = z.strictObject({
  effectiveDate: dateSchema,
  groupId: z.uuid().toLowerCase(),
  schedule: scheduleSchema,
  expectedArrivalTime: timeSchema.nullable(),
});
export type PlannedChangeFields = z.infer<typeof plannedChangeFieldsSchema>;

/** `version` is the child's. */
export const plannedChangeSchema = plannedChangeFieldsSchema.extend({ version: versionSchema });
export type PlannedChange = z.infer<typeof plannedChangeSchema>;

export const updatePlannedChangeSchema = plannedChangeSchema.partial();
export type UpdatePlannedChangeInput = z.infer<typeof updatePlannedChangeSchema>;

/** Without `endDate`, the preview is that of clearing the last day. */
export const lastDayQuerySchema = z.object({ endDate: dateSchema.optional() });

export const lastDayPreviewSchema = z.object({
  suspendedChanges: z.array(enrollmentChangeSchema),
  restoredChanges: z.array(enrollmentChangeSchema),
  /** Days after the last day on which the child has attendance. */
  attendedDayCount: z.int(),
  absenceRequestCount: z.int(),
  signatureRequestCount: z.int(),
  /** True when the change would put the child in an archived group, so it needs a `groupId`. */
  needsGroup: z.boolean(),
});
export type LastDayPreview = z.infer<typeof lastDayPreviewSchema>;

export function getChangedTerms(previous: EnrollmentTerms, next: EnrollmentTerms): Partial<EnrollmentTerms> {
  return {
    ...(next.groupId !== previous.groupId && { groupId: next.groupId }),
    ...(!isEqual(next.schedule, previous.schedule) && { schedule: next.schedule }),
    ...(next.expectedArrivalTime !== previous.expectedArrivalTime && { expectedArrivalTime: next.expectedArrivalTime }),
  };
}

export function listEnrollmentChanges(enrollments: Enrollment[]): EnrollmentChange[] {
  return enrollments.flatMap((enrollment, index) => {
    const previous = enrollments[index - 1];
    if (!previous) {
      return [];
    }
    const effectiveDate = enrollment.startDate;
    return {
      effectiveDate,
      isReturn: previous.endDate !== addDays(effectiveDate, -1),
      terms: getChangedTerms(previous, enrollment),
    };
  });
}

/** Gives every period the first enrollment's terms, then applies `changes` in date order. The enrolled days remain. */
export function replaceEnrollmentChanges(enrollments: Enrollment[], changes: TermChange[]): Enrollment[] {
  const initialChanges = enrollments.slice(0, 1).map((first) => ({ effectiveDate: first.startDate, terms: first }));
  const sortedChanges = [...changes].sort((first, second) => first.effectiveDate.localeCompare(second.effectiveDate));
  let nextEnrollments = enrollments;
  for (const { terms, effectiveDate } of [...initialChanges, ...sortedChanges]) {
    nextEnrollments = changeEnrollmentTerms(nextEnrollments, terms, effectiveDate);
  }
  return mergeEqualEnrollments(nextEnrollments);
}
