import type { ResourceName } from "@nidelle/contracts";
import type { Query, QueryClient } from "@tanstack/react-query";

/**
 * `invalidateQueries` restarts a refetch in flight, but joins a first fetch, whose response can predate the change.
 * A second pass refetches those queries.
 */
async function invalidateMatchingQueries(
  queryClient: QueryClient,
  predicate: (query: Query) => boolean,
): Promise<void> {
  const loadingQueries = queryClient
    .getQueryCache()
    .findAll({ predicate, fetchStatus: "fetching" })
    .filter((query) => query.state.data === undefined);

  await queryClient.invalidateQueries({ predicate });
  await queryClient.invalidateQueries({ predicate: (query) => loadingQueries.includes(query) });
}

/** Home embeds data of every resource. */
function dependsOnResource({ queryKey, meta }: Query, resource: ResourceName): boolean {
  return queryKey[0] !== resource && (queryKey[0] === "home" || Boolean(meta?.dependsOn?.includes(resource)));
}

/** Resolves when the active queries of `resource` have refetched. Dependent queries refetch in the background. */
export function invalidateResource(queryClient: QueryClient, resource: ResourceName): Promise<void> {
  void invalidateMatchingQueries(queryClient, (query) => dependsOnResource(query, resource));
  return invalidateMatchingQueries(queryClient, (query) => query.queryKey[0] === resource);
}

export function invalidateAllResources(queryClient: QueryClient): Promise<void> {
  return invalidateMatchingQueries(queryClient, () => true);
}

/** For an outbox entry that was sent or discarded. While the socket is open, its frames add each message to the cache. */
export function invalidateOwnWrite(
  queryClient: QueryClient,
  resource: ResourceName,
  { isSocketOpen }: { isSocketOpen: boolean },
): void {
  if (resource !== "messages" || !isSocketOpen) {
    void invalidateResource(queryClient, resource);
  }
}
