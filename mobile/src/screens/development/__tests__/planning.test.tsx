import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createPlanItem } from "@nidelle/dev/testing/developmentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { Dimensions } from "react-native";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

it("counts a new activity in the week's coverage", async () => {
  await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
  await openMenuEntry("Activity plan");

  await pressButton("Add an activity");
  await fillField("Activity", "Sorting leaves");
  await pressElement("radio", "Cognitive");
  await pressButton("Save");

  expect(await screen.findByLabelText("Cognitive, 1 activity")).toBeOnTheScreen();
});

it("copies a week and opens the copy", async () => {
  const fixture = await createEnrolledChild(server);
  await createPlanItem(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Activity plan");

  await pressButton("Copy this week");
  await pressButton("Copy the activities");

  expect(await screen.findByLabelText("Wednesday, March 17, 1 activity")).toBeOnTheScreen();
});

it("shows a family the closure in place of the day's activities", async () => {
  const fixture = await createEnrolledChild(server);
  await createPlanItem(fixture, { date: "2027-03-12" });
  await createClosure(fixture.managerClient, { from: "2027-03-12" });
  await launchSignedInApp(server, fixture.guardian);
  await openMenuEntry("Activity plan");

  await pressElement("radio", "Friday, March 12, Closed");

  expect(screen.getByText("Training day")).toBeOnTheScreen();
  expect(screen.queryByText("Story time")).not.toBeOnTheScreen();
});

describe("with no network", () => {
  let fixture, item, device;

  beforeEach(async () => {
    fixture = await createEnrolledChild(server);
    item = await createPlanItem(fixture);
    device = await launchSignedInApp(server, fixture.educator);
    await openMenuEntry("Activity plan");
    await waitForPersistedTexts(device, ["Story time"]);
    await setAirplaneMode(server, device, true);
    await screen.findByText(/^Offline/);
  });

  async function saveTitle(title) {
    await fillField("Activity", title);
    await pressButton("Save");
    await waitUntilAbsent("Save");
  }

  async function listStoredTitles() {
    const query = { groupId: fixture.group.id, weekStart: TEST_DATE };
    return (await fixture.managerClient.get("/plan-items/week").query(query)).body.items.map(({ title }) => title);
  }

  it("queues a new activity and its edit", async () => {
    await pressButton("Add an activity");
    await pressElement("radio", "Cognitive");
    await saveTitle("Sorting leaves");
    await pressButton(/^Sorting leaves/);
    await saveTitle("Sorting stones");
    await screen.findByText("Waiting to be sent");

    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect(await listStoredTitles()).toEqual(["Sorting stones", "Story time"]));
  });

  it("queues a removal", async () => {
    await pressButton(/^Story time/);
    await pressButton("Remove the activity");
    await pressButton("Remove");
    await screen.findByText("Nothing planned");

    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect(await listStoredTitles()).toEqual([]));
  });

  it("offers both titles when a colleague changed the same one", async () => {
    await pressButton(/^Story time/);
    await saveTitle("Rhymes");
    await server.queryRows("UPDATE plan_items SET title = 'Puppets', version = 2 WHERE id = $1", [item.id]);
    await setAirplaneMode(server, device, false);

    await pressElement("link", "1 entry couldn’t be saved");
    await pressButton("Edit");
    await pressButton("Save");
    await pressButton("Keep both, Activity");
    await pressButton("Save");

    await waitFor(async () => expect(await listStoredTitles()).toEqual(["Puppets Rhymes"]));
  });
});

it.each([
  [390, 1],
  [900, 2],
])("at a width of %i dp, shows a family the activities of %i day(s)", async (width, expectedCount) => {
  const fixture = await createEnrolledChild(server);
  await createPlanItem(fixture);
  await createPlanItem(fixture, { date: "2027-03-12" });
  await launchSignedInApp(server, fixture.guardian);
  await openMenuEntry("Activity plan");

  act(() => Dimensions.set({ window: { ...Dimensions.get("window"), width } }));

  expect(await screen.findAllByText("Story time")).toHaveLength(expectedCount);
});
