import { checkPickup, type PickupRules, type SafetyProfile } from "@nidelle/contracts";
import { useRosterChild } from "../../api/attendance/queries";
import { useChildRecord } from "../../api/children";

type ChildContact = SafetyProfile["guardians"][number] & { isGuardian: boolean; isRestricted: boolean };

/** The roster has them offline. The record has those of a child who is not on the roster. Empty for a guardian. */
export function usePickupRestrictions(childId: string): PickupRules["restrictions"] {
  const rosterChild = useRosterChild(childId);
  const record = useChildRecord(childId).data;
  return rosterChild?.pickupRules.restrictions ?? record?.pickupRestrictions ?? [];
}

/** In calling order: guardians, emergency contacts, then anyone who is under a pickup restriction. */
export function useChildContacts(childId: string, profile: SafetyProfile | undefined): ChildContact[] {
  const restrictions = usePickupRestrictions(childId);
  const guardians = profile?.guardians ?? [];
  return [...guardians, ...(profile?.emergencyContacts ?? [])]
    .map((person) => ({
      ...person,
      isGuardian: guardians.includes(person),
      isRestricted: checkPickup(person.name, { listedPeople: [], restrictions }) === "restricted",
    }))
    .sort((first, second) => Number(first.isRestricted) - Number(second.isRestricted));
}
