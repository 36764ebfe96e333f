import { createChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createPastVisit, createTrackedChild, FEBRUARY } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createPayment,
  createSignedAgreement,
  issueStatements,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import { strFromU8, unzipSync } from "fflate";
import readExcelFile from "read-excel-file/node";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function downloadExport({ managerClient }, path, query) {
  return (await managerClient.get(path).query(query).responseType("blob").expect(200)).body;
}

/** Returns an object for each row, keyed by header. */
async function readXlsxRecords(fixture, path, query) {
  const [{ data }] = await readExcelFile(await downloadExport(fixture, path, { ...query, format: "xlsx" }));
  const [headers, ...rows] = data;
  return rows.map((row) => Object.fromEntries(headers.map((header, index) => [header, row[index]])));
}

async function exportFormulaLine(format) {
  const fixture = await createTrackedChild(server);
  await createManualLine(fixture, (await createSignedAgreement(fixture)).id, { description: "=1+1" });
  return downloadExport(fixture, "/statements/export", { month: TEST_MONTH, format });
}

it("exports the statements, with an empty total for a child with no agreement", async () => {
  const fixture = await createTrackedChild(server);
  await createManualLine(fixture, (await createSignedAgreement(fixture)).id);
  await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });

  expect(await readXlsxRecords(fixture, "/statements/export", { month: TEST_MONTH })).toMatchObject([
    { Child: "Léa Tremblay", Care: 800, "Other lines": 12.5, Total: 812.5 },
    { Child: "Noah Tremblay", Total: null, "To review": "No signed agreement" },
  ]);
});

it("exports the billed hours of an hourly fee, with the rounded time outside the contract", async () => {
  const fixture = await createTrackedChild(server);
  await createSignedAgreement(fixture, { feeUnit: "hour", feeCents: 237 });
  await createPastVisit(fixture, "2027-02-02", "08:00", "16:10");

  expect(await readXlsxRecords(fixture, "/statements/export", { month: TEST_MONTH })).toMatchObject([
    { "Contracted hours": 160, "Billed hours": 160.5 },
  ]);
});

it("stores text that looks like a formula as text in XLSX", async () => {
  const parts = unzipSync(await exportFormulaLine("xlsx"));

  expect(strFromU8(parts["xl/sharedStrings.xml"])).toContain("=1+1");
  expect(strFromU8(parts["xl/worksheets/sheet1.xml"])).not.toContain("<f>");
});

it("escapes text that looks like a formula in CSV", async () => {
  expect((await exportFormulaLine("csv")).toString()).toContain(`"'=1+1"`);
});

it("exports a group's attendance for each child and day", async () => {
  const fixture = await createTrackedChild(server);
  const otherGroup = await createGroup(fixture.managerClient, { name: "Hiboux" });
  await createChild(fixture.managerClient, { groupId: otherGroup.id, firstName: "Noah" });
  await createPastVisit(fixture, "2027-02-02", "07:30", "17:00");
  const query = { from: FEBRUARY.from, to: "2027-02-02", groupId: fixture.group.id };

  expect(await readXlsxRecords(fixture, "/attendance-sheets/export", query)).toMatchObject([
    { Date: "2027-02-01", Group: "Papillons", Status: "Absent", Hours: 0 },
    { Date: "2027-02-02", Status: "Present", "First arrival": "07:30", "Last departure": "17:00", Hours: 9.5 },
  ]);
});

it("exports each payer's totals for tax slips", async () => {
  const fixture = await createTrackedChild(server);
  await createSignedAgreement(fixture);
  await issueStatements(fixture);
  await createPayment(fixture);

  expect(await readXlsxRecords(fixture, "/receipts/export", { year: 2027 })).toMatchObject([
    { "Paying parent": fixture.guardian.name, "Days of care": 20, "Total paid": 300, "Reduced contribution": 0 },
  ]);
});
