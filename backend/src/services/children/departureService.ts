import {
  listEnrollmentChanges,
  mergeEqualEnrollments,
  type Child,
  type Enrollment,
  type EnrollmentChange,
  type LastDayPreview,
} from "@nidelle/contracts";
import { assertChildAccess } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as departureRepository from "../../repositories/children/departureRepository";
import * as groupRepository from "../../repositories/facility/groupRepository";
import { publishResourceChanges } from "../operations/realtimeService";
import { recordAuditEvents } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { changePlanRange, getEnrollmentPlan, listRequiredGroupIds, resolveRange } from "./enrollmentService";

function listMissingChanges(enrollments: Enrollment[], otherEnrollments: Enrollment[]): EnrollmentChange[] {
  return listEnrollmentChanges(enrollments).filter(
    ({ effectiveDate }) => !otherEnrollments.some(({ startDate }) => startDate === effectiveDate),
  );
}

export async function previewLastDay(
  context: ServiceContext,
  childId: string,
  endDate: string | null,
): Promise<LastDayPreview> {
  const { db, today } = context;
  await assertChildAccess(context, childId);
  const child = await childRepository.getChild(db, childId, today);
  const plan = await getEnrollmentPlan(context, childId);
  const nextEnrollments = mergeEqualEnrollments(
    changePlanRange(plan, resolveRange(context, child, { endDate })).enrollments,
  );
  const activeGroupIds = (await groupRepository.listAllGroups(db, context)).map(({ id }) => id);
  return {
    ...(await departureRepository.countAffectedRecords(db, childId, endDate, today)),
    suspendedChanges: listMissingChanges(plan.enrollments, nextEnrollments),
    restoredChanges: listMissingChanges(nextEnrollments, plan.enrollments),
    needsGroup: listRequiredGroupIds(nextEnrollments, today).some((groupId) => !activeGroupIds.includes(groupId)),
  };
}

/** After a change of the last day, closes the requests that no longer apply, and reopens those that apply again. */
export async function updateOpenRequests(context: ServiceContext, child: Child): Promise<void> {
  const { db } = context;
  const childId = child.id;
  const cancelledAbsences = await departureRepository.cancelLaterAbsenceRequests(db, child);
  const restoredAbsences = await departureRepository.restoreAbsenceRequests(db, child);
  await departureRepository.markSignatureRequests(db, child);

  await recordAuditEvents(context, [
    ...cancelledAbsences.map(({ id }) => ({ action: "absence.cancelled" as const, childId, recordId: id })),
    ...restoredAbsences.map(({ id }) => ({ action: "absence.requested" as const, childId, recordId: id })),
  ]);
  await publishResourceChanges(context, [
    { resource: "absences", childId },
    { resource: "documents", childId },
  ]);
}
