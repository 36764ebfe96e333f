import { createAttendanceEvent, createEnrolledChild, createUserClient } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { LISTENER_APPLICATION_NAME } from "../../src/realtime/eventListener";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

it("refuses a handshake with an unknown token", async () => {
  await expect(openSocket(server, { session: { token: "unknown" } })).rejects.toThrow("401");
});

it.each(["managerClient", "educatorClient", "guardianClient"])("sends attendance.event to %s", async (clientName) => {
  const fixture = await createEnrolledChild(server);
  const socket = await openSocket(server, fixture[clientName]);

  const event = await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });

  expect(await socket.waitForPayload("attendance.event")).toEqual(event);
});

it.each(["guardian", "educator"])("sends no attendance.event to an unrelated %s", async (role) => {
  const { managerClient, child } = await createEnrolledChild(server);
  const socket = await openSocket(server, await createUserClient(server, managerClient, { role }));

  await createAttendanceEvent(managerClient, { childId: child.id });
  await socket.flushEvents();

  expect(socket.listPayloads("attendance.event")).toEqual([]);
});

it.each([
  [
    "the guardianship ends",
    ({ managerClient, guardianship }) => managerClient.delete(`/guardianships/${guardianship.id}`),
  ],
  ["the user is deactivated", ({ managerClient, guardian }) => managerClient.post(`/users/${guardian.id}/deactivate`)],
  ["the session is revoked", ({ guardianClient }) => guardianClient.post("/auth/logout")],
])("stops sending to an open socket when %s", async (_description, revokeAccess) => {
  const fixture = await createEnrolledChild(server);
  const guardianSocket = await openSocket(server, fixture.guardianClient);
  const managerSocket = await openSocket(server, fixture.managerClient);
  await revokeAccess(fixture);

  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  await managerSocket.flushEvents();

  expect(guardianSocket.listPayloads("attendance.event")).toEqual([]);
});

it("sends resync after the LISTEN connection reconnects", async () => {
  const { managerClient } = await createEnrolledChild(server);
  const socket = await openSocket(server, managerClient);

  await server.queryRows(
    "SELECT pg_terminate_backend(pid) FROM pg_stat_activity WHERE datname = current_database() AND application_name = $1",
    [LISTENER_APPLICATION_NAME],
  );

  expect(await socket.waitForPayload("resync")).toEqual({});
});
