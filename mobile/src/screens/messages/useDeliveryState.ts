import { useStore } from "zustand";
import { RequestError } from "../../api/requestError";
import { useQueuedUploads } from "../../media/useMediaUpload";
import { useOutbox, useUploadProgress } from "../../offline/useOutbox";
import { useConnectionStatus } from "../../realtime/useSocket";
import type { UnsentMessage } from "../../messages/messageQueue";
import { useMessageQueue, useUnsentMessages } from "../../messages/useMessaging";

interface DeliveryState {
  isSending: boolean;
  /** From 0 to 1 while the attachment is being uploaded, and null otherwise. */
  uploadProgress: number | null;
  /** The server's rejection of the message or of its attachment. */
  rejectionError: RequestError | null;
  retryMessage(): Promise<void>;
  discardMessage(): Promise<void>;
}

/** Combines the state of an unsent message with the state of its attachment, which the outbox uploads. */
export function useDeliveryState({ input, rejectionCode }: UnsentMessage): DeliveryState {
  const queue = useMessageQueue();
  const outbox = useOutbox();
  const uploads = useQueuedUploads();
  const isFlushing = useStore(queue.store, (state) => state.isFlushing);
  const isOnline = useConnectionStatus() === "online";
  const uploadProgress = useUploadProgress(input.attachmentId ?? "");
  const hasPendingUpload = useUnsentMessages()
    .filter((message) => message.input.conversationId === input.conversationId)
    .some((message) => uploads.some(({ id, status }) => id === message.input.attachmentId && status === "pending"));

  const upload = uploads.find(({ id }) => id === input.attachmentId);
  const errorCode = upload?.rejection?.code ?? rejectionCode;

  return {
    isSending: errorCode === null && isOnline && (isFlushing || hasPendingUpload),
    uploadProgress,
    rejectionError:
      errorCode &&
      new RequestError(errorCode, `Message clientId=${input.clientId} was rejected`, upload?.rejection?.details),
    async retryMessage() {
      if (upload) {
        await outbox.retryEntry(upload);
      }
      await queue.retryMessage(input.clientId);
    },
    async discardMessage() {
      await queue.removeMessage(input.clientId);
      if (upload) {
        await outbox.discardEntry(upload);
      }
    },
  };
}
