import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { applyLogbookPreset, createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { createMeal } from "@nidelle/dev/testing/mealFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createDose, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { act, screen } from "@testing-library/react-native";
import { State } from "react-native-gesture-handler";
import { fireGestureHandler, getByGestureTestId } from "react-native-gesture-handler/jest-utils";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp } from "../../../../jest/device";
import { openChild } from "../../../../jest/home";
import { openTab, pressButton } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
const EXPECTED_TEXTS = ["Wipes", "Dose given", "A tall tower", "Chicken and rice", "Arrived"];

async function createFullDay() {
  const fixture = await createTreatment(server);
  const { managerClient, educatorClient, child, medication } = fixture;
  const createItem = (sectionName, fields) =>
    createLogbookItem(educatorClient, { childId: child.id, sectionName, ...fields });
  await applyLogbookPreset(managerClient, "infant");
  await createMeal(managerClient);
  await createItem("Lunch");
  await createItem("Bottle", { value: "150" });
  await createItem("Bottle", { value: "180" });
  await createItem("To bring", { value: "Wipes" });
  await createItem("Nap", { at: buildTestInstant("08:12", "2027-03-09") });
  await uploadMedia(educatorClient, { childIds: [child.id], caption: "A tall tower" });
  await createDose(educatorClient, medication);
  return fixture;
}

async function listDisplayedTexts() {
  await screen.findByText("Dose given");
  return screen.getAllByText(new RegExp(`^(${EXPECTED_TEXTS.join("|")})$`)).map(({ children }) => children.join(""));
}

it("shows a family the supplies to bring, then the day from its latest item", async () => {
  await launchSignedInApp(server, (await createFullDay()).guardian);

  await openTab("Logbook");

  expect(await listDisplayedTexts()).toEqual(EXPECTED_TEXTS);
});

it("shows staff the same timeline offline, on a child page that they never opened", async () => {
  const device = await launchSignedInApp(server, (await createFullDay()).educator);
  await waitForPersistedTexts(device, ["/timelines", "/logbook/overview"]);
  await setAirplaneMode(server, device, true);

  await openChild();

  expect(await listDisplayedTexts()).toEqual(EXPECTED_TEXTS);
});

it("shows the day's totals on a family's Home", async () => {
  await launchSignedInApp(server, (await createFullDay()).guardian);

  expect(await screen.findByLabelText(/^330\sml, 2 bottles$/)).toBeOnTheScreen();
});

it("swipes to the previous day, whose open nap is not in progress", async () => {
  await launchSignedInApp(server, (await createFullDay()).guardian);
  await openTab("Logbook");
  await screen.findByText("Dose given");

  act(() =>
    fireGestureHandler(getByGestureTestId("day-swipe"), [
      { state: State.BEGAN },
      { state: State.ACTIVE, translationX: 40 },
      { state: State.END, translationX: 120 },
    ]),
  );

  expect(await screen.findByText("Nap · end not noted")).toBeOnTheScreen();
});

it("charts the week's milk", async () => {
  await launchSignedInApp(server, (await createFullDay()).guardian);
  await openTab("Logbook");

  await pressButton("Show the week");

  expect(await screen.findByLabelText(/^Milk, Wednesday, March\s10, 330\sml$/)).toBeOnTheScreen();
});
