import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createAuthorization } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import { getChildRecord, updateChild } from "./childRequests";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const FIRST_DATE = "2027-03-15";

async function createChildOnFirstDay(input) {
  const fixture = await createEnrolledChild(server);
  await updateChild(fixture, { startDate: FIRST_DATE, ...input });
  await server.setCurrentTime(buildTestInstant("07:00", FIRST_DATE));
  return fixture;
}

function getHome(client) {
  return getSuccessBody(client.get("/home"));
}

it.each([
  [{ startDate: "2027-03-11" }, "registered", true],
  [{ startDate: TEST_DATE }, "active", true],
  [{ status: "registered" }, "registered", false],
  [{ isStartConfirmed: false }, "registered", false],
  [{ status: "left" }, "active", true],
  [{ status: "left", endDate: "2027-03-31" }, "active", true],
  [{ endDate: "2027-03-09" }, "left", true],
])("gives a child with %j status=%s and isStartConfirmed=%s", async (input, status, isStartConfirmed) => {
  const { managerClient, group } = await createEnrolledChild(server);

  expect(await createChild(managerClient, { groupId: group.id, ...input })).toMatchObject({ status, isStartConfirmed });
});

describe("the first day", () => {
  it("puts a confirmed child on the roster", async () => {
    const { managerClient, child } = await createChildOnFirstDay({ status: "registered", isStartConfirmed: true });

    expect((await getHome(managerClient)).roster.children).toMatchObject([{ id: child.id }]);
  });

  it("gives the manager a task instead, for an unconfirmed child", async () => {
    const { managerClient } = await createChildOnFirstDay({ isStartConfirmed: false });

    expect(await getHome(managerClient)).toMatchObject({
      roster: { children: [] },
      paperwork: { unconfirmedStartCount: 1 },
    });
  });

  it("moves to today when it is confirmed late", async () => {
    const fixture = await createEnrolledChild(server);
    await updateChild(fixture, { isStartConfirmed: false });

    expect(await updateChild(fixture, { isStartConfirmed: true })).toMatchObject({
      status: "active",
      startDate: TEST_DATE,
    });
  });
});

describe("the last day", () => {
  it("leaves the family full use until it has passed", async () => {
    const fixture = await createEnrolledChild(server);
    await updateChild(fixture, { status: "left", endDate: "2027-03-16" });

    const absence = await createAbsence(fixture.guardianClient, { childId: fixture.child.id, from: "2027-03-16" });

    expect(absence.status).toBe("requested");
  });

  it.each(["2027-03-01", "2027-09-01"])("restores a group change of %s when it is corrected", async (effectiveDate) => {
    const fixture = await createEnrolledChild(server);
    const nextGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await updateChild(fixture, { groupId: nextGroup.id, effectiveDate });
    const { enrollments } = await getChildRecord(fixture);
    await endEnrollment(fixture, "2027-01-29");

    await updateChild(fixture, { endDate: null });

    expect((await getChildRecord(fixture)).enrollments).toEqual(enrollments);
  });

  it("can be corrected when the child's former group is archived", async () => {
    const fixture = await createEnrolledChild(server);
    const nextGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await updateChild(fixture, { groupId: nextGroup.id, effectiveDate: "2027-03-01" });
    await fixture.managerClient.delete(`/groups/${fixture.group.id}`).expect(204);
    await endEnrollment(fixture, "2027-01-29");

    expect(await updateChild(fixture, { endDate: "2028-01-29" })).toMatchObject({
      status: "active",
      groupId: nextGroup.id,
    });
  });

  it("does not restore a change to a group that has been archived", async () => {
    const fixture = await createEnrolledChild(server);
    const nextGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await updateChild(fixture, { groupId: nextGroup.id, effectiveDate: "2027-09-01" });
    await endEnrollment(fixture, "2027-01-29");
    await fixture.managerClient.delete(`/groups/${nextGroup.id}`).expect(204);

    await updateChild(fixture, { endDate: null });

    expect((await getChildRecord(fixture)).enrollments).toMatchObject([{ groupId: fixture.group.id, endDate: null }]);
  });

  it("has a preview of its effects", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, guardianClient, child } = fixture;
    await updateChild(fixture, { schedule: { monday: "half" }, effectiveDate: "2027-09-01" });
    await createAttendanceEvent(managerClient, { childId: child.id });
    await createAbsence(guardianClient, { childId: child.id, from: "2027-04-05" });
    await createAuthorization(fixture);

    const response = await managerClient.get(`/children/${child.id}/last-day-preview`).query({ endDate: "2027-01-29" });

    expect(response.body).toEqual({
      suspendedChanges: [{ effectiveDate: "2027-09-01", isReturn: false, terms: { schedule: { monday: "half" } } }],
      restoredChanges: [],
      attendedDayCount: 1,
      absenceRequestCount: 1,
      signatureRequestCount: 1,
      needsGroup: false,
    });
  });
});

describe("planned changes", () => {
  const SCHEDULE = { monday: "half" };

  /** Plans a schedule for 5 April, then an arrival time for 1 September. */
  async function createPlannedChanges() {
    const fixture = await createEnrolledChild(server);
    await updateChild(fixture, { schedule: SCHEDULE, effectiveDate: "2027-04-05" });
    await updateChild(fixture, { expectedArrivalTime: "07:15", effectiveDate: "2027-09-01" });
    return { ...fixture, path: `/children/${fixture.child.id}/planned-changes/2027-04-05` };
  }

  async function createPlannedReturn() {
    const fixture = await createEnrolledChild(server);
    await endEnrollment(fixture, "2027-01-29");
    await updateChild(fixture, { startDate: "2027-04-05" });
    return { ...fixture, path: `/children/${fixture.child.id}/planned-changes/2027-04-05` };
  }

  it("cancels one and retains the next", async () => {
    const fixture = await createPlannedChanges();

    await fixture.managerClient.delete(fixture.path).expect(204);

    expect((await getChildRecord(fixture)).enrollments).toMatchObject([
      { endDate: "2027-08-31" },
      { schedule: fixture.child.schedule, expectedArrivalTime: "07:15" },
    ]);
  });

  it("moves one after the next", async () => {
    const fixture = await createPlannedChanges();

    await fixture.managerClient.patch(fixture.path).send({ effectiveDate: "2027-10-04" }).expect(200);

    expect((await getChildRecord(fixture)).enrollments).toMatchObject([
      { endDate: "2027-08-31" },
      { schedule: fixture.child.schedule, expectedArrivalTime: "07:15" },
      { startDate: "2027-10-04", schedule: SCHEDULE, expectedArrivalTime: "07:15" },
    ]);
  });

  it("refuses to move one into the past", async () => {
    const { managerClient, path } = await createPlannedChanges();

    expectError(
      await managerClient.patch(path).send({ effectiveDate: "2027-03-09" }),
      422,
      "PLANNED_CHANGE_DATE_INVALID",
    );
  });

  it("refuses to cancel one that has taken effect", async () => {
    const { managerClient, path } = await createPlannedChanges();
    await server.setCurrentTime(buildTestInstant("07:00", "2027-04-05"));

    expectError(await managerClient.delete(path), 404, "NOT_FOUND");
  });

  it("moves a return", async () => {
    const fixture = await createPlannedReturn();

    await fixture.managerClient.patch(fixture.path).send({ effectiveDate: "2027-03-22" }).expect(200);

    expect((await getChildRecord(fixture)).enrollments).toMatchObject([
      { endDate: "2027-01-29" },
      { startDate: "2027-03-22" },
    ]);
  });

  it("cancels a return", async () => {
    const fixture = await createPlannedReturn();

    await fixture.managerClient.delete(fixture.path).expect(204);

    expect(await getChildRecord(fixture)).toMatchObject({ status: "left", endDate: "2027-01-29" });
  });
});
