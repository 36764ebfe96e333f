import { getFullName, type Child, type MergeChildrenInput, type MergedPerson } from "@nidelle/contracts";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import * as childContactRepository from "../../repositories/children/childContactRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as mergeRepository from "../../repositories/children/mergeRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import * as erasureCopyRepository from "../../repositories/privacy/erasureCopyRepository";
import * as erasureRepository from "../../repositories/privacy/erasureRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import { archiveAuthorization, refreshAuthorizationSigners } from "../documents/authorizationService";
import { refreshCampaigns } from "../documents/campaigns/campaignQueue";
import { voidChildChecks } from "../meals/safetyProfileService";
import { enqueueFileDeletion } from "../media/mediaFileService";
import * as missingChildService from "../notifications/missingChildService";
import { publishEvent } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import * as childContactService from "./childContactService";
import { finishChildEdit } from "./childService";
import { getEnrollmentPlan, saveEnrollmentPlan } from "./enrollmentService";
import * as guardianshipService from "./guardianshipService";
import { isSameContact, planMerge, type MergePlan } from "./mergePreviewService";
import { reconcileRows } from "./mergeReconciliationService";
import { linkRestrictedGuardians } from "./restrictedGuardianService";

async function mergeGuardians(
  context: ServiceContext,
  { child, duplicate }: MergePlan,
  retainedPeople: MergedPerson[],
): Promise<void> {
  for (const guardianship of [...child.guardianships, ...duplicate.guardianships]) {
    const person = retainedPeople.find(({ id }) => id === guardianship.userId);
    if (!person) {
      await guardianshipService.deleteGuardianship(context, guardianship.id);
    } else if (guardianship.canPickUp && !person.canPickUp) {
      await guardianshipService.updateGuardianship(context, guardianship.id, { canPickUp: false });
    }
  }
}

async function mergeContacts(
  context: ServiceContext,
  { child, duplicate }: MergePlan,
  retainedPeople: MergedPerson[],
): Promise<void> {
  const contacts = [...child.contacts, ...duplicate.contacts];
  const retainedContacts = contacts.filter((contact) => retainedPeople.some(({ id }) => id === contact.id));
  for (const contact of contacts) {
    const person = retainedPeople.find(({ id }) => id === contact.id);
    if (person) {
      await childContactRepository.updateContact(context.db, contact.id, {
        isAuthorizedPickup: person.canPickUp,
        isEmergencyContact: contacts.some((other) => other.isEmergencyContact && isSameContact(other, contact)),
      });
      continue;
    }
    const retainedContact = retainedContacts.find((other) => isSameContact(other, contact));
    if (retainedContact) {
      const contactIds = { retainedId: retainedContact.id, duplicateId: contact.id };
      await mergeRepository.moveFacePhotos(context.db, "contact_id", contactIds);
    }
    await childContactService.deleteContact(context, contact.id);
  }
}

async function mergeEnrollments(
  context: ServiceContext,
  { child, duplicate, enrollments, preview }: MergePlan,
): Promise<void> {
  const { truncatedEnrollments } = await getEnrollmentPlan(context, child.id);
  await saveEnrollmentPlan(context, child.id, {
    enrollments,
    truncatedEnrollments: preview.endDate === child.endDate ? truncatedEnrollments : [],
  });
  await childRepository.updateChild(context.db, child.id, {
    isStartConfirmed: child.isStartConfirmed || duplicate.isStartConfirmed,
    isCancelled: child.isCancelled && duplicate.isCancelled,
  });
}

/** One record can have raised a missing-child alert while the arrival was on the other. */
async function clearMissingChildAlert(context: ServiceContext, childId: string): Promise<void> {
  const [event] = await attendanceRepository.listDayEvents(context.db, { childId, date: context.today });
  if (event) {
    await missingChildService.handleAttendanceChange(context, event);
  }
}

/** Moves everything about the duplicate to the child, whose name and birth date remain, then deletes the duplicate. */
export async function mergeChildren(
  context: ServiceContext,
  childId: string,
  input: MergeChildrenInput,
): Promise<Child> {
  const { db, facility } = context;
  const duplicateId = input.duplicateChildId;
  // A roster import must see which children exist.
  await facilityRepository.lockFacility(db, facility.id);
  await lockChildrenForWrite(context, [childId, duplicateId]);
  await erasureRepository.lockChildExclusively(db, duplicateId);
  const plan = await planMerge(context, childId, duplicateId);
  const ids = { childId: plan.child.id, duplicateId };

  const retainedPeople = plan.preview.people.filter(
    ({ id, isExcluded }) => !isExcluded && !input.removedPersonIds.includes(id),
  );
  await mergeGuardians(context, plan, retainedPeople);
  await mergeContacts(context, plan, retainedPeople);
  for (const { id } of plan.preview.endedAuthorizations) {
    await archiveAuthorization(context, id);
  }
  await enqueueFileDeletion(context, await archiveRepository.deleteChildArchives(db, duplicateId, []));
  await reconcileRows(context, ids);
  await mergeRepository.moveRows(db, ids);
  await mergeRepository.copyWalkingStartDate(db, ids);
  await mergeRepository.copyMaxDietaryVersion(db, ids);
  await erasureCopyRepository.replaceResponseChildId(db, facility.id, ids);
  await erasureRepository.deleteChild(db, duplicateId);

  await mergeEnrollments(context, plan);
  await linkRestrictedGuardians(context, [childId]);
  await refreshAuthorizationSigners(context, [childId]);
  // A plate was checked against the allergies of only one record.
  await voidChildChecks(context, [plan.child]);
  // A statement was priced with the attendance of only one record.
  await statementRepository.markStatementsStale(db, childId);
  await refreshCampaigns(context);
  await clearMissingChildAlert(context, childId);
  await recordAuditEvent(context, {
    action: "child.merged",
    childId,
    recordId: duplicateId,
    details: { name: getFullName(plan.duplicate) },
  });
  // Every client refetches, because any of its cached lists can hold the duplicate.
  await publishEvent(context, { kind: "facility" }, { type: "resync", payload: {} });
  return finishChildEdit(context, plan.child, ["duplicateChildId"]);
}
