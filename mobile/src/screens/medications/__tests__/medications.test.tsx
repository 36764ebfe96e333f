import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGuardianship,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import {
  createDose,
  createMedication,
  createSignedMedication,
  createTreatment,
  getMedication,
  listDoses,
  sendMedicationUpdate,
} from "@nidelle/dev/testing/medicationFixtures";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { createDevice, launchSignedInApp, restartApp } from "../../../../jest/device";
import { openChildTab, openTask } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, setSwitch } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();

async function openMedicationRecord(user) {
  await launchSignedInApp(server, user);
  await openMenuEntry("Medications");
  await pressButton(/Acétaminophène · 5 ml/);
}

async function openSafetyCard() {
  await openChildTab("Health");
  await pressButton("Safety card");
}

function listScheduledInstants({ adapters }) {
  return adapters.pushGateway.state.scheduledMessages.map(({ dueAt }) => dueAt);
}

describe("medication form", () => {
  it("stores a guardian's scheduled medication with its prescription and signature", async () => {
    const { guardian, guardianClient, managerClient, group } = await createEnrolledChild(server);
    const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });
    await launchSignedInApp(server, guardian);
    await openMenuEntry("Medications");
    await screen.findByText("No current medication");
    fireEvent.press(screen.getAllByRole("button", { name: "Add a medication" })[0]);

    await pressButton("Choose");
    await pressButton("Léa Tremblay");
    await fillField("Medication name", "Amoxicilline");
    await fillField("Dose", "4 ml");
    await fillField("Instructions", "With lunch");
    await fillField("Time of dose 1", "12:00");
    await fillField("Minimum time between doses", "6,5");
    await fillField("Last day", "2027-03-19");
    await pressButton("Take a photo");
    await screen.findByLabelText("Clear: Prescription or label");
    await pressButton("Save and sign");
    await signPreviewedDocument();

    expect((await getSuccessBody(guardianClient.get("/medications"))).items).toMatchObject([
      {
        doseTimes: ["12:00"],
        minIntervalMinutes: 390,
        prescriptionMediaId: expect.any(String),
        authorizationStatus: "signed",
      },
    ]);
  });

  it("proposes the active ingredient from the name", async () => {
    await openMedicationRecord((await createTreatment(server)).manager);
    await pressButton("Edit the medication");

    await fillField("Medication name", "Advil 100 mg");

    expect(screen.getByLabelText("Active ingredient")).toHaveDisplayValue("Ibuprofen");
  });

  it("merges a concurrent edit of another field", async () => {
    const { manager, guardianClient, medication } = await createTreatment(server);
    await openMedicationRecord(manager);
    await pressButton("Edit the medication");
    await fillField("Maximum doses in 24 hours", "3");
    await getSuccessBody(sendMedicationUpdate(guardianClient, medication, { schedule: "With food" }));

    await pressButton("Save");

    await waitFor(async () =>
      expect(await getMedication(guardianClient, medication.id)).toMatchObject({
        schedule: "With food",
        maxDailyDoseCount: 3,
      }),
    );
  });

  it("rejects dose times that are closer than the interval", async () => {
    await openMedicationRecord((await createTreatment(server, { doseTimes: ["12:00"] })).manager);
    await pressButton("Edit the medication");

    await pressButton("Add a time");
    await fillField("Time of dose 2", "14:00");
    await pressButton("Save");

    expect(await screen.findByText(/These times are closer/)).toBeOnTheScreen();
  });

  it("requires a new signature after an edit", async () => {
    await openMedicationRecord((await createTreatment(server, { doseTimes: ["12:00"] })).manager);
    await pressButton("Edit the medication");

    await pressElement("radio", "As needed");
    await pressButton("Save");

    expect(await screen.findByText("Signature required")).toBeOnTheScreen();
  });
});

describe("doses", () => {
  it("records a due dose from Home", async () => {
    await launchSignedInApp(server, (await createTreatment(server, { doseTimes: ["10:00"] })).educator);

    await pressButton(/Dose due: Léa Tremblay/);
    await pressButton("Record a dose");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await screen.findByText(/Last dose: 10:00.*Camille Roy/)).toBeOnTheScreen();
  });

  it("refuses a dose at 11:30 after one at 10:00, naming its author and the next allowed time", async () => {
    const { managerClient, educator, medication } = await createTreatment(server);
    await createDose(managerClient, medication);
    await server.setCurrentTime(buildTestInstant("11:30"));
    await openMedicationRecord(educator);

    await pressButton("Record a dose");
    await pressButton("Confirm and notify the family");

    expect(await screen.findByText(/Diane Gagnon gave a dose at 10:00.*allowed at 2:00/)).toBeOnTheScreen();
  });

  it("stores the time of a backdated dose", async () => {
    const { educator, educatorClient } = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("11:30"));
    await openMedicationRecord(educator);
    await pressButton("Record a dose");

    await setSwitch("It was given earlier", true);
    await fillField("Time", "10:45");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await listDoses(educatorClient)).toMatchObject([{ at: buildTestInstant("10:45") }]);
  });

  it("refuses a dose whose amount changed while the dialog was open", async () => {
    const { guardianClient, educator, medication } = await createTreatment(server);
    await openMedicationRecord(educator);
    await pressButton("Record a dose");
    await sendMedicationUpdate(guardianClient, medication, { dose: "2.5 ml" });
    await signDocument(guardianClient, medication.documentId);
    await screen.findByText("2.5 ml", { includeHiddenElements: true });

    await pressButton("Confirm and notify the family");

    expect(await screen.findByText(/Someone just changed this item/)).toBeOnTheScreen();
  });

  it("offers no dose before the signature", async () => {
    const fixture = await createEnrolledChild(server);
    await createMedication(fixture);

    await openMedicationRecord(fixture.educator);

    await screen.findByText(/No dose can be given/);
    expect(screen.queryByText("Record a dose")).toBeNull();
  });

  it("warns that the child is not signed in", async () => {
    const fixture = await createEnrolledChild(server);
    await createSignedMedication(fixture);
    await openMedicationRecord(fixture.educator);

    await pressButton("Record a dose");

    expect(await screen.findByText(/This child isn’t signed in/)).toBeOnTheScreen();
  });

  it("shows the action plan with a second rescue dose, and records it", async () => {
    const { educator, managerClient, child, medication } = await createTreatment(server, { isRescue: true });
    await createAllergy(managerClient, child.id, { action: "Inject, then call 911" });
    await createDose(managerClient, medication);
    await openMedicationRecord(educator);

    await pressButton("Record a dose");
    await screen.findByText("Inject, then call 911");
    await screen.findByText(/The minimum time runs until 2:00/);
    await pressButton("Confirm and notify the family");

    expect(await screen.findByText("Minimum time not respected")).toBeOnTheScreen();
  });

  it("records the reason of a dose that the next one superseded", async () => {
    const { educator } = await createTreatment(server, { doseTimes: ["11:00", "15:00"] });
    await server.setCurrentTime(buildTestInstant("15:00"));
    await launchSignedInApp(server, educator);

    await pressButton(/Dose missed: Léa Tremblay/);
    await pressButton(/Not given, 11:00/);
    await pressElement("radio", "The child was asleep");
    await pressButton("Record the missed dose");

    expect(await screen.findByText("Missed: The child was asleep")).toBeOnTheScreen();
  });

  it("records a dose that was given before the medication was stopped", async () => {
    const { educator, guardianClient, medication } = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("12:00"));
    await openMedicationRecord(educator);
    await guardianClient.post(`/medications/${medication.id}/stop`);

    await pressButton("Record a dose already given");
    await fillField("Time", "11:00");
    await pressButton("Confirm and notify the family");

    expect(await screen.findByText("The dose is in the register.")).toBeOnTheScreen();
  });

  it("stores a guardian's home dose", async () => {
    await openMedicationRecord((await createTreatment(server)).guardian);

    await pressButton("Report a dose given at home");
    await fillField("Time", "07:00");
    await pressButton("Tell the team");

    expect(await screen.findByText("Given at home")).toBeOnTheScreen();
  });

  it("shows a cancelled dose with its reason", async () => {
    const { educator, educatorClient, medication } = await createTreatment(server);
    await createDose(educatorClient, medication);
    await openMedicationRecord(educator);

    await pressButton(/^Cancel the dose/);
    await fillField("Reason", "Wrong child");
    await pressButton("Cancel the entry");

    expect(await screen.findByText("Cancelled by Camille Roy: Wrong child")).toBeOnTheScreen();
  });

  it("previews the register as a PDF", async () => {
    await launchSignedInApp(server, (await createTreatment(server)).manager);
    await openMenuEntry("Medications");
    await pressButton("Dose register");

    await pressButton("Print the register");
    await pressButton("Create the PDF");

    expect(await screen.findByRole("button", { name: "Share" })).toBeOnTheScreen();
  });

  it("records a backdated dose after the treatment has ended", async () => {
    const { educator, educatorClient } = await createTreatment(server, { endDate: "2027-03-10" });
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));
    await launchSignedInApp(server, educator);
    await openMenuEntry("Medications");
    fireEvent.press(await screen.findByText("Finished"));
    await pressButton(/Acétaminophène · 5 ml/);

    await pressButton("Record a dose already given");
    await fillField("Time", "15:00");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await listDoses(educatorClient)).toMatchObject([{ at: buildTestInstant("15:00") }]);
  });
});

describe("offline doses", () => {
  async function openRecordAfterOfflineRestart(educator) {
    const device = await launchSignedInApp(server, educator);
    await waitForPersistedTexts(device, ["Acétaminophène", "scheduledMedications"]);
    await server.setReachable(false);
    restartApp(device);
    await openMenuEntry("Medications");
    await pressButton(/Acétaminophène · 5 ml/);
  }

  async function queueDose() {
    const fixture = await createTreatment(server);
    await openRecordAfterOfflineRestart(fixture.educator);
    await screen.findByText(/can’t see your colleagues’ doses/);
    await pressButton("Record a dose");
    await pressButton("Record on this device");
    await screen.findByText(/Entry not sent/);
    return fixture;
  }

  it("sends a queued dose with the time at which it was given", async () => {
    const { educatorClient } = await queueDose();
    await server.setCurrentTime(buildTestInstant("10:45"));

    await server.setReachable(true);

    await waitFor(async () =>
      expect(await listDoses(educatorClient)).toMatchObject([{ at: buildTestInstant("10:00") }]),
    );
  });

  it("refuses a second dose within the interval of a queued one", async () => {
    await queueDose();

    await pressButton("Record a dose");

    expect(await screen.findByRole("button", { name: "Record on this device" })).toBeDisabled();
  });

  it("offers no dose without a cached signature", async () => {
    const fixture = await createEnrolledChild(server);
    await createMedication(fixture);

    await openRecordAfterOfflineRestart(fixture.educator);

    await screen.findByText(/No dose can be given/);
    expect(screen.queryByText("Record a dose")).toBeNull();
  });
});

describe("follow-up", () => {
  it("lets a manager lift a hold with a reason", async () => {
    const { manager, managerClient, guardianClient, medication } = await createTreatment(server);
    await getSuccessBody(guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`));
    await getSuccessBody(sendMedicationUpdate(managerClient, medication));
    await openMedicationRecord(manager);

    await pressButton("Lift the hold");
    await fillField("Reason", "Court order");
    await pressButton("Lift it and tell everyone");

    expect(await screen.findByText(/Hold lifted by Diane Gagnon.*Court order/)).toBeOnTheScreen();
  });

  it("lets a guardian confirm the weight from Home", async () => {
    const { guardian } = await createTreatment(server, { weightKg: 11, endDate: "2028-03-01" });
    await server.setCurrentTime(buildTestInstant("08:00", "2027-06-10"));
    await launchSignedInApp(server, guardian);

    await pressButton(/Weight to confirm: Léa/);
    await pressButton("Confirm the weight");
    await fillField("Child’s weight (kg)", "12,5");
    await pressButton("Save");

    expect(await screen.findByText(/12.5.kg · June.10/)).toBeOnTheScreen();
  });

  it("lets a manager designate a staff member", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
    await openMenuEntry("Team and families");
    await pressButton(/Camille Roy/);

    await setSwitch("Designated to give medication", true);

    expect(await screen.findByText("Only designated people give medication: Camille Roy.")).toBeOnTheScreen();
  });
});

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

    expect(await screen.findByText("Dose to check with the team: Léa Tremblay")).toBeOnTheScreen();
  });

  it("schedules the reminder of a child whose arrival is unsent", async () => {
    const device = await restartOffline("12:00");

    await pressButton("Arrival, Léa Tremblay");

    await waitFor(() => expect(listScheduledInstants(device)).toEqual([buildTestInstant("12:02", "2027-03-11")]));
  });
});

describe("safety card", () => {
  it("shows the as-needed medication of a child with no allergy after an offline restart", async () => {
    const { educator } = await createTreatment(server);
    const device = await launchSignedInApp(server, educator);
    await waitForPersistedTexts(device, ["Acétaminophène", "dietaryVersion"]);

    await server.setReachable(false);
    restartApp(device);
    await openSafetyCard();

    expect(await screen.findByText("Acétaminophène · 5 ml")).toBeOnTheScreen();
  });

  it("marks an auto-injector as expired after its last day", async () => {
    const { educator } = await createTreatment(server, { name: "EpiPen Jr", endDate: "2027-03-10" });
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));
    await launchSignedInApp(server, educator);

    await openSafetyCard();

    expect(await screen.findByText("Expired: needs renewal")).toBeOnTheScreen();
  });

  it("opens an accident report", async () => {
    const { managerClient, educator, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id);
    await launchSignedInApp(server, educator);
    await openSafetyCard();

    await pressButton(/Report an accident/);

    expect(await screen.findByLabelText("First aid given")).toBeOnTheScreen();
  });
});
