import { randomUUID } from "node:crypto";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { expect, it, onTestFinished } from "vitest";
import { buildDevSettings } from "../../../dev/server/devSettings";
import { startBackend } from "../../src/backend";
import * as presenceService from "../../src/services/messages/presenceService";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** Starts a second backend on the database of `server`. Its sockets need no adapter. */
async function startSecondInstance() {
  const backend = await startBackend({
    settings: buildDevSettings("", { databaseUrl: server.databaseUrl }),
    clock: { getCurrentTime: () => new Date(TEST_START_INSTANT) },
    logger: pino({ level: "error" }),
  });
  return { ...backend, url: `http://127.0.0.1:${backend.port}`, queryRows: server.queryRows };
}

async function listOnlineUserIds(client) {
  return (await getSuccessBody(client.get("/presence"))).onlineUserIds;
}

it("reports a guardian who connects to the child's educator", async () => {
  const { educatorClient, guardianClient, guardian } = await createEnrolledChild(server);
  const observer = await openSocket(server, educatorClient);

  await openSocket(server, guardianClient);

  expect(await observer.waitForPayload("presence")).toEqual({ userId: guardian.id, isOnline: true });
});

it("reports an educator who disconnects to the child's guardian", async () => {
  const { educatorClient, guardianClient, educator } = await createEnrolledChild(server);
  const observer = await openSocket(server, guardianClient);
  const { socket } = await openSocket(server, educatorClient);

  socket.close();

  expect(await observer.waitForPayload("presence", ({ isOnline }) => !isOnline)).toMatchObject({ userId: educator.id });
});

it("keeps a user online while a socket is open on another instance", async () => {
  const { educatorClient, guardianClient, guardian } = await createEnrolledChild(server);
  const observer = await openSocket(server, educatorClient);
  await openSocket(server, guardianClient);
  await observer.waitForPayload("presence");
  const secondInstance = await startSecondInstance();
  await openSocket(secondInstance, guardianClient);

  await secondInstance.stopBackend();
  await observer.flushEvents();

  expect(observer.listPayloads("presence")).not.toContainEqual({ userId: guardian.id, isOnline: false });
  expect(await listOnlineUserIds(educatorClient)).toEqual([guardian.id]);
});

it("reports a user as offline when the lease of a crashed instance expires", async () => {
  const { educatorClient, facility, guardian } = await createEnrolledChild(server);
  const observer = await openSocket(server, educatorClient);
  const secondInstance = await startSecondInstance();
  onTestFinished(secondInstance.stopBackend);
  const expiredLease = [randomUUID(), facility.id, guardian.id, TEST_START_INSTANT];
  await server.queryRows("INSERT INTO presence_leases VALUES ($1, $2, $3, $4)", expiredLease);

  await presenceService.releaseExpiredLeases(secondInstance.context);

  expect(await observer.waitForPayload("presence")).toEqual({ userId: guardian.id, isOnline: false });
});

it.each([
  [
    "an educator of another group",
    ({ managerClient }) => createUserClient(server, managerClient, { role: "educator" }),
  ],
  [
    "a guardian of another family",
    ({ managerClient }) => createUserClient(server, managerClient, { role: "guardian" }),
  ],
  ["the child's other guardian", (fixture) => createSecondGuardian(server, fixture)],
])("hides a guardian's presence from %s", async (_description, createObserverClient) => {
  const fixture = await createEnrolledChild(server);
  const observerClient = await createObserverClient(fixture);
  const observer = await openSocket(server, observerClient);
  const managerConnection = await openSocket(server, fixture.managerClient);

  await openSocket(server, fixture.guardianClient);
  const presence = await managerConnection.waitForPayload("presence", ({ userId }) => userId === fixture.guardian.id);
  await observer.flushEvents();

  expect(observer.listPayloads("presence")).not.toContainEqual(presence);
  expect(await listOnlineUserIds(observerClient)).not.toContain(fixture.guardian.id);
});
