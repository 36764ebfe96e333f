import { MAX_MEDIA_BYTES } from "@nidelle/contracts";
import sharp from "sharp";
import { DomainError } from "../domainError";

/** Bounds the memory that decoding needs: a small file can declare very large dimensions. */
const MAX_INPUT_PIXEL_COUNT = 64_000_000;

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

/** Applies the EXIF orientation. sharp writes no metadata to its output, which removes the location. */
async function encodeJpeg(content: Buffer, { maxEdgePixels, quality, isSquare }: JpegEncoding): Promise<Buffer> {
  try {
    return await sharp(content, { limitInputPixels: MAX_INPUT_PIXEL_COUNT, failOn: "error" })
      .rotate()
      .resize(maxEdgePixels, maxEdgePixels, isSquare ? { fit: "cover" } : { fit: "inside", withoutEnlargement: true })
      .flatten({ background: "white" })
      .jpeg({ quality })
      .toBuffer();
  } catch (error) {
    throw new DomainError("MEDIA_CORRUPT", `The image cannot be decoded: ${String(error)}`);
  }
}

export async function sanitizePhoto(content: Buffer): Promise<Buffer> {
  const photo = await encodeJpeg(content, DEFAULT_ENCODING);
  return photo.length <= MAX_MEDIA_BYTES.photo ? photo : encodeJpeg(content, COMPACT_ENCODING);
}

export function createThumbnail(content: Buffer): Promise<Buffer> {
  return encodeJpeg(content, THUMBNAIL_ENCODING);
}

export function createFaceImage(content: Buffer): Promise<Buffer> {
  return encodeJpeg(content, FACE_ENCODING);
}
