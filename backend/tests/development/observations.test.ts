import { randomUUID } from "node:crypto";
import {
  buildObservationBody,
  createObservation,
  getStarterGrid,
  listObservations,
} from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant, createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function createGridFixture() {
  const fixture = await createEnrolledChild(server);
  const grid = await getStarterGrid(fixture.managerClient);
  return { ...fixture, grid, criterion: grid.criteria[0] };
}

function replaceCriteria({ managerClient, grid: { id, name, version } }, criteria) {
  return getSuccessBody(managerClient.put(`/grids/${id}`).send({ name, version, criteria }));
}

async function postObservation(fixture, input) {
  return fixture.educatorClient.post("/observations").send(await buildObservationBody(fixture, input));
}

async function createPhotoObservation() {
  const fixture = await createEnrolledChild(server);
  const photo = await uploadMedia(fixture.educatorClient, { purpose: "observation", childIds: [fixture.child.id] });
  return { ...fixture, photo, observation: await createObservation(fixture, { mediaIds: [photo.id] }) };
}

describe("grid edits", () => {
  it.each([
    ["renamed", ([first, ...others]) => [{ ...first, label: "Climbs" }, ...others]],
    ["removed", (criteria) => criteria.slice(1)],
    ["given another scale", ([first, ...others]) => [{ ...first, scale: ["No", "Yes"] }, ...others]],
  ])("leaves an old observation as it was when its criterion is %s", async (_description, editCriteria) => {
    const fixture = await createGridFixture();
    const observation = await createObservation(fixture, { scores: { [fixture.criterion.id]: 3 } });

    await replaceCriteria(fixture, editCriteria(fixture.grid.criteria));

    expect((await fixture.educatorClient.get(`/observations/${observation.id}`)).body).toEqual(observation);
  });

  it("stores a delayed observation against the version that its author saw", async () => {
    const fixture = await createGridFixture();
    await replaceCriteria(fixture, fixture.grid.criteria.slice(1));

    const observation = await createObservation(fixture, { gridVersion: 1, scores: { [fixture.criterion.id]: 0 } });

    expect(observation.criteria).toEqual(fixture.grid.criteria);
  });
});

describe("writes", () => {
  it("stores a replayed observation once, with its original time", async () => {
    const fixture = await createEnrolledChild(server);
    const body = await buildObservationBody(fixture, { at: buildTestInstant("15:00", "2027-03-08") });
    const headers = { "Idempotency-Key": randomUUID() };

    await fixture.educatorClient.post("/observations").set(headers).send(body);
    await fixture.educatorClient.post("/observations").set(headers).send(body);

    expect(await listObservations(fixture)).toMatchObject([{ at: body.at }]);
  });

  it.each([
    ["an unknown criterion", { scores: { [randomUUID()]: 0 } }, "VALIDATION_FAILED"],
    ["no content", { notes: " " }, "OBSERVATION_EMPTY"],
    ["a future time", { at: buildTestInstant("09:00", "2027-03-11") }, "OBSERVATION_IN_FUTURE"],
  ])("rejects %s", async (_description, input, expectedCode) => {
    expectError(await postObservation(await createEnrolledChild(server), input), 422, expectedCode);
  });

  it("rejects a score beyond the criterion's scale", async () => {
    const fixture = await createGridFixture();

    expectError(await postObservation(fixture, { scores: { [fixture.criterion.id]: 4 } }), 422, "VALIDATION_FAILED");
  });

  it("rejects another facility's grid", async () => {
    const { grid } = await createGridFixture();

    expectError(await postObservation(await createEnrolledChild(server), { gridId: grid.id }), 404, "NOT_FOUND");
  });

  it("retains the fields that an edit omits", async () => {
    const { educatorClient, observation } = await createPhotoObservation();

    const response = await educatorClient.patch(`/observations/${observation.id}`).send({ notes: "Built a bridge." });

    expect(response.body).toEqual({ ...observation, notes: "Built a bridge.", version: 2 });
  });

  it("refuses an edit by another educator of the group", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createObservation(fixture);
    const colleagueClient = await createUserClient(server, fixture.managerClient, {
      role: "educator",
      groupIds: [fixture.group.id],
    });

    expectError(await colleagueClient.patch(`/observations/${id}`).send({ notes: "Changed." }), 403, "FORBIDDEN");
  });
});

describe("media", () => {
  it.each([
    ["managerClient", 200],
    ["guardianClient", 404],
  ])("answers the request of %s for the photo with %i", async (clientName, expectedStatus) => {
    const fixture = await createPhotoObservation();

    expect((await fixture[clientName].get(`/media/${fixture.photo.id}`)).status).toBe(expectedStatus);
  });

  it("deletes the photo with its observation", async () => {
    const { educatorClient, observation, facility } = await createPhotoObservation();

    await educatorClient.delete(`/observations/${observation.id}`);
    await server.runPendingJobs();

    expect(await server.listStorageKeys(facility.id)).toEqual([]);
  });
});

describe("summaries", () => {
  it("averages a domain's scores, ignoring unobserved criteria", async () => {
    const fixture = await createGridFixture();
    const [firstCriterion, secondCriterion] = fixture.grid.criteria;
    await createObservation(fixture, { scores: { [firstCriterion.id]: 0, [secondCriterion.id]: 3 } });

    const response = await fixture.educatorClient.get("/observations/progress").query({ childId: fixture.child.id });

    expect(response.body.items).toEqual([
      { domainId: firstCriterion.domainId, domain: "Physical and motor", month: "2027-03-01", meanLevel: 0.5 },
    ]);
  });

  it("assigns a score to its month in the facility's time zone", async () => {
    const fixture = await createGridFixture();
    await createObservation(fixture, {
      scores: { [fixture.criterion.id]: 3 },
      at: buildTestInstant("23:00", "2027-02-28"),
    });

    const response = await fixture.educatorClient.get("/observations/progress").query({ childId: fixture.child.id });

    expect(response.body.items).toMatchObject([{ month: "2027-02-01" }]);
  });

  it("returns the time of each child's latest observation", async () => {
    const fixture = await createEnrolledChild(server);
    const { childId, at } = await createObservation(fixture);
    await createObservation(fixture, { at: buildTestInstant("09:00", "2027-02-01") });

    expect((await fixture.educatorClient.get("/observations/latest")).body.items).toEqual([{ childId, at }]);
  });
});
