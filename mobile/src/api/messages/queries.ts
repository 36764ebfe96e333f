import {
  mediaEndpoints,
  messageEndpoints,
  type Conversation,
  type DefaultConversation,
  type MediaDetails,
  type Message,
} from "@nidelle/contracts";
import {
  useInfiniteQuery,
  useMutation,
  useQuery,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from "@tanstack/react-query";
import type { FormQueryState } from "../../components/QueryContent";
import { useApiClient, type ApiMutation } from "../useApi";
import { buildQueryMeta, buildQueryOptions, useEndpointList, useEndpointQuery } from "../useEndpoint";
import { useListedRecord } from "../useListedRecord";
import { buildMessagesQueryKey, type MessagePages } from "./cache";

export function useConversation(conversationId: string): FormQueryState<Conversation> {
  const query = useEndpointQuery(messageEndpoints.getConversation, { params: { id: conversationId } });
  return useListedRecord(query, messageEndpoints.listConversations, conversationId);
}

export function useDefaultConversations(): UseQueryResult<DefaultConversation[]> {
  return useEndpointList(messageEndpoints.listDefaultConversations, { query: {} });
}

function listOldestFirst(data: MessagePages): Message[] {
  return data.pages.flatMap((page) => page.items).sort((first, second) => first.sequence - second.sequence);
}

/** The next page holds older messages. */
export function useMessages(conversationId: string): UseInfiniteQueryResult<Message[]> {
  const api = useApiClient();
  return useInfiniteQuery({
    queryKey: buildMessagesQueryKey(conversationId),
    queryFn: ({ pageParam }) =>
      api.callEndpoint(messageEndpoints.listMessages, {
        params: { id: conversationId },
        query: { cursor: pageParam ?? undefined },
      }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: listOldestFirst,
    meta: buildQueryMeta(messageEndpoints.listMessages, "pages"),
  });
}

/** A Message has only the id of its attachment, because photo consent makes the result specific to each reader. */
export function useAttachment(mediaId: string | null): UseQueryResult<MediaDetails> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), mediaEndpoints.getMediaDetails, { params: { id: mediaId ?? "" } }),
    enabled: mediaId !== null,
    // useMediaDetails is never cached, so the two cannot share a key.
    queryKey: ["media", "attachment", mediaId],
  });
}

/** Invalidates nothing: the resulting `conversation.read` frame updates the cache. */
export function useMarkConversationRead(conversationId: string): ApiMutation<number> {
  const api = useApiClient();
  return useMutation({
    mutationFn: (sequence) =>
      api.callEndpoint(messageEndpoints.markConversationRead, { params: { id: conversationId }, body: { sequence } }),
  });
}

export function useOnlineUserIds(): string[] {
  return useEndpointQuery(messageEndpoints.getPresenceSnapshot, {}).data?.onlineUserIds ?? [];
}
