import { createCompleteDraft, sendPublication } from "@nidelle/dev/testing/developmentFixtures";
import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createTwoFamilies,
  grantPhotoConsent,
  setAuthorizationResponse,
  uploadMedia,
} from "@nidelle/dev/testing/mediaFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { downloadPdf, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture, draft;

beforeEach(async () => {
  fixture = await createTwoFamilies(server);
  draft = await createCompleteDraft(fixture);
});

async function uploadPhoto(fields = {}) {
  return (await uploadMedia(fixture.educatorClient, { childIds: [fixture.child.id], ...fields })).id;
}

function sendEdit(fields) {
  return fixture.educatorClient
    .patch(`/portraits/${draft.id}`)
    .send({ version: draft.version, text: "", sections: [], ...fields });
}

function getPortrait(client = fixture.educatorClient) {
  return getSuccessBody(client.get(`/portraits/${draft.id}`));
}

/** Returns the portrait's document. */
async function publishPortrait() {
  const { documentId } = await getSuccessBody(sendPublication(fixture, await getPortrait()));
  return getDocument(fixture.guardianClient, documentId);
}

async function countJpegImages({ fileMediaId }) {
  return (await downloadPdf(fixture.guardianClient, fileMediaId)).toString("latin1").split("/DCTDecode").length - 1;
}

it("prints the child's face and the picked photos", async () => {
  await uploadFacePhoto(fixture.educatorClient, fixture.child.id);
  await sendEdit({ photoIds: [await uploadPhoto(), await uploadPhoto()] }).expect(200);

  expect(await countJpegImages(await publishPortrait())).toBe(3);
});

it("does not print a face that awaits approval", async () => {
  await uploadFacePhoto(fixture.guardianClient, fixture.child.id);

  expect(await countJpegImages(await publishPortrait())).toBe(0);
});

it("prints an overview that exceeds the first page in full, before the sections", async () => {
  const sentences = Array.from({ length: 200 }, (_value, index) => `Sentence ${index}.`);
  await sendEdit({ text: sentences.join(" "), photoIds: [await uploadPhoto()] }).expect(200);

  const text = await getDocumentText(fixture.guardianClient, (await publishPortrait()).id);

  expect(text.match(/Sentence \d+\.|About Cognitive/g)).toEqual([...sentences, "About Cognitive"]);
});

it("offers only the photos that the family may see", async () => {
  const photoId = await uploadPhoto();
  await uploadPhoto({ childIds: [fixture.child.id, fixture.otherChild.id] });

  const response = await fixture.educatorClient.get(`/portraits/${draft.id}/photo-options`);

  expect(response.body.items).toMatchObject([{ id: photoId }]);
});

it.each([
  ["a child who has no consent", ({ child, otherChild }) => ({ childIds: [child.id, otherChild.id] })],
  ["an untagged child", () => ({ hasOtherChild: true })],
  ["no tag of the child", () => ({ childIds: [], hasNoChildren: true })],
  ["purpose=observation", () => ({ purpose: "observation" })],
])("rejects a photo with %s", async (_description, buildFields) => {
  expectError(
    await sendEdit({ photoIds: [await uploadPhoto(buildFields(fixture))] }),
    422,
    "PORTRAIT_PHOTO_UNAVAILABLE",
  );
});

it("retains the photos and their order when an edit omits photoIds", async () => {
  const photoIds = [await uploadPhoto(), await uploadPhoto()].reverse();
  const { version } = await getSuccessBody(sendEdit({ photoIds }));

  expect((await sendEdit({ version })).body.photoIds).toEqual(photoIds);
});

it("drops a photo that was deleted from the gallery", async () => {
  const photoId = await uploadPhoto();
  await sendEdit({ photoIds: [photoId] }).expect(200);

  await getSuccessBody(fixture.educatorClient.delete(`/media/${photoId}`));

  expect((await getPortrait()).photoIds).toEqual([]);
});

describe("a photo with another child who has consent", () => {
  let withdrawConsent;

  beforeEach(async () => {
    const userId = fixture.otherGuardian.id;
    const authorizationId = await grantPhotoConsent(server, fixture.otherChild.id, userId);
    withdrawConsent = () => setAuthorizationResponse(server, { authorizationId, userId, decision: "withdrawn" });
    await sendEdit({ photoIds: [await uploadPhoto({ childIds: [fixture.child.id, fixture.otherChild.id] })] }).expect(
      200,
    );
  });

  it("is printed", async () => {
    expect(await countJpegImages(await publishPortrait())).toBe(1);
  });

  it("is not printed when the consent ends before the publication", async () => {
    await withdrawConsent();

    expect(await countJpegImages(await publishPortrait())).toBe(0);
  });

  it("withholds the PDF when the consent ends after the publication", async () => {
    const { fileMediaId } = await publishPortrait();

    await withdrawConsent();

    expectError(await fixture.guardianClient.get(`/media/${fileMediaId}`), 404, "NOT_FOUND");
    expect(await getPortrait(fixture.guardianClient)).toMatchObject({ isPdfWithheld: true, photoIds: [] });
  });

  it("is erased with that child, together with the PDF but not the text", async () => {
    const { fileMediaId } = await publishPortrait();
    const otherFixture = { ...fixture, child: fixture.otherChild };
    await endEnrollment(otherFixture);

    await eraseChild(otherFixture);

    expectError(await fixture.managerClient.get(`/media/${fileMediaId}`), 404, "NOT_FOUND");
    expect(await getPortrait(fixture.guardianClient)).toMatchObject({ documentId: null, sections: draft.sections });
  });
});
