import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createAnonymousClient, createFacility, getEmailedLink, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function inviteEducator(input = {}) {
  const { managerClient } = await createFacility(server);
  const body = { name: "Alex Morin", email: generateEmail(), role: "educator", ...input };
  const user = await getSuccessBody(managerClient.post("/users").send(body));
  const link = await getEmailedLink(server, user.email);
  return { managerClient, user, link, code: link.searchParams.get("code") };
}

function acceptInvitation(code, password = TEST_PASSWORD) {
  return createAnonymousClient(server).post("/auth/accept-invite").send({ code, password });
}

it("emails a link with the region and a 256-bit code", async () => {
  const { link } = await inviteEducator();

  expect(link.href).toMatch(/\/app\/accept-invite\?code=[\w-]{43}&region=na$/);
});

it("writes the email in the invited user's language", async () => {
  const { user } = await inviteEducator({ language: "fr" });

  expect(await server.listEmails(user.email)).toMatchObject([{ subject: "CPE Les Mésanges vous invite sur Nidelle" }]);
});

it("stores no plaintext code", async () => {
  const { user, code } = await inviteEducator();

  const rows = await server.queryRows("SELECT * FROM account_codes WHERE user_id = $1", [user.id]);

  expect(rows).toHaveLength(1);
  expect(JSON.stringify(rows)).not.toContain(code);
});

it("activates the user and returns a session", async () => {
  const { user, code } = await inviteEducator();

  const response = await acceptInvitation(code);

  expect(response.body).toMatchObject({ token: expect.any(String), user: { id: user.id, status: "active" } });
});

it("rejects a password shorter than 10 characters", async () => {
  const { code } = await inviteEducator();

  expectError(await acceptInvitation(code, "123456789"), 422, "VALIDATION_FAILED");
});

it.each([
  ["its first use", ({ code }) => acceptInvitation(code)],
  ["14 days", () => server.setCurrentTime("2027-03-24T15:00:01Z")],
  ["a resend", ({ managerClient, user }) => managerClient.post(`/users/${user.id}/resend-invite`)],
  ["deactivation", ({ managerClient, user }) => managerClient.post(`/users/${user.id}/deactivate`)],
  [
    "an email change",
    ({ managerClient, user }) => managerClient.patch(`/users/${user.id}`).send({ email: generateEmail() }),
  ],
])("rejects the code after %s", async (_description, invalidateCode) => {
  const invitation = await inviteEducator();

  await invalidateCode(invitation);

  expectError(await acceptInvitation(invitation.code), 422, "CODE_INVALID");
});

it("sends a valid code on resend", async () => {
  const { managerClient, user } = await inviteEducator();

  await managerClient.post(`/users/${user.id}/resend-invite`);

  const link = await getEmailedLink(server, user.email);
  expect((await acceptInvitation(link.searchParams.get("code"))).status).toBe(200);
});

it("adds a profile to an existing account", async () => {
  const { manager, managerClient } = await createFacility(server);
  const { code } = await inviteEducator({ email: manager.email });

  await acceptInvitation(code);

  const { body } = await managerClient.get("/me/profiles");
  expect(body.items.map((profile) => profile.role).sort()).toEqual(["educator", "manager"]);
});

it("never changes an existing account's password", async () => {
  const { manager } = await createFacility(server);
  const { code } = await inviteEducator({ email: manager.email });

  await acceptInvitation(code, "a-different-password");

  const response = await createAnonymousClient(server)
    .post("/auth/login")
    .send({ email: manager.email, password: TEST_PASSWORD });
  expect(response.status).toBe(200);
});
