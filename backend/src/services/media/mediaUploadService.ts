import { randomUUID } from "node:crypto";
import { createReadStream } from "node:fs";
import { Readable } from "node:stream";
import {
  getLocalDate,
  hasCompleteTags,
  MEDIA_KINDS_BY_PURPOSE,
  type Media,
  type UploadMediaInput,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { processUpload, type ProcessedUpload, type ReceivedUpload } from "../../media/uploadProcessing";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import { assertUploadAllowed } from "../../policies/mediaPolicy";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import type { NewMedia, StoredFile } from "../../repositories/media/mediaRepository";
import { runWorkerTask } from "../../workers/workerPool";
import { recordAuditEvent } from "../privacy/auditService";
import { deleteFiles, generateStorageKey } from "./mediaFileService";
import { notifyTaggedFamilies, requestMissingTag } from "./mediaNotificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

type TransactionRunner = (operation: (context: ServiceContext) => Promise<Media>) => Promise<Media>;

async function storeFiles(context: ServiceContext, upload: ProcessedUpload): Promise<StoredFile> {
  const { filePath, thumbnail, ...description } = upload;
  const storageKey = generateStorageKey(context);
  await context.fileStorage.writeFile(storageKey, createReadStream(filePath));
  if (!thumbnail) {
    return { ...description, storageKey, thumbnailKey: null };
  }
  const thumbnailKey = `${storageKey}-thumbnail`;
  await context.fileStorage.writeFile(thumbnailKey, Readable.from(thumbnail));
  return { ...description, storageKey, thumbnailKey };
}

/** A repeat of an upload with the same client-generated id returns the existing item. */
async function recordUpload(context: ServiceContext, newMedia: NewMedia, childIds: string[]): Promise<Media> {
  await lockChildrenForWrite(context, childIds, { allowDeparted: true });
  const media = await mediaRepository.insertMedia(context.db, newMedia);
  if (!media) {
    const identicalUpload = await mediaRepository.findIdenticalUpload(context.db, newMedia);
    if (!identicalUpload) {
      throw new DomainError("IDEMPOTENCY_KEY_REUSED", `Media id=${newMedia.id} belongs to another upload`);
    }
    return identicalUpload;
  }

  await mediaRepository.insertTags(context.db, media.id, childIds);
  const details = { purpose: media.purpose, kind: media.kind, childIds };
  await recordAuditEvent(context, { action: "media.uploaded", recordId: media.id, details });
  if (media.purpose === "gallery") {
    await publishResourceChange(context, { resource: "media" });
    const families = await mediaAccessRepository.listTaggedFamilies(context.db, media.id, context.today);
    await notifyTaggedFamilies(context, families);
    await requestMissingTag(context, media.id);
  }
  return media;
}

/** A gallery item that was shared offline belongs to that day, unless the day is too old for a replay. */
function getCreationTime({ replay, clock, facility, today }: ServiceContext, { purpose }: UploadMediaInput): Date {
  if (replay && purpose === "gallery") {
    const queueDate = getLocalDate(replay.queuedAt, facility.timezone);
    if ([today, ...replay.accessDates].includes(queueDate)) {
      return replay.queuedAt;
    }
  }
  return clock.getCurrentTime();
}

/**
 * Validates, sanitizes and stores an upload. `context` must have no transaction, because processing a video takes
 * seconds: only the rows are written inside `runTransaction`.
 */
export async function uploadMedia(
  context: ServiceContext,
  input: UploadMediaInput,
  upload: ReceivedUpload,
  runTransaction: TransactionRunner,
): Promise<Media> {
  await assertUploadAllowed(context, input);
  const originalName = input.fileName ?? upload.originalName;
  const processedUpload = await processUpload(
    context,
    { ...upload, originalName, capturedAt: input.capturedAt },
    MEDIA_KINDS_BY_PURPOSE[input.purpose],
  );
  const isSignable = input.purpose === "document" && processedUpload.kind === "document";
  const isUnreadable = isSignable && !(await runWorkerTask(context, "isReadablePdf", processedUpload.filePath));
  const storedFile = await storeFiles(context, processedUpload);
  const createdAt = getCreationTime(context, input);
  const newMedia: NewMedia = {
    ...storedFile,
    id: input.id ?? randomUUID(),
    facilityId: context.facility.id,
    purpose: input.purpose,
    groupId: input.groupId ?? null,
    caption: input.caption,
    uploadSha256: upload.sha256,
    createdBy: context.actor.id,
    createdAt,
    date: getLocalDate(createdAt, context.facility.timezone),
    isUnattached: input.purpose !== "gallery",
    isUntagged: storedFile.kind !== "document" && !hasCompleteTags(input),
    hasOtherChild: input.hasOtherChild,
    isUnreadable,
  };

  let isRecorded = false;
  try {
    const media = await runTransaction(async (writeContext) => {
      const recordedMedia = await recordUpload(writeContext, newMedia, input.childIds);
      isRecorded = true;
      return recordedMedia;
    });
    const isDuplicate = media.storageKey !== storedFile.storageKey;
    if (isDuplicate) {
      await deleteFiles(context, storedFile);
    }
    return media;
  } catch (error) {
    // Once the row is written the commit may have succeeded despite the error, so deleteOrphanedFiles decides.
    if (!isRecorded) {
      await deleteFiles(context, storedFile);
    }
    throw error;
  }
}
