import {
  logbookEndpoints,
  MINUTE_MS,
  type LogbookEntry,
  type LogbookOverview,
  type LogbookTemplate,
  type Page,
  type Timeline,
} from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useSession, useToday } from "../../auth/useSession";
import { useApiClient } from "../useApi";
import { buildQueryOptions } from "../useEndpoint";

/** An arrival does not refetch the timelines, but it adds the day's activities to one. */
const TIMELINE_REFETCH_INTERVAL_MS = 10 * MINUTE_MS;

/** True for the staff who fill in logbooks all day, which a centre's manager does not. */
export function useIsLogbookAuthor(): boolean {
  const { user, facility } = useSession();
  return user.role === "educator" || (user.role === "manager" && facility.type === "home");
}

/** Disabled for a guardian: each item carries its own section. */
export function useLogbookTemplate({ isEnabled = true } = {}): UseQueryResult<LogbookTemplate> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), logbookEndpoints.getTemplate, {}),
    enabled: useSession().user.role !== "guardian" && isEnabled,
  });
}

/** On an offline device, the data can belong to an earlier day. */
export function useLogbookOverview({ isEnabled = true } = {}): UseQueryResult<LogbookOverview> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), logbookEndpoints.getOverview, {}),
    enabled: useSession().user.role !== "guardian" && isEnabled,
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

/** For staff. On an offline device, the data can belong to an earlier day. */
export function useTodayTimelines({ isEnabled }: { isEnabled: boolean }): UseQueryResult<Page<Timeline>> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), logbookEndpoints.listTodayTimelines, {}),
    enabled: isEnabled,
    refetchInterval: TIMELINE_REFETCH_INTERVAL_MS,
  });
}
