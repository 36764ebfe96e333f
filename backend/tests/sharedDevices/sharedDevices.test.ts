import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import {
  createAnonymousClient,
  createAttendanceEvent,
  createClient,
  createFacility,
} from "@nidelle/dev/testing/fixtures";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { createTwoGroups } from "@nidelle/dev/testing/roomFixtures";
import { createSharedDeviceClient, registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** The tablet is in Noah's room. The educator's own group is Léa's. `tabletClient` is the manager's session on it. */
async function createTablet() {
  const fixture = await createTwoGroups(server);
  const registration = await registerSharedDevice(server, { ...fixture, group: fixture.otherGroup });
  return { ...fixture, registration, tabletClient: createClient(server, registration.session) };
}

function sendLogin({ deviceToken }, { email }, password = TEST_PASSWORD) {
  return createAnonymousClient(server).post("/auth/login").send({ email, password, deviceToken });
}

function verifyDevice({ deviceToken }) {
  return createAnonymousClient(server).post("/auth/verify-device").send({ deviceToken });
}

describe("registering a shared device", () => {
  it("revokes the manager's own session on that device", async () => {
    const { managerClient, group } = await createTwoGroups(server);

    await managerClient.post("/shared-devices").send({ groupId: group.id, name: "Blue tablet" }).expect(201);

    expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("lists the device with its room and members", async () => {
    const { managerClient, registration, educator } = await createTablet();
    await createSharedDeviceClient(server, registration, educator);

    const { body } = await managerClient.get("/shared-devices");

    expect(body.items).toMatchObject([
      { name: "Blue tablet", groupName: "Hiboux", members: [{ name: "Camille Roy" }, { name: "Diane Gagnon" }] },
    ]);
  });
});

describe("signing in on a shared device", () => {
  it.each([
    ["a guardian", async ({ guardian }) => guardian],
    ["the manager of another facility", async () => (await createFacility(server)).manager],
  ])("is refused to %s", async (_description, getUser) => {
    const fixture = await createTablet();

    expectError(await sendLogin(fixture.registration, await getUser(fixture)), 403, "SHARED_DEVICE_STAFF_ONLY");
  });

  it("requires the password", async () => {
    const { registration, educator } = await createTablet();

    expectError(await sendLogin(registration, educator, "wrong-password"), 401, "INVALID_CREDENTIALS");
  });
});

describe("a session on a shared device", () => {
  it.each(["manager", "educator"])("gives the %s only the children of the device's room", async (role) => {
    const fixture = await createTablet();
    const client = await createSharedDeviceClient(server, fixture.registration, fixture[role]);

    const { body } = await client.get("/home");

    expect(body.roster.children).toMatchObject([{ firstName: "Noah" }]);
  });

  it("records an entry under its real author", async () => {
    const { tabletClient, manager, otherChild } = await createTablet();

    expect(await createAttendanceEvent(tabletClient, { childId: otherChild.id })).toMatchObject({
      byUserId: manager.id,
    });
  });

  it("cannot be exchanged for a full session", async () => {
    const { tabletClient, manager } = await createTablet();

    expectError(await tabletClient.post("/auth/switch-profile").send({ userId: manager.id }), 403, "FORBIDDEN");
  });

  it("hides a manager's notification, even about a child of the room", async () => {
    const fixture = await createTwoGroups(server);
    const { session } = await registerSharedDevice(server, fixture);
    await createAbsence(fixture.guardianClient, { childId: fixture.child.id });

    const { body } = await createClient(server, session).get("/notifications");

    expect((await fixture.managerClient.get("/notifications")).body.items).toHaveLength(1);
    expect(body.items).toEqual([]);
  });
});

describe("a manager's socket on a shared device", () => {
  it("receives the attendance of the device's room only", async () => {
    const { tabletClient, managerClient, child, otherChild } = await createTablet();
    const socket = await openSocket(server, tabletClient);

    await createAttendanceEvent(managerClient, { childId: child.id });
    await createAttendanceEvent(managerClient, { childId: otherChild.id });

    await socket.flushEvents();
    expect(socket.listPayloads("attendance.event")).toMatchObject([{ childId: otherChild.id }]);
  });

  it("receives no notification's text", async () => {
    const { tabletClient, guardianClient, child } = await createTablet();
    const socket = await openSocket(server, tabletClient);

    await createAbsence(guardianClient, { childId: child.id });

    await socket.flushEvents();
    expect(socket.listPayloads("resource.changed")).toContainEqual({ resource: "notifications" });
    expect(socket.listPayloads("notification.new")).toEqual([]);
  });

  it.each([
    ["group", 1],
    ["otherGroup", 0],
  ])("in the room of %s, receives %i of the manager's messages about Léa", async (groupKey, expectedCount) => {
    const fixture = await createTwoGroups(server);
    const { session } = await registerSharedDevice(server, { ...fixture, group: fixture[groupKey] });
    const { id } = await createConversation(fixture.managerClient, {
      childId: fixture.child.id,
      memberIds: [fixture.guardian.id],
    });
    const socket = await openSocket(server, createClient(server, session));

    await sendMessage(server, fixture.guardianClient, { conversationId: id });

    await socket.flushEvents();
    expect(socket.listPayloads("message.new")).toHaveLength(expectedCount);
  });

  it("cannot write in the manager's thread about a child of another room", async () => {
    const { tabletClient, managerClient, child, guardian } = await createTablet();
    const { id } = await createConversation(managerClient, { childId: child.id, memberIds: [guardian.id] });

    await expect(sendMessage(server, tabletClient, { conversationId: id })).rejects.toThrow("NOT_FOUND");
  });
});

describe("a revoked device", () => {
  it.each([
    ["use a session", ({ tabletClient }) => tabletClient.get("/home"), "UNAUTHENTICATED"],
    ["sign anyone in", ({ registration, educator }) => sendLogin(registration, educator), "SHARED_DEVICE_REVOKED"],
    ["pass its verification", ({ registration }) => verifyDevice(registration), "SHARED_DEVICE_REVOKED"],
  ])("cannot %s", async (_description, sendDeviceRequest, expectedCode) => {
    const fixture = await createTablet();

    await fixture.managerClient.delete(`/shared-devices/${fixture.registration.device.id}`).expect(204);

    expectError(await sendDeviceRequest(fixture), 401, expectedCode);
  });
});

it("omits a deactivated member from a device's verification", async () => {
  const { managerClient, registration, educator, manager } = await createTablet();
  await createSharedDeviceClient(server, registration, educator);

  await managerClient.post(`/users/${educator.id}/deactivate`).expect(200);

  expect((await verifyDevice(registration)).body.members).toMatchObject([{ id: manager.id }]);
});
