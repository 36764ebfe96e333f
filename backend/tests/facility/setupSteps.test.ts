import { createEnrolledChild, createFacility, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listMissingSteps(client) {
  return (await getSuccessBody(client.get("/home"))).paperwork.missingSetupSteps;
}

it.each([
  ["centre", ["children", "educators", "guardians"]],
  ["home", ["children", "guardians"]],
])("lists the set-up steps of a new facility with type=%s", async (type, expectedSteps) => {
  const { managerClient } = await createFacility(server, { type });

  expect(await listMissingSteps(managerClient)).toEqual(expectedSteps);
});

it("lists no step for a facility with a child, an educator and an invited guardian", async () => {
  const { managerClient } = await createEnrolledChild(server);

  expect(await listMissingSteps(managerClient)).toEqual([]);
});
