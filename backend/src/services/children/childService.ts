import { randomUUID } from "node:crypto";
import {
  isStaff,
  MAX_PAGE_SIZE,
  STAFF_ROLES,
  type Child,
  type ChildQuery,
  type ChildRecord,
  type CreateChildInput,
  type Page,
  type UpdateChildInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { assertChildAccess, lockChildForWrite } from "../../policies/childPolicy";
import { redactChildAttendance, redactChildRecord } from "../../policies/guardianRedaction";
import type { NewAuditEvent } from "../../repositories/privacy/auditRepository";
import * as childContactRepository from "../../repositories/children/childContactRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as pickupRestrictionRepository from "../../repositories/children/pickupRestrictionRepository";
import * as registrationRepository from "../../repositories/paperwork/registrationRepository";
import * as erasureRepository from "../../repositories/privacy/erasureRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordAuditEvents } from "../privacy/auditService";
import * as departureService from "./departureService";
import * as enrollmentService from "./enrollmentService";
import { publishResourceChange, publishResourceChanges } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { listRestrictedChildIds } from "../../repositories/children/restrictedAccessRepository";
import { isActorRestricted } from "../../policies/familyPolicy";

export async function listChildren(context: ServiceContext, query: ChildQuery): Promise<Page<Child>> {
  const [page, restrictedChildIds] = await Promise.all([
    childRepository.listChildren(context.db, context, query),
    listRestrictedChildIds(context.db, context),
  ]);
  const items = page.items.map((child) =>
    restrictedChildIds.includes(child.id) ? redactChildAttendance(child) : child,
  );
  return { ...page, items };
}

export async function listOwnChildren(context: ServiceContext): Promise<Child[]> {
  return isStaff(context.actor) ? [] : (await listChildren(context, { limit: MAX_PAGE_SIZE })).items;
}

export async function getChildRecord(context: ServiceContext, childId: string): Promise<ChildRecord> {
  await assertChildAccess(context, childId);
  const child = await childRepository.getChild(context.db, childId, context.today);
  const record: ChildRecord = {
    ...((await isActorRestricted(context, childId)) ? redactChildAttendance(child) : child),
    enrollments: await enrollmentRepository.listEnrollments(context.db, childId),
    guardianships: await guardianshipRepository.listGuardianships(context.db, childId),
    contacts: await childContactRepository.listContacts(context.db, childId),
    pickupRestrictions: await pickupRestrictionRepository.listRestrictions(context.db, childId),
    careInstructions: await registrationRepository.listCareInstructions(context.db, childId),
    isDeletable: context.actor.role === "manager" && !(await erasureRepository.hasHistory(context.db, childId)),
  };
  return isStaff(context.actor) ? record : redactChildRecord(record, context.actor.id);
}

/** A family can register before the birth, with the due date. */
function assertBirthDateValid(context: ServiceContext, { birthDate, startDate, isStartConfirmed }: Child): void {
  if (birthDate > context.today && isStartConfirmed && birthDate > startDate) {
    throw new DomainError(
      "BIRTH_DATE_IN_FUTURE",
      `birthDate=${birthDate} is after today and the confirmed startDate=${startDate}`,
    );
  }
}

/** Audits changes to parts of children's records, and refreshes those records on open screens. */
export async function recordChildChanges(
  context: ServiceContext,
  events: (NewAuditEvent & { childId: string })[],
): Promise<void> {
  await recordAuditEvents(context, events);
  await publishResourceChanges(
    context,
    events.map(({ childId }) => ({ resource: "children", childId })),
  );
}

export async function createChildren(context: ServiceContext, inputs: CreateChildInput[]): Promise<Child[]> {
  const newChildren = inputs.map((input) => ({
    ...input,
    id: randomUUID(),
    lastName: input.lastName ?? "",
    isStartConfirmed: input.isStartConfirmed ?? input.status !== "registered",
  }));
  const childIds = newChildren.map(({ id }) => id);
  await childRepository.insertChildren(context.db, context.facility.id, newChildren);
  await enrollmentService.createFirstEnrollments(context, newChildren);

  const children = await childRepository.listChildrenById(context.db, childIds, context.today);
  for (const child of children) {
    assertBirthDateValid(context, child);
  }
  await recordChildChanges(
    context,
    childIds.map((childId) => ({ action: "child.created", childId, recordId: childId })),
  );
  return children;
}

export async function createChild(context: ServiceContext, input: CreateChildInput): Promise<Child> {
  return getOnlyItem(await createChildren(context, [input]));
}

/** Ends every edit of children or of their enrollments. */
export async function recordChildUpdates(context: ServiceContext, childIds: string[], fields: string[]): Promise<void> {
  await childRepository.incrementVersions(context.db, childIds);
  await recordAuditEvents(
    context,
    childIds.map((childId) => ({ action: "child.updated", childId, recordId: childId, details: { fields } })),
  );
  // The previous group's educators must refetch too, and they are no longer in the child's audience.
  await publishResourceChange(context, { resource: "children", roles: STAFF_ROLES });
  await publishResourceChanges(
    context,
    childIds.map((childId) => ({ resource: "children", childId, roles: ["guardian"] })),
  );
}

export async function lockAndGetChild(context: ServiceContext, childId: string): Promise<Child> {
  await lockChildForWrite(context, childId);
  return childRepository.getChild(context.db, childId, context.today);
}

/** Applies the consequences of an edit of `previousChild`, and returns the edited child. */
export async function finishChildEdit(context: ServiceContext, previousChild: Child, fields: string[]): Promise<Child> {
  await recordChildUpdates(context, [previousChild.id], fields);
  const child = await childRepository.getChild(context.db, previousChild.id, context.today);
  assertBirthDateValid(context, child);
  if (child.endDate !== previousChild.endDate || child.isCancelled !== previousChild.isCancelled) {
    await departureService.updateOpenRequests(context, child);
  }
  return child;
}

export async function updateChild(
  context: ServiceContext,
  childId: string,
  { version, ...input }: UpdateChildInput,
): Promise<Child> {
  const child = await lockAndGetChild(context, childId);
  assertCurrentVersion(child, version);
  const flags = await enrollmentService.updateEnrollments(context, child, input);
  await childRepository.updateChild(context.db, childId, { ...input, ...flags });
  return finishChildEdit(context, child, Object.keys(input));
}
