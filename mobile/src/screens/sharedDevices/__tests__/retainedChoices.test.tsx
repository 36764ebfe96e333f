import { createPlanItem } from "@nidelle/dev/testing/developmentFixtures";
import { createSentDocument, uploadDocumentFile } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { fireEvent, screen } from "@testing-library/react-native";
import { findChildTile, openChild } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
  pressButton,
  setSwitch,
  waitForSwitchValue,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, lockIdleTablet, unlockTablet } from "../../../../jest/sharedDevice";
import { drawSignature } from "../../../../jest/signatures";

const BACKDATED_LABEL = "It was given earlier";

const server = setUpTestServer();

async function openPage(pageName) {
  await unlockTablet("Camille Roy");
  await openMenuEntry(pageName);
}

describe("a signature drawn before the lock", () => {
  async function openSignaturePad(title) {
    await openPage("Documents");
    await pressButton(new RegExp(`^${title}`));
    await pressButton("Read and sign");
    await pressButton("Sign");
  }

  async function drawAndLock() {
    const fixture = await createEnrolledChild(server);
    const owner = { ownerType: "staff", ownerId: fixture.educator.id };
    const document = await createSentDocument(fixture, [fixture.educatorClient], { ...owner, title: "Contract" });
    await createSentDocument(fixture, [fixture.educatorClient], { ...owner, title: "Code of conduct" });
    await launchLockedTablet(server, fixture);
    await openSignaturePad("Contract");
    await drawSignature();
    await lockIdleTablet(server);
    return { ...fixture, document };
  }

  it("is restored for the same document", async () => {
    await drawAndLock();

    await openSignaturePad("Contract");

    expect(await screen.findByRole("button", { name: "Clear" })).toBeEnabled();
  });

  it("is not restored for another document", async () => {
    await drawAndLock();

    await openSignaturePad("Code of conduct");

    expect(await screen.findByRole("button", { name: "Clear" })).toBeDisabled();
  });

  it("is not restored for a newer version", async () => {
    const { managerClient, document } = await drawAndLock();
    const changes = { title: "Revised contract", mediaId: await uploadDocumentFile(managerClient) };
    await managerClient.patch(`/documents/${document.id}`).send(changes).expect(200);

    await openSignaturePad("Revised contract");

    expect(await screen.findByRole("button", { name: "Clear" })).toBeDisabled();
  });
});

it("restores the target week of a plan's copy", async () => {
  const fixture = await createEnrolledChild(server);
  await createPlanItem(fixture);
  await launchLockedTablet(server, fixture);
  await openPage("Activity plan");
  await pressButton("Copy this week");
  // The first button is the plan's own.
  fireEvent.press(screen.getAllByRole("button", { name: "Next week" }).at(-1));

  await lockIdleTablet(server);
  await openPage("Activity plan");
  await pressButton("Copy this week");

  expect(await screen.findByText(/^Mar 22\b/)).toBeOnTheScreen();
});

describe("a dose's time is not restored", () => {
  async function openMedication() {
    await openPage("Medications");
    await pressButton(/Tempra · 5 ml/);
  }

  it("from an accident's dose into a new dose", async () => {
    const fixture = await createTreatment(server, { name: "Tempra" });
    await createAccidentReport(fixture, { at: buildTestInstant("09:30"), firstAid: "Tempra 5 ml" });
    await launchLockedTablet(server, fixture);
    await openMedication();
    await pressButton("Add this dose to the register");
    await fillField("Time", "09:35");

    await lockIdleTablet(server);
    await openMedication();
    await pressButton("Record a dose");

    await waitForSwitchValue(BACKDATED_LABEL, false);
  });

  it("after a dose is recorded on another device", async () => {
    const fixture = await createTreatment(server, { name: "Tempra" });
    await launchLockedTablet(server, fixture);
    await openMedication();
    await pressButton("Record a dose");
    await setSwitch(BACKDATED_LABEL, true);
    await fillField("Time", "09:40");
    await lockIdleTablet(server);

    await createDose(fixture.managerClient, fixture.medication);
    await openMedication();
    await screen.findByText(/Last dose: /);
    await pressButton("Record a dose");

    await waitForSwitchValue(BACKDATED_LABEL, false);
  });
});

describe("an attendance input is not restored", () => {
  it("after the child's event is recorded on another device", async () => {
    const fixture = await createEnrolledChild(server);
    await launchLockedTablet(server, fixture);
    await unlockTablet("Camille Roy");
    await openChild();
    await pressButton("Record at another time");
    await fillField("Time", "09:40");
    await lockIdleTablet(server);

    await createAttendanceEvent(fixture.managerClient, { childId: fixture.child.id });
    await unlockTablet("Camille Roy");
    await findChildTile("In at 8:00");
    await openChild();

    await screen.findByRole("button", { name: "Departure" });
    expect(screen.queryByLabelText("Time")).toBeNull();
  });

  describe("after its group arrival is recorded", () => {
    beforeEach(async () => {
      await launchLockedTablet(server, await createEnrolledChild(server));
      await unlockTablet("Camille Roy");
      await openTab("Attendance");
      await pressButton("Select");
      await pressButton("Select all");
      await fillField("Time for the group", "09:40");
      await pressButton("Arrival (1)");
      await screen.findByText("Recorded");
      await lockIdleTablet(server);
      await unlockTablet("Camille Roy");
      await openTab("Attendance");
    });

    it("for the selection", async () => {
      expect(await screen.findByRole("checkbox", { name: /^Léa Tremblay/ })).not.toBeChecked();
    });

    it("for the time", async () => {
      expect(await screen.findByLabelText("Time for the group")).toHaveDisplayValue("10:03");
    });
  });
});
