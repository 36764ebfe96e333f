import { homeEndpoints, type Session } from "@nidelle/contracts";
import type { QueryClient } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { createQueryClient } from "../api/queryClient";
import { buildQueryKey } from "../api/useEndpoint";
import { useRuntime } from "../runtime/useRuntime";
import { deleteReadCache } from "./readCache/cacheDeletion";
import { persistReadCache, restoreReadCache, type CacheWriter } from "./readCache/readCache";

/** Home is updated after each change to it and each reconnection, so its age is the age of the device's data. */
export function getLastSyncTimeMs(queryClient: QueryClient): number {
  return queryClient.getQueryState(buildQueryKey(homeEndpoints.getHome, {}))?.dataUpdatedAt ?? 0;
}

/**
 * Returns the session's read cache once it is restored. On a personal device, the stored copy is deleted when the
 * session ends. On a shared one it outlives a lock, and SharedDeviceStore deletes it.
 */
export function usePersistedQueryClient({ token, user: { id, sharedDeviceGroupId } }: Session): QueryClient | null {
  const { adapters, authStore, sharedDeviceStore } = useRuntime();
  const { storage } = adapters;
  const [queryClient] = useState(createQueryClient);
  const [isRestored, setIsRestored] = useState(false);

  useEffect(() => {
    const owner = { id, sharedDeviceGroupId };
    let isActive = true;
    let writer: CacheWriter | undefined;
    // When storage fails, the app starts with an empty cache.
    const restoration = restoreReadCache(storage, owner, queryClient).catch(() => undefined);
    void restoration.then(() => {
      if (isActive) {
        writer = persistReadCache(storage, owner, queryClient);
        setIsRestored(true);
      }
    });

    function stopWrites(): void {
      isActive = false;
      writer?.stopWrites();
    }

    const stopWatchingSession = authStore.subscribe(({ session }) => {
      if (sharedDeviceGroupId) {
        // The next member's cache is restored from storage.
        writer?.flushWrites();
      } else if (isActive && session?.token !== token) {
        stopWrites();
        // After a failure, the next user's restoration deletes the rows.
        restoration.then(() => deleteReadCache(storage)).catch(() => undefined);
      }
    });
    const stopWatchingMembers = sharedDeviceStore.subscribe(({ device }) => {
      if (sharedDeviceGroupId && !device?.members.some((member) => member.token === token)) {
        stopWrites();
      }
    });
    return () => {
      stopWatchingSession();
      stopWatchingMembers();
      stopWrites();
      queryClient.clear();
    };
  }, [authStore, sharedDeviceStore, queryClient, storage, token, id, sharedDeviceGroupId]);

  return isRestored ? queryClient : null;
}
