import type { ResourceName } from "@nidelle/contracts";
import { QueryClient } from "@tanstack/react-query";
import { createQueryCache } from "./cache/queryCache";
import { isRetryableError } from "./requestError";

/** Identifies the schema of a query's data, which a later version of the app checks when it restores the query. */
export interface QuerySource {
  /** The path of the endpoint. */
  path: string;
  /** The data is the response, the items of every page, or the pages of an infinite query. */
  format: "response" | "list" | "pages";
}

declare module "@tanstack/react-query" {
  interface Register {
    queryKey: readonly [ResourceName, ...unknown[]];
    queryMeta: {
      /** The query is written to storage. The default for an endpoint is true, unless it is in ONLINE_ONLY_RESOURCES. */
      isPersisted?: boolean;
      source?: QuerySource;
      /** Other resources whose data the response embeds. A change to one of them refetches the query. */
      dependsOn?: readonly ResourceName[];
    };
  }
}

const STALE_TIME_MS = 30_000;

export function createQueryClient(): QueryClient {
  return new QueryClient({
    queryCache: createQueryCache(),
    // With networkMode "always", an offline request fails visibly instead of pausing.
    defaultOptions: {
      queries: {
        networkMode: "always",
        staleTime: STALE_TIME_MS,
        gcTime: Infinity,
        retry: (failureCount, error) => failureCount < 1 && isRetryableError(error),
      },
      mutations: { networkMode: "always", gcTime: 0 },
    },
  });
}
