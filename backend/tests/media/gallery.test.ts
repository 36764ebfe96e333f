import { addDays } from "@nidelle/contracts";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import {
  addGuardian,
  createTwoFamilies,
  grantPhotoConsent,
  sendUpload,
  uploadMedia,
  VIDEO_FILE,
} from "@nidelle/dev/testing/mediaFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listGalleryIds(client, query = {}) {
  const { items } = await getSuccessBody(client.get("/media").query(query));
  return items.map((item) => item.id);
}

function sendTags(client, media, childIds) {
  const body = { childIds, hasNoChildren: childIds.length === 0, groupId: null, caption: "" };
  return client.put(`/media/${media.id}/metadata`).send(body);
}

describe("lists", () => {
  it("pages from the newest item to the oldest", async () => {
    const { educatorClient } = await createEnrolledChild(server);
    const olderItem = await uploadMedia(educatorClient, { hasNoChildren: true });
    const newerItem = await uploadMedia(educatorClient, { hasNoChildren: true });

    const firstPage = await getSuccessBody(educatorClient.get("/media").query({ limit: 1 }));

    expect(firstPage.items).toMatchObject([{ id: newerItem.id }]);
    expect(await listGalleryIds(educatorClient, { cursor: firstPage.nextCursor })).toEqual([olderItem.id]);
  });

  it("filters by child", async () => {
    const { educatorClient, guardianClient, child, group } = await createEnrolledChild(server);
    const childPhoto = await uploadMedia(educatorClient, { childIds: [child.id] });
    await uploadMedia(educatorClient, { hasNoChildren: true, groupId: group.id });

    expect(await listGalleryIds(guardianClient, { childId: child.id })).toEqual([childPhoto.id]);
  });

  it("filters by group", async () => {
    const { educatorClient, guardianClient, child, group } = await createEnrolledChild(server);
    await uploadMedia(educatorClient, { childIds: [child.id] });
    const groupPhoto = await uploadMedia(educatorClient, { hasNoChildren: true, groupId: group.id });

    expect(await listGalleryIds(guardianClient, { groupId: group.id })).toEqual([groupPhoto.id]);
  });

  it("omits uploads of another purpose", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);
    await uploadMedia(educatorClient, { purpose: "observation", childIds: [child.id] });

    expect(await listGalleryIds(educatorClient)).toEqual([]);
  });

  it.each(["educatorClient", "guardianClient"])("omits another group's items for %s", async (clientName) => {
    const fixture = await createEnrolledChild(server);
    const otherGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await uploadMedia(fixture.managerClient, { hasNoChildren: true, groupId: otherGroup.id });

    expect(await listGalleryIds(fixture[clientName])).toEqual([]);
  });

  it("omits the group's items from before the child's enrollment", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    await uploadMedia(managerClient, { hasNoChildren: true, groupId: group.id });
    const startDate = addDays(TEST_DATE, 1);
    await server.setCurrentTime(buildTestInstant("09:00", startDate));
    const newChild = await createChild(managerClient, { groupId: group.id, firstName: "Zoé", startDate });

    expect(await listGalleryIds(await addGuardian(server, managerClient, newChild.id))).toEqual([]);
  });

  it("omits every item once the guardianship ends", async () => {
    const { managerClient, guardianClient, child, group, guardianship } = await createEnrolledChild(server);
    await uploadMedia(managerClient, { childIds: [child.id], groupId: group.id });
    await uploadMedia(managerClient, { hasNoChildren: true });

    await managerClient.delete(`/guardianships/${guardianship.id}`);

    expect(await listGalleryIds(guardianClient)).toEqual([]);
  });

  it("does not identify another family's child to a guardian", async () => {
    const { educatorClient, guardianClient, child, otherChild, otherGuardian } = await createTwoFamilies(server);
    await grantPhotoConsent(server, otherChild.id, otherGuardian.id);
    await uploadMedia(educatorClient, { childIds: [child.id, otherChild.id] });

    const { items } = await getSuccessBody(guardianClient.get("/media"));

    expect(items).toMatchObject([{ childIds: [child.id] }]);
  });

  it("rejects a guardian's filter on another family's child", async () => {
    const { guardianClient, otherChild } = await createTwoFamilies(server);

    expectError(await guardianClient.get("/media").query({ childId: otherChild.id }), 404, "NOT_FOUND");
  });
});

describe("writes", () => {
  it("limits an unattached upload to its uploader", async () => {
    const { managerClient, guardianClient } = await createEnrolledChild(server);
    const media = await uploadMedia(guardianClient, { purpose: "message" });

    expectError(await managerClient.get(`/media/${media.id}`), 404, "NOT_FOUND");
  });

  it("refuses an educator's upload to another group", async () => {
    const { managerClient, educatorClient } = await createEnrolledChild(server);
    const { id: groupId } = await createGroup(managerClient, { name: "Lucioles" });

    expectError(await sendUpload(educatorClient, { hasNoChildren: true, groupId }), 404, "NOT_FOUND");
  });

  it("hides an item after a child without consent is tagged", async () => {
    const { educatorClient, guardianClient, child, otherChild } = await createTwoFamilies(server);
    const media = await uploadMedia(educatorClient, { childIds: [child.id] });

    await getSuccessBody(sendTags(educatorClient, media, [child.id, otherChild.id]));

    expect(await listGalleryIds(guardianClient)).toEqual([]);
  });

  it("retains a tag that the editor cannot see", async () => {
    const { managerClient, educatorClient, child } = await createEnrolledChild(server);
    const otherGroup = await createGroup(managerClient, { name: "Lucioles" });
    const otherChild = await createChild(managerClient, { groupId: otherGroup.id, firstName: "Zoé" });
    const media = await uploadMedia(educatorClient, { childIds: [child.id] });
    await getSuccessBody(sendTags(managerClient, media, [child.id, otherChild.id]));

    await getSuccessBody(sendTags(educatorClient, media, [child.id]));

    expect(await listGalleryIds(managerClient, { childId: otherChild.id })).toEqual([media.id]);
  });

  it("refuses an educator's deletion of a colleague's item", async () => {
    const { managerClient, educatorClient, child } = await createEnrolledChild(server);
    const media = await uploadMedia(managerClient, { childIds: [child.id] });

    expectError(await educatorClient.delete(`/media/${media.id}`), 403, "FORBIDDEN");
  });
});

describe("new media", () => {
  async function listNotificationTitles(client) {
    const notifications = await listNotifications(client);
    return notifications.filter(({ category }) => category === "media").map(({ title }) => title);
  }

  it("counts only the items after the guardian's read marker", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    const seenItem = await uploadMedia(educatorClient, { childIds: [child.id] });
    const unseenItem = await uploadMedia(educatorClient, { childIds: [child.id] });

    await guardianClient.put("/gallery-read-marker").send({ mediaId: seenItem.id });

    const home = await getSuccessBody(guardianClient.get("/home"));
    expect(home.media.newMedia).toEqual([{ childId: child.id, itemCount: 1, previews: [unseenItem] }]);
  });

  it("notifies a guardian once a day for each child", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);

    await uploadMedia(educatorClient, { childIds: [child.id] });
    await uploadMedia(educatorClient, { childIds: [child.id] });

    expect(await listNotificationTitles(guardianClient)).toEqual(["New photos or videos"]);
  });

  it("does not notify a guardian of a hidden item", async () => {
    const { educatorClient, guardianClient, child, otherChild } = await createTwoFamilies(server);

    await uploadMedia(educatorClient, { childIds: [child.id, otherChild.id] });

    expect(await listNotificationTitles(guardianClient)).toEqual([]);
  });
});

describe("latest item on Home", () => {
  async function listLatestItems(client) {
    return (await getSuccessBody(client.get("/home"))).media.latestItems;
  }

  it("is the newest photo, even once seen", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    await uploadMedia(educatorClient, { childIds: [child.id] });
    const { id } = await uploadMedia(educatorClient, { childIds: [child.id], caption: "Painting" });

    await guardianClient.put("/gallery-read-marker").send({ mediaId: id });

    expect(await listLatestItems(guardianClient)).toMatchObject([{ id, childId: child.id, caption: "Painting" }]);
  });

  it("is a photo rather than a newer video", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    await uploadMedia(educatorClient, { childIds: [child.id] });

    await uploadMedia(educatorClient, { childIds: [child.id] }, VIDEO_FILE);

    expect(await listLatestItems(guardianClient)).toMatchObject([{ kind: "photo" }]);
  });

  it("omits a photo that shows another child with no consent", async () => {
    const { educatorClient, guardianClient, child, otherChild } = await createTwoFamilies(server);

    await uploadMedia(educatorClient, { childIds: [child.id, otherChild.id] });

    expect(await listLatestItems(guardianClient)).toEqual([]);
  });
});
