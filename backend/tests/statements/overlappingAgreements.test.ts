import { sumValues } from "@nidelle/contracts";
import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createPastVisit, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createSignedAgreement,
  issueStatement,
  issueStatements,
  listStatements,
  signRevision,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const NEXT_MONTH = "2027-03";
/** It covers the last 10 of February's 20 weekdays. */
const LATER_TERMS = { startDate: "2027-02-15", feeCents: 5000 };
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
});

function archiveAgreement({ id }) {
  return getSuccessBody(fixture.managerClient.post(`/agreements/${id}/archive`));
}

/** Sums February's statements and drafts, and their corrections on March's. */
async function sumFebruaryCents() {
  const statements = await listStatements(fixture.managerClient);
  const corrections = (await listStatements(fixture.managerClient, NEXT_MONTH))
    .flatMap(({ lines }) => lines)
    .filter(({ month }) => month === TEST_MONTH);
  return sumValues([...statements, ...corrections], ({ amountCents }) => amountCents);
}

describe("a $40 agreement that was issued without the days of a later $50 one", () => {
  let laterAgreement;

  beforeEach(async () => {
    const earlierAgreement = await createSignedAgreement(fixture);
    laterAgreement = await createSignedAgreement(fixture, LATER_TERMS);
    await issueStatement(fixture, earlierAgreement);
  });

  it("bills those days when the later one is archived with no statement", async () => {
    await archiveAgreement(laterAgreement);

    expect(await sumFebruaryCents()).toBe(20 * 4000);
  });

  it("moves the archived one's manual line to the next statement", async () => {
    const line = await createManualLine(fixture, laterAgreement.id);

    await archiveAgreement(laterAgreement);

    expect((await listStatements(fixture.managerClient, NEXT_MONTH))[0].lines).toContainEqual(line);
  });

  it("leaves the later one's manual line on its own draft", async () => {
    const line = await createManualLine(fixture, laterAgreement.id);

    const drafts = await listStatements(fixture.managerClient, NEXT_MONTH);

    expect(drafts.flatMap(({ lines }) => lines)).not.toContainEqual(line);
  });

  it("does not bill those days when the later one is archived with a statement", async () => {
    await issueStatement(fixture, laterAgreement);

    await archiveAgreement(laterAgreement);

    expect(await sumFebruaryCents()).toBe(10 * 4000 + 10 * 5000);
  });

  it("leaves those days to an agreement that replaces the archived one", async () => {
    await archiveAgreement(laterAgreement);

    await createSignedAgreement(fixture, { ...LATER_TERMS, feeCents: 6000 });

    expect(await sumFebruaryCents()).toBe(10 * 4000 + 10 * 6000);
  });

  it("retains those days once a correction has billed them", async () => {
    await archiveAgreement(laterAgreement);
    await issueStatements(fixture, NEXT_MONTH);

    await createSignedAgreement(fixture, LATER_TERMS);

    expect(await sumFebruaryCents()).toBe(20 * 4000);
  });

  it.each([
    ["a later start", { startDate: "2027-02-22" }, 15 * 4000 + 5 * 5000],
    ["an earlier start", { startDate: "2027-02-08" }, 10 * 4000 + 10 * 5000],
    ["fewer weekdays", { schedule: { monday: "full" } }, 18 * 4000 + 2 * 5000],
  ])("bills each day once when the later one gets %s", async (_description, changes, expectedCents) => {
    await signRevision(fixture, laterAgreement, changes);

    expect(await sumFebruaryCents()).toBe(expectedCents);
  });

  it("bills the days that the later one's statement loses to an earlier end", async () => {
    await issueStatement(fixture, laterAgreement);

    await signRevision(fixture, laterAgreement, { endDate: "2027-02-19" });

    expect(await sumFebruaryCents()).toBe(15 * 4000 + 5 * 5000);
  });
});

describe("a $40 agreement that was issued before a later $50 one was signed", () => {
  it("leaves the days that it loses to an earlier end to the later one", async () => {
    const earlierAgreement = await createSignedAgreement(fixture);
    await issueStatements(fixture);
    await createSignedAgreement(fixture, LATER_TERMS);

    await signRevision(fixture, earlierAgreement, { endDate: "2027-02-14" });

    expect(await sumFebruaryCents()).toBe(10 * 4000 + 10 * 5000);
  });

  it("does not bill the later one's days when it is extended over them", async () => {
    const earlierAgreement = await createSignedAgreement(fixture, { endDate: "2027-02-14" });
    await issueStatements(fixture);
    await issueStatement(fixture, await createSignedAgreement(fixture, LATER_TERMS));

    await signRevision(fixture, earlierAgreement, { endDate: "2027-02-28" });

    expect(await sumFebruaryCents()).toBe(10 * 4000 + 10 * 5000);
  });
});

it("bills a day once under two monthly fees that have no schedule", async () => {
  const terms = { feeUnit: "month", feeCents: 28_000, schedule: {} };
  await createSignedAgreement(fixture, terms);

  await createSignedAgreement(fixture, { ...terms, startDate: "2027-02-15" });

  expect(await sumFebruaryCents()).toBe(28_000);
});

describe("two payers", () => {
  let secondHousehold;

  beforeEach(async () => {
    secondHousehold = { ...fixture, guardianClient: await createSecondGuardian(server, fixture) };
  });

  it.each([
    ["a daily fee", {}, 80_000],
    ["a monthly fee with no schedule", { feeUnit: "month", feeCents: 28_000, schedule: {} }, 28_000],
  ])("each have a flagged draft when both book the same days at %s", async (_description, terms, amountCents) => {
    await createSignedAgreement(fixture, terms);

    await createSignedAgreement(secondHousehold, terms);

    const expectedDraft = { amountCents, flags: ["two_payers"] };
    expect(await listStatements(fixture.managerClient)).toMatchObject([expectedDraft, expectedDraft]);
  });

  it("have a flagged correction when it bills the days that the other was billed", async () => {
    const agreement = await createSignedAgreement(fixture, { endDate: "2027-02-14" });
    await createSignedAgreement(secondHousehold, LATER_TERMS);
    await issueStatements(fixture);

    await signRevision(fixture, agreement, { endDate: "2027-02-28" });

    expect(await listStatements(fixture.managerClient, NEXT_MONTH)).toMatchObject([
      { flags: [] },
      { payerId: fixture.guardian.id, amountCents: 40_000, flags: ["two_payers"] },
    ]);
  });

  it("bill a late pickup to the first when the agreement that booked its day is archived", async () => {
    const agreement = await createSignedAgreement(fixture, { schedule: { monday: "full" }, lateFeeCents: 500 });
    const tuesdayAgreement = await createSignedAgreement(secondHousehold, { schedule: { tuesday: "full" } });
    await createPastVisit(fixture, "2027-02-02", "08:00", "18:20");
    await issueStatement(fixture, agreement);

    await archiveAgreement(tuesdayAgreement);

    expect(await sumFebruaryCents()).toBe(4 * 4000 + 500);
  });
});
