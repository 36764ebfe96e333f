import { getLogbookItemEdit } from "@nidelle/contracts";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import {
  createLogbookItem,
  getLogbookEntry,
  listLogbookValues,
  removeLogbookSection,
  setLogbookOptions,
} from "@nidelle/dev/testing/logbookFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import {
  fillField,
  fireEventWhenFound,
  openTab,
  pressButton,
  pressElement,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { openLogbook } from "../../../../jest/logbook";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
const OTHER_FIRST_NAMES = ["Noah", "Adam", "Mai", "Rose", "Alice", "Thomas", "Zoé"];
const PAGE_NAMES_BY_SECTION = { Diaper: "Care", Lunch: "Meals", Mood: "Mood", Note: "Notes" };

/** Creates a group whose first child is Léa. Its first `presentCount` children are present. */
async function createRoster(childCount, presentCount = childCount) {
  const fixture = await createEnrolledChild(server);
  const children = [fixture.child];
  for (const firstName of OTHER_FIRST_NAMES.slice(0, childCount - 1)) {
    children.push(await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName }));
  }
  for (const { id } of children.slice(0, presentCount)) {
    await createAttendanceEvent(fixture.educatorClient, { childId: id });
  }
  return { ...fixture, children };
}

/** `expectedValues` has one array of today's values for each child of the fixture. */
function waitForStoredValues({ educatorClient, children }, expectedValues) {
  return waitFor(async () => {
    const { items } = await getSuccessBody(educatorClient.get("/logbook/overview"));
    const values = children.map(({ id }) => items.filter(({ childId }) => childId === id).map(({ value }) => value));
    expect(values).toEqual(expectedValues);
  });
}

/** Presses the child's cell, on the page of the grid that has the section. */
async function pressCell(sectionName, childName = "Léa Tremblay") {
  await pressElement("radio", PAGE_NAMES_BY_SECTION[sectionName]);
  await pressButton(new RegExp(`^${sectionName}, ${childName}`));
}

async function recordGroupValue(label) {
  await pressButton("Whole group");
  await pressButton(label);
}

async function disconnectDevice() {
  await screen.findByRole("radio", { name: "Meals" });
  await server.setReachable(false);
  await screen.findByText(/^Offline/);
}

/** Chooses `option` for Léa on a new, offline device, then closes the app. Returns the device. */
async function queueValueOffline(user, sectionName, option) {
  const device = await launchSignedInApp(server, user);
  await openTab("Logbook");
  await disconnectDevice();
  await pressCell(sectionName);
  await pressButton(`${option}, ${sectionName}`);
  await screen.findByText(`${sectionName}: saved for Léa`);
  screen.unmount();
  await server.setReachable(true);
  return device;
}

describe("group", () => {
  it('records "Ate well" for the 6 present children of 8 in 2 taps', async () => {
    const fixture = await createRoster(8, 6);
    await openLogbook(server, fixture.educator);

    await pressButton("Whole group");
    await pressButton("Ate well, Lunch");

    await screen.findByText("Lunch: saved for 6 children");
    await waitForStoredValues(fixture, [...Array(6).fill(["Ate well"]), [], []]);
  });

  it("edits an exception", async () => {
    const fixture = await createRoster(2);
    await openLogbook(server, fixture.educator);
    await recordGroupValue("Ate well, Lunch");
    await screen.findByText("Lunch: saved for 2 children");

    await pressCell("Lunch", "Noah Tremblay");
    await pressButton("Half, Lunch");

    await waitForStoredValues(fixture, [["Ate well"], ["Half"]]);
  });

  it("undoes a group action without removing an earlier value", async () => {
    const fixture = await createRoster(3);
    await createLogbookItem(fixture.educatorClient, { childId: fixture.child.id, value: "Refused" });
    await openLogbook(server, fixture.educator);
    await recordGroupValue("Ate well, Lunch");

    await pressButton("Undo");

    await waitForStoredValues(fixture, [["Refused"], [], []]);
  });

  it.each([
    ["corrects a value recorded 1 minute earlier", "09:59", ["Soiled"]],
    ["repeats a section filled 1 hour earlier", "09:00", ["Wet", "Soiled"]],
  ])("%s", async (_description, previousTime, expectedValues) => {
    const fixture = await createRoster(1);
    const at = buildTestInstant(previousTime);
    await createLogbookItem(fixture.educatorClient, { childId: fixture.child.id, sectionName: "Diaper", at });
    await openLogbook(server, fixture.educator);

    await pressCell("Diaper");
    await pressButton("Soiled, Diaper");

    await waitForStoredValues(fixture, [expectedValues]);
  });

  it("ends the naps in progress", async () => {
    const { educator, educatorClient, child } = await createRoster(2);
    await createLogbookItem(educatorClient, { childId: child.id, sectionName: "Nap", at: buildTestInstant("08:45") });
    await openLogbook(server, educator);

    await recordGroupValue("End (1), Nap");

    expect(await screen.findByLabelText(/^Nap, Léa Tremblay, 1h 15m, until 10:00/)).toBeOnTheScreen();
  });

  it("stores one child's note on that child only", async () => {
    const fixture = await createRoster(2);
    await openLogbook(server, fixture.educator);

    await pressCell("Note", "Noah Tremblay");
    await fillField("Text", "Built a tower");
    await pressButton("Save");

    await waitForStoredValues(fixture, [[], ["Built a tower"]]);
    expect(await screen.findAllByText("Built a tower")).toHaveLength(1);
  });

  it("asks before discarding typed text", async () => {
    await openLogbook(server, (await createRoster(1)).educator);
    await pressCell("Note");
    await fillField("Text", "Built a tower");

    await pressButton("Close");
    await pressButton("Keep editing");

    expect(await screen.findByDisplayValue("Built a tower")).toBeOnTheScreen();
  });

  it("adds a value to a past day", async () => {
    const { educator, educatorClient, child } = await createRoster(1);
    await openLogbook(server, educator);

    await pressButton(/^Day of Léa/);
    await pressButton("Previous day");
    await pressButton("Add an entry");
    await pressButton("Mood");
    await pressElement("radio", "Calm");
    await pressButton("Save");
    await waitUntilAbsent("Save");

    expect(await listLogbookValues(educatorClient, child.id, "2027-03-09")).toEqual(["Calm"]);
  });
});

describe("a note on a nap that a colleague ends in the meantime", () => {
  async function typeNote() {
    const { educator, managerClient, child } = await createRoster(1);
    const nap = await createLogbookItem(managerClient, { childId: child.id, sectionName: "Nap" });
    const device = await launchSignedInApp(server, educator);
    await openTab("Logbook");
    await fireEventWhenFound(() => screen.getByLabelText(/^Nap, Léa Tremblay, Asleep/), "longPress");
    await pressButton("Edit, Nap");
    await fillField("Details for the family (optional)", "Coughed");
    const endAt = buildTestInstant("09:55");
    await managerClient
      .put(`/logbook-items/${nap.id}`)
      .send({ ...getLogbookItemEdit(nap), endAt })
      .expect(200);
    const waitForBothChanges = () =>
      waitFor(async () =>
        expect((await getLogbookEntry(managerClient, child.id)).items).toMatchObject([{ endAt, note: "Coughed" }]),
      );
    return { device, waitForBothChanges };
  }

  it("retains the end time", async () => {
    const { waitForBothChanges } = await typeNote();

    await pressButton("Save");

    await waitForBothChanges();
  });

  it("retains the end time when it is queued", async () => {
    const { device, waitForBothChanges } = await typeNote();
    await server.setReachable(false);
    await pressButton("Save");
    await waitUntilAbsent("Save");

    await server.setReachable(true);
    restartApp(device);

    await waitForBothChanges();
  });
});

describe("offline", () => {
  it("does not apply a group value to a child whose value a colleague recorded", async () => {
    const fixture = await createRoster(2);
    const device = await launchSignedInApp(server, fixture.educator);
    await openTab("Logbook");
    await disconnectDevice();
    await recordGroupValue("Ate well, Lunch");
    await screen.findByText("Lunch: saved for 2 children");
    screen.unmount();
    await server.setReachable(true);
    await createLogbookItem(fixture.managerClient, { childId: fixture.child.id, value: "Refused" });

    launchApp(device);

    await waitForStoredValues(fixture, [["Refused"], ["Ate well"]]);
  });

  it("stores a queued value with its original time after its section is removed", async () => {
    const fixture = await createRoster(1);
    const device = await queueValueOffline(fixture.educator, "Lunch", "Half");

    await server.setCurrentTime(buildTestInstant("13:00"));
    await removeLogbookSection(fixture.managerClient, "Lunch");
    launchApp(device);

    await waitForStoredValues(fixture, [["Half"]]);
    const { items } = await getLogbookEntry(fixture.guardianClient, fixture.child.id);
    expect(items).toMatchObject([{ at: buildTestInstant("10:00"), section: { name: "Lunch" } }]);
  });

  it("keeps the values of two devices that filled different sections for one child", async () => {
    const fixture = await createRoster(1);
    const firstDevice = await queueValueOffline(fixture.educator, "Lunch", "Half");
    await server.setCurrentTime(buildTestInstant("10:05"));
    const secondDevice = await queueValueOffline(fixture.educator, "Mood", "Calm");

    launchApp(secondDevice);
    await waitForStoredValues(fixture, [["Calm"]]);
    restartApp(firstDevice);

    await waitForStoredValues(fixture, [["Half", "Calm"]]);
  });

  it("corrects a rejected value with a choice that the template gained in the meantime", async () => {
    const fixture = await createRoster(1);
    const device = await queueValueOffline(fixture.educator, "Lunch", "Half");
    await setLogbookOptions(fixture.managerClient, "Lunch", ["Everything", "A little"]);
    // The queued time, 10:00, is now in the future.
    await server.setCurrentTime(buildTestInstant("09:00"));
    launchApp(device);
    await openTab("Logbook");
    await waitForPersistedTexts(device, ["Everything"]);

    await pressElement("link", "1 entry couldn’t be saved");
    await pressButton("Edit");
    await pressElement("radio", "A little");
    await fillField("Time", "08:55");
    await pressButton("Save");

    await waitForStoredValues(fixture, [["A little"]]);
    await waitUntilAbsent("1 entry couldn’t be saved");
  });

  it("queues the deletion of a value", async () => {
    const fixture = await createRoster(1);
    await createLogbookItem(fixture.educatorClient, { childId: fixture.child.id, sectionName: "Note", value: "Typo" });
    await openLogbook(server, fixture.educator);
    await disconnectDevice();

    await pressButton(/^Day of Léa/);
    await pressButton("Typo");
    await pressButton("Delete");
    await screen.findByText("Delete this entry?");
    await pressButton("Delete");
    await waitUntilAbsent("Delete this entry?");
    await waitUntilAbsent("Typo");
    await server.setReachable(true);

    await waitForStoredValues(fixture, [[]]);
  });
});
