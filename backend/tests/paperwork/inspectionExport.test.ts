import { createCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { buildTestInstant, createAnonymousClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createDose, createSignedMedication, MEDICATION_FIELDS } from "@nidelle/dev/testing/medicationFixtures";
import { createAccidentReport, createSignedRegistration } from "@nidelle/dev/testing/paperworkFixtures";
import { createPastVisit, createTrackedChild, FEBRUARY, generateSheet } from "@nidelle/dev/testing/reportFixtures";
import { buildRollCallStart, createRollCallEvent } from "@nidelle/dev/testing/rollCallFixtures";
import { unzipSync } from "fflate";
import { beforeEach, describe, expect, it } from "vitest";
import { extractPdfText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
});

const MARCH = { from: "2027-03-01", to: "2027-03-31" };

function createLink(period) {
  return getSuccessBody(fixture.managerClient.post("/inspection-exports").send(period));
}

/** Returns the content of the exported files whose path starts with `prefix`. */
async function listExportedFiles(period, prefix) {
  const { path } = await createLink(period);
  const entries = unzipSync(await getSuccessBody(createAnonymousClient(server).get(path).responseType("blob")));
  return Object.entries(entries).flatMap(([name, content]) => (name.startsWith(prefix) ? [Buffer.from(content)] : []));
}

it("has the status of each child's and staff member's file", async () => {
  const [summary] = await listExportedFiles(MARCH, "Status-of-the-files");

  expect(await extractPdfText(summary)).toMatch(/Léa Tremblay.*Missing.*Camille Roy/s);
});

it("has each child's forms", async () => {
  await createSignedRegistration(fixture);

  expect(await listExportedFiles(MARCH, "Children/Lea-Tremblay/")).toHaveLength(1);
});

it.each([
  ["attendance sheets", "Attendance/", generateSheet, FEBRUARY, MARCH],
  ["accident reports", "Registers/Accidents/", createAccidentReport, MARCH, FEBRUARY],
])("has only the period's %s", async (_name, prefix, createRecord, ownPeriod, otherPeriod) => {
  await createRecord(fixture);

  expect(await listExportedFiles(ownPeriod, prefix)).toHaveLength(1);
  expect(await listExportedFiles(otherPeriod, prefix)).toHaveLength(0);
});

describe("days with no current sheet", () => {
  const UNSIGNED_DIRECTORY = "Attendance-unsigned/";

  async function createOutdatedSheet() {
    await generateSheet(fixture);
    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();
  }

  it("adds an unsigned sheet for each month", async () => {
    const sheets = await listExportedFiles({ from: "2027-01-15", to: "2027-02-15" }, UNSIGNED_DIRECTORY);

    expect(await Promise.all(sheets.map((sheet) => extractPdfText(sheet)))).toEqual([
      expect.stringMatching(/January 2027.*Léa Tremblay/s),
      expect.stringMatching(/February 2027.*Léa Tremblay/s),
    ]);
  });

  it.each([
    [0, "2027-02-28"],
    [1, "2027-02-14"],
  ])("adds %i sheets when the generated one ends on %s", async (expectedCount, to) => {
    await generateSheet(fixture, { to });

    expect(await listExportedFiles(FEBRUARY, UNSIGNED_DIRECTORY)).toHaveLength(expectedCount);
  });

  it("adds an unsigned sheet for the days of an outdated one", async () => {
    await createOutdatedSheet();

    expect(await listExportedFiles(FEBRUARY, UNSIGNED_DIRECTORY)).toHaveLength(1);
  });

  it("puts an outdated sheet in a separate directory", async () => {
    await createOutdatedSheet();

    expect(await listExportedFiles(FEBRUARY, "Attendance-outdated/")).toHaveLength(1);
  });
});

it("has the dose register", async () => {
  await createDose(fixture.educatorClient, await createSignedMedication(fixture));

  const [register] = await listExportedFiles(MARCH, "Registers/");

  expect(await extractPdfText(register)).toContain(MEDICATION_FIELDS.name);
});

it("has the drill register", async () => {
  await createRollCallEvent(fixture.educatorClient, { rollCall: buildRollCallStart({ kind: "drill" }) });

  const [register] = await listExportedFiles(MARCH, "Registers/Evacuation-drill-register");

  expect(await extractPdfText(register)).toContain("9:30");
});

it("has each policy with the families' responses", async () => {
  await createCampaign(fixture);

  const [, responses] = await listExportedFiles(MARCH, "Policies/");

  expect(await extractPdfText(responses)).toMatch(/Sophie Tremblay.*Waiting/s);
});

it("refuses an expired link", async () => {
  const { path } = await createLink(MARCH);

  await server.setCurrentTime(buildTestInstant("10:03"));

  await createAnonymousClient(server).get(path).expect(404);
});
