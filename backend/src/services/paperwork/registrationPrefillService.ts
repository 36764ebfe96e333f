import {
  listEffectiveAllergies,
  isSameName,
  type Child,
  type Guardianship,
  type RegistrationAnswers,
  type RegistrationContact,
} from "@nidelle/contracts";
import * as childContactRepository from "../../repositories/children/childContactRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as registrationRepository from "../../repositories/paperwork/registrationRepository";
import { getSafetyProfile } from "../meals/safetyProfileService";
import type { ServiceContext } from "../serviceContext";

/** The answers that the child's record does not hold. */
const BLANK_ANSWERS = {
  language: "",
  address: "",
  phone: null,
  healthNeeds: "",
  emergencyInstructions: "",
  outingConditions: "",
  physician: { name: "", address: "", phone: null },
};

/** A contact's stored phone number can belong to the other household, so only the guardian's own answers supply it. */
async function listPrefilledContacts(
  { db }: ServiceContext,
  childId: string,
  ownContacts: RegistrationContact[],
): Promise<RegistrationContact[]> {
  const contacts = await childContactRepository.listContacts(db, childId);
  const guardians = await guardianshipRepository.listGuardianships(db, childId);
  const nonGuardianContacts = contacts.filter(
    ({ name }) => !guardians.some((guardian) => isSameName(guardian.name, name)),
  );
  return nonGuardianContacts.map(({ name, relation, isAuthorizedPickup, isEmergencyContact }) => {
    const { address = "", phone = null } = ownContacts.find((contact) => contact.name === name) ?? {};
    return { name, relation, isAuthorizedPickup, isEmergencyContact, address, phone };
  });
}

/** Combines the child's record with this guardian's profile and last accepted form. */
export async function buildPrefilledAnswers(
  context: ServiceContext,
  child: Child,
  guardian: Guardianship,
): Promise<RegistrationAnswers> {
  const household = { childId: child.id, guardianId: guardian.userId };
  const previousAnswers = await registrationRepository.findLastAcceptedAnswers(context.db, household);
  const { allergies, dietRestrictions } = await getSafetyProfile(context, child.id);
  return {
    ...(previousAnswers ?? BLANK_ANSWERS),
    firstName: child.firstName,
    lastName: child.lastName,
    birthDate: child.birthDate,
    startDate: child.startDate,
    schedule: child.schedule,
    parent: { address: previousAnswers?.parent.address ?? "", phone: guardian.phone },
    contacts: await listPrefilledContacts(context, child.id, previousAnswers?.contacts ?? []),
    allergies: listEffectiveAllergies(allergies).map(({ allergen, severity, action }) => ({
      allergen,
      severity,
      action,
    })),
    dietRestrictions: dietRestrictions.map(({ description }) => ({ description })),
  };
}
