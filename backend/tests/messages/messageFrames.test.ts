import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { MAX_MESSAGE_LENGTH, SOCKET_CLOSE_UNAUTHENTICATED } from "@nidelle/contracts";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createFamilyConversation,
  listMessageBodies,
  listMessages,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import pg from "pg";
import { describe, expect, it, onTestFinished, vi } from "vitest";
import { expectError } from "../support/assertions";
import { raceRequests } from "../support/races";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const RATE_LIMIT_PER_MINUTE = 60;
const CLOSE_CODE_MESSAGE_TOO_BIG = 1009;

const server = await setUpTestServer({ settings: { rateLimitPerMinute: RATE_LIMIT_PER_MINUTE } });

/** Sends `message.send` without waiting for the response, and returns its `clientId`. */
function sendMessageFrame({ socket }, fields) {
  const payload = { clientId: randomUUID(), body: "Hello", ...fields };
  socket.send(JSON.stringify({ type: "message.send", payload }));
  return payload.clientId;
}

describe("message.send", () => {
  it("is acknowledged with the stored message", async () => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, guardianClient);

    const clientId = sendMessageFrame(connection, { conversationId });

    const ack = await connection.waitForPayload("message.ack");
    const [message] = await listMessages(guardianClient, conversationId);
    expect(ack).toEqual({ clientId, message });
  });

  it("acceptance check 6: delivers a guardian's message to the educator's open socket", async () => {
    const { guardianClient, educatorClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, educatorClient);

    const message = await sendMessage(server, guardianClient, { conversationId });

    expect(await connection.waitForPayload("message.new")).toEqual(message);
  });

  it("delivers nothing to a manager who is not a member", async () => {
    const { guardianClient, managerClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, managerClient);

    await sendMessage(server, guardianClient, { conversationId });
    await connection.flushEvents();

    expect(connection.listPayloads("message.new")).toEqual([]);
  });

  it("stores and delivers a message once when it is resent after a lost ack", async () => {
    const { guardianClient, educatorClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, educatorClient);
    const { clientId } = await sendMessage(server, guardianClient, { conversationId });

    const resentMessage = await sendMessage(server, guardianClient, { conversationId, clientId });
    await connection.flushEvents();

    expect(await listMessages(educatorClient, conversationId)).toEqual([resentMessage]);
    expect(connection.listPayloads("message.new")).toEqual([resentMessage]);
  });

  it("stores a socket's pipelined frames in order", async () => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, guardianClient);
    const bodies = Array.from({ length: 40 }, (_, index) => `Message ${index}`);

    const clientIds = bodies.map((body) => sendMessageFrame(connection, { conversationId, body }));
    await connection.waitForPayload("message.ack", ({ clientId }) => clientId === clientIds.at(-1));

    expect(await listMessageBodies(guardianClient, conversationId)).toEqual(bodies);
  });

  it("assigns consecutive sequences to concurrent messages", async () => {
    const { guardianClient, educatorClient, conversationId } = await createFamilyConversation(server);
    const senders = [guardianClient, educatorClient, guardianClient, educatorClient, guardianClient];

    const messages = await Promise.all(senders.map((client) => sendMessage(server, client, { conversationId })));

    expect(messages.map((message) => message.sequence).sort()).toEqual([1, 2, 3, 4, 5]);
  });

  it("stores concurrent repeats of a clientId once", async () => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const input = { conversationId, clientId: randomUUID(), body: "Hello" };
    const buildRequest = () => guardianClient.post("/messages").send(input);

    const [response, repeatResponse] = await raceRequests(server, "messages", buildRequest(), buildRequest());

    expect(repeatResponse.body).toEqual(response.body);
    expect(await listMessages(guardianClient, conversationId)).toEqual([response.body]);
  });

  it("refuses a message whose sender is removed between the read and the write", async () => {
    const { guardianClient, educatorClient, guardian, conversationId } = await createFamilyConversation(server);
    const removal = educatorClient.delete(`/conversations/${conversationId}/members/${guardian.id}`);
    const request = guardianClient.post("/messages").send({ clientId: randomUUID(), conversationId, body: "Hello" });

    const [, response] = await raceRequests(server, "audit_events", removal, request);

    expectError(response, 404, "NOT_FOUND");
  });

  it.each([
    [
      "the session, the read, the write, the NOTIFY and the delivery",
      { hasUnreadMessage: true, lastType: "message.new" },
      5,
    ],
    ["one more to deliver a notification", { hasUnreadMessage: false, lastType: "notification.new" }, 6],
  ])("uses a fixed number of statements: %s", async (_description, { hasUnreadMessage, lastType }, expectedCount) => {
    const { guardianClient, educatorClient, guardian, conversationId } = await createFamilyConversation(server);
    const recipient = await openSocket(server, educatorClient);
    const sender = await openSocket(server, guardianClient);
    await recipient.waitForPayload("presence", ({ userId }) => userId === guardian.id);
    if (hasUnreadMessage) {
      sendMessageFrame(sender, { conversationId, body: "Earlier" });
      await sender.waitForPayload("message.ack");
    }
    await recipient.flushEvents();
    const querySpy = vi.spyOn(pg.Client.prototype, "query");
    onTestFinished(() => querySpy.mockRestore());

    sendMessageFrame(sender, { conversationId });
    await recipient.waitForPayload(lastType, ({ body }) => body !== "Earlier");

    expect(querySpy).toHaveBeenCalledTimes(expectedCount);
  });
});

describe("invalid frames", () => {
  it.each([
    ["a blank body", { body: " " }],
    ["an oversized body", { body: "a".repeat(MAX_MESSAGE_LENGTH + 1) }],
    ["a body with U+0000", { body: "a\0b" }],
    ["a malformed conversationId", { conversationId: "1" }],
  ])("answers %s with message.error", async (_description, fields) => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, guardianClient);

    const clientId = sendMessageFrame(connection, { conversationId, ...fields });

    expect(await connection.waitForPayload("message.error")).toMatchObject({
      clientId,
      error: { code: "VALIDATION_FAILED" },
    });
  });

  it.each(["{", "null", '{"type":"unknown"}', Buffer.from([0xff, 0x00])])(
    "handles the frame that follows %j",
    async (data) => {
      const { guardianClient, conversationId } = await createFamilyConversation(server);
      const connection = await openSocket(server, guardianClient);

      connection.socket.send(data);
      const clientId = sendMessageFrame(connection, { conversationId });

      expect(await connection.waitForPayload("message.ack")).toMatchObject({ clientId });
    },
  );

  it("closes the socket on a frame over 64 KiB", async () => {
    const { socket } = await openSocket(server, (await createFamilyConversation(server)).guardianClient);

    socket.send("a".repeat(64 * 1024 + 1));

    const [closeCode] = await once(socket, "close");
    expect(closeCode).toBe(CLOSE_CODE_MESSAGE_TOO_BIG);
  });

  it("rejects the frames past the rate limit", async () => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, guardianClient);
    for (let frameCount = 0; frameCount < RATE_LIMIT_PER_MINUTE; frameCount += 1) {
      connection.socket.send("{}");
    }

    const clientId = sendMessageFrame(connection, { conversationId });

    const { error } = await connection.waitForPayload("message.error", (payload) => payload.clientId === clientId);
    expect(error.code).toBe("RATE_LIMITED");
  });

  it("closes the socket on a frame from a revoked session", async () => {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, guardianClient);
    const closeEvent = once(connection.socket, "close");
    await guardianClient.post("/auth/logout");

    sendMessageFrame(connection, { conversationId });

    const [closeCode] = await closeEvent;
    expect(closeCode).toBe(SOCKET_CLOSE_UNAUTHENTICATED);
    expect(connection.listPayloads("message.ack")).toEqual([]);
  });
});

describe.each([
  ["the child", ({ managerClient, guardianship }) => managerClient.delete(`/guardianships/${guardianship.id}`)],
  [
    "the conversation",
    ({ educatorClient, conversationId, guardian }) =>
      educatorClient.delete(`/conversations/${conversationId}/members/${guardian.id}`),
  ],
])("a user removed from %s", (_description, removeGuardian) => {
  it("receives nothing on an already open socket", async () => {
    const fixture = await createFamilyConversation(server);
    const connection = await openSocket(server, fixture.guardianClient);
    await getSuccessBody(removeGuardian(fixture));

    await sendMessage(server, fixture.educatorClient, { conversationId: fixture.conversationId });
    await connection.flushEvents();

    expect(connection.listPayloads("message.new")).toEqual([]);
    expect(connection.listPayloads("notification.new")).toEqual([]);
  });

  it("cannot send on an already open socket", async () => {
    const fixture = await createFamilyConversation(server);
    const connection = await openSocket(server, fixture.guardianClient);
    await getSuccessBody(removeGuardian(fixture));

    sendMessageFrame(connection, { conversationId: fixture.conversationId });

    expect((await connection.waitForPayload("message.error")).error.code).toBe("NOT_FOUND");
  });

  it("cannot read the history", async () => {
    const fixture = await createFamilyConversation(server);
    await getSuccessBody(removeGuardian(fixture));

    const response = await fixture.guardianClient.get(`/conversations/${fixture.conversationId}/messages`);

    expectError(response, 404, "NOT_FOUND");
  });
});
