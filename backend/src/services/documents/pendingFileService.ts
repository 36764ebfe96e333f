// A write records only what a generated file will contain, so it waits for neither rendering nor file storage.
// After commit, a job or the file's first reader renders and stores it, with no lock or connection held.

import { randomUUID } from "node:crypto";
import { Readable } from "node:stream";
import { setTimeout } from "node:timers/promises";
import { STAFF_ROLES } from "@nidelle/contracts";
import { z } from "zod";
import { readFileBytes } from "../../adapters/fileStorage";
import type { RenderedPdf } from "../../pdf/pdfContent";
import * as documentRepository from "../../repositories/documents/documentRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import * as pendingFileRepository from "../../repositories/documents/pendingFileRepository";
import type { PendingFile } from "../../repositories/documents/pendingFileRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { enqueueJob } from "../../repositories/operations/jobRepository";
import { createKeyedLimit } from "../../utils/createKeyedLimit";
import { computeFileSha256 } from "../../utils/crypto";
import { enqueueFileDeletion, generateStorageKey, readMediaBytes } from "../media/mediaFileService";
import { publishResourceChange } from "../operations/realtimeService";
import {
  buildFacilityContext,
  runInTransaction,
  type FacilityContext,
  type ServiceContext,
  type SystemContext,
} from "../serviceContext";
import { listDependencyIds, renderFile } from "./fileRenderingService";

export const STORE_PENDING_FILE_JOB = "storePendingFile";

/** Measured from the start of an attempt, so later requests do not wait for a storage service that hangs. */
const READER_TIMEOUT_MS = 10_000;

const payloadSchema = z.object({ facilityId: z.uuid(), mediaId: z.uuid() });

interface StoredFile {
  storageKey: string;
  sizeBytes: number;
  sha256: string;
  signatureTop: number | null;
}

interface Attempt {
  completion: Promise<void>;
  /** Resolves to false when the attempt fails, or exceeds READER_TIMEOUT_MS. */
  isStoredInTime: Promise<boolean>;
}

/** The job and the readers in this process share one attempt for each file. */
const attemptsByMediaId = new Map<string, Attempt>();
const limitFacilityRenderings = createKeyedLimit(1);

/** Returns the media id of the future file. The caller has locked the document. */
export async function createPendingFile(
  context: ServiceContext,
  { documentId, fileName, source }: Omit<PendingFile, "mediaId"> & { fileName: string },
): Promise<string> {
  const { db, actor, clock, facility } = context;
  const mediaId = randomUUID();
  const isImage = source.type === "signatureImage";
  await mediaRepository.insertMedia(db, {
    id: mediaId,
    facilityId: facility.id,
    purpose: "document",
    kind: isImage ? "photo" : "document",
    contentType: isImage ? "image/png" : "application/pdf",
    fileName,
    groupId: null,
    caption: "",
    // The row owns a source photo until the PDF replaces it, so deleting the row also deletes the photo.
    storageKey: source.type === "photo" ? source.storageKey : generateStorageKey(context),
    thumbnailKey: null,
    sizeBytes: 0,
    durationSeconds: null,
    uploadSha256: null,
    createdBy: actor.id,
    createdAt: clock.getCurrentTime(),
    date: context.today,
    isUnattached: false,
    isUntagged: false,
  });
  await pendingFileRepository.insertPendingFile(db, facility.id, { mediaId, documentId, source });
  await enqueueJob(db, STORE_PENDING_FILE_JOB, { facilityId: facility.id, mediaId }, { facilityId: facility.id });
  return mediaId;
}

async function recordStoredFile(context: FacilityContext, pendingFile: PendingFile, file: StoredFile): Promise<void> {
  const { db, facility, today } = context;
  const { mediaId, documentId, source } = pendingFile;
  const document = await documentRepository.lockDocument(db, facility.id, documentId, today);
  if (!document || !(await pendingFileRepository.markFileStored(db, mediaId, file))) {
    // Another instance stored the file first, or it was replaced or erased during rendering.
    return enqueueFileDeletion(context, [{ storageKey: file.storageKey, thumbnailKey: null }]);
  }

  await versionRepository.recordUnsignedFile(db, mediaId, file);
  if (source.type === "photo") {
    await enqueueFileDeletion(context, [{ storageKey: source.storageKey, thumbnailKey: null }]);
  }
  const childId = document.childId ?? undefined;
  await publishResourceChange(context, { resource: "documents", childId, roles: childId ? undefined : STAFF_ROLES });
}

/**
 * A facility loads the inputs of one file at a time. Resolves to null for a file that was replaced during the wait, as
 * each signature replaces the signed PDF.
 */
function renderIfPending(context: FacilityContext, { mediaId, source }: PendingFile): Promise<RenderedPdf | null> {
  return limitFacilityRenderings(context.facility.id, async () => {
    const pendingIds = await pendingFileRepository.listPendingMediaIds(context.db, [mediaId]);
    return pendingIds.length > 0 ? renderFile(context, source) : null;
  });
}

async function storePendingFile(context: FacilityContext, mediaId: string): Promise<void> {
  const pendingFile = await pendingFileRepository.findPendingFile(context.db, context.facility.id, mediaId);
  if (!pendingFile) {
    return;
  }
  await storePendingFiles(context, listDependencyIds(pendingFile.source));
  const renderedFile = await renderIfPending(context, pendingFile);
  if (!renderedFile) {
    return;
  }

  const { bytes, signatureTop } = renderedFile;
  // Each attempt has its own key, so that it cannot overwrite a file whose hash another instance recorded.
  const storageKey = generateStorageKey(context);
  await context.fileStorage.writeFile(storageKey, Readable.from(Buffer.from(bytes)));
  const file = { storageKey, signatureTop, sizeBytes: bytes.length, sha256: await computeFileSha256(bytes) };
  await runInTransaction(context, (transactionContext) => recordStoredFile(transactionContext, pendingFile, file));
}

function getOrStartAttempt(context: FacilityContext, mediaId: string): Attempt {
  const runningAttempt = attemptsByMediaId.get(mediaId);
  if (runningAttempt) {
    return runningAttempt;
  }
  const completion = storePendingFile(context, mediaId).finally(() => attemptsByMediaId.delete(mediaId));
  const isStored = completion.then(
    () => true,
    (error: unknown) => {
      context.logger.warn({ err: error, mediaId }, "A pending file was not stored");
      return false;
    },
  );
  const timeout = setTimeout(READER_TIMEOUT_MS, false, { ref: false });
  const attempt = { completion, isStoredInTime: Promise.race([isStored, timeout]) };
  attemptsByMediaId.set(mediaId, attempt);
  return attempt;
}

/** Resolves to false when the file is not stored in time. Its job continues. `context` must have no transaction. */
export function waitForPendingFile(context: FacilityContext, mediaId: string): Promise<boolean> {
  return getOrStartAttempt(context, mediaId).isStoredInTime;
}

/** Stores those of `mediaIds` that are pending, and returns their count. `context` must have no transaction. */
export async function storePendingFiles(context: FacilityContext, mediaIds: string[]): Promise<number> {
  const pendingIds = mediaIds.length > 0 ? await pendingFileRepository.listPendingMediaIds(context.db, mediaIds) : [];
  for (const mediaId of pendingIds) {
    await getOrStartAttempt(context, mediaId).completion;
  }
  return pendingIds.length;
}

/**
 * Returns a function that reads the file of one of `mediaIds`. It runs no query, unless the file was pending and must be
 * stored first. The caller has checked access to the files. `context` must have no transaction.
 */
export async function createFileReader(
  context: FacilityContext,
  mediaIds: string[],
): Promise<(mediaId: string) => Promise<Buffer>> {
  const storedFiles = await pendingFileRepository.listStoredFiles(context.db, context.facility.id, mediaIds);
  const keysByMediaId = new Map(storedFiles.map(({ mediaId, storageKey }) => [mediaId, storageKey]));

  return async function readFile(mediaId) {
    const storageKey = keysByMediaId.get(mediaId);
    if (storageKey) {
      return readFileBytes(context.fileStorage, storageKey);
    }
    await storePendingFiles(context, [mediaId]);
    return readMediaBytes(context, mediaId);
  };
}

export async function runPendingFileJob(context: SystemContext, payload: unknown): Promise<void> {
  const { facilityId, mediaId } = payloadSchema.parse(payload);
  const facility = await facilityRepository.getFacility(context.db, facilityId);
  await storePendingFiles(buildFacilityContext(context, facility), [mediaId]);
}
