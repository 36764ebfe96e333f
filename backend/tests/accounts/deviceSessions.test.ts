import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { SOCKET_CLOSE_UNAUTHENTICATED } from "@nidelle/contracts";
import { postUserLogin } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createClient, createEnrolledChild, createFacility, createUserClient } from "@nidelle/dev/testing/fixtures";
import { createSharedDeviceClient, registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

const PHONE = { id: randomUUID(), name: "Pixel 9" };
const FIREFOX_USER_AGENT = "Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:140.0) Gecko/20100101 Firefox/140.0";
/** Shorter than the heartbeat interval, after which a revoked session's socket would also close. */
const CLOSE_TIMEOUT_MS = 5000;

async function createDeviceClient(user, device = PHONE) {
  return createClient(server, (await postUserLogin(server, user, { device }).expect(200)).body);
}

async function getCurrentSession(client) {
  return (await client.get("/me/sessions")).body.items.find(({ isCurrent }) => isCurrent);
}

async function listNewDeviceEmails({ email }) {
  return (await server.listEmails(email)).filter(({ subject }) => subject.includes("new device"));
}

describe("GET /me/sessions", () => {
  it("lists the devices by last use", async () => {
    const { manager, managerClient } = await createFacility(server);
    await createDeviceClient(manager);
    await server.setCurrentTime("2027-03-10T17:00:00Z");

    expect((await managerClient.get("/me/sessions")).body.items).toMatchObject([
      { deviceName: null, isCurrent: true, lastUsedAt: "2027-03-10T17:00:00.000Z" },
      { deviceName: "Pixel 9", isCurrent: false, lastUsedAt: "2027-03-10T15:00:00.000Z" },
    ]);
  });

  it.each([
    [FIREFOX_USER_AGENT, "Firefox, Windows"],
    ["okhttp/4.12.0", null],
    ["", null],
  ])("names the User-Agent %j as %j", async (userAgent, expectedName) => {
    const { manager } = await createFacility(server);

    const { body: session } = await postUserLogin(server, manager).set("User-Agent", userAgent);

    expect((await getCurrentSession(createClient(server, session))).deviceName).toBe(expectedName);
  });

  it("retains the device after a profile switch", async () => {
    const { manager } = await createFacility(server);
    const phoneClient = await createDeviceClient(manager);

    const { body: session } = await phoneClient.post("/auth/switch-profile").send({ userId: manager.id });

    expect((await getCurrentSession(createClient(server, session))).deviceName).toBe("Pixel 9");
  });

  it("names a shared device, which cannot read the list itself", async () => {
    const fixture = await createEnrolledChild(server);
    const deviceClient = await createSharedDeviceClient(
      server,
      await registerSharedDevice(server, fixture),
      fixture.educator,
    );

    const { items } = (await fixture.educatorClient.get("/me/sessions")).body;

    expect(items.filter(({ isSharedDevice }) => isSharedDevice)).toMatchObject([{ deviceName: "Blue tablet" }]);
    expectError(await deviceClient.get("/me/sessions"), 403, "FORBIDDEN");
  });
});

describe("revocation", () => {
  it.each([
    ["its user", ({ educatorClient }, id) => educatorClient.delete(`/me/sessions/${id}`)],
    ["a sign-out of all other devices", ({ educatorClient }) => educatorClient.delete("/me/sessions")],
    ["a manager", ({ managerClient, educator }) => managerClient.delete(`/users/${educator.id}/sessions`)],
    [
      "a password change",
      ({ educatorClient }) =>
        educatorClient
          .post("/auth/change-password")
          .send({ currentPassword: TEST_PASSWORD, newPassword: TEST_PASSWORD }),
    ],
  ])("by %s ends a session and closes its socket", async (_description, revokeSession) => {
    const fixture = await createEnrolledChild(server);
    const phoneClient = await createDeviceClient(fixture.educator);
    const { id } = await getCurrentSession(phoneClient);
    const { socket } = await openSocket(server, phoneClient);
    const closeEvent = once(socket, "close", { signal: AbortSignal.timeout(CLOSE_TIMEOUT_MS) });

    await revokeSession(fixture, id).expect(204);

    expect((await closeEvent)[0]).toBe(SOCKET_CLOSE_UNAUTHENTICATED);
    expectError(await phoneClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("of all other devices retains the caller's session", async () => {
    const { manager, managerClient } = await createFacility(server);
    await createDeviceClient(manager);

    await managerClient.delete("/me/sessions");

    expect((await managerClient.get("/me/sessions")).body.items).toMatchObject([{ isCurrent: true }]);
  });

  it("by a manager includes a session that could switch to the staff profile", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    const guardianClient = await createUserClient(server, managerClient, { role: "guardian", email: educator.email });

    await managerClient.delete(`/users/${educator.id}/sessions`);

    expectError(await guardianClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("by a manager is refused for a guardian", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    expectError(await managerClient.delete(`/users/${guardian.id}/sessions`), 422, "ROLE_MISMATCH");
  });
});

describe("the new-device email", () => {
  it("names the device and the facility's time", async () => {
    const { manager } = await createFacility(server);

    await createDeviceClient(manager);

    expect((await listNewDeviceEmails(manager))[0].text).toMatch(/Pixel 9\n- March\s10,\s2027 at 10:00/);
  });

  it.each([
    ["the same device", PHONE, 1],
    ["another device of the same model", { ...PHONE, id: randomUUID() }, 2],
  ])("after a sign-out and a sign-in on %s", async (_description, device, expectedCount) => {
    const { manager } = await createFacility(server);
    await (await createDeviceClient(manager)).post("/auth/logout");

    await createDeviceClient(manager, device);

    expect(await listNewDeviceEmails(manager)).toHaveLength(expectedCount);
  });

  it("is sent again for a device that was revoked", async () => {
    const { manager, managerClient } = await createFacility(server);
    const { id } = await getCurrentSession(await createDeviceClient(manager));
    await managerClient.delete(`/me/sessions/${id}`);

    await createDeviceClient(manager);

    expect(await listNewDeviceEmails(manager)).toHaveLength(2);
  });

  it("is sent when a manager's login opens its guardian profile", async () => {
    const { manager, managerClient } = await createFacility(server);
    await server.setCurrentTime("2027-03-10T15:10:00Z");
    await createUserClient(server, managerClient, { role: "guardian", email: manager.email });

    const { session } = await createDeviceClient(manager);

    expect(session.user.role).toBe("guardian");
    expect(await listNewDeviceEmails(manager)).toHaveLength(1);
  });

  it("is not sent to an educator", async () => {
    const { educator } = await createEnrolledChild(server);

    await createDeviceClient(educator);

    expect(await listNewDeviceEmails(educator)).toEqual([]);
  });
});
