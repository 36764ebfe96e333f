import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createAnonymousClient, createFacility, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { afterAll, expect, it } from "vitest";
import { createDatabaseClient } from "../../src/db/databaseClient";
import { createPool } from "../../src/db/pool";
import { revokeAllCredentials } from "../../src/services/accounts/sessionService";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const pool = createPool(server.databaseUrl, pino({ level: "silent" }));
afterAll(() => pool.end());

it("ends every session", async () => {
  const { managerClient } = await createFacility(server);

  await revokeAllCredentials({ db: createDatabaseClient(pool) });

  expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
});

it("invalidates every emailed code", async () => {
  const { managerClient } = await createFacility(server);
  const email = generateEmail();
  await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
  const code = (await getEmailedLink(server, email)).searchParams.get("code");

  await revokeAllCredentials({ db: createDatabaseClient(pool) });

  const response = await createAnonymousClient(server)
    .post("/auth/accept-invite")
    .send({ code, password: "quatre mésanges bleues" });
  expect(response.body.error.code).toBe("CODE_INVALID");
});
