import {
  getSignatureMethod,
  type Document,
  type DocumentQuery,
  type DocumentSigner,
  type DocumentVersion,
  type Page,
  type SignerCandidate,
  type User,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { getDocumentPermissions, isCampaignSigner } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import type { DocumentRow } from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import type { ServiceContext } from "../serviceContext";
import { waitForPendingFile } from "./pendingFileService";

function buildSignature(row: signerRepository.SignerRow): Document["signatures"][number] | null {
  const { userId, signedAt, imageKey, typedName, paperSignedOn, recordedByName, sha256 } = row;
  const method = paperSignedOn ? "paper" : getSignatureMethod(row);
  return signedAt ? { userId, signedAt, method, imageKey, typedName, paperSignedOn, recordedByName, sha256 } : null;
}

function getOwnStatus(request: DocumentSigner | undefined): Document["status"] {
  if (!request) {
    return "draft";
  }
  return request.signedAt ? "signed" : "awaiting_signature";
}

function buildDocument(actor: User, row: DocumentRow, signerRows: signerRepository.SignerRow[]): Document {
  const signers = signerRows.map(
    ({ documentId, imageKey, typedName, paperSignedOn, recordedByName, sha256, ...signer }) => ({
      ...signer,
      declineReason: actor.role === "manager" || actor.id === signer.userId ? signer.declineReason : null,
    }),
  );
  const signatures = signerRows.flatMap((signerRow) => buildSignature(signerRow) ?? []);
  const status = isCampaignSigner(row, actor) ? getOwnStatus(signers[0]) : row.status;
  return { ...row, status, signers, signatures, ...getDocumentPermissions(actor, row, signers) };
}

async function loadDocuments({ db, actor, today }: ServiceContext, rows: DocumentRow[]): Promise<Document[]> {
  const signerRows = await signerRepository.listSigners(db, rows, today, actor);
  return rows.map((row) => {
    const ownSignerRows = signerRows.filter((signer) => signer.documentId === row.id);
    return buildDocument(actor, row, ownSignerRows);
  });
}

export async function listDocuments(context: ServiceContext, query: DocumentQuery): Promise<Page<Document>> {
  const page = await documentRepository.listDocuments(context.db, context, query);
  return { ...page, items: await loadDocuments(context, page.items) };
}

/** Omits the documents that the actor cannot read. */
export async function listDocumentsById(context: ServiceContext, documentIds: string[]): Promise<Document[]> {
  return loadDocuments(context, await documentRepository.listDocumentsById(context.db, context, documentIds));
}

export async function getDocument(context: ServiceContext, documentId: string): Promise<Document> {
  const [document = null] = await listDocumentsById(context, [documentId]);
  assertFound(document, "Document", documentId);
  return document;
}

/** Waits for a pending PDF, for a limited time. `context` must have no transaction. */
export async function getDocumentWithFile(context: ServiceContext, documentId: string): Promise<Document> {
  const document = await getDocument(context, documentId);
  if (document.isFileReady) {
    return document;
  }
  await waitForPendingFile(context, document.fileMediaId);
  return getDocument(context, documentId);
}

export async function listVersions(context: ServiceContext, documentId: string): Promise<Page<DocumentVersion>> {
  const items = await versionRepository.listReadableVersions(context.db, context, documentId);
  assertFound(items[0] ?? null, "Document", documentId);
  return { items, nextCursor: null };
}

export async function listSignerCandidates(
  context: ServiceContext,
  documentId: string,
): Promise<Page<SignerCandidate>> {
  const { id } = await getDocument(context, documentId);
  return { items: await signerRepository.listSignerCandidates(context.db, id, context.today), nextCursor: null };
}
