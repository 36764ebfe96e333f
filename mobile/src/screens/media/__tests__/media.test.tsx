import { createEnrolledChild, createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createTwoFamilies, grantPhotoConsent, uploadMedia, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { buildPickedFile, PICKED_PHOTO, PICKED_VIDEO } from "../../../../jest/adapters/mediaAdapters";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { waitForHome } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
  pressButton,
  pressElement,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function createChildPhoto() {
  const fixture = await createTwoFamilies(server);
  const media = await uploadMedia(fixture.educatorClient, { childIds: [fixture.child.id], caption: "Painting" });
  return { ...fixture, media };
}

async function pickGalleryFiles(educator, pickedFiles) {
  const device = await launchSignedInApp(server, educator);
  device.adapters.media.pickFiles.mockResolvedValueOnce(pickedFiles);
  await openMenuEntry("Photos and videos");
  await screen.findByRole("radio", { name: "Group: Papillons" });
  await pressButton("Add photos");
  await pressButton("Choose from library");
  return device;
}

async function shareFiles() {
  await pressElement("checkbox", /Léa Tremblay/);
  await pressButton(/^Share \d/);
}

describe("upload", () => {
  it("shares a photo in four taps from Home", async () => {
    const { educator, guardianClient, child } = await createEnrolledChild(server);
    const device = await launchSignedInApp(server, educator);
    device.adapters.media.pickFiles.mockResolvedValueOnce([PICKED_PHOTO]);

    await pressButton("Photo");
    await pressButton("Choose from library");
    await pressElement("checkbox", /Léa Tremblay/);
    await pressButton("Share 1 file");

    await waitFor(async () =>
      expect((await getSuccessBody(guardianClient.get("/media"))).items).toMatchObject([{ childIds: [child.id] }]),
    );
  });

  it("withholds a photo in which another child is visible, and marks it in the gallery", async () => {
    const { educator, guardianClient } = await createEnrolledChild(server);
    await pickGalleryFiles(educator, [PICKED_PHOTO]);

    await pressElement("checkbox", "Another child is visible");
    await shareFiles();

    expect(await screen.findByRole("button", { name: /^Photo, .*, Hidden$/ })).toBeOnTheScreen();
    expect((await guardianClient.get("/media")).body.items).toEqual([]);
  });

  it("shares a photo and a video with their tags and thumbnails", async () => {
    const { educator, guardianClient, child, group } = await createEnrolledChild(server);
    await pickGalleryFiles(educator, [PICKED_PHOTO, PICKED_VIDEO]);

    await shareFiles();

    expect(await screen.findByRole("button", { name: /^Video, / })).toBeOnTheScreen();
    const expectedFields = { childIds: [child.id], groupId: group.id, hasThumbnail: true };
    expect((await getSuccessBody(guardianClient.get("/media"))).items).toMatchObject([
      { kind: "video", ...expectedFields },
      { kind: "photo", ...expectedFields },
    ]);
  });

  it("requires tags or the statement that no child is shown", async () => {
    await pickGalleryFiles((await createEnrolledChild(server)).educator, [PICKED_PHOTO]);

    await pressButton("Share 1 file");

    expect(await screen.findAllByText(/Select the children shown/)).not.toHaveLength(0);
  });

  it("names the tagged child who lacks consent", async () => {
    const { educator, child, guardian } = await createTwoFamilies(server);
    await grantPhotoConsent(server, child.id, guardian.id);
    await pickGalleryFiles(educator, [PICKED_PHOTO]);

    await pressElement("checkbox", /Léa Tremblay/);
    await pressElement("checkbox", /Noah Morin/);

    expect(await screen.findByText(/^Noah Morin has no photo consent/)).toBeOnTheScreen();
  });

  it("refuses a long video before upload and keeps the other file", async () => {
    const { educator } = await createEnrolledChild(server);

    await pickGalleryFiles(educator, [{ ...PICKED_VIDEO, durationSeconds: 200 }, PICKED_PHOTO]);

    expect(await screen.findByText(/longer than 3 minutes/)).toBeOnTheScreen();
    expect(screen.getByRole("button", { name: "Share 1 file" })).toBeOnTheScreen();
  });

  it("sends a queued upload after a restart, then deletes the local copy", async () => {
    const { educator, educatorClient } = await createEnrolledChild(server);
    const device = await pickGalleryFiles(educator, [PICKED_PHOTO]);
    await server.setReachable(false);
    await shareFiles();
    await screen.findByText("Waiting to upload");

    restartApp(device);
    await server.setReachable(true);

    await waitFor(() => expect(device.adapters.media.persistedFiles.size).toBe(0));
    expect((await getSuccessBody(educatorClient.get("/media"))).items).toHaveLength(1);
  });

  it("keeps a refused upload in the queue with its reason and a retry", async () => {
    const htmlFile = buildPickedFile({ name: "photo.jpg", content: Buffer.from("<html></html>") });
    await pickGalleryFiles((await createEnrolledChild(server)).educator, [htmlFile]);

    await shareFiles();

    expect(await screen.findByText("This type of file isn’t accepted here.")).toBeOnTheScreen();
    expect(await screen.findByRole("button", { name: "Retry upload" })).toBeOnTheScreen();
  });
});

describe("viewer", () => {
  it("saves a download to the device gallery", async () => {
    const { guardian, media } = await createChildPhoto();
    const { adapters } = await launchSignedInApp(server, guardian);

    await pressButton(/^Photo, /);
    await pressButton("Download");

    expect(await screen.findByText("Saved to your device.")).toBeOnTheScreen();
    const [file] = adapters.media.saveToDevice.mock.lastCall;
    expect(await file.fetchBytes()).toHaveLength(media.sizeBytes);
  });

  it("steps from a video to the next photo", async () => {
    const { guardian, educatorClient, child } = await createChildPhoto();
    await uploadMedia(educatorClient, { childIds: [child.id] }, VIDEO_FILE);
    await launchSignedInApp(server, guardian);
    await pressButton("2 new photos or videos");
    await pressButton(/^Video, /);
    await screen.findByLabelText("Video player");

    await pressButton("Next");

    expect(await screen.findByRole("img", { name: "Painting" })).toBeOnTheScreen();
  });

  it("removes an open photo when it no longer has consent", async () => {
    const { guardian, educatorClient, media, child, otherChild } = await createChildPhoto();
    await launchSignedInApp(server, guardian);
    await pressButton(/^Photo, /);
    await screen.findByRole("img", { name: "Painting" });

    const body = { childIds: [child.id, otherChild.id], hasNoChildren: false, groupId: null, caption: "Painting" };
    await getSuccessBody(educatorClient.put(`/media/${media.id}/metadata`).send(body));

    expect(await screen.findByText(/no longer/)).toBeOnTheScreen();
    expect(screen.queryByRole("img", { name: "Painting" })).not.toBeOnTheScreen();
  });

  it("edits a caption", async () => {
    await launchSignedInApp(server, (await createChildPhoto()).educator);
    await openMenuEntry("Photos and videos");
    await pressButton(/^Photo, /);

    await pressButton("Edit details");
    await fillField("Caption (optional)", "Finger painting");
    await pressButton("Save");

    expect(await screen.findByText("Finger painting")).toBeOnTheScreen();
  });

  it("retains the tag of a child who changed group", async () => {
    const { educator, educatorClient, managerClient, group, child } = await createEnrolledChild(server);
    await uploadMedia(educatorClient, { childIds: [child.id], groupId: group.id });
    const newGroup = await createGroup(managerClient, { name: "Les Renards" });
    await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ groupId: newGroup.id }));
    await launchSignedInApp(server, educator);
    await openMenuEntry("Photos and videos");
    await pressButton(/^Photo, /);

    await pressButton("Edit details");
    await screen.findByText("1 child who isn’t in this list stays tagged.");
    await fillField("Caption (optional)", "Finger painting");
    await pressButton("Save");

    await screen.findByText("Finger painting");
    expect((await managerClient.get("/media")).body.items).toMatchObject([{ childIds: [child.id] }]);
  });

  it("deletes a photo after confirmation", async () => {
    await launchSignedInApp(server, (await createChildPhoto()).educator);
    await openMenuEntry("Photos and videos");
    await pressButton(/^Photo, /);

    await pressButton("Delete");
    await pressButton("Delete for everyone");

    expect(await screen.findByText("No photos yet")).toBeOnTheScreen();
  });
});

describe("family Home", () => {
  it("shows new media until the guardian opens the gallery", async () => {
    await launchSignedInApp(server, (await createChildPhoto()).guardian);
    await screen.findByText("1 new");

    await openTab("Photos");
    await screen.findByRole("heading", { name: "Today" });
    await openTab("Home");

    await waitForHome();
    await waitUntilAbsent("1 new");
  });

  it("displays a thumbnail without writing it to the device's storage", async () => {
    const { adapters } = await launchSignedInApp(server, (await createChildPhoto()).guardian);

    const { uri } = (await screen.findByTestId("thumbnail-image")).props.source;

    expect(uri).toMatch(/^data:image\/jpeg;base64,\/9j\//);
    expect([...adapters.storage.values.values()].join()).not.toContain(uri);
  });
});
