import { buildOneYearPeriod, buildRenewalTerms } from "@nidelle/contracts";
import { listRenewableAgreements } from "../../repositories/paperwork/agreementRenewalRepository";
import { requestSignatures } from "../documents/signatureRequestService";
import type { ServiceContext } from "../serviceContext";
import { createAgreement, getAgreement, updateAgreement } from "./agreementService";

/**
 * Renews each household's agreement until `endDate`, or for a year, and returns the ids of the new documents. An
 * uploaded file has the previous dates, so its renewal remains a draft until a manager attaches the new file.
 */
export async function renewAgreements(
  context: ServiceContext,
  childId: string,
  endDate: string | null,
): Promise<string[]> {
  const { db, facility, today } = context;
  const documentIds: string[] = [];
  for (const { id } of await listRenewableAgreements(db, { id: childId, facilityId: facility.id }, today, endDate)) {
    const { guardianId, terms, isUploaded } = await getAgreement(context, id);
    const renewalTerms = buildRenewalTerms(terms);
    const { documentId } = await createAgreement(context, {
      childId,
      guardianId,
      terms: { ...renewalTerms, endDate: endDate ?? renewalTerms.endDate },
      isUploaded: false,
      mediaId: null,
    });
    if (!isUploaded) {
      await requestSignatures(context, documentId, { signers: [guardianId] });
    }
    documentIds.push(documentId);
  }
  return documentIds;
}

/** A renewal that starts after `endDate` is left unchanged, and so is one whose dates are in an uploaded file. */
export async function changeRenewalEndDate(
  context: ServiceContext,
  agreementId: string,
  endDate: string | null,
): Promise<void> {
  const { terms, version, isUploaded } = await getAgreement(context, agreementId);
  const newTerms = { ...terms, endDate: endDate ?? buildOneYearPeriod(terms.startDate).endDate };
  if (!isUploaded && newTerms.startDate <= newTerms.endDate) {
    await updateAgreement(context, agreementId, { terms: newTerms, version, isUploaded, mediaId: null });
  }
}
