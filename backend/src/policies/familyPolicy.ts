import { checkPickup } from "@nidelle/contracts";
import type { Family, FamilyGuardian } from "../repositories/notices/familyRepository";
import { DomainError } from "../domainError";
import { listRestrictedChildIds } from "../repositories/children/restrictedAccessRepository";
import { isSameUuid } from "../utils/uuids";
import type { PolicyContext } from "./childPolicy";

/** A guardian is restricted when a departure under their name would be refused with PICKUP_RESTRICTED. */
export function listUnrestrictedGuardians({ guardians, restrictions }: Family): FamilyGuardian[] {
  if (restrictions.length === 0) {
    return guardians;
  }
  return guardians.filter((guardian) => {
    const listedPeople = guardian.canPickUp ? [guardian] : [];
    return checkPickup(guardian.name, { listedPeople, restrictions }) !== "restricted";
  });
}

export function isGuardianRestricted(family: Family, guardianId: string): boolean {
  return !listUnrestrictedGuardians(family).some(({ id }) => id === guardianId);
}

export async function isActorRestricted(context: PolicyContext, childId: string): Promise<boolean> {
  return (await listRestrictedChildIds(context.db, context)).some((id) => isSameUuid(id, childId));
}

/** For a report that changes when the child is expected. Its errors would also disclose the other household's reports. */
export async function assertActorUnrestricted(context: PolicyContext, childId: string): Promise<void> {
  if (await isActorRestricted(context, childId)) {
    throw new DomainError(
      "FORBIDDEN",
      `User id=${context.actor.id} cannot report the attendance of child id=${childId}`,
    );
  }
}
