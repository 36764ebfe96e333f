import {
  checkPickup,
  isSameName,
  listEffectiveAllergies,
  mergeDuplicateAllergies,
  subtractRanges,
  type ChildContact,
  type ChildRecord,
  type Enrollment,
  type MergedPerson,
  type MergePreview,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as childRepository from "../../repositories/children/childRepository";
import * as mergeRepository from "../../repositories/children/mergeRepository";
import { groupItems } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { getSafetyProfile } from "../meals/safetyProfileService";
import type { ServiceContext } from "../serviceContext";
import { getChildRecord } from "./childService";
import { planMedications } from "./mergeMedicationService";
import { listRepeatedForms } from "./mergePaperworkService";

export interface MergePlan {
  child: ChildRecord;
  duplicate: ChildRecord;
  enrollments: Enrollment[];
  preview: MergePreview;
}

function isRestrictedBy(
  { pickupRestrictions: restrictions }: ChildRecord,
  person: { name: string; relation: string; userId?: string },
): boolean {
  return (
    restrictions.some(({ userId }) => userId === person.userId) ||
    checkPickup(person.name, { listedPeople: [person], restrictions }) === "restricted"
  );
}

function listGuardians(records: ChildRecord[]): MergedPerson[] {
  const guardianships = records.flatMap((record) => record.guardianships);
  return [...groupItems(guardianships, ({ userId }) => userId).values()].flatMap((links) =>
    links.slice(0, 1).map((guardian) => {
      const restrictingRecords = records.filter((record) => isRestrictedBy(record, guardian));
      return {
        id: guardian.userId,
        kind: "guardian",
        name: guardian.name,
        relation: guardian.relation,
        contactDetail: guardian.email,
        canPickUp: restrictingRecords.length === 0 && links.every(({ canPickUp }) => canPickUp),
        isRestricted: restrictingRecords.length > 0,
        isExcluded: restrictingRecords.some(({ id }) => !links.some(({ childId }) => childId === id)),
      };
    }),
  );
}

/** A person with two phone numbers remains two contacts. */
export function isSameContact(first: ChildContact, second: ChildContact): boolean {
  return isSameName(first.name, second.name) && first.phone?.replace(/\D/g, "") === second.phone?.replace(/\D/g, "");
}

function listContacts(records: ChildRecord[]): MergedPerson[] {
  const contacts = records.flatMap((record) => record.contacts);
  return contacts
    .filter((contact) => contacts.find((other) => isSameContact(other, contact)) === contact)
    .map((contact) => {
      const isRestricted = records.some((record) => isRestrictedBy(record, contact));
      const listings = contacts.filter(({ name }) => isSameName(name, contact.name));
      return {
        id: contact.id,
        kind: "contact",
        name: contact.name,
        relation: contact.relation,
        contactDetail: contact.phone,
        canPickUp: !isRestricted && listings.every(({ isAuthorizedPickup }) => isAuthorizedPickup),
        isRestricted,
        isExcluded: false,
      };
    });
}

/**
 * The duplicate's enrollments fill the days that the child's do not cover. The child's last day holds, unless the
 * duplicate starts or has attendance after it.
 */
async function planEnrollments(
  { db }: ServiceContext,
  child: ChildRecord,
  duplicate: ChildRecord,
): Promise<Enrollment[]> {
  if (!duplicate.isStartConfirmed) {
    return child.isCancelled ? duplicate.enrollments : child.enrollments;
  }
  if (!child.isStartConfirmed) {
    return duplicate.enrollments;
  }
  const { endDate } = child;
  const isEndRetained =
    endDate !== null &&
    duplicate.startDate <= endDate &&
    !(await mergeRepository.hasAttendanceAfter(db, duplicate.id, endDate));
  const addedEnrollments = subtractRanges(duplicate.enrollments, child.enrollments).filter(
    ({ startDate }) => !isEndRetained || startDate <= endDate,
  );
  return [...child.enrollments, ...addedEnrollments].sort((first, second) =>
    first.startDate.localeCompare(second.startDate),
  );
}

export async function planMerge(context: ServiceContext, childId: string, duplicateId: string): Promise<MergePlan> {
  const { db, today } = context;
  const child = await getChildRecord(context, childId);
  const duplicate = await getChildRecord(context, duplicateId);
  if (isSameUuid(childId, duplicateId)) {
    throw new DomainError("VALIDATION_FAILED", `duplicateChildId=${duplicateId} must differ from the child's id`);
  }
  const ids = { childId, duplicateId };
  const records = [child, duplicate];
  const enrollments = await planEnrollments(context, child, duplicate);
  const allergies = [
    ...(await getSafetyProfile(context, childId)).allergies,
    ...(await getSafetyProfile(context, duplicateId)).allergies,
  ];
  const preview = {
    child: await childRepository.getChild(db, childId, today),
    duplicate: await childRepository.getChild(db, duplicateId, today),
    startDate: enrollments[0]?.startDate ?? child.startDate,
    endDate: enrollments.at(-1)?.endDate ?? null,
    people: [...listGuardians(records), ...listContacts(records)],
    allergens: listEffectiveAllergies(mergeDuplicateAllergies(allergies)).map(({ allergen }) => allergen),
    medicationNames: (await planMedications(context, ids)).retained.map(({ name }) => name),
    restrictedNames: [...new Set(records.flatMap((record) => record.pickupRestrictions.map(({ name }) => name)))],
    endedAuthorizations: await mergeRepository.listContradictedAuthorizations(db, ids, today),
    archivedForms: (await listRepeatedForms(context, ids)).map(({ id, title }) => ({ id, title })),
  };
  return { child, duplicate, enrollments, preview };
}

export async function previewMerge(
  context: ServiceContext,
  childId: string,
  duplicateId: string,
): Promise<MergePreview> {
  return (await planMerge(context, childId, duplicateId)).preview;
}
