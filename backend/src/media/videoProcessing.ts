// Call these functions through runVideoTask: mediabunny indexes all of a video's samples without yielding to the event loop.

import { open, stat, type FileHandle } from "node:fs/promises";
import {
  Conversion,
  FilePathSource,
  Input,
  MP4,
  Mp4OutputFormat,
  Output,
  QTFF,
  StreamTarget,
  type StreamTargetChunk,
} from "mediabunny";
import { DomainError } from "../domainError";
import { findTrimRange, type TimeRange } from "./editList";
import { listTopLevelBoxes, type Box } from "./mp4Boxes";
import { assertIndexWithinLimit, assertPacketsWithinLimits } from "./videoLimits";

const MEDIA_BOX_TYPES = ["moov", "moof", "mdat"];
/** By default, mediabunny buffers 8 MiB of input and up to 32 MiB of output for each video. */
const BUFFER_BYTES = 512 * 1024;

interface RemuxRequest {
  inputPath: string;
  outputPath: string;
  durationLimitSeconds: number;
}

/**
 * mediabunny reads the intact part of a truncated file without an error, so this compares the size that each top-level
 * box declares with the file's size. Other trailing data is accepted, because some cameras append their own.
 */
async function assertNotTruncated(file: FileHandle, boxes: Box[]): Promise<void> {
  const fileBytes = (await file.stat()).size;
  for (const { type, end } of boxes) {
    if (end > fileBytes && MEDIA_BOX_TYPES.includes(type)) {
      throw new DomainError("MEDIA_CORRUPT", `The ${type} box ends at byte ${end}; the file has ${fileBytes}`);
    }
  }
}

/** FilePathTarget opens its file in the background, and leaks the descriptor if the thread is stopped meanwhile. */
function createFileTarget(file: FileHandle): StreamTarget {
  const stream = new WritableStream<StreamTargetChunk>({
    async write({ data, position }) {
      await file.write(data, 0, data.byteLength, position);
    },
  });
  return new StreamTarget(stream, { chunked: true, chunkSize: BUFFER_BYTES });
}

async function remuxPrimaryTracks(
  input: Input,
  { inputPath, outputPath }: RemuxRequest,
  trimRange: TimeRange | null,
): Promise<void> {
  const outputFile = await open(outputPath, "w");
  const output = new Output({
    format: new Mp4OutputFormat({ fastStart: false }),
    target: createFileTarget(outputFile),
  });
  try {
    const { creationTime } = await input.getMetadataTags();
    const conversion = await Conversion.init({
      input,
      output,
      tracks: "primary",
      copy: { mode: "forced", shiftTolerance: Infinity, boundaryPolicy: trimRange ? "shrink" : "expand" },
      trim: trimRange ?? undefined,
      tags: { creationTime },
      showWarnings: false,
    });
    const unsupportedTrack = conversion.discardedTracks.find(({ reason }) => reason !== "discarded_by_user");
    if (unsupportedTrack) {
      const { track, reason } = unsupportedTrack;
      throw new DomainError("MEDIA_TYPE_UNSUPPORTED", `The ${track.type} track cannot be copied: reason=${reason}`);
    }
    const fileBytes = (await stat(inputPath)).size;
    for (const track of conversion.utilizedTracks) {
      await assertPacketsWithinLimits(track, fileBytes);
    }
    await conversion.execute();
  } catch (error) {
    if (output.state !== "canceled") {
      await output.cancel();
    }
    throw error;
  } finally {
    await outputFile.close();
  }
}

/** Parses and validates the file, which stays open during `operation`. */
async function runWithVideo<Result>(
  inputPath: string,
  operation: (input: Input, trimRange: TimeRange | null) => Promise<Result>,
): Promise<Result> {
  const file = await open(inputPath);
  const input = new Input({
    source: new FilePathSource(inputPath, { maxCacheSize: BUFFER_BYTES }),
    formats: [MP4, QTFF],
  });
  try {
    const boxes = await listTopLevelBoxes(file);
    await assertNotTruncated(file, boxes);
    await assertIndexWithinLimit(file, boxes);
    const movie = boxes.find(({ type }) => type === "moov");
    const videoTrack = movie && (await input.getPrimaryVideoTrack());
    if (!movie || !videoTrack) {
      throw new DomainError("MEDIA_CORRUPT", "The file has no video track");
    }
    return await operation(input, await findTrimRange(file, movie, videoTrack));
  } catch (error) {
    const isSystemError = error instanceof Error && "syscall" in error;
    if (error instanceof DomainError || isSystemError) {
      throw error;
    }
    throw new DomainError("MEDIA_CORRUPT", `The video cannot be parsed: ${String(error)}`);
  } finally {
    input.dispose();
    await file.close();
  }
}

export function hasHiddenFrames(inputPath: string): Promise<boolean> {
  return runWithVideo(inputPath, async (_input, trimRange) => trimRange !== null);
}

/**
 * Copies the primary video and audio tracks to a new MP4 file without transcoding. Metadata tags and timed metadata
 * tracks, which hold the location, are not copied, nor are the frames that an edit list hides. The creation time is.
 * Returns the duration in seconds.
 */
export function sanitizeVideo(request: RemuxRequest): Promise<number> {
  const { inputPath, durationLimitSeconds } = request;
  return runWithVideo(inputPath, async (input, trimRange) => {
    const durationSeconds = trimRange ? trimRange.end - trimRange.start : await input.computeDuration();
    if (durationSeconds >= durationLimitSeconds) {
      const message = `durationSeconds=${durationSeconds} must be under ${durationLimitSeconds}`;
      throw new DomainError("VIDEO_TOO_LONG", message);
    }
    await remuxPrimaryTracks(input, request, trimRange);
    return durationSeconds;
  });
}
