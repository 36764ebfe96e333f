import type { Endpoint, EndpointRequest, EndpointResponse, Page } from "@nidelle/contracts";
import {
  useInfiniteQuery,
  useMutation,
  usePrefetchInfiniteQuery,
  useQuery,
  useQueryClient,
  type InfiniteData,
  type QueryKey,
  type QueryMeta,
  type UseInfiniteQueryResult,
  type UseMutationResult,
  type UseQueryResult,
} from "@tanstack/react-query";
import type { ApiClient, RequestOptions } from "./apiClient";
import {
  buildListOptions,
  buildQueryKey,
  buildQueryMeta,
  buildQueryOptions,
  fetchPage,
  type ListEndpoint,
  type ListItem,
} from "./cache/queryOptions";
import { invalidateResource } from "./invalidation";
import { useApiClient } from "./useApi";

export { buildListOptions, buildQueryKey, buildQueryMeta, buildQueryOptions };

export type EndpointQuery<E extends Endpoint> = UseQueryResult<EndpointResponse<E>>;
export type EndpointMutation<E extends Endpoint> = UseMutationResult<EndpointResponse<E>, Error, EndpointRequest<E>>;

export function useEndpointQuery<E extends Endpoint>(
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): EndpointQuery<E> {
  return useQuery(buildQueryOptions(useApiClient(), endpoint, request, meta));
}

/** Follows `nextCursor` to the end. Only for a list whose size does not grow with history. */
export function useEndpointList<E extends ListEndpoint>(
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): UseQueryResult<ListItem<E>[]> {
  return useQuery(buildListOptions(useApiClient(), endpoint, request, meta));
}

function flattenPages<Item>(data: InfiniteData<Page<Item>>): Item[] {
  return data.pages.flatMap((page) => page.items);
}

interface PagesOptions<Item> {
  queryKey: QueryKey;
  meta: QueryMeta;
  queryFn(context: { pageParam: string | null }): Promise<Page<Item>>;
  initialPageParam: string | null;
  getNextPageParam(page: Page<Item>): string | null;
}

function buildPagesOptions<E extends ListEndpoint>(
  api: ApiClient,
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): PagesOptions<ListItem<E>> {
  return {
    queryKey: buildQueryKey(endpoint, request, "pages"),
    meta: { ...buildQueryMeta(endpoint, "pages"), ...meta },
    queryFn: ({ pageParam }) => fetchPage(api, endpoint, request, { cursor: pageParam }),
    initialPageParam: null,
    getNextPageParam: (page) => page.nextCursor,
  };
}

/** A list that grows with history. QueryList requests the next page as the user scrolls. */
export function useEndpointPages<E extends ListEndpoint>(
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): UseInfiniteQueryResult<ListItem<E>[]> {
  return useInfiniteQuery({ ...buildPagesOptions(useApiClient(), endpoint, request, meta), select: flattenPages });
}

/** Caches the first page of useEndpointPages unless it is cached. A change to the resource does not refetch it. */
export function usePrefetchEndpointPages<E extends ListEndpoint>(endpoint: E, request: EndpointRequest<E>): void {
  usePrefetchInfiniteQuery(buildPagesOptions(useApiClient(), endpoint, request));
}

/** A write that refetches the endpoint's resource when it succeeds. */
export function useEndpointMutation<E extends Endpoint>(endpoint: E, options?: RequestOptions): EndpointMutation<E> {
  const api = useApiClient();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (request: EndpointRequest<E>) => api.callEndpoint(endpoint, request, options),
    onSuccess: () => invalidateResource(queryClient, endpoint.resource),
  });
}
