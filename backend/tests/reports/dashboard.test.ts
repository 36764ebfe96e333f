import { createAbsence, createClosure } from "@nidelle/dev/testing/absenceFixtures";
import {
  buildTestInstant,
  createChild,
  createFacility,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createPastVisit } from "@nidelle/dev/testing/reportFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const FIRST_WEEK = { from: "2027-03-01", to: "2027-03-07" };

beforeEach(() => server.setCurrentTime(buildTestInstant("10:00", "2027-04-01")));

/** Creates a facility with one child in a group of capacity 8. */
async function createDashboardFixture(childInput = {}) {
  const fixture = await createFacility(server);
  await fixture.managerClient.patch("/facility").send({ attendanceStartDate: "2027-02-01" }).expect(200);
  const group = await createGroup(fixture.managerClient);
  return { ...fixture, group, child: await createChild(fixture.managerClient, { groupId: group.id, ...childInput }) };
}

async function createMarchVisits(fixture, days) {
  for (const day of days) {
    await createPastVisit(fixture, `2027-03-${day}`, "08:00", null);
  }
}

function getDashboard({ managerClient }, query = FIRST_WEEK) {
  return getSuccessBody(managerClient.get("/dashboard").query(query));
}

describe("absence rate", () => {
  it("is 1/11 for a three-day child with one closure and one sick day in four weeks", async () => {
    const fixture = await createDashboardFixture({ schedule: { monday: "full", wednesday: "full", friday: "full" } });
    await createClosure(fixture.managerClient, { from: "2027-03-26" });
    await createAbsence(fixture.managerClient, { childId: fixture.child.id, kind: "sick", from: "2027-03-10" });
    await createMarchVisits(fixture, ["01", "03", "05", "08", "12", "15", "17", "19", "22", "24"]);

    expect((await getDashboard(fixture, { from: "2027-03-01", to: "2027-03-28" })).absenceRate).toBe(1 / 11);
  });

  it("excludes the closed days of a vacation", async () => {
    const fixture = await createDashboardFixture();
    const vacation = { from: "2027-03-25", to: "2027-03-30" };
    await createClosure(fixture.managerClient, { from: "2027-03-26", to: "2027-03-29" });
    await createAbsence(fixture.managerClient, { childId: fixture.child.id, ...vacation });

    expect((await getDashboard(fixture, vacation)).absentDayCount).toBe(2);
  });

  it("weighs a half day 0.5", async () => {
    const fixture = await createDashboardFixture({ schedule: { monday: "full", friday: "half" } });
    await createMarchVisits(fixture, ["01"]);

    expect((await getDashboard(fixture)).absenceRate).toBe(0.5 / 1.5);
  });

  it("ignores a visit on an unscheduled day", async () => {
    const fixture = await createDashboardFixture({ schedule: { monday: "full", friday: "full" } });
    await createMarchVisits(fixture, ["01", "02"]);

    expect((await getDashboard(fixture)).absenceRate).toBe(0.5);
  });

  it.each([
    ["before admission", { startDate: "2027-03-08" }, FIRST_WEEK],
    ["after leaving", { endDate: "2027-02-26" }, FIRST_WEEK],
    ["before attendanceStartDate", {}, { from: "2027-01-04", to: "2027-01-31" }],
    ["from today", {}, { from: "2027-04-01", to: "2027-04-30" }],
    ["in the future", {}, { from: "2027-05-01", to: "2027-05-31" }],
  ])("is null for a period %s", async (_description, childInput, period) => {
    const fixture = await createDashboardFixture(childInput);

    expect((await getDashboard(fixture, period)).absenceRate).toBeNull();
  });
});

describe("series", () => {
  it("counts the present children on each open day", async () => {
    const fixture = await createDashboardFixture();
    await createMarchVisits(fixture, ["01", "04"]);

    expect((await getDashboard(fixture)).days.map((day) => day.presentCount)).toEqual([1, 0, 0, 1, 0]);
  });

  it("retains past occupancy after a group change", async () => {
    const fixture = await createDashboardFixture();
    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards" });

    await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ groupId }).expect(200);

    expect((await getDashboard(fixture)).groups).toMatchObject([
      { name: "Papillons", occupancyRate: 1 / 8 },
      { name: "Renards", bookedDayCount: 0, occupancyRate: null },
    ]);
  });

  it("counts only the children of groupId", async () => {
    const fixture = await createDashboardFixture();
    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards" });
    await createChild(fixture.managerClient, { groupId, firstName: "Noah", schedule: { monday: "full" } });

    const dashboard = await getDashboard(fixture, { ...FIRST_WEEK, groupId });

    expect(dashboard).toMatchObject({ expectedDayCount: 1, groups: [{ groupId }] });
  });
});

it.each([
  { from: "2026-03-01", to: "2027-03-02" },
  { from: "2027-03-02", to: "2027-03-01" },
  { from: "2027-02-30", to: "2027-03-01" },
  {},
])("rejects query=%j", async (query) => {
  const { managerClient } = await createFacility(server);

  expectError(await managerClient.get("/dashboard").query(query), 422, "VALIDATION_FAILED");
});

it("exports the figures and the charts as a document", async () => {
  const fixture = await createDashboardFixture();
  await createMarchVisits(fixture, ["01", "02", "03", "04"]);

  const { id } = await getSuccessBody(fixture.managerClient.post("/dashboard/exports").send(FIRST_WEEK));

  expect(await getDocumentText(fixture.managerClient, id)).toMatch(
    /Absence rate 20%.*Children present each day.*Absence rate by day.*Papillons 12\.5%/,
  );
});
