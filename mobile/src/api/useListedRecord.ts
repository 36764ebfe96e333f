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
): FormQueryState<Item> & { dataUpdatedAt: number } {
  const queryCache = useQueryClient().getQueryCache();
  const { data, dataUpdatedAt, error, isFetching, refetch } = query;
  if (data || (error && !isRetryableError(error))) {
    return { data, dataUpdatedAt, error, isFetching, refetch };
  }

  const [newestCopy] = queryCache
    .findAll({ predicate: ({ meta }) => meta?.source?.path === listEndpoint.path && meta.source.format === "pages" })
    .flatMap(({ state }) => {
      const pages = (state.data as InfiniteData<Page<Item>> | undefined)?.pages ?? [];
      const record = pages.flatMap((page) => page.items).find(({ id }) => id === recordId);
      return record ? { data: record, dataUpdatedAt: state.dataUpdatedAt } : [];
    })
    .sort((first, second) => second.dataUpdatedAt - first.dataUpdatedAt);
  return { data, dataUpdatedAt, error, isFetching, refetch, ...newestCopy };
}
