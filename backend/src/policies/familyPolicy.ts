import { checkPickup } from "@nidelle/contracts";
import type { Family, FamilyGuardian } from "../repositories/notices/familyRepository";

/** A guardian is restricted when a departure under their name would be refused with PICKUP_RESTRICTED. */
export function listUnrestrictedGuardians({ guardians, restrictions }: Family): FamilyGuardian[] {
  return guardians.filter((guardian) => {
    const listedPeople = guardian.canPickUp ? [guardian] : [];
    return checkPickup(guardian.name, { listedPeople, restrictions }) !== "restricted";
  });
}

export function isGuardianRestricted(family: Family, guardianId: string): boolean {
  return !listUnrestrictedGuardians(family).some(({ id }) => id === guardianId);
}
