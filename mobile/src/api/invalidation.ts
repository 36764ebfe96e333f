import { HOME_SECTION_NAMES, listStaleHomeSections, type HomeSectionName, type ResourceName } from "@nidelle/contracts";
import type { Query, QueryClient } from "@tanstack/react-query";
import { isHomeQuery, markSectionsStale } from "./cache/homeQuery";

/**
 * `invalidateQueries` restarts a refetch in flight, but joins a first fetch, whose response can predate the change.
 * A second pass refetches those queries.
 */
export async function invalidateMatchingQueries(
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

export async function invalidateHomeSections(
  queryClient: QueryClient,
  names: readonly HomeSectionName[],
): Promise<void> {
  if (names.length > 0) {
    markSectionsStale(queryClient, names);
    await invalidateMatchingQueries(queryClient, isHomeQuery);
  }
}

function belongsToResource(query: Query, resource: ResourceName): boolean {
  return query.queryKey[0] === resource && !isHomeQuery(query);
}

function dependsOnResource({ queryKey, meta }: Query, resource: ResourceName): boolean {
  return queryKey[0] !== resource && Boolean(meta?.dependsOn?.includes(resource));
}

/** False for Home, whose sections declare their own resources. */
export function readsResource(query: Query, resource: ResourceName): boolean {
  return belongsToResource(query, resource) || dependsOnResource(query, resource);
}

/** Resolves when the active queries of `resource` have refetched. Dependent queries refetch in the background. */
export async function invalidateResource(queryClient: QueryClient, resource: ResourceName): Promise<void> {
  const homeRefetch = invalidateHomeSections(queryClient, listStaleHomeSections(resource));
  void invalidateMatchingQueries(queryClient, (query) => dependsOnResource(query, resource));
  await invalidateMatchingQueries(queryClient, (query) => belongsToResource(query, resource));
  if (resource === "home") {
    await homeRefetch;
  }
}

export function invalidateAllResources(queryClient: QueryClient): Promise<void> {
  markSectionsStale(queryClient, HOME_SECTION_NAMES);
  return invalidateMatchingQueries(queryClient, () => true);
}

/** For an outbox entry that was sent or discarded. An open socket also delivers the user's own messages and events. */
export function invalidateOwnWrite(
  queryClient: QueryClient,
  resource: ResourceName,
  { isSocketOpen }: { isSocketOpen: boolean },
): void {
  if (isSocketOpen && resource === "attendance") {
    // These queries display the entry until their next update, which can precede its frame.
    void invalidateHomeSections(queryClient, ["roster"]);
    void invalidateMatchingQueries(queryClient, (query) => belongsToResource(query, resource));
  } else if (!isSocketOpen || resource !== "messages") {
    void invalidateResource(queryClient, resource);
  }
}
