import { useQueryClient } from "@tanstack/react-query";
import { useState, type ReactElement, type ReactNode } from "react";
import { invalidateResource } from "../api/invalidation";
import { applyPresence, applyReadReceipt, insertCachedMessage, replaceCachedMessage } from "../api/messages/cache";
import { useSession } from "../auth/useSession";
import { useFrameListener } from "../realtime/useSocket";
import { MessageDraftContext } from "./useMessaging";

/** Owns the session's message drafts, and applies message frames to the query cache. */
export function MessagesProvider({ children }: { children: ReactNode }): ReactElement {
  const { user } = useSession();
  const queryClient = useQueryClient();
  const [draftsByConversationId] = useState(() => new Map<string, string>());

  useFrameListener(({ type, payload }) => {
    switch (type) {
      case "message.ack":
        insertCachedMessage(queryClient, payload.message);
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

  return <MessageDraftContext value={draftsByConversationId}>{children}</MessageDraftContext>;
}
