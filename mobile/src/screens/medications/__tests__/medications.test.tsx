import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGuardianship,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { createTreatment, getMedication, sendMedicationUpdate } from "@nidelle/dev/testing/medicationFixtures";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { openChildTab } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, setSwitch } from "../../../../jest/interactions";
import { openMedicationRecord } from "../../../../jest/medications";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();

async function openSafetyCard() {
  await openChildTab("Health");
  await pressButton("Safety card");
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
    await openMedicationRecord(server, (await createTreatment(server)).manager);
    await pressButton("Edit the medication");

    await fillField("Medication name", "Advil 100 mg");

    expect(screen.getByLabelText("Active ingredient")).toHaveDisplayValue("Ibuprofen");
  });

  it("merges a concurrent edit of another field", async () => {
    const { manager, guardianClient, medication } = await createTreatment(server);
    await openMedicationRecord(server, manager);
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
    await openMedicationRecord(server, (await createTreatment(server, { doseTimes: ["12:00"] })).manager);
    await pressButton("Edit the medication");

    await pressButton("Add a time");
    await fillField("Time of dose 2", "14:00");
    await pressButton("Save");

    expect(await screen.findByText(/These times are closer/)).toBeOnTheScreen();
  });

  it("requires a new signature after an edit", async () => {
    await openMedicationRecord(server, (await createTreatment(server, { doseTimes: ["12:00"] })).manager);
    await pressButton("Edit the medication");

    await pressElement("radio", "As needed");
    await pressButton("Save");

    expect(await screen.findByText("Signature required")).toBeOnTheScreen();
  });
});

describe("follow-up", () => {
  it("lets a manager lift a hold with a reason", async () => {
    const { manager, managerClient, guardianClient, medication } = await createTreatment(server);
    await getSuccessBody(guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`));
    await getSuccessBody(sendMedicationUpdate(managerClient, medication));
    await openMedicationRecord(server, manager);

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
