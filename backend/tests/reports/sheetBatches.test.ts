import { createUnmatchedDeparture } from "@nidelle/dev/testing/attendanceFixtures";
import { getDocument, SAMPLE_STROKES } from "@nidelle/dev/testing/documentFixtures";
import { createChild } from "@nidelle/dev/testing/fixtures";
import { listAuditEvents } from "@nidelle/dev/testing/privacyFixtures";
import {
  createPastVisit,
  createSentSheet,
  createSignedSheet,
  createTrackedChild,
  FEBRUARY,
  getSheetOverview,
  sendAllSheets,
} from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { updateChild } from "../children/childRequests";
import { expectError } from "../support/assertions";
import { readPdfPages } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const MARCH = { from: "2027-03-01", to: "2027-03-31" };

function createSecondChild({ managerClient, group }, input = {}) {
  return createChild(managerClient, { groupId: group.id, firstName: "Noah", ...input });
}

function startBatch({ managerClient }, input = {}) {
  return managerClient.post("/attendance-sheets/batches").send({ ...FEBRUARY, ...input });
}

describe("overview", () => {
  it("lists the open visits and the conflicts of the period", async () => {
    const fixture = await createTrackedChild(server);
    await createPastVisit(fixture, "2027-02-26", "08:00", null);
    await createPastVisit(fixture, "2027-03-02", "08:00", null);
    await createUnmatchedDeparture(fixture);

    expect((await getSheetOverview(fixture, MARCH)).issues).toMatchObject([
      { kind: "open_visit", date: "2027-03-02" },
      { kind: "conflict", date: "2027-03-10" },
    ]);
  });

  it("omits a child whose registration was cancelled", async () => {
    const fixture = await createTrackedChild(server);
    const child = await createSecondChild(fixture, { status: "registered" });
    await updateChild({ ...fixture, child }, { status: "left" });

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ childName: "Léa Tremblay" }]);
  });

  it("omits a child who is admitted after the period", async () => {
    const fixture = await createTrackedChild(server);
    await createSecondChild(fixture, { startDate: "2027-03-01" });

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ childName: "Léa Tremblay" }]);
  });
});

describe("batch", () => {
  it("reports its progress", async () => {
    const fixture = await createTrackedChild(server);
    await createSecondChild(fixture);

    const { body: startedBatch } = await startBatch(fixture);
    await server.runPendingJobs();

    expect(startedBatch).toMatchObject({ sheetCount: 2, pendingCount: 2 });
    expect((await getSheetOverview(fixture)).batch).toMatchObject({ pendingCount: 0, failedCount: 0 });
  });

  it("signs as the provider and sends to the guardian", async () => {
    const { signers } = await createSentSheet(server, await createTrackedChild(server));

    expect(signers).toMatchObject([
      { role: "manager", signedAt: expect.any(String) },
      { role: "guardian", signedAt: null },
    ]);
  });

  it("leaves the sheet of a child with no guardian as a draft", async () => {
    const fixture = await createTrackedChild(server);
    await createSecondChild(fixture);

    await sendAllSheets(server, fixture);

    expect((await getSheetOverview(fixture)).sheets[1]).toMatchObject({
      hasEligibleGuardian: false,
      document: { state: "draft" },
    });
  });

  it("does not change a signed sheet when it runs again", async () => {
    const fixture = await createTrackedChild(server);
    const { id, fileMediaId } = await createSignedSheet(server, fixture);
    await updateChild(fixture, { endDate: "2027-08-27" });

    await sendAllSheets(server, fixture);

    expect(await getDocument(fixture.managerClient, id)).toMatchObject({ state: "signed", fileMediaId });
  });

  it("counts a failed sheet and generates the next one", async () => {
    const fixture = await createTrackedChild(server);
    const { body: batch } = await startBatch(fixture);
    await server.setErrorLogEnabled(false);
    // An unknown id, as an erased child leaves in a running batch.
    await server.queryRows(
      "UPDATE attendance_sheet_batches SET pending_child_ids = gen_random_uuid() || pending_child_ids WHERE id = $1",
      [batch.id],
    );

    await server.runPendingJobs();

    expect(await getSheetOverview(fixture)).toMatchObject({
      batch: { pendingCount: 0, failedCount: 1 },
      sheets: [{ document: { state: "draft" } }],
    });
  });

  it("refuses a batch signature on the last day of the period", async () => {
    const fixture = await createTrackedChild(server);

    const response = await startBatch(fixture, { from: "2027-02-11", to: "2027-03-10", strokes: SAMPLE_STROKES });

    expectError(response, 422, "SHEET_PERIOD_NOT_ENDED");
  });

  it("refuses a second batch while the first has pending sheets", async () => {
    const fixture = await createTrackedChild(server);
    await startBatch(fixture);

    expectError(await startBatch(fixture), 422, "SHEET_BATCH_RUNNING");
  });

  it("downloads every sheet as one PDF", async () => {
    const fixture = await createTrackedChild(server);
    await createSecondChild(fixture);
    await sendAllSheets(server, fixture);

    const response = await fixture.managerClient.get("/attendance-sheets/pdf").query(FEBRUARY).responseType("blob");

    expect(await readPdfPages(response.body)).toMatchObject([
      { text: expect.stringMatching(/Léa Tremblay.*Diane Gagnon/) },
      { text: expect.stringContaining("Noah Tremblay") },
    ]);
  });

  it("records the download of the merged PDF in the audit log", async () => {
    const fixture = await createTrackedChild(server);
    await sendAllSheets(server, fixture);

    await fixture.managerClient.get("/attendance-sheets/pdf").query(FEBRUARY).expect(200);

    expect(await listAuditEvents(fixture.managerClient, { category: "exports" })).toContainEqual(
      expect.objectContaining({ action: "attendance_sheets.downloaded" }),
    );
  });
});

it("defaults to the four-week cycle of the sheets that were last sent", async () => {
  const fixture = await createTrackedChild(server);
  await sendAllSheets(server, fixture, { from: "2027-01-11", to: "2027-02-07" });

  const response = await fixture.managerClient.get("/attendance-sheets/settings");

  expect(response.body.defaultPeriod).toEqual({ from: "2027-02-08", to: "2027-03-07" });
});

it("signs a batch with a typed name", async () => {
  const fixture = await createTrackedChild(server);

  await startBatch(fixture, { typedName: "Diane Gagnon" });
  await server.runPendingJobs();

  const [{ document }] = (await getSheetOverview(fixture)).sheets;
  expect(document.signatures).toMatchObject([{ method: "typed", typedName: "Diane Gagnon" }]);
});
