import * as registrationRepository from "../../repositories/paperwork/registrationRepository";
import type { ServiceContext } from "../serviceContext";
import { createRegistration } from "./registrationService";

/** Sends a form to each household that has signed one, or else to one guardian. Returns the ids of the documents. */
export async function requestRegistration(context: ServiceContext, childId: string): Promise<string[]> {
  const guardians = await registrationRepository.listFormGuardians(context.db, childId);
  const previousSigners = guardians.filter(({ hasSignedForm }) => hasSignedForm);
  const documentIds: string[] = [];
  for (const { guardianId } of previousSigners.length > 0 ? previousSigners : guardians.slice(0, 1)) {
    const { documentId } = await createRegistration(context, { childId, guardianId, shouldSend: true });
    documentIds.push(documentId);
  }
  return documentIds;
}
