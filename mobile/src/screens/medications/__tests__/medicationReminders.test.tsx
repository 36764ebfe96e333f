import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createSignedMedication, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { createDevice, launchSignedInApp, restartApp } from "../../../../jest/device";
import { openTask } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { listScheduledInstants } from "../../../../jest/reminders";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("sick child", () => {
  async function fillFeverReport() {
    await openMenuEntry("Medications");
    await pressButton("Sick child");
    await fillField("Temperature (°C)", "38,9");
    await pressElement("radio", "Armpit");
    await pressElement("checkbox", "Cough");
  }

  async function launchWithCachedChild(educator, device = createDevice(server)) {
    await launchSignedInApp(server, educator, device);
    await waitForPersistedTexts(device, ["Acétaminophène", "isErased"]);
  }

  it("shows a fever with its recheck time and the as-needed medication", async () => {
    await launchWithCachedChild((await createTreatment(server)).educator);
    await fillFeverReport();

    await pressButton("Save and notify the family");

    await screen.findByText(/Check again at 11:00/);
    expect(await screen.findByText(/38.9.°C \(armpit\) · Cough/)).toBeOnTheScreen();
    expect(screen.getByText("Acétaminophène · 5 ml")).toBeOnTheScreen();
  });

  it("asks to phone the family offline, and schedules the recheck on the device", async () => {
    const device = createDevice(server);
    await launchWithCachedChild((await createTreatment(server)).educator, device);
    await fillFeverReport();
    await server.setReachable(false);

    await pressButton("Save");

    await screen.findByText(/hasn’t received this report yet: phone them/);
    await waitFor(() => expect(listScheduledInstants(device)).toEqual([buildTestInstant("11:02")]));
  });
});

describe("device reminders", () => {
  async function launchWithPushState(pushState) {
    const { educator } = await createTreatment(server, { doseTimes: ["12:00"] });
    const device = createDevice(server);
    Object.assign(device.adapters.pushGateway.state, pushState);
    return launchSignedInApp(server, educator, device);
  }

  async function launchWithUpcomingDose() {
    const device = await launchWithPushState({ permission: "undetermined" });
    await waitFor(() => expect(listScheduledInstants(device)).toHaveLength(1));
    return device;
  }

  it("schedules a reminder 2 minutes after an upcoming dose, on a phone that was never prompted", async () => {
    expect(listScheduledInstants(await launchWithUpcomingDose())).toEqual([buildTestInstant("12:02")]);
  });

  it("leads from Home to the permission after the prompt is refused", async () => {
    await launchWithPushState({ promptAnswer: "denied" });

    await openTask(/Alerts are off on this device/);

    expect(await screen.findByRole("button", { name: "Allow alerts" })).toBeOnTheScreen();
  });

  it("leads from Home to Android's exact alarm setting", async () => {
    const device = await launchWithPushState({ isExactAlarmAllowed: false });

    await openTask(/Reminders can be an hour late/);

    expect(device.adapters.pushGateway.state.settingsOpenCount).toBe(1);
  });

  it("cancels the reminder when the server's notification arrives", async () => {
    const device = await launchWithUpcomingDose();
    await server.setCurrentTime(buildTestInstant("12:00"));

    await server.runScheduledJob("sendDoseReminders");

    await waitFor(() => expect(listScheduledInstants(device)).toEqual([]));
  });
});

describe("offline restart on the next day", () => {
  async function restartOffline(doseTime) {
    const fixture = await createEnrolledChild(server);
    await createSignedMedication(fixture, { doseTimes: [doseTime] });
    const device = await launchSignedInApp(server, fixture.educator);
    await waitForPersistedTexts(device, ["Acétaminophène", "scheduledMedications"]);
    await server.setReachable(false);
    await server.setCurrentTime(buildTestInstant("09:00", "2027-03-11"));
    restartApp(device);
    return device;
  }

  it("shows the due dose of a child whose arrival is unsent", async () => {
    await restartOffline("09:00");

    await pressButton("Arrival, Léa Tremblay");

    expect(await screen.findByText("Léa Tremblay: dose to check with the team")).toBeOnTheScreen();
  });

  it("schedules the reminder of a child whose arrival is unsent", async () => {
    const device = await restartOffline("12:00");

    await pressButton("Arrival, Léa Tremblay");

    await waitFor(() => expect(listScheduledInstants(device)).toEqual([buildTestInstant("12:02", "2027-03-11")]));
  });
});
