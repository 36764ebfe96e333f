import { randomUUID } from "node:crypto";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  createObservation,
  createPlanItem,
  createPortrait,
  createPublishedPortrait,
  duplicateStarterGrid,
  getStarterGrid,
  listGrids,
  renameDomain,
} from "@nidelle/dev/testing/developmentFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

/** The index of the first criterion of the domain "Cognitive". */
const CRITERION_INDEX = 4;

const server = await setUpTestServer();
let fixture, grid, criterion;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
  grid = await getStarterGrid(fixture.managerClient);
  criterion = grid.criteria[CRITERION_INDEX];
});

function renameCognitiveDomain(name = "Thinking") {
  return renameDomain(fixture.managerClient, "Cognitive", name);
}

function saveCriteria(criteria) {
  return getSuccessBody(fixture.managerClient.put(`/grids/${grid.id}`).send({ name: grid.name, version: 1, criteria }));
}

function createGrid(domain) {
  const criteria = [{ id: randomUUID(), domain, label: "Counts", scale: ["No", "Yes"] }];
  return getSuccessBody(fixture.managerClient.post("/grids").send({ name: "Preschool", criteria }));
}

describe("a renamed domain", () => {
  it.each(["Thinking", "COGNITIVE"])("retains its id under the name %j", async (name) => {
    const { criteria } = await renameCognitiveDomain(name);

    expect(criteria[CRITERION_INDEX]).toEqual({ ...criterion, domain: name });
  });

  it("retains the domainId of a request that replaces all of its criteria", async () => {
    const { criteria } = await saveCriteria([{ ...criterion, id: randomUUID(), domain: "Thinking" }]);

    expect(criteria[0].domainId).toBe(criterion.domainId);
  });

  it("is renamed in the other grids", async () => {
    await duplicateStarterGrid(fixture.managerClient);

    const { criteria } = await renameCognitiveDomain();

    expect((await listGrids(fixture.managerClient))[1]).toMatchObject({ version: 2, criteria });
  });

  it("has one series in the progress chart", async () => {
    await createObservation(fixture, { scores: { [criterion.id]: 0 } });
    await renameCognitiveDomain();
    await createObservation(fixture, { scores: { [criterion.id]: 3 } });

    const response = await fixture.educatorClient.get("/observations/progress").query({ childId: fixture.child.id });

    expect(response.body.items).toMatchObject([{ domain: "Thinking", meanLevel: 0.5 }]);
  });

  it("has one required section in a new portrait, with its earlier observations", async () => {
    await createObservation(fixture, { scores: { [criterion.id]: 0 } });
    await renameCognitiveDomain();

    const { sections } = await createPortrait(fixture);

    expect(sections).toMatchObject([
      { domain: "Physical and motor" },
      { domain: "Thinking", isRequired: true, text: expect.stringContaining("Built a tower.") },
      { domain: "Language" },
      { domain: "Social and emotional" },
    ]);
  });

  it.each([
    ["draft", "Thinking", createPortrait],
    ["published", "Cognitive", createPublishedPortrait],
  ])("appears in an earlier %s portrait as %j", async (_status, expectedName, createRecord) => {
    const { id } = await createRecord(fixture);

    await renameCognitiveDomain();

    expect((await fixture.educatorClient.get(`/portraits/${id}`)).body.sections[1].domain).toBe(expectedName);
  });

  it("retains its plan items", async () => {
    await createPlanItem(fixture, { domain: "Cognitive" });
    await renameCognitiveDomain();

    const response = await fixture.educatorClient
      .get("/plan-items/week")
      .query({ groupId: fixture.group.id, weekStart: TEST_DATE });

    expect(response.body.coverage.filter(({ itemCount }) => itemCount > 0)).toMatchObject([{ domain: "Thinking" }]);
  });
});

it("shares a domain between the grids that use its name", async () => {
  expect((await createGrid("cognitive")).criteria).toMatchObject([
    { domainId: criterion.domainId, domain: "Cognitive" },
  ]);
});

it("creates a domain for a criterion that leaves its own", async () => {
  const { criteria } = await saveCriteria(grid.criteria.with(CRITERION_INDEX, { ...criterion, domain: "Attention" }));

  expect(criteria[CRITERION_INDEX].domainId).not.toBe(criterion.domainId);
  expect(criteria[CRITERION_INDEX + 1]).toEqual(grid.criteria[CRITERION_INDEX + 1]);
});

it("requires the domain on the same subject once the starter grid is archived", async () => {
  await createGrid("Cognitive skills");
  await fixture.managerClient.delete(`/grids/${grid.id}`);

  const { sections } = await createPortrait(fixture);

  expect(sections.filter(({ domain }) => domain.startsWith("Cognitive"))).toMatchObject([
    { domain: "Cognitive skills", isRequired: true },
  ]);
});
