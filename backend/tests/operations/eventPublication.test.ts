import { randomUUID } from "node:crypto";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createFamilyConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import pg from "pg";
import { expect, it, onTestFinished, vi } from "vitest";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** Rejects each NOTIFY of `frameType` that runs outside a transaction. */
async function rejectPublications(frameType) {
  const runQuery = pg.Pool.prototype.query;
  const querySpy = vi.spyOn(pg.Pool.prototype, "query").mockImplementation(function (query, values) {
    const isPublication = query.text?.includes("pg_notify") && String(query.values).includes(frameType);
    return isPublication ? Promise.reject(new Error("Connection terminated")) : runQuery.call(this, query, values);
  });
  onTestFinished(() => querySpy.mockRestore());
  await server.setErrorLogEnabled(false);
}

it("makes the apps refetch when an arrival is repeated after its NOTIFY failed", async () => {
  const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
  const recipient = await openSocket(server, guardianClient);
  const arrival = { childId: child.id, type: "arrival", at: TEST_START_INSTANT };
  await rejectPublications("attendance.event");
  await educatorClient.post("/attendance").set("Idempotency-Key", "key-1").send(arrival).expect(500);

  await educatorClient.post("/attendance").set("Idempotency-Key", "key-1").send(arrival).expect(201);
  await recipient.flushEvents();

  expect(recipient.listPayloads("resource.changed")).toEqual([
    { resource: "attendance" },
    { resource: "notifications" },
  ]);
});

it("makes the apps refetch when a message is repeated after its NOTIFY failed", async () => {
  const { guardianClient, educatorClient, conversationId } = await createFamilyConversation(server);
  const recipient = await openSocket(server, educatorClient);
  const sender = await openSocket(server, guardianClient);
  const frame = { type: "message.send", payload: { clientId: randomUUID(), conversationId, body: "Hello" } };
  await rejectPublications("message.new");
  sender.socket.send(JSON.stringify(frame));
  await sender.waitForPayload("message.error");

  sender.socket.send(JSON.stringify(frame));
  await sender.waitForPayload("message.ack");
  await recipient.flushEvents();

  expect(recipient.listPayloads("resource.changed")).toEqual(
    expect.arrayContaining([{ resource: "messages" }, { resource: "conversations" }, { resource: "notifications" }]),
  );
});

it("sends a resync in place of an event that exceeds the size limit of NOTIFY", async () => {
  const { facility, guardianClient, educatorClient, conversationId } = await createFamilyConversation(server);
  await server.queryRows("UPDATE facilities SET type = 'home' WHERE id = $1", [facility.id]);
  await server.queryRows(
    `INSERT INTO users (facility_id, role, name, email, language)
    SELECT $1, 'manager', 'Alex Morin', gen_random_uuid() || '@example.test', 'en' FROM generate_series(1, 210)`,
    [facility.id],
  );
  const recipient = await openSocket(server, educatorClient);

  await sendMessage(server, guardianClient, { conversationId });
  await recipient.flushEvents();

  expect(recipient.listPayloads("resync")).toHaveLength(1);
});
