import { randomUUID } from "node:crypto";
import {
  createPickupRestriction,
  createPresentChild,
  createUnmatchedDeparture,
  listOpenConflicts,
} from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createChildContact,
  createEnrolledChild,
} from "@nidelle/dev/testing/fixtures";
import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const NEXT_MORNING = buildTestInstant("07:00", "2027-03-11");

function replayEvent(client, child, fields) {
  return client.post("/attendance").send({ childId: child.id, type: "arrival", recordedOffline: true, ...fields });
}

function buildDeparture(pickupName, time = "09:30") {
  return { type: "departure", at: buildTestInstant(time), pickupName };
}

async function getHistory(client, child) {
  return (await client.get("/attendance").query({ childId: child.id, date: TEST_DATE })).body;
}

describe("replay", () => {
  it("gives the same visits in any delivery order, with duplicates", { timeout: 120_000 }, async () => {
    const { managerClient, educatorClient, guardian, group } = await createEnrolledChild(server);
    await server.setCurrentTime(buildTestInstant("18:00"));
    const events = [
      { at: buildTestInstant("08:10") },
      { at: buildTestInstant("08:12") },
      buildDeparture(guardian.name, "11:30"),
      { at: buildTestInstant("13:00") },
      { type: "transfer", at: buildTestInstant("15:00"), groupId: group.id },
      buildDeparture(guardian.name, "16:45"),
    ];
    const deliveries = fc.subarray(events).chain((duplicates) => {
      const allEvents = [...events, ...duplicates];
      return fc.shuffledSubarray(allEvents, { minLength: allEvents.length });
    });

    const property = fc.asyncProperty(deliveries, async (deliveredEvents) => {
      const child = await createChild(managerClient, { groupId: group.id });
      for (const event of deliveredEvents) {
        await createAttendanceEvent(educatorClient, { ...event, childId: child.id, recordedOffline: true });
      }

      expect((await getHistory(managerClient, child)).visits).toMatchObject([
        { arrivalAt: buildTestInstant("08:10"), departureAt: buildTestInstant("11:30") },
        { arrivalAt: buildTestInstant("13:00"), departureAt: buildTestInstant("16:45") },
      ]);
    });
    await fc.assert(property, { seed: 20270310, numRuns: 25 });
  });

  it("gives one visit from 08:10 for an 08:10 arrival online and an 08:12 arrival replayed", async () => {
    const { managerClient, educatorClient, child } = await createEnrolledChild(server);
    await createAttendanceEvent(managerClient, { childId: child.id, at: buildTestInstant("08:10") });

    await replayEvent(educatorClient, child, { at: buildTestInstant("08:12") });

    expect(await getHistory(managerClient, child)).toMatchObject({
      visits: [{ arrivalAt: buildTestInstant("08:10"), departureAt: null }],
      events: [{ recordedOffline: false }, { recordedOffline: true }],
      conflicts: [],
    });
  });

  it("stores once a live request that is replayed with the same key", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);
    const arrival = { id: randomUUID(), at: buildTestInstant("08:10") };
    await replayEvent(educatorClient, child, { ...arrival, recordedOffline: undefined }).set("Idempotency-Key", "key");

    const response = await replayEvent(educatorClient, child, arrival).set("Idempotency-Key", "key");

    expect((await getHistory(educatorClient, child)).events).toEqual([response.body]);
  });

  it("rejects the id of another event", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);
    const { id, at } = await createAttendanceEvent(educatorClient, { childId: child.id });

    expectError(await replayEvent(educatorClient, child, { id, at }), 409, "IDEMPOTENCY_KEY_REUSED");
  });

  it("accepts an educator's event after their dated assignment has ended", async () => {
    const { educator, educatorClient, child } = await createEnrolledChild(server);
    const statement = "UPDATE staff_assignments SET start_date = $1, end_date = $1 WHERE user_id = $2";
    await server.queryRows(statement, [TEST_DATE, educator.id]);
    await server.setCurrentTime(NEXT_MORNING);

    expect((await replayEvent(educatorClient, child, { at: buildTestInstant("08:10") })).status).toBe(201);
  });

  it("accepts an event that waited on a device during a five-week closure", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);
    await server.setCurrentTime(buildTestInstant("07:30", "2027-04-14"));

    expect((await replayEvent(educatorClient, child, { at: buildTestInstant("08:10") })).status).toBe(201);
  });

  it.each([
    ["OFFLINE_EVENT_TOO_OLD", buildTestInstant("09:59", "2027-01-09")],
    ["TIME_IN_FUTURE", buildTestInstant("10:30")],
  ])("returns %s for at=%s", async (expectedCode, at) => {
    const { educatorClient, child } = await createEnrolledChild(server);

    expectError(await replayEvent(educatorClient, child, { at }), 422, expectedCode);
  });

  it.each([
    [200, "educatorClient"],
    [422, "managerClient"],
  ])("returns %i when an educator's next-day replay cancels an event of %s", async (expectedStatus, authorClient) => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createAttendanceEvent(fixture[authorClient], { childId: fixture.child.id });
    await server.setCurrentTime(NEXT_MORNING);

    const response = await fixture.educatorClient.post(`/attendance/${id}/cancel`).send({ recordedOffline: true });

    expect(response.status).toBe(expectedStatus);
  });
});

describe("conflicts", () => {
  it("opens a conflict for a departure with no arrival", async () => {
    expect((await createUnmatchedDeparture(await createEnrolledChild(server))).kind).toBe("unmatched_departure");
  });

  it("removes that conflict when the arrival is delivered", async () => {
    const fixture = await createEnrolledChild(server);
    await createUnmatchedDeparture(fixture);

    await replayEvent(fixture.educatorClient, fixture.child, { at: buildTestInstant("07:30") });

    expect(await listOpenConflicts(fixture.managerClient)).toEqual([]);
  });

  it.each([
    ["educatorClient", [{ kind: "unlisted_pickup" }]],
    ["managerClient", []],
  ])("gives an unlisted pickup with an overrideReason from %s the conflicts %j", async (clientName, expected) => {
    const fixture = await createPresentChild(server);

    await replayEvent(fixture[clientName], fixture.child, { ...buildDeparture("Paul Girard"), overrideReason: "Call" });

    expect(await listOpenConflicts(fixture.managerClient)).toMatchObject(expected);
  });

  it("sends an urgent alert for a restricted person's pickup", async () => {
    const fixture = await createPresentChild(server);
    await createPickupRestriction(fixture, "Marc Roy");

    await replayEvent(fixture.educatorClient, fixture.child, buildDeparture("Marc Roy"));

    expect((await fixture.managerClient.get("/notifications")).body.items).toMatchObject([
      { title: "Departure with a restricted person", isUrgent: true },
    ]);
  });

  it("opens a conflict for an arrival outside the enrollment", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    const child = await createChild(managerClient, { groupId: group.id, startDate: "2027-03-15" });

    await replayEvent(managerClient, child, { at: buildTestInstant("08:00") });

    expect(await listOpenConflicts(managerClient)).toMatchObject([{ kind: "not_enrolled", childId: child.id }]);
  });

  it("does not reopen a resolved conflict at the day's next event", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createUnmatchedDeparture(fixture);
    await fixture.managerClient.post(`/attendance-conflicts/${id}/resolve`).send({ resolutionNote: "Wrong child" });

    await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id, at: buildTestInstant("09:00") });

    expect(await listOpenConflicts(fixture.managerClient)).toEqual([]);
  });
});

describe("emergency contacts on the roster", () => {
  it("omits a restricted person", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, name, relation, phone } = await createChildContact(fixture.managerClient, {
      childId: fixture.child.id,
    });
    await createPickupRestriction(fixture, fixture.guardian.name);

    const { roster } = (await fixture.educatorClient.get("/home")).body;

    expect(roster.children[0].emergencyContacts).toEqual([{ id, name, relation, phone }]);
  });

  it("gives none to a guardian", async () => {
    const { guardianClient } = await createEnrolledChild(server);

    expect((await guardianClient.get("/home")).body.roster.children[0].emergencyContacts).toEqual([]);
  });
});
