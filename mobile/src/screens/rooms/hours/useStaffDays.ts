import { roomEndpoints, type DatePeriod, type Page, type StaffDay } from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import { useEndpointQuery } from "../../../api/useEndpoint";

export function useStaffDays(period: DatePeriod): UseQueryResult<Page<StaffDay>> {
  return useEndpointQuery(roomEndpoints.listStaffDays, { query: period }, { isPersisted: false });
}
