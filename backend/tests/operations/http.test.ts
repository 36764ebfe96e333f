import { createAnonymousClient, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const RATE_LIMIT_PER_MINUTE = 20;
const server = await setUpTestServer({ settings: { rateLimitPerMinute: RATE_LIMIT_PER_MINUTE } });

describe("request limits", () => {
  it("rejects malformed JSON", async () => {
    const response = await createAnonymousClient(server).post("/auth/login").type("json").send("{");

    expectError(response, 422, "VALIDATION_FAILED");
  });

  it("rejects a body over 512 KiB", async () => {
    const response = await createAnonymousClient(server)
      .post("/auth/login")
      .send({ email: "a".repeat(600_000) });

    expectError(response, 413, "PAYLOAD_TOO_LARGE");
  });

  it("rejects a session's requests past the rate limit", async () => {
    const { managerClient } = await createFacility(server);
    await Promise.all(Array.from({ length: RATE_LIMIT_PER_MINUTE }, () => managerClient.get("/me")));

    expectError(await managerClient.get("/me"), 429, "RATE_LIMITED");
  });
});

describe("pagination", () => {
  it("continues from the cursor, in alphabetical order with accents", async () => {
    const { managerClient } = await createFacility(server);
    for (const name of ["Zèbres", "Écureuils", "Abeilles"]) {
      await createGroup(managerClient, { name });
    }

    const { body: firstPage } = await managerClient.get("/groups").query({ limit: 2 });
    const { body: secondPage } = await managerClient.get("/groups").query({ limit: 2, cursor: firstPage.nextCursor });

    expect(firstPage.items).toMatchObject([{ name: "Abeilles" }, { name: "Écureuils" }]);
    expect(secondPage).toMatchObject({ items: [{ name: "Zèbres" }], nextCursor: null });
  });

  it.each([{ limit: 201 }, { cursor: "AAAA" }])("rejects %j", async (query) => {
    const { managerClient } = await createFacility(server);

    expectError(await managerClient.get("/groups").query(query), 422, "VALIDATION_FAILED");
  });
});
