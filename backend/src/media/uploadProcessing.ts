import { readFile, stat, writeFile } from "node:fs/promises";
import path from "node:path";
import { BYTES_PER_MEGABYTE, MAX_MEDIA_BYTES, VIDEO_DURATION_LIMIT_SECONDS, type MediaKind } from "@nidelle/contracts";
import { fileTypeFromFile } from "file-type";
import { DomainError } from "../domainError";
import { runVideoTask, type TaskContext } from "../workers/workerPool";
import { createFaceImage, createThumbnail, sanitizePhoto } from "./photoProcessing";

/** The paths are in a temporary directory that belongs to the request. */
export interface ReceivedUpload {
  filePath: string;
  originalName: string;
  sha256: string;
  /** A video frame that the client extracted. The backend has no video decoder. */
  thumbnailPath: string | null;
  /** Replaces the capture time in a photo's metadata. */
  capturedAt?: string;
}

interface SanitizedContent {
  filePath: string;
  thumbnail: Buffer | null;
  durationSeconds: number | null;
}

export interface ProcessedUpload extends SanitizedContent {
  kind: MediaKind;
  contentType: string;
  fileName: string;
  sizeBytes: number;
}

const KINDS_BY_CONTENT_TYPE: Record<string, MediaKind> = {
  "image/jpeg": "photo",
  "image/png": "photo",
  "image/webp": "photo",
  "video/mp4": "video",
  "video/quicktime": "video",
  "video/x-m4v": "video",
  "video/3gpp": "video",
  "video/3gpp2": "video",
  "application/pdf": "document",
};
const OUTPUT_FORMATS: Record<MediaKind, { contentType: string; extension: string }> = {
  photo: { contentType: "image/jpeg", extension: "jpg" },
  video: { contentType: "video/mp4", extension: "mp4" },
  document: { contentType: "application/pdf", extension: "pdf" },
};
const MAX_BASE_NAME_LENGTH = 100;
const PDF_TRAILER_SEARCH_BYTES = 4096;

export function buildSizeLimitError(kind: MediaKind): DomainError {
  return new DomainError("MEDIA_TOO_LARGE", `file exceeds ${MAX_MEDIA_BYTES[kind]} bytes, the limit for kind=${kind}`, {
    maxMegabytes: MAX_MEDIA_BYTES[kind] / BYTES_PER_MEGABYTE,
  });
}

/** Detects the kind from the file's signature and checks its size. The declared name and type are ignored. */
async function validateFile(filePath: string, allowedKinds: readonly MediaKind[]): Promise<MediaKind> {
  const contentType = (await fileTypeFromFile(filePath))?.mime ?? "unknown";
  const kind = KINDS_BY_CONTENT_TYPE[contentType];
  if (!kind || !allowedKinds.includes(kind)) {
    const message = `The detected content type is ${contentType}; expected kind=${allowedKinds.join("|")}`;
    throw new DomainError("MEDIA_TYPE_UNSUPPORTED", message);
  }
  if ((await stat(filePath)).size > MAX_MEDIA_BYTES[kind]) {
    throw buildSizeLimitError(kind);
  }
  return kind;
}

async function processPhoto(upload: ReceivedUpload): Promise<SanitizedContent> {
  const filePath = `${upload.filePath}.jpg`;
  const photo = await sanitizePhoto(await readFile(upload.filePath), upload.capturedAt);
  await writeFile(filePath, photo);
  return { filePath, thumbnail: await createThumbnail(photo), durationSeconds: null };
}

async function processVideo(upload: ReceivedUpload, context: TaskContext): Promise<SanitizedContent> {
  const filePath = `${upload.filePath}.mp4`;
  const durationSeconds = await runVideoTask(context, "sanitizeVideo", {
    inputPath: upload.filePath,
    outputPath: filePath,
    durationLimitSeconds: VIDEO_DURATION_LIMIT_SECONDS,
  });
  if (!upload.thumbnailPath) {
    return { filePath, thumbnail: null, durationSeconds };
  }
  await validateFile(upload.thumbnailPath, ["photo"]);
  return { filePath, thumbnail: await createThumbnail(await readFile(upload.thumbnailPath)), durationSeconds };
}

/** A PDF is stored unchanged, because a rewrite would invalidate its digital signatures. */
async function processDocument({ filePath }: ReceivedUpload): Promise<SanitizedContent> {
  const content = await readFile(filePath);
  if (!content.subarray(-PDF_TRAILER_SEARCH_BYTES).includes("%%EOF")) {
    throw new DomainError("MEDIA_CORRUPT", "The PDF has no %%EOF marker");
  }
  return { filePath, thumbnail: null, durationSeconds: null };
}

const PROCESSORS = { photo: processPhoto, video: processVideo, document: processDocument };

/** Removes control characters and those that file systems reserve, and sets the extension of the stored format. */
function buildFileName(originalName: string, kind: MediaKind): string {
  const characters = [...path.parse(originalName).name.replace(/[\p{C}<>:"/\\|?*]/gu, "")];
  const baseName = characters.slice(0, MAX_BASE_NAME_LENGTH).join("").trim();
  return `${baseName || kind}.${OUTPUT_FORMATS[kind].extension}`;
}

export async function processUpload(
  context: TaskContext,
  upload: ReceivedUpload,
  allowedKinds: readonly MediaKind[],
): Promise<ProcessedUpload> {
  const kind = await validateFile(upload.filePath, allowedKinds);
  const content = await PROCESSORS[kind](upload, context);
  return {
    ...content,
    kind,
    contentType: OUTPUT_FORMATS[kind].contentType,
    fileName: buildFileName(upload.originalName, kind),
    sizeBytes: (await stat(content.filePath)).size,
  };
}

export async function processFaceUpload({ filePath }: ReceivedUpload): Promise<Buffer> {
  await validateFile(filePath, ["photo"]);
  return createFaceImage(await readFile(filePath));
}
