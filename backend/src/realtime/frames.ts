import type { ServerFrame } from "@nidelle/contracts";
import type { Connection } from "./connectionRegistry";

const INBOX_CHANGE_FRAME: ServerFrame = { type: "resource.changed", payload: { resource: "notifications" } };

/** A shared device gets no notification's text: its system would display it to the whole room. It refetches the inbox. */
export function sendFrame(connections: Connection[], frame: ServerFrame): void {
  const serializedFrame = JSON.stringify(frame);
  for (const { socket, session } of connections) {
    const isWithheld = frame.type === "notification.new" && session.user.sharedDeviceGroupId !== undefined;
    socket.send(isWithheld ? JSON.stringify(INBOX_CHANGE_FRAME) : serializedFrame);
  }
}
