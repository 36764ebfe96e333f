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

  it("counts sign-in requests for each client behind a loopback proxy", async () => {
    async function getRemainingCount(forwardedFor) {
      const response = await createAnonymousClient(server).post("/auth/login").set("X-Forwarded-For", forwardedFor);
      return Number(response.headers["x-ratelimit-remaining"]);
    }

    expect(await getRemainingCount("192.0.2.1")).toBe(599);
    expect(await getRemainingCount("192.0.2.2")).toBe(599);
    // The proxy appends the real address to the one that the client claims.
    expect(await getRemainingCount("192.0.2.3, 192.0.2.1")).toBe(598);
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
