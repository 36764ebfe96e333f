import { getEmailedCode } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createAnonymousClient,
  createEnrolledChild,
  createFacility,
  createUserClient,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const anonymousClient = createAnonymousClient(server);

function requestChange(client, newEmail, password = TEST_PASSWORD) {
  return client.post("/auth/change-email").send({ newEmail, password });
}

function confirmChange(code, password = TEST_PASSWORD) {
  return anonymousClient.post("/auth/confirm-email").send({ code, password });
}

function changePassword(client) {
  const body = { currentPassword: TEST_PASSWORD, newPassword: TEST_PASSWORD };
  return getSuccessBody(client.post("/auth/change-password").send(body));
}

function sendLogin(email) {
  return anonymousClient.post("/auth/login").send({ email, password: TEST_PASSWORD });
}

async function createPendingChange(newEmail = generateEmail()) {
  const fixture = await createEnrolledChild(server);
  await getSuccessBody(requestChange(fixture.guardianClient, newEmail));
  return { ...fixture, newEmail, code: await getEmailedCode(server, newEmail) };
}

describe("POST /auth/change-email", () => {
  it("rejects an incorrect password", async () => {
    const { managerClient } = await createFacility(server);

    expectError(await requestChange(managerClient, generateEmail(), "incorrect"), 422, "PASSWORD_INCORRECT");
  });

  it("rejects the current address", async () => {
    const { manager, managerClient } = await createFacility(server);

    expectError(await requestChange(managerClient, manager.email.toUpperCase()), 422, "EMAIL_UNCHANGED");
  });

  it("rejects the sixth request in an hour", async () => {
    const { managerClient } = await createFacility(server);
    for (let requestCount = 0; requestCount < 5; requestCount++) {
      await getSuccessBody(requestChange(managerClient, generateEmail()));
    }

    expectError(await requestChange(managerClient, generateEmail()), 429, "EMAIL_CHANGE_THROTTLED");
  });

  it("retains the address until the confirmation", async () => {
    const { guardian, guardianClient } = await createPendingChange();

    expect((await guardianClient.get("/me")).body.user.email).toBe(guardian.email);
  });

  it("sends a notice without the code to the current address", async () => {
    const { guardian, newEmail, code } = await createPendingChange();

    const { text } = (await server.listEmails(guardian.email)).at(-1);

    expect(text).toContain(newEmail);
    expect(text).not.toContain(code);
  });

  it("sends no link when the password changes while the email is queued", async () => {
    const { managerClient } = await createFacility(server);
    const newEmail = generateEmail();
    await getSuccessBody(requestChange(managerClient, newEmail));

    await changePassword(managerClient);

    expect(await server.listEmails(newEmail)).toEqual([]);
  });
});

describe("POST /auth/confirm-email", () => {
  it("moves the login to the new address", async () => {
    const { guardian, newEmail, code } = await createPendingChange();

    await getSuccessBody(confirmChange(code));

    expect((await sendLogin(newEmail)).body.user.id).toBe(guardian.id);
    expect((await sendLogin(guardian.email)).body.error.code).toBe("INVALID_CREDENTIALS");
  });

  it("changes the profile at another facility, and retains its session", async () => {
    const { guardian, newEmail, code } = await createPendingChange();
    const { managerClient } = await createFacility(server);
    const educatorClient = await createUserClient(server, managerClient, { role: "educator", email: guardian.email });

    await getSuccessBody(confirmChange(code));

    expect((await educatorClient.get("/me")).body.user.email).toBe(newEmail);
  });

  it("notifies the previous address", async () => {
    const { guardian, code } = await createPendingChange();

    await getSuccessBody(confirmChange(code));

    expect((await server.listEmails(guardian.email)).at(-1).subject).toBe("Your Nidelle address has changed");
  });

  it("cancels a reset link that was sent to the previous address", async () => {
    const { guardian, code } = await createPendingChange();
    await anonymousClient.post("/auth/reset").send({ email: guardian.email });
    const body = { code: await getEmailedCode(server, guardian.email), password: TEST_PASSWORD };

    await getSuccessBody(confirmChange(code));

    expectError(await anonymousClient.post("/auth/confirm-reset").send(body), 422, "CODE_INVALID");
  });

  it("rejects a recipient who does not have the password", async () => {
    const { code } = await createPendingChange();

    expectError(await confirmChange(code, "incorrect"), 422, "PASSWORD_INCORRECT");
  });

  it.each([
    ["its first use", ({ code }) => confirmChange(code)],
    ["one hour", () => server.setCurrentTime("2027-03-10T16:00:01Z")],
    ["a password change", ({ guardianClient }) => changePassword(guardianClient)],
    ["a later request", ({ guardianClient }) => requestChange(guardianClient, generateEmail())],
    ["a deactivation", ({ managerClient, guardian }) => managerClient.post(`/users/${guardian.id}/deactivate`)],
  ])("rejects a code after %s", async (_description, invalidateCode) => {
    const pendingChange = await createPendingChange();

    await invalidateCode(pendingChange);

    expectError(await confirmChange(pendingChange.code), 422, "CODE_INVALID");
  });

  it("rejects the address of another account", async () => {
    const { guardian: otherGuardian } = await createEnrolledChild(server);
    const { code } = await createPendingChange(otherGuardian.email);

    expectError(await confirmChange(code), 422, "EMAIL_IN_USE");
  });

  it("changes nothing when an invited guardian of the facility has the address", async () => {
    const { managerClient, guardian, newEmail, code } = await createPendingChange();
    await getSuccessBody(managerClient.post("/users").send({ name: "Luc Roy", email: newEmail, role: "guardian" }));

    expectError(await confirmChange(code), 422, "EMAIL_IN_USE");

    expect((await sendLogin(guardian.email)).status).toBe(200);
  });
});
