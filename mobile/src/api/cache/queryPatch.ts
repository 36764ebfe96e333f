import type { Endpoint, EndpointResponse } from "@nidelle/contracts";
import { replaceEqualDeep, type Query } from "@tanstack/react-query";
import type { QuerySource } from "../queryClient";
import type { ListEndpoint, ListItem } from "./queryOptions";

/** A change to the cached responses of one endpoint. It must be idempotent, because the data can already include it. */
export interface QueryPatch extends QuerySource {
  patchData(data: unknown): unknown;
}

export function buildResponsePatch<E extends Endpoint>(
  { path }: E,
  patchData: (response: EndpointResponse<E>) => EndpointResponse<E>,
): QueryPatch {
  return { path, format: "response", patchData };
}

export function buildListPatch<E extends ListEndpoint>(
  { path }: E,
  patchData: (items: ListItem<E>[]) => ListItem<E>[],
): QueryPatch {
  return { path, format: "list", patchData };
}

export function findQueryPatch({ meta }: Query, patches: QueryPatch[]): QueryPatch | undefined {
  return patches.find(({ path, format }) => meta?.source?.path === path && meta.source.format === format);
}

/** Unlike setQueryData, it leaves a stale query stale, with the `dataUpdatedAt` that usePendingEntries compares. */
function patchCurrentData(query: Query, patch: QueryPatch): void {
  const { data, dataUpdatedAt, isInvalidated, fetchStatus } = query.state;
  if (data !== undefined) {
    query.setState({
      data: replaceEqualDeep(data, patch.patchData(data)),
      dataUpdatedAt: isInvalidated || fetchStatus !== "idle" ? dataUpdatedAt : Date.now(),
    });
  }
}

export function applyQueryPatch(query: Query, patch: QueryPatch): void {
  patchCurrentData(query, patch);
  // A response in flight can predate the change. If the request is cancelled, its replacement starts after the change.
  query.promise?.then(
    () => patchCurrentData(query, patch),
    () => undefined,
  );
}
