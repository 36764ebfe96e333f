import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createAnonymousClient,
  createClient,
  createFacility,
  createUserClient,
  getEmailedLink,
} from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const anonymousClient = createAnonymousClient(server);
const NEW_PASSWORD = "a-new-long-password";

async function requestResetCode(email) {
  await anonymousClient.post("/auth/reset").send({ email });
  return (await getEmailedLink(server, email)).searchParams.get("code");
}

function confirmReset(code) {
  return anonymousClient.post("/auth/confirm-reset").send({ code, password: NEW_PASSWORD });
}

describe("password reset", () => {
  it("returns 202 and sends no email for an unknown address", async () => {
    const email = generateEmail();

    const response = await anonymousClient.post("/auth/reset").send({ email });

    expect(response.status).toBe(202);
    expect(await server.listEmails(email)).toEqual([]);
  });

  it("sets the password with the emailed code", async () => {
    const { manager } = await createFacility(server);

    await confirmReset(await requestResetCode(manager.email));

    const response = await anonymousClient.post("/auth/login").send({ email: manager.email, password: NEW_PASSWORD });
    expect(response.status).toBe(200);
  });

  it("revokes existing sessions", async () => {
    const { manager, managerClient } = await createFacility(server);

    await confirmReset(await requestResetCode(manager.email));

    expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("accepts one of two concurrent uses of a code", async () => {
    const { manager } = await createFacility(server);
    const code = await requestResetCode(manager.email);

    const responses = await Promise.all([confirmReset(code), confirmReset(code)]);

    expect(responses.map((response) => response.status).sort()).toEqual([200, 422]);
  });

  it("rejects a code after one hour", async () => {
    const { manager } = await createFacility(server);
    const code = await requestResetCode(manager.email);

    await server.setCurrentTime("2027-03-10T16:00:01Z");

    expectError(await confirmReset(code), 422, "CODE_INVALID");
  });

  it("sends at most 5 emails per hour to one address", async () => {
    const { manager } = await createFacility(server);

    await Promise.all(
      Array.from({ length: 7 }, () => anonymousClient.post("/auth/reset").send({ email: manager.email })),
    );

    expect(await server.listEmails(manager.email)).toHaveLength(5);
  });
});

describe("password reset for an account with no active user", () => {
  async function createDeactivatedAccount() {
    const { managerClient } = await createFacility(server);
    const { user } = (await createUserClient(server, managerClient, { role: "educator" })).session;
    await managerClient.post(`/users/${user.id}/deactivate`).expect(200);
    return user.email;
  }

  async function inviteToNewFacility(email) {
    const { managerClient } = await createFacility(server);
    const response = await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
    await getEmailedLink(server, email);
    return response.body;
  }

  async function requestResetEmails(email) {
    await anonymousClient.post("/auth/reset").send({ email });
    return (await server.listEmails(email)).filter(({ text }) => text.includes("/reset-password"));
  }

  it("opens the profile of a pending invitation with the new password", async () => {
    const email = await createDeactivatedAccount();
    const invitedUser = await inviteToNewFacility(email);

    await confirmReset(await requestResetCode(email));

    const response = await anonymousClient.post("/auth/login").send({ email, password: NEW_PASSWORD });
    expect(response.body.user).toMatchObject({ id: invitedUser.id, status: "active" });
  });

  it("sends no email without an invitation", async () => {
    expect(await requestResetEmails(await createDeactivatedAccount())).toEqual([]);
  });

  it("sends no email after the invitation has expired", async () => {
    const email = await createDeactivatedAccount();
    await inviteToNewFacility(email);

    await server.setCurrentTime("2027-03-25T15:00:00Z");

    expect(await requestResetEmails(email)).toEqual([]);
  });
});

describe("POST /auth/change-password", () => {
  it("rejects an incorrect current password", async () => {
    const { managerClient } = await createFacility(server);

    const response = await managerClient
      .post("/auth/change-password")
      .send({ currentPassword: "incorrect-password", newPassword: NEW_PASSWORD });

    expectError(response, 422, "PASSWORD_INCORRECT");
  });

  it("revokes every session except the caller's", async () => {
    const { manager, managerClient } = await createFacility(server);
    const otherDeviceClient = createClient(server, await server.createSession(manager.id));

    await managerClient
      .post("/auth/change-password")
      .send({ currentPassword: TEST_PASSWORD, newPassword: NEW_PASSWORD });

    expect((await managerClient.get("/me")).status).toBe(200);
    expect((await otherDeviceClient.get("/me")).status).toBe(401);
  });
});
