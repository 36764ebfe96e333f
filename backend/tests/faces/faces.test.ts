import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import {
  createChild,
  createChildContact,
  createEnrolledChild,
  createGuardianship,
  createUserClient,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { PDF_FILE, PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import sharp from "sharp";
import sql from "sql-template-tag";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listPhotos(client) {
  return (await getSuccessBody(client.get("/faces"))).photos;
}

async function getImage(client, { id }) {
  return (await getSuccessBody(client.get("/faces/images").query({ ids: id }))).dataUrisByPhotoId[id];
}

function approvePhoto(client, { id }) {
  return getSuccessBody(client.post(`/faces/${id}/approve`));
}

function sendUpload(client, personId, { content, name } = PHOTO_FILE) {
  return client.post("/faces").field("personId", personId).attach("file", content, name);
}

function listStoredPhotos({ facility }) {
  return server.queryRows(sql`SELECT id FROM face_photos WHERE facility_id = ${facility.id}`);
}

async function createSecondGuardian({ managerClient, child }) {
  const client = await createUserClient(server, managerClient, { role: "guardian", name: "Marc Tremblay" });
  await createGuardianship(managerClient, { childId: child.id, userId: client.session.user.id });
  return client;
}

describe("upload", () => {
  it("stores a square JPEG with no metadata", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);

    const dataUri = await getImage(educatorClient, await uploadFacePhoto(educatorClient, child.id));

    const { format, width, height, exif } = await sharp(Buffer.from(dataUri.split(",")[1], "base64")).metadata();
    expect({ format, width, height, exif }).toEqual({ format: "jpeg", width: 320, height: 320, exif: undefined });
  });

  it("retains one of two concurrent staff photos", async () => {
    const { educatorClient, managerClient, educator } = await createEnrolledChild(server);

    await Promise.all([educatorClient, managerClient].map((client) => uploadFacePhoto(client, educator.id)));

    expect(await listPhotos(managerClient)).toMatchObject([{ personId: educator.id, pendingReview: null }]);
  });

  it("rejects a file that is not a photo", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);

    const response = await sendUpload(educatorClient, child.id, PDF_FILE);

    expect(response.body.error.code).toBe("MEDIA_TYPE_UNSUPPORTED");
  });

  it.each(["educatorClient", "guardianClient"])("rejects a photo of the manager from %s", async (clientName) => {
    const fixture = await createEnrolledChild(server);

    expectError(await sendUpload(fixture[clientName], fixture.manager.id), 404, "NOT_FOUND");
  });
});

describe("a guardian's photo", () => {
  it("is pending, and leaves the current photo in effect", async () => {
    const { educatorClient, guardianClient, guardian, child } = await createEnrolledChild(server);
    const currentPhoto = await uploadFacePhoto(educatorClient, child.id);

    const { pendingReview } = await uploadFacePhoto(guardianClient, child.id);

    expect(pendingReview).toEqual({ personName: "Léa Tremblay", uploaderName: guardian.name, childName: null });
    expect(await listPhotos(educatorClient)).toContainEqual(currentPhoto);
  });

  it("replaces the guardian's previous pending photo", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    await uploadFacePhoto(guardianClient, child.id);

    const { id } = await uploadFacePhoto(guardianClient, child.id);

    expect(await listPhotos(educatorClient)).toMatchObject([{ id }]);
  });

  it("replaces the current photo once approved", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    await uploadFacePhoto(educatorClient, child.id);
    const photo = await uploadFacePhoto(guardianClient, child.id);

    await approvePhoto(educatorClient, photo);

    expect(await listPhotos(guardianClient)).toMatchObject([{ id: photo.id, pendingReview: null }]);
  });

  it("is retained by a repeated approval", async () => {
    const { educatorClient, managerClient, guardianClient, child } = await createEnrolledChild(server);
    const photo = await uploadFacePhoto(guardianClient, child.id);
    await approvePhoto(educatorClient, photo);

    await approvePhoto(managerClient, photo);

    expect(await listPhotos(managerClient)).toMatchObject([{ id: photo.id }]);
  });

  it("is hidden from the other household while pending", async () => {
    const fixture = await createEnrolledChild(server);

    await uploadFacePhoto(fixture.guardianClient, fixture.child.id);

    expect(await listPhotos(await createSecondGuardian(fixture))).toEqual([]);
  });
});

describe("access", () => {
  it.each(["contact", "guardian"])("limits the photo of a %s to staff and its uploader", async (personKind) => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, educatorClient, guardianClient, guardian, child } = fixture;
    const people = { guardian, contact: await createChildContact(managerClient, { childId: child.id }) };
    const photo = await uploadFacePhoto(guardianClient, people[personKind].id);

    await approvePhoto(educatorClient, photo);

    expect(await getImage(educatorClient, photo)).toBeDefined();
    expect(await getImage(guardianClient, photo)).toBeDefined();
    expect(await getImage(await createSecondGuardian(fixture), photo)).toBeUndefined();
  });

  it("hides a pickup person's photo from the educator of another group", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    await uploadFacePhoto(managerClient, guardian.id);

    expect(await listPhotos(await createUserClient(server, managerClient, { role: "educator" }))).toEqual([]);
  });

  it("gives a guardian the faces of their child's staff only", async () => {
    const { managerClient, guardianClient, educator } = await createEnrolledChild(server);
    const otherEducatorClient = await createUserClient(server, managerClient, { role: "educator" });

    await uploadFacePhoto(managerClient, educator.id);
    await uploadFacePhoto(managerClient, otherEducatorClient.session.user.id);

    expect(await listPhotos(guardianClient)).toMatchObject([{ personId: educator.id }]);
  });

  it("forbids a guardian to remove a photo that staff uploaded", async () => {
    const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
    const { id } = await uploadFacePhoto(educatorClient, child.id);

    expectError(await guardianClient.delete(`/faces/${id}`), 403, "FORBIDDEN");
  });
});

describe("initials", () => {
  it("differ within a group", async () => {
    const { managerClient, educatorClient, group, child } = await createEnrolledChild(server);
    const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Liam", lastName: "Turcotte" });

    const { initialsByChildId } = await getSuccessBody(educatorClient.get("/faces"));

    expect(initialsByChildId).toEqual({ [child.id]: "LéT", [otherChild.id]: "LiT" });
  });

  it("do not depend on another family's child for a guardian", async () => {
    const { managerClient, guardianClient, group, child } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Liam", lastName: "Turcotte" });

    const { initialsByChildId } = await getSuccessBody(guardianClient.get("/faces"));

    expect(initialsByChildId).toEqual({ [child.id]: "LT" });
  });
});

describe("lifecycle", () => {
  it("erases the photos of a child and of their contacts", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, child } = fixture;
    await uploadFacePhoto(managerClient, child.id);
    await uploadFacePhoto(managerClient, (await createChildContact(managerClient, { childId: child.id })).id);
    await endEnrollment(fixture);

    await eraseChild(fixture);

    expect(await listStoredPhotos(fixture)).toEqual([]);
  });

  it("deletes a user's photo with their account", async () => {
    const fixture = await createEnrolledChild(server);
    await uploadFacePhoto(fixture.educatorClient, fixture.educator.id);

    await getSuccessBody(fixture.educatorClient.post("/auth/delete-account").send({ password: TEST_PASSWORD }));

    expect(await listStoredPhotos(fixture)).toEqual([]);
  });

  it("retains the child's photo when a duplicate with a photo is merged", async () => {
    const { managerClient, group, child } = await createEnrolledChild(server);
    const duplicate = await createChild(managerClient, { groupId: group.id });
    const { id } = await uploadFacePhoto(managerClient, child.id);
    await uploadFacePhoto(managerClient, duplicate.id);

    await getSuccessBody(managerClient.post(`/children/${child.id}/merge`).send({ duplicateChildId: duplicate.id }));

    expect(await listPhotos(managerClient)).toMatchObject([{ id, personId: child.id }]);
  });
});
