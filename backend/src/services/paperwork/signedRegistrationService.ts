import { z } from "zod";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as registrationRepository from "../../repositories/paperwork/registrationRepository";
import { getDocument } from "../documents/documentReadService";
import { buildServiceContext, runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";
import { findCurrentGuardianship } from "./householdRecordService";
import { applySignedDietaryNeeds } from "./registrationAcceptanceService";

const payloadSchema = z.object({ facilityId: z.uuid(), guardianId: z.uuid(), documentId: z.uuid() });

/** True when the actor is a current guardian who signed the registration, and no manager has accepted it. */
async function isAwaitingAcceptance(context: ServiceContext, documentId: string): Promise<boolean> {
  const registration = await registrationRepository.findRegistrationByDocument(context.db, context, documentId);
  if (!registration || registration.acceptedAt !== null || !(await findCurrentGuardianship(context, registration))) {
    return false;
  }
  const { signatures } = await getDocument(context, documentId);
  return signatures.some(({ userId }) => userId === context.actor.id);
}

/** Applies, as its guardian, the allergies and diets of a registration signed under release 1. A migration enqueues it. */
export async function applySignedRegistration(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { facilityId, guardianId, documentId } = payloadSchema.parse(payload);
  const user = await userRepository.getUser(systemContext.db, guardianId);
  const facility = await facilityRepository.getFacility(systemContext.db, facilityId);
  await runInTransaction(buildServiceContext(systemContext, { user, facility }), async (context) => {
    if (await isAwaitingAcceptance(context, documentId)) {
      await applySignedDietaryNeeds(context, documentId, "signed");
    }
  });
}
