import { parseExifCaptureTime, type MediaKind } from "@nidelle/contracts";
import * as indexedDb from "idb-keyval";
import type {
  CropArea,
  JpegEncoding,
  MediaAdapters,
  MediaSource,
  PickedMediaFile,
  PickOptions,
  RemoteFile,
} from "../mediaAdapters";
import { BrowserSquareCropper } from "./BrowserSquareCropper";
import { BrowserVideoPlayer } from "./BrowserVideoPlayer";
import { downloadContent } from "./downloads";

const ACCEPTED_TYPES: Record<MediaKind, string> = {
  // Windows has no content type for HEIC, so its extensions are listed too.
  photo: "image/jpeg,image/png,image/webp,image/heic,image/heif,.heic,.heif",
  video: "video/mp4,video/quicktime,video/3gpp,video/3gpp2",
  document: "application/pdf",
};

const CROP_ENCODING: JpegEncoding = { maxEdgePixels: 1024, quality: 0.9 };

const persistedFileUrls = new Map<string, string>();

function getStorageKey(key: string): string {
  return `nidelle.upload.${key}`;
}

async function readBlob(uri: string): Promise<Blob> {
  return (await fetch(uri)).blob();
}

function openFileDialog(accept: string, multiple: boolean): Promise<File[]> {
  const input = Object.assign(document.createElement("input"), { type: "file", accept, multiple, hidden: true });
  document.body.append(input);
  return new Promise<File[]>((resolve) => {
    input.addEventListener("change", () => resolve(Array.from(input.files ?? [])));
    input.addEventListener("cancel", () => resolve([]));
    input.click();
  }).finally(() => input.remove());
}

function loadVideo(uri: string): Promise<HTMLVideoElement> {
  const video = Object.assign(document.createElement("video"), { src: uri, muted: true, preload: "auto" });
  return new Promise((resolve, reject) => {
    video.addEventListener("loadeddata", () => resolve(video));
    video.addEventListener("error", () => reject(new Error(`Video uri=${uri} cannot be decoded`)));
    video.load();
  });
}

async function readCaptureTime(file: File): Promise<string | undefined> {
  const { load } = await import("exifreader");
  const tags = await load(file);
  return parseExifCaptureTime({
    DateTimeOriginal: tags.DateTimeOriginal?.description,
    OffsetTimeOriginal: tags.OffsetTimeOriginal?.description,
  });
}

async function convertToPickedFile(file: File): Promise<PickedMediaFile> {
  const uri = URL.createObjectURL(file);
  const metadata = { uri, fileName: file.name, contentType: file.type, sizeBytes: file.size };
  if (file.type.startsWith("video/")) {
    // Without a decoder for the codec the duration is unknown, and only the server checks it.
    const video = await loadVideo(uri).catch(() => null);
    return { ...metadata, kind: "video", durationSeconds: video?.duration ?? null };
  }
  if (file.type === ACCEPTED_TYPES.document) {
    return { ...metadata, kind: "document", durationSeconds: null };
  }
  // Missing or malformed metadata does not make the image invalid.
  const capturedAt = await readCaptureTime(file).catch(() => undefined);
  return { ...metadata, kind: "photo", durationSeconds: null, capturedAt };
}

async function pickFiles(source: MediaSource, { kinds, maxCount }: PickOptions): Promise<PickedMediaFile[]> {
  const sourceKinds: MediaKind[] = source === "files" ? ["document"] : kinds.filter((kind) => kind !== "document");
  const files = await openFileDialog(sourceKinds.map((kind) => ACCEPTED_TYPES[kind]).join(), maxCount > 1);
  return Promise.all(files.map(convertToPickedFile));
}

async function renderJpeg(source: ImageBitmapSource, { maxEdgePixels, quality }: JpegEncoding): Promise<Blob> {
  const bitmap = await createImageBitmap(source);
  const scale = Math.min(1, maxEdgePixels / Math.max(bitmap.width, bitmap.height));
  const canvas = new OffscreenCanvas(Math.ceil(bitmap.width * scale), Math.ceil(bitmap.height * scale));
  const context = canvas.getContext("2d");
  if (!context) {
    throw new Error("OffscreenCanvas has no 2d context");
  }
  // JPEG has no alpha channel, so transparent pixels would become black.
  context.fillStyle = "white";
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.imageSmoothingQuality = "high";
  context.drawImage(bitmap, 0, 0, canvas.width, canvas.height);
  bitmap.close();
  return canvas.convertToBlob({ type: "image/jpeg", quality });
}

/** Only Safari decodes HEIC. The decoder for other browsers is 3 MB, so it loads on demand. */
async function decodePhoto(blob: Blob): Promise<ImageBitmap> {
  try {
    return await createImageBitmap(blob);
  } catch (error) {
    const isIsoContainer = (await blob.slice(4, 8).text()) === "ftyp";
    if (!isIsoContainer) {
      throw error;
    }
    const { heicTo } = await import("heic-to/csp");
    return heicTo({ blob, type: "bitmap" });
  }
}

async function cropImage(uri: string, { x, y, width, height }: CropArea): Promise<string> {
  const bitmap = await createImageBitmap(await readBlob(uri), x, y, width, height);
  return URL.createObjectURL(await renderJpeg(bitmap, CROP_ENCODING).finally(() => bitmap.close()));
}

async function saveToDevice({ fetchBytes, contentType, fileName }: RemoteFile): Promise<void> {
  downloadContent(await fetchBytes(), contentType, fileName);
}

export const browserMediaAdapters: MediaAdapters = {
  media: {
    // A tablet's browser offers its camera in the file dialog.
    sources: ["library", "files"],
    requestPermission: async () => true,
    openSettings: null,
    pickFiles,
    listRecoveredFiles: async () => [],
    clearRecoveredFiles: async () => undefined,
    VideoCamera: null,
    cropping: { SquareCropper: BrowserSquareCropper, cropImage },
    async encodeJpeg(uri, encoding) {
      const bitmap = await decodePhoto(await readBlob(uri));
      const jpeg = await renderJpeg(bitmap, encoding).finally(() => bitmap.close());
      return { uri: URL.createObjectURL(jpeg), sizeBytes: jpeg.size };
    },
    extractVideoFrame: async (uri, encoding) => URL.createObjectURL(await renderJpeg(await loadVideo(uri), encoding)),
    appendFormFile: async (form, fieldName, { uri, fileName }) => form.append(fieldName, await readBlob(uri), fileName),
    persistFile: async (key, uri) => indexedDb.set(getStorageKey(key), await readBlob(uri)),
    async getPersistedFileUri(key) {
      const blob = await indexedDb.get<Blob>(getStorageKey(key));
      if (blob && !persistedFileUrls.has(key)) {
        persistedFileUrls.set(key, URL.createObjectURL(blob));
      }
      return persistedFileUrls.get(key) ?? null;
    },
    async deletePersistedFile(key) {
      await indexedDb.del(getStorageKey(key));
      URL.revokeObjectURL(persistedFileUrls.get(key) ?? "");
      persistedFileUrls.delete(key);
    },
    saveToDevice,
    VideoPlayer: BrowserVideoPlayer,
  },
};
