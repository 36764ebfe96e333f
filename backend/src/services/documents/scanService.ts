import { Readable } from "node:stream";
import type { CreateScanInput, Media } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { capturePdfOrigin } from "../../pdf/pdfContent";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { computeFileSha256 } from "../../utils/crypto";
import { mergePdfFiles } from "../../workers/pdfTasks";
import { runWorkerTask } from "../../workers/workerPool";
import { generateStorageKey, readMediaBytes } from "../media/mediaFileService";
import { getMedia } from "../media/mediaService";
import type { ServiceContext } from "../serviceContext";

async function convertPage(context: ServiceContext, mediaId: string): Promise<Uint8Array> {
  const upload = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  if (upload?.createdBy !== context.actor.id || upload.purpose !== "document" || upload.kind !== "photo") {
    throw new DomainError("NOT_FOUND", `Media id=${mediaId} is not a photo of this user with purpose=document`);
  }
  const photo = await readMediaBytes(context, mediaId);
  return runWorkerTask(context, "convertPhotoToPdf", { origin: capturePdfOrigin(context), photo });
}

/** The result is an unattached upload, like an uploaded PDF. The photos expire like any other unattached upload. */
export async function createScan(context: ServiceContext, { id, pageMediaIds }: CreateScanInput): Promise<Media> {
  const { db, actor, clock, facility, fileStorage, today } = context;
  if (await mediaRepository.findMediaRecord(db, facility.id, id)) {
    return getMedia(context, id);
  }

  const bytes = await mergePdfFiles(context, pageMediaIds, (mediaId) => convertPage(context, mediaId));
  const storageKey = generateStorageKey(context);
  await fileStorage.writeFile(storageKey, Readable.from(bytes));
  await mediaRepository.insertMedia(db, {
    id,
    storageKey,
    facilityId: facility.id,
    createdBy: actor.id,
    createdAt: clock.getCurrentTime(),
    date: today,
    purpose: "document",
    kind: "document",
    contentType: "application/pdf",
    fileName: "scan.pdf",
    sizeBytes: bytes.length,
    uploadSha256: await computeFileSha256(bytes),
    isUnattached: true,
    isUntagged: false,
    groupId: null,
    caption: "",
    thumbnailKey: null,
    durationSeconds: null,
  });
  return getMedia(context, id);
}
