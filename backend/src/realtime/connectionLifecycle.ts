import { on } from "node:events";
import * as presenceService from "../services/messages/presenceService";
import type { SystemContext } from "../services/serviceContext";
import type { ClientFrameHandler } from "./clientFrameHandler";
import type { Connection } from "./connectionRegistry";

/** Above this count the socket is paused, which bounds the memory that one client can use. */
const MAX_BUFFERED_FRAME_COUNT = 32;

/** A shared device keeps a socket open while it is locked, so its sockets do not show anyone as online. */
export async function renewPresence(context: SystemContext, connections: Connection[]): Promise<void> {
  const leases = connections
    .filter(({ session }) => !session.user.sharedDeviceGroupId)
    .map(({ id, session }) => ({ connectionId: id, userId: session.user.id }));
  await presenceService.renewLeases(context, leases);
}

/** Holds a presence lease, and handles the socket's frames one at a time, until the socket closes. Never rejects. */
export async function serveConnection(
  context: SystemContext,
  frameHandler: ClientFrameHandler,
  connection: Connection,
): Promise<void> {
  function logPresenceError(error: unknown): void {
    context.logger.warn({ err: error }, `Presence update failed for connection id=${connection.id}`);
  }

  // The iterator is created before the first await, so that it buffers the frames that follow the handshake.
  const frames = on(connection.socket, "message", { close: ["close"], highWaterMark: MAX_BUFFERED_FRAME_COUNT });
  await renewPresence(context, [connection]).catch(logPresenceError);
  try {
    for await (const [data] of frames) {
      await frameHandler.handleFrame(connection, String(data));
    }
  } catch {
    // The iterator rejects on the socket's error event, which socketServer logs. ws then closes the socket.
  }
  await presenceService.releaseLease(context, connection.id).catch(logPresenceError);
}
