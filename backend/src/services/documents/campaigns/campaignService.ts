import { isDeepStrictEqual } from "node:util";
import type {
  AuditActionOf,
  Campaign,
  CampaignKind,
  CampaignQuery,
  CampaignRecipient,
  CampaignRecipientQuery,
  CreateCampaignInput,
  Page,
  UpdateCampaignInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, buildNotFoundError, DomainError } from "../../../domainError";
import { assertDocumentOpen } from "../../../policies/documentPolicy";
import * as memberRepository from "../../../repositories/documents/campaignChildRepository";
import * as campaignRepository from "../../../repositories/documents/campaignRepository";
import * as groupRepository from "../../../repositories/facility/groupRepository";
import { isSameUuid } from "../../../utils/uuids";
import { publishResourceChange } from "../../operations/realtimeService";
import { recordAuditEvent } from "../../privacy/auditService";
import type { ServiceContext } from "../../serviceContext";
import { getLastValidDate } from "../authorizationFormService";
import { lockDocument } from "../documentChangeService";
import { getDocument } from "../documentReadService";
import { enqueueDeliveries } from "./campaignQueue";
import { deliverDocument, remindGuardians } from "./documentCampaignService";

export function listCampaigns(context: ServiceContext, query: CampaignQuery): Promise<Page<Campaign>> {
  return campaignRepository.listCampaigns(context.db, context, query);
}

export async function getCampaign(context: ServiceContext, campaignId: string): Promise<Campaign> {
  const campaign = await campaignRepository.findCampaign(context.db, context, campaignId);
  assertFound(campaign, "SignatureCampaign", campaignId);
  return campaign;
}

export async function listRecipients(
  context: ServiceContext,
  campaignId: string,
  query: CampaignRecipientQuery,
): Promise<Page<CampaignRecipient>> {
  const { id } = await getCampaign(context, campaignId);
  return memberRepository.listRecipients(context.db, id, context.today, query);
}

/** Throws for a cancelled campaign. An outing whose date has passed can still be postponed. */
async function lockCampaign(context: ServiceContext, campaignId: string): Promise<Campaign> {
  const { documentId } = await getCampaign(context, campaignId);
  if (documentId) {
    assertDocumentOpen(await lockDocument(context, documentId));
  }
  await campaignRepository.lockCampaign(context.db, campaignId);
  const campaign = await getCampaign(context, campaignId);
  if (campaign.state === "cancelled") {
    throw new DomainError("CAMPAIGN_CLOSED", `Campaign id=${campaignId} has state=cancelled`);
  }
  return campaign;
}

function assertValidFields(context: ServiceContext, kind: CampaignKind, input: UpdateCampaignInput): void {
  const { terms, renewalEndDate, needsSignature } = input;
  if ((terms && kind !== "authorization") || (renewalEndDate && kind !== "agreement")) {
    throw new DomainError("VALIDATION_FAILED", `terms or renewalEndDate does not apply to kind=${kind}`);
  }
  if (needsSignature === false && kind !== "document") {
    throw new DomainError("VALIDATION_FAILED", `needsSignature must be true for kind=${kind}`);
  }
  if (renewalEndDate && renewalEndDate < context.today) {
    throw new DomainError(
      "AUTHORIZATION_DATE_PAST",
      `renewalEndDate=${renewalEndDate} is before today=${context.today}`,
    );
  }
  if (terms) {
    getLastValidDate(context, terms);
  }
}

async function assertGroupsExist(context: ServiceContext, groupIds: string[]): Promise<void> {
  const groups = await groupRepository.listAllGroups(context.db, context);
  const unknownId = groupIds.find((groupId) => !groups.some(({ id }) => isSameUuid(id, groupId)));
  if (unknownId) {
    throw buildNotFoundError("Group", unknownId);
  }
}

/** Any other document, such as a dose register, can hold the data of a child or a staff member. */
async function lockFacilityUpload(context: ServiceContext, documentId: string): Promise<void> {
  const document = await getDocument(context, documentId);
  assertDocumentOpen(document);
  if (document.ownerType !== "facility" || !document.canEdit) {
    throw new DomainError("VALIDATION_FAILED", `documentId=${documentId} must be an upload with ownerType=facility`);
  }
  await lockDocument(context, documentId);
}

async function selectAudience(context: ServiceContext, campaignId: string): Promise<void> {
  const { db, facility, today } = context;
  const audience = { ...(await campaignRepository.getCampaignRow(db, context, campaignId)), facilityId: facility.id };
  await memberRepository.updateWithdrawals(db, audience, today);
  await memberRepository.insertAudience(db, audience, today);
}

/** A document reaches its families in this transaction. A job creates and changes the records of any other kind. */
async function deliverCampaign(context: ServiceContext, campaign: Campaign): Promise<void> {
  if (campaign.documentId) {
    await deliverDocument(context, campaign.id, await lockDocument(context, campaign.documentId));
  } else {
    await enqueueDeliveries(context, [campaign]);
  }
}

async function recordCampaignChange(
  context: ServiceContext,
  action: AuditActionOf<"signature_campaign">,
  { id, kind }: Campaign,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: id, details: { kind } });
  await publishResourceChange(context, { resource: "documents", roles: ["manager"] });
}

export async function createCampaign(context: ServiceContext, input: CreateCampaignInput): Promise<Campaign> {
  const { db, actor, clock } = context;
  const { groupIds = [] } = input;
  assertValidFields(context, input.kind, input);
  await assertGroupsExist(context, groupIds);
  if (input.documentId) {
    await lockFacilityUpload(context, input.documentId);
  }

  const id = await campaignRepository.insertCampaign(db, actor, { ...input, groupIds }, clock.getCurrentTime());
  await selectAudience(context, id);
  const campaign = await getCampaign(context, id);
  if (campaign.recipientCount === 0 && !campaign.includesNewFamilies) {
    throw new DomainError("CAMPAIGN_EMPTY", `A campaign with kind=${input.kind} has no recipient in these groups`);
  }
  await deliverCampaign(context, campaign);
  await recordCampaignChange(context, "signature_campaign.created", campaign);
  return getCampaign(context, id);
}

export async function updateCampaign(
  context: ServiceContext,
  campaignId: string,
  { version, ...changes }: UpdateCampaignInput,
): Promise<Campaign> {
  const campaign = await lockCampaign(context, campaignId);
  assertCurrentVersion(campaign, version);
  const editedCampaign = { ...campaign, ...changes };
  if (isDeepStrictEqual(editedCampaign, campaign)) {
    return campaign;
  }
  const { terms, groupIds, renewalEndDate } = editedCampaign;
  assertValidFields(context, campaign.kind, { ...changes, terms: terms ?? undefined });
  if (terms?.kind !== campaign.terms?.kind) {
    throw new DomainError("VALIDATION_FAILED", `terms.kind must be ${campaign.terms?.kind}`);
  }
  const addedGroupIds = (groupIds ?? []).filter((groupId) => !campaign.groupIds?.includes(groupId));
  await assertGroupsExist(context, addedGroupIds);

  const hasNewTerms = !isDeepStrictEqual(terms, campaign.terms) || renewalEndDate !== campaign.renewalEndDate;
  const termsVersion = hasNewTerms ? campaign.version + 1 : undefined;
  await campaignRepository.updateCampaign(context.db, context.actor, campaignId, { ...changes, termsVersion });
  if (!isDeepStrictEqual(groupIds?.toSorted(), campaign.groupIds?.toSorted())) {
    await selectAudience(context, campaignId);
  }
  await deliverCampaign(context, campaign);
  await recordCampaignChange(context, "signature_campaign.updated", campaign);
  return getCampaign(context, campaignId);
}

export async function remindRecipients(context: ServiceContext, campaignId: string): Promise<void> {
  const campaign = await lockCampaign(context, campaignId);
  if (campaign.state !== "open") {
    throw new DomainError("CAMPAIGN_CLOSED", `Campaign id=${campaignId} has state=${campaign.state}`);
  }
  if (campaign.waitingCount === 0) {
    throw new DomainError("NO_PENDING_SIGNER", `Campaign id=${campaignId} has waitingCount=0`);
  }

  await campaignRepository.markReminded(context.db, context.actor, campaignId, context.clock.getCurrentTime());
  if (campaign.documentId) {
    await remindGuardians(context, campaign.documentId, { campaignId });
  } else {
    await enqueueDeliveries(context, [campaign]);
  }
  await recordCampaignChange(context, "signature_campaign.reminded", campaign);
}

export async function cancelCampaign(context: ServiceContext, campaignId: string): Promise<void> {
  const { db, actor, clock } = context;
  const campaign = await lockCampaign(context, campaignId);
  await campaignRepository.updateCampaign(db, actor, campaignId, { cancelledAt: clock.getCurrentTime() });
  await deliverCampaign(context, campaign);
  await recordCampaignChange(context, "signature_campaign.cancelled", campaign);
}
