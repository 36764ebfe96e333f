import { createUnconfirmedArrival } from "@nidelle/dev/testing/attendanceFixtures";
import { buildTestInstant, createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function recordEvent({ educatorClient, child, guardian }, type, time, fields = {}) {
  const input = { childId: child.id, type, at: buildTestInstant(time), pickupName: guardian.name, ...fields };
  return createAttendanceEvent(educatorClient, input);
}

function replayEvent(fixture, type, time, fields = {}) {
  return recordEvent(fixture, type, time, { recordedOffline: true, ...fields });
}

async function getHistory({ educatorClient, child }, client = educatorClient) {
  return (await client.get("/attendance").query({ childId: child.id })).body;
}

async function getUnconfirmedArrivalId(client) {
  return (await client.get("/home")).body.roster.children[0].unconfirmedArrivalId;
}

describe("an arrival that two devices record", () => {
  async function createDuplicateArrival() {
    const fixture = await createEnrolledChild(server);
    const duplicate = await recordEvent(fixture, "arrival", "08:25");
    const original = await replayEvent(fixture, "arrival", "08:20");
    return { ...fixture, original, duplicate };
  }

  it("marks the later one as a duplicate", async () => {
    const fixture = await createDuplicateArrival();

    expect((await getHistory(fixture)).events).toMatchObject([
      { id: fixture.original.id, duplicateOfId: null },
      { id: fixture.duplicate.id, duplicateOfId: fixture.original.id },
    ]);
  });

  it("gives a guardian one arrival", async () => {
    const fixture = await createDuplicateArrival();

    expect((await getHistory(fixture, fixture.guardianClient)).events).toMatchObject([{ id: fixture.original.id }]);
  });

  it.each(["original", "duplicate"])("removes the visit when the %s is cancelled", async (eventName) => {
    const fixture = await createDuplicateArrival();

    await fixture.educatorClient.post(`/attendance/${fixture[eventName].id}/cancel`).send({}).expect(200);

    expect((await getHistory(fixture)).visits).toEqual([]);
  });

  it.each(["original", "duplicate"])("moves the visit when the %s is corrected", async (eventName) => {
    const fixture = await createDuplicateArrival();
    const at = buildTestInstant("08:40");

    await fixture.educatorClient.post(`/attendance/${fixture[eventName].id}/correct`).send({ at }).expect(200);

    expect((await getHistory(fixture)).visits).toMatchObject([{ arrivalAt: at }]);
  });

  it.each([{ duplicateIds: [] }, { recordedOffline: true }])(
    "retains the unseen duplicate after a cancellation with %j",
    async (body) => {
      const fixture = await createDuplicateArrival();

      await fixture.educatorClient.post(`/attendance/${fixture.original.id}/cancel`).send(body).expect(200);

      expect((await getHistory(fixture)).visits).toMatchObject([{ arrivalAt: fixture.duplicate.at }]);
    },
  );
});

describe("a departure that two devices record", () => {
  async function createTwoDepartures(time, fields) {
    const fixture = await createEnrolledChild(server);
    await recordEvent(fixture, "arrival", "08:00");
    const original = await recordEvent(fixture, "departure", "08:30");
    await replayEvent(fixture, "departure", time, fields);
    return { ...fixture, original };
  }

  it("marks the later one as a duplicate, with no conflict", async () => {
    const fixture = await createTwoDepartures("08:35");

    expect(await getHistory(fixture)).toMatchObject({
      events: [{ type: "arrival" }, { duplicateOfId: null }, { duplicateOfId: fixture.original.id }],
      conflicts: [],
    });
  });

  it("moves the end of the visit past the duplicate", async () => {
    const fixture = await createTwoDepartures("08:35");
    const at = buildTestInstant("09:00");

    await fixture.educatorClient.post(`/attendance/${fixture.original.id}/correct`).send({ at }).expect(200);

    expect((await getHistory(fixture)).visits).toMatchObject([{ departureAt: at }]);
  });

  it.each([
    ["over an hour later", "09:31", {}],
    ["with another person", "08:35", { pickupName: "Paul Girard" }],
  ])("opens a conflict when the second is %s", async (_description, time, fields) => {
    const { conflicts } = await getHistory(await createTwoDepartures(time, fields));

    expect(conflicts.map(({ kind }) => kind)).toContain("unmatched_departure");
  });
});

describe("an arrival whose author did not know of the departure", () => {
  async function createQuestion() {
    const fixture = await createEnrolledChild(server);
    return { ...fixture, arrival: await createUnconfirmedArrival(fixture) };
  }

  it("is a question on the educator's roster", async () => {
    const { educatorClient, arrival } = await createQuestion();

    expect(await getUnconfirmedArrivalId(educatorClient)).toBe(arrival.id);
  });

  it("is not a question for a guardian", async () => {
    expect(await getUnconfirmedArrivalId((await createQuestion()).guardianClient)).toBeNull();
  });

  it("sends the room an urgent notification", async () => {
    const { educatorClient } = await createQuestion();

    expect((await educatorClient.get("/notifications")).body.items).toMatchObject([
      { title: "Is Léa Tremblay here?", isUrgent: true, target: { screen: "ChildAttendance" } },
    ]);
  });

  it.each([
    ["confirm", 2],
    ["cancel", 1],
  ])("is answered by %s, which leaves %i visits", async (action, expectedVisitCount) => {
    const fixture = await createQuestion();

    await fixture.educatorClient.post(`/attendance/${fixture.arrival.id}/${action}`).send({}).expect(200);

    const { visits, conflicts } = await getHistory(fixture);
    expect(visits).toHaveLength(expectedVisitCount);
    expect(conflicts).toEqual([]);
    expect(await getUnconfirmedArrivalId(fixture.educatorClient)).toBeNull();
  });

  it("is a question when a live request comes from a stale roster", async () => {
    const fixture = await createEnrolledChild(server);
    await recordEvent(fixture, "arrival", "08:20");
    await recordEvent(fixture, "departure", "09:00");

    const arrival = await recordEvent(fixture, "arrival", "09:05", { knownDepartureAt: null });

    expect((await getHistory(fixture)).conflicts).toMatchObject([
      { kind: "unconfirmed_presence", eventId: arrival.id },
    ]);
  });
});

describe("a return whose author knew of the departure", () => {
  it.each([
    ["a live request", "managerClient", {}],
    [
      "a replay that names the departure",
      "managerClient",
      { recordedOffline: true, knownDepartureAt: buildTestInstant("09:00") },
    ],
    ["a replay by the departure's author", "educatorClient", { recordedOffline: true }],
  ])("opens no conflict for %s", async (_description, clientName, fields) => {
    const fixture = await createEnrolledChild(server);
    await replayEvent(fixture, "arrival", "08:20");
    await replayEvent(fixture, "departure", "09:00");

    await createAttendanceEvent(fixture[clientName], {
      childId: fixture.child.id,
      at: buildTestInstant("09:05"),
      ...fields,
    });

    expect((await getHistory(fixture)).conflicts).toEqual([]);
  });
});

describe("a picked time in the minute of a tap", () => {
  it.each([false, true])("ends the visit with recordedOffline=%s", async (recordedOffline) => {
    const fixture = await createEnrolledChild(server);
    const arrival = await recordEvent(fixture, "arrival", "08:20:35");

    await recordEvent(fixture, "departure", "08:20", { recordedOffline });

    expect((await getHistory(fixture)).visits).toMatchObject([{ arrivalAt: arrival.at, departureAt: arrival.at }]);
  });

  it("starts a second visit", async () => {
    const fixture = await createEnrolledChild(server);
    await recordEvent(fixture, "arrival", "08:00");
    const departure = await recordEvent(fixture, "departure", "08:20:35");

    await recordEvent(fixture, "arrival", "08:20");

    expect((await getHistory(fixture)).visits[1]).toMatchObject({ arrivalAt: departure.at, departureAt: null });
  });

  it("refuses a departure in the previous minute", async () => {
    const fixture = await createEnrolledChild(server);
    await recordEvent(fixture, "arrival", "08:20:05");
    const departure = { type: "departure", at: buildTestInstant("08:19"), pickupName: fixture.guardian.name };

    const response = await fixture.educatorClient.post("/attendance").send({ childId: fixture.child.id, ...departure });

    expectError(response, 422, "DEPARTURE_BEFORE_ARRIVAL");
  });
});
