import type { FileHandle } from "node:fs/promises";
import { DomainError } from "../domainError";

/** A 32-bit size and a type. */
const HEADER_BYTES = 8;
/** A 64-bit size follows when the 32-bit size is 1. */
const LARGE_HEADER_BYTES = 16;
/** A fragmented file has two top-level boxes per fragment. */
const MAX_TOP_LEVEL_BOX_COUNT = 25_000;
const MAX_CHILD_BOX_COUNT = 100;

/** Byte offsets in the file. `end` is exclusive. */
interface ByteRange {
  start: number;
  end: number;
}

/** The range is that of the content, after the header. */
export interface Box extends ByteRange {
  type: string;
}

async function listBoxes(file: FileHandle, { start, end }: ByteRange, maxCount: number): Promise<Box[]> {
  const boxes: Box[] = [];
  let offset = start;
  while (offset < end) {
    if (boxes.length === maxCount) {
      throw new DomainError("MEDIA_CORRUPT", `Bytes ${start}-${end} have more than ${maxCount} boxes`);
    }
    const { buffer: header } = await file.read({ buffer: Buffer.alloc(LARGE_HEADER_BYTES), position: offset });
    const isLarge = header.readUInt32BE(0) === 1;
    const boxBytes = isLarge ? Number(header.readBigUInt64BE(HEADER_BYTES)) : header.readUInt32BE(0);
    const contentStart = offset + (isLarge ? LARGE_HEADER_BYTES : HEADER_BYTES);
    // Size 0 means that the box extends to the end of its container.
    offset = boxBytes < HEADER_BYTES ? end : offset + boxBytes;
    boxes.push({ type: header.toString("latin1", 4, HEADER_BYTES), start: contentStart, end: offset });
  }
  return boxes;
}

export async function listTopLevelBoxes(file: FileHandle): Promise<Box[]> {
  return listBoxes(file, { start: 0, end: (await file.stat()).size }, MAX_TOP_LEVEL_BOX_COUNT);
}

/** A reader locates the mfra box from its size, which the last 4 bytes of a fragmented file repeat. */
export async function findRandomAccessBox(file: FileHandle): Promise<Box | null> {
  const end = (await file.stat()).size;
  const { buffer: sizeField } = await file.read({ buffer: Buffer.alloc(4), position: end - 4 });
  const offset = end - sizeField.readUInt32BE(0);
  if (offset < 0) {
    return null;
  }
  const { buffer: header } = await file.read({ buffer: Buffer.alloc(HEADER_BYTES), position: offset });
  return header.toString("latin1", 4) === "mfra" ? { type: "mfra", start: offset + HEADER_BYTES, end } : null;
}

export function listChildBoxes(file: FileHandle, parent: Box): Promise<Box[]> {
  return listBoxes(file, parent, MAX_CHILD_BOX_COUNT);
}

/** Returns the first `maxBytes` of the descendant of `parent` at `typePath`, or null if there is none. */
export async function readBox(
  file: FileHandle,
  parent: Box,
  typePath: string[],
  maxBytes: number,
): Promise<Buffer | null> {
  let box = parent;
  for (const type of typePath) {
    const child = (await listChildBoxes(file, box)).find((candidate) => candidate.type === type);
    if (!child) {
      return null;
    }
    box = child;
  }
  const buffer = Buffer.alloc(Math.min(box.end - box.start, maxBytes));
  await file.read({ buffer, position: box.start });
  return buffer;
}
