// Applies a campaign to its children after commit. A transaction locks one child, like a manager's request would.

import type { Document } from "@nidelle/contracts";
import { z } from "zod";
import { DomainError } from "../../../domainError";
import { lockChildForWrite } from "../../../policies/childPolicy";
import * as memberRepository from "../../../repositories/documents/campaignChildRepository";
import type { CampaignRequest, MemberKey } from "../../../repositories/documents/campaignChildRepository";
import * as campaignRepository from "../../../repositories/documents/campaignRepository";
import type { CampaignRow } from "../../../repositories/documents/campaignRepository";
import { changeRenewalEndDate, renewAgreements } from "../../paperwork/agreementRenewalService";
import { archiveAgreement } from "../../paperwork/agreementService";
import { requestRegistration } from "../../paperwork/registrationRequestService";
import { archiveRegistration } from "../../paperwork/registrationService";
import { runInTransaction, type ServiceContext, type SystemContext } from "../../serviceContext";
import { createAuthorizations, updateAuthorization } from "../authorizationFormService";
import { archiveAuthorization } from "../authorizationService";
import { lockDocument, sendDocumentNotification } from "../documentChangeService";
import { getDocument } from "../documentReadService";
import { buildManagerContext } from "../managerContext";
import { remindSigners } from "../signatureRequestService";
import { enqueueDeliveries } from "./campaignQueue";
import { deliverDocument } from "./documentCampaignService";

/** A job then queues its successor, so that other facilities' jobs run in between. */
const BATCH_SIZE = 25;

const payloadSchema = z.object({ campaignId: z.uuid() });

/** Returns the ids of the new documents. */
async function createRequests(context: ServiceContext, campaign: CampaignRow, childId: string): Promise<string[]> {
  const { kind, terms, renewalEndDate } = campaign;
  if (terms) {
    const { items } = await createAuthorizations(context, { childIds: [childId], terms, shouldSend: true });
    return items.map(({ documentId }) => documentId);
  }
  return kind === "agreement"
    ? renewAgreements(context, childId, renewalEndDate)
    : requestRegistration(context, childId);
}

async function addRequests(context: ServiceContext, campaign: CampaignRow, childId: string): Promise<void> {
  await campaignRepository.setDocumentCampaign(
    context.db,
    await createRequests(context, campaign, childId),
    campaign.id,
  );
}

/** A refused authorization and an archived record are final. */
function isFinal({ state }: Document): boolean {
  return state === "archived" || state === "revoked";
}

/** A family that refused an outing receives a new request, because its reason may no longer apply. */
async function reviseRequest(context: ServiceContext, campaign: CampaignRow, request: CampaignRequest): Promise<void> {
  const document = await getDocument(context, request.documentId);
  if (document.state === "revoked" && campaign.terms?.kind === "outing") {
    await campaignRepository.setDocumentCampaign(context.db, [document.id], null);
    return addRequests(context, campaign, document.ownerId);
  }
  if (isFinal(document)) {
    return;
  }
  if (campaign.terms) {
    await updateAuthorization(context, request.recordId, { terms: campaign.terms });
  } else if (campaign.kind === "agreement") {
    await changeRenewalEndDate(context, request.recordId, campaign.renewalEndDate);
  }
}

/** A signed form or agreement stays in effect. A signed authorization ends, because its occasion is cancelled. */
async function cancelRequest(context: ServiceContext, { documentId, recordId }: CampaignRequest): Promise<void> {
  const document = await getDocument(context, documentId);
  if (isFinal(document) || (document.status === "signed" && document.kind !== "authorization")) {
    return;
  }
  if (document.kind === "authorization") {
    await archiveAuthorization(context, recordId);
  } else if (document.kind === "agreement") {
    await archiveAgreement(context, recordId);
  } else {
    await archiveRegistration(context, recordId);
  }
  await sendDocumentNotification(context, "cancelled", await lockDocument(context, documentId), {
    recipients: document.signers.map(({ userId }) => userId),
    emailTopic: "signatures",
  });
}

async function remindRequest(context: ServiceContext, { documentId }: CampaignRequest): Promise<void> {
  const { state, canRemind } = await getDocument(context, documentId);
  if (state === "awaiting_signature" && canRemind) {
    await remindSigners(context, documentId);
  }
}

async function applyCampaign(context: ServiceContext, key: MemberKey): Promise<void> {
  const { db } = context;
  await lockChildForWrite(context, key.childId);
  const changes = await memberRepository.claimPendingChanges(db, key);
  if (!changes) {
    return;
  }
  const campaign = await campaignRepository.getCampaignRow(db, context, key.campaignId);
  const requests = await memberRepository.listRequests(db, key);
  const isCancelled = changes.isWithdrawn || campaign.state === "cancelled";

  for (const request of requests) {
    if (isCancelled) {
      await cancelRequest(context, request);
    } else if (changes.isOutdated) {
      await reviseRequest(context, campaign, request);
    }
    if (changes.needsReminder) {
      await remindRequest(context, request);
    }
  }

  if (changes.isWithdrawn) {
    const documentIds = requests.map(({ documentId }) => documentId);
    await campaignRepository.setDocumentCampaign(db, documentIds, null);
    await memberRepository.deleteMember(db, key);
  } else if (requests.length === 0 && campaign.state === "open") {
    await addRequests(context, campaign, key.childId);
  }
}

/** A rule that refuses one child's request does not stop the others. */
async function deliverToChild(context: ServiceContext, key: MemberKey): Promise<void> {
  try {
    await runInTransaction(context, (transactionContext) => applyCampaign(transactionContext, key));
  } catch (error) {
    if (!(error instanceof DomainError)) {
      throw error;
    }
    context.logger.error({ err: error, ...key }, "A campaign could not be applied to a child");
    await memberRepository.claimPendingChanges(context.db, key);
  }
}

export async function runDeliveryJob(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { db } = systemContext;
  const { campaignId } = payloadSchema.parse(payload);
  const context = await buildManagerContext(systemContext, await campaignRepository.getLastEditor(db, campaignId));
  const campaign = await campaignRepository.getCampaignRow(db, context, campaignId);
  if (campaign.state === "open" && campaign.includesNewFamilies) {
    await memberRepository.insertAudience(db, { ...campaign, facilityId: context.facility.id }, context.today);
  }

  const { documentId } = campaign;
  if (documentId) {
    return runInTransaction(context, async (transactionContext) =>
      deliverDocument(transactionContext, campaignId, await lockDocument(transactionContext, documentId)),
    );
  }
  const members = await memberRepository.listStaleMembers(db, campaignId, BATCH_SIZE);
  for (const key of members) {
    await deliverToChild(context, key);
  }
  if (members.length === BATCH_SIZE) {
    await enqueueDeliveries(context, [campaign]);
  }
}
