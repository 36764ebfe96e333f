import {
  buildTestInstant,
  createAttendanceEvent,
  createEnrolledChild,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { listNotificationsByTitle } from "./notifications";

const server = await setUpTestServer();

const FEVER_FIELDS = { temperatureCelsius: 38.9, temperatureMethod: "rectal", symptoms: ["cough"] };

function sendReport({ educatorClient, child }, fields = FEVER_FIELDS) {
  return educatorClient.post("/illness-reports").send({ childId: child.id, ...fields });
}

/** The report is at 10:00, with a recheck at 11:00. */
async function createSickChild() {
  const fixture = await createEnrolledChild(server);
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  return { ...fixture, report: await getSuccessBody(sendReport(fixture)) };
}

describe("illness report", () => {
  it("sends an urgent notice to the family", async () => {
    const { guardianClient } = await createSickChild();

    expect(await listNotificationsByTitle(guardianClient, "Sick child")).toMatchObject([
      { isUrgent: true, body: expect.stringMatching(/38.9.°C \(rectal\) · Cough/) },
    ]);
  });

  it.each([
    { fields: {}, expectedCode: "VALIDATION_FAILED" },
    { fields: { temperatureCelsius: 38.9 }, expectedCode: "VALIDATION_FAILED" },
    { fields: { ...FEVER_FIELDS, temperatureCelsius: 102 }, expectedCode: "VALIDATION_FAILED" },
    { fields: { ...FEVER_FIELDS, at: buildTestInstant("10:01") }, expectedCode: "ILLNESS_TIME_INVALID" },
  ])("rejects $fields", async ({ fields, expectedCode }) => {
    expectError(await sendReport(await createEnrolledChild(server), fields), 422, expectedCode);
  });

  it("has the time at which it was queued offline", async () => {
    const fields = { ...FEVER_FIELDS, recordedOffline: true, queuedAt: buildTestInstant("09:15") };

    expect((await sendReport(await createEnrolledChild(server), fields)).body.at).toBe(fields.queuedAt);
  });

  it.each([
    { changes: { note: "Resting" }, isUrgent: false },
    { changes: { isPickupRequested: true }, isUrgent: true },
  ])("sends the correction $changes with isUrgent=$isUrgent", async ({ changes, isUrgent }) => {
    const { educatorClient, guardianClient, report } = await createSickChild();

    await educatorClient.put(`/illness-reports/${report.id}`).send({ ...FEVER_FIELDS, ...changes });

    expect(await listNotificationsByTitle(guardianClient, "Illness report corrected")).toMatchObject([{ isUrgent }]);
  });
});

describe("recheck reminder", () => {
  async function listRemindersAt(time, { educatorClient }) {
    await server.setCurrentTime(buildTestInstant(time));
    await server.runScheduledJob("sendRecheckReminders");
    return listNotificationsByTitle(educatorClient, "Check again");
  }

  it.each([
    { time: "10:59", expectedCount: 0 },
    { time: "11:00", expectedCount: 1 },
  ])("sends $expectedCount at $time", async ({ time, expectedCount }) => {
    expect(await listRemindersAt(time, await createSickChild())).toHaveLength(expectedCount);
  });

  it("is not repeated", async () => {
    const fixture = await createSickChild();
    const firstReminders = await listRemindersAt("11:00", fixture);

    expect(await listRemindersAt("11:01", fixture)).toEqual(firstReminders);
  });

  it("is postponed by a later check", async () => {
    const fixture = await createSickChild();
    await server.setCurrentTime(buildTestInstant("10:30"));

    await sendReport(fixture);

    expect(await listRemindersAt("11:00", fixture)).toEqual([]);
  });

  it("is not sent after the child's departure", async () => {
    const fixture = await createSickChild();
    const at = buildTestInstant("10:30");
    await server.setCurrentTime(at);

    await createAttendanceEvent(fixture.educatorClient, {
      childId: fixture.child.id,
      type: "departure",
      at,
      pickupName: fixture.guardian.name,
    });

    expect(await listRemindersAt("11:00", fixture)).toEqual([]);
  });
});
