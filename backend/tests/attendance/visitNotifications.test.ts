import { createOverrideRequest, createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createAttendanceEvent, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createTwoHouseholds } from "@nidelle/dev/testing/noticeFixtures";
import { listNotifications, listNotificationTitles } from "@nidelle/dev/testing/notificationFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();
const ARRIVAL_TITLE = "Arrival recorded for Léa";
const DEPARTURE_TITLE = "Departure recorded for Léa";

let fixture, child, managerClient, educatorClient, guardianClient, otherGuardianClient;

beforeEach(async () => {
  fixture = await createTwoHouseholds(server);
  ({ child, managerClient, educatorClient, guardianClient, otherGuardianClient } = fixture);
});

function recordArrival(fields = {}) {
  return createAttendanceEvent(managerClient, { childId: child.id, ...fields });
}

function recordDeparture(fields = {}) {
  return recordArrival({ type: "departure", at: TEST_START_INSTANT, pickupName: "Sophie Tremblay", ...fields });
}

function cancelEvent({ id }) {
  return educatorClient.post(`/attendance/${id}/cancel`).send({}).expect(200);
}

function disableAlerts() {
  return guardianClient.patch("/notification-preferences").send({ attendance: false }).expect(200);
}

it("alerts a guardian's device of an arrival", async () => {
  const socket = await openSocket(server, guardianClient);

  await recordArrival();

  expect(await socket.waitForPayload("notification.new")).toMatchObject({
    userId: fixture.guardian.id,
    pushText: { title: ARRIVAL_TITLE, body: expect.stringContaining("8:00") },
  });
});

it("notifies every guardian of an arrival and of a departure", async () => {
  await recordArrival();
  await recordDeparture();

  expect(await listNotificationTitles(otherGuardianClient)).toEqual([DEPARTURE_TITLE, ARRIVAL_TITLE]);
});

it("sends nothing when the switch is off", async () => {
  await disableAlerts();

  await recordArrival();
  await recordDeparture();

  expect(await listNotificationTitles(guardianClient)).toEqual([]);
});

it("sends nothing for a duplicate arrival", async () => {
  await recordArrival();

  await recordArrival({ at: buildTestInstant("08:05"), recordedOffline: true });

  expect(await listNotificationTitles(guardianClient)).toEqual([ARRIVAL_TITLE]);
});

it("sends nothing for a past day", async () => {
  await recordArrival({ at: buildTestInstant("08:00", "2027-03-09"), correctionReason: "Forgotten" });

  expect(await listNotificationTitles(guardianClient)).toEqual([]);
});

it("replaces the notification of an undone arrival with a correction", async () => {
  await cancelEvent(await recordArrival());

  expect(await listNotificationTitles(guardianClient)).toEqual(["Correction: arrival cancelled for Léa"]);
});

it("replaces the notification of an arrival whose time is corrected", async () => {
  const { id } = await recordArrival();

  await getSuccessBody(educatorClient.post(`/attendance/${id}/correct`).send({ at: buildTestInstant("07:45") }));

  expect(await listNotifications(guardianClient)).toMatchObject([
    { title: "Arrival time corrected for Léa", body: expect.stringContaining("7:45") },
  ]);
});

describe("a departure with an unlisted person", () => {
  const OVERRIDE = { pickupName: "Paul Girard", overrideReason: "The mother phoned" };

  async function approveOverrideRequest() {
    const { id } = await createOverrideRequest(fixture);
    await getSuccessBody(
      managerClient.patch(`/override-requests/${id}`).send({ status: "approved", overrideReason: "Phoned" }),
    );
  }

  it.each([
    ["an override", () => recordDeparture(OVERRIDE)],
    ["an approved request", approveOverrideRequest],
    ["an offline departure", () => recordDeparture({ pickupName: "Paul Girard", recordedOffline: true })],
  ])("is emailed after %s, although the switch is off", async (_description, recordPickup) => {
    await disableAlerts();
    await recordArrival();

    await recordPickup();

    expect((await server.listEmails(fixture.guardian.email)).at(-1).text).toContain("with Paul Girard");
  });

  it("is retracted urgently when it is undone", async () => {
    await disableAlerts();
    await recordArrival();

    await cancelEvent(await recordDeparture(OVERRIDE));

    expect(await listNotifications(guardianClient)).toMatchObject([
      { title: "Correction: departure cancelled for Léa", isUrgent: true },
    ]);
  });

  it("sends a restricted guardian nothing, nor does the arrival", async () => {
    await createPickupRestriction(fixture, "Marc Gagné");

    await recordArrival();
    await recordDeparture(OVERRIDE);

    expect(await listNotificationTitles(otherGuardianClient)).toEqual([]);
  });
});
