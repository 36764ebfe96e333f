import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { createNotice, createTwoHouseholds, sendNotice } from "@nidelle/dev/testing/noticeFixtures";
import {
  getNotificationHomeSection,
  listNotifications,
  runMissingChildJobAt,
} from "@nidelle/dev/testing/notificationFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const ALERT_TITLE = "No arrival recorded for Léa";

let fixture, child, managerClient, educatorClient, guardianClient, otherGuardianClient;

beforeEach(async () => {
  fixture = await createTwoHouseholds(server);
  ({ child, managerClient, educatorClient, guardianClient, otherGuardianClient } = fixture);
});

async function listAlerts() {
  return (await getNotificationHomeSection(educatorClient)).missingChildAlerts;
}

async function getLastSubject(client) {
  return (await server.listEmails(client.session.user.email)).at(-1)?.subject;
}

function reportAbsence(client = guardianClient, fields = {}) {
  return createAbsence(client, { childId: child.id, kind: "sick", ...fields });
}

function reportLateArrival(client = guardianClient, time = "10:30") {
  return createNotice(client, child, { kind: "late", time });
}

function disputeReport() {
  return createNotice(otherGuardianClient, child, { kind: "dispute" });
}

async function markFamilyReached() {
  const [{ id }] = await listAlerts();
  await educatorClient.patch(`/missing-child-alerts/${id}`).send({ isResolved: true }).expect(200);
}

describe("a late notice", () => {
  it.each([
    ["10:30", "10:59", 0],
    ["10:30", "11:00", 1],
    ["08:00", "09:59", 0],
  ])("for %s gives, at %s, %i alerts", async (lateTime, time, expectedCount) => {
    await reportLateArrival(guardianClient, lateTime);

    await runMissingChildJobAt(server, time);

    expect(await listAlerts()).toHaveLength(expectedCount);
  });

  it("raises an answered alert again when its time has passed", async () => {
    await runMissingChildJobAt(server, "10:00");
    await reportLateArrival();

    await runMissingChildJobAt(server, "11:00");

    expect((await listNotifications(otherGuardianClient))[0]).toMatchObject({
      title: ALERT_TITLE,
      body: expect.stringContaining("10:30"),
      readAt: null,
    });
  });

  it("gives way to the other household's later report", async () => {
    await reportLateArrival(guardianClient, "14:00");
    await reportLateArrival(otherGuardianClient, "10:30");

    await runMissingChildJobAt(server, "11:00");

    expect(await listAlerts()).toHaveLength(1);
  });
});

describe("an answer to an alert", () => {
  beforeEach(() => runMissingChildJobAt(server, "10:00"));

  it.each([
    ["an absence", () => reportAbsence(), /^Reported absent/],
    ["a phoned-in absence", () => reportAbsence(educatorClient), /^Reported absent/],
    ["a late arrival", () => reportLateArrival(), /^Léa: expected at 10:30/],
    ["an answered call", markFamilyReached, /^Léa: the team reached the family/],
  ])("with %s is emailed to the other guardian", async (_description, answerAlert, subjectPattern) => {
    await server.runPendingJobs();

    await answerAlert();

    expect(await getLastSubject(otherGuardianClient)).toMatch(subjectPattern);
  });

  it.each([reportAbsence, reportLateArrival])("removes the child from the call list (case %#)", async (answerAlert) => {
    await answerAlert();

    expect(await listAlerts()).toEqual([]);
  });

  it("stops applying when the absence is cancelled", async () => {
    const { id } = await reportAbsence();
    await guardianClient.patch(`/absences/${id}`).send({ status: "cancelled" });

    await runMissingChildJobAt(server, "10:01");

    expect(await listAlerts()).toHaveLength(1);
  });

  it("leaves no all-clear after an absent child's arrival is undone", async () => {
    await reportAbsence();
    const arrival = await createAttendanceEvent(educatorClient, { childId: child.id });

    await educatorClient.post(`/attendance/${arrival.id}/cancel`).send({});

    expect((await listNotifications(guardianClient)).map(({ title }) => title)).toEqual([
      "Correction: no arrival recorded for Léa",
      ALERT_TITLE,
    ]);
  });

  it("with an arrival notifies a restricted guardian nothing", async () => {
    await createPickupRestriction(fixture, "Marc Gagné");

    await createAttendanceEvent(educatorClient, { childId: child.id });

    expect(await listNotifications(otherGuardianClient)).toEqual([]);
  });
});

it("notifies the other guardian of an absence with no email when no alert was sent", async () => {
  await reportAbsence();

  expect(await listNotifications(otherGuardianClient)).toMatchObject([{ title: "Reported absent", isUrgent: false }]);
});

describe("a dispute", () => {
  it.each([
    ["an absence", reportAbsence],
    ["a late arrival", reportLateArrival],
  ])("of %s reopens the alert at once", async (_description, answerAlert) => {
    await runMissingChildJobAt(server, "10:00");
    await markFamilyReached();
    await answerAlert();

    await disputeReport();

    expect(await listAlerts()).toMatchObject([{ resolvedAt: null }]);
  });

  it("is urgent for staff, also when alerts are off", async () => {
    await managerClient.patch("/facility").send({ isMissingChildAlertEnabled: false });
    await reportAbsence();

    await disputeReport();

    expect((await listNotifications(educatorClient))[0]).toMatchObject({
      title: "Léa: a parent says the absence or late arrival is wrong",
      isUrgent: true,
    });
  });

  it("raises no alert before the usual time", async () => {
    await managerClient.patch("/facility").send({ expectedArrivalTime: "11:00" });
    await reportAbsence();

    await disputeReport();

    expect(await listAlerts()).toEqual([]);
  });

  it("prevents a repeated report from ending the alert", async () => {
    await reportLateArrival();
    await disputeReport();

    await reportLateArrival(guardianClient, "15:00");
    await reportAbsence();

    expect(await listAlerts()).toHaveLength(1);
  });

  it("lets its author move the alert", async () => {
    await reportAbsence();
    await disputeReport();

    await reportLateArrival(otherGuardianClient);

    expect(await listAlerts()).toEqual([]);
  });

  it("ends when its author reports an absence", async () => {
    await reportLateArrival();
    await disputeReport();

    await reportAbsence(otherGuardianClient);

    expect(await listAlerts()).toEqual([]);
  });

  it("applies to every remaining day of the absence", async () => {
    await reportAbsence(guardianClient, { to: "2027-03-12" });
    await disputeReport();

    await runMissingChildJobAt(server, "10:00", "2027-03-12");

    expect(await listAlerts()).toMatchObject([{ date: "2027-03-12" }]);
  });

  it("can be closed by an educator, which ends the alert", async () => {
    await reportAbsence();
    const { id } = await disputeReport();

    await educatorClient.delete(`/family-notices/${id}`).expect(204);

    expect(await listAlerts()).toEqual([]);
  });

  it("cannot be closed by the author of the report", async () => {
    await reportAbsence();
    const { id } = await disputeReport();

    expectError(await guardianClient.delete(`/family-notices/${id}`), 403, "FORBIDDEN");
  });

  it("is refused for the guardian's own report", async () => {
    await reportAbsence();

    expectError(await sendNotice(guardianClient, child, { kind: "dispute" }), 422, "NOTHING_TO_DISPUTE");
  });
});
