import { messageEndpoints, type Message, type SendMessageInput } from "@nidelle/contracts";
import { RequestError } from "../api/requestError";
import type { OutboxKind } from "../offline/outboxEntry";
import type { SocketClient } from "../realtime/socketClient";

/** The id of an entry is the message's `clientId`. */
export const SEND_MESSAGE: OutboxKind<typeof messageEndpoints.sendMessage, SendMessageInput> = {
  name: "message.send",
  endpoint: messageEndpoints.sendMessage,
  queueName: "message",
  dependencyField: "attachmentId",
};

export const ACK_TIMEOUT_MS = 10_000;

/** Resolves on `message.ack`. Rejects with a RequestError on `message.error`, a disconnection or a timeout. */
export async function deliverMessage(socketClient: SocketClient, input: SendMessageInput): Promise<Message> {
  const cleanupCallbacks: (() => void)[] = [];
  try {
    return await new Promise<Message>((resolve, reject) => {
      function rejectUnacknowledged(): void {
        reject(new RequestError("NETWORK_UNAVAILABLE", `No message.ack was received for clientId=${input.clientId}`));
      }

      function sendFrame(): void {
        if (!socketClient.sendFrame({ type: "message.send", payload: input })) {
          rejectUnacknowledged();
        }
      }

      /** The server can have stored the message. The reconnection refetches the thread, which then shows it. */
      function handleTimeout(): void {
        rejectUnacknowledged();
        socketClient.handleConnectionLoss();
      }

      const timer = setTimeout(handleTimeout, ACK_TIMEOUT_MS);
      const removeStatusListener = socketClient.statusStore.subscribe((status) => {
        if (status === "offline") {
          rejectUnacknowledged();
        }
      });
      const removeFrameListener = socketClient.addFrameListener(({ type, payload }) => {
        if (type === "message.ack" && payload.clientId === input.clientId) {
          resolve(payload.message);
        } else if (type === "message.error" && payload.clientId === input.clientId) {
          reject(new RequestError(payload.error.code, payload.error.message, payload.error.details));
        } else if (type === "resync") {
          // The socket can be replaced with no status change, in which case the ack is lost.
          sendFrame();
        }
      });
      cleanupCallbacks.push(() => clearTimeout(timer), removeStatusListener, removeFrameListener);
      sendFrame();
    });
  } finally {
    cleanupCallbacks.forEach((cleanUp) => cleanUp());
  }
}
