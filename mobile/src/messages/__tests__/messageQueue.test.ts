import { createStore } from "zustand";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import { ACK_TIMEOUT_MS } from "../deliverMessage";
import { MessageQueue } from "../messageQueue";

/** Creates a queue on an open socket that answers only through `receiveFrame`. */
function createQueue(options = {}) {
  const listeners = new Set();
  const sentClientIds = [];
  const socketClient = {
    statusStore: createStore(() => "online"),
    sendFrame({ payload }) {
      sentClientIds.push(payload.clientId);
      return true;
    },
    addFrameListener(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
  const { storage } = createDeviceAdapters();
  const queue = new MessageQueue({
    socketClient,
    storage,
    storageKey: "unsent",
    onAcknowledged: jest.fn(),
    ...options,
  });

  function enqueueMessage(clientId, fields = {}) {
    return queue.enqueueMessage({ clientId, conversationId: "conversation", body: "Hello", ...fields }, new Date(0));
  }

  async function receiveFrame(type, payload) {
    listeners.forEach((listener) => listener({ type, payload }));
    await jest.advanceTimersByTimeAsync(0);
  }
  return { queue, sentClientIds, enqueueMessage, receiveFrame };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

it("stops flushing and retains a message that has no ack within the timeout", async () => {
  const { queue, enqueueMessage } = createQueue();
  await enqueueMessage("first");

  await jest.advanceTimersByTimeAsync(ACK_TIMEOUT_MS);

  expect(queue.store.getState().isFlushing).toBe(false);
  expect(queue.store.getState().messages).toMatchObject([{ input: { clientId: "first" } }]);
});

it.each([
  ["holds the next message after a retryable error", "RATE_LIMITED", ["first"]],
  ["sends the next message after a rejection", "NOT_FOUND", ["first", "second"]],
])("%s", async (_description, code, expectedClientIds) => {
  const { sentClientIds, enqueueMessage, receiveFrame } = createQueue();
  await enqueueMessage("first");
  await enqueueMessage("second");

  await receiveFrame("message.error", { clientId: "first", error: { code } });

  expect(sentClientIds).toEqual(expectedClientIds);
});

it("resends the message in flight when the socket is replaced", async () => {
  const { sentClientIds, enqueueMessage, receiveFrame } = createQueue();
  await enqueueMessage("first");

  await receiveFrame("resync", {});

  expect(sentClientIds).toEqual(["first", "first"]);
});

it.each([
  ["holds a conversation's messages while an upload is pending", "pending", []],
  ["skips a message whose upload is rejected", "rejected", ["text"]],
  ["sends a message whose upload is complete", "sent", ["photo"]],
])("%s", async (_description, uploadStatus, expectedClientIds) => {
  const { sentClientIds, enqueueMessage } = createQueue({ getUploadStatus: () => uploadStatus });

  await enqueueMessage("photo", { attachmentId: "media" });
  await enqueueMessage("text");

  expect(sentClientIds).toEqual(expectedClientIds);
});
