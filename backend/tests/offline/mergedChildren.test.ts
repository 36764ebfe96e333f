import { randomUUID } from "node:crypto";
import { buildObservationBody } from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant, createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { buildLogbookItemBody, createLogbookItem, listLogbookValues } from "@nidelle/dev/testing/logbookFixtures";
import { createAllergy, createMeal, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createSignedMedication } from "@nidelle/dev/testing/medicationFixtures";
import { buildAccidentDetails } from "@nidelle/dev/testing/paperworkFixtures";
import { expect, it } from "vitest";
import { createDuplicate, mergeRecords } from "../children/childRequests";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const REPLAY_FIELDS = { recordedOffline: true, queuedAt: buildTestInstant("10:00") };

async function createTwoRecords() {
  const fixture = await createEnrolledChild(server);
  return [fixture, await createDuplicate(fixture)];
}

function sendAccidentReport(fixture, client = fixture.educatorClient) {
  return client
    .post("/accident-reports")
    .send({ childId: fixture.child.id, ...buildAccidentDetails(fixture), ...REPLAY_FIELDS });
}

/** Each function runs before the merge, and returns the method, URL and body of a queued request. */
const REQUEST_BUILDERS = {
  "an arrival": ({ child }) => [
    "POST",
    "/attendance",
    { childId: child.id, type: "arrival", at: buildTestInstant("09:00") },
  ],
  "an accident report": (fixture) => [
    "POST",
    "/accident-reports",
    { childId: fixture.child.id, ...buildAccidentDetails(fixture) },
  ],
  "a dose": async (fixture) => {
    const { id, version } = await createSignedMedication(fixture);
    return ["POST", "/medication-doses", { medicationId: id, medicationVersion: version }];
  },
  "a logbook value": async ({ educatorClient, child }) => [
    "PUT",
    `/logbook-items/${randomUUID()}`,
    await buildLogbookItemBody(educatorClient, { childId: child.id }),
  ],
  "an observation": async (fixture) => ["POST", "/observations", await buildObservationBody(fixture)],
};

it.each(Object.entries(REQUEST_BUILDERS))("stores %s on the retained record", async (_name, buildRequest) => {
  const [fixture, duplicate] = await createTwoRecords();
  const [method, url, body] = await buildRequest(duplicate);
  const entry = { method, url, body: { ...body, ...REPLAY_FIELDS }, idempotencyKey: "key" };
  await mergeRecords(fixture, duplicate);

  const { results } = await getSuccessBody(fixture.educatorClient.post("/batch").send({ entries: [entry] }));

  expect(results).toMatchObject([{ body: { childId: fixture.child.id } }]);
});

it("tags the retained record once in a photo of both records", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const childIds = [fixture.child.id, duplicate.child.id];
  await mergeRecords(fixture, duplicate);

  const { id } = await uploadMedia(fixture.educatorClient, { childIds, ...REPLAY_FIELDS });

  const gallery = await getSuccessBody(fixture.educatorClient.get("/media").query({ childId: fixture.child.id }));
  expect(gallery.items).toMatchObject([{ id }]);
});

it("applies a deletion whose query names the duplicate", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const { id, childId } = await createLogbookItem(fixture.educatorClient, { childId: duplicate.child.id });
  await mergeRecords(fixture, duplicate);

  await fixture.educatorClient.delete(`/logbook-items/${id}`).query({ childId }).send(REPLAY_FIELDS);

  expect(await listLogbookValues(fixture.educatorClient, fixture.child.id)).toEqual([]);
});

it("follows two successive merges", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const secondDuplicate = await createDuplicate(fixture, { firstName: "Lya" });
  await mergeRecords(duplicate, secondDuplicate);
  await mergeRecords(fixture, duplicate);

  expect((await sendAccidentReport(secondDuplicate)).body.childId).toBe(fixture.child.id);
});

it("stores once an entry whose response was lost before the merge", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const { id } = await getSuccessBody(sendAccidentReport(duplicate).set("Idempotency-Key", "key"));
  await mergeRecords(fixture, duplicate);

  expect((await sendAccidentReport(duplicate).set("Idempotency-Key", "key")).body.id).toBe(id);
});

it("refuses an educator who has no access to the retained record", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const otherEducatorClient = await createUserClient(server, fixture.managerClient, { role: "educator" });
  await mergeRecords(fixture, duplicate);

  expectError(await sendAccidentReport(duplicate, otherEducatorClient), 404, "NOT_FOUND");
});

it("voids a plate check that was made against the allergies of the duplicate", async () => {
  const [fixture, duplicate] = await createTwoRecords();
  const { managerClient, educatorClient, child } = duplicate;
  await createAllergy(managerClient, child.id);
  const meal = await createMeal(managerClient);
  const { dietaryVersion } = await getSafetyProfile(educatorClient, child.id);
  await mergeRecords(fixture, duplicate);

  const response = await educatorClient
    .post(`/meals/${meal.id}/checks`)
    .send({ childId: child.id, substitution: "Omelette", dietaryVersion, ...REPLAY_FIELDS });

  expect(response.body.voidReason).toBe("dietary_needs_changed");
});
