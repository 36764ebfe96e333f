import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createAttendanceEvent, createClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createTwoGroups } from "@nidelle/dev/testing/roomFixtures";
import { registerSharedDevice, reportPickupAttempt } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** The manager is the tablet's only member. `groupKey` is "group" for Léa's room, and "otherGroup" for Noah's. */
async function createTablet(groupKey = "group") {
  const fixture = await createTwoGroups(server);
  const { session } = await registerSharedDevice(server, { ...fixture, group: fixture[groupKey] });
  return { ...fixture, tabletClient: createClient(server, session) };
}

async function listAlerts({ tabletClient }) {
  return (await getSuccessBody(tabletClient.get("/room-alerts"))).items;
}

describe("a room's tablet", () => {
  it("has an alert for a missing child", async () => {
    const tablet = await createTablet();

    await runMissingChildJob(server);

    expect(await listAlerts(tablet)).toMatchObject([{ target: { screen: "MissingChildList" } }]);
  });

  it("has an alert for a restricted pickup that the only manager reports", async () => {
    const tablet = await createTablet();

    await reportPickupAttempt(tablet);

    expect(await listAlerts(tablet)).toMatchObject([{ body: expect.stringContaining("Marc Roy") }]);
  });

  it("receives a frame to refetch its alerts", async () => {
    const tablet = await createTablet();
    const socket = await openSocket(server, tablet.tabletClient);

    await reportPickupAttempt(tablet);

    await socket.flushEvents();
    expect(socket.listPayloads("resource.changed")).toContainEqual({ resource: "roomAlerts" });
  });

  it("has no alert for a routine notification", async () => {
    const tablet = await createTablet();

    await createAbsence(tablet.guardianClient, { childId: tablet.child.id, from: TEST_DATE, to: TEST_DATE });

    expect(await listAlerts(tablet)).toEqual([]);
  });

  it("has no alert about a child of another room", async () => {
    const tablet = await createTablet("otherGroup");

    await reportPickupAttempt(tablet);

    expect(await listAlerts(tablet)).toEqual([]);
  });

  it("has an alert about a child whom the room has received", async () => {
    const tablet = await createTablet("otherGroup");
    await createAttendanceEvent(tablet.managerClient, { childId: tablet.child.id, groupId: tablet.otherGroup.id });

    await reportPickupAttempt(tablet);

    expect(await listAlerts(tablet)).toHaveLength(1);
  });
});

describe("a room alert", () => {
  it("ends with its cause", async () => {
    const tablet = await createTablet();
    await createAttendanceEvent(tablet.managerClient, { childId: tablet.otherChild.id });
    await runMissingChildJob(server);

    await createAttendanceEvent(tablet.managerClient, { childId: tablet.child.id });

    expect(await listAlerts(tablet)).toEqual([]);
  });

  it("ends with the last missing child of its group, while another group has one", async () => {
    const tablet = await createTablet();
    await runMissingChildJob(server);

    await createAttendanceEvent(tablet.managerClient, { childId: tablet.child.id });

    expect(await listAlerts(tablet)).toEqual([]);
  });

  it("stays dismissed when its cause is reported again", async () => {
    const tablet = await createTablet();
    await reportPickupAttempt(tablet);
    const [alert] = await listAlerts(tablet);

    await tablet.tabletClient.delete(`/room-alerts/${alert.id}`).expect(204);
    await reportPickupAttempt(tablet);

    expect(await listAlerts(tablet)).toEqual([]);
  });

  it("ends at midnight", async () => {
    const tablet = await createTablet();
    await reportPickupAttempt(tablet);

    await server.setCurrentTime(buildTestInstant("00:00", "2027-03-11"));

    expect(await listAlerts(tablet)).toEqual([]);
  });
});
