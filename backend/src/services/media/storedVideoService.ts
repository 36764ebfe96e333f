// Release 1 stored the frames between a video's initial cut and the preceding key frame. A migration queues
// TRIM_VIDEO_JOB for each of its videos.

import { createReadStream, createWriteStream } from "node:fs";
import { stat } from "node:fs/promises";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import { VIDEO_DURATION_LIMIT_SECONDS } from "@nidelle/contracts";
import { z } from "zod";
import { DomainError } from "../../domainError";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import type { MediaRecord } from "../../repositories/media/mediaRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import { runInTemporaryDirectory } from "../../utils/temporaryDirectory";
import { runVideoTask } from "../../workers/workerPool";
import { buildFacilityContext, runInTransaction, type FacilityContext, type SystemContext } from "../serviceContext";
import { enqueueFileDeletion, generateStorageKey } from "./mediaFileService";

export const TRIM_VIDEO_JOB = "trimStoredVideo";

const payloadSchema = z.object({ facilityId: z.uuid(), mediaId: z.uuid() });

async function removeHiddenFrames(context: FacilityContext, media: MediaRecord, directory: string): Promise<void> {
  const previousKey = media.storageKey;
  const inputPath = path.join(directory, "input.mp4");
  await pipeline(await context.fileStorage.readFile(previousKey), createWriteStream(inputPath));
  if (!(await runVideoTask(context, "hasHiddenFrames", inputPath))) {
    return;
  }

  const outputPath = path.join(directory, "output.mp4");
  const durationSeconds = await runVideoTask(context, "sanitizeVideo", {
    inputPath,
    outputPath,
    durationLimitSeconds: VIDEO_DURATION_LIMIT_SECONDS,
  });
  const file = { storageKey: generateStorageKey(context), sizeBytes: (await stat(outputPath)).size, durationSeconds };
  await context.fileStorage.writeFile(file.storageKey, createReadStream(outputPath));
  await runInTransaction(context, async (transactionContext) => {
    const isReplaced = await mediaRepository.replaceVideoFile(transactionContext.db, previousKey, file);
    const unreferencedKey = isReplaced ? previousKey : file.storageKey;
    await enqueueFileDeletion(transactionContext, [{ storageKey: unreferencedKey, thumbnailKey: null }]);
    await archiveRepository.expireArchivesWithMedia(transactionContext.db, media.id, context.clock.getCurrentTime());
  });
}

/** A reader could recover the frames that cannot be removed, so such a video is retained unchanged and is withheld. */
export async function trimStoredVideo(context: SystemContext, payload: unknown): Promise<void> {
  const { facilityId, mediaId } = payloadSchema.parse(payload);
  const media = await mediaRepository.findMediaRecord(context.db, facilityId, mediaId);
  if (!media) {
    return;
  }

  const facility = await facilityRepository.getFacility(context.db, facilityId);
  const facilityContext = buildFacilityContext(context, facility);
  try {
    await runInTemporaryDirectory("video", (directory) => removeHiddenFrames(facilityContext, media, directory));
  } catch (error) {
    if (!(error instanceof DomainError && error.code === "VIDEO_EDIT_UNSUPPORTED")) {
      throw error;
    }
    context.logger.warn({ facilityId, mediaId }, "The hidden frames of a stored video cannot be removed");
    await mediaRepository.markHiddenFrames(context.db, mediaId);
  }
}
