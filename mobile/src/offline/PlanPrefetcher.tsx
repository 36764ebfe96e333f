import { developmentEndpoints, getWeekStart } from "@nidelle/contracts";
import { useQueries } from "@tanstack/react-query";
import { useApiClient } from "../api/useApi";
import { buildQueryOptions, useEndpointList } from "../api/useEndpoint";
import { useToday } from "../auth/useSession";

/** Caches this week's plan of each of the user's groups. */
export function PlanPrefetcher(): null {
  const api = useApiClient();
  const weekStart = getWeekStart(useToday());
  const groups = useEndpointList(developmentEndpoints.listPlanGroups, { query: {} }).data ?? [];
  useQueries({
    queries: groups.map(({ id }) =>
      buildQueryOptions(api, developmentEndpoints.getWeekPlan, { query: { groupId: id, weekStart } }),
    ),
  });
  return null;
}
