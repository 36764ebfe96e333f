// The operations that a source record applies to its document. The caller has locked that record for writing.

import { assertDocumentOpen } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import type { LockedDocument, NewDocument } from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import { getSignatureRequestKey, getUploadKey, lockDocument, recordDocumentChange } from "./documentChangeService";
import { createVersionFile, type DocumentFile } from "./documentFileService";
import { deleteMedia } from "../media/mediaService";
import { endNotifications } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";
import { requestSignatures, type SignatureRequest } from "./signatureRequestService";

interface VersionContent {
  file: DocumentFile;
  /** Blocks signing, and directs the signer to the document's `source` screen. */
  needsCompletion?: boolean;
}

type DocumentDetails = Partial<Pick<NewDocument, "kind" | "title" | "isShared" | "expiresAt">>;
type NewVersionInput = VersionContent & Pick<DocumentDetails, "title" | "expiresAt"> & Partial<SignatureRequest>;

async function storeVersion(
  context: ServiceContext,
  { id, version }: LockedDocument,
  file: versionRepository.VersionFile,
  needsCompletion = false,
): Promise<void> {
  const newVersion = { ...file, id, version, needsCompletion };
  await versionRepository.insertVersion(context.db, context.actor, newVersion, context.clock.getCurrentTime());
}

/** Deletes the `draft` version, and returns the file of the version that replaces it. */
async function replaceDraftFile(
  context: ServiceContext,
  draft: LockedDocument,
  file: DocumentFile,
): Promise<versionRepository.VersionFile> {
  const draftFile = await versionRepository.deleteVersion(context.db, draft);
  if ("copiedMediaId" in file && file.copiedMediaId === draftFile.mediaId) {
    return draftFile;
  }
  const newFile = await createVersionFile(context, draft, file);
  await deleteMedia(context, [draftFile.mediaId]);
  return newFile;
}

/** Creates a draft, and returns its id. */
export async function createDocument(context: ServiceContext, input: NewDocument & VersionContent): Promise<string> {
  const { db, actor, clock } = context;
  const documentId = await documentRepository.insertDocument(db, actor, input, clock.getCurrentTime());
  const document = await lockDocument(context, documentId);
  await storeVersion(context, document, await createVersionFile(context, document, input.file), input.needsCompletion);
  const isExport = input.kind === "report" || input.kind === "dose_register";
  await recordDocumentChange(context, isExport ? "document.exported" : "document.created", document);
  return documentId;
}

/**
 * Replaces the file of a draft. A version that was sent is retained instead, and the new one goes to the same
 * signers unless `input.signers` is set. An outdated document becomes current again.
 */
export async function addDocumentVersion(
  context: ServiceContext,
  documentId: string,
  input: NewVersionInput,
): Promise<void> {
  const { db, today } = context;
  const previous = await lockDocument(context, documentId);
  const changes = { title: input.title, expiresAt: input.expiresAt, currentVersion: previous.version + 1 };
  await documentRepository.updateDocument(db, documentId, { ...changes, outdatedAt: null });
  await documentRepository.refreshDocumentStatus(db, documentId);
  const document = await lockDocument(context, documentId);
  assertDocumentOpen(document);
  const file =
    previous.status === "draft"
      ? await replaceDraftFile(context, { ...document, version: previous.version }, input.file)
      : await createVersionFile(context, document, input.file);
  await storeVersion(context, document, file, input.needsCompletion);
  await recordDocumentChange(context, "document.revised", document);

  const previousSigners = await signerRepository.listSigners(db, [previous], today);
  const signers = input.signers ?? previousSigners.filter((signer) => signer.isEligible).map(({ userId }) => userId);
  if (signers === "guardians" || signers.length > 0) {
    await requestSignatures(context, documentId, {
      signers,
      isSilent: input.isSilent,
      isRevision: previousSigners.length > 0,
    });
  }
}

/** Changes neither the PDF nor its signatures. */
export async function updateDocumentDetails(
  context: ServiceContext,
  documentId: string,
  details: DocumentDetails,
): Promise<void> {
  const document = await lockDocument(context, documentId);
  await documentRepository.updateDocument(context.db, documentId, details);
  await recordDocumentChange(context, "document.updated", document);
}

/** Ends signing. The files and signatures remain. */
export async function closeDocument(
  context: ServiceContext,
  documentId: string,
  state: "archived" | "outdated" | "revoked",
): Promise<void> {
  const document = await lockDocument(context, documentId);
  const at = context.clock.getCurrentTime();
  const changesByState = { archived: { archivedAt: at }, outdated: { outdatedAt: at }, revoked: { revokedAt: at } };
  await documentRepository.updateDocument(context.db, documentId, changesByState[state]);
  await endNotifications(context, getSignatureRequestKey(document.id), "withdrawn");
  await endNotifications(context, getUploadKey(document.id), "handled");
  await recordDocumentChange(context, `document.${state}`, document);
}

export async function restoreDocument(context: ServiceContext, documentId: string): Promise<void> {
  const document = await lockDocument(context, documentId);
  await documentRepository.updateDocument(context.db, documentId, { archivedAt: null });
  await recordDocumentChange(context, "document.restored", document);
}
