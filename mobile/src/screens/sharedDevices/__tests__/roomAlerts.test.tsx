import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createReminder, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { reportPickupAttempt } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { pressButton, waitUntilAbsent } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { waitForScheduledTimes } from "../../../../jest/reminders";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, submitPin, unlockTablet } from "../../../../jest/sharedDevice";

const BANNER_TEXT = "1 alert for the group";
const CALL_BUTTON = { name: "Call Sophie Tremblay" };

const server = setUpTestServer();

async function launchAlertedTablet(raiseAlert) {
  const fixture = await createEnrolledChild(server);
  const { device } = await launchLockedTablet(server, fixture);
  const { pushGateway } = device.adapters;
  await waitForPersistedTexts(device, ['"/room-alerts"']);
  await raiseAlert(fixture);
  await waitFor(() => expect(pushGateway.state.displayedMessages).toHaveLength(1));
  return pushGateway;
}

describe("a room alert", () => {
  it("names nobody on a locked tablet", async () => {
    const pushGateway = await launchAlertedTablet(reportPickupAttempt);

    expect(await screen.findByText(BANNER_TEXT)).toBeOnTheScreen();
    expect(screen.queryByText(/Léa|Marc/)).toBeNull();
    expect(pushGateway.state.displayedMessages).toMatchObject([
      { title: "Alert for the group", body: "A team member should check the tablet now.", channel: { id: "urgent" } },
    ]);
  });

  it("is read and dismissed after a PIN", async () => {
    await launchAlertedTablet(reportPickupAttempt);
    await unlockTablet("Camille Roy");

    await pressButton(BANNER_TEXT);
    expect(await screen.findByText(/Marc Roy/)).toBeOnTheScreen();
    await pressButton("Got it");

    await waitUntilAbsent(BANNER_TEXT);
  });

  it("opens its screen from the system notification, for whichever member unlocks the tablet", async () => {
    const pushGateway = await launchAlertedTablet(() => runMissingChildJob(server));

    act(() => pushGateway.pressMessage(pushGateway.state.displayedMessages[0]));
    await submitPin("Camille Roy");

    expect(await screen.findByRole("button", CALL_BUTTON)).toBeOnTheScreen();
  });
});

describe("a locked tablet", () => {
  it("keeps the reminder of a dose, and none of a member's own", async () => {
    const fixture = await createTreatment(server, { doseTimes: ["12:00"] });
    await createReminder(fixture.managerClient);
    const { device } = await launchLockedTablet(server, fixture);
    await unlockTablet("Diane Gagnon");
    await waitForScheduledTimes(device, ["14:00", "12:02"]);

    await pressButton("Lock the tablet, Diane Gagnon");

    await waitForScheduledTimes(device, ["12:02"]);
  });

  it("reminds the room of a dose although its first member has turned reminders off", async () => {
    const fixture = await createTreatment(server, { doseTimes: ["12:00"] });
    await fixture.managerClient.patch("/notification-preferences").send({ reminders: false }).expect(200);

    const { device } = await launchLockedTablet(server, fixture);

    await waitForScheduledTimes(device, ["12:02"]);
  });
});
