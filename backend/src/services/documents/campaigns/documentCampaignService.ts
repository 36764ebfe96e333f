// A campaign with kind=document. It locks no child, and its statement count does not depend on its audience.

import { isDocumentClosed } from "@nidelle/contracts";
import { markAllApplied } from "../../../repositories/documents/campaignChildRepository";
import * as campaignRepository from "../../../repositories/documents/campaignRepository";
import * as signerRepository from "../../../repositories/documents/campaignSignerRepository";
import { refreshDocumentStatus, type LockedDocument } from "../../../repositories/documents/documentRepository";
import { endNotifications } from "../../notifications/notificationService";
import { buildResourceDelivery, buildUserResourceDelivery, publishEvents } from "../../operations/realtimeService";
import type { ServiceContext } from "../../serviceContext";
import { getSignatureRequestKey, lockDocument, sendDocumentNotification } from "../documentChangeService";
import { notifySigners, sendReminders } from "../signatureRequestService";

/** Makes the guardians' requests match the document's campaigns, and returns the guardians whose request changed. */
async function updateRequests(
  context: ServiceContext,
  document: LockedDocument,
  isRevision: boolean,
): Promise<string[]> {
  const { db, clock, today } = context;
  const removedIds = await signerRepository.deleteUnexpectedSigners(db, document, today);
  const addedIds = await signerRepository.insertMissingSigners(db, document, today, clock.getCurrentTime());
  await refreshDocumentStatus(db, document.id);
  await endNotifications(context, getSignatureRequestKey(document.id), "withdrawn", removedIds);
  await notifySigners(context, isRevision ? "revised" : "requested", document, addedIds);
  return [...removedIds, ...addedIds];
}

/** Notifies the new readers of a shared document, or the signers whose request is cancelled, and returns them. */
async function notifyAudience(
  context: ServiceContext,
  campaignId: string,
  document: LockedDocument,
  isRevision: boolean,
): Promise<string[]> {
  const { db, today } = context;
  const { needsSignature } = await campaignRepository.getCampaignRow(db, context, campaignId);
  if (needsSignature) {
    const recipients = await signerRepository.listRemovedGuardianIds(db, campaignId, document.id, today);
    await sendDocumentNotification(context, "cancelled", document, { recipients, emailTopic: "signatures" });
    return recipients;
  }
  const recipients = await signerRepository.listUnnotifiedGuardianIds(db, campaignId, today);
  await sendDocumentNotification(context, isRevision ? "changed" : "shared", document, {
    recipients,
    deduplicationKey: `shared-document:${document.id}:${document.version}`,
    emailTopic: "signatures",
  });
  return recipients;
}

/** Applies the campaign to its whole audience. A repeat changes nothing. */
export async function deliverDocument(
  context: ServiceContext,
  campaignId: string,
  document: LockedDocument,
  isRevision = false,
): Promise<void> {
  if (isDocumentClosed(document)) {
    return;
  }
  const guardianIds = new Set([
    ...(await updateRequests(context, document, isRevision)),
    ...(await notifyAudience(context, campaignId, document, isRevision)),
  ]);
  await markAllApplied(context.db, campaignId);
  if (guardianIds.size > 0) {
    await publishEvents(context, [
      buildResourceDelivery({ resource: "documents", roles: ["manager"] }),
      ...[...guardianIds].map((userId) => buildUserResourceDelivery(userId, "documents")),
    ]);
  }
}

/** Call it after a document receives a new file. */
export async function reviseDocumentCampaigns(context: ServiceContext, documentId: string): Promise<void> {
  for (const { id } of await campaignRepository.incrementDocumentCampaigns(context.db, documentId)) {
    await deliverDocument(context, id, await lockDocument(context, documentId), true);
  }
}

export async function remindGuardians(
  context: ServiceContext,
  documentId: string,
  filter: { campaignId: string } | { childId: string },
): Promise<void> {
  const document = await lockDocument(context, documentId);
  const recipients = await signerRepository.listWaitingGuardianIds(context.db, document, filter, context.today);
  if (recipients.length > 0) {
    await sendReminders(context, document, recipients);
  }
}
