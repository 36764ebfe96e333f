import type { Session } from "@nidelle/contracts";
import { QueryClientProvider } from "@tanstack/react-query";
import { useState, type ReactElement, type ReactNode } from "react";
import { ApiClientContext } from "../api/useApi";
import { usePersistedQueryClient } from "../offline/usePersistedQueryClient";
import { SocketClient } from "../realtime/socketClient";
import { SocketClientContext } from "../realtime/useSocket";
import { useRuntime } from "../runtime/useRuntime";
import { createSessionClient } from "./createSessionClient";
import { SessionContext } from "./useSession";

interface SessionProviderProps {
  session: Session;
  children: ReactNode;
}

/** Owns the HTTP client, the socket and the read cache of one token. Mount it with `key={session.token}`. */
export function SessionProvider({ session, children }: SessionProviderProps): ReactElement | null {
  const runtime = useRuntime();
  const baseUrl = runtime.apiUrls[session.facility.region];

  const queryClient = usePersistedQueryClient(session);
  const [socketClient] = useState(() => new SocketClient(baseUrl, session.token));
  const [apiClient] = useState(() => createSessionClient(runtime, session));

  if (!queryClient) {
    return null;
  }
  return (
    <SessionContext value={session}>
      <ApiClientContext value={apiClient}>
        <SocketClientContext value={socketClient}>
          <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>
        </SocketClientContext>
      </ApiClientContext>
    </SessionContext>
  );
}
