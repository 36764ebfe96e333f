import { MAX_MEDIA_BYTES, parseExifCaptureTime } from "@nidelle/contracts";
import ExifReader from "exifreader";
import { DateTime } from "luxon";
import sharp from "sharp";
import { DomainError } from "../domainError";

/** Bounds the memory that decoding needs: a small file can declare very large dimensions. */
const MAX_INPUT_PIXEL_COUNT = 64_000_000;
/** The limit of a JPEG. PNG and WebP have none, and ExifReader blocks the request thread in proportion to its input. */
const MAX_EXIF_BYTES = 64 * 1024;
const EXIF_HEADER = "Exif\0\0";

interface JpegEncoding {
  maxEdgePixels: number;
  quality: number;
  /** Crops the centre to a square of exactly `maxEdgePixels`. */
  isSquare?: boolean;
}

const DEFAULT_ENCODING: JpegEncoding = { maxEdgePixels: 4096, quality: 85 };
/** Fits the photo size limit for any content. */
const COMPACT_ENCODING: JpegEncoding = { maxEdgePixels: 1920, quality: 65 };
const THUMBNAIL_ENCODING: JpegEncoding = { maxEdgePixels: 480, quality: 70 };
/** Sharp at 110 dp on a 3x screen, in about 12 KB. */
const FACE_ENCODING: JpegEncoding = { maxEdgePixels: 320, quality: 75, isSquare: true };

async function readCaptureTime(content: Buffer): Promise<string | undefined> {
  try {
    const { exif } = await sharp(content).metadata();
    if (!exif) {
      return undefined;
    }
    const tiff = exif.subarray(exif.indexOf(EXIF_HEADER) === 0 ? EXIF_HEADER.length : 0, MAX_EXIF_BYTES);
    const tags = ExifReader.load(tiff, { includeTags: { exif: ["DateTimeOriginal", "OffsetTimeOriginal"] } });
    return parseExifCaptureTime({
      DateTimeOriginal: tags.DateTimeOriginal?.description,
      OffsetTimeOriginal: tags.OffsetTimeOriginal?.description,
    });
  } catch {
    // Missing or malformed metadata does not make the image invalid.
    return undefined;
  }
}

function buildCaptureTimeTags(capturedAt: string): Record<string, string> {
  const time = DateTime.fromISO(capturedAt, { setZone: true, zone: "utc" });
  const hasOffset = /(Z|[+-]\d{2}:\d{2})$/.test(capturedAt);
  return {
    DateTimeOriginal: time.toFormat("yyyy:MM:dd HH:mm:ss"),
    ...(hasOffset && { OffsetTimeOriginal: time.toFormat("ZZ") }),
  };
}

/** Applies the EXIF orientation. The output has no metadata but `capturedAt`, which removes the location. */
async function encodeJpeg(
  content: Buffer,
  { maxEdgePixels, quality, isSquare }: JpegEncoding,
  capturedAt?: string,
): Promise<Buffer> {
  try {
    const image = sharp(content, { limitInputPixels: MAX_INPUT_PIXEL_COUNT, failOn: "error" })
      .rotate()
      .resize(maxEdgePixels, maxEdgePixels, isSquare ? { fit: "cover" } : { fit: "inside", withoutEnlargement: true })
      .flatten({ background: "white" })
      .jpeg({ quality });
    if (capturedAt) {
      // libvips names the Exif sub-IFD "IFD2".
      image.withExif({ IFD2: buildCaptureTimeTags(capturedAt) });
    }
    return await image.toBuffer();
  } catch (error) {
    throw new DomainError("MEDIA_CORRUPT", `The image cannot be decoded: ${String(error)}`);
  }
}

export async function sanitizePhoto(content: Buffer, providedCapturedAt?: string): Promise<Buffer> {
  const capturedAt = providedCapturedAt ?? (await readCaptureTime(content));
  const photo = await encodeJpeg(content, DEFAULT_ENCODING, capturedAt);
  return photo.length <= MAX_MEDIA_BYTES.photo ? photo : encodeJpeg(content, COMPACT_ENCODING, capturedAt);
}

export function createThumbnail(content: Buffer): Promise<Buffer> {
  return encodeJpeg(content, THUMBNAIL_ENCODING);
}

export function createFaceImage(content: Buffer): Promise<Buffer> {
  return encodeJpeg(content, FACE_ENCODING);
}
