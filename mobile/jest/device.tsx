import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { timeoutManager } from "@tanstack/react-query";
import { render, screen } from "@testing-library/react-native";
import { App } from "../App";
import { nativeKeyboardAdapters } from "../src/adapters/native/keyboardAdapters";
import { loadAuthStore } from "../src/auth/authStore";
// The app imports this module dynamically. Transforming it then would count towards the timeout of the first query.
import "../src/navigation/appScreens";
import { createAccountAdapters } from "./adapters/accountAdapters";
import { createDeviceAdapters } from "./adapters/deviceAdapters";
import { createNotificationAdapters } from "./adapters/notificationAdapters";
import { createNetworkAdapters } from "./adapters/networkAdapters";
import { createMediaAdapters } from "./adapters/mediaAdapters";
import { createPdfAdapters } from "./adapters/pdfAdapters";
import { createSpreadsheetAdapters } from "./adapters/spreadsheetAdapters";
import { createArchiveAdapters } from "./adapters/archiveAdapters";
import { waitForHome } from "./home";
import { openMenuEntry } from "./interactions";

// A query's retry timer can outlive the app, and Jest kills a worker that takes 0.5 s to exit.
timeoutManager.setTimeoutProvider({
  setTimeout: (callback, delayMs) => setTimeout(callback, delayMs).unref(),
  clearTimeout,
  setInterval,
  clearInterval,
});

/** A device retains its storage between launches. Both regions use `server` unless `apiUrls` overrides one. */
export function createDevice(server, apiUrls = {}) {
  return {
    adapters: {
      ...createDeviceAdapters(server),
      ...createAccountAdapters(),
      ...nativeKeyboardAdapters,
      ...createArchiveAdapters(),
      ...createSpreadsheetAdapters(),
      ...createPdfAdapters(),
      ...createMediaAdapters(),
      ...createNetworkAdapters(),
      ...createNotificationAdapters(),
    },
    apiUrls: { na: server.url, eu: server.url, ...apiUrls },
  };
}

export function launchApp(device) {
  render(<App {...device} />);
}

export function restartApp(device) {
  screen.unmount();
  launchApp(device);
}

export async function storeSession(server, user, device) {
  const authStore = await loadAuthStore(device.adapters);
  await authStore.getState().startSession(await server.createSession(user.id));
}

/** Launches the app with a new session for `user`, and waits for Home. Returns the device. */
export async function launchSignedInApp(server, user, device = createDevice(server)) {
  await storeSession(server, user, device);
  launchApp(device);
  await waitForHome();
  return device;
}

/** Launches the app for the manager of a new createEnrolledChild fixture. Returns the fixture. */
export async function launchManagerApp(server) {
  const fixture = await createEnrolledChild(server);
  await launchSignedInApp(server, fixture.manager);
  return fixture;
}

export async function launchManagerPage(server, { manager }, menuEntryName) {
  const device = await launchSignedInApp(server, manager);
  await openMenuEntry(menuEntryName);
  return device;
}
