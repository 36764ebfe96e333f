import {
  reportEndpoints,
  type Dashboard,
  type DashboardQuery,
  type DatePeriod,
  type SheetOverview,
  type SheetSettings,
} from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useApiClient } from "./useApi";
import { buildQueryOptions, useEndpointQuery } from "./useEndpoint";

export function useSheetOverview({ from, to }: DatePeriod): UseQueryResult<SheetOverview> {
  return useEndpointQuery(reportEndpoints.getSheetOverview, { query: { from, to } });
}

export function useSheetSettings(): UseQueryResult<SheetSettings> {
  return useEndpointQuery(reportEndpoints.getSheetSettings, {});
}

/** A correction refetches it. Today's check-ins do not, because each would recompute a period of up to a year. */
export function useDashboard(query: DashboardQuery): UseQueryResult<Dashboard> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), reportEndpoints.getDashboard, { query }),
    staleTime: 0,
  });
}
