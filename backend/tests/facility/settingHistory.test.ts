import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
  updateFacility,
} from "@nidelle/dev/testing/fixtures";
import { createSignedSheet, createTrackedChild, FEBRUARY } from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

// The tracked child attends from Monday to Friday, in a group of capacity 8. FEBRUARY has four of each weekday.
const server = await setUpTestServer();
const MONDAY_TO_THURSDAY = ["monday", "tuesday", "wednesday", "thursday"];

function updateGroup({ managerClient, group }, changes) {
  return getSuccessBody(managerClient.patch(`/groups/${group.id}`).send(changes));
}

function getDashboard({ managerClient }, period = FEBRUARY) {
  return getSuccessBody(managerClient.get("/dashboard").query(period));
}

describe("a change of openWeekdays", () => {
  it("retains the expected days of the past", async () => {
    const fixture = await createTrackedChild(server);

    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY });

    expect((await getDashboard(fixture)).expectedDayCount).toBe(20);
  });

  it("does not make a signed sheet outdated", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await createSignedSheet(server, fixture);

    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY });
    await server.runPendingJobs();

    expect((await getDocument(fixture.managerClient, id)).state).toBe("signed");
  });

  it("makes a signed sheet outdated when its effectiveDate is moved into the sheet's period", async () => {
    const fixture = await createTrackedChild(server);
    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY });
    const { id } = await createSignedSheet(server, fixture);

    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY, effectiveDate: "2027-02-22" });
    await server.runPendingJobs();

    expect((await getDocument(fixture.managerClient, id)).state).toBe("outdated");
  });

  it("applies each value from its effectiveDate", async () => {
    const fixture = await createTrackedChild(server);

    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY, effectiveDate: "2027-02-12" });
    await updateFacility(fixture.managerClient, { openWeekdays: ["monday"], effectiveDate: "2027-02-22" });

    expect((await getDashboard(fixture)).expectedDayCount).toBe(5 + 4 + 4 + 1);
  });

  it("replaces the changes after its effectiveDate", async () => {
    const fixture = await createTrackedChild(server);
    await updateFacility(fixture.managerClient, { openWeekdays: ["monday"], effectiveDate: "2027-02-22" });

    await updateFacility(fixture.managerClient, { openWeekdays: MONDAY_TO_THURSDAY, effectiveDate: "2027-02-08" });

    expect((await getDashboard(fixture)).expectedDayCount).toBe(5 + 4 + 4 + 4);
  });

  it("applies to every day when it is made on the facility's first day", async () => {
    const fixture = await createEnrolledChild(server);

    await updateFacility(fixture.managerClient, {
      openWeekdays: MONDAY_TO_THURSDAY,
      attendanceStartDate: "2027-01-04",
    });

    expect((await getDashboard(fixture)).expectedDayCount).toBe(16);
  });

  it("rejects a future effectiveDate", async () => {
    const { managerClient } = await createTrackedChild(server);
    const changes = { openWeekdays: MONDAY_TO_THURSDAY, effectiveDate: "2027-03-11" };

    expectError(await managerClient.patch("/facility").send(changes), 422, "EFFECTIVE_DATE_IN_FUTURE");
  });
});

describe("past occupancy", () => {
  it("is unchanged by a new capacity", async () => {
    const fixture = await createTrackedChild(server);

    await updateGroup(fixture, { capacity: 2 });

    expect((await getDashboard(fixture)).groups).toMatchObject([{ capacity: 8, occupancyRate: 1 / 8 }]);
  });

  it("uses the capacity of each day", async () => {
    const fixture = await createTrackedChild(server);

    await updateGroup(fixture, { capacity: 2, effectiveDate: "2027-02-15" });

    expect((await getDashboard(fixture)).occupancyRate).toBe(20 / (10 * 8 + 10 * 2));
  });

  it("is unchanged by a group that opens later", async () => {
    const fixture = await createTrackedChild(server);

    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards" });
    await createChild(fixture.managerClient, { groupId, firstName: "Noah", startDate: "2027-03-01" });

    expect((await getDashboard(fixture)).occupancyRate).toBe(1 / 8);
  });

  it("is unchanged by a group whose only child is registered and has not started", async () => {
    const fixture = await createTrackedChild(server);

    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards" });
    await createChild(fixture.managerClient, { groupId, firstName: "Noah", status: "registered" });

    expect((await getDashboard(fixture)).occupancyRate).toBe(1 / 8);
  });

  it("counts an archived group's capacity until the day before it was archived", async () => {
    const fixture = await createTrackedChild(server);
    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards", capacity: 4 });
    await createChild(fixture.managerClient, { groupId, firstName: "Noah", endDate: "2027-02-26" });

    await fixture.managerClient.delete(`/groups/${groupId}`).expect(204);

    const { occupancyRate } = await getDashboard(fixture, { from: "2027-03-08", to: "2027-03-10" });
    expect(occupancyRate).toBe(3 / (3 * 8 + 2 * 4));
  });
});
