import { buildPdfFileName } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { convertPhotoToPdf, isReadablePdf } from "../../pdf/pdfFiles";
import type { RenderedPdf } from "../../pdf/renderPdf";
import { renderSignedPdf, type PdfSignature } from "../../pdf/documents/signedPdf";
import type { LockedDocument } from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import { computeSha256 } from "../../utils/crypto";
import * as mediaService from "../media/mediaService";
import type { ServiceContext } from "../serviceContext";

/** The result of renderPdf, or the actor's upload of a PDF or a photo with the purpose `document`. */
export type DocumentFile = RenderedPdf | { uploadedMediaId: string };

type StoredFile = Omit<versionRepository.NewVersion, "needsCompletion">;

async function storePdf(
  context: ServiceContext,
  title: string,
  { bytes, signatureTop }: RenderedPdf,
): Promise<StoredFile> {
  const media = await mediaService.storeGeneratedMedia(context, {
    purpose: "document",
    fileName: buildPdfFileName(title),
    contentType: "application/pdf",
    content: bytes,
  });
  return { mediaId: media.id, sha256: computeSha256(bytes), signatureTop };
}

/** Every version is a PDF, so that it can be previewed and signed. A photo is converted. */
export async function storeDocumentFile(
  context: ServiceContext,
  title: string,
  file: DocumentFile,
): Promise<StoredFile> {
  if ("bytes" in file) {
    return storePdf(context, title, file);
  }

  const upload = await mediaService.attachUpload(context, "document", file.uploadedMediaId);
  const bytes = await mediaService.readMediaBytes(context, upload.id);
  if (upload.kind === "photo") {
    await mediaService.deleteMedia(context, [upload.id]);
    return storePdf(context, title, { bytes: await convertPhotoToPdf(context, bytes), signatureTop: null });
  }
  if (!(await isReadablePdf(bytes))) {
    throw new DomainError("DOCUMENT_FILE_UNREADABLE", `Media id=${upload.id} is corrupt or needs a password`);
  }
  return { mediaId: upload.id, sha256: computeSha256(bytes), signatureTop: null };
}

/** Renders the current version's frozen PDF with all of its signatures, and replaces the previous signed copy. */
export async function storeSignedPdf(context: ServiceContext, document: LockedDocument): Promise<void> {
  const { mediaId, signedMediaId, sha256, signatureTop } = await versionRepository.getVersion(context.db, document);
  const frozenBytes = await mediaService.readMediaBytes(context, mediaId);
  if (computeSha256(frozenBytes) !== sha256) {
    throw new Error(`The stored file of media id=${mediaId} does not have sha256=${sha256}`);
  }

  const signatures: PdfSignature[] = [];
  for (const { imageMediaId, ...signature } of await signerRepository.listSignatures(context.db, document)) {
    const image = imageMediaId ? await mediaService.readMediaBytes(context, imageMediaId) : null;
    signatures.push({ ...signature, image });
  }
  const record = {
    title: `${document.title} · ${document.ownerName}`,
    version: document.version,
    sha256,
    signatures,
    hasSignatureLines: context.signingRulesByKind[document.kind]?.hasSignatureLines ?? false,
  };
  const bytes = await renderSignedPdf(context, { bytes: frozenBytes, signatureTop }, record);

  const signedFile = await storePdf(context, document.title, { bytes, signatureTop });
  await versionRepository.setSignedMedia(context.db, document, signedFile.mediaId);
  if (signedMediaId) {
    await mediaService.deleteMedia(context, [signedMediaId]);
  }
}
