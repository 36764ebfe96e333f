import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createCompleteApplication, saveDecision } from "@nidelle/dev/testing/paperworkFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { createPastVisit, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, issueStatements, listStatements } from "@nidelle/dev/testing/statementFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** The agreement charges $40 for each of February's 20 weekdays. */
async function createBilledChild(terms) {
  const fixture = await createTrackedChild(server);
  await createSignedAgreement(fixture, terms);
  return fixture;
}

async function grantExemption(fixture, startDate) {
  const { id } = await createCompleteApplication(fixture);
  await saveDecision(fixture.managerClient, id, { isExempt: true, startDate });
}

it("deducts the fee of the exempt days", async () => {
  const fixture = await createBilledChild();

  await grantExemption(fixture, "2027-02-22");

  expect(await listStatements(fixture.managerClient)).toMatchObject([
    {
      lines: [
        { kind: "care", quantity: 20, amountCents: 80_000 },
        { kind: "exemption", quantity: 5, amountCents: -20_000 },
      ],
      amountCents: 60_000,
      flags: [],
    },
  ]);
});

it("charges an exempt payer for a late pickup", async () => {
  const fixture = await createBilledChild({ lateFeeCents: 500, lateFeeMinutes: null });
  await createPastVisit(fixture, "2027-02-02", "08:00", "18:10");

  await grantExemption(fixture, "2027-02-01");

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 500 }]);
});

it("credits a retroactive exemption on the next statement", async () => {
  const fixture = await createBilledChild();
  await issueStatements(fixture);

  await grantExemption(fixture, "2027-02-22");

  const [{ lines }] = await listStatements(fixture.managerClient, "2027-03");
  expect(lines).toContainEqual({ kind: "correction", month: "2027-02", amountCents: -20_000 });
});

it("charges and flags a payer who is not the exempt parent", async () => {
  const fixture = await createBilledChild();
  const guardianClient = await createSecondGuardian(server, fixture);

  await grantExemption({ ...fixture, guardianClient }, "2027-02-01");

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 80_000, flags: ["exemption"] }]);
});

it("retains the exemption on the draft of an erased child", async () => {
  const fixture = await createBilledChild();
  await grantExemption(fixture, "2027-02-22");
  await endEnrollment(fixture);

  await eraseChild(fixture);

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 60_000 }]);
});
