import {
  messageEndpoints,
  type Message,
  type Page,
  type Presence,
  type PresenceSnapshot,
  type ReadReceipt,
} from "@nidelle/contracts";
import type { InfiniteData, QueryClient, QueryKey } from "@tanstack/react-query";
import { invalidateResource } from "../invalidation";
import { buildQueryKey } from "../useEndpoint";

export type MessagePages = InfiniteData<Page<Message>>;

export function buildMessagesQueryKey(conversationId: string): QueryKey {
  return ["messages", conversationId];
}

/** Applies a frame to cached data, which saves a request. */
function patchQuery<Data>(queryClient: QueryClient, queryKey: QueryKey, patchData: (data: Data) => Data): void {
  const state = queryClient.getQueryState<Data>(queryKey);
  if (state?.data !== undefined) {
    queryClient.setQueryData<Data>(queryKey, patchData(state.data));
  }
  // setQueryData clears isInvalidated, and a response in flight can predate the frame.
  if (state?.isInvalidated || state?.fetchStatus === "fetching") {
    void invalidateResource(queryClient, queryKey[0]);
  }
}

function patchMessages(
  queryClient: QueryClient,
  conversationId: string,
  patchMessage: (message: Message) => Message,
): void {
  patchQuery<MessagePages>(queryClient, buildMessagesQueryKey(conversationId), (data) => ({
    ...data,
    pages: data.pages.map((page) => ({ ...page, items: page.items.map(patchMessage) })),
  }));
}

/** Ignores a cached message: its sender receives it in both `message.ack` and `message.new`. */
export function insertCachedMessage(queryClient: QueryClient, message: Message): void {
  patchQuery<MessagePages>(queryClient, buildMessagesQueryKey(message.conversationId), (data) => {
    const [newestPage, ...olderPages] = data.pages;
    if (!newestPage || data.pages.some((page) => page.items.some(({ id }) => id === message.id))) {
      return data;
    }
    return { ...data, pages: [{ ...newestPage, items: [message, ...newestPage.items] }, ...olderPages] };
  });
}

export function replaceCachedMessage(queryClient: QueryClient, message: Message): void {
  patchMessages(queryClient, message.conversationId, (cachedMessage) =>
    cachedMessage.id === message.id ? message : cachedMessage,
  );
}

export function applyReadReceipt(queryClient: QueryClient, receipt: ReadReceipt): void {
  patchMessages(queryClient, receipt.conversationId, (message) => {
    const isInRange = message.sequence > receipt.previousSequence && message.sequence <= receipt.sequence;
    const isNewReader = message.senderId !== receipt.userId && !message.readBy.includes(receipt.userId);
    return isInRange && isNewReader ? { ...message, readBy: [...message.readBy, receipt.userId] } : message;
  });
}

export function applyPresence(queryClient: QueryClient, { userId, isOnline }: Presence): void {
  const queryKey = buildQueryKey(messageEndpoints.getPresenceSnapshot, {});
  patchQuery<PresenceSnapshot>(queryClient, queryKey, ({ onlineUserIds }) => {
    const otherUserIds = onlineUserIds.filter((id) => id !== userId);
    return { onlineUserIds: isOnline ? [...otherUserIds, userId] : otherUserIds };
  });
}
