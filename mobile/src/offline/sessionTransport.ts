import type { MediaAdapter } from "../adapters/mediaAdapters";
import type { ApiClient } from "../api/apiClient";
import { deletePersistedMedia, loadPersistedMedia } from "../media/persistedMedia";
import { uploadLocalMedia } from "../media/uploadLocalMedia";
import { UPLOAD_MEDIA, type QueuedUpload } from "../media/uploadQueue";
import { deliverMessage, SEND_MESSAGE } from "../messages/deliverMessage";
import type { SocketClient } from "../realtime/socketClient";
import { isEntryOfKind, type OutboxEntry } from "./outboxEntry";
import { buildBatchEntry, sendBatch, type OutboxTransport } from "./outboxTransport";

function getQueuedUpload(entry: OutboxEntry): QueuedUpload {
  if (!isEntryOfKind(entry, UPLOAD_MEDIA)) {
    throw new Error(`Entry id=${entry.id} has kind=${entry.kind.name}, which is not an upload`);
  }
  return entry.body;
}

/** `api` carries a user's token. A live message goes through that user's `socketClient`, if there is one. */
export function createSessionTransport(
  api: ApiClient,
  adapter: MediaAdapter,
  socketClient?: SocketClient,
): OutboxTransport {
  return {
    async sendRequests(requests) {
      const [request] = requests;
      const liveEntry = requests.length === 1 && !request?.replayFields.recordedOffline ? request?.entry : undefined;
      if (liveEntry && isEntryOfKind(liveEntry, SEND_MESSAGE) && socketClient?.statusStore.getState() === "online") {
        await deliverMessage(socketClient, liveEntry.body);
        return [{ outcome: "sent" }];
      }
      return sendBatch(api, requests.map(buildBatchEntry));
    },
    async sendUpload({ entry, replayFields }, options) {
      const { file, fields } = getQueuedUpload(entry);
      const localMedia = await loadPersistedMedia(adapter, file);
      const uploadOptions = { ...options, idempotencyKey: entry.idempotencyKey };
      await uploadLocalMedia({ api, adapter }, localMedia, { ...fields, ...replayFields }, uploadOptions);
    },
  };
}

export async function deleteUploadFile(adapter: MediaAdapter, entry: OutboxEntry): Promise<void> {
  await deletePersistedMedia(adapter, getQueuedUpload(entry).file);
}
