import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createSignedAgreement,
  issueStatements,
  listStatements,
} from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
});

async function eraseDepartedChild() {
  await endEnrollment(fixture);
  await eraseChild(fixture);
}

it("issues the statement of a month that preceded the erasure", async () => {
  await createSignedAgreement(fixture);
  await eraseDepartedChild();

  expect(await issueStatements(fixture)).toMatchObject([{ amountCents: 80_000, issuedAt: expect.any(String) }]);
});

it("retains the amount of a manual line without its description", async () => {
  await createManualLine(fixture, (await createSignedAgreement(fixture)).id, { amountCents: 1250 });

  await eraseDepartedChild();

  const [{ lines }] = await listStatements(fixture.managerClient);
  expect(lines.at(-1)).toMatchObject({ description: "Adjustment", amountCents: 1250 });
});

it("accepts a new manual line after the erasure", async () => {
  const agreement = await createSignedAgreement(fixture);
  await eraseDepartedChild();

  await createManualLine(fixture, agreement.id, { amountCents: -4000 });

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 76_000 }]);
});

it("omits an erased child who had no signed agreement", async () => {
  await eraseDepartedChild();

  expect(await listStatements(fixture.managerClient)).toEqual([]);
});
