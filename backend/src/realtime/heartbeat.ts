import { SOCKET_CLOSE_UNAUTHENTICATED } from "@nidelle/contracts";
import * as sessionRepository from "../repositories/accounts/sessionRepository";
import type { SystemContext } from "../services/serviceContext";
import type { Connection } from "./connectionRegistry";
import { sendFrame } from "./frames";

/**
 * Terminates the connections that did not answer the previous ping. The `heartbeat` frame lets a client detect a
 * half-open connection, because the WebSocket client API does not expose pings.
 */
export function sendHeartbeats(connections: Connection[]): void {
  for (const connection of connections) {
    if (connection.isAwaitingPong) {
      connection.socket.terminate();
    } else {
      connection.isAwaitingPong = true;
      connection.socket.ping();
    }
  }
  sendFrame(connections, { type: "heartbeat", payload: {} });
}

/** A revoked session stops receiving events immediately; this also releases its socket and signs the client out. */
export async function closeRevokedConnections(context: SystemContext, connections: Connection[]): Promise<void> {
  const sessionIds = connections.map(({ session }) => session.id);
  const currentTime = context.clock.getCurrentTime();
  const activeSessionIds = new Set(await sessionRepository.filterActiveSessionIds(context.db, sessionIds, currentTime));

  for (const { socket, session } of connections) {
    if (!activeSessionIds.has(session.id)) {
      socket.close(SOCKET_CLOSE_UNAUTHENTICATED);
    }
  }
}
