import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import { createChild, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, findTask, openChild, openTask } from "../../../../jest/home";
import { pressButton } from "../../../../jest/interactions";
import { readQueryCache, waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

/** A face is decorative, so it is hidden from screen readers. */
const WITH_HIDDEN = { includeHiddenElements: true };

const server = setUpTestServer();

function countFaceImages() {
  return screen.queryAllByTestId("face-image", WITH_HIDDEN).length;
}

async function launchWithStoredFace() {
  const fixture = await createEnrolledChild(server);
  const photo = await uploadFacePhoto(fixture.managerClient, fixture.child.id);
  const device = await launchSignedInApp(server, fixture.educator);
  await waitForPersistedTexts(device, ["pickupRules", photo.id]);
  return device;
}

it("sends a guardian's square photo for approval", async () => {
  const { guardian } = await createEnrolledChild(server);
  const { adapters } = await launchSignedInApp(server, guardian);
  await openChild();

  await pressButton("Profile photo, Léa Tremblay");
  await pressButton("Take a photo");

  expect(await screen.findByText(/^Photo sent/)).toBeOnTheScreen();
  expect(adapters.media.pickFiles).toHaveBeenCalledWith("photoCamera", expect.objectContaining({ isSquare: true }));
});

it("displays a guardian's photo on the roster only after its approval", async () => {
  const { guardianClient, educator, child } = await createEnrolledChild(server);
  await uploadFacePhoto(guardianClient, child.id);
  await launchSignedInApp(server, educator);
  await findTask("1 photo to approve");
  expect(countFaceImages()).toBe(0);

  await openTask("1 photo to approve");
  await pressButton("Approve, Léa Tremblay");
  await screen.findByText("No photos to approve");
  await pressButton("Back");

  await waitFor(() => expect(countFaceImages()).toBe(1));
});

it("displays a face after an offline restart", async () => {
  const device = await launchWithStoredFace();
  await server.setReachable(false);

  restartApp(device);

  await findChildTile("Léa Tremblay");
  expect(countFaceImages()).toBe(1);
});

it("deletes a removed photo from the device", async () => {
  const device = await launchWithStoredFace();
  await openChild();

  await pressButton("Profile photo, Léa Tremblay");
  await pressButton("Remove the photo");
  await pressButton("Yes, remove the photo");

  await waitFor(() => expect(readQueryCache(device)).not.toContain("data:image/jpeg"));
});

it("displays distinct initials for two children of a group", async () => {
  const { managerClient, educator, group } = await createEnrolledChild(server);
  await createChild(managerClient, { groupId: group.id, firstName: "Liam", lastName: "Turcotte" });

  await launchSignedInApp(server, educator);

  expect(await screen.findByText("LéT", WITH_HIDDEN)).toBeOnTheScreen();
  expect(screen.getByText("LiT", WITH_HIDDEN)).toBeOnTheScreen();
});
