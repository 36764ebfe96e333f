import { accountEndpoints } from "@nidelle/contracts";
import { useEffect } from "react";
import { useEndpointQuery } from "../api/useEndpoint";
import { useConnectionStatus } from "../realtime/useSocket";
import { useAuthState } from "./useAuthState";

const OFFLINE_POLL_INTERVAL_MS = 30_000;

/** Copies the server's current user and facility into the stored session. */
export function useIdentitySync(): void {
  const { data: identity, refetch } = useEndpointQuery(accountEndpoints.getIdentity, {});
  const updateIdentity = useAuthState((state) => state.updateIdentity);
  const isOffline = useConnectionStatus() === "offline";

  useEffect(() => {
    if (identity) {
      void updateIdentity(identity);
    }
  }, [identity, updateIdentity]);

  // The WebSocket API reports a 401 handshake like a network failure. An HTTP request distinguishes the two.
  useEffect(() => {
    if (!isOffline) {
      return undefined;
    }
    void refetch();
    const timer = setInterval(refetch, OFFLINE_POLL_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [isOffline, refetch]);
}
