import { createAbsence, createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { listOpenConflicts } from "@nidelle/dev/testing/attendanceFixtures";
import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createGuardianship,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import {
  createPastVisit,
  createSignedSheet,
  createTrackedChild,
  FEBRUARY,
  generateSheet,
  sendAllSheets,
} from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function createOfflineArrival({ educatorClient, child }) {
  const at = buildTestInstant("08:00", "2027-02-26");
  return createAttendanceEvent(educatorClient, { childId: child.id, at, recordedOffline: true });
}

async function getVerifiedDocument({ managerClient }, documentId) {
  await server.runPendingJobs();
  return getDocument(managerClient, documentId);
}

describe("a change after signing", () => {
  it.each([
    ["an attendance correction", (fixture) => createPastVisit(fixture, "2027-02-02")],
    ["a late offline event", createOfflineArrival],
    [
      "an approved absence",
      ({ managerClient, child }) => createAbsence(managerClient, { childId: child.id, from: "2027-02-02" }),
    ],
    ["a closure", ({ managerClient }) => createClosure(managerClient, { from: "2027-02-02" })],
    [
      "an earlier end of care",
      ({ managerClient, child }) => managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-02-12" }),
    ],
    [
      "a later attendanceStartDate",
      ({ managerClient }) => managerClient.patch("/facility").send({ attendanceStartDate: "2027-02-08" }),
    ],
  ])("marks the sheet as outdated and retains its file after %s", async (_description, applyChange) => {
    const fixture = await createTrackedChild(server);
    const { id, fileMediaId } = await createSignedSheet(server, fixture);

    await applyChange(fixture);

    expect(await getVerifiedDocument(fixture, id)).toMatchObject({ state: "outdated", status: "signed", fileMediaId });
  });

  it("ignores a change that alters no day of the sheet", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await createSignedSheet(server, fixture);

    await createClosure(fixture.managerClient, { from: "2027-02-06", to: "2027-02-07" });

    expect((await getVerifiedDocument(fixture, id)).state).toBe("signed");
  });

  it("makes the sheet current again when the change is reverted", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await createSignedSheet(server, fixture);
    const closure = await createClosure(fixture.managerClient, { from: "2027-02-02" });
    await server.runPendingJobs();

    await fixture.managerClient.delete(`/closures/${closure.id}`).expect(204);

    expect((await getVerifiedDocument(fixture, id)).state).toBe("signed");
  });

  it("notifies the manager", async () => {
    const fixture = await createTrackedChild(server);
    await createSignedSheet(server, fixture);

    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();

    const { items } = (await fixture.managerClient.get("/notifications")).body;
    expect(items.map(({ target }) => target)).toContainEqual({ screen: "AttendanceSheetList", params: FEBRUARY });
  });

  it("refuses to merge an outdated sheet", async () => {
    const fixture = await createTrackedChild(server);
    await createSignedSheet(server, fixture);
    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();

    expectError(await fixture.managerClient.get("/attendance-sheets/pdf").query(FEBRUARY), 422, "SHEET_OUTDATED");
  });

  it("retains the signed version when the sheet is sent again", async () => {
    const fixture = await createTrackedChild(server);
    const { id, fileMediaId } = await createSignedSheet(server, fixture);
    await createPastVisit(fixture, "2027-02-02");

    await sendAllSheets(server, fixture);

    expect((await fixture.guardianClient.get(`/documents/${id}/versions`)).body.items).toMatchObject([
      { version: 2, signatureCount: 1 },
      { version: 1, signatureCount: 2, fileMediaId },
    ]);
  });

  it("opens a conflict for an offline event in the signed period", async () => {
    const fixture = await createTrackedChild(server);
    await createSignedSheet(server, fixture);

    await createOfflineArrival(fixture);

    expect(await listOpenConflicts(fixture.managerClient)).toMatchObject([{ kind: "signed_period" }]);
  });

  it("opens no conflict when the sheet is a draft", async () => {
    const fixture = await createTrackedChild(server);
    await generateSheet(fixture);

    await createOfflineArrival(fixture);

    expect(await listOpenConflicts(fixture.managerClient)).toEqual([]);
  });
});

describe("the manager's notification", () => {
  async function listSheetNotifications({ managerClient }) {
    await server.runPendingJobs();
    const notifications = await listNotifications(managerClient);
    return notifications.filter(({ target }) => target.screen === "AttendanceSheetList");
  }

  async function createClosureAfterSigning(fixture) {
    const document = await createSignedSheet(server, fixture);
    const closure = await createClosure(fixture.managerClient, { from: "2027-02-02" });
    await server.runPendingJobs();
    return { ...fixture, document, closure };
  }

  it.each([
    ["is regenerated", (fixture) => generateSheet(fixture)],
    ["is sent again", (fixture) => sendAllSheets(server, fixture)],
    [
      "is archived",
      ({ managerClient, document }) => getSuccessBody(managerClient.post(`/documents/${document.id}/archive`)),
    ],
    [
      "matches the data again",
      ({ managerClient, closure }) => managerClient.delete(`/closures/${closure.id}`).expect(204),
    ],
  ])("ends when the only outdated sheet %s", async (_description, resolveSheet) => {
    const fixture = await createClosureAfterSigning(await createTrackedChild(server));

    await resolveSheet(fixture);

    expect(await listSheetNotifications(fixture)).toEqual([]);
  });

  it("remains while another sheet of the period is outdated", async () => {
    const fixture = await createTrackedChild(server);
    const sibling = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await createGuardianship(fixture.managerClient, { childId: sibling.id, userId: fixture.guardian.id });
    await createClosureAfterSigning(fixture);

    await generateSheet(fixture);

    expect(await listSheetNotifications(fixture)).toHaveLength(1);
  });

  it("returns when the period is outdated again on the same day", async () => {
    const fixture = await createClosureAfterSigning(await createTrackedChild(server));
    await sendAllSheets(server, fixture);

    await createClosure(fixture.managerClient, { from: "2027-02-03" });

    expect(await listSheetNotifications(fixture)).toMatchObject([{ readAt: null }]);
  });
});

describe("Home", () => {
  async function getOutdatedSheets(client) {
    await server.runPendingJobs();
    return (await getSuccessBody(client.get("/home"))).documents.outdatedSheets;
  }

  async function createOutdatedSheet() {
    const fixture = await createTrackedChild(server);
    await sendAllSheets(server, fixture);
    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();
    return fixture;
  }

  it("counts the outdated sheets of the earliest period for a manager", async () => {
    const fixture = await createTrackedChild(server);
    const january = { from: "2027-01-01", to: "2027-01-31" };
    await sendAllSheets(server, fixture, FEBRUARY);
    await sendAllSheets(server, fixture, january);

    await createClosure(fixture.managerClient, { from: "2027-01-29", to: "2027-02-01" });

    expect(await getOutdatedSheets(fixture.managerClient)).toEqual({ ...january, sheetCount: 1 });
  });

  it("has no outdated sheets for an educator", async () => {
    const { educatorClient } = await createOutdatedSheet();

    expect(await getOutdatedSheets(educatorClient)).toBeNull();
  });

  it("omits a sheet that was sent again", async () => {
    const fixture = await createOutdatedSheet();

    await sendAllSheets(server, fixture);

    expect(await getOutdatedSheets(fixture.managerClient)).toBeNull();
  });

  it("omits an outdated draft", async () => {
    const fixture = await createTrackedChild(server);
    await generateSheet(fixture);

    await createPastVisit(fixture, "2027-02-02");

    expect(await getOutdatedSheets(fixture.managerClient)).toBeNull();
  });
});

it("marks a provisional sheet as outdated when its period ends", async () => {
  const fixture = await createTrackedChild(server);
  const { id } = await generateSheet(fixture, { from: "2027-02-11", to: "2027-03-10" });
  await server.setCurrentTime(buildTestInstant("00:02", "2027-03-11"));

  await server.runScheduledJob("verifyProvisionalSheets");

  expect((await getVerifiedDocument(fixture, id)).state).toBe("outdated");
});
