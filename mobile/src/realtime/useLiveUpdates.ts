import { buildEndpointPath, operationEndpoints } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useRef, useState } from "react";
import { invalidateAllResources } from "../api/invalidation";
import { useApiUrl } from "../api/useApi";
import { useSession, useToday } from "../auth/useSession";
import { useAdapters } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";
import { CacheUpdater } from "./cacheUpdater";
import { useFrameListener, useSocketClient } from "./useSocket";

/** Keeps the socket open, applies its frames to the cache, and refetches everything at the facility's midnight. */
export function useLiveUpdates(): void {
  const adapters = useAdapters();
  const healthUrl = useApiUrl() + buildEndpointPath(operationEndpoints.getHealth);
  const socketClient = useSocketClient();
  const queryClient = useQueryClient();
  const { user } = useSession();
  const today = useToday();
  const fetchedDate = useRef(today);
  const [cacheUpdater] = useState(() => new CacheUpdater(queryClient));

  useEffect(() => () => cacheUpdater.cancelRefetches(), [cacheUpdater]);

  useEffect(() => {
    socketClient.openConnection();
    return () => socketClient.closeConnection();
  }, [socketClient]);

  // A socket detects a lost network only at its idle timeout, and a restored one only after its backoff delay.
  useEffect(
    () =>
      adapters.addNetworkListener(healthUrl, (isConnected) => {
        if (!isConnected) {
          socketClient.handleConnectionLoss();
        } else if (socketClient.statusStore.getState() === "offline") {
          socketClient.openConnection();
        }
      }),
    [adapters, healthUrl, socketClient],
  );

  // The system can suspend a socket without closing it. Opening a new one also dispatches `resync`.
  useForegroundEffect(() => socketClient.openConnection());

  useEffect(() => {
    if (fetchedDate.current !== today) {
      fetchedDate.current = today;
      void invalidateAllResources(queryClient);
    }
  }, [queryClient, today]);

  useFrameListener((frame) => cacheUpdater.applyFrame(frame, { user, today }));
}
