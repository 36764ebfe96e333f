import { randomUUID } from "node:crypto";
import { PDF_FILE, PHOTO_FILE, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { View } from "react-native";

/** A test device has no file system: the URI of a file contains its bytes. */
export function buildPickedFile({ name, content }, overrides = {}) {
  const uri = `memory:${randomUUID()},${content.toString("base64")}`;
  const description = { kind: "photo", contentType: "image/jpeg", sizeBytes: content.length, durationSeconds: null };
  return { uri, fileName: name, ...description, ...overrides };
}

export const PICKED_PHOTO = buildPickedFile(PHOTO_FILE);
export const PICKED_VIDEO = buildPickedFile(VIDEO_FILE, {
  kind: "video",
  contentType: "video/mp4",
  durationSeconds: 2,
});
export const PICKED_PDF = buildPickedFile(PDF_FILE, { kind: "document", contentType: "application/pdf" });

const FILES_BY_SOURCE = {
  photoCamera: PICKED_PHOTO,
  videoCamera: PICKED_VIDEO,
  library: PICKED_PHOTO,
  files: PICKED_PDF,
};

function readBytes(uri) {
  return Buffer.from(uri.split(",")[1], "base64");
}

function LabelledVideoPlayer({ label }) {
  return <View accessible aria-label={label} />;
}

export function createMediaAdapters() {
  const persistedFiles = new Map();
  const recoveredFiles = [];
  return {
    media: {
      persistedFiles,
      sources: Object.keys(FILES_BY_SOURCE),
      requestPermission: jest.fn(async () => true),
      openSettings: jest.fn(async () => undefined),
      pickFiles: jest.fn(async (source) => [FILES_BY_SOURCE[source]]),
      recoveredFiles,
      listRecoveredFiles: async () => [...recoveredFiles],
      clearRecoveredFiles: async () => void recoveredFiles.splice(0),
      VideoCamera: null,
      cropping: null,
      encodeJpeg: jest.fn(async (uri) => ({ uri, sizeBytes: readBytes(uri).length })),
      extractVideoFrame: async () => PICKED_PHOTO.uri,
      async appendFormFile(form, fieldName, { uri, fileName, contentType }) {
        form.append(fieldName, new Blob([readBytes(uri)], { type: contentType }), fileName);
      },
      persistFile: async (key, uri) => void persistedFiles.set(key, uri),
      getPersistedFileUri: async (key) => persistedFiles.get(key) ?? null,
      deletePersistedFile: async (key) => void persistedFiles.delete(key),
      saveToDevice: jest.fn(async () => undefined),
      VideoPlayer: LabelledVideoPlayer,
    },
  };
}
