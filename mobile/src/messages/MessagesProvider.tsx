import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useState, type ReactElement, type ReactNode } from "react";
import { invalidateResource } from "../api/invalidation";
import { applyPresence, applyReadReceipt, insertCachedMessage, replaceCachedMessage } from "../api/messages/cache";
import { useSession } from "../auth/useSession";
import { useToast } from "../components/Toast";
import { useOutbox } from "../offline/useOutbox";
import { useFrameListener, useSocketClient } from "../realtime/useSocket";
import { useAdapters } from "../runtime/useRuntime";
import { MessageQueue } from "./messageQueue";
import { MessagingContext, type Messaging } from "./useMessaging";

/** Owns the session's unsent messages and drafts, and applies message frames to the query cache. */
export function MessagesProvider({ children }: { children: ReactNode }): ReactElement {
  const { user, facility } = useSession();
  const { storage } = useAdapters();
  const socketClient = useSocketClient();
  const queryClient = useQueryClient();
  const outboxStore = useOutbox().store;
  const { showError } = useToast();

  const [messaging] = useState<Messaging>(() => ({
    draftsByConversationId: new Map(),
    queue: new MessageQueue({
      socketClient,
      storage,
      storageKey: `nidelle.unsentMessages.${facility.region}.${user.id}`,
      getUploadStatus: (mediaId) => outboxStore.getState().entries.find(({ id }) => id === mediaId)?.status,
      onAcknowledged: (message) => insertCachedMessage(queryClient, message),
    }),
  }));
  const { queue } = messaging;

  useEffect(() => {
    // The outbox loads first, so that no message is sent before the upload of its attachment.
    const { loadEntries } = outboxStore.getState();
    loadEntries()
      .then(() => queue.loadMessages())
      .catch(showError);

    return outboxStore.subscribe((state, previousState) => {
      if (state.entries !== previousState.entries) {
        void queue.flushMessages();
      }
    });
  }, [outboxStore, queue, showError]);

  useFrameListener(({ type, payload }) => {
    switch (type) {
      case "resync":
        void queue.flushMessages();
        break;
      case "message.new":
        insertCachedMessage(queryClient, payload);
        void invalidateResource(queryClient, "conversations");
        break;
      case "message.deleted":
        replaceCachedMessage(queryClient, payload);
        void invalidateResource(queryClient, "conversations");
        break;
      case "conversation.read":
        applyReadReceipt(queryClient, payload);
        if (payload.userId === user.id) {
          void invalidateResource(queryClient, "conversations");
        }
        break;
      case "presence":
        applyPresence(queryClient, payload);
        break;
    }
  });

  return <MessagingContext value={messaging}>{children}</MessagingContext>;
}
