import { randomUUID } from "node:crypto";
import { getLogbookItemEdit } from "@nidelle/contracts";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { buildTestInstant, createAttendanceEvent, createChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  buildLogbookItemBody,
  createSleepCheck,
  getLogbookEntry,
  getTimeline,
} from "@nidelle/dev/testing/logbookFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const REPLAY = { recordedOffline: true, version: 0 };

function buildRange([start, end]) {
  return { at: buildTestInstant(start), endAt: end ? buildTestInstant(end) : null };
}

/** The child arrived at 08:00, and the time is 17:00. */
async function createNapFixture() {
  const fixture = await createPresentChild(server);
  const { educatorClient, guardianClient, guardian, child } = fixture;
  await server.setCurrentTime(buildTestInstant("17:00"));
  return {
    ...fixture,
    async putNap(times, fields = {}, id = randomUUID()) {
      const nap = { childId: child.id, sectionName: "Nap", ...buildRange(times), ...fields };
      return educatorClient.put(`/logbook-items/${id}`).send(await buildLogbookItemBody(educatorClient, nap));
    },
    recordDeparture(time, fields = {}) {
      const departure = { childId: child.id, type: "departure", pickupName: guardian.name, at: buildTestInstant(time) };
      return createAttendanceEvent(educatorClient, { ...departure, ...fields });
    },
    listNaps: async () => (await getLogbookEntry(guardianClient, child.id)).items,
  };
}

describe("a departure", () => {
  it("ends the open nap", async () => {
    const { putNap, recordDeparture, listNaps } = await createNapFixture();
    await putNap(["15:00"]);

    await recordDeparture("16:00");

    expect(await listNaps()).toMatchObject([{ ...buildRange(["15:00", "16:00"]), isEndedByDeparture: true }]);
  });

  it("ends the nap at its own time when it is replayed", async () => {
    const { putNap, recordDeparture, listNaps } = await createNapFixture();
    await putNap(["15:00"]);

    await recordDeparture("15:40", { recordedOffline: true });

    expect(await listNaps()).toMatchObject([buildRange(["15:00", "15:40"])]);
  });

  it("ends a nap that is delivered after it", async () => {
    const { putNap, recordDeparture, listNaps } = await createNapFixture();
    await recordDeparture("16:00");

    await putNap(["15:00"], REPLAY);

    expect(await listNaps()).toMatchObject([buildRange(["15:00", "16:00"])]);
  });

  it.each([
    ["16:30", "16:30"],
    ["15:20", "15:20"],
    ["14:00", "15:00"],
  ])("corrected to %s ends the nap at %s", async (correctedTime, expectedEndTime) => {
    const { managerClient, putNap, recordDeparture, listNaps } = await createNapFixture();
    await putNap(["15:00"]);
    const { id } = await recordDeparture("16:00");

    await getSuccessBody(managerClient.post(`/attendance/${id}/correct`).send({ at: buildTestInstant(correctedTime) }));

    expect(await listNaps()).toMatchObject([buildRange(["15:00", expectedEndTime])]);
  });

  it("reopens the nap when it is cancelled, even after an edit of the nap's note", async () => {
    const { managerClient, putNap, recordDeparture, listNaps } = await createNapFixture();
    await putNap(["15:00"]);
    const { id } = await recordDeparture("16:00");
    const [nap] = await listNaps();
    await getSuccessBody(
      managerClient.put(`/logbook-items/${nap.id}`).send({ ...getLogbookItemEdit(nap), note: "Calm" }),
    );

    await getSuccessBody(managerClient.post(`/attendance/${id}/cancel`).send({}));

    expect(await listNaps()).toMatchObject([{ endAt: null, isEndedByDeparture: false, note: "Calm" }]);
  });

  it("does not end a nap of the next visit", async () => {
    const { educatorClient, child, putNap, recordDeparture, listNaps } = await createNapFixture();
    await recordDeparture("10:00");
    await createAttendanceEvent(educatorClient, { childId: child.id, at: buildTestInstant("12:00") });

    await putNap(["13:00"]);

    expect(await listNaps()).toMatchObject([buildRange(["13:00"])]);
  });

  it("does not end a morning nap that another nap follows", async () => {
    const { putNap, recordDeparture, listNaps } = await createNapFixture();
    await putNap(["09:00"]);
    await putNap(["13:00", "14:00"], REPLAY);

    await recordDeparture("16:00");

    expect(await listNaps()).toMatchObject([buildRange(["09:00"]), buildRange(["13:00", "14:00"])]);
  });
});

describe("overlapping naps", () => {
  it.each([
    [
      ["12:00", "13:00"],
      ["12:30", "13:30"],
    ],
    [["12:00", "13:00"], ["11:00"]],
    [["09:00"], ["13:00"]],
    [["09:00"], ["09:00"]],
  ])("are refused in a live request: %j, then %j", async (firstTimes, secondTimes) => {
    const { putNap } = await createNapFixture();
    await putNap(firstTimes);

    expectError(await putNap(secondTimes), 422, "LOGBOOK_RANGE_OVERLAP");
  });

  it("are refused in an edit", async () => {
    const { putNap } = await createNapFixture();
    const { body: nap } = await putNap(["09:00", "10:00"]);
    await putNap(["12:00", "13:00"]);

    expectError(await putNap(["09:00", "12:30"], {}, nap.id), 422, "LOGBOOK_RANGE_OVERLAP");
  });

  it("do not include a nap that starts when another ends", async () => {
    const { putNap } = await createNapFixture();
    await putNap(["12:00", "13:00"]);

    expect((await putNap(["13:00"])).status).toBe(200);
  });

  it("are not created by a group action", async () => {
    const { putNap } = await createNapFixture();
    const { body: nap } = await putNap(["12:00"]);

    expect((await putNap(["12:30"], { isGroupValue: true })).body).toEqual(nap);
  });

  it.each([
    [
      ["12:00", "13:00"],
      ["12:30", "13:30"],
      ["12:00", "13:30"],
    ],
    [
      ["12:30", "13:30"],
      ["12:00", "13:00"],
      ["12:00", "13:30"],
    ],
    [["12:05"], ["12:00"], ["12:00"]],
    [["12:05"], ["12:00", "13:00"], ["12:00", "13:00"]],
    [["12:00", "13:00"], ["12:05"], ["12:00", "13:00"]],
  ])("are merged in a replay: %j and %j give %j", async (firstTimes, secondTimes, expectedTimes) => {
    const { putNap, listNaps } = await createNapFixture();
    const { body: nap } = await putNap(firstTimes, { note: "Rocked" });

    await putNap(secondTimes, { ...REPLAY, note: "Coughed" });

    expect(await listNaps()).toMatchObject([{ ...buildRange(expectedTimes), id: nap.id, note: "Rocked · Coughed" }]);
  });

  it("become one when a replay covers two", async () => {
    const { putNap, listNaps } = await createNapFixture();
    await putNap(["12:00", "12:30"]);
    await putNap(["13:00", "13:30"]);

    await putNap(["12:15", "13:15"], REPLAY);

    expect(await listNaps()).toMatchObject([buildRange(["12:00", "13:30"])]);
  });
});

describe("a sleep check", () => {
  it("belongs to the nap that covers its time", async () => {
    const { educatorClient, guardianClient, child, putNap } = await createNapFixture();
    const check = await createSleepCheck(educatorClient, { childId: child.id, at: buildTestInstant("13:15") });
    await putNap(["09:00", "10:00"]);
    await putNap(["13:00"]);

    const { items } = await getTimeline(guardianClient, child.id);

    expect(items.filter(({ kind }) => kind === "logbook").map(({ sleepChecks }) => sleepChecks)).toEqual([[], [check]]);
  });

  it("can be deleted", async () => {
    const { educatorClient, child } = await createNapFixture();
    const { id } = await createSleepCheck(educatorClient, { childId: child.id });

    await educatorClient.delete(`/sleep-checks/${id}`).query({ childId: child.id }).expect(204);

    expect((await getLogbookEntry(educatorClient, child.id)).sleepChecks).toEqual([]);
  });

  it("is refused in the future", async () => {
    const { educatorClient, child } = await createNapFixture();

    const response = await educatorClient
      .post("/sleep-checks")
      .send({ childId: child.id, at: buildTestInstant("19:00") });

    expectError(response, 422, "TIME_IN_FUTURE");
  });

  it("is refused with the id of another child's check", async () => {
    const { managerClient, group, child } = await createNapFixture();
    const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    const { id, at } = await createSleepCheck(managerClient, { childId: child.id });

    expectError(await managerClient.post("/sleep-checks").send({ id, at, childId: otherChild.id }), 404, "NOT_FOUND");
  });
});
