import { STAFF_ROLES, type AuditActionOf } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { buildDocumentText, type DocumentEvent } from "../../locales/documents/documentNotifications";
import { lockChildForWrite, type ChildWriteOptions } from "../../policies/childPolicy";
import { getDocumentWriteOptions } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import type { LockedDocument } from "../../repositories/documents/documentRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { getDocument } from "./documentReadService";

/** Serializes the changes to one document. The caller has checked access, and has locked the document's child. */
export async function lockDocument(context: FacilityContext, documentId: string): Promise<LockedDocument> {
  const document = await documentRepository.lockDocument(context.db, context.facility.id, documentId, context.today);
  assertFound(document, "Document", documentId);
  return document;
}

/** Starts a write that is addressed by `documentId`: locks the document's child, if any, then the document. */
export async function lockDocumentForWrite(
  context: ServiceContext,
  documentId: string,
  options?: ChildWriteOptions,
): Promise<LockedDocument> {
  const { ownerType, ownerId, kind } = await getDocument(context, documentId);
  if (ownerType === "child") {
    await lockChildForWrite(context, ownerId, { ...getDocumentWriteOptions(kind), ...options });
  }
  return lockDocument(context, documentId);
}

export async function recordDocumentChange(
  context: ServiceContext,
  action: AuditActionOf<"document">,
  document: LockedDocument,
): Promise<void> {
  const { id, kind, version } = document;
  const childId = document.childId ?? undefined;
  await recordAuditEvent(context, { action, childId, recordId: id, details: { kind, version } });
  await publishResourceChange(context, { resource: "documents", childId, roles: childId ? undefined : STAFF_ROLES });
}

/** The collapse key of a document's signature requests and reminders. */
export function getSignatureRequestKey(documentId: string): string {
  return `signature-request:${documentId}`;
}

export function getUploadKey(documentId: string): string {
  return `document-upload:${documentId}`;
}

export async function sendDocumentNotification(
  context: ServiceContext,
  event: DocumentEvent,
  document: LockedDocument,
  delivery: Pick<
    NotificationRequest,
    "recipients" | "revealsAttendance" | "collapseKey" | "deduplicationKey" | "isUrgent" | "emailTopic"
  >,
): Promise<void> {
  await sendNotification(context, {
    ...delivery,
    childId: document.childId ?? undefined,
    excludedUserId: context.actor.id,
    category: "documents",
    buildText: (locale) => buildDocumentText(locale, event, document, context.actor.name),
    // A cancellation can end the recipient's access to the document.
    target:
      event === "cancelled"
        ? { screen: "DocumentList" }
        : { screen: "DocumentRecord", params: { documentId: document.id } },
    // A title is free text, and can name a medication or an injury.
    isSensitive: true,
  });
}
