import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { PICKED_PHOTO } from "../../../../jest/adapters/mediaAdapters";
import { fillField, openMenuEntry, pressButton } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { launchLockedTablet, unlockTablet } from "../../../../jest/sharedDevice";

const server = setUpTestServer();

async function openDocumentForm() {
  await unlockTablet("Camille Roy");
  await openMenuEntry("Documents");
  await pressButton("Add a document");
}

describe("the idle lock", () => {
  it("retains the file and the title of a document that is not uploaded", async () => {
    const fixture = await createEnrolledChild(server);
    const { device } = await launchLockedTablet(server, fixture);
    device.adapters.media.pickFiles.mockResolvedValueOnce([PICKED_PHOTO]);
    await openDocumentForm();
    await pressButton("Choose from library");
    await screen.findByText(PICKED_PHOTO.fileName);
    await fillField("Title", "First aid card");

    await server.setCurrentTime(buildTestInstant("10:03"));
    await screen.findByText("Who is using the tablet?");
    await openDocumentForm();
    await screen.findByText(PICKED_PHOTO.fileName);
    await pressButton("Save");

    await waitFor(async () =>
      expect((await fixture.managerClient.get("/documents")).body.items).toMatchObject([{ title: "First aid card" }]),
    );
  });
});
