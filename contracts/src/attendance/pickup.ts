import { z } from "zod";
import { pickupRestrictionSchema } from "../children/pickupRestrictions";
import { containsAllWords, isSameName, transliterateText } from "../common";

export type PickupVerdict = "allowed" | "unlisted" | "restricted";

/** `id` is the user id of a guardian, or the id of a contact. */
export const pickupPersonSchema = z.object({ id: z.uuid(), name: z.string(), relation: z.string() });
export type PickupPerson = z.infer<typeof pickupPersonSchema>;

export const pickupRulesSchema = z.object({
  /** Guardians with `canPickUp` and authorized pickups, before restrictions are applied. */
  listedPeople: z.array(pickupPersonSchema),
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
 */
export function checkPickup(
  pickupName: string,
  rules: Pick<PickupRules, "restrictions"> & { listedPeople: { name: string }[] },
): PickupVerdict {
  const restrictedNames = rules.restrictions.flatMap(({ name, userName }) => (userName ? [name, userName] : [name]));

  if (restrictedNames.some((name) => isSameName(pickupName, name))) {
    return "restricted";
  }
  if (rules.listedPeople.some((person) => isSameName(pickupName, person.name))) {
    return "allowed";
  }
  return restrictedNames.some((name) => containsName(pickupName, name)) ? "restricted" : "unlisted";
}

export function listAllowedPeople(rules: PickupRules): PickupPerson[] {
  return rules.listedPeople.filter((person) => checkPickup(person.name, rules) === "allowed");
}
