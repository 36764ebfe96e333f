import { once } from "node:events";
import {
  enableTotp,
  generateTotpCode,
  getEmailedCode,
  postUserLogin,
  requireStaffTotp,
} from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createAnonymousClient,
  createEnrolledChild,
  createFacility,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { createSharedDeviceClient, registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();
const anonymousClient = createAnonymousClient(server);

/** Sends the pending emails, so that the next one is the last that the address received. */
async function createTotpEducator() {
  const fixture = await createEnrolledChild(server);
  const credentials = await enableTotp(fixture.educatorClient);
  await server.runPendingJobs();
  return { ...fixture, ...credentials };
}

async function prepareReset({ educator: { email } }) {
  await anonymousClient.post("/auth/reset").send({ email });
  return { path: "/auth/confirm-reset", fields: { code: await getEmailedCode(server, email) } };
}

async function prepareInvitation({ educator: { email, name } }) {
  const { managerClient } = await createFacility(server);
  await managerClient.post("/users").send({ name, email, role: "guardian" }).expect(201);
  return { path: "/auth/accept-invite", fields: { code: await getEmailedCode(server, email) } };
}

async function prepareNotificationLink({ educator: { email, name } }) {
  const { managerClient, child } = await createEnrolledChild(server);
  const { body: user } = await managerClient.post("/users").send({ name, email, role: "guardian" });
  await createGuardianship(managerClient, { childId: child.id, userId: user.id });
  const invitationCode = await getEmailedCode(server, email);
  await managerClient.post("/closures").send({ name: "Storm", from: "2027-03-11", to: "2027-03-11" }).expect(201);
  const code = await getEmailedCode(server, email);
  expect(code).not.toBe(invitationCode);
  return { path: "/auth/accept-invite", fields: { code } };
}

async function prepareEmailChange({ educatorClient }) {
  const email = generateEmail();
  await educatorClient.post("/auth/change-email").send({ newEmail: email, password: TEST_PASSWORD });
  const code = await getEmailedCode(server, email);
  await anonymousClient.post("/auth/confirm-email").send({ code, password: TEST_PASSWORD }).expect(200, { email });
  return { path: "/auth/login", fields: { email } };
}

async function prepareSharedDevice(fixture) {
  const { deviceToken } = await registerSharedDevice(server, fixture);
  return { path: "/auth/login", fields: { email: fixture.educator.email, deviceToken } };
}

describe.each([
  ["a password reset", prepareReset],
  ["an invitation", prepareInvitation],
  ["a notification's activation link", prepareNotificationLink],
  ["a login after an email change", prepareEmailChange],
  ["a login on a shared device", prepareSharedDevice],
])("%s", (_description, prepareSignIn) => {
  it("issues a session only with a code", async () => {
    const fixture = await createTotpEducator();
    const { path, fields } = await prepareSignIn(fixture);
    const postSignIn = (totpCode) => anonymousClient.post(path).send({ ...fields, password: TEST_PASSWORD, totpCode });

    expectError(await postSignIn(undefined), 401, "TOTP_REQUIRED");
    expectError(await postSignIn(generateTotpCode(fixture.secret, 5)), 401, "TOTP_INVALID");
    expect((await postSignIn(fixture.totpCode)).body.user.isTotpEnabled).toBe(true);
  });

  it("does not restart the attempt count", async () => {
    const fixture = await createTotpEducator();
    const totpCode = generateTotpCode(fixture.secret, 5);
    await Promise.all(Array.from({ length: 5 }, () => postUserLogin(server, fixture.educator, { totpCode })));
    const { path, fields } = await prepareSignIn(fixture);

    const response = await anonymousClient.post(path).send({ ...fields, password: TEST_PASSWORD, totpCode });

    expectError(response, 429, "TOTP_THROTTLED");
  });
});

it("changes no password in a reset with no code", async () => {
  const fixture = await createTotpEducator();
  const { path, fields } = await prepareReset(fixture);

  await anonymousClient.post(path).send({ ...fields, password: "another password" });

  expect((await postUserLogin(server, fixture.educator, { totpCode: fixture.totpCode })).status).toBe(200);
});

it("refuses a profile switch from a session that predates the setup", async () => {
  const { manager, managerClient } = await createFacility(server);
  const guardianClient = await createUserClient(server, managerClient, { role: "guardian", email: manager.email });
  await enableTotp(managerClient);

  expectError(await guardianClient.post("/auth/switch-profile").send({ userId: manager.id }), 401, "UNAUTHENTICATED");
});

describe("a facility's requirement", () => {
  it("can be set only by a manager who has two-step sign-in", async () => {
    const { managerClient } = await createFacility(server);

    expectError(await managerClient.patch("/facility").send({ isStaffTotpRequired: true }), 422, "TOTP_NOT_ENABLED");
  });

  it.each([
    ["get", "/children"],
    ["post", "/batch"],
  ])("refuses %s %s to staff who have not set it up", async (method, path) => {
    const { managerClient, educatorClient } = await createEnrolledChild(server);
    await requireStaffTotp(managerClient);

    expectError(await educatorClient[method](path), 403, "TOTP_SETUP_REQUIRED");
  });

  it("is met in the same session after the setup", async () => {
    const { managerClient, educatorClient } = await createEnrolledChild(server);
    await requireStaffTotp(managerClient);

    await enableTotp(educatorClient);

    expect((await educatorClient.get("/children")).status).toBe(200);
  });

  it("closes an open socket, and refuses a new one", async () => {
    const { managerClient, educatorClient } = await createEnrolledChild(server);
    const closeEvent = once((await openSocket(server, educatorClient)).socket, "close");

    await requireStaffTotp(managerClient);

    await closeEvent;
    await expect(openSocket(server, educatorClient)).rejects.toThrow("403");
  });

  it("applies to a guardian only after a switch to a staff profile", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    const guardianClient = await createUserClient(server, managerClient, { role: "guardian", email: educator.email });
    await requireStaffTotp(managerClient);
    await guardianClient.get("/children").expect(200);

    const { body: session } = await guardianClient.post("/auth/switch-profile").send({ userId: educator.id });

    expectError(
      await anonymousClient.get("/children").auth(session.token, { type: "bearer" }),
      403,
      "TOTP_SETUP_REQUIRED",
    );
  });

  it("applies on a shared device", async () => {
    const fixture = await createEnrolledChild(server);
    const registration = await registerSharedDevice(server, fixture);
    await requireStaffTotp(fixture.managerClient);

    const deviceClient = await createSharedDeviceClient(server, registration, fixture.educator);

    expectError(await deviceClient.get("/children"), 403, "TOTP_SETUP_REQUIRED");
  });

  it("prevents staff from disabling two-step sign-in", async () => {
    const { managerClient } = await createFacility(server);
    const { totpCode } = await requireStaffTotp(managerClient);

    const response = await managerClient.post("/auth/totp/disable").send({ password: TEST_PASSWORD, totpCode });

    expectError(response, 422, "TOTP_REQUIRED_BY_FACILITY");
  });
});
