import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import {
  createDose,
  createMedication,
  createSignedMedication,
  createTreatment,
  listDoses,
  sendMedicationUpdate,
} from "@nidelle/dev/testing/medicationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import {
  fillField,
  fireEventWhenFound,
  openMenuEntry,
  pressButton,
  pressElement,
  setSwitch,
} from "../../../../jest/interactions";
import { openMedicationRecord } from "../../../../jest/medications";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { drawSignature } from "../../../../jest/signatures";

const server = setUpTestServer();

describe("doses", () => {
  it("records a due dose from Home", async () => {
    await launchSignedInApp(server, (await createTreatment(server, { doseTimes: ["10:00"] })).educator);

    await pressButton(/Dose due: Léa Tremblay/);
    await pressButton("Record a dose");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await screen.findByText(/Last dose: 10:00.*Camille Roy/)).toBeOnTheScreen();
  });

  it("adds to the register a dose that only an accident report names", async () => {
    const fixture = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("10:45"));
    await createAccidentReport(fixture, { at: buildTestInstant("10:30"), firstAid: "Tempra 5 ml" });
    await openMedicationRecord(server, fixture.educator);

    await pressButton("Add this dose to the register");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await listDoses(fixture.managerClient)).toMatchObject([{ at: buildTestInstant("10:30"), warnings: [] }]);
  });

  it("quotes an accident report that names the medication as a possible dose", async () => {
    const fixture = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("10:45"));
    await createAccidentReport(fixture, { at: buildTestInstant("10:30"), firstAid: "Mother refused Tylenol" });

    await openMedicationRecord(server, fixture.educator);

    expect(await screen.findByText(/First aid: “Mother refused Tylenol”/)).toBeOnTheScreen();
    expect(screen.queryByText(/Last dose/)).toBeNull();
  });

  it("quotes the latest of two accident reports that name the medication", async () => {
    const fixture = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("15:00"));
    await createAccidentReport(fixture, { at: buildTestInstant("10:30"), firstAid: "Mother refused Tylenol" });
    await createAccidentReport(fixture, { at: buildTestInstant("14:30"), firstAid: "Tempra 5 ml" });

    await openMedicationRecord(server, fixture.educator);

    expect(await screen.findByText(/First aid: /)).toHaveTextContent(/Tempra 5 ml/);
  });

  it("refuses a dose at 11:30 after one at 10:00, naming its author and the next allowed time", async () => {
    const { managerClient, educator, medication } = await createTreatment(server);
    await createDose(managerClient, medication);
    await server.setCurrentTime(buildTestInstant("11:30"));
    await openMedicationRecord(server, educator);

    await pressButton("Record a dose");
    await pressButton("Confirm and notify the family");

    expect(await screen.findByText(/Diane Gagnon gave a dose at 10:00.*allowed at 2:00/)).toBeOnTheScreen();
  });

  it("stores the time of a backdated dose", async () => {
    const { educator, educatorClient } = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("11:30"));
    await openMedicationRecord(server, educator);
    await pressButton("Record a dose");

    await setSwitch("It was given earlier", true);
    await fillField("Time", "10:45");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await listDoses(educatorClient)).toMatchObject([{ at: buildTestInstant("10:45") }]);
  });

  it("refuses a dose whose amount changed while the dialog was open", async () => {
    const { guardianClient, educator, medication } = await createTreatment(server);
    await openMedicationRecord(server, educator);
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

    await openMedicationRecord(server, fixture.educator);

    await screen.findByText(/No dose can be given/);
    expect(screen.queryByText("Record a dose")).toBeNull();
  });

  it("warns that the child is not signed in", async () => {
    const fixture = await createEnrolledChild(server);
    await createSignedMedication(fixture);
    await openMedicationRecord(server, fixture.educator);

    await pressButton("Record a dose");

    expect(await screen.findByText(/This child isn’t signed in/)).toBeOnTheScreen();
  });

  it("shows the action plan with a second rescue dose, and records it", async () => {
    const { educator, managerClient, child, medication } = await createTreatment(server, { isRescue: true });
    await createAllergy(managerClient, child.id, { action: "Inject, then call 911" });
    await createDose(managerClient, medication);
    await openMedicationRecord(server, educator);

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
    await openMedicationRecord(server, educator);
    await guardianClient.post(`/medications/${medication.id}/stop`);

    await pressButton("Record a dose already given");
    await fillField("Time", "11:00");
    await pressButton("Confirm and notify the family");

    expect(await screen.findByText("The dose is in the register.")).toBeOnTheScreen();
  });

  it("stores a guardian's home dose", async () => {
    await openMedicationRecord(server, (await createTreatment(server)).guardian);

    await pressButton("Report a dose given at home");
    await fillField("Time", "07:00");
    await pressButton("Tell the team");

    expect(await screen.findByText("Given at home")).toBeOnTheScreen();
  });

  it("shows a cancelled dose with its reason", async () => {
    const { educator, educatorClient, medication } = await createTreatment(server);
    await createDose(educatorClient, medication);
    await openMedicationRecord(server, educator);

    await pressButton(/^Cancel the dose/);
    await fillField("Reason", "Wrong child");
    await pressButton("Cancel the entry");

    expect(await screen.findByText("Cancelled by Camille Roy: Wrong child")).toBeOnTheScreen();
  });

  it("records a backdated dose after the treatment has ended", async () => {
    const { educator, educatorClient } = await createTreatment(server, { endDate: "2027-03-10" });
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));
    await launchSignedInApp(server, educator);
    await openMenuEntry("Medications");
    await fireEventWhenFound(() => screen.getByText("Finished"), "press");
    await pressButton(/Acétaminophène · 5 ml/);

    await pressButton("Record a dose already given");
    await fillField("Time", "15:00");
    await pressButton("Confirm and notify the family");
    await screen.findByText("The dose is in the register.");

    expect(await listDoses(educatorClient)).toMatchObject([{ at: buildTestInstant("15:00") }]);
  });
});

describe("register", () => {
  async function openRegister(user) {
    await launchSignedInApp(server, user);
    await openMenuEntry("Medications");
    await pressButton("Dose register");
  }

  it("previews the register as a PDF", async () => {
    await openRegister((await createTreatment(server)).manager);

    await pressButton("Print the register");
    await pressButton("Create the PDF");

    expect(await screen.findByRole("button", { name: "Share" })).toBeOnTheScreen();
  });

  it("stores an educator's drawn signature", async () => {
    const { educator, educatorClient } = await createTreatment(server);
    await openRegister(educator);
    await pressButton("My register signature");

    await drawSignature();
    await pressButton("Save");

    await waitFor(async () =>
      expect((await getSuccessBody(educatorClient.get("/dose-signature"))).strokes).toHaveLength(1),
    );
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
