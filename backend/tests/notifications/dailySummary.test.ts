import { buildTestInstant, createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { applyLogbookPreset, createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function createChildDay({ isSubscribed = true, hasArrived = true } = {}) {
  const fixture = await createEnrolledChild(server);
  if (isSubscribed) {
    await fixture.guardianClient.patch("/email-preferences").send({ dailySummary: true }).expect(200);
  }
  if (hasArrived) {
    await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id, at: buildTestInstant("08:00") });
  }
  return fixture;
}

function createDeparture({ educatorClient, child, guardian }, time) {
  const departure = { type: "departure", at: buildTestInstant(time), pickupName: guardian.name };
  return createAttendanceEvent(educatorClient, { childId: child.id, ...departure });
}

async function receiveSummaries({ guardian }, time = "18:00") {
  await server.setCurrentTime(buildTestInstant(time));
  await server.runScheduledJob("enqueueDailySummaries");
  return (await server.listEmails(guardian.email)).filter(({ subject }) => subject.startsWith("Summary for"));
}

it("lists the arrival, the meals and the number of photos", async () => {
  const fixture = await createChildDay();
  await createLogbookItem(fixture.educatorClient, { childId: fixture.child.id });
  await uploadMedia(fixture.educatorClient, { childIds: [fixture.child.id] });

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).toMatch(/Léa\n\n- Arrival: 8:00.*\n- Lunch: Ate well\n- Photos and videos: 1\n/);
});

it("lists the departure", async () => {
  const fixture = await createChildDay();
  await createDeparture(fixture, "09:00");

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).toContain("Departure: 9:00");
});

it("lists no departure for a child who returned and has not left again", async () => {
  const fixture = await createChildDay();
  await createDeparture(fixture, "09:00");
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id, at: buildTestInstant("09:45") });

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).not.toContain("Departure");
});

it("lists a bottle with its unit", async () => {
  const fixture = await createChildDay();
  await applyLogbookPreset(fixture.managerClient, "infant");
  await createLogbookItem(fixture.educatorClient, { childId: fixture.child.id, sectionName: "Bottle", value: "150" });

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).toMatch(/Bottle: 150\sml/);
});

it("omits free text and diapers", async () => {
  const fixture = await createChildDay();
  const childId = fixture.child.id;
  await createLogbookItem(fixture.educatorClient, { childId, note: "Fever at noon" });
  await createLogbookItem(fixture.educatorClient, { childId, sectionName: "Note", value: "Fever of 39.2" });
  await createLogbookItem(fixture.educatorClient, { childId, sectionName: "Diaper" });

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).not.toMatch(/Fever|Diaper/);
});

it("omits the times of a child with a pickup restriction", async () => {
  const fixture = await createChildDay();
  await fixture.managerClient
    .post("/pickup-restrictions")
    .send({ childId: fixture.child.id, name: "Marc Gagné" })
    .expect(201);

  const [summary] = await receiveSummaries(fixture);

  expect(summary.text).not.toContain("Arrival");
});

it("is sent once a day", async () => {
  const fixture = await createChildDay();
  await receiveSummaries(fixture);

  expect(await receiveSummaries(fixture, "18:15")).toHaveLength(1);
});

it.each([
  ["by default", { isSubscribed: false }, "18:00"],
  ["for a child who did not come", { hasArrived: false }, "18:00"],
  ["before closing time", {}, "17:45"],
])("is not sent %s", async (_description, options, time) => {
  const fixture = await createChildDay(options);

  expect(await receiveSummaries(fixture, time)).toEqual([]);
});
