import { documentEndpoints, type Media } from "@nidelle/contracts";
import { useApiClient } from "../api/useApi";
import { isEntryOfKind, type OutboxEntry } from "../offline/outboxEntry";
import { useOutbox, useUnsentEntries } from "../offline/useOutbox";
import { useAdapters } from "../runtime/useRuntime";
import type { LocalMedia } from "./localMedia";
import { persistMedia, type PersistedMedia } from "./persistedMedia";
import { uploadLocalMedia, type UploadFields, type UploadOptions } from "./uploadLocalMedia";
import { UPLOAD_MEDIA, type QueuedUpload } from "./uploadQueue";

const SCAN_TIMEOUT_MS = 60_000;

interface MediaUploader {
  /** Resolves when the server has stored the file. */
  uploadMedia(file: LocalMedia, fields: UploadFields, options?: UploadOptions): Promise<Media>;
  /** Resolves when the file and its outbox entry are persisted. The item will have the id `file.id`. */
  enqueueUpload(file: LocalMedia, fields: UploadFields): Promise<void>;
  /** The outbox then owns the stored copy of `file`, and deletes it after the upload. */
  enqueuePersistedUpload(file: PersistedMedia, fields: UploadFields): Promise<void>;
}

export function useMediaUpload(): MediaUploader {
  const api = useApiClient();
  const adapter = useAdapters().media;
  const outbox = useOutbox();

  async function uploadMedia(file: LocalMedia, fields: UploadFields, options?: UploadOptions): Promise<Media> {
    if (!file.pages) {
      return uploadLocalMedia({ api, adapter }, file, fields, options);
    }
    for (const page of file.pages) {
      await uploadLocalMedia({ api, adapter }, page, fields);
    }
    const body = { id: file.id, pageMediaIds: file.pages.map(({ id }) => id) };
    return api.callEndpoint(documentEndpoints.createScan, { body }, { timeout: SCAN_TIMEOUT_MS });
  }

  async function enqueuePersistedUpload(file: PersistedMedia, fields: UploadFields): Promise<void> {
    await outbox.enqueueEntry(UPLOAD_MEDIA, {
      id: file.id,
      body: { file, fields },
      isAuthorOnly: fields.purpose === "message",
      description: { key: `media:kinds.${file.kind}` },
    });
  }

  return {
    uploadMedia,
    enqueueUpload: async (file, fields) => enqueuePersistedUpload(await persistMedia(adapter, file), fields),
    enqueuePersistedUpload,
  };
}

/** The pending and rejected uploads of every purpose, oldest first. */
export function useQueuedUploads(): OutboxEntry<QueuedUpload>[] {
  return useUnsentEntries().filter((entry) => isEntryOfKind(entry, UPLOAD_MEDIA));
}
