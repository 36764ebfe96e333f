import { childEndpoints, type Child, type ChildRecord } from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import { useEndpointList, useEndpointQuery } from "./useEndpoint";

/** Every child in the user's scope, in any status. */
export function useChildren(): UseQueryResult<Child[]> {
  return useEndpointList(childEndpoints.listChildren, { query: {} });
}

export function useListedChild(childId: string | undefined): Child | undefined {
  return useChildren().data?.find(({ id }) => id === childId);
}

export function useChildRecord(childId: string): UseQueryResult<ChildRecord> {
  return useEndpointQuery(childEndpoints.getChildRecord, { params: { id: childId } });
}
