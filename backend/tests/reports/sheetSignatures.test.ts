import { createSecondGuardian, sendSignature, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import {
  createPastVisit,
  createSentSheet,
  createTrackedChild,
  generateSheet,
  getSheetOverview,
  sendAllSheets,
} from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("signing", () => {
  it("is complete after one of two guardians signs", async () => {
    const fixture = await createTrackedChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const { id } = await createSentSheet(server, fixture);

    expect((await signDocument(secondGuardianClient, id)).state).toBe("signed");
  });

  it.each([
    ["2027-03-10", "SHEET_PERIOD_NOT_ENDED"],
    ["2027-03-11", "SHEET_OUTDATED"],
  ])("refuses to send a provisional sheet through the document route on %s", async (date, expectedCode) => {
    const fixture = await createTrackedChild(server);
    const { id } = await generateSheet(fixture, { from: "2027-02-11", to: "2027-03-10" });
    await server.setCurrentTime(buildTestInstant("10:00", date));

    const response = await fixture.managerClient
      .post(`/documents/${id}/send`)
      .send({ signerIds: [fixture.guardian.id] });

    expectError(response, 422, expectedCode);
  });

  it("refuses a signature when the data changed and the verification job is pending", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await createSentSheet(server, fixture);
    await createPastVisit(fixture, "2027-02-02");

    expectError(await sendSignature(fixture.guardianClient, id), 422, "SHEET_OUTDATED");
  });
});

describe("a sheet with payments", () => {
  async function createPaidSheet() {
    const fixture = await createTrackedChild(server, { type: "home" });
    const otherGuardianClient = await createSecondGuardian(server, fixture);
    const document = await generateSheet(fixture, { payments: { guardianId: fixture.guardian.id, weeks: [] } });
    return { ...fixture, otherGuardianClient, document };
  }

  it("refuses payments that were entered before the stored ones", async () => {
    const { managerClient, child, guardian, document } = await createPaidSheet();

    const response = await managerClient
      .post("/attendance-sheets")
      .send({ childId: child.id, month: "2027-02", payments: null, version: 0 });

    expectError(response, 409, "STALE_VERSION");
    expect(response.body.error.details.record).toEqual({
      version: document.version,
      payments: { guardianId: guardian.id, weeks: [] },
    });
  });

  it("cannot be sent to the other guardian through the document route", async () => {
    const { managerClient, otherGuardianClient, document } = await createPaidSheet();
    const signerIds = [otherGuardianClient.session.user.id];

    const response = await managerClient.post(`/documents/${document.id}/send`).send({ signerIds });

    expectError(response, 422, "SIGNER_NOT_ELIGIBLE");
  });

  it("is sent to the payer by a batch", async () => {
    const fixture = await createPaidSheet();

    const { signers } = await createSentSheet(server, fixture);

    expect(signers.map(({ userId }) => userId)).toEqual([fixture.manager.id, fixture.guardian.id]);
  });

  it("is hidden from the other guardian after a batch", async () => {
    const fixture = await createPaidSheet();

    await sendAllSheets(server, fixture);

    expectError(await fixture.otherGuardianClient.get(`/documents/${fixture.document.id}`), 404, "NOT_FOUND");
  });

  it("has no eligible guardian after the payer's guardianship ends", async () => {
    const fixture = await createPaidSheet();

    await fixture.managerClient.delete(`/guardianships/${fixture.guardianship.id}`).expect(204);

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ hasEligibleGuardian: false }]);
  });
});
