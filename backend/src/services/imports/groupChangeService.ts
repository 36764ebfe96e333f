import {
  changeEnrollmentTerms,
  getFullName,
  mergeEqualEnrollments,
  type ChangeGroupsInput,
  type Page,
  type PageQuery,
  type PlannedGroupChange,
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

export async function changeGroups(
  context: ServiceContext,
  { effectiveDate, changes }: ChangeGroupsInput,
): Promise<void> {
  const { db, facility, today } = context;
  if (effectiveDate < today) {
    throw new DomainError("GROUP_CHANGE_IN_PAST", `effectiveDate=${effectiveDate} is before today=${today}`);
  }
  const childIds = changes.map(({ childId }) => childId);
  const groupIds = changes.map(({ groupId }) => groupId);
  await lockChildrenForWrite(context, childIds);
  await lockActiveGroups(context, groupIds);
  await assertEnrolledUntil(context, childIds, effectiveDate);

  const enrollments = await enrollmentRepository.listChildrenEnrollments(db, childIds);
  const nextEnrollments = changes.flatMap(({ childId, groupId }) => {
    const childEnrollments = enrollments.filter((enrollment) => isSameUuid(enrollment.childId, childId));
    const changedEnrollments = changeEnrollmentTerms(childEnrollments, { groupId }, effectiveDate);
    return mergeEqualEnrollments(changedEnrollments).map((enrollment) => ({ ...enrollment, childId }));
  });
  await enrollmentRepository.replaceEnrollments(db, facility.id, nextEnrollments);
  const truncations = (await enrollmentRepository.listTruncatedEnrollments(db, childIds)).map((truncation) => {
    const groupId = changes.find(({ childId }) => isSameUuid(childId, truncation.childId))?.groupId;
    return { ...truncation, enrollments: changeEnrollmentTerms(truncation.enrollments, { groupId }, effectiveDate) };
  });
  await enrollmentRepository.setTruncatedEnrollments(db, truncations);
  await childService.recordChildUpdates(context, childIds, ["groupId", "effectiveDate"]);
}
