import {
  MAX_PAGE_SIZE,
  ONLINE_ONLY_RESOURCES,
  type Endpoint,
  type EndpointRequest,
  type EndpointResponse,
  type Page,
} from "@nidelle/contracts";
import type { QueryKey, QueryMeta } from "@tanstack/react-query";
import type { z } from "zod";
import type { ApiClient } from "../apiClient";
import type { QuerySource } from "../queryClient";

export type ListEndpoint = Endpoint & { response: z.ZodType<Page<unknown>> };
export type ListItem<E extends ListEndpoint> = z.output<E["response"]>["items"][number];

/** useCurrentMedications sends the same request as usePersistedMedications with other options, so their keys differ. */
export const PERSISTED_MEDICATIONS_KEY: QueryKey = ["medications", "persisted"];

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

export function fetchPage<E extends ListEndpoint>(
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
