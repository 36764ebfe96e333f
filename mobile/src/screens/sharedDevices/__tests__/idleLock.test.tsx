import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, createFlaggedPlate } from "@nidelle/dev/testing/mealFixtures";
import { createSignedMedication, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createFamilyConversation } from "@nidelle/dev/testing/messageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { PICKED_PHOTO } from "../../../../jest/adapters/mediaAdapters";
import { openChild } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
  pressButton,
  pressElement,
  setSwitch,
  waitForSwitchValue,
} from "../../../../jest/interactions";
import { openFamilyThread } from "../../../../jest/messages";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, lockIdleTablet, unlockTablet } from "../../../../jest/sharedDevice";

const NOTE_LABEL = "Remark (optional)";
const INGREDIENTS_LABEL = "I checked the ingredients of this plate";

const server = setUpTestServer();

async function openDocumentForm() {
  await unlockTablet("Camille Roy");
  await openMenuEntry("Documents");
  await pressButton("Add a document");
}

async function openDoseDialog(userName, medicationName) {
  await unlockTablet(userName);
  await openMenuEntry("Medications");
  await pressButton(new RegExp(`${medicationName} · 5 ml`));
  await pressButton("Record a dose");
}

async function openRegisterForm() {
  await unlockTablet("Camille Roy");
  await openMenuEntry("Medications");
  await pressButton("Dose register");
  await pressButton("Print the register");
}

async function openAttachmentSheet() {
  await unlockTablet("Camille Roy");
  await openFamilyThread();
  await pressButton("Attach a file");
}

async function openChildPage() {
  await unlockTablet("Camille Roy");
  await openChild();
}

async function openAttendance() {
  await unlockTablet("Camille Roy");
  await openTab("Attendance");
}

async function openPlateDialog() {
  await unlockTablet("Camille Roy");
  await openMenuEntry("Meal service");
  await pressButton("Check the plate, Léa Tremblay");
}

/** The meal has an unrecognized allergen, so its plate requires the ingredient confirmation. */
async function confirmPlateIngredients() {
  const fixture = await createFlaggedPlate(server);
  await fixture.managerClient
    .patch(`/meals/${fixture.meal.id}`)
    .send({ allergens: ["arachdie"] })
    .expect(200);
  await launchLockedTablet(server, fixture);
  await openPlateDialog();
  await setSwitch(INGREDIENTS_LABEL, true);
  return fixture;
}

describe("the idle lock", () => {
  it.each([
    ["restores a dose's note for its author", "Camille Roy", "Tempra", "With juice"],
    ["shows a dose's note to no other member", "Diane Gagnon", "Tempra", ""],
    ["copies a dose's note to no other medication", "Camille Roy", "Advil", ""],
  ])("%s", async (_description, userName, medicationName, expectedNote) => {
    const fixture = await createTreatment(server, { name: "Tempra" });
    await createSignedMedication(fixture, { name: "Advil" });
    await launchLockedTablet(server, fixture);
    await openDoseDialog("Camille Roy", "Tempra");
    await fillField(NOTE_LABEL, "With juice");

    await lockIdleTablet(server);
    await openDoseDialog(userName, medicationName);

    expect(await screen.findByLabelText(NOTE_LABEL)).toHaveDisplayValue(expectedNote);
  });

  it("restores a form that has no draft", async () => {
    await launchLockedTablet(server, await createTreatment(server));
    await openRegisterForm();
    await fillField("First day", "2027-03-01");

    await lockIdleTablet(server);
    await openRegisterForm();

    expect(await screen.findByLabelText("First day")).toHaveDisplayValue("2027-03-01");
  });

  it("restores the time of a backdated dose", async () => {
    await launchLockedTablet(server, await createTreatment(server, { name: "Tempra" }));
    await openDoseDialog("Camille Roy", "Tempra");
    await setSwitch("It was given earlier", true);
    await fillField("Time", "09:40");

    await lockIdleTablet(server);
    await openDoseDialog("Camille Roy", "Tempra");

    expect(await screen.findByLabelText("Time")).toHaveDisplayValue("09:40");
  });

  it("restores the selected time of an attendance event", async () => {
    await launchLockedTablet(server, await createPresentChild(server));
    await openChildPage();
    await pressButton("Record at another time");
    await fillField("Time", "09:40");

    await lockIdleTablet(server);
    await openChildPage();

    expect(await screen.findByLabelText("Time")).toHaveDisplayValue("09:40");
  });

  it("restores a corrected time", async () => {
    await launchLockedTablet(server, await createPresentChild(server));
    await openChildPage();
    await pressButton(/^Arrival · 8:00/);
    await fillField("Corrected time", "07:45");

    await lockIdleTablet(server);
    await openChildPage();
    await pressButton(/^Arrival · 8:00/);

    expect(await screen.findByLabelText("Corrected time")).toHaveDisplayValue("07:45");
  });

  it("restores the children selected for a group action", async () => {
    await launchLockedTablet(server, await createPresentChild(server));
    await openAttendance();
    await pressButton("Select");
    await pressElement("checkbox", /^Léa Tremblay/);

    await lockIdleTablet(server);
    await openAttendance();

    expect(await screen.findByRole("checkbox", { name: /^Léa Tremblay/, checked: true })).toBeOnTheScreen();
  });

  it("restores the ingredient confirmation of a plate", async () => {
    await confirmPlateIngredients();

    await lockIdleTablet(server);
    await openPlateDialog();

    await waitForSwitchValue(INGREDIENTS_LABEL, true);
  });

  it("discards the ingredient confirmation of a plate whose allergies changed", async () => {
    const { managerClient, child } = await confirmPlateIngredients();
    await lockIdleTablet(server);

    await createAllergy(managerClient, child.id, { allergen: "kiwi" });
    await unlockTablet("Camille Roy");
    await openMenuEntry("Meal service");
    await screen.findAllByText(/kiwi/i);
    await pressButton("Check the plate, Léa Tremblay");

    await waitForSwitchValue(INGREDIENTS_LABEL, false);
  });

  it("restores the urgency of a message that has no text", async () => {
    await launchLockedTablet(server, await createFamilyConversation(server));
    await unlockTablet("Camille Roy");
    await openFamilyThread();
    await pressElement("checkbox", "Urgent");

    await lockIdleTablet(server);
    await unlockTablet("Camille Roy");
    await openFamilyThread();

    expect(await screen.findByRole("checkbox", { name: "Urgent", checked: true })).toBeOnTheScreen();
  });

  it("restores the tags of an attachment", async () => {
    await launchLockedTablet(server, await createFamilyConversation(server));
    await openAttachmentSheet();
    await pressButton("Take a photo");
    await pressElement("checkbox", "Léa Tremblay");

    await lockIdleTablet(server);
    await openAttachmentSheet();

    expect(await screen.findByRole("checkbox", { name: "Léa Tremblay", checked: true })).toBeOnTheScreen();
  });

  it("retains the file and the title of a document that is not uploaded", async () => {
    const fixture = await createEnrolledChild(server);
    const { device } = await launchLockedTablet(server, fixture);
    device.adapters.media.pickFiles.mockResolvedValueOnce([PICKED_PHOTO]);
    await openDocumentForm();
    await pressButton("Choose from library");
    await screen.findByText(PICKED_PHOTO.fileName);
    await fillField("Title", "First aid card");

    await lockIdleTablet(server);
    await openDocumentForm();
    await screen.findByText(PICKED_PHOTO.fileName);
    await pressButton("Save");

    await waitFor(async () =>
      expect((await fixture.managerClient.get("/documents")).body.items).toMatchObject([{ title: "First aid card" }]),
    );
  });
});
