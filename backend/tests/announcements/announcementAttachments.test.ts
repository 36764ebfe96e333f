import { ANNOUNCEMENT_TEXT, createAnnouncement, getAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createTwoFamilies, grantPhotoConsent, PDF_FILE, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("attachments", () => {
  async function announceOtherChildPhoto() {
    const fixture = await createTwoFamilies(server);
    const photo = await uploadMedia(fixture.managerClient, {
      purpose: "announcement",
      childIds: [fixture.otherChild.id],
    });
    const { id } = await createAnnouncement(fixture.managerClient, { attachmentIds: [photo.id] });
    return { ...fixture, photo, id };
  }

  it.each([
    ["its own group", 200],
    ["another group", 404],
  ])("answers a family's request for a PDF announced to %s with %i", async (groupDescription, expectedStatus) => {
    const { managerClient, guardianClient, group } = await createEnrolledChild(server);
    const { id: groupId } =
      groupDescription === "another group" ? await createGroup(managerClient, { name: "Lucioles" }) : group;
    const pdf = await uploadMedia(managerClient, { purpose: "announcement" }, PDF_FILE);

    await createAnnouncement(managerClient, { groupIds: [groupId], attachmentIds: [pdf.id] });

    expect((await guardianClient.get(`/media/${pdf.id}`)).status).toBe(expectedStatus);
  });

  it("withholds a photo of another child without consent", async () => {
    const { guardianClient, photo } = await announceOtherChildPhoto();

    expectError(await guardianClient.get(`/media/${photo.id}`), 404, "NOT_FOUND");
  });

  it("lists a photo of another child with consent", async () => {
    const { guardianClient, otherChild, otherGuardian, photo, id } = await announceOtherChildPhoto();

    await grantPhotoConsent(server, otherChild.id, otherGuardian.id);

    expect((await getAnnouncement(guardianClient, id)).attachments).toMatchObject([{ id: photo.id }]);
  });

  it("deletes a photo with the erasure of a child that it shows", async () => {
    const { managerClient, otherChild, id } = await announceOtherChildPhoto();
    await endEnrollment({ managerClient, child: otherChild });

    await eraseChild({ managerClient, child: otherChild });

    expect((await getAnnouncement(managerClient, id)).attachments).toEqual([]);
  });

  it("deletes the files with the announcement", async () => {
    const { managerClient, facility, id } = await announceOtherChildPhoto();

    await managerClient.delete(`/announcements/${id}`).expect(204);
    await server.runPendingJobs();

    expect(await server.listStorageKeys(facility.id)).toEqual([]);
  });

  it("refuses an untagged photo", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const photo = await uploadMedia(managerClient, { purpose: "announcement" });

    const response = await managerClient
      .post("/announcements")
      .send({ ...ANNOUNCEMENT_TEXT, attachmentIds: [photo.id] });

    expectError(response, 422, "MEDIA_TAGS_REQUIRED");
  });
});
