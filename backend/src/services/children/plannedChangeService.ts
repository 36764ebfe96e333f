import {
  addDays,
  changeEnrollmentRange,
  coversDate,
  getChangedTerms,
  listEnrollmentChanges,
  replaceEnrollmentChanges,
  type DateRange,
  type Enrollment,
  type PlannedChange,
  type PlannedChangeParams,
  type TermChange,
  type UpdatePlannedChangeInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, buildNotFoundError, DomainError } from "../../domainError";
import type { ServiceContext } from "../serviceContext";
import { finishChildEdit, lockAndGetChild } from "./childService";
import { changePlanRange, getEnrollmentPlan, saveEnrollmentPlan, type EnrollmentPlan } from "./enrollmentService";

interface ChangePosition {
  index: number;
  enrollment: Enrollment;
  previousEnrollment: Enrollment;
  isReturn: boolean;
}

/** A change that has taken effect is not planned any more. */
function getChangePosition({ today }: ServiceContext, enrollments: Enrollment[], date: string): ChangePosition {
  const index = enrollments.findIndex(({ startDate }) => startDate === date);
  const [previousEnrollment, enrollment] = [enrollments[index - 1], enrollments[index]];
  if (!previousEnrollment || !enrollment || date <= today) {
    throw buildNotFoundError("PlannedChange", date);
  }
  return { index, enrollment, previousEnrollment, isReturn: previousEnrollment.endDate !== addDays(date, -1) };
}

/** A return stays after the previous last day. Any other change needs an enrolled day that is not the first one. */
function assertEffectiveDateValid(
  context: ServiceContext,
  enrollments: Enrollment[],
  position: ChangePosition,
  effectiveDate: string,
): void {
  const { isReturn, enrollment, previousEnrollment } = position;
  const isInRange = isReturn
    ? effectiveDate > (previousEnrollment.endDate ?? effectiveDate) &&
      effectiveDate <= (enrollment.endDate ?? effectiveDate)
    : [addDays(effectiveDate, -1), effectiveDate].every((date) =>
        enrollments.some((period) => coversDate(period, date)),
      );
  if (effectiveDate < context.today || !isInRange) {
    throw new DomainError(
      "PLANNED_CHANGE_DATE_INVALID",
      `effectiveDate=${effectiveDate} is before today=${context.today} or outside the enrollment`,
    );
  }
}

function listOtherChanges(plan: EnrollmentPlan, date: string): TermChange[] {
  return listEnrollmentChanges([...plan.enrollments, ...plan.truncatedEnrollments]).filter(
    ({ effectiveDate }) => effectiveDate !== date,
  );
}

/** The periods after the last day change too, so that a later last day does not restore the replaced terms. */
function replacePlanChanges(plan: EnrollmentPlan, changes: TermChange[], range: DateRange): EnrollmentPlan {
  const enrollments = replaceEnrollmentChanges([...plan.enrollments, ...plan.truncatedEnrollments], changes);
  return changePlanRange({ enrollments, truncatedEnrollments: [] }, range);
}

export async function updatePlannedChange(
  context: ServiceContext,
  { id, date }: PlannedChangeParams,
  input: UpdatePlannedChangeInput,
): Promise<PlannedChange> {
  const child = await lockAndGetChild(context, id);
  const plan = await getEnrollmentPlan(context, id);
  const position = getChangePosition(context, plan.enrollments, date);
  const { startDate, endDate, ...terms } = position.enrollment;
  const previousChange = { ...terms, effectiveDate: date, version: child.version };
  assertCurrentVersion(previousChange, input.version);
  const change = { ...previousChange, ...input };
  const { effectiveDate } = change;
  assertEffectiveDateValid(context, plan.enrollments, position, effectiveDate);

  const periods = position.isReturn
    ? [
        ...plan.enrollments.slice(0, position.index),
        ...changeEnrollmentRange(plan.enrollments.slice(position.index), effectiveDate, child.endDate),
      ]
    : plan.enrollments;
  const changes = [
    ...listOtherChanges(plan, date),
    { effectiveDate, terms: getChangedTerms(position.previousEnrollment, change) },
  ];
  await saveEnrollmentPlan(context, id, replacePlanChanges({ ...plan, enrollments: periods }, changes, child));
  const { version } = await finishChildEdit(context, child, ["plannedChange"]);
  return { ...change, version };
}

/** Later changes remain. Cancelling a return also cancels everything that follows it. */
export async function cancelPlannedChange(context: ServiceContext, { id, date }: PlannedChangeParams): Promise<void> {
  const child = await lockAndGetChild(context, id);
  const plan = await getEnrollmentPlan(context, id);
  const { index, isReturn } = getChangePosition(context, plan.enrollments, date);
  const nextPlan = isReturn
    ? { enrollments: plan.enrollments.slice(0, index), truncatedEnrollments: [] }
    : replacePlanChanges(plan, listOtherChanges(plan, date), child);
  await saveEnrollmentPlan(context, id, nextPlan);
  await finishChildEdit(context, child, ["plannedChange"]);
}
