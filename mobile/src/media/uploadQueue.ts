import { mediaEndpoints } from "@nidelle/contracts";
import type { OutboxKind } from "../offline/outboxEntry";
import type { PersistedMedia } from "./persistedMedia";
import type { UploadFields } from "./uploadLocalMedia";

export interface QueuedUpload {
  file: PersistedMedia;
  fields: UploadFields;
}

/** The id of an entry equals the id of its media item, so that other entries can depend on it. */
export const UPLOAD_MEDIA: OutboxKind<typeof mediaEndpoints.uploadMedia, QueuedUpload> = {
  name: "media.upload",
  endpoint: mediaEndpoints.uploadMedia,
};
