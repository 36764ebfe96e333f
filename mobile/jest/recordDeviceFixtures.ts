// `npm run fixture:create` runs this file. It uses the app offline, and writes what the device stored for
// src/__tests__/deviceFixtures.test.tsx.

import { screen } from "@testing-library/react-native";
import { loadAuthStore } from "../src/auth/authStore";
import { createDevice, launchApp, restartApp } from "./device";
import { writeDeviceFixture } from "./deviceFixtures";
import { findChildTile } from "./home";
import { fillField, openMenuEntry, openTab, pressButton, pressElement, waitUntilAbsent } from "./interactions";
import { openFamilyThread, submitMessage } from "./messages";
import { waitForPersistedTexts } from "./queryCache";
import { setUpTestServer } from "./server";
import { launchRegisteredTablet, unlockTablet } from "./sharedDevice";

const fixtureName = process.env.FIXTURE_NAME;
const { phoneSession, tabletRegistration, tabletSession } = JSON.parse(process.env.DEVICE_CREDENTIALS);
const server = setUpTestServer({}, { fixtureName });

const RECORDING_TIMEOUT_MS = 300_000;

async function queueArrival() {
  await pressButton("Arrival, Léa Tremblay");
  await findChildTile("In at");
}

async function queueLogbookValue() {
  await openTab("Logbook");
  await pressElement("radio", "Meals");
  await pressButton(/^Lunch, Léa Tremblay/);
  await pressButton("Half, Lunch");
  await screen.findByText("Lunch: saved for Léa");
}

async function queueDose() {
  await openMenuEntry("Medications");
  await pressButton(/Acétaminophène · 5 ml/);
  await pressButton("Record a dose");
  await pressButton("Record on this device");
  await screen.findByText(/Entry not sent/);
}

async function queueReminder() {
  await openMenuEntry("Reminders");
  await pressButton("Add a reminder");
  await fillField("What to remember", "Order sunscreen");
  await pressButton("Save");
  await screen.findByText("Waiting to be sent");
}

async function queueMessage() {
  await openFamilyThread();
  await submitMessage("Léa needs more diapers.");
  await screen.findByText("Not sent");
}

async function fillObservation(notes) {
  await pressButton("Note");
  await pressButton(/^Last observed/);
  await fillField("Notes", notes);
  await pressButton("Add a photo or a video");
  await pressButton("Take a photo");
  await screen.findByLabelText("Remove attachment 1");
}

async function queueObservation() {
  await fillObservation("Stacked six blocks.");
  await pressButton("Save");
  await waitUntilAbsent("Save");
}

async function fillAccidentReport(description) {
  await pressButton("Report an accident");
  await pressButton("Choose");
  await pressButton("Léa Tremblay");
  await fillField("What happened", description);
  for (const phrase of ["Yard", "Bump", "Cold compress"]) {
    await pressElement("checkbox", phrase);
  }
}

async function queueAccidentReport() {
  await fillAccidentReport("Fell off the bench.");
  await pressButton("Save and notify parents");
  await screen.findByText(/^Report kept on this device/);
}

async function queueRollCall() {
  await pressButton("Roll call");
  await pressButton("Start the evacuation roll call");
  await pressElement("checkbox", "Léa Tremblay");
  await screen.findByText("Everyone on this list is here");
}

const PHONE_ACTIONS = [
  queueArrival,
  queueLogbookValue,
  queueDose,
  queueReminder,
  queueMessage,
  queueObservation,
  queueAccidentReport,
  () => fillObservation("Sang a song."),
  () => fillAccidentReport("Tripped on the mat."),
];

jest.setTimeout(RECORDING_TIMEOUT_MS);

it("records an educator's phone", async () => {
  const device = createDevice(server);
  await (await loadAuthStore(device.adapters)).getState().startSession(phoneSession);
  launchApp(device);
  await pressButton("Note");
  await waitForPersistedTexts(device, ["/observations/latest"]);
  restartApp(device);
  await openFamilyThread();
  await waitForPersistedTexts(device, [
    "pickupRules",
    "Acétaminophène",
    "/grids",
    "/logbook/overview",
    "/conversations",
  ]);
  await server.setReachable(false);

  for (const runAction of PHONE_ACTIONS) {
    restartApp(device);
    await runAction();
  }

  screen.unmount();
  writeDeviceFixture(fixtureName, "device.json", device);
});

it("records a shared tablet", async () => {
  const device = await launchRegisteredTablet(server, tabletRegistration, tabletSession);
  await unlockTablet("Camille Roy");
  await waitForPersistedTexts(device, ["pickupRules", '"/safety-profiles"']);
  await server.setReachable(false);

  await queueArrival();
  await queueRollCall();

  screen.unmount();
  writeDeviceFixture(fixtureName, "tablet.json", device);
});
