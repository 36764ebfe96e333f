import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { createSecondGuardian, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { getSuccessBody, listItems } from "@nidelle/dev/testing/fixtures";
import { createTrackedChild, getSheetOverview, sendAllSheets } from "@nidelle/dev/testing/reportFixtures";
import { createPayment } from "@nidelle/dev/testing/statementFixtures";
import { describe, expect, it } from "vitest";
import { extractPdfText, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("a home provider's child with two payers", () => {
  /** The first payer paid $11, and the second one $22. */
  async function createSentSheets() {
    const fixture = await createTrackedChild(server, { type: "home" });
    const secondClient = await createSecondGuardian(server, fixture);
    const payerId = secondClient.session.user.id;
    const firstPayment = await createPayment(fixture, { paidOn: "2027-02-05", amountCents: 1100 });
    await createPayment(fixture, { payerId, paidOn: "2027-02-12", amountCents: 2200 });
    await sendAllSheets(server, fixture);
    return { ...fixture, secondClient, firstPayment };
  }

  async function listReadableAmounts(client) {
    const { items } = await getSuccessBody(client.get("/documents"));
    const texts = await Promise.all(items.map(({ id }) => getDocumentText(client, id)));
    return texts.join(" ").match(/\$[\d.]+/g);
  }

  it("sends each payer a sheet with only their own payments", async () => {
    const { guardianClient, secondClient } = await createSentSheets();

    expect(await listReadableAmounts(guardianClient)).toEqual(["$11.00"]);
    expect(await listReadableAmounts(secondClient)).toEqual(["$22.00"]);
  });

  it("has the payments of both in the provider's download", async () => {
    const { managerClient } = await createSentSheets();

    const response = await managerClient
      .get("/attendance-sheets/pdf?from=2027-02-01&to=2027-02-28")
      .responseType("blob");

    expect((await extractPdfText(response.body)).match(/\$[\d.]+/g).sort()).toEqual(["$11.00", "$22.00"]);
  });

  it("is processed once by a later batch", async () => {
    const fixture = await createSentSheets();

    await sendAllSheets(server, fixture);

    expect((await getSheetOverview(fixture)).batch).toMatchObject({ sheetCount: 1 });
  });

  it("withdraws only the sheet of a payer whose payment is deleted", async () => {
    const fixture = await createSentSheets();
    await fixture.managerClient.delete(`/payments/${fixture.firstPayment.id}`).expect(204);

    await sendAllSheets(server, fixture);

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([
      { payerName: fixture.secondClient.session.user.name, document: { status: "awaiting_signature" } },
    ]);
  });

  it("marks as outdated only the sheet of a payer who has a new payment", async () => {
    const fixture = await createSentSheets();

    await createPayment(fixture, { paidOn: "2027-02-26" });
    await server.runPendingJobs();

    const { sheets } = await getSheetOverview(fixture);
    expect(sheets.filter(({ document }) => document.state === "outdated")).toMatchObject([
      { payerName: fixture.guardian.name },
    ]);
  });
});

it("marks a sent sheet as outdated when its period gets a first payment", async () => {
  const fixture = await createTrackedChild(server, { type: "home" });
  await sendAllSheets(server, fixture);

  await createPayment(fixture, { paidOn: "2027-02-26" });
  await server.runPendingJobs();

  expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ document: { state: "outdated" } }]);
});

it("sends the other guardian a sheet with no payments when the only payer is restricted", async () => {
  const fixture = await createTrackedChild(server, { type: "home" });
  const secondClient = await createSecondGuardian(server, fixture);
  await createPayment(fixture, { paidOn: "2027-02-05", amountCents: 1100 });
  await createPickupRestriction(fixture, fixture.guardian.name);

  await sendAllSheets(server, fixture);

  const [sheet] = (await getSuccessBody(secondClient.get("/documents"))).items;
  expect(sheet).toMatchObject({ status: "awaiting_signature" });
  expect(await getDocumentText(secondClient, sheet.id)).not.toContain("$11.00");
});

describe("a home provider's child whose only payer is under a pickup restriction", () => {
  async function createPaidChild() {
    const fixture = await createTrackedChild(server, { type: "home" });
    await createPayment(fixture, { paidOn: "2027-02-05", amountCents: 1100 });
    return { ...fixture, secondClient: await createSecondGuardian(server, fixture) };
  }

  async function restrictPayer(fixture) {
    await createPickupRestriction(fixture, fixture.guardian.name);
    await server.runPendingJobs();
  }

  it("does not list the payer's own sheet as one to send", async () => {
    const fixture = await createPaidChild();
    await restrictPayer(fixture);

    await sendAllSheets(server, fixture);

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([
      { payerName: fixture.guardian.name, hasEligibleGuardian: false },
      { payerName: null, hasEligibleGuardian: true },
    ]);
  });

  it("marks as outdated a sheet that awaits the payer's signature", async () => {
    const fixture = await createPaidChild();
    await sendAllSheets(server, fixture);

    await restrictPayer(fixture);

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ document: { state: "outdated" } }]);
  });

  it("adds no sheet when the payer has already signed", async () => {
    const fixture = await createPaidChild();
    await sendAllSheets(server, fixture);
    const [sheet] = await listItems(fixture.guardianClient, "/documents");
    await signDocument(fixture.guardianClient, sheet.id);
    await restrictPayer(fixture);

    await sendAllSheets(server, fixture);

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ document: { state: "signed" } }]);
  });
});
