import {
  BYTES_PER_MEGABYTE,
  isVideoTooLong,
  MAX_MEDIA_BYTES,
  MAX_VIDEO_DURATION_SECONDS,
  type MediaKind,
} from "@nidelle/contracts";
import type { Adapters } from "../adapters/adapters";
import type { JpegEncoding, MediaAdapter, PickedMediaFile } from "../adapters/mediaAdapters";
import { RequestError } from "../api/requestError";

/** A file that is within the limits and ready to upload. */
export interface LocalMedia extends PickedMediaFile {
  /** The id that the item has on the server after its upload. */
  id: string;
  /** An image to display: the photo itself, or a video's first frame. */
  previewUri: string | null;
  /** For a scan: the photos that the server combines into one PDF. The other fields describe the first photo. */
  pages?: LocalMedia[];
}

/** Tried in order, until the result fits the size limit. */
const PHOTO_ENCODINGS: JpegEncoding[] = [
  { maxEdgePixels: 2560, quality: 0.8 },
  { maxEdgePixels: 2048, quality: 0.65 },
  { maxEdgePixels: 1280, quality: 0.5 },
];
const VIDEO_FRAME_ENCODING: JpegEncoding = { maxEdgePixels: 640, quality: 0.7 };

function assertWithinLimits({ kind, sizeBytes, durationSeconds }: PickedMediaFile): void {
  if (durationSeconds !== null && isVideoTooLong(durationSeconds)) {
    throw new RequestError(
      "VIDEO_TOO_LONG",
      `durationSeconds=${durationSeconds} exceeds ${MAX_VIDEO_DURATION_SECONDS}`,
    );
  }
  if (sizeBytes > MAX_MEDIA_BYTES[kind]) {
    throw new RequestError("MEDIA_TOO_LARGE", `sizeBytes=${sizeBytes} exceeds ${MAX_MEDIA_BYTES[kind]}`, {
      maxMegabytes: MAX_MEDIA_BYTES[kind] / BYTES_PER_MEGABYTE,
    });
  }
}

/** A small photo is encoded too, because the server cannot read HEIC. */
async function compressPhoto(adapter: MediaAdapter, photo: PickedMediaFile): Promise<PickedMediaFile> {
  let result = photo;
  for (const encoding of PHOTO_ENCODINGS) {
    const jpeg = await adapter.encodeJpeg(photo.uri, encoding).catch((error: unknown) => {
      throw new RequestError("MEDIA_CORRUPT", `The image cannot be decoded: ${String(error)}`);
    });
    result = { ...photo, ...jpeg, contentType: "image/jpeg" };
    if (result.sizeBytes <= MAX_MEDIA_BYTES.photo) {
      break;
    }
  }
  return result;
}

/** Compresses a photo and applies the server's limits. Rejects with a RequestError. */
export async function prepareLocalMedia(
  { media: adapter, generateUuid }: Pick<Adapters, "media" | "generateUuid">,
  pickedFile: PickedMediaFile,
  allowedKinds: readonly MediaKind[],
): Promise<LocalMedia> {
  if (!allowedKinds.includes(pickedFile.kind)) {
    throw new RequestError("MEDIA_TYPE_UNSUPPORTED", `kind=${pickedFile.kind}; expected ${allowedKinds.join("|")}`);
  }
  const file = pickedFile.kind === "photo" ? await compressPhoto(adapter, pickedFile) : pickedFile;
  assertWithinLimits(file);

  const id = generateUuid();
  if (file.kind === "video") {
    // A video without a preview is still playable, and its tile shows an icon.
    const previewUri = await adapter.extractVideoFrame(file.uri, VIDEO_FRAME_ENCODING).catch(() => null);
    return { ...file, id, previewUri };
  }
  return { ...file, id, previewUri: file.kind === "photo" ? file.uri : null };
}
