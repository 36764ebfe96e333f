import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createSentAgreement } from "@nidelle/dev/testing/paperworkFixtures";
import { endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { createPastVisit, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createSignedAgreement,
  issueStatements,
  listStatements,
  reviseAgreement,
  signRevision,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { extractPdfText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const NEXT_MONTH = "2027-03";

async function createBilledChild(terms) {
  const fixture = await createTrackedChild(server);
  return { ...fixture, agreement: await createSignedAgreement(fixture, terms) };
}

function postStatement({ managerClient, agreement }, amountCents, month = TEST_MONTH) {
  return managerClient.post("/statements").send({ month, statements: [{ agreementId: agreement.id, amountCents }] });
}

async function listCorrections({ managerClient }, month = NEXT_MONTH) {
  return (await listStatements(managerClient, month))
    .flatMap(({ lines }) => lines)
    .filter(({ kind }) => kind === "correction");
}

describe("drafts", () => {
  it("has the days, the minutes and the amount of the signed agreement", async () => {
    const fixture = await createBilledChild({ lateFeeCents: 500, lateFeeMinutes: 15 });
    await createPastVisit(fixture, "2027-02-02", "08:00", "18:20");

    expect(await listStatements(fixture.managerClient)).toMatchObject([
      {
        childId: fixture.child.id,
        payerId: fixture.guardian.id,
        bookedDayCount: 20,
        attendedDayCount: 1,
        actualMinutes: 620,
        lateMinutes: 20,
        amountCents: 81_000,
        flags: [],
      },
    ]);
  });

  it.each([
    ["no agreement", async () => undefined],
    ["an unsigned agreement", createSentAgreement],
  ])("has no amount for a child with %s", async (_description, prepareChild) => {
    const fixture = await createTrackedChild(server);
    await prepareChild(fixture);

    expect(await listStatements(fixture.managerClient)).toMatchObject([
      { bookedDayCount: 20, amountCents: null, flags: ["no_signed_agreement"] },
    ]);
  });

  it("uses the signed fee until its revision is signed", async () => {
    const fixture = await createBilledChild();

    await reviseAgreement(fixture, fixture.agreement, { feeCents: 5000 });

    expect(await listStatements(fixture.managerClient)).toMatchObject([
      { amountCents: 80_000, flags: ["unsigned_revision"] },
    ]);
  });

  it.each([
    ["overlapping_agreements", (fixture) => createSignedAgreement(fixture, { startDate: "2027-02-20" })],
    ["uncovered_days", (fixture) => signRevision(fixture, fixture.agreement, { endDate: "2027-02-12" })],
    [
      "unbooked_days",
      async (fixture) => {
        await createPastVisit(fixture, "2027-02-02", "08:00", "16:00");
        await signRevision(fixture, fixture.agreement, { schedule: { monday: "full" } });
      },
    ],
    ["missing_departure", (fixture) => createPastVisit(fixture, "2027-02-02", "08:00", null)],
  ])("has flag=%s", async (expectedFlag, prepareChild) => {
    const fixture = await createBilledChild();

    await prepareChild(fixture);

    expect((await listStatements(fixture.managerClient))[0].flags).toEqual([expectedFlag]);
  });

  it("does not flag two households that book different weekdays", async () => {
    const fixture = await createBilledChild({ schedule: { monday: "full" } });
    const guardianClient = await createSecondGuardian(server, fixture);

    await createSignedAgreement({ ...fixture, guardianClient }, { schedule: { tuesday: "full" } });

    expect(await listStatements(fixture.managerClient)).toMatchObject([{ flags: [] }, { flags: [] }]);
  });

  it("adds the manager's charges and credits", async () => {
    const fixture = await createBilledChild();

    await createManualLine(fixture, fixture.agreement.id, { amountCents: 1250 });
    await createManualLine(fixture, fixture.agreement.id, { amountCents: -4000 });

    expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 77_250 }]);
  });

  it("continues from a cursor", async () => {
    const { managerClient, group } = await createTrackedChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    const query = { month: TEST_MONTH, limit: 1 };
    const { nextCursor } = await getSuccessBody(managerClient.get("/statements").query(query));

    const response = await managerClient.get("/statements").query({ ...query, cursor: nextCursor });

    expect(response.body).toMatchObject({ items: [{ childName: "Noah Tremblay" }], nextCursor: null });
  });
});

describe("issuing", () => {
  it("gives the payer a PDF", async () => {
    const fixture = await createBilledChild();
    await createManualLine(fixture, fixture.agreement.id);
    const [{ id }] = await issueStatements(fixture);

    const response = await fixture.guardianClient.get(`/statements/${id}/pdf`).responseType("blob");

    expect(await extractPdfText(response.body)).toMatch(
      /Care 20 \$40\.00 \/ day \$800\.00 Zoo outing \$12\.50 Total \$812\.50/,
    );
  });

  it("refuses an amount that changed after the review", async () => {
    const fixture = await createBilledChild();
    await createClosure(fixture.managerClient, { from: "2027-02-15" });

    expectError(await postStatement(fixture, 80_000), 422, "STATEMENT_CHANGED");
  });

  it("refuses an unsigned agreement", async () => {
    const fixture = await createTrackedChild(server);
    const agreement = await createSentAgreement(fixture);

    expectError(await postStatement({ ...fixture, agreement }, 0), 422, "STATEMENT_NOT_PRICED");
  });

  it("refuses a month that has not started", async () => {
    expectError(await postStatement(await createBilledChild(), 88_000, "2027-04"), 422, "STATEMENT_MONTH_NOT_STARTED");
  });

  it("bills once when two requests race", async () => {
    const fixture = await createBilledChild();

    await Promise.all([postStatement(fixture, 80_000).expect(204), postStatement(fixture, 80_000).expect(204)]);

    expect((await fixture.managerClient.get("/balances")).body.items).toMatchObject([{ billedCents: 80_000 }]);
  });

  it("refuses a new line afterwards", async () => {
    const fixture = await createBilledChild();
    await issueStatements(fixture);
    const body = { agreementId: fixture.agreement.id, month: TEST_MONTH, description: "Outing", amountCents: 500 };

    expectError(await fixture.managerClient.post("/statement-lines").send(body), 422, "STATEMENT_ISSUED");
  });
});

describe("a change after issuing", () => {
  async function createIssuedChild() {
    const fixture = await createBilledChild({ lateFeeCents: 500 });
    return { ...fixture, issuedStatements: await issueStatements(fixture) };
  }

  it("leaves the issued statement as it was", async () => {
    const fixture = await createIssuedChild();

    await createPastVisit(fixture, "2027-02-02", "08:00", "18:20");

    expect(await listStatements(fixture.managerClient)).toEqual(fixture.issuedStatements);
  });

  it.each([
    ["a late pickup", (fixture) => createPastVisit(fixture, "2027-02-02", "08:00", "18:20"), 500],
    ["a closure", ({ managerClient }) => createClosure(managerClient, { from: "2027-02-15" }), -4000],
    ["an earlier last day", (fixture) => endEnrollment(fixture, "2027-02-19"), -20_000],
    ["a shorter agreement", (fixture) => signRevision(fixture, fixture.agreement, { endDate: "2027-02-25" }), -4000],
    [
      "fewer open weekdays",
      ({ managerClient }) =>
        managerClient
          .patch("/facility")
          .send({ openWeekdays: ["monday"], effectiveDate: "2027-02-22" })
          .expect(200),
      -16_000,
    ],
  ])("puts %s on the next statement", async (_description, applyChange, expectedCents) => {
    const fixture = await createIssuedChild();

    await applyChange(fixture);

    expect(await listCorrections(fixture)).toEqual([
      { kind: "correction", month: TEST_MONTH, amountCents: expectedCents },
    ]);
  });

  it("bills a correction once", async () => {
    const fixture = await createIssuedChild();
    await createClosure(fixture.managerClient, { from: "2027-02-15" });
    await issueStatements(fixture, NEXT_MONTH);

    await createPastVisit(fixture, "2027-02-02");

    expect(await listCorrections(fixture, "2027-04")).toEqual([]);
  });

  it("does not apply a new fee to the issued month", async () => {
    const fixture = await createIssuedChild();

    await signRevision(fixture, fixture.agreement, { feeCents: 5000 });
    await createPastVisit(fixture, "2027-02-02");

    expect(await listCorrections(fixture)).toEqual([]);
  });

  it("still flags a month with no agreement when it carries a correction", async () => {
    const fixture = await createIssuedChild();

    await signRevision(fixture, fixture.agreement, { endDate: "2027-02-25" });

    expect(await listStatements(fixture.managerClient, NEXT_MONTH)).toMatchObject([
      { amountCents: -4000 },
      { amountCents: null },
    ]);
  });

  it("does not price the month again after a group change", async () => {
    const { managerClient, child } = await createIssuedChild();
    const group = await createGroup(managerClient, { name: "Hiboux" });

    await managerClient.patch(`/children/${child.id}`).send({ groupId: group.id }).expect(200);

    expect(await server.queryRows("SELECT is_stale FROM statements WHERE child_id = $1", [child.id])).toEqual([
      { is_stale: false },
    ]);
  });
});
