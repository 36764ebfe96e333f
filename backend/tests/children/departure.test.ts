import { createPlanItem } from "@nidelle/dev/testing/developmentFixtures";
import { createSignedAuthorization, signDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createChild,
  createClient,
  createEnrolledChild,
  createGuardianship,
} from "@nidelle/dev/testing/fixtures";
import { createMeal, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createDepartedChild, DEPARTURE_DATE, endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { createSentSheet, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const ABSENCE = { from: "2027-03-08", to: "2027-03-08", kind: "sick" };
const ALLERGY = { allergen: "Peanuts", severity: "severe", action: "Call 911" };

const server = await setUpTestServer();

async function createClientOnDate(user, date) {
  await server.setCurrentTime(buildTestInstant("12:00", date));
  return createClient(server, await server.createSession(user.id));
}

it.each([
  [90, "2027-06-07", 200],
  [91, "2027-06-08", 404],
])("answers a guardian %i days after the departure, on %s, with status=%i", async (_dayCount, date, expectedStatus) => {
  const { child, guardian } = await createDepartedChild(server);
  const client = await createClientOnDate(guardian, date);

  expect((await client.get(`/children/${child.id}`)).status).toBe(expectedStatus);
});

it("retains the access to an enrolled sibling after the 90 days", async () => {
  const { managerClient, group, guardian } = await createDepartedChild(server);
  const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });
  const client = await createClientOnDate(guardian, "2027-06-08");

  expect((await client.get("/children")).body.items).toMatchObject([{ id: sibling.id }]);
});

it("retains the manager's access after the 90 days", async () => {
  const { child, manager } = await createDepartedChild(server);
  const client = await createClientOnDate(manager, "2027-06-08");

  expect((await client.get(`/children/${child.id}`)).status).toBe(200);
});

it("hides a group photo that is posted after the departure", async () => {
  const { group, educatorClient, guardianClient } = await createDepartedChild(server);

  const photo = await uploadMedia(educatorClient, { purpose: "gallery", groupId: group.id, hasNoChildren: true });

  expectError(await guardianClient.get(`/media/${photo.id}`), 404, "NOT_FOUND");
});

it("lists only the meals up to the departure", async () => {
  const { managerClient, guardianClient } = await createDepartedChild(server);
  await createMeal(managerClient, { date: DEPARTURE_DATE });
  await createMeal(managerClient, { date: "2027-03-10" });

  const response = await guardianClient.get("/meals").query({ from: "2027-03-08", to: "2027-03-12" });

  expect(response.body.items).toMatchObject([{ date: DEPARTURE_DATE }]);
});

it("lists only the plan items up to the departure", async () => {
  const fixture = await createDepartedChild(server);
  await createPlanItem(fixture, { date: DEPARTURE_DATE });
  await createPlanItem(fixture, { date: "2027-03-10" });

  const query = { groupId: fixture.group.id, weekStart: "2027-03-08" };
  const response = await fixture.guardianClient.get("/plan-items/week").query(query);

  expect(response.body.items).toMatchObject([{ date: DEPARTURE_DATE }]);
});

it.each([
  ["/absences", ABSENCE],
  ["/allergies", ALLERGY],
  ["/diet-restrictions", { description: "No pork" }],
])("rejects a guardian's POST %s after the departure", async (path, body) => {
  const { child, guardianClient } = await createDepartedChild(server);

  expectError(await guardianClient.post(path).send({ ...body, childId: child.id }), 422, "CHILD_LEFT");
});

it("stores nothing of a rejected write", async () => {
  const { child, guardianClient } = await createDepartedChild(server);

  await guardianClient.post("/allergies").send({ ...ALLERGY, childId: child.id });

  expect((await getSafetyProfile(guardianClient, child.id)).allergies).toEqual([]);
});

it("accepts a guardian's write on the last enrolled day", async () => {
  const fixture = await createEnrolledChild(server);
  await endEnrollment(fixture, "2027-03-10");

  const response = await fixture.guardianClient.post("/allergies").send({ ...ALLERGY, childId: fixture.child.id });

  expect(response.status).toBe(201);
});

it("lets a guardian sign the last attendance sheet after the departure", async () => {
  const fixture = await createTrackedChild(server);
  await endEnrollment(fixture, "2027-02-26");
  const sheet = await createSentSheet(server, fixture);

  expect(await signDocument(fixture.guardianClient, sheet.id)).toMatchObject({ status: "signed" });
});

it("lets a guardian withdraw photo consent after the departure", async () => {
  const fixture = await createEnrolledChild(server);
  const authorization = await createSignedAuthorization(fixture);
  await endEnrollment(fixture);

  const response = await fixture.guardianClient.post(`/authorizations/${authorization.id}/withdraw`).send({});

  expect(response.body).toMatchObject({ status: "refused" });
});
