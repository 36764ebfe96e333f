// An editor can trim a video by writing an edit list (ISO/IEC 14496-12, 8.6.6), which hides frames and leaves them in
// the file. mediabunny applies the start of the first edit to its timestamps, and ignores the rest of the list.

import type { FileHandle } from "node:fs/promises";
import { EncodedPacketSink, type InputVideoTrack } from "mediabunny";
import { DomainError } from "../domainError";
import { listChildBoxes, readBox, type Box } from "./mp4Boxes";

/** Enough for 3,000 edits. */
const MAX_BOX_BYTES = 64 * 1024;
const EMPTY_EDIT_MEDIA_TIME = -1;
/** 1.0 in 16.16 fixed point. */
const NORMAL_RATE = 0x1_0000;
/** Edit durations are rounded to the movie's timescale, which is usually 600 or 1000. */
const ROUNDING_TOLERANCE_SECONDS = 0.002;
/** The most that a copy drops to start at a key frame. Phones write a key frame every 1 to 2 seconds. */
const MAX_DROPPED_SECONDS = 2;

/** In seconds of mediabunny's timeline. */
export interface TimeRange {
  start: number;
  end: number;
}

interface Edit {
  /** In the movie's timescale. A fragmented file has 0, which means the rest of the track. */
  duration: number;
  /** In the track's timescale. */
  mediaTime: number;
  rate: number;
}

function buildEditError(message: string): DomainError {
  return new DomainError("VIDEO_EDIT_UNSUPPORTED", message);
}

function parseEdits(content: Buffer): Edit[] {
  const fieldBytes = content.readUInt8(0) === 1 ? 8 : 4;
  const readField = (offset: number): number =>
    fieldBytes === 8 ? Number(content.readBigInt64BE(offset)) : content.readInt32BE(offset);
  const edits: Edit[] = [];
  for (let offset = 8; edits.length < content.readUInt32BE(4); offset += 2 * fieldBytes + 4) {
    edits.push({
      duration: readField(offset),
      mediaTime: readField(offset + fieldBytes),
      rate: content.readInt32BE(offset + 2 * fieldBytes),
    });
  }
  return edits;
}

/** Reads the field that follows a header's two dates: the timescale of mvhd and mdhd, or the track id of tkhd. */
async function readHeaderField(file: FileHandle, parent: Box, typePath: string[]): Promise<number> {
  const content = await readBox(file, parent, typePath, MAX_BOX_BYTES);
  if (!content) {
    throw new DomainError("MEDIA_CORRUPT", `The ${parent.type} box has no ${typePath.join("/")} box`);
  }
  return content.readUInt32BE(content.readUInt8(0) === 1 ? 20 : 12);
}

async function getTrackBox(file: FileHandle, movie: Box, trackId: number): Promise<Box> {
  for (const box of await listChildBoxes(file, movie)) {
    if (box.type === "trak" && (await readHeaderField(file, box, ["tkhd"])) === trackId) {
      return box;
    }
  }
  throw new DomainError("MEDIA_CORRUPT", `The moov box has no trak box with trackId=${trackId}`);
}

/** Returns null for a track without edits. Rejects unless the edits play one continuous range at normal speed. */
async function readVisibleRange(file: FileHandle, movie: Box, trackId: number): Promise<TimeRange | null> {
  const track = await getTrackBox(file, movie, trackId);
  const editList = await readBox(file, track, ["edts", "elst"], MAX_BOX_BYTES);
  const movieTimescale = await readHeaderField(file, movie, ["mvhd"]);
  const trackTimescale = await readHeaderField(file, track, ["mdia", "mdhd"]);

  let start = 0;
  let visibleSeconds = 0;
  let firstMediaTime: number | undefined;
  for (const { duration, mediaTime, rate } of editList ? parseEdits(editList) : []) {
    if (mediaTime === EMPTY_EDIT_MEDIA_TIME) {
      start += firstMediaTime === undefined ? duration / movieTimescale : 0;
      continue;
    }
    firstMediaTime ??= mediaTime;
    const gapSeconds = (mediaTime - firstMediaTime) / trackTimescale - visibleSeconds;
    if (rate !== NORMAL_RATE || Math.abs(gapSeconds) > ROUNDING_TOLERANCE_SECONDS) {
      throw buildEditError(`An edit has rate=${rate / NORMAL_RATE} and gapSeconds=${gapSeconds}; expected 1 and 0`);
    }
    visibleSeconds += duration > 0 ? duration / movieTimescale : Infinity;
  }
  return firstMediaTime === undefined ? null : { start, end: start + visibleSeconds };
}

/** The frames between a cut and the next key frame are decoded from hidden frames, so a copy starts at that key frame. */
async function getCopyStartTime(track: InputVideoTrack, { start, end }: TimeRange): Promise<number> {
  const sink = new EncodedPacketSink(track);
  const options = { verifyKeyPackets: true };
  const previousKey = await sink.getKeyPacket(start, options);
  if (!previousKey || previousKey.timestamp + previousKey.duration > start + ROUNDING_TOLERANCE_SECONDS) {
    return start;
  }
  const nextKey = await sink.getNextKeyPacket(previousKey, options);
  if (!nextKey || nextKey.timestamp >= Math.min(start + MAX_DROPPED_SECONDS, end)) {
    throw buildEditError(`The video has no key frame within ${MAX_DROPPED_SECONDS} seconds after its cut`);
  }
  return nextKey.timestamp;
}

/** Returns the range that can be copied without a hidden frame, or null if `track` has no hidden frame. */
export async function findTrimRange(file: FileHandle, movie: Box, track: InputVideoTrack): Promise<TimeRange | null> {
  const range = await readVisibleRange(file, movie, track.id);
  if (!range) {
    return null;
  }
  const trackEnd = await track.computeDuration();
  const hiddenSeconds = Math.max(range.start - (await track.getFirstTimestamp()), trackEnd - range.end);
  if (hiddenSeconds <= ROUNDING_TOLERANCE_SECONDS) {
    return null;
  }
  // Without the tolerance, a duration that was rounded up would include the first hidden frame.
  const end = Math.min(range.end - ROUNDING_TOLERANCE_SECONDS, trackEnd);
  return { start: await getCopyStartTime(track, { ...range, end }), end };
}
