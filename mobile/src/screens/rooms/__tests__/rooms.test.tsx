import { RATIO_PRESETS } from "@nidelle/contracts";
import { buildTestInstant, createAttendanceEvent, createChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { createStaffEvent, createTwoGroups, enableChildLookup } from "@nidelle/dev/testing/roomFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openTask } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  pressButton,
  pressElement,
  setSwitch,
  waitForSwitchValue,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, unlockTablet } from "../../../../jest/sharedDevice";

const server = setUpTestServer();

/** The educator is in Papillons since 07:00, and Léa since 08:00. */
async function createStaffedRoom() {
  const fixture = await createTwoGroups(server);
  await createStaffEvent(fixture.educatorClient);
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  return fixture;
}

function waitForStoredRoom({ managerClient }, expectedRoom) {
  return waitFor(async () => {
    expect((await managerClient.get("/rooms")).body.items).toContainEqual(expect.objectContaining(expectedRoom));
  });
}

describe("an educator", () => {
  it("sees no warning in a facility that records no staff presence", async () => {
    const { educator, educatorClient, child } = await createTwoGroups(server);
    await createAttendanceEvent(educatorClient, { childId: child.id });

    await launchSignedInApp(server, educator);

    expect(await screen.findByText("My room")).toBeOnTheScreen();
    expect(screen.queryByText(/adult short|clocked in/)).toBeNull();
  });

  it("clocks in from Home in one tap", async () => {
    const fixture = await createTwoGroups(server);
    await createStaffEvent(fixture.managerClient);
    await launchSignedInApp(server, fixture.educator);

    await pressButton("Clock in");

    await waitForStoredRoom(fixture, { name: "Papillons", staffCount: 1 });
  });

  it("is warned offline before an arrival exceeds the ratio, and records it in one tap", async () => {
    const { managerClient, educator, group } = await createStaffedRoom();
    const ageBands = [{ minAgeMonths: 0, childrenPerAdult: 1 }];
    await managerClient.patch("/room-settings").send({ ratioRules: { ...RATIO_PRESETS.quebecCentre, ageBands } });
    await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });
    const device = await launchSignedInApp(server, educator);
    await screen.findByText("Limit 1:1");
    await setAirplaneMode(server, device, true);
    await findChildTile("This arrival will put the room over its ratio");

    await pressButton("Arrival, Zoé Tremblay");

    expect(await screen.findByText("Over ratio: Papillons")).toBeOnTheScreen();
  });

  it("is warned before a break, and takes it offline", async () => {
    const fixture = await createStaffedRoom();
    const device = await launchSignedInApp(server, fixture.educator);
    await pressButton("Ratio 1:1");
    await setAirplaneMode(server, device, true);
    await screen.findByText("If you leave your group, it will be 1 adult short.");

    await pressButton("Take a break");
    await screen.findByRole("button", { name: "Resume here" });
    await setAirplaneMode(server, device, false);

    await waitForStoredRoom(fixture, { name: "Papillons", staffCount: 0 });
  });

  it("moves with the whole room in three taps, and can undo it", async () => {
    const fixture = await createStaffedRoom();
    await launchSignedInApp(server, fixture.educator);

    await pressButton("Ratio 1:1");
    await pressButton("Move the whole group");
    await pressButton(/Hiboux/);
    await waitForStoredRoom(fixture, { name: "Hiboux", childCount: 1, staffCount: 1 });
    await pressButton("Undo");

    await waitForStoredRoom(fixture, { name: "Papillons", childCount: 1, staffCount: 1 });
  });

  it("records an arrival in their current room while the child's own has no staff", async () => {
    const fixture = await createTwoGroups(server);
    await createStaffEvent(fixture.educatorClient, { groupId: fixture.otherGroup.id });
    await launchSignedInApp(server, fixture.educator);
    await screen.findByText("No children");

    await pressButton("Arrival, Léa Tremblay");

    await waitForStoredRoom(fixture, { name: "Hiboux", childCount: 1 });
  });

  it("shows offline that the group is in the yard", async () => {
    const fixture = await createStaffedRoom();
    const device = await launchSignedInApp(server, fixture.educator);
    await pressButton("Ratio 1:1");
    await setAirplaneMode(server, device, true);

    await pressElement("radio", "In the yard");
    await screen.findByText("In the yard · 1 child, 1 adult");
    await setAirplaneMode(server, device, false);

    await waitForStoredRoom(fixture, { name: "Papillons", location: "yard" });
  });

  it("records that a child does not walk", async () => {
    const { managerClient, educator } = await createStaffedRoom();
    await managerClient
      .patch("/room-settings")
      .send({ ratioRules: { ...RATIO_PRESETS.quebecCentre, nonWalkingChildrenPerAdult: 5 } });
    await launchSignedInApp(server, educator);
    await pressButton("Ratio 1:1");

    await waitForSwitchValue("Léa Tremblay", true);
    await setSwitch("Léa Tremblay", false);

    await waitForSwitchValue("Léa Tremblay", false);
    expect((await managerClient.get("/home")).body.roster.children).toContainEqual(
      expect.objectContaining({ firstName: "Léa", walkingStartDate: null }),
    );
  });

  it("checks in another group's child, and then sees their allergy", async () => {
    const fixture = await createTwoGroups(server);
    await enableChildLookup(fixture.managerClient);
    await createAllergy(fixture.managerClient, fixture.otherChild.id);
    await launchSignedInApp(server, fixture.educator);

    await pressButton("Check in another child");
    await fillField("Search", "noa");
    await pressButton("Check in, Noah Gagnon");

    expect(await findChildTile(/Noah Gagnon.*Allergy/)).toBeOnTheScreen();
  });
});

it("checks in another group's child offline on a room's tablet, with their allergy and restriction", async () => {
  const fixture = await createTwoGroups(server);
  const { managerClient, otherChild } = fixture;
  await enableChildLookup(managerClient);
  const allergy = await createAllergy(managerClient, otherChild.id);
  await managerClient.post("/pickup-restrictions").send({ childId: otherChild.id, name: "Paul Girard" });
  const { device } = await launchLockedTablet(server, fixture);
  await waitForPersistedTexts(device, [allergy.id, "isChildLookupEnabled", '"/home"', '"/safety-profiles"']);
  await setAirplaneMode(server, device, true);
  restartApp(device);
  await unlockTablet("Camille Roy");

  await pressButton("Check in another child");
  await fillField("Search", "noa");
  await pressButton("Check in, Noah Gagnon");

  expect(await findChildTile(/Noah Gagnon.*In at.*Allergy.*restrict/i)).toBeOnTheScreen();
  await setAirplaneMode(server, device, false);
  await waitForStoredRoom(fixture, { name: "Papillons", childCount: 1 });
});

it("shows a guardian that their child is on an outing", async () => {
  const { educatorClient, guardian, group } = await createStaffedRoom();
  await educatorClient
    .post("/location-changes")
    .send({ groupId: group.id, location: "outing", at: buildTestInstant("09:00") });

  await launchSignedInApp(server, guardian);

  expect(await findChildTile("On an outing")).toBeOnTheScreen();
});

describe("a manager", () => {
  it("adds a forgotten departure from Home", async () => {
    const { manager, educatorClient } = await createTwoGroups(server);
    await createStaffEvent(educatorClient, { at: buildTestInstant("08:00", "2027-03-09"), recordedOffline: true });
    await launchSignedInApp(server, manager);

    await openTask(/1 staff departure to add/);
    await screen.findByText("No departure recorded");
    await pressButton("Add an entry");
    await fillField("Reason", "Forgot");
    await pressButton("Save");

    await waitUntilAbsent("No departure recorded");
    expect(await screen.findByText(/Added by .* · Forgot/)).toBeOnTheScreen();
  });

  it("removes a staff entry", async () => {
    const fixture = await createStaffedRoom();
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Staff hours");
    await pressButton(/In at 7:00/);

    await pressButton(/^Remove the entry, 7:00/);
    await fillField("Reason", "Wrong person");
    await pressButton("Remove the entry");

    await waitForStoredRoom(fixture, { name: "Papillons", staffCount: 0 });
  });

  it("exports the staff hours", async () => {
    const { manager, educator, educatorClient } = await createStaffedRoom();
    await createStaffEvent(educatorClient, { type: "departure", at: buildTestInstant("09:30") });
    const device = await launchSignedInApp(server, manager);
    const { saveCsvFile } = device.adapters.spreadsheets;

    await openMenuEntry("Staff hours");
    await pressButton("Export as CSV");
    await pressButton("Export");

    const expectedRow = `"${educator.name}","2027-03-10","07:00","09:30",0,2.5`;
    await waitFor(() =>
      expect(saveCsvFile).toHaveBeenCalledWith(expect.any(String), expect.stringContaining(expectedRow)),
    );
  });

  it("reads the ratio history", async () => {
    const { manager, educatorClient } = await createStaffedRoom();
    await createStaffEvent(educatorClient, { type: "break", at: buildTestInstant("09:50") });
    await launchSignedInApp(server, manager);

    await openMenuEntry("Ratio history");

    expect(await screen.findByText("Over ratio in 2 quarter hours")).toBeOnTheScreen();
  });

  it("exports the ratio history", async () => {
    const device = await launchSignedInApp(server, (await createStaffedRoom()).manager);
    await openMenuEntry("Ratio history");

    await pressButton("Export as CSV");

    const expectedRow = '"2027-03-10","08:00","Papillons",1,1,1';
    expect(device.adapters.spreadsheets.saveCsvFile).toHaveBeenCalledWith(
      expect.any(String),
      expect.stringContaining(expectedRow),
    );
  });

  it("turns merged groups on, and edits a preset's rules", async () => {
    const { manager, managerClient } = await createTwoGroups(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Room rules");

    await setSwitch("Merged groups", true);
    await pressElement("radio", "Home childcare");
    await fillField("Children per adult", "4");
    await pressButton("Save");

    const ratioRules = { ...RATIO_PRESETS.quebecHome, ageBands: [{ minAgeMonths: 0, childrenPerAdult: 4 }] };
    await waitFor(async () => {
      expect((await managerClient.get("/room-settings")).body).toMatchObject({
        isChildLookupEnabled: true,
        ratioRules,
      });
    });
  });
});
