import { DAY_MS, homeEndpoints, type Session } from "@nidelle/contracts";
import { createAsyncStoragePersister } from "@tanstack/query-async-storage-persister";
import type { Query, QueryClient } from "@tanstack/react-query";
import { persistQueryClient, type PersistedClient } from "@tanstack/react-query-persist-client";
import { useEffect, useState } from "react";
import appVersion from "../../appVersion.json";
import { createQueryClient } from "../api/queryClient";
import { buildQueryKey } from "../api/useEndpoint";
import { useRuntime } from "../runtime/useRuntime";

export const QUERY_CACHE_STORAGE_KEY = "nidelle.queryCache";

const MAX_CACHE_AGE_MS = 14 * DAY_MS;
const QUERY_RETENTION_MS = 3 * DAY_MS;

/** Home is refetched after every change and reconnection, so its age is the age of the device's data. */
export function getLastSyncTimeMs(queryClient: QueryClient): number {
  return queryClient.getQueryState(buildQueryKey(homeEndpoints.getHome, {}))?.dataUpdatedAt ?? 0;
}

/** Retention counts back from the last sync, so that nothing expires while the device is offline. */
function shouldPersistQuery(queryClient: QueryClient, { meta, state }: Query): boolean {
  const isRecent = state.dataUpdatedAt > getLastSyncTimeMs(queryClient) - QUERY_RETENTION_MS;
  return Boolean(meta?.isPersisted) && state.data !== undefined && isRecent;
}

/** A query whose refetch failed still has its data. It is stored as a success, because errors do not survive JSON. */
function serializeClient(client: PersistedClient): string {
  const queries = client.clientState.queries.map((query) => ({
    ...query,
    state: { ...query.state, status: "success", error: null, fetchFailureReason: null },
  }));
  return JSON.stringify({ ...client, clientState: { mutations: [], queries } });
}

/** Returns the session's read cache once it is restored. The stored copy is deleted when the session ends. */
export function usePersistedQueryClient({ token, user }: Session): QueryClient | null {
  const { adapters, authStore } = useRuntime();
  const { storage } = adapters;
  const [queryClient] = useState(createQueryClient);
  const [isRestored, setIsRestored] = useState(false);

  useEffect(() => {
    const isSessionCurrent = (): boolean => authStore.getState().session?.token === token;
    const persister = createAsyncStoragePersister({
      key: QUERY_CACHE_STORAGE_KEY,
      serialize: serializeClient,
      storage: {
        getItem: (key) => storage.getItem(key).catch(() => null),
        // Writes are throttled, so the last one can run after sign-out.
        setItem: async (key, value) => (isSessionCurrent() ? storage.setItem(key, value) : undefined),
        removeItem: (key) => storage.removeItem(key),
      },
    });
    const [stopPersisting, restoration] = persistQueryClient({
      queryClient,
      persister,
      maxAge: MAX_CACHE_AGE_MS,
      // Another version of the app can have cached responses of another shape.
      buster: `${appVersion.version}:${user.id}`,
      dehydrateOptions: { shouldDehydrateQuery: (query) => shouldPersistQuery(queryClient, query) },
    });
    // The library deletes a cache that it cannot restore, and the app starts with an empty one.
    void restoration.catch(() => undefined).then(() => setIsRestored(true));

    const stopWatchingSession = authStore.subscribe(() => {
      if (!isSessionCurrent()) {
        void persister.removeClient();
      }
    });
    return () => {
      stopWatchingSession();
      stopPersisting();
      queryClient.clear();
    };
  }, [authStore, queryClient, storage, token, user.id]);

  return isRestored ? queryClient : null;
}
