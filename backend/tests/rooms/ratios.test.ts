import { RATIO_PRESETS } from "@nidelle/contracts";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { createStaffEvent, createTwoGroups } from "@nidelle/dev/testing/roomFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function updateRules(managerClient, rules) {
  return managerClient.patch("/room-settings").send({ ratioRules: { ...RATIO_PRESETS.quebecCentre, ...rules } });
}

function changeLocation({ educatorClient, group }, location, time) {
  return educatorClient
    .post("/location-changes")
    .send({ groupId: group.id, location, at: buildTestInstant(time) })
    .expect(204);
}

async function getRoom({ educatorClient, group }) {
  return (await educatorClient.get("/rooms").expect(200)).body.items.find(({ groupId }) => groupId === group.id);
}

/** The educator arrives at 07:00, and the child at 08:00. */
async function createStaffedRoom() {
  const fixture = await createPresentChild(server);
  await createStaffEvent(fixture.educatorClient);
  return fixture;
}

async function createMergedRoom() {
  const fixture = await createTwoGroups(server);
  for (const { id } of [fixture.child, fixture.otherChild]) {
    await createAttendanceEvent(fixture.managerClient, { childId: id, groupId: fixture.group.id });
  }
  return fixture;
}

describe("GET /rooms", () => {
  it("counts a child in the room where they are, and in the facility", async () => {
    const { managerClient } = await createMergedRoom();

    const { body } = await managerClient.get("/rooms");

    expect(body.items).toMatchObject([
      { name: "Hiboux", childCount: 0, requiredStaffCount: 0 },
      { name: "Papillons", childCount: 2, requiredStaffCount: 1 },
    ]);
    expect(body.facility).toEqual({ childCount: 2, staffCount: 0, requiredStaffCount: 1 });
  });

  it("identifies no child to whom the educator has no access", async () => {
    const { managerClient, educatorClient, otherChild } = await createTwoGroups(server);
    await createAttendanceEvent(managerClient, { childId: otherChild.id });

    const { body, text } = await educatorClient.get("/rooms");

    expect(body.items[0].otherChildren).toEqual([{ ageMonths: 33, isWalking: true }]);
    expect(text).not.toContain(otherChild.id);
  });

  it("applies the outing rule while the group is on an outing", async () => {
    const fixture = await createMergedRoom();
    await updateRules(fixture.managerClient, { outingChildrenPerAdult: 1 }).expect(200);

    await changeLocation(fixture, "outing", "09:00");

    expect(await getRoom(fixture)).toMatchObject({ location: "outing", requiredStaffCount: 2 });
  });

  it.each([
    [false, 2],
    [true, 1],
  ])("counts a child with isWalking=%s under the walking rule", async (isWalking, expectedCount) => {
    const fixture = await createMergedRoom();
    await updateRules(fixture.managerClient, { nonWalkingChildrenPerAdult: 1 }).expect(200);

    await fixture.educatorClient.put(`/children/${fixture.child.id}/walking`).send({ isWalking }).expect(204);

    expect((await getRoom(fixture)).requiredStaffCount).toBe(expectedCount);
  });
});

describe("a group's location", () => {
  it("is that of the latest change on the guardian's roster, whatever the delivery order", async () => {
    const fixture = await createPresentChild(server);

    await changeLocation(fixture, "yard", "09:30");
    await changeLocation(fixture, "outing", "09:00");

    expect((await fixture.guardianClient.get("/home")).body.roster.groups).toMatchObject([{ location: "yard" }]);
  });

  it("is the room again on the next day", async () => {
    const fixture = await createPresentChild(server);
    await changeLocation(fixture, "yard", "09:30");

    await server.setCurrentTime(buildTestInstant("07:00", "2027-03-11"));

    expect((await getRoom(fixture)).location).toBe("room");
  });
});

it.each([[[]], [[18]], [[0, 18, 18]]])("refuses age bands that start at %j months", async (ages) => {
  const { managerClient } = await createPresentChild(server);
  const ageBands = ages.map((minAgeMonths) => ({ minAgeMonths, childrenPerAdult: 5 }));

  expect((await updateRules(managerClient, { ageBands })).status).toBe(422);
});

describe("the managers' alert", () => {
  async function listAlertsAt({ managerClient }, time) {
    await server.setCurrentTime(buildTestInstant(time));
    await server.runScheduledJob("updateRatioAlerts");
    return (await managerClient.get("/notifications")).body.items.filter(({ target }) => target.screen === "Room");
  }

  function recordEvent({ educatorClient }, type, time) {
    return createStaffEvent(educatorClient, { type, at: buildTestInstant(time) });
  }

  it("is sent once, after 5 minutes over the ratio", async () => {
    const fixture = await createStaffedRoom();
    await recordEvent(fixture, "break", "10:00");

    expect(await listAlertsAt(fixture, "10:04")).toEqual([]);
    expect(await listAlertsAt(fixture, "10:05")).toMatchObject([{ title: "Over ratio: Papillons" }]);
    expect(await listAlertsAt(fixture, "10:20")).toHaveLength(1);
  });

  it("restarts its delay when the ratio is met for a moment", async () => {
    const fixture = await createStaffedRoom();
    await recordEvent(fixture, "break", "09:54");
    await recordEvent(fixture, "arrival", "09:57");
    await recordEvent(fixture, "break", "09:58");

    expect(await listAlertsAt(fixture, "10:00")).toEqual([]);
  });

  it("is marked read when the adult returns", async () => {
    const fixture = await createStaffedRoom();
    await recordEvent(fixture, "break", "09:50");
    await listAlertsAt(fixture, "10:00");

    await recordEvent(fixture, "arrival", "10:00");

    expect(await listAlertsAt(fixture, "10:01")).toMatchObject([{ readAt: expect.any(String) }]);
  });

  it("names the facility when only its minimum of adults is not met", async () => {
    const fixture = await createStaffedRoom();
    await updateRules(fixture.managerClient, RATIO_PRESETS.creche).expect(200);

    expect(await listAlertsAt(fixture, "10:00")).toMatchObject([{ title: `Over ratio: ${fixture.facility.name}` }]);
  });

  it("is not sent in a facility that records no staff presence", async () => {
    expect(await listAlertsAt(await createPresentChild(server), "10:00")).toEqual([]);
  });
});

describe("GET /ratio-history", () => {
  it("reports the worst moment of each quarter hour, up to the current time", async () => {
    const { managerClient, educatorClient } = await createStaffedRoom();
    await createStaffEvent(educatorClient, { type: "break", at: buildTestInstant("08:20") });
    await createStaffEvent(educatorClient, { at: buildTestInstant("08:23") });
    await server.setCurrentTime(buildTestInstant("08:40"));

    const { body } = await managerClient.get("/ratio-history").expect(200);

    expect(body.facility.map(({ childCount }) => childCount)).toEqual([0, 0, 0, 0, 1, 1, 1]);
    expect(body.facility.map(({ staffCount }) => staffCount)).toEqual([1, 1, 1, 1, 1, 0, 1]);
    expect(body.rooms).toMatchObject([{ name: "Papillons", quarters: body.facility }]);
  });

  it("uses the rules that were in effect on that day", async () => {
    const { managerClient } = await createStaffedRoom();
    await server.setCurrentTime(buildTestInstant("10:00", "2027-03-11"));
    await updateRules(managerClient, RATIO_PRESETS.creche).expect(200);

    const { body } = await managerClient.get("/ratio-history").query({ date: TEST_DATE });

    expect(body.facility.at(-1).requiredStaffCount).toBe(1);
  });
});
