import { z } from "zod";
import * as childRepository from "../../repositories/children/childRepository";
import { listRestrictedGuardianIds } from "../../repositories/children/restrictedAccessRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildServiceContext, runInTransaction, type SystemContext } from "../serviceContext";
import { applyGuardianRestriction, linkRestrictedGuardians } from "./restrictedGuardianService";

const payloadSchema = z.object({ facilityId: z.uuid(), managerId: z.uuid(), childId: z.uuid() });

/** Gives a child's restrictions from release 1 the effects of new ones. A migration enqueues it. */
export async function applyStoredRestrictions(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { facilityId, managerId, childId } = payloadSchema.parse(payload);
  const user = await userRepository.getUser(systemContext.db, managerId);
  const facility = await facilityRepository.getFacility(systemContext.db, facilityId);
  await runInTransaction(buildServiceContext(systemContext, { user, facility }), async (context) => {
    await childRepository.lockChildren(context.db, facilityId, [childId]);
    for (const guardianId of await listRestrictedGuardianIds(context.db, childId)) {
      await applyGuardianRestriction(context, guardianId, childId);
    }
    await linkRestrictedGuardians(context, [childId]);
  });
}
