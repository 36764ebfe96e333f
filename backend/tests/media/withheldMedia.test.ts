import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { createChild, createEnrolledChild, createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { addGuardian, createTwoFamilies, grantPhotoConsent, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function putTags(client, photo, tags) {
  return client.put(`/media/${photo.id}/metadata`).send({ hasNoChildren: false, groupId: null, caption: "", ...tags });
}

function getDetails(client, photo) {
  return getSuccessBody(client.get(`/media/${photo.id}/metadata`));
}

function shareInGallery({ educatorClient }, tags) {
  return uploadMedia(educatorClient, tags);
}

async function shareInMessage({ educatorClient, guardianClient, child }, tags) {
  const conversation = await createConversation(guardianClient, { childId: child.id });
  const photo = await uploadMedia(educatorClient, { purpose: "message", ...tags });
  await sendMessage(server, educatorClient, { conversationId: conversation.id, attachmentId: photo.id });
  return photo;
}

async function shareInAnnouncement({ educatorClient, group }, tags) {
  const photo = await uploadMedia(educatorClient, { purpose: "announcement", ...tags });
  await createAnnouncement(educatorClient, { groupIds: [group.id], attachmentIds: [photo.id] });
  return photo;
}

async function listTagRequests(managerClient) {
  return (await listNotifications(managerClient)).filter(({ category }) => category === "media");
}

async function createOtherGroupChild({ managerClient }) {
  const group = await createGroup(managerClient, { name: "Les Renards" });
  const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  return { child, guardian: (await addGuardian(server, managerClient, child.id)).session.user };
}

describe.each([
  ["a gallery photo", shareInGallery],
  ["a message's photo", shareInMessage],
  ["an announcement's photo", shareInAnnouncement],
])("%s", (_description, sharePhoto) => {
  async function createWithheldPhoto() {
    const fixture = await createEnrolledChild(server);
    return { ...fixture, photo: await sharePhoto(fixture, { childIds: [fixture.child.id], hasOtherChild: true }) };
  }

  it("is withheld from families while another child is untagged", async () => {
    const { guardianClient, photo } = await createWithheldPhoto();

    expectError(await guardianClient.get(`/media/${photo.id}`), 404, "NOT_FOUND");
  });

  it("asks the managers to tag the other child", async () => {
    const { managerClient, photo } = await createWithheldPhoto();

    expect(await listTagRequests(managerClient)).toMatchObject([{ target: { params: { mediaId: photo.id } } }]);
  });

  it.each([
    [true, 200],
    [false, 404],
  ])("once tagged with a child whose consent is %s, answers a family with %i", async (hasConsent, expectedStatus) => {
    const fixture = await createWithheldPhoto();
    const { managerClient, guardianClient, child, photo } = fixture;
    const other = await createOtherGroupChild(fixture);
    if (hasConsent) {
      await grantPhotoConsent(server, other.child.id, other.guardian.id);
    }

    await getSuccessBody(putTags(managerClient, photo, { childIds: [child.id, other.child.id], hasOtherChild: false }));

    expect((await guardianClient.get(`/media/${photo.id}`)).status).toBe(expectedStatus);
    expect(await listTagRequests(managerClient)).toEqual([]);
  });

  it("cannot be released by an educator who adds no tag", async () => {
    const { educatorClient, child, photo } = await createWithheldPhoto();

    const response = await putTags(educatorClient, photo, { childIds: [child.id], hasOtherChild: false });

    expectError(response, 422, "MEDIA_OTHER_CHILD_UNTAGGED");
  });

  it("reports to staff who cannot see it for lack of consent", async () => {
    const fixture = await createTwoFamilies(server);
    const { educatorClient, child, otherChild, guardian } = fixture;
    await grantPhotoConsent(server, child.id, guardian.id);

    const photo = await sharePhoto(fixture, { childIds: [child.id, otherChild.id] });

    expect((await getDetails(educatorClient, photo)).hiddenFrom).toEqual({
      totalCount: 1,
      guardians: [{ id: guardian.id, name: guardian.name }],
    });
  });
});

describe("hiddenFrom", () => {
  it("names the families of the group in the gallery's list", async () => {
    const { educatorClient, group, child, otherGuardian } = await createTwoFamilies(server);

    await uploadMedia(educatorClient, { childIds: [child.id], groupId: group.id });

    const { items } = await getSuccessBody(educatorClient.get("/media"));
    expect(items).toMatchObject([{ hiddenFrom: { guardians: [{ id: otherGuardian.id }] } }]);
  });

  it("is null for a guardian", async () => {
    const { educatorClient, guardianClient, group, child } = await createTwoFamilies(server);

    const photo = await uploadMedia(educatorClient, { childIds: [child.id], groupId: group.id });

    expect((await getDetails(guardianClient, photo)).hiddenFrom).toBeNull();
  });

  it("counts, but does not name, a guardian outside the reader's groups", async () => {
    const fixture = await createEnrolledChild(server);
    const other = await createOtherGroupChild(fixture);

    const photo = await uploadMedia(fixture.managerClient, { childIds: [fixture.child.id, other.child.id] });

    const { hiddenFrom } = await getDetails(fixture.educatorClient, photo);
    expect(hiddenFrom).toMatchObject({ totalCount: 2, guardians: [{ name: "Sophie Tremblay" }] });
  });
});

it("retains the tags of a child who changed group when the caption is edited", async () => {
  const { managerClient, educatorClient, group, child } = await createEnrolledChild(server);
  const photo = await uploadMedia(educatorClient, { childIds: [child.id], groupId: group.id });
  const newGroup = await createGroup(managerClient, { name: "Les Renards" });
  await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ groupId: newGroup.id }));

  const response = await putTags(educatorClient, photo, { childIds: [], caption: "Painting" });

  expect(response.body).toMatchObject({ caption: "Painting", inaccessibleTagCount: 1 });
  expect((await getDetails(managerClient, photo)).childIds).toEqual([child.id]);
});

describe("the notification of new photos", () => {
  it.each([
    [1, 0],
    [2, 1],
  ])("after the deletion of one of %i photos, has %i rows", async (photoCount, expectedCount) => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    const uploads = Array.from({ length: photoCount }, () => uploadMedia(educatorClient, { childIds: [child.id] }));
    const [photo] = await Promise.all(uploads);

    await getSuccessBody(educatorClient.delete(`/media/${photo.id}`));

    expect(await listNotifications(guardianClient)).toHaveLength(expectedCount);
  });

  it("is read with the gallery", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    const photo = await uploadMedia(educatorClient, { childIds: [child.id] });

    await guardianClient.put("/gallery-read-marker").send({ mediaId: photo.id });

    expect(await listNotifications(guardianClient)).toMatchObject([{ readAt: expect.any(String) }]);
  });
});
