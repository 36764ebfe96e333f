import type { Home } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { buildHomeOptions } from "./cache/homeQuery";
import { useApiClient } from "./useApi";

export function useHome(): UseQueryResult<Home> {
  return useQuery(buildHomeOptions(useApiClient()));
}

/** Unlike useHome, it does not re-render the caller when another part of Home changes. */
export function useUnreadMessageCount(): number {
  const options = buildHomeOptions(useApiClient());
  return useQuery({ ...options, select: (home) => home.messages.unreadCount }).data ?? 0;
}
