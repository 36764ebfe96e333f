// These limits bound the memory of a remux. The thread's heap limit is not sufficient: V8 aborts the whole process when
// one large array exceeds it, and buffers are outside the heap.

import type { FileHandle } from "node:fs/promises";
import { EncodedPacketSink, type InputTrack } from "mediabunny";
import { DomainError } from "../domainError";
import { findRandomAccessBox, type Box } from "./mp4Boxes";

/** Three minutes at 240 frames a second need under 1 MB. */
export const MAX_INDEX_BOX_BYTES = 8 * 1024 * 1024;
/** For each track. Three minutes at 240 frames a second have 43,200. */
export const MAX_PACKET_COUNT = 100_000;
/** The boxes whose entries mediabunny loads into arrays. */
const INDEX_BOX_TYPES = ["moov", "moof", "mfra"];

/** Must run before mediabunny reads `file`. */
export async function assertIndexWithinLimit(file: FileHandle, topLevelBoxes: Box[]): Promise<void> {
  const randomAccessBox = await findRandomAccessBox(file);
  for (const { type, start, end } of randomAccessBox ? [...topLevelBoxes, randomAccessBox] : topLevelBoxes) {
    if (INDEX_BOX_TYPES.includes(type) && end - start > MAX_INDEX_BOX_BYTES) {
      throw new DomainError("MEDIA_CORRUPT", `The ${type} box has more than ${MAX_INDEX_BOX_BYTES} bytes`);
    }
  }
}

/** Reads the track's index, and none of its data. */
export async function assertPacketsWithinLimits(track: InputTrack, fileBytes: number): Promise<void> {
  let packetCount = 0;
  let totalBytes = 0;
  for await (const packet of new EncodedPacketSink(track).packets(undefined, undefined, { metadataOnly: true })) {
    packetCount += 1;
    totalBytes += packet.byteLength;
    if (packetCount > MAX_PACKET_COUNT) {
      throw new DomainError("MEDIA_CORRUPT", `The ${track.type} track has more than ${MAX_PACKET_COUNT} packets`);
    }
    if (totalBytes > fileBytes) {
      throw new DomainError("MEDIA_CORRUPT", `The ${track.type} packets overlap: they exceed fileBytes=${fileBytes}`);
    }
  }
}
