// The operations that a user applies directly to a document.

import type { Document, SendDocumentInput, UpdateDocumentInput, UploadDocumentInput } from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { assertDocumentOpen, assertDocumentPermission, authorizeUpload } from "../../policies/documentPolicy";
import { reviseDocumentCampaigns } from "./campaigns/documentCampaignService";
import { getUploadKey, lockDocument, lockDocumentForWrite, sendDocumentNotification } from "./documentChangeService";
import { getDocument } from "./documentReadService";
import * as documentService from "./documentService";
import { enqueueSheetVerification } from "../reports/sheetVerificationService";
import type { ServiceContext } from "../serviceContext";
import { requestSignatures } from "./signatureRequestService";

async function lockReadableDocument(context: ServiceContext, documentId: string): Promise<Document> {
  await lockDocumentForWrite(context, documentId);
  return getDocument(context, documentId);
}

export async function uploadDocument(
  context: ServiceContext,
  { mediaId, ...details }: UploadDocumentInput,
): Promise<Document> {
  await authorizeUpload(context, details);
  const documentId = await documentService.createDocument(context, { ...details, file: { uploadedMediaId: mediaId } });
  if (context.actor.role !== "manager") {
    await sendDocumentNotification(context, "uploaded", await lockDocument(context, documentId), {
      recipients: "managers",
      collapseKey: getUploadKey(documentId),
    });
  }
  return getDocument(context, documentId);
}

export async function updateDocument(
  context: ServiceContext,
  documentId: string,
  { mediaId, version, detailsVersion, ...details }: UpdateDocumentInput,
): Promise<Document> {
  const document = await lockReadableDocument(context, documentId);
  assertDocumentOpen(document);
  assertDocumentPermission(document, "canEdit");
  assertCurrentVersion(document, version);
  assertCurrentVersion(document, detailsVersion, document.detailsVersion);
  await documentService.updateDocumentDetails(context, documentId, details);
  if (mediaId) {
    await documentService.addDocumentVersion(context, documentId, { file: { uploadedMediaId: mediaId } });
    await reviseDocumentCampaigns(context, documentId);
  }
  return getDocument(context, documentId);
}

export async function sendDocument(
  context: ServiceContext,
  documentId: string,
  { signerIds }: SendDocumentInput,
): Promise<Document> {
  const document = await lockReadableDocument(context, documentId);
  assertDocumentOpen(document);
  if (document.status === "signed") {
    throw new DomainError("DOCUMENT_ALREADY_SIGNED", `Document id=${documentId} is signed, so its signers are final`);
  }
  assertDocumentPermission(document, "canSend");
  await requestSignatures(context, documentId, { signers: signerIds });
  return getDocument(context, documentId);
}

export async function archiveDocument(context: ServiceContext, documentId: string): Promise<void> {
  const document = await lockReadableDocument(context, documentId);
  assertDocumentPermission(document, "canArchive");
  await documentService.closeDocument(context, documentId, "archived");
  if (document.kind === "attendance_sheet" && document.state === "outdated") {
    await enqueueSheetVerification(context, documentId);
  }
}

export async function restoreDocument(context: ServiceContext, documentId: string): Promise<void> {
  assertDocumentPermission(await lockReadableDocument(context, documentId), "canArchive");
  await documentService.restoreDocument(context, documentId);
}
