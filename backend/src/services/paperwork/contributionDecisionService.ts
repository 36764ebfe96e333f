import { isDeepStrictEqual } from "node:util";
import {
  getCalendarYear,
  listMissingAttachmentKinds,
  type ContributionApplication,
  type ContributionDecision,
  type ContributionRate,
  type SaveContributionDecisionInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { buildDecisionPdfContent } from "../../pdf/paperwork/contributionPdf";
import * as childRepository from "../../repositories/children/childRepository";
import * as rateRepository from "../../repositories/paperwork/contributionRateRepository";
import * as contributionRepository from "../../repositories/paperwork/contributionRepository";
import { createRelatedDocument, getApplication } from "./contributionService";
import { buildGeneratedDocument } from "../documents/documentFileService";
import { addDocumentVersion } from "../documents/documentService";
import { assertSignedByGuardian, findCurrentGuardianship } from "./householdRecordService";
import { lockOpenRecord, recordPaperworkChange } from "./paperworkService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { requestSignatures } from "../documents/signatureRequestService";

function assertAttachmentsComplete({ id, attachments }: ContributionApplication): void {
  const missingKinds = listMissingAttachmentKinds(attachments);
  if (missingKinds.length > 0) {
    throw new DomainError("CONTRIBUTION_ATTACHMENTS_MISSING", `Application id=${id} lacks ${missingKinds.join(", ")}`);
  }
}

/** Returns the rate of the first eligible day, or null when the decision makes nothing payable. */
async function getPayableRate(
  { db, facility }: ServiceContext,
  decision: ContributionDecision,
): Promise<ContributionRate | null> {
  if (decision.outcome === "refused" || decision.isExempt) {
    return null;
  }
  const year = getCalendarYear(decision.startDate);
  const rate = (await rateRepository.listRates(db, facility.id)).find((candidate) => candidate.year === year);
  if (!rate) {
    throw new DomainError("CONTRIBUTION_RATE_MISSING", `No contribution rate exists for year=${year}`, { year });
  }
  return rate;
}

/** Stores the written decision, asks a current guardian to acknowledge it, and returns the document's id. */
async function issueNotice(
  context: ServiceContext,
  application: ContributionApplication,
  decision: ContributionDecision,
): Promise<string> {
  const rate = await getPayableRate(context, decision);
  const child = await childRepository.getChild(context.db, application.childId, context.today);
  const content = buildGeneratedDocument(buildDecisionPdfContent(context, child, { application, decision, rate }));
  if (application.decisionDocumentId) {
    await addDocumentVersion(context, application.decisionDocumentId, content);
    return application.decisionDocumentId;
  }

  const documentId = await createRelatedDocument(context, application, content);
  if (await findCurrentGuardianship(context, application)) {
    await requestSignatures(context, documentId, { signers: [application.guardianId] });
  }
  return documentId;
}

/** Records the decision, or replaces the previous one. */
export async function saveDecision(
  context: ServiceContext,
  applicationId: string,
  { version, decisionVersion, ...decision }: SaveContributionDecisionInput,
): Promise<ContributionApplication> {
  const application = await lockOpenRecord(context, applicationId, getApplication);
  assertCurrentVersion(application, version);
  assertCurrentVersion(application, decisionVersion, application.decisionVersion);
  if (isDeepStrictEqual(decision, application.decision)) {
    return application;
  }
  await assertSignedByGuardian(context, application);
  if (decision.outcome === "approved") {
    assertAttachmentsComplete(application);
  }

  const documentId = await issueNotice(context, application, decision);
  await contributionRepository.updateDecision(context.db, applicationId, decision, documentId);
  await recordPaperworkChange(context, "contribution.decided", application);
  await publishResourceChange(context, { resource: "children", childId: application.childId });
  return getApplication(context, applicationId);
}
