import { logbookEndpoints, type LogbookEntry, type LogbookOverview, type LogbookTemplate } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useSession, useToday } from "../../auth/useSession";
import { useApiClient } from "../useApi";
import { buildQueryOptions } from "../useEndpoint";

/** Disabled for a guardian: each item carries its own section. */
export function useLogbookTemplate(): UseQueryResult<LogbookTemplate> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), logbookEndpoints.getTemplate, {}),
    enabled: useSession().user.role !== "guardian",
  });
}

/** On an offline device, the data can belong to an earlier day. */
export function useLogbookOverview(): UseQueryResult<LogbookOverview> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), logbookEndpoints.getOverview, {}),
    enabled: useSession().user.role !== "guardian",
  });
}

/** Today's entry has a constant key, so that it replaces yesterday's in the persisted cache. */
export function useLogbookEntry(childId: string, date: string): UseQueryResult<LogbookEntry | undefined> {
  const api = useApiClient();
  const isToday = date === useToday();
  return useQuery({
    ...buildQueryOptions(api, logbookEndpoints.getEntry, { query: { childId, date } }),
    queryKey: ["logbook", "entry", childId, isToday ? "today" : date],
    select: (entry) => (entry.date === date ? entry : undefined),
  });
}
