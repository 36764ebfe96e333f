import { randomUUID } from "node:crypto";
import { MAX_BATCH_ENTRY_COUNT } from "@nidelle/contracts";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createLogbookItem, listLogbookValues } from "@nidelle/dev/testing/logbookFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function buildArrivalEntry(childId, fields = {}) {
  const body = { childId, type: "arrival", at: buildTestInstant("08:00") };
  return { method: "POST", url: "/attendance", body, idempotencyKey: randomUUID(), ...fields };
}

async function runBatch(client, entries) {
  return (await getSuccessBody(client.post("/batch").send({ entries }))).results;
}

it("gives each entry its own result", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);

  const results = await runBatch(educatorClient, [
    buildArrivalEntry(randomUUID()),
    buildArrivalEntry("invalid"),
    buildArrivalEntry(child.id),
  ]);

  expect(results).toMatchObject([
    { status: 404, body: { error: { code: "NOT_FOUND" } } },
    { status: 422, body: { error: { code: "VALIDATION_FAILED" } } },
    { status: 201, body: { childId: child.id } },
  ]);
});

it("skips the later entries with the ordering key of a failed entry", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);

  const results = await runBatch(educatorClient, [
    buildArrivalEntry(randomUUID(), { orderingKey: "first" }),
    buildArrivalEntry(child.id, { orderingKey: "first" }),
    buildArrivalEntry(child.id, { orderingKey: "second" }),
  ]);

  expect(results.map(({ status }) => status)).toEqual([404, 424, 201]);
});

it("returns the stored results when it is repeated", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);
  const entries = [buildArrivalEntry(child.id)];
  const firstResults = await runBatch(educatorClient, entries);

  expect(await runBatch(educatorClient, entries)).toEqual(firstResults);
});

it("recognizes the idempotency key of a request that was sent alone", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);
  const entry = buildArrivalEntry(child.id);
  const { body } = await educatorClient.post(entry.url).set("Idempotency-Key", entry.idempotencyKey).send(entry.body);

  expect(await runBatch(educatorClient, [entry])).toEqual([{ status: 201, body }]);
});

it("passes an entry's path parameters and query", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);
  const { id } = await createLogbookItem(educatorClient, { childId: child.id });

  await runBatch(educatorClient, [
    { method: "DELETE", url: `/logbook-items/${id}?childId=${child.id}`, idempotencyKey: "key" },
  ]);

  expect(await listLogbookValues(educatorClient, child.id)).toEqual([]);
});

it("checks the role of each entry", async () => {
  const { guardianClient, child } = await createEnrolledChild(server);

  expect(await runBatch(guardianClient, [buildArrivalEntry(child.id)])).toMatchObject([{ status: 403 }]);
});

it.each(["/groups", "/batch", "/media", "/auth/login", "/%"])("does not run POST %s", async (url) => {
  const { managerClient } = await createEnrolledChild(server);

  expect(await runBatch(managerClient, [{ method: "POST", url, idempotencyKey: "key" }])).toMatchObject([
    { status: 404 },
  ]);
});

it("refuses more entries than the limit", async () => {
  const { educatorClient, child } = await createEnrolledChild(server);
  const entries = Array.from({ length: MAX_BATCH_ENTRY_COUNT + 1 }, () => buildArrivalEntry(child.id));

  expect((await educatorClient.post("/batch").send({ entries })).status).toBe(422);
});
