import { getSuccessBody, listItems } from "@nidelle/dev/testing/fixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createPayment, issueReceipts } from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";
import { createDuplicate, mergeRecords } from "./childRequests";

const server = await setUpTestServer();

describe("a payer's receipts of one year on two merged records", () => {
  let fixture;
  let duplicatePayment;

  async function listReceiptAmounts() {
    const receipts = await listItems(fixture.guardianClient, "/receipts/issued");
    return receipts.map(({ totals }) => totals.paidCents).sort((first, second) => first - second);
  }

  function listSummaries() {
    return listItems(fixture.managerClient, "/receipts", { year: 2027 });
  }

  beforeEach(async () => {
    fixture = await createTrackedChild(server);
    const duplicate = await createDuplicate(fixture);
    await createPayment(fixture, { amountCents: 30_000 });
    duplicatePayment = await createPayment(duplicate, { amountCents: 20_000 });
    await issueReceipts(fixture);
    await mergeRecords(fixture, duplicate);
  });

  it("both remain available to the payer", async () => {
    expect(await listReceiptAmounts()).toEqual([20_000, 30_000]);
  });

  it("have one outdated summary, with every payment", async () => {
    expect(await listSummaries()).toMatchObject([{ status: "outdated", totals: { paidCents: 50_000 } }]);
  });

  it("remain outdated when the duplicate's payment is deleted", async () => {
    await getSuccessBody(fixture.managerClient.delete(`/payments/${duplicatePayment.id}`));

    expect(await listSummaries()).toMatchObject([{ status: "outdated", totals: { paidCents: 30_000 } }]);
  });

  it("are both replaced by the next receipt", async () => {
    await issueReceipts(fixture);

    expect(await listReceiptAmounts()).toEqual([50_000]);
  });
});
