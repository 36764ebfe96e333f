import { z } from "zod";

/** The time on the camera's clock. It has an offset only when the camera recorded one. */
export const captureTimeSchema = z.iso.datetime({ local: true, offset: true });

interface ExifTimeTags {
  DateTimeOriginal?: unknown;
  OffsetTimeOriginal?: unknown;
}

/** Returns undefined for a missing or invalid date. A camera whose clock is not set writes zeros or spaces. */
export function parseExifCaptureTime({ DateTimeOriginal, OffsetTimeOriginal }: ExifTimeTags): string | undefined {
  const localTime = String(DateTimeOriginal).replace(/^(\d{4}):(\d{2}):(\d{2}) /, "$1-$2-$3T");
  return [localTime + String(OffsetTimeOriginal), localTime].find((time) => captureTimeSchema.safeParse(time).success);
}
