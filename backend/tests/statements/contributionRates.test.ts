import {
  createCompleteApplication,
  SAMPLE_RATE,
  saveCurrentRate,
  saveDecision,
} from "@nidelle/dev/testing/paperworkFixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, listStatements } from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const CURRENT_RATE_CENTS = SAMPLE_RATE.dailyRateCents;
const PREVIOUS_RATE_CENTS = 965;
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  await saveCurrentRate(fixture.managerClient);
});

async function approveApplication(changes = {}) {
  const { id } = await createCompleteApplication(fixture);
  await saveDecision(fixture.managerClient, id, { startDate: "2027-02-01", ...changes });
}

it.each([
  ["another daily fee", { feeCents: 4000 }, ["contribution_rate"]],
  ["a monthly fee", { feeCents: 20_000, feeUnit: "month" }, ["contribution_rate"]],
  ["the year's rate", { feeCents: CURRENT_RATE_CENTS }, []],
  ["the year's rate by the half day", { feeCents: CURRENT_RATE_CENTS / 2, feeUnit: "half_day" }, []],
  ["the year's rate by the week", { feeCents: CURRENT_RATE_CENTS * 5, feeUnit: "week" }, []],
])("sets the flags of an approved child whose agreement has %s", async (_description, terms, expectedFlags) => {
  await createSignedAgreement(fixture, terms);

  await approveApplication();

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ flags: expectedFlags }]);
});

it.each([
  ["starts after the month", { startDate: "2027-03-01" }],
  ["exempts the payer", { isExempt: true }],
])("does not flag another fee when the approval %s", async (_description, changes) => {
  await createSignedAgreement(fixture);

  await approveApplication(changes);

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ flags: [] }]);
});

it("charges and flags an earlier year's rate with no application", async () => {
  await createSignedAgreement(fixture, { feeCents: PREVIOUS_RATE_CENTS });

  expect(await listStatements(fixture.managerClient)).toMatchObject([
    { amountCents: 20 * PREVIOUS_RATE_CENTS, flags: ["contribution_rate"] },
  ]);
});

it("does not flag an earlier year's rate that is still in force", async () => {
  await createSignedAgreement(fixture, { feeCents: PREVIOUS_RATE_CENTS });

  await fixture.managerClient
    .put("/contribution-rates/2027")
    .send({ ...SAMPLE_RATE, dailyRateCents: PREVIOUS_RATE_CENTS })
    .expect(200);

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ flags: [] }]);
});
