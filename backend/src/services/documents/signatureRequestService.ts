import { isAwaitingResponse } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { assertDocumentOpen } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import type { LockedDocument } from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import {
  getSignatureRequestKey,
  lockDocument,
  lockDocumentForWrite,
  recordDocumentChange,
  sendDocumentNotification,
} from "./documentChangeService";
import { endNotifications } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

export interface SignatureRequest {
  /** User ids, or every current guardian of the document's child. With no signer, the document is a draft. */
  signers: string[] | "guardians";
  /** For a caller that sends its own notification. */
  isSilent?: boolean;
  /** The signers received an earlier version, so the notification says that the document changed. */
  isRevision?: boolean;
}

async function resolveSignerIds(
  context: ServiceContext,
  documentId: string,
  signers: SignatureRequest["signers"],
): Promise<string[]> {
  const candidates = await signerRepository.listSignerCandidates(context.db, documentId, context.today);
  if (signers === "guardians") {
    return candidates.filter(({ role }) => role === "guardian").map(({ userId }) => userId);
  }
  const ineligibleId = signers.find((signerId) => !candidates.some(({ userId }) => userId === signerId));
  if (ineligibleId) {
    throw new DomainError("SIGNER_NOT_ELIGIBLE", `User id=${ineligibleId} cannot sign document id=${documentId}`);
  }
  return signers;
}

export function notifySigners(
  context: ServiceContext,
  event: "requested" | "revised" | "reminded",
  document: LockedDocument,
  recipients: string[],
): Promise<void> {
  return sendDocumentNotification(context, event, document, {
    recipients,
    collapseKey: getSignatureRequestKey(document.id),
    isUrgent: context.signingRulesByKind[document.kind]?.isRequestUrgent,
    emailTopic: "signatures",
  });
}

/** Sets the signers of the current version; existing signatures remain. The caller checks the actor's access. */
export async function requestSignatures(
  context: ServiceContext,
  documentId: string,
  request: SignatureRequest,
): Promise<void> {
  const { db, clock } = context;
  const document = await lockDocument(context, documentId);
  assertDocumentOpen(document);
  await context.signingRulesByKind[document.kind]?.assertRequestAllowed?.(context, documentId);
  const signerIds = await resolveSignerIds(context, documentId, request.signers);

  const removedUserIds = await signerRepository.deleteOtherSigners(db, document, signerIds);
  const recipients = await signerRepository.insertSigners(db, document, signerIds, clock.getCurrentTime());
  await documentRepository.refreshDocumentStatus(db, documentId);

  await endNotifications(context, getSignatureRequestKey(document.id), "withdrawn", removedUserIds);
  if (!request.isSilent) {
    await notifySigners(context, request.isRevision ? "revised" : "requested", document, recipients);
  }
  await context.signingRulesByKind[document.kind]?.recordRequest?.(context, documentId, recipients);
  await recordDocumentChange(context, "document.sent", document);
}

/** Returns the users whose Home lists `document` as a pending signature. */
async function listPendingSignerIds({ db, today }: ServiceContext, document: LockedDocument): Promise<string[]> {
  if (document.status !== "awaiting_signature") {
    return [];
  }
  const signers = await signerRepository.listSigners(db, [document], today);
  return signers.filter(isAwaitingResponse).map(({ userId }) => userId);
}

/** Sets the signers to the child's current guardians, and notifies only those whose signature becomes pending. */
export async function refreshGuardianSigners(context: ServiceContext, documentId: string): Promise<void> {
  const previousIds = await listPendingSignerIds(context, await lockDocument(context, documentId));
  await requestSignatures(context, documentId, { signers: "guardians", isSilent: true });

  const document = await lockDocument(context, documentId);
  const recipients = (await listPendingSignerIds(context, document)).filter((userId) => !previousIds.includes(userId));
  await notifySigners(context, "requested", document, recipients);
}

/** The caller has locked `document`, and selected the `recipients` who have not answered. */
export async function sendReminders(
  context: ServiceContext,
  document: LockedDocument,
  recipients: string[],
): Promise<void> {
  await signerRepository.markReminded(context.db, document, recipients, context.clock.getCurrentTime());
  await notifySigners(context, "reminded", document, recipients);
  await context.signingRulesByKind[document.kind]?.recordRequest?.(context, document.id, recipients);
  await recordDocumentChange(context, "document.reminded", document);
}

export async function remindSigners(context: ServiceContext, documentId: string): Promise<void> {
  const { db, actor, today } = context;
  const document = await lockDocumentForWrite(context, documentId);
  assertDocumentOpen(document);
  const recipients = (await signerRepository.listSigners(db, [document], today))
    .filter((signer) => signer.userId !== actor.id && isAwaitingResponse(signer))
    .map((signer) => signer.userId);
  if (recipients.length === 0) {
    throw new DomainError("NO_PENDING_SIGNER", `Document id=${documentId} awaits no other user's response`);
  }
  await sendReminders(context, document, recipients);
}
