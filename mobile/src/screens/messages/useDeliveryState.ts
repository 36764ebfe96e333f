import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { RequestError } from "../../api/requestError";
import { useToast } from "../../components/Toast";
import { useQueuedUploads } from "../../media/useMediaUpload";
import { useUnsentMessages, type UnsentMessage } from "../../messages/useMessaging";
import { useOutbox, useUploadProgress } from "../../offline/useOutbox";
import { useConnectionStatus, useSocketClient } from "../../realtime/useSocket";

interface DeliveryState {
  isSending: boolean;
  /** From 0 to 1 while the attachment is being uploaded, and null otherwise. */
  uploadProgress: number | null;
  /** The server's rejection of the message or of its attachment. */
  rejectionError: RequestError | null;
  retryMessage(): Promise<void>;
  discardMessage(): Promise<void>;
}

/** Combines the state of an unsent message with the state of its attachment, and of the messages that it waits for. */
export function useDeliveryState(message: UnsentMessage): DeliveryState {
  const { attachmentId, conversationId } = message.body;
  const { t } = useTranslation("messages");
  const { showToast } = useToast();
  const outbox = useOutbox();
  const socketClient = useSocketClient();
  const connectionStatus = useConnectionStatus();
  const uploads = useQueuedUploads();
  const uploadProgress = useUploadProgress(attachmentId ?? "");
  const threadMessages = useUnsentMessages().filter(({ body }) => body.conversationId === conversationId);
  const hasActiveRequest = useStore(outbox.store, ({ inFlightKeys, recentKeys }) =>
    threadMessages.some(({ idempotencyKey }) => [...inFlightKeys, ...recentKeys].includes(idempotencyKey)),
  );
  const hasPendingUpload = threadMessages.some(({ body }) =>
    uploads.some(({ id, status }) => id === body.attachmentId && status === "pending"),
  );
  const rejection = uploads.find(({ id }) => id === attachmentId)?.rejection ?? message.rejection;

  return {
    isSending: !rejection && connectionStatus === "online" && (hasActiveRequest || hasPendingUpload),
    uploadProgress,
    rejectionError: rejection
      ? new RequestError(rejection.code, `Message clientId=${message.id} was rejected`, rejection.details)
      : null,
    async retryMessage() {
      if (connectionStatus === "offline") {
        // Skips the reconnect delay.
        socketClient.openConnection();
      }
      await outbox.retryEntry(message);
    },
    async discardMessage() {
      await outbox.discardEntry(message);
      // Without a rejection, the device cannot tell an unsent message from one whose ack was lost.
      if (!rejection) {
        showToast({ message: t("delivery.discarded") });
      }
    },
  };
}
