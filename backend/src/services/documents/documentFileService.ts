import { buildPdfFileName, type SignatureStrokes } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import type { PortraitPdfContent } from "../../pdf/development/portraitPdf";
import { capturePdfOrigin, type PdfContent } from "../../pdf/pdfContent";
import type { PdfSource } from "../../pdf/pdfTemplates";
import type { LockedDocument } from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import type { VersionFile } from "../../repositories/documents/documentVersionRepository";
import type { FileSource } from "../../repositories/documents/pendingFileRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as mediaTagRepository from "../../repositories/media/mediaTagRepository";
import { enqueueFileDeletion } from "../media/mediaFileService";
import * as mediaService from "../media/mediaService";
import type { ServiceContext } from "../serviceContext";
import { createPendingFile } from "./pendingFileService";

export type DocumentFile =
  /** A PDF to render after commit. */
  | { content: PdfSource }
  | { portrait: PortraitPdfContent }
  /** The actor's upload of a PDF or a photo, with the purpose `document`. */
  | { uploadedMediaId: string }
  /** The unsigned PDF of a version, which is copied after commit. */
  | { copiedMediaId: string };

export interface GeneratedDocument {
  title: string;
  file: DocumentFile;
}

/** For a document that has the title of its PDF. */
export function buildGeneratedDocument(content: PdfContent): GeneratedDocument {
  return { title: content.title, file: { content } };
}

async function createPendingPdf(
  context: ServiceContext,
  { id: documentId, title }: LockedDocument,
  source: FileSource,
): Promise<VersionFile> {
  const mediaId = await createPendingFile(context, { documentId, fileName: buildPdfFileName(title), source });
  return { mediaId, sha256: null, signatureTop: null };
}

async function attachUpload(context: ServiceContext, document: LockedDocument, mediaId: string): Promise<VersionFile> {
  const { db, facility } = context;
  await mediaService.attachUpload(context, "document", mediaId);
  const upload = await mediaRepository.findMediaRecord(db, facility.id, mediaId);
  assertFound(upload, "Media", mediaId);
  const { storageKey, thumbnailKey } = upload;
  if (upload.isUnreadable) {
    throw new DomainError("DOCUMENT_FILE_UNREADABLE", `Media id=${mediaId} is corrupt or needs a password`);
  }
  if (upload.kind !== "photo") {
    return { mediaId, sha256: upload.uploadSha256, signatureTop: null };
  }

  await mediaRepository.deleteMedia(db, facility.id, [mediaId]);
  await enqueueFileDeletion(context, thumbnailKey ? [{ storageKey: thumbnailKey, thumbnailKey: null }] : []);
  return createPendingPdf(context, document, { type: "photo", origin: capturePdfOrigin(context), storageKey });
}

/** Every version is a PDF, so that it can be previewed and signed. A photo is converted. */
export function createVersionFile(
  context: ServiceContext,
  document: LockedDocument,
  file: DocumentFile,
): Promise<VersionFile> {
  if ("uploadedMediaId" in file) {
    return attachUpload(context, document, file.uploadedMediaId);
  }
  if ("portrait" in file) {
    return createPendingPdf(context, document, {
      type: "portrait",
      origin: capturePdfOrigin(context),
      content: file.portrait,
    });
  }
  const source: FileSource =
    "content" in file
      ? { type: "pdf", origin: capturePdfOrigin(context), content: file.content }
      : { type: "copy", unsignedMediaId: file.copiedMediaId };
  return createPendingPdf(context, document, source);
}

/** Returns the media id of the image. */
export function createSignatureImage(
  context: ServiceContext,
  documentId: string,
  strokes: SignatureStrokes,
): Promise<string> {
  const source = { type: "signatureImage", strokes } as const;
  return createPendingFile(context, { documentId, fileName: "signature.png", source });
}

/** Replaces the signed copy of the current version with one that has all of its signatures. */
export async function replaceSignedPdf(context: ServiceContext, document: LockedDocument): Promise<void> {
  const { mediaId, signedMediaId } = await versionRepository.getVersion(context.db, document);
  const signedFile = await createPendingPdf(context, document, {
    type: "signedPdf",
    origin: capturePdfOrigin(context),
    unsignedMediaId: mediaId,
    record: {
      title: `${document.title} · ${document.ownerName}`,
      version: document.version,
      hasSignatureLines: context.signingRulesByKind[document.kind]?.hasSignatureLines ?? false,
    },
    signatures: await signerRepository.listSignatures(context.db, document),
  });
  await versionRepository.setSignedMedia(context.db, document, signedFile.mediaId);
  if (document.kind === "portrait") {
    await mediaTagRepository.copyTags(context.db, [mediaId], signedFile.mediaId);
  }
  if (signedMediaId) {
    await mediaService.deleteMedia(context, [signedMediaId]);
  }
}
