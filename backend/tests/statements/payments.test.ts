import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { listItems } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { createApprovedApplication } from "@nidelle/dev/testing/paperworkFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { createTrackedChild, generateSheet, getSheetOverview } from "@nidelle/dev/testing/reportFixtures";
import {
  createPayment,
  createSignedAgreement,
  issueReceipts,
  issueStatements,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import { strFromU8 } from "fflate";
import { describe, expect, it } from "vitest";
import { downloadArchive } from "../support/archives";
import { expectError } from "../support/assertions";
import { extractPdfText, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** The payer was billed $800 and has paid $300. */
async function createPayingFamily(facilityInput) {
  const fixture = await createTrackedChild(server, facilityInput);
  const otherGuardianClient = await createSecondGuardian(server, fixture);
  await createSignedAgreement(fixture);
  await issueStatements(fixture);
  return { ...fixture, otherGuardianClient, payment: await createPayment(fixture) };
}

describe("payments", () => {
  it("subtracts payments from the balance, and adds refunds", async () => {
    const fixture = await createPayingFamily();

    await createPayment(fixture, { amountCents: -1000 });

    expect(await listItems(fixture.guardianClient, "/balances")).toMatchObject([
      { billedCents: 80_000, paidCents: 29_000, balanceCents: 51_000 },
    ]);
  });

  it.each([
    ["PAYMENT_IN_FUTURE", () => ({ paidOn: "2027-03-11" })],
    ["GUARDIAN_NOT_LINKED", ({ manager }) => ({ payerId: manager.id })],
    ["VALIDATION_FAILED", () => ({ amountCents: 12.5 })],
  ])("refuses a payment with %s", async (expectedCode, buildChanges) => {
    const fixture = await createTrackedChild(server);
    const body = { childId: fixture.child.id, payerId: fixture.guardian.id, paidOn: "2027-03-01", amountCents: 100 };

    expectError(
      await fixture.managerClient.post("/payments").send({ ...body, ...buildChanges(fixture) }),
      422,
      expectedCode,
    );
  });

  it("retains the balance after an erasure", async () => {
    const fixture = await createPayingFamily();
    await endEnrollment(fixture);

    await eraseChild(fixture);

    expect(await listItems(fixture.managerClient, "/balances")).toMatchObject([{ balanceCents: 50_000 }]);
  });
});

describe("a home provider's weekly lines", () => {
  async function getWeeks(fixture) {
    return (await getSheetOverview(fixture)).sheets[0].payments?.weeks;
  }

  it("prints each week's payments and the fees due so far", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    await createSignedAgreement(fixture, { feeCents: 965 });
    await createPayment(fixture, { paidOn: "2027-02-05", amountCents: 4825 });
    await createPayment(fixture, { paidOn: "2027-02-12", amountCents: 4000 });

    const text = await getDocumentText(fixture.managerClient, (await generateSheet(fixture)).id);

    expect(text).toMatch(/Feb\.? 5 \$48\.25 \$0\.00.*Feb\.? 12 \$40\.00 \$8\.25.*\$56\.50.*\$104\.75/);
  });

  it("fills an existing sheet, with no balance when there is no agreement", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    await generateSheet(fixture);

    await createPayment(fixture, { paidOn: "2027-02-05", amountCents: 4825 });

    expect((await getWeeks(fixture))[0]).toEqual({
      weekStart: "2027-02-01",
      paidOn: "2027-02-05",
      amount: 48.25,
      balance: null,
    });
  });

  it("removes a deleted payment", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    const { id } = await createPayment(fixture, { paidOn: "2027-02-05" });
    await generateSheet(fixture);

    await fixture.managerClient.delete(`/payments/${id}`).expect(204);

    expect(await getWeeks(fixture)).toBeUndefined();
  });

  it("retains the lines that were typed for a sheet", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    const weeks = [{ weekStart: "2027-02-08", paidOn: null, amount: 5, balance: 0 }];
    await generateSheet(fixture, { payments: { guardianId: fixture.guardian.id, weeks } });

    await createPayment(fixture, { paidOn: "2027-02-05" });

    expect(await getWeeks(fixture)).toEqual(weeks);
  });
});

describe("receipts", () => {
  it("names the payer, the child, the dates, the amount and the signer", async () => {
    const fixture = await createPayingFamily({ type: "home" });
    const [{ id }] = await issueReceipts(fixture);

    const response = await fixture.guardianClient.get(`/receipts/${id}/pdf`).responseType("blob");

    const expectedPattern = `${fixture.guardian.name}.*Léa Tremblay.*February 1, 2027.*February 26, 2027.*300\\.00.*social insurance.*Diane Gagnon`;
    expect(await extractPdfText(response.body)).toMatch(new RegExp(expectedPattern));
  });

  it("sets the reduced contribution apart", async () => {
    const fixture = await createPayingFamily();
    await createApprovedApplication(fixture);
    await issueStatements(fixture, "2027-03");
    await createPayment(fixture, { amountCents: 142_000 });

    expect(await listItems(fixture.managerClient, "/receipts?year=2027")).toMatchObject([
      { totals: { careDayCount: 43, paidCents: 172_000, contributionCents: 92_000 } },
    ]);
  });

  it("retains the reduced contribution after an erasure", async () => {
    const fixture = await createTrackedChild(server);
    await createApprovedApplication(fixture);
    await createPayment(fixture);
    await issueReceipts(fixture);
    await endEnrollment(fixture);

    await eraseChild(fixture);

    expect(await listItems(fixture.managerClient, "/receipts?year=2027")).toMatchObject([
      { status: "issued", totals: { contributionCents: 30_000 } },
    ]);
  });

  it("becomes outdated after another payment", async () => {
    const fixture = await createPayingFamily();
    await issueReceipts(fixture);

    await createPayment(fixture);

    expect(await listItems(fixture.managerClient, "/receipts?year=2027")).toMatchObject([{ status: "outdated" }]);
  });
});

describe("privacy", () => {
  it("lists nothing to the child's other guardian", async () => {
    const fixture = await createPayingFamily();
    await issueReceipts(fixture);
    const paths = [
      `/statements?month=${TEST_MONTH}`,
      "/statements/issued",
      "/payments",
      "/balances",
      "/receipts/issued",
    ];

    const lists = await Promise.all(paths.map((path) => listItems(fixture.otherGuardianClient, path)));

    expect(lists.flat()).toEqual([]);
  });

  it.each(["statements", "receipts"])("refuses a PDF of %s to the other guardian", async (resource) => {
    const fixture = await createPayingFamily();
    await issueReceipts(fixture);
    const [{ id }] = await listItems(fixture.guardianClient, `/${resource}/issued`);

    expectError(await fixture.otherGuardianClient.get(`/${resource}/${id}/pdf`), 404, "NOT_FOUND");
  });

  it.each([
    ["guardianClient", ["New statement · February 2027"]],
    ["otherGuardianClient", []],
  ])("notifies %s with titles=%j", async (clientName, expectedTitles) => {
    const notifications = await listNotifications((await createPayingFamily())[clientName]);

    expect(notifications.filter(({ target }) => target.screen === "Billing").map(({ title }) => title)).toEqual(
      expectedTitles,
    );
  });

  it.each([
    ["guardianClient", 1],
    ["otherGuardianClient", 0],
    ["educatorClient", 0],
  ])("sends %s %i socket frames for a payment", async (clientName, expectedCount) => {
    const fixture = await createPayingFamily();
    const socket = await openSocket(server, fixture[clientName]);

    await createPayment(fixture);
    await socket.flushEvents();

    expect(socket.listPayloads("resource.changed").filter(({ resource }) => resource === "statements")).toHaveLength(
      expectedCount,
    );
  });

  it.each([
    ["guardianClient", 1],
    ["otherGuardianClient", 0],
  ])("puts in the archive of %s %i statement and payment", async (clientName, expectedCount) => {
    const fixture = await createPayingFamily();

    const entries = await downloadArchive(server, fixture[clientName], fixture.child.id);

    expect(Object.keys(entries).filter((name) => name.startsWith("statements/"))).toHaveLength(expectedCount);
    expect(JSON.parse(strFromU8(entries["json/payments.json"]))).toHaveLength(expectedCount);
  });

  it("audits a payment without its amount", async () => {
    const { payment } = await createPayingFamily();

    const events = await server.queryRows("SELECT action, details FROM audit_events WHERE record_id = $1", [
      payment.id,
    ]);

    expect(events).toEqual([{ action: "payment.created", details: {} }]);
  });
});
