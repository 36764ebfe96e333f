import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { createSharedDeviceClient, registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { fireEvent, screen } from "@testing-library/react-native";
import { loadAuthStore } from "../src/auth/authStore";
import { hashPin } from "../src/auth/pinHash";
import { loadSharedDeviceStore } from "../src/auth/sharedDeviceStore";
import { createDevice, launchApp } from "./device";
import { waitForHome } from "./home";
import { pressButton } from "./interactions";

const PINS = { "Diane Gagnon": "2580", "Camille Roy": "1397" };

/** `registration` belongs to the manager, and `session` to the educator. Returns the device. */
export async function launchRegisteredTablet(server, registration, session) {
  const device = createDevice(server);
  const store = await loadSharedDeviceStore(device.adapters, await loadAuthStore(device.adapters));
  await store.getState().registerDevice(registration, await hashPin(PINS["Diane Gagnon"], "first-salt"));
  await store.getState().enrollMember(session, await hashPin(PINS["Camille Roy"], "second-salt"));
  launchApp(device);
  return device;
}

/** Launches a tablet for the fixture's group, whose members are the fixture's manager and educator. */
export async function launchLockedTablet(server, fixture) {
  const registration = await registerSharedDevice(server, fixture);
  const { session } = await createSharedDeviceClient(server, registration, fixture.educator);
  return { registration, device: await launchRegisteredTablet(server, registration, session) };
}

export async function enterPin(pin) {
  await screen.findByLabelText("Digits entered: 0 of 4");
  for (const digit of pin) {
    fireEvent.press(screen.getByLabelText(digit));
  }
}

export async function submitPin(name) {
  await pressButton(name);
  await enterPin(PINS[name]);
}

export async function unlockTablet(name) {
  await submitPin(name);
  await waitForHome();
}

/** Sets the clock to the idle timeout of a tablet that was last used at 10:00. */
export async function lockIdleTablet(server) {
  await server.setCurrentTime(buildTestInstant("10:03"));
  await screen.findByText("Who is using the tablet?");
}
