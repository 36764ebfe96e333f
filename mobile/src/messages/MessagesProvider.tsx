import { messageEndpoints } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import type { ReactElement, ReactNode } from "react";
import { applyPresence, applyReadReceipt, insertCachedMessage, replaceCachedMessage } from "../api/messages/cache";
import { useDefaultConversations } from "../api/messages/queries";
import { usePrefetchEndpointPages } from "../api/useEndpoint";
import { HomeFetchGate } from "../offline/HomeFetchGate";
import { useFrameListener } from "../realtime/useSocket";

/** Caches the default and the latest conversations, so that one that was never opened can be written to offline. */
function ConversationPrefetcher(): null {
  useDefaultConversations();
  usePrefetchEndpointPages(messageEndpoints.listConversations, { query: {} });
  return null;
}

/** Applies message frames to the open threads. CacheUpdater refetches the conversation lists and the unread count. */
export function MessagesProvider({ children }: { children: ReactNode }): ReactElement {
  const queryClient = useQueryClient();

  useFrameListener(({ type, payload }) => {
    switch (type) {
      case "message.ack":
        insertCachedMessage(queryClient, payload.message);
        break;
      case "message.new":
        insertCachedMessage(queryClient, payload);
        break;
      case "message.deleted":
        replaceCachedMessage(queryClient, payload);
        break;
      case "conversation.read":
        applyReadReceipt(queryClient, payload);
        break;
      case "presence":
        applyPresence(queryClient, payload);
        break;
    }
  });

  return (
    <>
      <HomeFetchGate>
        <ConversationPrefetcher />
      </HomeFetchGate>
      {children}
    </>
  );
}
