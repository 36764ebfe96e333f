import { z } from "zod";
import { pickupRestrictionSchema } from "../children/pickupRestrictions";
import { containsAllWords, isSameName, transliterateText } from "../common";

export type PickupVerdict = "allowed" | "unlisted" | "restricted";

/** `id` is the user id of a guardian, or the id of a contact. */
export const pickupPersonSchema = z.object({ id: z.uuid(), name: z.string(), relation: z.string() });

/** A one-day pickup person has `namedBy`, the name of the notice's author, and the `id` of that notice. */
const listedPersonSchema = pickupPersonSchema.extend({ namedBy: z.string().optional() });
export type PickupPerson = z.infer<typeof listedPersonSchema>;

export const pickupRulesSchema = z.object({
  /** Guardians with `canPickUp`, authorized pickups and approved one-day people, before restrictions are applied. */
  listedPeople: z.array(listedPersonSchema),
  restrictions: z.array(pickupRestrictionSchema.pick({ name: true, userName: true, note: true })),
});
export type PickupRules = z.infer<typeof pickupRulesSchema>;

/** True when `name` has every word of `restrictedName`, in any order or script: "M. Roy, Marc" matches "Marc Roy". */
function containsName(name: string, restrictedName: string): boolean {
  return containsAllWords(transliterateText(name), transliterateText(restrictedName));
}

/**
 * Names are compared without case, accents, punctuation or word order. A restriction overrides a listing of the
 * same name, but not a longer listed name: "Jean-Marc Roy" can be listed while "Marc Roy" is restricted.
 * A one-day person has no such exception, and is unlisted once the guardian who named them is restricted.
 */
export function checkPickup(
  pickupName: string,
  rules: Pick<PickupRules, "restrictions"> & { listedPeople: Pick<PickupPerson, "name" | "namedBy">[] },
): PickupVerdict {
  const restrictedNames = rules.restrictions.flatMap(({ name, userName }) => (userName ? [name, userName] : [name]));

  const listings = rules.listedPeople.filter((person) => isSameName(pickupName, person.name));

  function isRestrictedName(personName: string): boolean {
    return restrictedNames.some((name) => isSameName(personName, name));
  }

  if (isRestrictedName(pickupName)) {
    return "restricted";
  }
  if (listings.some(({ namedBy }) => !namedBy)) {
    return "allowed";
  }
  if (restrictedNames.some((name) => containsName(pickupName, name))) {
    return "restricted";
  }
  return listings.some(({ namedBy }) => namedBy && !isRestrictedName(namedBy)) ? "allowed" : "unlisted";
}

export function listAllowedPeople(rules: PickupRules): PickupPerson[] {
  return rules.listedPeople.filter((person) => checkPickup(person.name, rules) === "allowed");
}
