import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createAnonymousClient,
  createClient,
  createEnrolledChild,
  createFacility,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function postLogin(email, password = TEST_PASSWORD) {
  return createAnonymousClient(server).post("/auth/login").send({ email, password });
}

describe("POST /auth/login", () => {
  it("returns a token that authenticates the user", async () => {
    const { manager } = await createFacility(server);

    const { body: session } = await postLogin(manager.email);

    expect((await createClient(server, session).get("/me")).body.user.id).toBe(manager.id);
  });

  it("ignores the case and surrounding spaces of the email", async () => {
    const { manager } = await createFacility(server);

    expect((await postLogin(` ${manager.email.toUpperCase()} `)).status).toBe(200);
  });

  it("returns the same error for an incorrect password and an unknown email", async () => {
    const { manager } = await createFacility(server);

    const incorrectPasswordResponse = await postLogin(manager.email, "incorrect-password");
    const unknownEmailResponse = await postLogin(generateEmail());

    expectError(incorrectPasswordResponse, 401, "INVALID_CREDENTIALS");
    expect(unknownEmailResponse.body).toEqual(incorrectPasswordResponse.body);
  });

  it.each([
    ["an existing email", async () => (await createFacility(server)).manager.email],
    ["an unknown email", generateEmail],
  ])("throttles %s after 10 failures", async (_description, getEmail) => {
    const email = await getEmail();
    await Promise.all(Array.from({ length: 10 }, () => postLogin(email, "incorrect-password")));

    expectError(await postLogin(email), 429, "LOGIN_THROTTLED");
  });

  it("opens the profile that was used last", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    const guardianClient = await createUserClient(server, managerClient, { role: "guardian", email: educator.email });
    await server.setCurrentTime("2027-03-10T16:00:00Z");
    await guardianClient.post("/auth/switch-profile").send({ userId: educator.id });

    expect((await postLogin(educator.email)).body.user.id).toBe(educator.id);
  });
});

describe("sessions", () => {
  it("stores no plaintext token", async () => {
    const { manager, managerClient } = await createFacility(server);

    const rows = await server.queryRows("SELECT * FROM sessions WHERE user_id = $1", [manager.id]);

    expect(rows).toHaveLength(1);
    expect(JSON.stringify(rows)).not.toContain(managerClient.session.token);
  });

  it("identifies the user of each concurrent request", async () => {
    const { managerClient, educatorClient, guardianClient, manager, guardian } = await createEnrolledChild(server);
    await educatorClient.post("/auth/logout");
    const clients = [guardianClient, educatorClient, managerClient, guardianClient];

    const responses = await Promise.all(clients.map((client) => client.get("/me")));

    expect(responses.map(({ body }) => body.user?.id)).toEqual([guardian.id, undefined, manager.id, guardian.id]);
  });

  it("revokes the token at logout", async () => {
    const { managerClient } = await createFacility(server);

    await managerClient.post("/auth/logout");

    expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("expires after 60 idle days", async () => {
    const { managerClient } = await createFacility(server);

    await server.setCurrentTime("2027-05-10T15:00:00Z");

    expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
  });

  it("extends the expiry on use", async () => {
    const { managerClient } = await createFacility(server);
    await server.setCurrentTime("2027-04-20T15:00:00Z");
    await managerClient.get("/me");

    await server.setCurrentTime("2027-05-10T15:00:00Z");

    expect((await managerClient.get("/me")).status).toBe(200);
  });

  it("deletes expired rows in the scheduled job", async () => {
    const { manager } = await createFacility(server);
    await server.setCurrentTime("2027-05-10T15:00:00Z");

    await server.runScheduledJob("deleteExpiredCredentials");

    expect(await server.queryRows("SELECT id FROM sessions WHERE user_id = $1", [manager.id])).toEqual([]);
  });
});
