import { buildEndpointPath, operationEndpoints, type ResourceName } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useRef, useState } from "react";
import { invalidateAllResources, invalidateResource } from "../api/invalidation";
import { useApiUrl } from "../api/useApi";
import { useToday } from "../auth/useSession";
import { useAdapters } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";
import { createKeyedThrottle } from "./keyedThrottle";
import { useFrameListener, useSocketClient } from "./useSocket";

/** An import or a replayed outbox sends a burst of frames, and one refetch for each would reach the rate limit. */
const REFETCH_INTERVAL_MS = 300;

/** Keeps the socket open, and refetches the queries that a frame or the facility's midnight makes stale. */
export function useLiveUpdates(): void {
  const adapters = useAdapters();
  const healthUrl = useApiUrl() + buildEndpointPath(operationEndpoints.getHealth);
  const socketClient = useSocketClient();
  const queryClient = useQueryClient();
  const today = useToday();
  const fetchedDate = useRef(today);
  const [refetchThrottle] = useState(() =>
    createKeyedThrottle(
      (resource: ResourceName) => void invalidateResource(queryClient, resource),
      REFETCH_INTERVAL_MS,
    ),
  );

  useEffect(() => () => refetchThrottle.cancelCalls(), [refetchThrottle]);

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

  useFrameListener((frame) => {
    if (frame.type === "resync") {
      void invalidateAllResources(queryClient);
    } else if (frame.type === "resource.changed") {
      refetchThrottle.requestCall(frame.payload.resource);
    } else if (frame.type === "attendance.event") {
      refetchThrottle.requestCall("attendance");
      if (frame.payload.date < today || frame.payload.supersededAt) {
        refetchThrottle.requestCall("attendanceCorrections");
      }
    }
  });
}
