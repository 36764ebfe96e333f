import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createGuardianship, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createPayment,
  createSignedAgreement,
  listStatements,
  TEST_MONTH,
} from "@nidelle/dev/testing/statementFixtures";
import pg from "pg";
import { expect, it, onTestFinished, vi } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function requestPage(client, cursor) {
  return client.get("/statements").query({ month: TEST_MONTH, limit: 1, cursor });
}

async function listPages(client) {
  const pages = [];
  let cursor;
  do {
    const page = await getSuccessBody(requestPage(client, cursor));
    pages.push(page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return pages;
}

/** Léa, Noah and Zoé each have a payment. Returns the manager's client. */
async function createThreeAccounts() {
  const fixture = await createTrackedChild(server);
  const { managerClient, group, guardian } = fixture;
  await createPayment(fixture);
  for (const firstName of ["Noah", "Zoé"]) {
    const child = await createChild(managerClient, { groupId: group.id, firstName });
    await createGuardianship(managerClient, { childId: child.id, userId: guardian.id });
    await createPayment({ ...fixture, child });
  }
  return managerClient;
}

it("continues between two statements of one child", async () => {
  const fixture = await createTrackedChild(server);
  const guardianClient = await createSecondGuardian(server, fixture);
  await createSignedAgreement(fixture, { schedule: { monday: "full" } });
  await createSignedAgreement({ ...fixture, guardianClient }, { schedule: { tuesday: "full" } });
  await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
  const [first, second, third] = await listStatements(fixture.managerClient);

  expect(await listPages(fixture.managerClient)).toEqual([[first], [second], [third]]);
});

it("fills a page after children who have no statement", async () => {
  const { managerClient, group } = await createTrackedChild(server);
  for (const firstName of ["Adam", "Alice", "Arthur"]) {
    await createChild(managerClient, { groupId: group.id, firstName, startDate: "2027-03-01" });
  }

  expect(await listPages(managerClient)).toMatchObject([[{ childName: "Léa Tremblay" }]]);
});

it("reads no attendance of the children of later pages", async () => {
  const { managerClient, group } = await createTrackedChild(server);
  await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });
  const querySpy = vi.spyOn(pg.Pool.prototype, "query");
  onTestFinished(() => querySpy.mockRestore());

  await requestPage(managerClient).expect(200);

  const loadedRows = JSON.stringify(querySpy.mock.settledResults.map(({ value }) => value.rows));
  expect(loadedRows).toContain("Léa");
  expect(loadedRows).not.toContain("Zoé");
});

it("rejects the cursor of another facility", async () => {
  const { managerClient, group } = await createTrackedChild(server);
  await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  const { nextCursor } = await getSuccessBody(requestPage(managerClient));
  const otherFacility = await createTrackedChild(server);

  expectError(await requestPage(otherFacility.managerClient, nextCursor), 422, "VALIDATION_FAILED");
});

it("continues the balances from a cursor", async () => {
  const managerClient = await createThreeAccounts();
  const { nextCursor } = await getSuccessBody(managerClient.get("/balances").query({ limit: 2 }));

  const page = await getSuccessBody(managerClient.get("/balances").query({ limit: 2, cursor: nextCursor }));

  expect(page).toMatchObject({ items: [{ childName: "Zoé Tremblay", paidCents: 30_000 }], nextCursor: null });
});

it("sums no balance of the children of later pages", async () => {
  const managerClient = await createThreeAccounts();
  const querySpy = vi.spyOn(pg.Pool.prototype, "query");
  onTestFinished(() => querySpy.mockRestore());

  await managerClient.get("/balances").query({ limit: 1 }).expect(200);

  const loadedRows = JSON.stringify(querySpy.mock.settledResults.map(({ value }) => value.rows));
  expect(loadedRows).toContain("Léa");
  expect(loadedRows).not.toContain("Zoé");
});
