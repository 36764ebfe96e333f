import { facilityEndpoints, type Group, type User } from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import { useEndpointList } from "./useEndpoint";

export function useGroups(): UseQueryResult<Group[]> {
  return useEndpointList(facilityEndpoints.listGroups, { query: {} });
}

export function useUsers(): UseQueryResult<User[]> {
  return useEndpointList(facilityEndpoints.listUsers, { query: {} });
}
