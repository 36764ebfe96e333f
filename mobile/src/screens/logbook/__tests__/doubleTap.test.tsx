import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { screen } from "@testing-library/react-native";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp } from "../../../../jest/device";
import { openTab, pressButton, pressButtonTwice, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

/** Offline, the entries of both presses would be queued before either is sent. */
async function openCarePageOffline() {
  const fixture = await createPresentChild(server);
  const device = await launchSignedInApp(server, fixture.educator);
  await openTab("Logbook");
  await pressElement("radio", "Care");
  await setAirplaneMode(server, device, true);
  await screen.findByText(/^Offline/);
}

it("queues one value for a double tap on an option", async () => {
  await openCarePageOffline();
  await pressButton(/^Diaper, Léa Tremblay/);

  await pressButtonTwice("Wet, Diaper");

  await screen.findByRole("button", { name: "Undo" });
  expect(screen.getByText("Offline · 1 entry waiting")).toBeOnTheScreen();
});

it("queues one nap for a double tap on its cell", async () => {
  await openCarePageOffline();

  await pressButtonTwice(/^Nap, Léa Tremblay/);

  await screen.findByRole("button", { name: "Undo" });
  expect(screen.getByText("Offline · 1 entry waiting")).toBeOnTheScreen();
});
