import { roomEndpoints, type DatePeriod, type StaffDay } from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import { useEndpointList } from "../../../api/useEndpoint";

export function useStaffDays(period: DatePeriod): UseQueryResult<StaffDay[]> {
  return useEndpointList(roomEndpoints.listStaffDays, { query: period }, { isPersisted: false });
}
