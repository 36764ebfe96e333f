import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { listAnnouncements, listPinnedTitles } from "@nidelle/dev/testing/announcementFixtures";
import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function createSnowClosure(from = "2027-03-11") {
  const fixture = await createEnrolledChild(server);
  const closure = await createClosure(fixture.managerClient, { name: "Snowstorm", from });
  return { ...fixture, path: `/closures/${closure.id}` };
}

it.each([
  ["2027-03-09", []],
  ["2027-03-10", [{ isUrgent: true }]],
  ["2027-03-12", [{ isUrgent: true }]],
  ["2027-03-13", [{ isUrgent: false }]],
])("announces a closure on %s as %j", async (from, expectedAnnouncements) => {
  const { guardianClient } = await createSnowClosure(from);

  expect(await listAnnouncements(guardianClient)).toMatchObject(expectedAnnouncements);
});

it.each([
  ["en", "Closed on Thursday, March 11: Snowstorm"],
  ["fr", "Fermé le jeudi 11 mars\u00a0: Snowstorm"],
])("pins the closure in the reader's language=%s", async (language, expectedTitle) => {
  const { guardianClient } = await createSnowClosure();

  await guardianClient.patch("/me").send({ language }).expect(200);

  expect(await listPinnedTitles(guardianClient)).toEqual([expectedTitle]);
});

it("unpins the closure after its last day", async () => {
  const { guardianClient } = await createSnowClosure();

  await server.setCurrentTime(buildTestInstant("06:00", "2027-03-12"));

  expect(await listPinnedTitles(guardianClient)).toEqual([]);
});

it("announces a batch as one notice", async () => {
  const { managerClient, guardianClient } = await createEnrolledChild(server);
  const closures = ["2027-06-24", "2027-07-01"].map((date) => ({ name: "Holiday", from: date, to: date }));

  await managerClient.post("/closures/batch").send({ closures }).expect(201);

  expect(await listPinnedTitles(guardianClient)).toEqual(["2 closures added to the calendar"]);
});

it("replaces the notice with an urgent one when an imminent closure is postponed", async () => {
  const { managerClient, guardianClient, path } = await createSnowClosure();
  await server.setCurrentTime(buildTestInstant("11:00"));

  await managerClient.patch(path).send({ from: "2027-04-01", to: "2027-04-01" }).expect(200);

  expect(await listAnnouncements(guardianClient)).toMatchObject([
    { title: "Change of dates: closed on Thursday, April 1", isUrgent: true, isSuperseded: false },
    { isSuperseded: true },
  ]);
});

it("does not announce a change of name", async () => {
  const { managerClient, guardianClient, path } = await createSnowClosure();

  await managerClient.patch(path).send({ name: "Ice storm" }).expect(200);

  expect(await listAnnouncements(guardianClient)).toHaveLength(1);
});

it("pins only the cancellation after a removal", async () => {
  const { managerClient, guardianClient, path } = await createSnowClosure();

  await managerClient.delete(path).expect(204);

  expect(await listPinnedTitles(guardianClient)).toEqual(["Closure cancelled: Snowstorm"]);
});

it("drops the pending email of a closure that is removed", async () => {
  const { managerClient, guardian, path } = await createSnowClosure();

  await managerClient.delete(path).expect(204);

  const emails = (await server.listEmails(guardian.email)).filter(({ subject }) => subject.includes("Snowstorm"));
  expect(emails).toMatchObject([{ subject: expect.stringContaining("Closure cancelled") }]);
});
