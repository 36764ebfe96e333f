import {
  completeRegistrationAnswersSchema,
  noteSchema,
  planRegistrationChanges,
  type RecordVersion,
  type Registration,
  type RegistrationChanges,
} from "@nidelle/contracts";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as registrationRepository from "../../repositories/paperwork/registrationRepository";
import { createAllergy, updateAllergy } from "../meals/allergyService";
import { createContact, updateContact } from "../children/childContactService";
import { getChildRecord, updateChild } from "../children/childService";
import { createDietRestriction } from "../meals/dietRestrictionService";
import { assertSignedByGuardian, getHouseholdMembers } from "./householdRecordService";
import { lockOpenRecord, recordPaperworkChange } from "./paperworkService";
import { publishResourceChange } from "../operations/realtimeService";
import { getRegistration } from "./registrationService";
import { getSafetyProfile } from "../meals/safetyProfileService";
import type { ServiceContext } from "../serviceContext";
import { updateUser } from "../facility/userService";
import { assertCurrentVersion } from "../../domainError";

/** Throws unless the registration's guardian is a current one. */
async function planChanges(context: ServiceContext, registration: Registration): Promise<RegistrationChanges> {
  const { child, guardian } = await getHouseholdMembers(context, registration);
  return planRegistrationChanges({
    answers: completeRegistrationAnswersSchema.parse(registration.answers),
    prefilledAnswers: await registrationRepository.getPrefilledAnswers(context.db, registration.id),
    guardianId: guardian.userId,
    child: await getChildRecord(context, child.id),
    profile: await getSafetyProfile(context, child.id),
    today: context.today,
  });
}

export async function previewChanges(context: ServiceContext, registrationId: string): Promise<RegistrationChanges> {
  const registration = await getRegistration(context, registrationId);
  await assertSignedByGuardian(context, registration);
  return planChanges(context, registration);
}

/** A guardian's allergies and diets apply when they sign, as in the child's record: a meal can precede the acceptance. */
export async function applySignedDietaryNeeds(
  context: ServiceContext,
  documentId: string,
  decision: "signed" | "refused",
): Promise<void> {
  const registration = await registrationRepository.findRegistrationByDocument(context.db, context, documentId);
  if (decision !== "signed" || registration?.guardianId !== context.actor.id) {
    return;
  }
  const { child } = await getHouseholdMembers(context, registration);
  if (child.status === "left") {
    return;
  }

  const { allergies, dietRestrictions } = await planChanges(context, registration);
  for (const { allergen, severity, action } of allergies) {
    // A merged action plan that is too long must not prevent the signature. The acceptance stores it.
    const validAction = noteSchema.safeParse(action).data ?? "";
    await createAllergy(context, { childId: child.id, allergen, severity, action: validAction });
  }
  for (const restriction of dietRestrictions) {
    await createDietRestriction(context, { ...restriction, childId: child.id });
  }
}

async function applyChanges(
  context: ServiceContext,
  { childId, guardianId }: Registration,
  changes: RegistrationChanges,
): Promise<void> {
  if (Object.keys(changes.child).length > 0) {
    await updateChild(context, childId, changes.child);
  }
  if (changes.guardianPhone) {
    await updateUser(context, guardianId, { phone: changes.guardianPhone });
  }
  for (const { id, ...contact } of changes.contacts) {
    await (id ? updateContact(context, id, contact) : createContact(context, { ...contact, childId }));
  }
  for (const { id, ...allergy } of changes.allergies) {
    await (id ? updateAllergy(context, id, allergy) : createAllergy(context, { ...allergy, childId }));
  }
  for (const restriction of changes.dietRestrictions) {
    await createDietRestriction(context, { ...restriction, childId });
  }
}

/** A repeated request changes nothing. */
export async function acceptRegistration(
  context: ServiceContext,
  registrationId: string,
  { version }: RecordVersion,
): Promise<Registration> {
  // updateUser needs the facility's lock, which precedes the child's.
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const registration = await lockOpenRecord(context, registrationId, getRegistration);
  assertCurrentVersion(registration, version);
  if (registration.acceptedAt !== null) {
    return registration;
  }

  await assertSignedByGuardian(context, registration);
  await applyChanges(context, registration, await planChanges(context, registration));
  await registrationRepository.markAccepted(context.db, registrationId, context.clock.getCurrentTime());
  await recordPaperworkChange(context, "registration.accepted", registration);
  await publishResourceChange(context, { resource: "children", childId: registration.childId });
  return getRegistration(context, registrationId);
}
