import { createStore } from "zustand";
import { ACK_TIMEOUT_MS, deliverMessage } from "../deliverMessage";

/** Starts a delivery on an open socket that answers only through `receiveFrame`. */
function startDelivery() {
  const listeners = new Set();
  const socketClient = {
    statusStore: createStore(() => "online"),
    sendFrame: jest.fn(() => true),
    handleConnectionLoss: jest.fn(),
    addFrameListener(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
  const input = { clientId: "first", conversationId: "conversation", body: "Hello" };
  return {
    socketClient,
    result: deliverMessage(socketClient, input).catch((error) => error),
    receiveFrame: (type, payload) => listeners.forEach((listener) => listener({ type, payload })),
  };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

it("fails with a network error when no ack arrives within the timeout", async () => {
  const { result } = startDelivery();

  await jest.advanceTimersByTimeAsync(ACK_TIMEOUT_MS);

  expect(await result).toMatchObject({ code: "NETWORK_UNAVAILABLE" });
});

it("replaces a socket that delivers no ack, so that the thread is refetched", async () => {
  const { socketClient } = startDelivery();

  await jest.advanceTimersByTimeAsync(ACK_TIMEOUT_MS);

  expect(socketClient.handleConnectionLoss).toHaveBeenCalledTimes(1);
});

it("fails with the code of a message.error frame", async () => {
  const { result, receiveFrame } = startDelivery();

  receiveFrame("message.error", { clientId: "first", error: { code: "NOT_FOUND" } });

  expect(await result).toMatchObject({ code: "NOT_FOUND" });
});

it("resends the message in flight when the socket is replaced", () => {
  const { socketClient, receiveFrame } = startDelivery();

  receiveFrame("resync", {});

  expect(socketClient.sendFrame).toHaveBeenCalledTimes(2);
});
