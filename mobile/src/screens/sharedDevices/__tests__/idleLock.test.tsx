import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createSignedMedication, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createFamilyConversation } from "@nidelle/dev/testing/messageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { PICKED_PHOTO } from "../../../../jest/adapters/mediaAdapters";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { openFamilyThread } from "../../../../jest/messages";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, unlockTablet } from "../../../../jest/sharedDevice";

const NOTE_LABEL = "Remark (optional)";

const server = setUpTestServer();

async function openDocumentForm() {
  await unlockTablet("Camille Roy");
  await openMenuEntry("Documents");
  await pressButton("Add a document");
}

async function lockIdleTablet() {
  await server.setCurrentTime(buildTestInstant("10:03"));
  await screen.findByText("Who is using the tablet?");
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

    await lockIdleTablet();
    await openDoseDialog(userName, medicationName);

    expect(await screen.findByLabelText(NOTE_LABEL)).toHaveDisplayValue(expectedNote);
  });

  it("restores a form that has no draft", async () => {
    await launchLockedTablet(server, await createTreatment(server));
    await openRegisterForm();
    await fillField("First day", "2027-03-01");

    await lockIdleTablet();
    await openRegisterForm();

    expect(await screen.findByLabelText("First day")).toHaveDisplayValue("2027-03-01");
  });

  it("restores the tags of an attachment", async () => {
    await launchLockedTablet(server, await createFamilyConversation(server));
    await openAttachmentSheet();
    await pressButton("Take a photo");
    await pressElement("checkbox", "Léa Tremblay");

    await lockIdleTablet();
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

    await lockIdleTablet();
    await openDocumentForm();
    await screen.findByText(PICKED_PHOTO.fileName);
    await pressButton("Save");

    await waitFor(async () =>
      expect((await fixture.managerClient.get("/documents")).body.items).toMatchObject([{ title: "First aid card" }]),
    );
  });
});
