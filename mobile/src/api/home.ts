import type { Home } from "@nidelle/contracts";
import { useQuery, type UseQueryOptions, type UseQueryResult } from "@tanstack/react-query";
import { useApiClient } from "./useApi";

function useHomeQueryOptions(): Pick<UseQueryOptions<Home>, "queryKey" | "queryFn" | "meta"> {
  const api = useApiClient();
  return { queryKey: ["home"], queryFn: () => api.get<Home>("/home"), meta: { isPersisted: true } };
}

export function useHome(): UseQueryResult<Home> {
  return useQuery(useHomeQueryOptions());
}

/** Unlike useHome, it does not re-render the caller when another part of Home changes. */
export function useUnreadMessageCount(): number {
  return useQuery({ ...useHomeQueryOptions(), select: (home) => home.messages.unreadCount }).data ?? 0;
}
