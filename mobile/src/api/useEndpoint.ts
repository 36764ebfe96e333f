import {
  MAX_PAGE_SIZE,
  ONLINE_ONLY_RESOURCES,
  type Endpoint,
  type EndpointRequest,
  type EndpointResponse,
  type Page,
} from "@nidelle/contracts";
import {
  useInfiniteQuery,
  useMutation,
  useQuery,
  useQueryClient,
  type InfiniteData,
  type QueryKey,
  type QueryMeta,
  type UseInfiniteQueryResult,
  type UseMutationResult,
  type UseQueryResult,
} from "@tanstack/react-query";
import type { z } from "zod";
import type { ApiClient, RequestOptions } from "./apiClient";
import { invalidateResource } from "./invalidation";
import type { QuerySource } from "./queryClient";
import { useApiClient } from "./useApi";

export type EndpointQuery<E extends Endpoint> = UseQueryResult<EndpointResponse<E>>;
export type EndpointMutation<E extends Endpoint> = UseMutationResult<EndpointResponse<E>, Error, EndpointRequest<E>>;

type ListEndpoint = Endpoint & { response: z.ZodType<Page<unknown>> };
type ListItem<E extends ListEndpoint> = z.output<E["response"]>["items"][number];

interface QueryOptions<Data> {
  queryKey: QueryKey;
  queryFn(): Promise<Data>;
  meta: QueryMeta;
}

/** The fields of `params` and `query` share one object, so a stored key stays valid when an optional field is added. */
export function buildQueryKey(
  endpoint: Endpoint,
  request: { params?: object; query?: object },
  format: QuerySource["format"] = "response",
): QueryKey {
  const queryKey = [endpoint.resource, endpoint.path, { ...request.params, ...request.query }] as const;
  return format === "response" ? queryKey : [...queryKey, format];
}

export function buildQueryMeta({ path, resource, dependsOn }: Endpoint, format: QuerySource["format"]): QueryMeta {
  return { dependsOn, isPersisted: !ONLINE_ONLY_RESOURCES.includes(resource), source: { path, format } };
}

/** For a query that needs another option, such as `select` or `enabled`. */
export function buildQueryOptions<E extends Endpoint>(
  api: ApiClient,
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): QueryOptions<EndpointResponse<E>> {
  return {
    queryKey: buildQueryKey(endpoint, request),
    queryFn: () => api.callEndpoint(endpoint, request),
    meta: { ...buildQueryMeta(endpoint, "response"), ...meta },
  };
}

export function useEndpointQuery<E extends Endpoint>(
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): EndpointQuery<E> {
  return useQuery(buildQueryOptions(useApiClient(), endpoint, request, meta));
}

function fetchPage<E extends ListEndpoint>(
  api: ApiClient,
  endpoint: E,
  request: EndpointRequest<E> & { query?: object },
  pageQuery: { cursor: string | null; limit?: number },
): Promise<Page<ListItem<E>>> {
  return api.callEndpoint<ListEndpoint>(endpoint, { ...request, query: { ...request.query, ...pageQuery } });
}

/** Like buildQueryOptions, for useEndpointList. */
export function buildListOptions<E extends ListEndpoint>(
  api: ApiClient,
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): QueryOptions<ListItem<E>[]> {
  return {
    queryKey: buildQueryKey(endpoint, request, "list"),
    meta: { ...buildQueryMeta(endpoint, "list"), ...meta },
    async queryFn() {
      const items: ListItem<E>[] = [];
      let cursor: string | null = null;
      do {
        const page: Page<ListItem<E>> = await fetchPage(api, endpoint, request, { cursor, limit: MAX_PAGE_SIZE });
        items.push(...page.items);
        cursor = page.nextCursor;
      } while (cursor);
      return items;
    },
  };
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

/** A list that grows with history. QueryList requests the next page as the user scrolls. */
export function useEndpointPages<E extends ListEndpoint>(
  endpoint: E,
  request: EndpointRequest<E>,
  meta?: QueryMeta,
): UseInfiniteQueryResult<ListItem<E>[]> {
  const api = useApiClient();
  return useInfiniteQuery({
    queryKey: buildQueryKey(endpoint, request, "pages"),
    meta: { ...buildQueryMeta(endpoint, "pages"), ...meta },
    queryFn: ({ pageParam }) => fetchPage(api, endpoint, request, { cursor: pageParam }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: flattenPages,
  });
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
