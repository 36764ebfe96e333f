import { MAX_DAILY_PLAN_ITEM_COUNT } from "@nidelle/contracts";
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

    expect((await getWeekPlan(fixture)).body.coverage).toEqual([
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

    expect(response.body).toEqual({ ...item, title: "Rhymes" });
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
