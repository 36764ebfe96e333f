import { ANNOUNCEMENT_TEXT, createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { buildTestInstant, createEnrolledChild, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { createReminder } from "@nidelle/dev/testing/notificationFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { createDevice, launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile } from "../../../../jest/home";
import { openMenuEntry, pressButton, setSwitch } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { loadAuthStore } from "../../../auth/authStore";
import { pollNotifications } from "../../../notifications/backgroundPolling";

const server = setUpTestServer();

function listDisplayedTitles({ adapters }) {
  return adapters.pushGateway.state.displayedMessages.map(({ title }) => title);
}

async function launchPollingApp(user) {
  const device = createDevice(server);
  await device.adapters.pushGateway.requestPermission();
  await launchSignedInApp(server, user, device);
  await waitFor(() => expect(device.adapters.backgroundTask.registerTask).toHaveBeenCalled());
  return device;
}

/** The guardian signs in and closes the app. The manager then publishes an announcement. */
async function announceToClosedApp() {
  const fixture = await createEnrolledChild(server);
  const device = await launchPollingApp(fixture.guardian);
  screen.unmount();
  await createAnnouncement(fixture.managerClient);
  return { ...fixture, device };
}

describe("background polling", () => {
  it("displays a new notification once", async () => {
    const { device } = await announceToClosedApp();

    await pollNotifications(device);
    await pollNotifications(device);

    expect(listDisplayedTitles(device)).toEqual([ANNOUNCEMENT_TEXT.title]);
  });

  it("displays nothing in a category that is off", async () => {
    const { device, guardianClient } = await announceToClosedApp();
    await guardianClient.patch("/notification-preferences").send({ announcements: false }).expect(200);

    await pollNotifications(device);

    expect(listDisplayedTitles(device)).toEqual([]);
  });

  it("displays nothing from before the sign-in", async () => {
    const { guardian, managerClient } = await createEnrolledChild(server);
    await createAnnouncement(managerClient);
    await server.setCurrentTime(buildTestInstant("11:00"));
    const device = await launchPollingApp(guardian);
    screen.unmount();

    await pollNotifications(device);

    expect(listDisplayedTitles(device)).toEqual([]);
  });

  it("does not repeat a notification from the socket", async () => {
    const { guardian, guardianClient, managerClient } = await createEnrolledChild(server);
    const device = await launchPollingApp(guardian);
    // A reminder reaches the device through the socket, so the socket is open afterwards.
    await findChildTile("Léa");
    await createReminder(guardianClient);
    await waitFor(() => expect(device.adapters.pushGateway.state.scheduledMessages).toHaveLength(1));
    await createAnnouncement(managerClient);
    await waitFor(() => expect(listDisplayedTitles(device)).toHaveLength(1));
    screen.unmount();

    await pollNotifications(device);

    expect(listDisplayedTitles(device)).toHaveLength(1);
  });

  it("unregisters the task when the session has ended", async () => {
    const { guardian } = await createEnrolledChild(server);
    const device = await launchPollingApp(guardian);
    await (await loadAuthStore(device.adapters)).getState().endSession();

    restartApp(device);

    await waitFor(() => expect(device.adapters.backgroundTask.unregisterTask).toHaveBeenCalled());
  });
});

describe("an emailed link in a phone's browser", () => {
  async function openEmailedLink() {
    const { device, guardian } = await announceToClosedApp();
    const { links } = device.adapters;
    const phoneAppUrl = `nidelle://notification${(await getEmailedLink(server, guardian.email)).search}`;
    links.phoneAppPrefix = "nidelle://";
    links.getInitialUrl.mockResolvedValue(phoneAppUrl);
    launchApp(device);
    return { links, phoneAppUrl };
  }

  it("offers the phone app", async () => {
    const { links, phoneAppUrl } = await openEmailedLink();

    await pressButton("Open in the app");

    expect(links.openUrl).toHaveBeenCalledWith(phoneAppUrl);
  });

  it("opens its target in the browser", async () => {
    await openEmailedLink();

    await pressButton("Continue in the browser");

    expect(await screen.findByText(ANNOUNCEMENT_TEXT.body)).toBeOnTheScreen();
  });
});

it("subscribes a guardian to the end-of-day summary", async () => {
  const { guardian, guardianClient } = await createEnrolledChild(server);
  await launchSignedInApp(server, guardian);
  await openMenuEntry("Settings");
  await pressButton("Notification preferences");

  await setSwitch("End-of-day summary", true);

  await waitFor(async () => expect((await guardianClient.get("/email-preferences")).body.dailySummary).toBe(true));
});
