// Converts a FileSource to bytes. The files that a source depends on must be stored.

import { readFileBytes } from "../../adapters/fileStorage";
import { assertFound } from "../../domainError";
import type { PdfSignature } from "../../pdf/documents/signedPdf";
import type { RenderedPdf } from "../../pdf/pdfContent";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import type { FileSource, SignedPdfSource } from "../../repositories/documents/pendingFileRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { computeFileSha256 } from "../../utils/crypto";
import { runWorkerTask } from "../../workers/workerPool";
import { readMediaBytes } from "../media/mediaFileService";
import type { FacilityContext } from "../serviceContext";

/** Returns the media ids of the files that `source` is rendered from. */
export function listDependencyIds(source: FileSource): string[] {
  switch (source.type) {
    case "copy":
      return [source.unsignedMediaId];
    case "signedPdf":
      return [
        source.unsignedMediaId,
        ...source.signatures.flatMap(({ imageMediaId, scanMediaId }) => imageMediaId ?? scanMediaId ?? []),
      ];
    default:
      return [];
  }
}

/** Throws when the stored file differs from the one that the version recorded. */
async function readUnsignedPdf(context: FacilityContext, mediaId: string): Promise<RenderedPdf & { sha256: string }> {
  const version = await versionRepository.findVersionByMedia(context.db, mediaId);
  assertFound(version, "Document version of media", mediaId);
  const bytes = await readMediaBytes(context, mediaId);
  const sha256 = await computeFileSha256(bytes);
  if (sha256 !== version.sha256) {
    throw new Error(`The stored file of media id=${mediaId} does not have sha256=${version.sha256}`);
  }
  return { bytes, sha256, signatureTop: version.signatureTop };
}

async function renderSignedPdf(context: FacilityContext, source: SignedPdfSource): Promise<Uint8Array> {
  const { sha256, ...unsignedPdf } = await readUnsignedPdf(context, source.unsignedMediaId);
  const signatures: PdfSignature[] = [];
  for (const { imageMediaId, scanMediaId, ...signature } of source.signatures) {
    signatures.push({
      ...signature,
      image: imageMediaId ? await readMediaBytes(context, imageMediaId) : null,
      scan: scanMediaId ? await readMediaBytes(context, scanMediaId) : null,
    });
  }
  const record = { ...source.record, sha256, signatures };
  return runWorkerTask(context, "renderSignedPdf", { origin: source.origin, unsignedPdf, record });
}

/** Omits a photo that was deleted while the file was pending. */
async function readRemainingPhotos(
  { db, facility, fileStorage }: FacilityContext,
  mediaIds: string[],
): Promise<Buffer[]> {
  const photos: Buffer[] = [];
  for (const mediaId of mediaIds) {
    const record = await mediaRepository.findMediaRecord(db, facility.id, mediaId);
    if (record) {
      photos.push(await readFileBytes(fileStorage, record.storageKey));
    }
  }
  return photos;
}

export async function renderFile(context: FacilityContext, source: FileSource): Promise<RenderedPdf> {
  switch (source.type) {
    case "pdf":
      return runWorkerTask(context, "renderPdf", { origin: source.origin, source: source.content });
    case "portrait": {
      const photos = await readRemainingPhotos(context, source.content.photoIds);
      return runWorkerTask(context, "renderPortraitPdf", { origin: source.origin, content: source.content, photos });
    }
    case "copy":
      return readUnsignedPdf(context, source.unsignedMediaId);
    case "photo": {
      const photo = await readFileBytes(context.fileStorage, source.storageKey);
      const bytes = await runWorkerTask(context, "convertPhotoToPdf", { origin: source.origin, photo });
      return { bytes, signatureTop: null };
    }
    case "signatureImage":
      return { bytes: await runWorkerTask(context, "renderSignatureImage", source.strokes), signatureTop: null };
    case "signedPdf":
      return { bytes: await renderSignedPdf(context, source), signatureTop: null };
  }
}
