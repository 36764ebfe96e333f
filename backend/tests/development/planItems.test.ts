import { MAX_DAILY_PLAN_ITEM_COUNT } from "@nidelle/contracts";
import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildPlanItemBody, createPlanItem, getStarterGrid } from "@nidelle/dev/testing/developmentFixtures";
import { createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const NEXT_WEEK_START = "2027-03-15";

const server = await setUpTestServer();

function getWeekPlan({ guardianClient, group }, weekStart = TEST_DATE) {
  return guardianClient.get("/plan-items/week").query({ groupId: group.id, weekStart });
}

async function listItems(client, group, weekStart) {
  return (await client.get("/plan-items/week").query({ groupId: group.id, weekStart })).body.items;
}

function copyToNextWeek({ educatorClient, group }, sourceGroupId = group.id) {
  return educatorClient.post("/plan-items/copy-week").send({
    source: { groupId: sourceGroupId, weekStart: TEST_DATE },
    target: { groupId: group.id, weekStart: NEXT_WEEK_START },
  });
}

describe("week plan", () => {
  it("lists only the week's items, by date and time", async () => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture, { title: "Afternoon", time: "15:00" });
    await createPlanItem(fixture, { title: "Morning", time: "09:00" });
    await createPlanItem(fixture, { date: NEXT_WEEK_START });

    expect((await getWeekPlan(fixture)).body.items).toMatchObject([{ title: "Morning" }, { title: "Afternoon" }]);
  });

  it("counts the items of every grid domain", async () => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture, { domain: "Language" });

    expect((await getWeekPlan(fixture)).body.coverage).toMatchObject([
      { domain: "Physical and motor", itemCount: 0 },
      { domain: "Cognitive", itemCount: 0 },
      { domain: "Language", itemCount: 1 },
      { domain: "Social and emotional", itemCount: 0 },
    ]);
  });

  it("is hidden from a family whose child has left the group", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ groupId: otherGroup.id });

    expectError(await getWeekPlan(fixture), 404, "NOT_FOUND");
  });
});

describe("plan item", () => {
  it("rejects a domain that is in no grid", async () => {
    const fixture = await createEnrolledChild(server);
    const body = buildPlanItemBody(fixture, { domain: "Astronomy" });

    expectError(await fixture.educatorClient.post("/plan-items").send(body), 422, "PLAN_DOMAIN_UNKNOWN");
  });

  it("stays editable after its domain is removed from the grid", async () => {
    const fixture = await createEnrolledChild(server);
    const item = await createPlanItem(fixture);
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    await fixture.managerClient.put(`/grids/${id}`).send({ name, version, criteria: [criteria[0]] });

    const response = await fixture.educatorClient
      .patch(`/plan-items/${item.id}`)
      .send({ title: "Rhymes", domain: item.domain });

    expect(response.body).toEqual({ ...item, title: "Rhymes", version: 2 });
  });

  it("rejects an item beyond the daily limit", async () => {
    const fixture = await createEnrolledChild(server);
    await Promise.all(Array.from({ length: MAX_DAILY_PLAN_ITEM_COUNT }, () => createPlanItem(fixture)));

    expectError(
      await fixture.educatorClient.post("/plan-items").send(buildPlanItemBody(fixture)),
      422,
      "PLAN_DAY_FULL",
    );
  });
});

describe("week copy", () => {
  it("copies each item to the same weekday", async () => {
    const fixture = await createEnrolledChild(server);
    const item = await createPlanItem(fixture, { time: "09:30" });

    await copyToNextWeek(fixture);

    expect((await getWeekPlan(fixture, NEXT_WEEK_START)).body.items).toEqual([
      { ...item, id: expect.any(String), date: "2027-03-17" },
    ]);
  });

  it("creates no duplicate when it is repeated", async () => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture);

    await Promise.all([copyToNextWeek(fixture), copyToNextWeek(fixture)]);

    expect((await getWeekPlan(fixture, NEXT_WEEK_START)).body.items).toHaveLength(1);
  });

  it("rejects a source group that is out of scope", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });

    expectError(await copyToNextWeek(fixture, otherGroup.id), 404, "NOT_FOUND");
  });
});

describe("a closed day", () => {
  it("is listed with the name of its closure", async () => {
    const fixture = await createEnrolledChild(server);
    await createClosure(fixture.managerClient, { from: "2027-03-12" });

    expect((await getWeekPlan(fixture)).body.closedDays).toEqual([
      { date: "2027-03-12", closureName: "Training day" },
      { date: "2027-03-13", closureName: null },
      { date: "2027-03-14", closureName: null },
    ]);
  });

  it("is skipped by a copy", async () => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture);
    await createPlanItem(fixture, { date: "2027-03-11" });
    await createClosure(fixture.managerClient, { from: "2027-03-17" });

    const response = await copyToNextWeek(fixture);

    expect(response.body).toEqual({ copiedCount: 1, skippedCount: 1 });
    expect(await listItems(fixture.educatorClient, fixture.group, NEXT_WEEK_START)).toMatchObject([
      { date: "2027-03-18" },
    ]);
  });

  it.each([
    ["guardianClient", 0],
    ["educatorClient", 1],
  ])("shows the %s %i item(s) that preceded the closure", async (clientName, expectedCount) => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture, { date: "2027-03-12" });

    await createClosure(fixture.managerClient, { from: "2027-03-12" });

    expect(await listItems(fixture[clientName], fixture.group, TEST_DATE)).toHaveLength(expectedCount);
  });
});

describe("a replay", () => {
  async function replayTitleEdit(concurrentEdit) {
    const fixture = await createEnrolledChild(server);
    const { id, title, version } = await createPlanItem(fixture);
    await fixture.managerClient.patch(`/plan-items/${id}`).send(concurrentEdit).expect(200);
    const body = { title: "Rhymes", version, baseValues: { title }, recordedOffline: true };
    return fixture.educatorClient.patch(`/plan-items/${id}`).send(body);
  }

  it("merges with a colleague's edit of another field", async () => {
    expect((await replayTitleEdit({ time: "09:30" })).body).toMatchObject({ title: "Rhymes", time: "09:30" });
  });

  it("does not overwrite a colleague's edit of the same field", async () => {
    expectError(await replayTitleEdit({ title: "Puppets" }), 409, "STALE_VERSION");
  });

  it("can use a domain that has left the grids", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    await fixture.managerClient
      .put(`/grids/${id}`)
      .send({ name, version, criteria: [criteria[0]] })
      .expect(200);

    const item = await createPlanItem(fixture, { domainId: criteria.at(-1).domainId, recordedOffline: true });

    expect(item.domain).toBe("Social and emotional");
  });
});
