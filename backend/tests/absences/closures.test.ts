import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });

async function listSuggestedDates(managerClient) {
  return (await managerClient.get("/closures/suggestions")).body.items.map(({ from }) => from);
}

it("suggests the Québec holidays that fall on open days", async () => {
  const { managerClient } = await createFacility(server);

  expect(await listSuggestedDates(managerClient)).toEqual(
    ["03-26", "03-29", "05-24", "06-24", "07-01", "09-06", "10-11"].map((monthDay) => `2027-${monthDay}`),
  );
});

it("suggests the French holidays in the eu region", async () => {
  const { managerClient } = await createFacility(franceServer, { timezone: "Europe/Paris" });

  expect(await listSuggestedDates(managerClient)).toContain("2027-07-14");
});

it.each([
  ["en", "Good Friday"],
  ["fr", "Vendredi saint"],
])("names the holidays in the manager's language=%s", async (language, expectedName) => {
  const { managerClient } = await createFacility(server);
  await managerClient.patch("/me").send({ language }).expect(200);

  const response = await managerClient.get("/closures/suggestions");

  expect(response.body.items[0].name).toBe(expectedName);
});

it("does not suggest a holiday that a closure covers", async () => {
  const { managerClient } = await createFacility(server);

  await createClosure(managerClient, { from: "2027-06-21", to: "2027-06-25" });

  expect(await listSuggestedDates(managerClient)).not.toContain("2027-06-24");
});

it("lists the closures that overlap a period", async () => {
  const { managerClient, guardianClient } = await createEnrolledChild(server);
  await createClosure(managerClient, { from: "2027-06-24" });
  const summerClosure = await createClosure(managerClient, { from: "2027-07-26", to: "2027-08-06" });

  const response = await guardianClient.get("/closures").query({ from: "2027-08-01", to: "2027-08-31" });

  expect(response.body.items).toEqual([summerClosure]);
});

it("rejects a change that puts from after the stored to", async () => {
  const { managerClient } = await createFacility(server);
  const { id } = await createClosure(managerClient);

  expectError(await managerClient.patch(`/closures/${id}`).send({ from: "2027-04-01" }), 422, "VALIDATION_FAILED");
});
