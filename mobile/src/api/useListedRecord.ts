import type { Endpoint, Page } from "@nidelle/contracts";
import { useQueryClient, type InfiniteData, type UseQueryResult } from "@tanstack/react-query";
import type { z } from "zod";
import type { FormQueryState } from "../components/QueryContent";
import { isRetryableError } from "./requestError";

/**
 * Completes the `query` of one record with its copy in the cached pages of `listEndpoint`, so that every listed record
 * opens offline. A refusal from the server takes precedence over the copy.
 */
export function useListedRecord<Item extends { id: string }>(
  query: UseQueryResult<Item>,
  listEndpoint: Endpoint & { response: z.ZodType<Page<NoInfer<Item>>> },
  recordId: string,
): FormQueryState<Item> {
  const queryClient = useQueryClient();
  if (query.data || (query.error && !isRetryableError(query.error))) {
    return query;
  }
  const listedRecord = queryClient
    .getQueriesData<InfiniteData<Page<Item>>>({
      predicate: ({ meta }) => meta?.source?.path === listEndpoint.path && meta.source.format === "pages",
    })
    .flatMap(([, data]) => data?.pages.flatMap((page) => page.items) ?? [])
    .find(({ id }) => id === recordId);
  return { data: listedRecord, error: query.error, isFetching: query.isFetching, refetch: query.refetch };
}
