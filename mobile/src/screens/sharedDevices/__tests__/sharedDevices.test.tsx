import { enableTotp } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { listRollCalls } from "@nidelle/dev/testing/rollCallFixtures";
import { registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { PICKED_PHOTO } from "../../../../jest/adapters/mediaAdapters";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { readQueryCache, waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { enterPin, launchLockedTablet, unlockTablet } from "../../../../jest/sharedDevice";

const server = setUpTestServer();

/** Launches a locked tablet whose members are the manager Diane and the educator Camille. Léa and Noah are expected. */
async function launchTablet() {
  const fixture = await createEnrolledChild(server);
  const otherChild = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
  const { registration, device } = await launchLockedTablet(server, fixture);
  await waitForPersistedTexts(device, ["pickupRules"]);
  return { ...fixture, otherChild, registration, device };
}

async function recordArrival(childName) {
  await pressButton(`Arrival, ${childName}`);
  await findChildTile(new RegExp(`${childName}.*In at`));
}

async function listArrivalAuthors({ managerClient }, child) {
  const { events } = await getSuccessBody(managerClient.get("/attendance").query({ childId: child.id }));
  return events.map(({ byUserId }) => byUserId);
}

async function signInMember({ email }, pin) {
  await fillField("Email", email);
  await fillField("Password", TEST_PASSWORD);
  if (pin) {
    await fillField("Your PIN", pin);
  }
  await pressButton("Sign in");
}

describe("a manager", () => {
  it("makes the device a room's, and keeps only an educator's rights on it", async () => {
    const { manager, group } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Shared tablets");
    await pressButton("Share this device");

    await pressElement("radio", group.name);
    await fillField("Device name", "Blue tablet");
    await fillField("Your PIN", "2580");
    await pressButton("Share with the team");

    expect(await screen.findByLabelText("Lock the tablet, Diane Gagnon")).toBeOnTheScreen();
    expect(screen.queryByLabelText("Children tab")).toBeNull();
  });

  it("revokes a tablet", async () => {
    const fixture = await createEnrolledChild(server);
    await registerSharedDevice(server, fixture);
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Shared tablets");

    await pressButton("Revoke Blue tablet");
    await pressButton("Revoke the tablet");

    expect(await screen.findByText("No shared tablet")).toBeOnTheScreen();
  });
});

describe("a shared tablet", () => {
  it("switches authors offline, shows the colleague's unsent entry, and sends each under its author", async () => {
    const tablet = await launchTablet();
    await setAirplaneMode(server, tablet.device, true);
    await unlockTablet("Camille Roy");
    await recordArrival("Léa Tremblay");

    await pressButton("Lock the tablet, Camille Roy");
    await unlockTablet("Diane Gagnon");
    expect(await findChildTile(/Léa Tremblay.*In at/)).toBeOnTheScreen();
    await recordArrival("Noah Tremblay");
    await setAirplaneMode(server, tablet.device, false);

    await waitFor(async () => expect(await listArrivalAuthors(tablet, tablet.otherChild)).toEqual([tablet.manager.id]));
    await waitFor(async () => expect(await listArrivalAuthors(tablet, tablet.child)).toEqual([tablet.educator.id]));
  });

  it("loses its cached data when revoked, but not an unsent entry", async () => {
    const tablet = await launchTablet();
    const { device, registration, educator, child } = tablet;
    await setAirplaneMode(server, device, true);
    await unlockTablet("Camille Roy");
    await recordArrival("Léa Tremblay");
    screen.unmount();
    await server.setReachable(true);

    await getSuccessBody(tablet.managerClient.delete(`/shared-devices/${registration.device.id}`));
    launchApp(device);

    await screen.findByText("A manager has revoked this tablet.");
    await waitFor(() => expect([readQueryCache(device), device.adapters.secureStorage.values.size]).toEqual(["", 0]));
    await signInMember(educator);
    await waitFor(async () => expect(await listArrivalAuthors(tablet, child)).toEqual([educator.id]));
  });

  it("shows the team the unsent entries of a deactivated member", async () => {
    const { device, managerClient, educator } = await launchTablet();
    await setAirplaneMode(server, device, true);
    await unlockTablet("Camille Roy");
    await recordArrival("Léa Tremblay");
    screen.unmount();
    await server.setReachable(true);
    await getSuccessBody(managerClient.post(`/users/${educator.id}/deactivate`));
    launchApp(device);
    await setAirplaneMode(server, device, false);

    await unlockTablet("Diane Gagnon");
    await pressElement("link", /1 entry by Camille Roy isn’t sent/);

    expect(await screen.findByText(/no longer has access to the tablet/)).toBeOnTheScreen();
  });

  it("locks after three idle minutes, and keeps the head count", async () => {
    await launchTablet();
    await unlockTablet("Camille Roy");
    await recordArrival("Léa Tremblay");

    await server.setCurrentTime(buildTestInstant("10:03"));

    expect(await screen.findByText("Who is using the tablet?")).toBeOnTheScreen();
    expect(await screen.findByText(/^1 child here/)).toBeOnTheScreen();
  });

  it("restores the text of a form that the idle lock closed", async () => {
    await launchTablet();
    await unlockTablet("Camille Roy");
    await openMenuEntry("Reminders");
    await pressButton("Add a reminder");
    await fillField("What to remember", "Order paint");

    await server.setCurrentTime(buildTestInstant("10:03"));
    await screen.findByText("Who is using the tablet?");
    await unlockTablet("Camille Roy");
    await openMenuEntry("Reminders");
    await pressButton("Add a reminder");

    expect(await screen.findByDisplayValue("Order paint")).toBeOnTheScreen();
  });

  it("shares the photo and the caption of an upload that the idle lock closed", async () => {
    const { device, guardianClient } = await launchTablet();
    device.adapters.media.pickFiles.mockResolvedValueOnce([PICKED_PHOTO]);
    await unlockTablet("Camille Roy");
    await pressButton("Photo");
    await pressButton("Choose from library");
    await pressElement("checkbox", /Léa Tremblay/);
    await fillField("Caption (optional)", "Painting");

    await server.setCurrentTime(buildTestInstant("10:03"));
    await screen.findByText("Who is using the tablet?");
    await unlockTablet("Camille Roy");
    await pressButton("Photo");
    await pressButton("Share 1 file");

    await waitFor(async () =>
      expect((await guardianClient.get("/media")).body.items).toMatchObject([{ caption: "Painting" }]),
    );
  });

  it("requires the password after five wrong PINs, counted across a restart", async () => {
    const { device, educator } = await launchTablet();
    await pressButton("Camille Roy");
    for (const pin of ["0000", "1111", "2222", "3333"]) {
      await enterPin(pin);
    }
    await screen.findByText("Wrong PIN. 1 try left.");
    restartApp(device);
    await pressButton("Camille Roy");

    await enterPin("4444");
    await screen.findByText(/^Too many tries/);
    await pressButton("Use my password");
    await signInMember(educator, "8642");

    expect(await screen.findByLabelText("Lock the tablet, Camille Roy")).toBeOnTheScreen();
  });

  it("keeps the locked screen's checks provisional until a PIN confirms them", async () => {
    const { managerClient, child } = await launchTablet();
    await createAttendanceEvent(managerClient, { childId: child.id });
    await pressButton("Evacuation roll call");

    await pressElement("checkbox", "Léa");
    await screen.findByText("Provisional");
    expect(screen.queryByText(/Tremblay/)).toBeNull();
    expect(await listRollCalls(managerClient)).toEqual([]);
    await pressButton("Confirm with a PIN");
    await unlockTablet("Camille Roy");

    const expectedRecord = { authorNames: ["Camille Roy"], people: [{ checkedAt: buildTestInstant("10:00") }] };
    await waitFor(async () => expect(await listRollCalls(managerClient)).toMatchObject([expectedRecord]));
  });
});

it("asks a member who has two-step sign-in for a code", async () => {
  const { managerClient, educatorClient, educator, device } = await launchTablet();
  screen.unmount();
  await managerClient.delete("/me/sessions");
  const { totpCode } = await enableTotp(educatorClient);
  launchApp(device);

  await signInMember(educator, "1397");
  await fillField("6-digit code", totpCode);
  await pressButton("Sign in");

  expect(await screen.findByLabelText("Lock the tablet, Camille Roy")).toBeOnTheScreen();
});
