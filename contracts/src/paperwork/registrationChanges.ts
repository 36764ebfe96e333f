import { z } from "zod";
import { checkPickup } from "../attendance/pickup";
import { updateChildSchema, type ChildRecord, type UpdateChildInput } from "../children/children";
import { createChildContactSchema, type ChildContact, type CreateChildContactInput } from "../children/contacts";
import { isSameName, normalizeText, WEEKDAYS } from "../common";
import {
  allergyFieldsSchema,
  dietRestrictionFieldsSchema,
  type DietRestrictionFieldValues,
  type SafetyProfile,
} from "../meals/allergies";
import { isSameAllergen } from "../meals/allergenKeys";
import { isLessSevere, mergeActions } from "../meals/mergeAllergies";
import type { CompleteRegistrationAnswers, RegistrationAnswers, RegistrationContact } from "./registrations";

export interface RegistrationFacts {
  answers: CompleteRegistrationAnswers;
  /** An answer that still equals its prefilled value never overwrites a later change to the record. */
  prefilledAnswers: RegistrationAnswers;
  guardianId: string;
  child: ChildRecord;
  profile: Pick<SafetyProfile, "allergies" | "dietRestrictions">;
  today: string;
}

/** `id` is null for a new item, and otherwise names the item to update. */
const changeIdSchema = z.uuid().nullable();
type ContactFields = Omit<CreateChildContactInput, "childId">;
const contactChangeSchema = z.object({ ...createChildContactSchema.shape, id: changeIdSchema }).omit({ childId: true });
type ContactChange = z.infer<typeof contactChangeSchema>;
const allergyChangeSchema = allergyFieldsSchema.extend({ id: changeIdSchema });
type AllergyChange = z.infer<typeof allergyChangeSchema>;

/** What accepting a registration writes to the child's record. It never removes anything. */
export const registrationChangesSchema = z.object({
  child: updateChildSchema,
  guardianPhone: z.string().nullable(),
  contacts: z.array(contactChangeSchema),
  allergies: z.array(allergyChangeSchema),
  dietRestrictions: z.array(dietRestrictionFieldsSchema),
  /** The contacts that a pickup restriction names. They are not applied. */
  restrictedNames: z.array(z.string()),
  /** The record's allergies that the form omits or rates lower. They remain as they are. */
  retainedAllergens: z.array(z.string()),
  /** The record's authorized pickups that the form omits. They can still pick the child up. */
  retainedPickupNames: z.array(z.string()),
});
export type RegistrationChanges = z.infer<typeof registrationChangesSchema>;

function planIdentityChanges({ answers, prefilledAnswers, child }: RegistrationFacts): UpdateChildInput {
  const changedFields = (["firstName", "lastName", "birthDate"] as const).filter(
    (field) => answers[field] !== prefilledAnswers[field] && answers[field] !== child[field],
  );
  return Object.fromEntries(changedFields.map((field) => [field, answers[field]]));
}

/** The start date of a child who has started never moves, because that would rewrite past attendance. */
function planAdmissionChanges(facts: RegistrationFacts, birthDate: string): UpdateChildInput {
  const { answers, prefilledAnswers, child, today } = facts;
  if (child.status === "left") {
    const isReturning = child.endDate !== null && answers.startDate > child.endDate;
    return isReturning ? { status: "active", effectiveDate: answers.startDate } : {};
  }
  if (child.isStartConfirmed && child.startDate <= today) {
    return {};
  }
  const changes: UpdateChildInput = {};
  if (answers.startDate !== prefilledAnswers.startDate) {
    changes.startDate = answers.startDate;
  }
  if (!child.isStartConfirmed && birthDate <= today) {
    changes.status = "active";
  }
  return changes;
}

function planChildChanges(facts: RegistrationFacts): UpdateChildInput {
  const { answers, prefilledAnswers, child } = facts;
  const identityChanges = planIdentityChanges(facts);
  const isScheduleChanged = [prefilledAnswers, child].every(({ schedule }) =>
    WEEKDAYS.some((weekday) => answers.schedule[weekday] !== schedule[weekday]),
  );
  return {
    ...identityChanges,
    ...planAdmissionChanges(facts, identityChanges.birthDate ?? child.birthDate),
    ...(isScheduleChanged && { schedule: answers.schedule }),
  };
}

/** Listing a longer form of a restricted name, such as "Mr Marc Roy", would let that name pass the pickup check. */
function isRestrictedName(name: string, child: ChildRecord): boolean {
  const listedPeople = child.contacts.filter((contact) => contact.isAuthorizedPickup);
  return checkPickup(name, { listedPeople, restrictions: child.pickupRestrictions }) === "restricted";
}

/** A person who is listed once as a pickup and once as an emergency contact becomes one contact with both roles. */
function mergeRepeatedContacts(answers: CompleteRegistrationAnswers): ContactFields[] {
  const contacts: ContactFields[] = [];
  for (const { address, ...answer } of answers.contacts) {
    const earlierContact = contacts.find(({ name }) => isSameName(name, answer.name));
    if (earlierContact) {
      earlierContact.isAuthorizedPickup ||= answer.isAuthorizedPickup;
      earlierContact.isEmergencyContact ||= answer.isEmergencyContact;
    } else {
      contacts.push(answer);
    }
  }
  return contacts;
}

function planContactUpdate(
  contact: ChildContact,
  answer: ContactFields,
  prefilledContact?: RegistrationContact,
): ContactChange | null {
  const change = { ...answer, id: contact.id, name: contact.name };
  for (const flag of ["isAuthorizedPickup", "isEmergencyContact"] as const) {
    change[flag] = answer[flag] === prefilledContact?.[flag] ? contact[flag] : answer[flag];
  }
  const comparedFields = ["relation", "phone", "isAuthorizedPickup", "isEmergencyContact"] as const;
  return comparedFields.some((field) => change[field] !== contact[field]) ? change : null;
}

function planContactChange(
  { prefilledAnswers, child }: RegistrationFacts,
  answer: ContactFields,
): ContactChange | null {
  const isSamePerson = ({ name }: { name: string }): boolean => isSameName(name, answer.name);
  // A contact with a guardian's name would bypass the canPickUp of that guardianship.
  if (isRestrictedName(answer.name, child) || child.guardianships.some(isSamePerson)) {
    return null;
  }
  const contact = child.contacts.find(isSamePerson);
  const prefilledContact = prefilledAnswers.contacts.find(isSamePerson);
  if (contact) {
    return planContactUpdate(contact, answer, prefilledContact);
  }
  const wasDeletedFromRecord = prefilledContact !== undefined;
  return wasDeletedFromRecord ? null : { ...answer, id: null };
}

function planAllergyChanges({ answers, prefilledAnswers, profile }: RegistrationFacts): AllergyChange[] {
  const allergies = profile.allergies.map(({ childId, isRemovalRequested, ...fields }): AllergyChange => fields);
  for (const answer of answers.allergies) {
    const allergy = allergies.find((other) => isSameAllergen(other, answer));
    if (!allergy) {
      allergies.push({ ...answer, id: null });
    } else if (!isLessSevere(answer, allergy)) {
      const isPrefilledAction =
        prefilledAnswers.allergies.find((other) => isSameAllergen(other, answer))?.action === answer.action;
      allergy.severity = answer.severity;
      allergy.action = isPrefilledAction ? allergy.action : mergeActions(allergy.action, answer.action);
    }
  }
  return allergies.filter(({ id, severity, action }) => {
    const storedAllergy = profile.allergies.find((allergy) => allergy.id === id);
    return storedAllergy?.severity !== severity || storedAllergy.action !== action;
  });
}

function listRetainedAllergens({ answers, profile }: RegistrationFacts): string[] {
  return profile.allergies
    .filter((allergy) =>
      answers.allergies.every((answer) => !isSameAllergen(answer, allergy) || isLessSevere(answer, allergy)),
    )
    .map(({ allergen }) => allergen);
}

function listRetainedPickupNames({ answers, child }: RegistrationFacts): string[] {
  const namedPeople = [...answers.contacts, ...child.guardianships];
  return child.contacts
    .filter((contact) => contact.isAuthorizedPickup)
    .map(({ name }) => name)
    .filter((name) => !isRestrictedName(name, child) && !namedPeople.some((person) => isSameName(person.name, name)));
}

function listNewDietRestrictions({ answers, profile }: RegistrationFacts): DietRestrictionFieldValues[] {
  return answers.dietRestrictions.filter((answer, index) => {
    const knownRestrictions = [...profile.dietRestrictions, ...answers.dietRestrictions.slice(0, index)];
    return !knownRestrictions.some(
      ({ description }) => normalizeText(description) === normalizeText(answer.description),
    );
  });
}

export function planRegistrationChanges(facts: RegistrationFacts): RegistrationChanges {
  const { answers, prefilledAnswers, child, guardianId } = facts;
  const { phone } = answers.parent;
  const storedPhone = child.guardianships.find(({ userId }) => userId === guardianId)?.phone;
  return {
    child: planChildChanges(facts),
    guardianPhone: phone === prefilledAnswers.parent.phone || phone === storedPhone ? null : phone,
    contacts: mergeRepeatedContacts(answers).flatMap((contact) => planContactChange(facts, contact) ?? []),
    allergies: planAllergyChanges(facts),
    dietRestrictions: listNewDietRestrictions(facts),
    restrictedNames: answers.contacts.map(({ name }) => name).filter((name) => isRestrictedName(name, child)),
    retainedAllergens: listRetainedAllergens(facts),
    retainedPickupNames: listRetainedPickupNames(facts),
  };
}
