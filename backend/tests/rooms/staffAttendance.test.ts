import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createStaffEvent, createTwoGroups } from "@nidelle/dev/testing/roomFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const PREVIOUS_DATE = "2027-03-09";

async function getStaffCounts(client) {
  const { body } = await client.get("/rooms").expect(200);
  return Object.fromEntries(body.items.map(({ name, staffCount }) => [name, staffCount]));
}

async function listStaffDays(client, date = TEST_DATE) {
  return (await client.get("/staff-attendance").query({ from: date, to: date }).expect(200)).body.items;
}

async function createMissingDeparture() {
  const fixture = await createEnrolledChild(server);
  const at = buildTestInstant("08:00", PREVIOUS_DATE);
  return { ...fixture, arrival: await createStaffEvent(fixture.educatorClient, { at, recordedOffline: true }) };
}

describe("POST /staff-attendance", () => {
  it("records an arrival in the caller's assigned group by default", async () => {
    const { educatorClient, educator, group } = await createEnrolledChild(server);

    const event = await createStaffEvent(educatorClient);

    expect(event).toMatchObject({ userId: educator.id, type: "arrival", groupId: group.id, date: TEST_DATE });
    expect(await getStaffCounts(educatorClient)).toEqual({ Papillons: 1 });
  });

  it.each([{ type: "break" }, { type: "departure" }, { type: "transfer", groupId: null }])(
    "stops counting the adult after %o",
    async (input) => {
      const { educatorClient } = await createEnrolledChild(server);
      await createStaffEvent(educatorClient);

      await createStaffEvent(educatorClient, { ...input, at: buildTestInstant("09:00") });

      expect(await getStaffCounts(educatorClient)).toEqual({ Papillons: 0 });
    },
  );

  it.each([[[0, 1, 2, 3]], [[3, 2, 1, 0]], [[2, 0, 3, 1]], [[1, 3, 0, 2]]])(
    "gives the same room and hours for the delivery order %j",
    async (indexes) => {
      const { educatorClient, group, otherGroup } = await createTwoGroups(server);
      const events = [
        { type: "arrival", at: buildTestInstant("07:00") },
        { type: "break", at: buildTestInstant("08:00") },
        { type: "transfer", at: buildTestInstant("08:15"), groupId: group.id },
        { type: "transfer", at: buildTestInstant("09:00"), groupId: otherGroup.id },
      ];

      for (const index of indexes) {
        await createStaffEvent(educatorClient, { ...events[index], recordedOffline: true });
      }

      expect(await getStaffCounts(educatorClient)).toEqual({ Hiboux: 1, Papillons: 0 });
      expect(await listStaffDays(educatorClient)).toMatchObject([{ workedMinutes: 105, breakMinutes: 15 }]);
    },
  );

  it("counts an adult once when two devices record their arrival", async () => {
    const { educatorClient } = await createEnrolledChild(server);

    await Promise.all([createStaffEvent(educatorClient), createStaffEvent(educatorClient)]);

    expect(await getStaffCounts(educatorClient)).toEqual({ Papillons: 1 });
  });

  it.each([
    ["TIME_IN_FUTURE", () => ({ at: buildTestInstant("11:00") })],
    ["PAST_DAY_LOCKED", () => ({ at: buildTestInstant("08:00", PREVIOUS_DATE) })],
    ["VALIDATION_FAILED", () => ({ type: "transfer" })],
    ["FORBIDDEN", ({ manager }) => ({ userId: manager.id })],
  ])("refuses an educator's invalid event with %s", async (expectedCode, buildInput) => {
    const fixture = await createEnrolledChild(server);

    const response = await fixture.educatorClient
      .post("/staff-attendance")
      .send({ type: "arrival", at: buildTestInstant("07:00"), ...buildInput(fixture) });

    expect(response.body.error.code).toBe(expectedCode);
  });
});

describe("a forgotten departure", () => {
  it("is reported to the manager, and does not count on the next day", async () => {
    const { managerClient, educator } = await createMissingDeparture();

    const { body } = await managerClient.get("/rooms");

    expect(body.missingDepartures).toEqual([{ userId: educator.id, userName: educator.name, date: PREVIOUS_DATE }]);
    expect(body.facility.staffCount).toBe(0);
  });

  it("is added by a manager, with an audited reason", async () => {
    const { managerClient, educator } = await createMissingDeparture();
    const at = buildTestInstant("16:30", PREVIOUS_DATE);

    await createStaffEvent(managerClient, { type: "departure", at, userId: educator.id, correctionReason: "Oubli" });

    expect(await listStaffDays(managerClient, PREVIOUS_DATE)).toMatchObject([
      { workedMinutes: 510, isDepartureMissing: false },
    ]);
    expect((await managerClient.get("/audit-events")).body.items).toContainEqual(
      expect.objectContaining({ action: "staff_attendance.corrected", subject: educator.name, reason: "Oubli" }),
    );
  });
});

describe("POST /staff-attendance/:id/cancel", () => {
  it("removes the event from the hours", async () => {
    const { managerClient, arrival } = await createMissingDeparture();

    await managerClient.post(`/staff-attendance/${arrival.id}/cancel`).send({ correctionReason: "Erreur" }).expect(204);

    expect(await listStaffDays(managerClient, PREVIOUS_DATE)).toEqual([]);
  });

  it("refuses an educator's cancellation on a past day", async () => {
    const { educatorClient, arrival } = await createMissingDeparture();

    const response = await educatorClient.post(`/staff-attendance/${arrival.id}/cancel`).send({});

    expect(response.body.error.code).toBe("PAST_DAY_LOCKED");
  });
});

it.each([
  ["2027-03-03", true],
  ["2027-03-02", false],
])("after an event on %s, GET /rooms has hasRecentStaffEvents=%s", async (date, expectedValue) => {
  const { educatorClient } = await createEnrolledChild(server);
  await createStaffEvent(educatorClient, { at: buildTestInstant("08:00", date), recordedOffline: true });

  const { body } = await educatorClient.get("/rooms").expect(200);

  expect(body.hasRecentStaffEvents).toBe(expectedValue);
});
