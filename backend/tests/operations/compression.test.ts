import { createFacility } from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const CHILD_COUNT = 100;

async function requestLongList(acceptedEncoding) {
  const { managerClient } = await createFacility(server);
  const records = Array.from({ length: CHILD_COUNT }, (_value, index) => ({ Prénom: `Enfant ${index}` }));
  await importRoster(managerClient, buildRosterCsv(...records));
  return managerClient.get("/children").query({ limit: CHILD_COUNT }).set("Accept-Encoding", acceptedEncoding);
}

it("compresses a long JSON response", async () => {
  const response = await requestLongList("gzip");

  expect(response.headers["content-encoding"]).toBe("gzip");
  expect(response.body.items).toHaveLength(CHILD_COUNT);
});

it("does not compress for a client that accepts no gzip", async () => {
  const response = await requestLongList("identity");

  expect(response.headers["content-encoding"]).toBeUndefined();
  expect(response.body.items).toHaveLength(CHILD_COUNT);
});

it("does not compress a short response", async () => {
  const { managerClient } = await createFacility(server);

  const response = await managerClient.get("/me").set("Accept-Encoding", "gzip");

  expect(response.headers["content-encoding"]).toBeUndefined();
});
