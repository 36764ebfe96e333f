// Home is one query, whose refetch requests only the sections that are stale.

import { HOME_SECTION_NAMES, homeEndpoints, type Home, type HomeSectionName } from "@nidelle/contracts";
import type { Query, QueryClient, QueryFunctionContext, QueryKey, QueryMeta } from "@tanstack/react-query";
import type { ApiClient } from "../apiClient";
import { buildQueryKey, buildQueryMeta } from "./queryOptions";

const HOME_QUERY_KEY = buildQueryKey(homeEndpoints.getHome, {});

interface HomeQueryOptions {
  queryKey: QueryKey;
  queryFn(context: QueryFunctionContext): Promise<Home>;
  meta: QueryMeta;
}

/** An entry applies until the query stores its next response, so it outlives a cancelled request. */
const staleSectionsByClient = new WeakMap<QueryClient, { dataUpdateCount: number; names: HomeSectionName[] }>();

export function isHomeQuery({ queryKey }: Query): boolean {
  return queryKey[1] === homeEndpoints.getHome.path;
}

export function getCachedHome(queryClient: QueryClient): Home | undefined {
  return queryClient.getQueryData(HOME_QUERY_KEY);
}

/** Any fetch that markSectionsStale did not cause, such as pull-to-refresh or a retry, requests every section. */
function listSectionsToFetch(queryClient: QueryClient): readonly HomeSectionName[] {
  const state = queryClient.getQueryState(HOME_QUERY_KEY);
  const staleSections = staleSectionsByClient.get(queryClient);
  return state?.status === "success" && state.dataUpdateCount === staleSections?.dataUpdateCount
    ? staleSections.names
    : HOME_SECTION_NAMES;
}

/** Call it just before Home is invalidated. That cancels the request in flight, so its sections are included. */
export function markSectionsStale(queryClient: QueryClient, names: readonly HomeSectionName[]): void {
  const state = queryClient.getQueryState(HOME_QUERY_KEY);
  if (state) {
    const pendingNames = state.isInvalidated || state.fetchStatus !== "idle" ? listSectionsToFetch(queryClient) : [];
    const { dataUpdateCount } = state;
    staleSectionsByClient.set(queryClient, { dataUpdateCount, names: [...new Set([...pendingNames, ...names])] });
  }
}

async function fetchHome(api: ApiClient, queryClient: QueryClient): Promise<Home> {
  const names = listSectionsToFetch(queryClient);
  const initialHome = getCachedHome(queryClient);
  if (!initialHome || names.length === HOME_SECTION_NAMES.length) {
    return api.callEndpoint(homeEndpoints.getHome, {});
  }
  const sections = await api.callEndpoint(homeEndpoints.getHomeSections, { query: { names: names.join() } });
  // A frame can have patched another section during the request.
  return { ...(getCachedHome(queryClient) ?? initialHome), ...sections };
}

export function buildHomeOptions(api: ApiClient): HomeQueryOptions {
  return {
    queryKey: HOME_QUERY_KEY,
    queryFn: ({ client }) => fetchHome(api, client),
    meta: buildQueryMeta(homeEndpoints.getHome, "response"),
  };
}
