import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { listItems } from "@nidelle/dev/testing/fixtures";
import {
  createSignedSheet,
  createTrackedChild,
  generateSheet,
  getSheetOverview,
} from "@nidelle/dev/testing/reportFixtures";
import {
  createPayment,
  createSignedAgreement,
  issueReceipts,
  issueStatements,
} from "@nidelle/dev/testing/statementFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const TYPED_WEEK = { weekStart: "2027-02-01", paidOn: "2027-02-05", amount: 193, balance: 0 };
const MATCHING_PAYMENT = { paidOn: "2027-02-05", amountCents: 19_300 };

function generateTypedSheet(fixture, week = {}, period = {}) {
  const payments = { guardianId: fixture.guardian.id, weeks: [{ ...TYPED_WEEK, ...week }] };
  return generateSheet(fixture, { ...period, payments });
}

async function createChildWithTypedSheet(week = {}) {
  const fixture = await createTrackedChild(server, { type: "home" });
  await generateTypedSheet(fixture, week);
  return fixture;
}

function listSummaries({ managerClient }, year = 2027) {
  return listItems(managerClient, "/receipts", { year });
}

describe("a receipt summary", () => {
  it.each([
    { paidOn: "2027-03-05", amountCents: 10_000, expectedCents: 19_300 },
    { paidOn: "2027-02-05", amountCents: 10_000, expectedCents: 9300 },
    { paidOn: "2027-02-01", amountCents: 19_300, expectedCents: 0 },
    { paidOn: "2027-02-05", amountCents: 20_000, expectedCents: 0 },
    { paidOn: "2027-02-05", amountCents: -500, expectedCents: 19_300 },
  ])(
    "has unrecordedCents=$expectedCents after a payment of $amountCents on $paidOn",
    async ({ paidOn, amountCents, expectedCents }) => {
      const fixture = await createChildWithTypedSheet();

      await createPayment(fixture, { paidOn, amountCents });

      expect(await listSummaries(fixture)).toMatchObject([
        { status: "draft", totals: { paidCents: amountCents }, unrecordedCents: expectedCents },
      ]);
    },
  );

  it("is not covered by another payer's payment", async () => {
    const fixture = await createChildWithTypedSheet();
    const otherGuardianClient = await createSecondGuardian(server, fixture);

    await createPayment(fixture, { ...MATCHING_PAYMENT, payerId: otherGuardianClient.session.user.id });

    expect(await listSummaries(fixture)).toContainEqual(
      expect.objectContaining({ payerId: fixture.guardian.id, unrecordedCents: 19_300 }),
    );
  });

  it("counts a typed payment that has no date", async () => {
    const fixture = await createChildWithTypedSheet({ paidOn: null });

    expect(await listSummaries(fixture)).toMatchObject([{ unrecordedCents: 19_300 }]);
  });

  it("counts a typed payment in the year of its date", async () => {
    const fixture = await createChildWithTypedSheet({ paidOn: "2026-12-30" });

    expect(await listSummaries(fixture, 2026)).toMatchObject([{ unrecordedCents: 19_300 }]);
    expect(await listSummaries(fixture, 2027)).toEqual([]);
  });

  it("counts once a line that two sheets repeat", async () => {
    const fixture = await createChildWithTypedSheet();

    await generateTypedSheet(fixture, {}, { from: "2027-02-01", to: "2027-02-14" });

    expect(await listSummaries(fixture)).toMatchObject([{ unrecordedCents: 19_300 }]);
  });
});

describe("an account with only typed payments", () => {
  it("is listed with their amount", async () => {
    const fixture = await createChildWithTypedSheet();

    expect(await listSummaries(fixture)).toMatchObject([{ status: "empty", unrecordedCents: 19_300 }]);
  });

  it("gets no receipt", async () => {
    const fixture = await createChildWithTypedSheet();

    expect(await issueReceipts(fixture)).toEqual([]);
  });

  it("is not exported", async () => {
    const { managerClient, guardian } = await createChildWithTypedSheet();

    const response = await managerClient.get("/receipts/export?year=2027&format=csv").responseType("blob").expect(200);

    expect(response.body.toString()).not.toContain(guardian.name);
  });
});

describe("a typed payment that the manager records", () => {
  it("is a credit until the statement of its month is issued", async () => {
    const fixture = await createChildWithTypedSheet();
    await createSignedAgreement(fixture, { feeCents: 965 });

    await createPayment(fixture, MATCHING_PAYMENT);
    const balancesBeforeStatement = await listItems(fixture.managerClient, "/balances");
    await issueStatements(fixture);

    expect(balancesBeforeStatement).toMatchObject([{ balanceCents: -19_300 }]);
    expect(await listItems(fixture.managerClient, "/balances")).toMatchObject([{ balanceCents: 0 }]);
  });

  it("leaves its sheet signed", async () => {
    const fixture = await createChildWithTypedSheet();
    await createSignedSheet(server, fixture);

    await createPayment(fixture, MATCHING_PAYMENT);
    await server.runPendingJobs();

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([{ document: { state: "signed" } }]);
  });
});
