import {
  changeEnrollmentTerms,
  getFullName,
  getWeekday,
  mergeEqualEnrollments,
  type ChangeGroupsInput,
  type EnrollmentTerms,
  type Page,
  type PageQuery,
  type PlannedGroupChange,
  type Schedule,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import { isSameUuid } from "../../utils/uuids";
import * as childService from "../children/childService";
import type { ServiceContext } from "../serviceContext";

export function listPlannedChanges(context: ServiceContext, query: PageQuery): Promise<Page<PlannedGroupChange>> {
  return enrollmentRepository.listPlannedGroupChanges(context.db, context, query);
}

async function assertEnrolledUntil(context: ServiceContext, childIds: string[], effectiveDate: string): Promise<void> {
  for (const child of await childRepository.listChildrenById(context.db, childIds, context.today)) {
    if (child.endDate !== null && child.endDate < effectiveDate) {
      throw new DomainError(
        "GROUP_CHANGE_AFTER_DEPARTURE",
        `Child id=${child.id} has endDate=${child.endDate}, before effectiveDate=${effectiveDate}`,
        { name: getFullName(child), endDate: child.endDate },
      );
    }
  }
}

async function changeChildrenTerms(
  { db, facility }: ServiceContext,
  changes: (Partial<EnrollmentTerms> & { childId: string })[],
  effectiveDate: string,
): Promise<void> {
  const childIds = changes.map(({ childId }) => childId);
  const enrollments = await enrollmentRepository.listChildrenEnrollments(db, childIds);
  const nextEnrollments = changes.flatMap(({ childId, ...terms }) => {
    const childEnrollments = enrollments.filter((enrollment) => isSameUuid(enrollment.childId, childId));
    const changedEnrollments = changeEnrollmentTerms(childEnrollments, terms, effectiveDate);
    return mergeEqualEnrollments(changedEnrollments).map((enrollment) => ({ ...enrollment, childId }));
  });
  await enrollmentRepository.replaceEnrollments(db, facility.id, nextEnrollments);
  const truncations = (await enrollmentRepository.listTruncatedEnrollments(db, childIds)).map((truncation) => {
    const terms = changes.find(({ childId }) => isSameUuid(childId, truncation.childId)) ?? {};
    return { ...truncation, enrollments: changeEnrollmentTerms(truncation.enrollments, terms, effectiveDate) };
  });
  await enrollmentRepository.setTruncatedEnrollments(db, truncations);
}

export async function changeGroups(
  context: ServiceContext,
  { effectiveDate, changes }: ChangeGroupsInput,
): Promise<void> {
  const { today } = context;
  if (effectiveDate < today) {
    throw new DomainError("GROUP_CHANGE_IN_PAST", `effectiveDate=${effectiveDate} is before today=${today}`);
  }
  const childIds = changes.map(({ childId }) => childId);
  const groupIds = changes.map(({ groupId }) => groupId);
  await lockChildrenForWrite(context, childIds);
  await lockActiveGroups(context, groupIds);
  await assertEnrolledUntil(context, childIds, effectiveDate);
  await changeChildrenTerms(context, changes, effectiveDate);
  await childService.recordChildUpdates(context, childIds, ["groupId", "effectiveDate"]);
}

/** Applies from today. The caller holds the children's row locks. */
export async function changeSchedules(
  context: ServiceContext,
  changes: { childId: string; schedule: Schedule }[],
): Promise<void> {
  const { db, today } = context;
  const childIds = changes.map(({ childId }) => childId);
  const children = await childRepository.listChildrenById(db, childIds, today);
  const unscheduledIds = children.filter(({ schedule }) => !schedule[getWeekday(today)]).map(({ id }) => id);
  await enrollmentRepository.setScheduledAt(db, unscheduledIds, context.clock.getCurrentTime());
  await changeChildrenTerms(context, changes, today);
  await childService.recordChildUpdates(context, childIds, ["schedule"]);
}
