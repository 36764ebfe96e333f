import { mediaEndpoints, type Media, type UploadMediaInput } from "@nidelle/contracts";
import type { MediaAdapter } from "../adapters/mediaAdapters";
import type { ApiClient } from "../api/apiClient";
import type { LocalMedia } from "./localMedia";

export type UploadFields = Pick<UploadMediaInput, "purpose"> & Partial<Omit<UploadMediaInput, "id">>;

export interface UploadOptions {
  idempotencyKey?: string;
  signal?: AbortSignal;
  /** `fraction` is from 0 to 1. */
  onProgress?: (fraction: number) => void;
}

interface UploadDependencies {
  api: ApiClient;
  adapter: MediaAdapter;
}

const BASE_UPLOAD_TIMEOUT_MS = 60_000;
/** About 0.5 Mbit/s. */
const MIN_UPLOAD_BYTES_PER_MS = 64;

/** The server stores a repeat with the same `file.id` once, so a retry is safe. */
export async function uploadLocalMedia(
  { api, adapter }: UploadDependencies,
  file: LocalMedia,
  fields: UploadFields,
  { idempotencyKey, signal, onProgress }: UploadOptions = {},
): Promise<Media> {
  const form = new FormData();
  const { childIds = [], ...scalarFields } = fields;
  const { id, fileName, capturedAt } = file;
  for (const [name, value] of Object.entries({ ...scalarFields, id, fileName, capturedAt })) {
    if (value !== undefined) {
      form.append(name, String(value));
    }
  }
  childIds.forEach((childId) => form.append("childIds", childId));
  await adapter.appendFormFile(form, "file", file);
  if (file.kind === "video" && file.previewUri) {
    const thumbnail = { uri: file.previewUri, fileName: "thumbnail.jpg", contentType: "image/jpeg" };
    await adapter.appendFormFile(form, "thumbnail", thumbnail);
  }

  // axios throttles progress events, so the last one can arrive after the request has failed.
  let progressListener = onProgress;
  try {
    return await api.uploadForm(
      mediaEndpoints.uploadMedia,
      { body: form },
      {
        idempotencyKey,
        signal,
        timeout: BASE_UPLOAD_TIMEOUT_MS + Math.ceil(file.sizeBytes / MIN_UPLOAD_BYTES_PER_MS),
        onUploadProgress: ({ progress = 0 }) => progressListener?.(Math.min(progress, 1)),
      },
    );
  } finally {
    progressListener = undefined;
  }
}
