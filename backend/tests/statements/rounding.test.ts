import { createPastVisit, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, listStatements } from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, expect, it } from "vitest";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
/** $960 for February's contracted hours, and 10 cents for each minute outside them. */
const HOURLY_TERMS = { feeUnit: "hour", feeCents: 600 };
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  await createPastVisit(fixture, "2027-02-02", "08:00", "16:05");
});

function setIncrement(incrementMinutes) {
  return fixture.managerClient.put("/statements/settings").send({ incrementMinutes }).expect(200);
}

it("prints the facility's increment on an hourly agreement", async () => {
  await setIncrement(10);

  const { documentId } = await createSignedAgreement(fixture, HOURLY_TERMS);

  expect(await getDocumentText(fixture.guardianClient, documentId)).toContain("multiple of 10 min");
});

it("rounds outside time to the printed increment after the setting changes", async () => {
  await setIncrement(10);
  await createSignedAgreement(fixture, HOURLY_TERMS);

  await setIncrement(60);

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 96_100 }]);
});

it("rounds outside time to the facility's increment when the agreement states none", async () => {
  const { id } = await createSignedAgreement(fixture, HOURLY_TERMS);
  await server.queryRows("UPDATE agreements SET terms = terms - 'incrementMinutes' WHERE id = $1", [id]);

  await setIncrement(10);

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 96_100 }]);
});
