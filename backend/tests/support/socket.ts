import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { onTestFinished, vi } from "vitest";
import { WebSocket } from "ws";
import { REALTIME_CHANNEL } from "../../src/repositories/operations/realtimeRepository";

const FRAME_TIMEOUT_MS = 15_000;

/** Opens a socket with the session of `client`, and records the frames of the events that are committed afterwards. */
export async function openSocket(server, client) {
  const socket = new WebSocket(`${server.url.replace("http", "ws")}/ws`, ["bearer", client.session.token]);
  const frames = [];
  socket.on("message", (data) => frames.push(JSON.parse(data.toString())));
  await once(socket, "open");
  onTestFinished(() => socket.terminate());

  function listPayloads(type) {
    return frames.filter((frame) => frame.type === type).map((frame) => frame.payload);
  }

  function waitForPayload(type, predicate = (_payload) => true) {
    return vi.waitUntil(() => listPayloads(type).find(predicate), { timeout: FRAME_TIMEOUT_MS, interval: 5 });
  }

  /** Resolves once every event committed so far is delivered, by publishing a marker event behind them. */
  async function flushEvents() {
    const marker = randomUUID();
    const event = {
      facilityId: client.session.facility.id,
      date: TEST_DATE,
      audience: { kind: "users", userIds: [client.session.user.id] },
      content: { type: "heartbeat", payload: { marker } },
    };
    await server.queryRows("SELECT pg_notify($1, $2)", [REALTIME_CHANNEL, JSON.stringify(event)]);
    await waitForPayload("heartbeat", (payload) => payload.marker === marker);
  }

  // NOTIFY is asynchronous, so events that the test's fixtures committed before the handshake can still arrive.
  await flushEvents();
  frames.length = 0;
  return { socket, listPayloads, waitForPayload, flushEvents };
}
