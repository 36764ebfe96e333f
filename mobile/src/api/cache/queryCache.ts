import { QueryCache, type QueryCacheNotifyEvent } from "@tanstack/react-query";
import { hasErrorCode } from "../requestError";

function isAccessError(error: unknown): boolean {
  return hasErrorCode(error, "NOT_FOUND") || hasErrorCode(error, "FORBIDDEN");
}

/**
 * A refetch resets a query without data to "pending", so an open screen would replace its access error with a skeleton
 * or a composer at each socket frame. This listener restores the error until the refetch ends or the screen closes.
 */
function createAccessErrorListener(): (event: QueryCacheNotifyEvent) => void {
  const accessErrorsByQuery = new WeakMap<QueryCacheNotifyEvent["query"], Error>();

  return function retainAccessError(event) {
    const { query } = event;
    if (event.type !== "updated" && event.type !== "observerRemoved") {
      return;
    }
    const previousError = accessErrorsByQuery.get(query);
    if (previousError && event.type === "updated" && event.action.type === "fetch") {
      query.setState({ status: "error", error: previousError });
    } else if (isAccessError(query.state.error) && query.getObserversCount() > 0) {
      accessErrorsByQuery.set(query, query.state.error);
    } else {
      accessErrorsByQuery.delete(query);
    }
  };
}

export function createQueryCache(): QueryCache {
  const queryCache = new QueryCache({
    onError(error, query) {
      // A failed refetch retains the previous data, which must not outlive the user's access to it.
      if (isAccessError(error)) {
        query.setState({ data: undefined });
      }
    },
  });
  queryCache.subscribe(createAccessErrorListener());
  return queryCache;
}
