import { attendanceEndpoints, logbookEndpoints } from "@nidelle/contracts";
import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { createUnconfirmedArrival } from "@nidelle/dev/testing/attendanceFixtures";
import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createSentDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createEnrolledChild,
  createUserClient,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { buildLogbookItemBody, createLogbookComment, createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { createMeal } from "@nidelle/dev/testing/mealFixtures";
import { createMedication } from "@nidelle/dev/testing/medicationFixtures";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { createNotice, createTwoHouseholds } from "@nidelle/dev/testing/noticeFixtures";
import { createReminder, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createTwoGroups } from "@nidelle/dev/testing/roomFixtures";
import pg from "pg";
import { describe, expect, it, onTestFinished, vi } from "vitest";
import { expectCurrentCaches, openApp, openRoleApps, settleCaches } from "../support/headlessApps";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const YESTERDAY_INSTANT = buildTestInstant("09:00", "2027-03-09");

function createArrival({ managerClient, child }, fields = {}) {
  return createAttendanceEvent(managerClient, { childId: child.id, ...fields });
}

function createDeparture(fixture, fields = {}) {
  return createArrival(fixture, {
    type: "departure",
    at: TEST_START_INSTANT,
    pickupName: fixture.guardian.name,
    ...fields,
  });
}

function createItem({ managerClient, child }, fields = {}) {
  return createLogbookItem(managerClient, { childId: child.id, ...fields });
}

function cancelEvent({ managerClient }, event) {
  return getSuccessBody(managerClient.post(`/attendance/${event.id}/cancel`).send({}));
}

function receiveOtherChild(fixture) {
  return createArrival(fixture, { childId: fixture.otherChild.id, groupId: fixture.group.id });
}

describe.each([
  ["an arrival", createArrival],
  ["a logbook value", createItem],
])("after %s", (_name, applyChange) => {
  it("no app sends a request", async () => {
    const fixture = await createEnrolledChild(server);
    const apps = await openRoleApps(server, fixture);

    await applyChange(fixture);
    await settleCaches(apps);

    expect(apps.flatMap((app) => app.requestPaths)).toEqual([]);
  });

  it("every cache is current, with the child's logbook open", async () => {
    const fixture = await createEnrolledChild(server);
    await createItem(fixture, { at: YESTERDAY_INSTANT });
    const apps = await openRoleApps(server, fixture);
    for (const app of apps) {
      app.mountEndpoint(logbookEndpoints.getEntry, { query: { childId: fixture.child.id } });
      app.mountEndpoint(logbookEndpoints.getLogbookWeek, { query: { childId: fixture.child.id } });
    }
    await settleCaches(apps);

    await applyChange(fixture);

    await expectCurrentCaches(apps);
  });

  it("a response that predates it does not undo it", async () => {
    const fixture = await createEnrolledChild(server);
    const app = await openApp(server, fixture.guardianClient);
    const releaseResponse = await deferNextResponse(app, () => app.queryClient.refetchQueries());

    await applyChange(fixture);
    await app.flushEvents();
    releaseResponse();

    await expectCurrentCaches([app]);
  });

  it("a frame that follows a response with the change does not repeat it", async () => {
    const fixture = await createEnrolledChild(server);
    const app = await openApp(server, fixture.guardianClient);

    app.socket.pause();
    await applyChange(fixture);
    await app.queryClient.refetchQueries();
    app.socket.resume();

    await expectCurrentCaches([app]);
  });
});

/** Resolves when the server has answered the request of `sendRequest`, with a function that passes the answer on. */
function deferNextResponse(app, sendRequest) {
  const { callEndpoint } = app.api;
  return new Promise((resolve) => {
    vi.spyOn(app.api, "callEndpoint").mockImplementationOnce(async (...args) => {
      const response = await callEndpoint(...args);
      await new Promise(resolve);
      return response;
    });
    void sendRequest();
  });
}

it("uses at most 10 statements for an arrival with three apps open, the guardian's notification included", async () => {
  const fixture = await createEnrolledChild(server);
  const [managerApp, educatorApp, guardianApp] = await openRoleApps(server, fixture);
  const querySpy = vi.spyOn(pg.Client.prototype, "query");
  onTestFinished(() => querySpy.mockRestore());

  const body = { childId: fixture.child.id, type: "arrival", at: TEST_START_INSTANT };
  await educatorApp.sendWrite(attendanceEndpoints.recordEvent, { body });
  await guardianApp.waitUntilIdle((home) => home.notifications.unreadCount === 1);
  await managerApp.waitUntilIdle((home) => home.roster.children[0].events.length === 1);
  await educatorApp.waitUntilIdle();

  const statements = querySpy.mock.calls.filter(([query]) => !JSON.stringify(query).includes("graphile_worker"));
  expect(statements.length).toBeLessThanOrEqual(10);
});

it.each([
  {
    name: "an arrival in another room",
    applyChange: (fixture) => createArrival(fixture, { groupId: fixture.otherGroup.id }),
  },
  { name: "the arrival of another room's child", applyChange: receiveOtherChild },
  { name: "the cancellation that ends an educator's access", setUp: receiveOtherChild, applyChange: cancelEvent },
  { name: "a cancellation", setUp: createArrival, applyChange: cancelEvent },
  {
    name: "a correction",
    setUp: createArrival,
    applyChange: ({ managerClient }, { id }) =>
      getSuccessBody(managerClient.post(`/attendance/${id}/correct`).send({ at: buildTestInstant("08:30") })),
  },
  {
    name: "an arrival on a past day",
    applyChange: (fixture) => createArrival(fixture, { at: YESTERDAY_INSTANT, correctionReason: "Forgotten" }),
  },
  {
    name: "the arrival of a missing child",
    setUp: () => runMissingChildJob(server),
    applyChange: (fixture) => createArrival(fixture),
  },
  {
    name: "the arrival of a child with a scheduled dose",
    setUp: (fixture) => createMedication(fixture, { doseTimes: ["12:00"] }),
    applyChange: (fixture) => createArrival(fixture),
  },
  { name: "a replay that puts an arrival in doubt", applyChange: createUnconfirmedArrival },
  {
    name: "a departure during a nap",
    setUp: (fixture) => Promise.all([createArrival(fixture), createItem(fixture, { sectionName: "Nap", value: "" })]),
    applyChange: (fixture) => createDeparture(fixture),
  },
  {
    name: "a departure with an unlisted person",
    setUp: createArrival,
    applyChange: (fixture) => createDeparture(fixture, { pickupName: "Paul Girard", overrideReason: "Mother called" }),
  },
  { name: "a logbook value on a past day", applyChange: (fixture) => createItem(fixture, { at: YESTERDAY_INSTANT }) },
  {
    name: "a logbook value that moves to a past day",
    setUp: createItem,
    async applyChange({ managerClient, child }, { id }) {
      const body = await buildLogbookItemBody(managerClient, { childId: child.id, at: YESTERDAY_INSTANT });
      await getSuccessBody(managerClient.put(`/logbook-items/${id}`).send(body));
    },
  },
  {
    name: "the absence of a missing child",
    setUp: () => runMissingChildJob(server),
    applyChange: ({ guardianClient, child }) => createAbsence(guardianClient, { childId: child.id }),
  },
  {
    name: "a late notice",
    applyChange: ({ guardianClient, child }) => createNotice(guardianClient, child, { kind: "late", time: "11:00" }),
  },
  { name: "an announcement", applyChange: ({ managerClient }) => createAnnouncement(managerClient) },
  { name: "a meal", applyChange: ({ managerClient }) => createMeal(managerClient) },
  { name: "a certification", applyChange: (fixture) => createCertification(fixture, { expiresOn: "2027-03-20" }) },
  { name: "a signature request", applyChange: (fixture) => createSentDocument(fixture, [fixture.guardianClient]) },
  {
    name: "a message",
    setUp: ({ guardianClient, child }) => createConversation(guardianClient, { childId: child.id }),
    applyChange: ({ guardianClient }, { id }) => sendMessage(server, guardianClient, { conversationId: id }),
  },
])("leaves every cache current after $name", async ({ setUp, applyChange }) => {
  const fixture = await createTwoGroups(server);
  const record = await setUp?.(fixture);
  const apps = await openRoleApps(server, fixture);

  await applyChange(fixture, record);

  await expectCurrentCaches(apps);
});

describe("a refetch of Home", () => {
  it("requests only the section that changed", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const app = await openApp(server, educatorClient);
    const requestSpy = vi.spyOn(app.api, "callEndpoint");

    await createReminder(educatorClient);
    await app.settleCache();

    expect(requestSpy.mock.calls).toMatchObject([[{ path: "/home/sections" }, { query: { names: "notifications" } }]]);
  });

  it("includes the sections of the request that it cancels", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const app = await openApp(server, managerClient);
    await deferNextResponse(app, () => createMeal(managerClient));

    await createReminder(managerClient);

    await expectCurrentCaches([app]);
  });

  it("requests every section when the user asks for it", async () => {
    const { guardianClient } = await createEnrolledChild(server);
    const app = await openApp(server, guardianClient);
    await createReminder(guardianClient);
    await app.settleCache();

    await app.queryClient.refetchQueries();

    expect(app.requestPaths).toEqual(["/home/sections", "/home"]);
  });

  it("is repeated at the next frame after it fails", async () => {
    const fixture = await createEnrolledChild(server);
    const app = await openApp(server, fixture.managerClient);
    vi.spyOn(app.api, "callEndpoint").mockRejectedValueOnce(new Error("The request failed"));
    await createMeal(fixture.managerClient);
    await app.settleCache();

    await createArrival(fixture);

    await expectCurrentCaches([app]);
  });
});

describe("a logbook frame", () => {
  it.each(["guardian", "educator"])("is not sent to an unrelated %s", async (role) => {
    const fixture = await createEnrolledChild(server);
    const app = await openApp(server, await createUserClient(server, fixture.managerClient, { role }));

    await createItem(fixture);
    await app.flushEvents();

    expect(app.listPayloads("resource.changed").filter(({ resource }) => resource === "logbook")).toEqual([]);
  });

  it("has the items and no household's comment", async () => {
    const fixture = await createTwoHouseholds(server);
    await createLogbookComment(fixture.guardianClient, { childId: fixture.child.id });
    const app = await openApp(server, fixture.otherGuardianClient);

    const item = await createItem(fixture);
    await app.flushEvents();

    expect(app.listPayloads("resource.changed").at(-1)).toEqual({
      resource: "logbook",
      logbookDay: { childId: item.childId, date: item.date, items: [item] },
    });
  });
});
