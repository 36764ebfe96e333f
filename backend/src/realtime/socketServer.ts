import { randomUUID } from "node:crypto";
import { STATUS_CODES, type IncomingMessage, type Server } from "node:http";
import type { Duplex } from "node:stream";
import { SOCKET_HEARTBEAT_INTERVAL_MS } from "@nidelle/contracts";
import { WebSocketServer } from "ws";
import { DomainError } from "../domainError";
import { getErrorStatus } from "../middleware/errorResponses";
import { assertTotpRequirementMet } from "../policies/totpPolicy";
import * as presenceService from "../services/messages/presenceService";
import type { SystemContext } from "../services/serviceContext";
import * as sessionService from "../services/accounts/sessionService";
import { ClientFrameHandler } from "./clientFrameHandler";
import { renewPresence, serveConnection } from "./connectionLifecycle";
import { ConnectionRegistry, type Connection } from "./connectionRegistry";
import { EventDispatcher } from "./eventDispatcher";
import { startEventListener } from "./eventListener";
import { sendFrame } from "./frames";
import { closeRevokedConnections, sendHeartbeats } from "./heartbeat";

const MAX_FRAME_BYTES = 64 * 1024;

/** The client offers the subprotocols `["bearer", token]`, which keeps the token out of URLs and logs. */
function parseHandshakeToken(request: IncomingMessage): string {
  return request.headers["sec-websocket-protocol"]?.match(/^bearer,\s*(\S+)$/)?.[1] ?? "";
}

function rejectUpgrade(stream: Duplex, status: number): void {
  stream.end(`HTTP/1.1 ${status} ${STATUS_CODES[status]}\r\nConnection: close\r\n\r\n`, () => stream.destroy());
}

/** Serves `/ws` on `httpServer`. Returns a function that stops it. */
export async function startSocketServer(httpServer: Server, context: SystemContext): Promise<() => Promise<void>> {
  const registry = new ConnectionRegistry();
  const dispatcher = new EventDispatcher(context, registry);
  const frameHandler = new ClientFrameHandler(context);
  const connectionTasks = new Set<Promise<void>>();
  const socketServer = new WebSocketServer({
    noServer: true,
    path: "/ws",
    maxPayload: MAX_FRAME_BYTES,
    handleProtocols: () => "bearer",
  });

  function registerConnection(connection: Connection): void {
    registry.addConnection(connection);
    connection.socket.on("pong", () => {
      connection.isAwaitingPong = false;
    });
    connection.socket.on("error", (error) => context.logger.debug({ reason: error.message }, "Socket failed"));
    connection.socket.on("close", () => registry.removeConnection(connection));

    const task = serveConnection(context, frameHandler, connection).finally(() => connectionTasks.delete(task));
    connectionTasks.add(task);
  }

  async function runHeartbeat(): Promise<void> {
    sendHeartbeats(registry.listConnections());
    await closeRevokedConnections(context, registry.listConnections());
    await renewPresence(context, registry.listConnections());
    await presenceService.releaseExpiredLeases(context);
  }

  async function handleUpgrade(request: IncomingMessage, stream: Duplex, head: Buffer): Promise<void> {
    stream.on("error", () => stream.destroy());
    try {
      const token = parseHandshakeToken(request);
      const session = await sessionService.authenticateToken(context, token);
      assertTotpRequirementMet(session);
      socketServer.handleUpgrade(request, stream, head, (socket) =>
        registerConnection({ id: randomUUID(), socket, session, token, isAwaitingPong: false }),
      );
    } catch (error) {
      rejectUpgrade(stream, error instanceof DomainError ? getErrorStatus(error.code) : 503);
    }
  }

  const stopEventListener = await startEventListener(context, {
    onEvent: (event) => dispatcher.enqueueEvent(event),
    onReconnect: () => sendFrame(registry.listConnections(), { type: "resync", payload: {} }),
  });
  httpServer.on("upgrade", handleUpgrade);

  const heartbeatTimer = setInterval(() => {
    runHeartbeat().catch((error: unknown) => context.logger.warn({ err: error }, "Socket heartbeat failed"));
  }, SOCKET_HEARTBEAT_INTERVAL_MS);

  return async () => {
    clearInterval(heartbeatTimer);
    await stopEventListener();
    await dispatcher.waitForDeliveries();
    socketServer.close();
    for (const { socket } of registry.listConnections()) {
      socket.terminate();
    }
    await Promise.all(connectionTasks);
  };
}
