import { absenceEndpoints, getCalendarYear, type Closure, type CreateClosureInput } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useSession } from "../auth/useSession";
import { useApiClient } from "./useApi";
import { buildListOptions, useEndpointList } from "./useEndpoint";

/** The closures that end in or after the year of `date`. */
export function useClosures(date: string): UseQueryResult<Closure[]> {
  const from = `${getCalendarYear(date)}-01-01`;
  return useEndpointList(absenceEndpoints.listClosures, { query: { from } });
}

export function useHolidaySuggestions(): UseQueryResult<CreateClosureInput[]> {
  const { language } = useSession().user;
  const options = buildListOptions(useApiClient(), absenceEndpoints.listHolidaySuggestions, {});
  return useQuery({ ...options, queryKey: [...options.queryKey, language] });
}
