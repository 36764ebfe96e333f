import { homeEndpoints, type Home } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useApiClient } from "./useApi";
import { buildQueryOptions, useEndpointQuery } from "./useEndpoint";

export function useHome(): UseQueryResult<Home> {
  return useEndpointQuery(homeEndpoints.getHome, {});
}

/** Unlike useHome, it does not re-render the caller when another part of Home changes. */
export function useUnreadMessageCount(): number {
  const options = buildQueryOptions(useApiClient(), homeEndpoints.getHome, {});
  return useQuery({ ...options, select: (home) => home.messages.unreadCount }).data ?? 0;
}
