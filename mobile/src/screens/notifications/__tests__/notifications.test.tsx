import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createEnrolledChild, createUserClient, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { createReminder, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { Linking } from "react-native";
import { createDevice, launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openTask } from "../../../../jest/home";
import { fillField, openMenuEntry, openTab, pressButton, setSwitch } from "../../../../jest/interactions";
import { waitForScheduledTimes } from "../../../../jest/reminders";
import { setUpTestServer } from "../../../../jest/server";

const NOTICE_SCREEN_TEXT = "New notice";
const CALL_BUTTON = { name: "Call Sophie Tremblay" };

const server = setUpTestServer();

/** A reminder created elsewhere reaches the device through the socket, so the socket is open afterwards. */
async function launchWithScheduledReminder(client) {
  const device = await launchSignedInApp(server, client.session.user);
  await findChildTile("Léa Tremblay");
  await createReminder(client);
  await waitForScheduledTimes(device, ["14:00"]);
  return device;
}

async function launchWithDisplayedAlert(client) {
  const device = await launchWithScheduledReminder(client);
  const { pushGateway } = device.adapters;
  await runMissingChildJob(server);
  await waitFor(() => expect(pushGateway.state.displayedMessages).toHaveLength(1));
  return { device, pushGateway, message: pushGateway.state.displayedMessages[0] };
}

async function createAlertLink(guardian) {
  await runMissingChildJob(server);
  const link = await getEmailedLink(server, guardian.email);
  return `${server.url}${link.pathname}${link.search}`;
}

async function setAlertLinkAsInitialUrl(device, guardian) {
  device.adapters.links.getInitialUrl.mockResolvedValue(await createAlertLink(guardian));
}

describe("inbox", () => {
  it("opens the screen of an item", async () => {
    const { guardian } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    await runMissingChildJob(server);

    await pressButton("Notifications, 1 unread");
    await pressButton(/Léa was expected at/);

    expect(await screen.findByText(NOTICE_SCREEN_TEXT)).toBeOnTheScreen();
  });

  it("marks every item as read", async () => {
    const { guardian } = await createEnrolledChild(server);
    await runMissingChildJob(server);
    await launchSignedInApp(server, guardian);

    await pressButton("Notifications, 1 unread");
    await pressButton("Mark all as read");

    expect(await screen.findByText("Unread (0)")).toBeOnTheScreen();
  });

  it("leads to the device settings after the permission is refused", async () => {
    const { guardian } = await createEnrolledChild(server);
    const device = createDevice(server);
    device.adapters.pushGateway.state.permission = "denied";
    await launchSignedInApp(server, guardian, device);

    await pressButton("Notifications");
    await pressButton("Allow alerts");
    await pressButton("Open settings");

    expect(device.adapters.pushGateway.state.settingsOpenCount).toBe(1);
  });
});

describe("pressed notification", () => {
  it("opens its screen from another tab", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const { pushGateway, message } = await launchWithDisplayedAlert(educatorClient);
    await openTab("More");

    act(() => pushGateway.pressMessage(message));

    expect(await screen.findByRole("button", CALL_BUTTON)).toBeOnTheScreen();
  });

  it("opens its screen from a cold start", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const { device, pushGateway, message } = await launchWithDisplayedAlert(educatorClient);
    screen.unmount();

    pushGateway.pressMessage(message);
    launchApp(device);

    expect(await screen.findByRole("button", CALL_BUTTON)).toBeOnTheScreen();
  });
});

describe("emailed link", () => {
  it("opens its screen after sign-in on a fresh install", async () => {
    const { guardian } = await createEnrolledChild(server);
    const device = createDevice(server);
    await setAlertLinkAsInitialUrl(device, guardian);

    launchApp(device);
    await fillField("Email", guardian.email);
    await fillField("Password", TEST_PASSWORD);
    await pressButton("Sign in");

    expect(await screen.findByText(NOTICE_SCREEN_TEXT)).toBeOnTheScreen();
  });

  it("opens its screen while the app is running", async () => {
    const { guardian } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    const url = await createAlertLink(guardian);
    const [, handleUrl] = Linking.addEventListener.mock.lastCall;

    act(() => handleUrl({ url }));

    expect(await screen.findByText(NOTICE_SCREEN_TEXT)).toBeOnTheScreen();
  });

  it("switches to the account's profile that received it", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);
    const { session } = await createUserClient(server, managerClient, { role: "educator", email: guardian.email });
    const device = await launchSignedInApp(server, session.user);
    await setAlertLinkAsInitialUrl(device, guardian);

    restartApp(device);

    expect(await screen.findByText(NOTICE_SCREEN_TEXT)).toBeOnTheScreen();
  });

  it("explains a link that belongs to another account", async () => {
    const { educator, guardian } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, educator);
    await setAlertLinkAsInitialUrl(device, guardian);

    restartApp(device);

    expect(await screen.findByText("This notification is for another account.")).toBeOnTheScreen();
  });
});

describe("reminders", () => {
  it("schedules a new reminder without its text", async () => {
    const { educator } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, educator);

    await openMenuEntry("Reminders");
    await pressButton("Add a reminder");
    await fillField("What to remember", "Léa’s inhaler");
    await fillField("Time", "15:30");
    await pressButton("Save");

    await waitForScheduledTimes(device, ["15:30"]);
    expect(JSON.stringify(device.adapters.pushGateway.state.scheduledMessages)).not.toContain("inhaler");
  });

  it("cancels a reminder that is completed from Home", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const device = await launchWithScheduledReminder(educatorClient);

    await openTask(/^Order sunscreen/);
    await pressButton("Mark as done: Order sunscreen");

    await waitForScheduledTimes(device, []);
  });

  it("cancels reminders when their category is turned off", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const device = await launchWithScheduledReminder(educatorClient);

    await openMenuEntry("Settings");
    await pressButton("Notification preferences");
    await setSwitch("My reminders", false);

    await waitForScheduledTimes(device, []);
  });

  it("cancels reminders at sign-out", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const device = await launchWithScheduledReminder(educatorClient);

    await openMenuEntry("Settings");
    await pressButton("Sign out");
    await pressButton("Sign me out");

    await waitForScheduledTimes(device, []);
  });
});

it("saves the facility's missing-child settings", async () => {
  const { manager, managerClient } = await createEnrolledChild(server);
  await launchSignedInApp(server, manager);
  await openMenuEntry("Details and hours");

  await setSwitch("Missing-child alert", false);
  await fillField("Delay before the alert (minutes)", "45");
  await pressButton("Save");

  await waitFor(async () =>
    expect((await managerClient.get("/me")).body.facility).toMatchObject({
      isMissingChildAlertEnabled: false,
      missingChildDelayMinutes: 45,
    }),
  );
});

describe("call list", () => {
  async function openCallList() {
    const fixture = await createEnrolledChild(server);
    await runMissingChildJob(server);
    await launchSignedInApp(server, fixture.educator);
    await pressButton(/Families to call/);
    await screen.findByRole("button", CALL_BUTTON);
    return fixture;
  }

  it("removes a child once an absence is reported", async () => {
    const { guardianClient, child } = await openCallList();

    await createAbsence(guardianClient, { childId: child.id });

    expect(await screen.findByText("Nobody to call")).toBeOnTheScreen();
  });

  it("records who reached the family", async () => {
    await openCallList();

    await pressButton("I reached the family");

    expect(await screen.findByText(/Family reached at 10:00.* by Camille Roy/)).toBeOnTheScreen();
  });
});

it("leads the manager from Home to the people whose urgent email is undelivered", async () => {
  const { manager, guardian } = await createEnrolledChild(server);
  await runMissingChildJob(server);
  await server.queryRows("UPDATE notifications SET email_overdue_at = now() WHERE user_id = $1", [guardian.id]);
  await launchSignedInApp(server, manager);

  await pressButton(/Urgent email is not going out/);

  expect(await screen.findByText(/have not received the email/)).toBeOnTheScreen();
  expect(screen.getByRole("button", CALL_BUTTON)).toBeOnTheScreen();
});
