import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const NEXT_MORNING = buildTestInstant("08:00", "2027-03-11");

async function createArrival() {
  const fixture = await createEnrolledChild(server);
  const arrival = await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  const departureInput = {
    childId: fixture.child.id,
    type: "departure",
    at: buildTestInstant("09:00"),
    pickupName: fixture.guardian.name,
  };
  return { ...fixture, arrival, departureInput };
}

describe("on the same day", () => {
  it("moves the visit and retains the original event", async () => {
    const { educatorClient, child, arrival } = await createArrival();

    await educatorClient.post(`/attendance/${arrival.id}/correct`).send({ at: buildTestInstant("08:10") });

    expect((await educatorClient.get("/attendance").query({ childId: child.id })).body).toMatchObject({
      visits: [{ arrivalAt: buildTestInstant("08:10") }],
      events: [{ id: arrival.id, supersededByUserName: "Camille Roy" }, { supersededAt: null }],
    });
  });

  it("attributes the new event to the user who corrects it", async () => {
    const { managerClient, manager, child, arrival } = await createArrival();

    await managerClient.post(`/attendance/${arrival.id}/correct`).send({ at: buildTestInstant("08:10") });

    const { events } = (await managerClient.get("/attendance").query({ childId: child.id })).body;
    expect(events.map((event) => event.byUserId)).toEqual([arrival.byUserId, manager.id]);
  });

  it("marks the child absent when the arrival is cancelled", async () => {
    const { educatorClient, child, arrival } = await createArrival();

    await educatorClient.post(`/attendance/${arrival.id}/cancel`).send({});

    expect((await educatorClient.get(`/children/${child.id}`)).body.isPresent).toBe(false);
  });

  it("refuses to cancel an arrival that has a departure", async () => {
    const { educatorClient, arrival, departureInput } = await createArrival();
    await createAttendanceEvent(educatorClient, departureInput);

    expectError(await educatorClient.post(`/attendance/${arrival.id}/cancel`).send({}), 422, "NOT_PRESENT");
  });

  it("refuses to move an arrival after its departure", async () => {
    const { educatorClient, arrival, departureInput } = await createArrival();
    await createAttendanceEvent(educatorClient, departureInput);

    const response = await educatorClient
      .post(`/attendance/${arrival.id}/correct`)
      .send({ at: buildTestInstant("09:30") });

    expectError(response, 422, "DEPARTURE_BEFORE_ARRIVAL");
  });

  it("refuses to move an event to another day", async () => {
    const { educatorClient, arrival } = await createArrival();

    const response = await educatorClient
      .post(`/attendance/${arrival.id}/correct`)
      .send({ at: buildTestInstant("08:00", "2027-03-09") });

    expectError(response, 422, "CORRECTION_CHANGES_DAY");
  });

  it("refuses to supersede an event twice", async () => {
    const { educatorClient, arrival } = await createArrival();
    await educatorClient.post(`/attendance/${arrival.id}/cancel`).send({});

    expectError(await educatorClient.post(`/attendance/${arrival.id}/cancel`).send({}), 409, "STALE_VERSION");
  });
});

describe("a visit left open on the previous day", () => {
  async function createOpenVisit() {
    const fixture = await createArrival();
    await server.setCurrentTime(NEXT_MORNING);
    return fixture;
  }

  it("is flagged on Home", async () => {
    const { managerClient, child } = await createOpenVisit();

    expect((await managerClient.get("/home")).body.openVisits).toMatchObject([{ childId: child.id, date: TEST_DATE }]);
  });

  it("has no departure after the next day's arrival", async () => {
    const { educatorClient, child } = await createOpenVisit();

    await createAttendanceEvent(educatorClient, { childId: child.id, at: NEXT_MORNING });

    const { body } = await educatorClient.get("/attendance").query({ childId: child.id, date: TEST_DATE });
    expect(body.visits).toMatchObject([{ departureAt: null }]);
  });

  it("is closed by a manager's correction", async () => {
    const { managerClient, departureInput } = await createOpenVisit();

    await createAttendanceEvent(managerClient, { ...departureInput, correctionReason: "Paper register" });

    expect((await managerClient.get("/home")).body.openVisits).toEqual([]);
  });

  it("requires a reason from a manager", async () => {
    const { managerClient, departureInput } = await createOpenVisit();

    expectError(await managerClient.post("/attendance").send(departureInput), 422, "CORRECTION_REASON_REQUIRED");
  });

  it("cannot be corrected by an educator", async () => {
    const { educatorClient, departureInput } = await createOpenVisit();

    const response = await educatorClient
      .post("/attendance")
      .send({ ...departureInput, correctionReason: "Paper register" });

    expectError(response, 422, "PAST_DAY_LOCKED");
  });
});
