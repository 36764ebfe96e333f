import { randomUUID } from "node:crypto";
import { enableTotp, generateTotpCode, postUserLogin, requireStaffTotp } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createClient, createEnrolledChild, createFacility, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { AppState } from "react-native";
import { launchAndDisconnect, setAirplaneMode } from "../../../../jest/airplaneMode";
import { createDevice, launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openTask, waitForHome } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  pressButton,
  setSwitch,
  waitForSwitchValue,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function openSecurity() {
  await openMenuEntry("Settings");
  await pressButton(/^Security/);
}

async function submitPassword({ email }) {
  await fillField("Email", email);
  await fillField("Password", TEST_PASSWORD);
  await pressButton("Sign in");
}

async function startSetup() {
  await fillField("Current password", TEST_PASSWORD);
  await pressButton("Continue");
}

/** Acts as the authenticator app that receives the link. Returns the secret. */
async function completeSetup({ adapters }) {
  await startSetup();
  await pressButton("Open my authenticator");
  await waitFor(() => expect(adapters.links.openUrl).toHaveBeenCalled());
  const [, secret] = adapters.links.openUrl.mock.lastCall[0].match(/^otpauth:\/\/totp\/.*secret=(\w+)/);
  await fillField("6-digit code", generateTotpCode(secret));
  await pressButton("Confirm the code");
  await screen.findByText("Two-step sign-in is on.");
  return secret;
}

describe("two-step sign-in", () => {
  it("is set up from a manager's prompt, and leaves no secret on the phone", async () => {
    const { manager } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, manager);
    const { copyText, storage, secureStorage } = device.adapters;

    await openTask(/Protect your account/);
    const secret = await completeSetup(device);
    await pressButton("Copy the codes");
    await screen.findByText("Copied");
    await pressButton("I’ve saved my codes");

    await waitForHome();
    await waitUntilAbsent("Protect your account");
    const recoveryCodes = copyText.mock.lastCall[0].split("\n");
    expect(recoveryCodes).toHaveLength(10);
    const secrets = new RegExp([secret, TEST_PASSWORD, ...recoveryCodes].join("|"));
    expect(JSON.stringify([...storage.values, ...secureStorage.values])).not.toMatch(secrets);
  });

  it("explains that no authenticator app is installed", async () => {
    const { manager } = await createEnrolledChild(server);
    const { adapters } = await launchSignedInApp(server, manager);
    adapters.links.openUrl.mockRejectedValue(new Error("Unable to open URL"));
    await openTask(/Protect your account/);
    await startSetup();

    await pressButton("Open my authenticator");

    expect(await screen.findByText(/^No authenticator app opened/)).toBeOnTheScreen();
  });

  it("accepts a recovery code at login after an incorrect code", async () => {
    const { manager, managerClient } = await createFacility(server);
    const { secret, recoveryCodes } = await enableTotp(managerClient);
    launchApp(createDevice(server));
    await pressButton("North America");
    await submitPassword(manager);
    await fillField("6-digit code", generateTotpCode(secret, 5));
    await pressButton("Sign in");
    await screen.findByText(/^That code is wrong/);

    await pressButton("Use a recovery code");
    await fillField("Recovery code", recoveryCodes[0]);
    await pressButton("Sign in");

    expect(await waitForHome()).toBeOnTheScreen();
  });

  it("asks for a code in a password reset", async () => {
    const { guardian, guardianClient } = await createEnrolledChild(server);
    const { totpCode } = await enableTotp(guardianClient);
    await server.runPendingJobs();
    await guardianClient.post("/auth/reset").send({ email: guardian.email });
    const { search } = await getEmailedLink(server, guardian.email);
    const device = createDevice(server);
    device.adapters.links.getInitialUrl.mockResolvedValue(`nidelle://reset-password${search}`);
    launchApp(device);

    await fillField("New password", "another password");
    await pressButton("Save");
    await fillField("6-digit code", totpCode);
    await pressButton("Save");

    expect(await waitForHome()).toBeOnTheScreen();
  });

  it.each([
    [/^Recovery codes/, "Create new codes", "Copy the codes"],
    ["Turn off", "Stop asking for a code", "Turn on"],
  ])("%s asks for the password and a code", async (rowName, submitLabel, expectedText) => {
    const { guardian, guardianClient } = await createEnrolledChild(server);
    const { totpCode } = await enableTotp(guardianClient);
    await launchSignedInApp(server, guardian);
    await openSecurity();

    await pressButton(rowName);
    await fillField("Current password", TEST_PASSWORD);
    await fillField("6-digit code", totpCode);
    await pressButton(submitLabel);

    expect(await screen.findByText(expectedText)).toBeOnTheScreen();
  });

  it("names the staff who lack it before a manager requires it", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    await enableTotp(managerClient);
    await launchSignedInApp(server, manager);
    await openSecurity();

    await setSwitch("Require it of all staff", true);
    await screen.findByText("Camille Roy");
    await pressButton("Require it now");

    expect(await screen.findByText("Not set up yet: Camille Roy")).toBeOnTheScreen();
  });

  it("replaces an educator's screens from the requirement until the setup", async () => {
    const { educator, managerClient } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, educator);

    await requireStaffTotp(managerClient);
    await screen.findByText("CPE Les Mésanges requires it of its staff.");
    await completeSetup(device);
    await pressButton("I’ve saved my codes");

    expect(await waitForHome()).toBeOnTheScreen();
  });
});

describe("devices", () => {
  it("signs out a lost phone", async () => {
    const { guardian } = await createEnrolledChild(server);
    const { body: lostSession } = await postUserLogin(server, guardian, {
      device: { id: randomUUID(), name: "Pixel 9" },
    });
    await launchSignedInApp(server, guardian);
    await openSecurity();

    await pressButton("Sign out Pixel 9");
    await pressButton("Sign out now");

    await waitUntilAbsent(/Pixel 9/);
    expect((await createClient(server, lostSession).get("/me")).status).toBe(401);
  });

  it("lets a manager sign out a staff member", async () => {
    const { manager, educatorClient } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Team and families");
    await pressButton(/Camille Roy/);

    await pressButton("Sign out their devices");
    await pressButton("Sign out now");

    await screen.findByText("Their devices are signed out.");
    expect((await educatorClient.get("/me")).status).toBe(401);
  });
});

describe("an entry that was recorded offline", () => {
  async function recordOfflineArrival() {
    const fixture = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, fixture.educator);
    await pressButton("Arrival, Léa Tremblay");
    await findChildTile("In at");
    screen.unmount();
    await setAirplaneMode(server, device, false);
    return { ...fixture, device };
  }

  async function listAuthorIds({ managerClient, child }) {
    const { body } = await managerClient.get("/attendance").query({ childId: child.id });
    return body.events.map(({ byUserId }) => byUserId);
  }

  it("is sent at the sign-in after a manager ended the session", async () => {
    const fixture = await recordOfflineArrival();
    await fixture.managerClient.delete(`/users/${fixture.educator.id}/sessions`).expect(204);

    launchApp(fixture.device);
    await submitPassword(fixture.educator);

    await waitFor(async () => expect(await listAuthorIds(fixture)).toEqual([fixture.educator.id]));
  });

  it("is sent after the setup that the facility has since required", async () => {
    const fixture = await recordOfflineArrival();
    await requireStaffTotp(fixture.managerClient);

    launchApp(fixture.device);
    await completeSetup(fixture.device);
    await pressButton("I’ve saved my codes");

    await waitFor(async () => expect(await listAuthorIds(fixture)).toEqual([fixture.educator.id]));
  });
});

describe("the biometric lock", () => {
  async function launchWithLock() {
    AppState.addEventListener.mockClear();
    const { guardian } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, guardian);
    await openSecurity();
    await setSwitch("Lock Nidelle", true);
    await waitForSwitchValue("Lock Nidelle", true);
    const { authenticateUser } = device.adapters.biometrics;
    authenticateUser.mockClear().mockResolvedValue(false);
    return { guardian, device, authenticateUser };
  }

  function emitAppState(appState) {
    const listeners = AppState.addEventListener.mock.calls.filter(([type]) => type === "change");
    return act(async () => listeners.forEach(([, listener]) => listener(appState)));
  }

  async function returnFromBackground(instant) {
    await emitAppState("background");
    await server.setCurrentTime(instant);
    await emitAppState("active");
  }

  it("locks at launch until the prompt succeeds", async () => {
    const { device, authenticateUser } = await launchWithLock();

    restartApp(device);
    await screen.findByText("Nidelle is locked");
    await screen.findAllByText(/Léa/, { includeHiddenElements: true });
    expect(screen.queryAllByText(/Léa/)).toHaveLength(0);
    authenticateUser.mockResolvedValue(true);
    await pressButton("Unlock");

    expect(await waitForHome()).toBeOnTheScreen();
  });

  it("hides the screen from the app switcher, and does not lock for a short absence", async () => {
    await launchWithLock();

    await emitAppState("inactive");
    expect(screen.queryByText("Signed-in devices")).toBeNull();
    await returnFromBackground("2027-03-10T15:00:59Z");

    expect(screen.getByText("Signed-in devices")).toBeOnTheScreen();
  });

  it("covers an open sheet after a minute, and prompts once", async () => {
    const { authenticateUser } = await launchWithLock();
    await pressButton("Sign out the other devices");
    await screen.findByText("Sign out now");

    await returnFromBackground("2027-03-10T15:01:00Z");
    await returnFromBackground("2027-03-10T15:01:05Z");

    expect(screen.queryByText("Sign out now")).toBeNull();
    expect(authenticateUser).toHaveBeenCalledTimes(1);
  });

  it("accepts the password instead", async () => {
    const { guardian, device } = await launchWithLock();
    restartApp(device);

    await pressButton("Sign out and use my password");
    await submitPassword(guardian);

    expect(await waitForHome()).toBeOnTheScreen();
  });
});
