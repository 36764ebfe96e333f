import { createAbsence, createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { createSecondGuardian, getDocument, sendDocument, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createPastVisit, createTrackedChild, FEBRUARY, generateSheet } from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { downloadPdf, getDocumentText, readPdfPages } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });

async function getSheetText(fixture, input) {
  return getDocumentText(fixture.managerClient, (await generateSheet(fixture, input)).id);
}

/** Returns the printed codes by day of the month. Blank days are omitted. */
async function getSheetCodes(fixture, input) {
  const [, gridText] = (await getSheetText(fixture, input)).match(/Sun (.*) P: present/);
  return Object.fromEntries([...gridText.matchAll(/(\d+) ?([PA]½?\*?)(?![a-z])/g)].map(([, day, code]) => [day, code]));
}

describe("Québec codes", () => {
  it("prints each day of a month with half days, absences, a closure and an unscheduled visit", async () => {
    const facilityFixture = await createTrackedChild(server);
    const { managerClient, group } = facilityFixture;
    const schedule = { monday: "full", wednesday: "full", friday: "half" };
    const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah", schedule });
    const fixture = { ...facilityFixture, child };
    for (const day of ["01", "03", "05", "08", "09", "22", "26"]) {
      await createPastVisit(fixture, `2027-02-${day}`, "08:00", null);
    }
    await createAbsence(managerClient, { childId: child.id, from: "2027-02-17", to: "2027-02-19" });
    await createClosure(managerClient, { from: "2027-02-15" });

    const codes = await getSheetCodes(fixture);

    expect(codes).toEqual({
      1: "P",
      3: "P",
      5: "P½",
      8: "P",
      9: "P",
      10: "A",
      12: "A½",
      17: "A*",
      19: "A½*",
      22: "P",
      24: "A",
      26: "P½",
    });
  });

  it("leaves the days before admission and after leaving blank", async () => {
    const fixture = await createTrackedChild(server);
    const enrollment = { groupId: fixture.group.id, startDate: "2027-02-09", endDate: "2027-02-10" };
    const child = await createChild(fixture.managerClient, { ...enrollment, firstName: "Noah" });

    expect(await getSheetCodes({ ...fixture, child })).toEqual({ 9: "A", 10: "A" });
  });

  it("leaves a visit after the enrollment's end blank", async () => {
    const fixture = await createTrackedChild(server);
    await createPastVisit(fixture, "2027-02-03", "08:00", null);
    await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ endDate: "2027-02-02" }).expect(200);

    expect(await getSheetCodes(fixture)).toEqual({ 1: "A", 2: "A" });
  });

  it("leaves the days before attendanceStartDate blank", async () => {
    const fixture = await createTrackedChild(server);
    await fixture.managerClient.patch("/facility").send({ attendanceStartDate: "2027-02-25" }).expect(200);

    expect(await getSheetCodes(fixture)).toEqual({ 25: "A", 26: "A" });
  });

  it("leaves today and future days blank", async () => {
    const fixture = await createTrackedChild(server);

    expect(await getSheetCodes(fixture, { from: "2027-03-08", to: "2027-04-04" })).toEqual({ 8: "A", 9: "A" });
  });
});

describe("layout", () => {
  it("prints the child, the parent and the date care ends", async () => {
    const fixture = await createTrackedChild(server, { language: "fr" });
    await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ endDate: "2027-08-27" }).expect(200);

    expect(await getSheetText(fixture)).toMatch(
      /Fiche d’assiduité.*Léa Tremblay.*Sophie Tremblay.*Date de fin de fréquentation 27 août 2027/,
    );
  });

  it("prints the date care ended for a child who returned after the period", async () => {
    const fixture = await createTrackedChild(server);
    const childPath = `/children/${fixture.child.id}`;
    await fixture.managerClient.patch(childPath).send({ status: "left", endDate: "2027-02-12" }).expect(200);
    await fixture.managerClient.patch(childPath).send({ status: "active" }).expect(200);

    expect(await getSheetText(fixture)).toContain("Date care ends February 12, 2027");
  });

  it("does not print a group change as the date care ends", async () => {
    const fixture = await createTrackedChild(server);
    const { id: groupId } = await createGroup(fixture.managerClient, { name: "Renards" });
    await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ groupId }).expect(200);

    expect(await getSheetText(fixture)).toContain("Date care ends —");
  });

  it("prints a home provider's coordinating office", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    await fixture.managerClient.put("/attendance-sheets/settings").send({ coordinatingOffice: "BC Ahuntsic" });

    expect(await getSheetText(fixture)).toContain("Coordinating office BC Ahuntsic");
  });

  it("prints a home provider's weekly payments", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    const weeks = [{ weekStart: "2027-02-08", paidOn: "2027-02-12", amount: 48.25, balance: 9.65 }];

    const text = await getSheetText(fixture, { payments: { guardianId: fixture.guardian.id, weeks } });

    expect(text).toMatch(/Feb\.? 12 \$48\.25 \$9\.65/);
  });

  it("prints each visit and the total hours in France", async () => {
    const fixture = await createTrackedChild(franceServer, { language: "fr", timezone: "Europe/Paris" });
    await createPastVisit(fixture, "2027-02-02", "08:05", "11:30");
    await createPastVisit(fixture, "2027-02-02", "13:00", "17:45");

    const text = await getSheetText(fixture);

    expect(text).toMatch(/Mar\. 2 Présence 08:05 11:30 3 h 25 Mar\. 2 Présence 13:00 17:45 4 h 45.*heures 8 h 10/);
  });

  it.each([
    ["centre", "na", server, 612],
    ["home", "na", server, 612],
    ["centre", "eu", franceServer, 595.28],
  ])("fits a signed six-week month on one page with type=%s region=%s", async (type, _region, regionServer, width) => {
    await regionServer.setCurrentTime(buildTestInstant("10:00", "2027-06-01"));
    const fixture = await createTrackedChild(regionServer, { type, language: "fr" });
    const { managerClient, guardianClient } = fixture;
    await managerClient.patch("/facility").send({ address: "4520, rue Saint-Denis" }).expect(200);
    // The two names wrap in the header.
    await managerClient
      .patch(`/users/${fixture.guardian.id}`)
      .send({ name: "Marie-Christine Lévesque-Desjardins" })
      .expect(200);
    await createSecondGuardian(regionServer, fixture);
    const { id } = await generateSheet(fixture, { from: "2027-05-01", to: "2027-05-31" });
    await sendDocument(managerClient, id, [managerClient, guardianClient]);
    await signDocument(managerClient, id);
    const { fileMediaId } = await signDocument(guardianClient, id);

    expect(await readPdfPages(await downloadPdf(managerClient, fileMediaId))).toMatchObject([{ width }]);
  });
});

describe("signature lines", () => {
  it("prints a line for the provider and one for the parent on an unsigned sheet", async () => {
    const text = await getSheetText(await createTrackedChild(server));

    expect(text).toMatch(/Childcare provider: signature and date ?Parent: signature and date/);
  });

  it("prints no line before the period ends", async () => {
    const text = await getSheetText(await createTrackedChild(server), { from: "2027-03-01", to: "2027-03-31" });

    expect(text).not.toContain("signature and date");
  });

  it("appends a page for a signer whose role has no line", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await generateSheet(fixture);
    await sendDocument(fixture.managerClient, id, [fixture.educatorClient]);

    const { fileMediaId } = await signDocument(fixture.educatorClient, id);

    const pages = await readPdfPages(await downloadPdf(fixture.managerClient, fileMediaId));
    expect(pages[1].text).toContain("Camille Roy");
  });
});

describe("POST /attendance-sheets", () => {
  it("returns a draft document for a month", async () => {
    const { managerClient, child } = await createTrackedChild(server);

    const response = await managerClient.post("/attendance-sheets").send({ childId: child.id, month: "2027-02" });

    expect(response.status).toBe(201);
    expect(response.body).toMatchObject({ title: "Attendance sheet – February 2027", state: "draft" });
  });

  it("returns the same version when nothing changed", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await generateSheet(fixture);

    expect(await generateSheet(fixture)).toMatchObject({ id, version: 1 });
  });

  it("restores an archived sheet", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await generateSheet(fixture);
    await fixture.managerClient.post(`/documents/${id}/archive`).expect(204);

    await generateSheet(fixture);

    expect((await getDocument(fixture.managerClient, id)).state).toBe("draft");
  });

  it.each([
    { month: "2027-13" },
    { month: "2027-02", ...FEBRUARY },
    { from: "2027-02-01" },
    { from: "2027-02-02", to: "2027-02-01" },
    { from: "2027-01-01", to: "2027-02-01" },
  ])("rejects period=%j", async (period) => {
    const { managerClient, child } = await createTrackedChild(server);

    const response = await managerClient.post("/attendance-sheets").send({ childId: child.id, ...period });

    expectError(response, 422, "VALIDATION_FAILED");
  });

  it("rejects a payment for a week outside the period", async () => {
    const { managerClient, child, guardian } = await createTrackedChild(server, { type: "home" });
    const payments = {
      guardianId: guardian.id,
      weeks: [{ weekStart: "2027-03-01", paidOn: null, amount: 5, balance: 0 }],
    };

    const response = await managerClient.post("/attendance-sheets").send({ childId: child.id, ...FEBRUARY, payments });

    expectError(response, 422, "VALIDATION_FAILED");
  });
});
