import { MIN_LOOKUP_SEARCH_LENGTH, roomEndpoints, type ChildLookupResult } from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { useApiClient } from "../../api/useApi";
import { buildQueryOptions } from "../../api/useEndpoint";
import type { QueryState } from "../../components/QueryContent";

export type LookupChild = ChildLookupResult & AttendanceSubject;

/** A personal device asks the server, and stores no result. */
export function useChildLookup(search: string): QueryState<LookupChild[]> {
  const { data, error, refetch } = useQuery({
    ...buildQueryOptions(useApiClient(), roomEndpoints.searchChildren, { query: { search } }),
    enabled: search.length >= MIN_LOOKUP_SEARCH_LENGTH,
    gcTime: 0,
  });
  return { data: data?.items.map((child) => ({ ...child, pickupRules: null })), error, refetch };
}
