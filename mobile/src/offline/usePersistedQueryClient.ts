import { homeEndpoints, type Session } from "@nidelle/contracts";
import type { QueryClient } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { createQueryClient } from "../api/queryClient";
import { buildQueryKey } from "../api/useEndpoint";
import { useRuntime } from "../runtime/useRuntime";
import { deleteReadCache, persistReadCache, restoreReadCache } from "./readCache/readCache";

/** Home is refetched after every change and reconnection, so its age is the age of the device's data. */
export function getLastSyncTimeMs(queryClient: QueryClient): number {
  return queryClient.getQueryState(buildQueryKey(homeEndpoints.getHome, {}))?.dataUpdatedAt ?? 0;
}

/** Returns the session's read cache once it is restored. The stored copy is deleted when the session ends. */
export function usePersistedQueryClient({ token, user }: Session): QueryClient | null {
  const { adapters, authStore } = useRuntime();
  const { storage } = adapters;
  const [queryClient] = useState(createQueryClient);
  const [isRestored, setIsRestored] = useState(false);

  useEffect(() => {
    let isActive = true;
    let stopPersisting: (() => void) | undefined;
    // When storage fails, the app starts with an empty cache.
    const restoration = restoreReadCache(storage, user.id, queryClient).catch(() => undefined);
    void restoration.then(() => {
      if (isActive) {
        stopPersisting = persistReadCache(storage, user.id, queryClient);
        setIsRestored(true);
      }
    });

    function stopWrites(): void {
      isActive = false;
      stopPersisting?.();
    }

    const stopWatchingSession = authStore.subscribe(({ session }) => {
      if (isActive && session?.token !== token) {
        stopWrites();
        // After a failure, the next user's restoration deletes the rows.
        restoration.then(() => deleteReadCache(storage)).catch(() => undefined);
      }
    });
    return () => {
      stopWatchingSession();
      stopWrites();
      queryClient.clear();
    };
  }, [authStore, queryClient, storage, token, user.id]);

  return isRestored ? queryClient : null;
}
