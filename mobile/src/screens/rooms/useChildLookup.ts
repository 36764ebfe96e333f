import {
  buildRatioChild,
  getFullName,
  matchesSearch,
  MIN_LOOKUP_SEARCH_LENGTH,
  roomEndpoints,
  type ChildLookupResult,
} from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { useRoster } from "../../api/attendance/queries";
import { addVisitorItems, useVisitorRoster } from "../../api/attendance/visitors";
import { useApiClient } from "../../api/useApi";
import { buildQueryOptions } from "../../api/useEndpoint";
import type { QueryState } from "../../components/QueryContent";

export type LookupChild = ChildLookupResult & AttendanceSubject;

/** A room's device searches its stored children. A personal device asks the server, and stores no result. */
export function useChildLookup(search: string): QueryState<LookupChild[]> {
  const rosterChildren = useRoster().data?.children ?? [];
  const visitorRoster = useVisitorRoster({ isPolled: true });
  const { data, error, refetch } = useQuery({
    ...buildQueryOptions(useApiClient(), roomEndpoints.searchChildren, { query: { search } }),
    enabled: !visitorRoster && search.length >= MIN_LOOKUP_SEARCH_LENGTH,
    gcTime: 0,
  });

  if (!visitorRoster) {
    return { data: data?.items.map((child) => ({ ...child, pickupRules: null })), error, refetch };
  }
  const matches = addVisitorItems(rosterChildren, visitorRoster.children)
    .filter((child) => matchesSearch(getFullName(child), search))
    .map((child) => ({ ...child, ...buildRatioChild(child, visitorRoster.date), faceDataUri: null }));
  return { data: matches, error: null, refetch };
}
