import { duplicateStarterGrid, getStarterGrid, listGrids } from "@nidelle/dev/testing/developmentFixtures";
import { createFacility } from "@nidelle/dev/testing/fixtures";
import { listDomains } from "@nidelle/contracts";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

it.each([
  ["fr", ["Physique et moteur", "Cognitif", "Langagier", "Social et affectif"]],
  ["en", ["Physical and motor", "Cognitive", "Language", "Social and emotional"]],
])("gives a new facility with language=%s a starter grid", async (language, expectedDomains) => {
  const { managerClient } = await createFacility(server, { language });

  expect(listDomains((await getStarterGrid(managerClient)).criteria)).toEqual(expectedDomains);
});

it("stores an edit as the next version", async () => {
  const { managerClient } = await createFacility(server);
  const { id, criteria } = await getStarterGrid(managerClient);
  const content = { name: "Toddlers", criteria: [criteria[1], criteria[0]] };

  await managerClient.put(`/grids/${id}`).send({ ...content, version: 1 });

  expect(await listGrids(managerClient)).toMatchObject([{ ...content, id, version: 2 }]);
});

it("accepts only one of two concurrent edits", async () => {
  const { managerClient } = await createFacility(server);
  const { id, criteria, version } = await getStarterGrid(managerClient);

  const responses = await Promise.all(
    ["First", "Second"].map((name) => managerClient.put(`/grids/${id}`).send({ name, criteria, version })),
  );

  expect(responses.map(({ status }) => status).sort()).toEqual([200, 409]);
});

it.each([
  ["no criterion", () => []],
  ["a repeated criterion id", (criterion) => [criterion, criterion]],
  ["a scale of one level", (criterion) => [{ ...criterion, scale: ["Yes"] }]],
  ["a repeated scale label", (criterion) => [{ ...criterion, scale: ["Yes", "Yes"] }]],
])("rejects a grid with %s", async (_description, buildCriteria) => {
  const { managerClient } = await createFacility(server);
  const criteria = buildCriteria((await getStarterGrid(managerClient)).criteria[0]);

  expectError(await managerClient.post("/grids").send({ name: "Infants", criteria }), 422, "VALIDATION_FAILED");
});

it("omits an archived grid from the list", async () => {
  const { managerClient } = await createFacility(server);
  const grid = await duplicateStarterGrid(managerClient);

  await managerClient.delete(`/grids/${grid.id}`);

  expect(await listGrids(managerClient)).toMatchObject([{ name: "Overall development" }]);
});

it("refuses to archive the only grid", async () => {
  const { managerClient } = await createFacility(server);
  const grid = await getStarterGrid(managerClient);

  expectError(await managerClient.delete(`/grids/${grid.id}`), 422, "LAST_GRID");
});
