import { createAuthorization, createSecondGuardian, getDocument } from "@nidelle/dev/testing/documentFixtures";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createRegistration,
  createSentAgreement,
  createSentApplication,
  createSignedRegistration,
} from "@nidelle/dev/testing/paperworkFixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createSignedAgreement,
  issueStatements,
  listStatements,
} from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";
import { createDuplicate, mergeRecords } from "./childRequests";

const server = await setUpTestServer();
const MONTH_FEE_CENTS = 80_000;
let fixture;
let duplicate;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  duplicate = await createDuplicate(fixture);
});

function listStates(records) {
  return Promise.all(
    records.map(async ({ documentId }) => (await getDocument(fixture.managerClient, documentId)).state),
  );
}

describe("an agreement that is signed on both records", () => {
  beforeEach(() => createSignedAgreement(duplicate));

  it("is billed once", async () => {
    await createSignedAgreement(fixture);

    await mergeRecords(fixture, duplicate);

    expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: MONTH_FEE_CENTS, flags: [] }]);
  });

  it("has no draft for a month that was issued on the duplicate", async () => {
    await issueStatements(duplicate);
    await createSignedAgreement(fixture);

    await mergeRecords(fixture, duplicate);

    expect(await listStatements(fixture.managerClient)).toMatchObject([{ issuedAt: expect.any(String) }]);
  });

  it("moves a manual line of a month that was issued on the duplicate to the next statement", async () => {
    await issueStatements(duplicate);
    const line = await createManualLine(fixture, (await createSignedAgreement(fixture)).id);

    await mergeRecords(fixture, duplicate);

    expect((await listStatements(fixture.managerClient, "2027-03"))[0].lines).toContainEqual(line);
  });

  it("credits a month that was issued on both", async () => {
    await createSignedAgreement(fixture);
    await issueStatements(fixture);

    await mergeRecords(fixture, duplicate);

    const [{ lines }] = await listStatements(fixture.managerClient, "2027-03");
    expect(lines).toContainEqual({ kind: "correction", month: "2027-02", amountCents: -MONTH_FEE_CENTS });
  });

  it("retains the one with the longer period", async () => {
    const shorterAgreement = await createSignedAgreement(fixture, { startDate: "2027-02-15" });

    await mergeRecords(fixture, duplicate);

    expect(await listStates([shorterAgreement])).toEqual(["archived"]);
  });

  it("bills the days that the shorter one's issued statement omitted", async () => {
    const { id: agreementId } = await createSignedAgreement(fixture, { startDate: "2027-02-15" });
    const statements = [{ agreementId, amountCents: MONTH_FEE_CENTS / 2 }];
    await getSuccessBody(fixture.managerClient.post("/statements").send({ month: "2027-02", statements }));

    await mergeRecords(fixture, duplicate);

    const [{ lines }] = await listStatements(fixture.managerClient, "2027-03");
    expect(lines).toContainEqual({ kind: "correction", month: "2027-02", amountCents: MONTH_FEE_CENTS / 2 });
  });

  it("bills the later one's fee when the fees differ", async () => {
    await createSignedAgreement(fixture, { startDate: "2027-02-15", feeCents: 5000 });

    await mergeRecords(fixture, duplicate);

    expect(await listStatements(fixture.managerClient)).toMatchObject([
      { amountCents: 40_000, flags: ["overlapping_agreements"] },
      { amountCents: 50_000, flags: ["overlapping_agreements"] },
    ]);
  });

  it("bills the weekdays that only one of them books", async () => {
    await createSignedAgreement(fixture, { startDate: "2026-08-01", schedule: { monday: "full" } });

    await mergeRecords(fixture, duplicate);

    expect(await listStatements(fixture.managerClient)).toMatchObject([
      { amountCents: 0 },
      { amountCents: MONTH_FEE_CENTS },
    ]);
  });

  it("retains both when they have different payers", async () => {
    await createSignedAgreement({ ...fixture, guardianClient: await createSecondGuardian(server, fixture) });

    await mergeRecords(fixture, duplicate);

    expect(await listStatements(fixture.managerClient)).toHaveLength(2);
  });
});

describe("two agreements that share five booked days", () => {
  const EARLIER_TERMS = { endDate: "2027-02-19" };
  const LATER_TERMS = { startDate: "2027-02-15" };

  async function listAmounts() {
    return (await listStatements(fixture.managerClient)).map(({ amountCents }) => amountCents);
  }

  beforeEach(() => createSignedAgreement(duplicate, EARLIER_TERMS));

  it("bills those days under the later one", async () => {
    await createSignedAgreement(fixture, LATER_TERMS);

    await mergeRecords(fixture, duplicate);

    expect(await listAmounts()).toEqual([40_000, 40_000]);
  });

  it("omits those days from the later one when the earlier one has billed them", async () => {
    await issueStatements(duplicate);
    await createSignedAgreement(fixture, LATER_TERMS);

    await mergeRecords(fixture, duplicate);

    expect(await listAmounts()).toEqual([60_000, 20_000]);
  });

  it("retains those days on the later one when the earlier one is issued without them", async () => {
    await createSignedAgreement(fixture, LATER_TERMS);
    await mergeRecords(fixture, duplicate);
    const [{ month, agreementId, amountCents }] = await listStatements(fixture.managerClient);

    await getSuccessBody(
      fixture.managerClient.post("/statements").send({ month, statements: [{ agreementId, amountCents }] }),
    );

    expect(await listAmounts()).toEqual([40_000, 40_000]);
  });

  it("credits those days when both records have billed them", async () => {
    await createSignedAgreement(fixture, LATER_TERMS);
    await issueStatements(fixture);

    await mergeRecords(fixture, duplicate);

    const [{ lines }] = await listStatements(fixture.managerClient, "2027-03");
    expect(lines).toContainEqual({ kind: "correction", month: "2027-02", amountCents: -20_000 });
  });
});

it.each([
  ["agreement", createSentAgreement],
  ["registration form", createRegistration],
  ["contribution application", createSentApplication],
  ["photo consent", createAuthorization],
])("asks once for an unsigned %s that both records have", async (_description, createRecord) => {
  const records = [await createRecord(fixture), await createRecord(duplicate)];

  await mergeRecords(fixture, duplicate);

  expect(await listStates(records)).toEqual([expect.not.stringMatching("archived"), "archived"]);
});

it("does not ask for a registration form that is signed on the duplicate", async () => {
  const records = [await createRegistration(fixture), await createSignedRegistration(duplicate)];

  await mergeRecords(fixture, duplicate);

  expect(await listStates(records)).toEqual(["archived", "signed"]);
});
