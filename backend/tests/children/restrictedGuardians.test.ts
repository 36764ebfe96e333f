import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createPlanItem } from "@nidelle/dev/testing/developmentFixtures";
import { createAuthorization, createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { createLogbookItem, getLogbookEntry, getTimeline } from "@nidelle/dev/testing/logbookFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createMedication } from "@nidelle/dev/testing/medicationFixtures";
import { createNotice, sendNotice } from "@nidelle/dev/testing/noticeFixtures";
import { listNotifications, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createSentSheet, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { addDays, getWeekStart } from "@nidelle/contracts";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";
import { OUTING_CAMPAIGN } from "../support/fullRecord";

const server = await setUpTestServer();
const GUARDIAN_NAME = "Marc Gagné";

let fixture, child, educatorClient, restrictedClient;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  ({ child, educatorClient } = fixture);
  restrictedClient = await createSecondGuardian(server, fixture);
  await server.setCurrentTime(buildTestInstant("12:00"));
});

function recordArrival() {
  return createAttendanceEvent(educatorClient, { childId: child.id, at: buildTestInstant("08:10") });
}

async function recordDay() {
  await createNotice(fixture.guardianClient, child, { kind: "late", time: "10:30" });
  await runMissingChildJob(server);
  await recordArrival();
  await createLogbookItem(educatorClient, { childId: child.id });
  await uploadMedia(educatorClient, { childIds: [child.id] });
  await createPlanItem(fixture);
  await createAuthorization(fixture, OUTING_CAMPAIGN.terms);
  await educatorClient
    .post("/illness-reports")
    .send({ childId: child.id, symptoms: ["vomiting"], isPickupRequested: true })
    .expect(201);
  const tomorrow = addDays(TEST_DATE, 1);
  await createAbsence(fixture.guardianClient, { childId: child.id, from: tomorrow, to: tomorrow });
}

async function getChildRecord(client = restrictedClient) {
  return (await client.get(`/children/${child.id}`).expect(200)).body;
}

describe("a restricted guardian", () => {
  beforeEach(() => createPickupRestriction(fixture, GUARDIAN_NAME));

  async function getResponsesByPath() {
    const childPaths = ["attendance", "absences", "family-notices", "logbook", "logbook/week", "timeline", "media"];
    const paths = [
      ...["/home", "/children", `/children/${child.id}`, "/notifications", "/medications", "/illness-reports"],
      ...["/authorizations", "/documents"],
      ...childPaths.map((path) => `/${path}?childId=${child.id}`),
      `/plan-items/week?groupId=${child.groupId}&weekStart=${getWeekStart(TEST_DATE)}`,
    ];
    const entries = paths.map(async (path) => [path, (await restrictedClient.get(path).expect(200)).body]);
    return Object.fromEntries(await Promise.all(entries));
  }

  it("gets the same responses whether or not the child has come", async () => {
    await createMedication(fixture);
    const initialResponses = await getResponsesByPath();

    await recordDay();

    expect(await getResponsesByPath()).toEqual(initialResponses);
  });

  it("gets no email about the child's day", async () => {
    const initialEmails = await server.listEmails(restrictedClient.session.user.email);

    await recordDay();

    expect(await server.listEmails(restrictedClient.session.user.email)).toEqual(initialEmails);
  });

  it("gets no frame for an arrival or a logbook item", async () => {
    const { listPayloads, flushEvents } = await openSocket(server, restrictedClient);

    await recordArrival();
    await createLogbookItem(educatorClient, { childId: child.id });

    await flushEvents();
    expect(["attendance.event", "resource.changed", "notification.new"].flatMap(listPayloads)).toEqual([]);
  });

  it("reads a past day without its arrival", async () => {
    await recordDay();

    await server.setCurrentTime(buildTestInstant("08:00", addDays(TEST_DATE, 1)));

    const { items } = await getTimeline(restrictedClient, child.id);
    expect(items.map(({ kind }) => kind).sort()).toEqual(["illness", "logbook", "photo"]);
  });

  it("does not get the departure time as the end of a nap", async () => {
    await recordArrival();
    const childId = child.id;
    await createLogbookItem(educatorClient, { childId, sectionName: "Nap", value: "", at: buildTestInstant("11:00") });
    const pickupName = fixture.guardian.name;
    await createAttendanceEvent(educatorClient, {
      childId,
      type: "departure",
      pickupName,
      at: buildTestInstant("11:45"),
    });

    await server.setCurrentTime(buildTestInstant("08:00", addDays(TEST_DATE, 1)));

    expect((await getLogbookEntry(restrictedClient, childId)).items).toMatchObject([{ endAt: null }]);
  });

  it("does not get the child's schedule", async () => {
    expect(JSON.stringify(await getChildRecord())).not.toContain("monday");
  });

  it("cannot open an attendance sheet", async () => {
    const sheet = await createSentSheet(server, fixture);

    expectError(await restrictedClient.get(`/media/${sheet.fileMediaId}`), 404, "NOT_FOUND");
  });

  it("is not asked to sign an attendance sheet", async () => {
    const { signers } = await createSentSheet(server, fixture);

    expect(signers.map(({ userId }) => userId)).not.toContain(restrictedClient.session.user.id);
  });

  it("cannot prevent the missing-child alert with an absence", async () => {
    const absence = { childId: child.id, from: TEST_DATE, to: TEST_DATE, kind: "sick" };

    expectError(await restrictedClient.post("/absences").send(absence), 403, "FORBIDDEN");
  });

  it("cannot postpone the missing-child alert with a late notice", async () => {
    expectError(await sendNotice(restrictedClient, child, { kind: "late", time: "14:00" }), 403, "FORBIDDEN");
  });

  it("stays restricted under a new name", async () => {
    await fixture.managerClient.patch(`/users/${restrictedClient.session.user.id}`).send({ name: "Papa" }).expect(200);

    expect(await getChildRecord()).toMatchObject({ isAttendanceHidden: true });
  });

  it("sees the child's presence once the restriction is lifted", async () => {
    await recordArrival();
    const [restriction] = (await getChildRecord(fixture.managerClient)).pickupRestrictions;

    await fixture.managerClient.delete(`/pickup-restrictions/${restriction.id}`).expect(204);

    expect(await getChildRecord()).toMatchObject({ isPresent: true });
  });
});

it("restricts a guardian who is added after the restriction", async () => {
  await createPickupRestriction(fixture, "ROY Helene");
  const invitation = { childId: child.id, name: "Hélène Roy", email: "helene@example.com", relation: "Mother" };

  const { body } = await fixture.managerClient.post("/guardianships/invite").send({ ...invitation, canPickUp: true });

  expect((await getChildRecord(fixture.managerClient)).pickupRestrictions).toMatchObject([{ userId: body.userId }]);
});

it("restricts a guardian whose name a manager corrects to a restricted one", async () => {
  await createPickupRestriction(fixture, "Marc Gagnon");

  await fixture.managerClient.patch(`/users/${restrictedClient.session.user.id}`).send({ name: "Marc Gagnon" });

  expect(await getChildRecord()).toMatchObject({ isAttendanceHidden: true });
});

it("deletes the attendance notifications that a guardian received before the restriction", async () => {
  await createAuthorization(fixture, OUTING_CAMPAIGN.terms);
  await createSentSheet(server, fixture);
  await recordArrival();

  await createPickupRestriction(fixture, GUARDIAN_NAME);

  expect(await listNotifications(restrictedClient)).toEqual([]);
});
