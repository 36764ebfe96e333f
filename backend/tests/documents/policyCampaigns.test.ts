import { createCampaign, getCampaign, insertFamilies, uploadPolicy } from "@nidelle/dev/testing/campaignFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  createSecondGuardian,
  getDocument,
  sendDocument,
  signDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, createGroup, createGuardianship } from "@nidelle/dev/testing/fixtures";
import { addGuardian } from "@nidelle/dev/testing/mediaFixtures";
import { listNotificationTitles } from "@nidelle/dev/testing/notificationFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { extractPdfText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function createFamily(groupId = fixture.group.id) {
  const child = await createChild(fixture.managerClient, { groupId, firstName: "Noah" });
  return addGuardian(server, fixture.managerClient, child.id);
}

async function listPendingSignatures(client) {
  return (await client.get("/home")).body.documents.pendingSignatures;
}

function declineDocument(client, documentId) {
  return client.post(`/documents/${documentId}/decline`).send({ version: 1, reason: "Too strict" }).expect(200);
}

async function replaceFile(documentId) {
  const mediaId = await uploadDocumentFile(fixture.managerClient);
  await fixture.managerClient.patch(`/documents/${documentId}`).send({ mediaId }).expect(200);
}

describe("sending", () => {
  it("asks a parent of two children once", async () => {
    const sibling = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await createGuardianship(fixture.managerClient, { childId: sibling.id, userId: fixture.guardian.id });

    const { documentId, recipientCount } = await createCampaign(fixture);

    expect(recipientCount).toBe(1);
    expect(await listPendingSignatures(fixture.guardianClient)).toMatchObject([{ id: documentId }]);
  });

  it("hides the document from another group's family", async () => {
    const otherClient = await createFamily((await createGroup(fixture.managerClient, { name: "Hiboux" })).id);

    const { documentId } = await createCampaign(fixture, { groupIds: [fixture.group.id] });

    await otherClient.get(`/documents/${documentId}`).expect(404);
  });

  it("reaches 500 families with one stored file", async () => {
    await insertFamilies(server, fixture, 499);
    const { id, documentId } = await createCampaign(fixture);

    await fixture.guardianClient.post(`/documents/${documentId}/sign`).send({ version: 1, typedName: "Sophie" });
    await server.runPendingJobs();

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ recipientCount: 500, signedCount: 1 });
    expect(await server.listStorageKeys(fixture.facility.id)).toHaveLength(1);
  });

  it.each([
    ["a child's document", () => uploadDocument(fixture)],
    [
      "the dose register",
      async () => (await fixture.managerClient.post("/dose-registers").send({ from: TEST_DATE, to: TEST_DATE })).body,
    ],
  ])("refuses %s", async (_name, createDocument) => {
    const { id: documentId } = await createDocument();

    expectError(
      await fixture.managerClient.post("/signature-campaigns").send({ documentId }),
      422,
      "VALIDATION_FAILED",
    );
  });

  it("shares a policy with no signature", async () => {
    const { documentId } = await createCampaign(fixture, { needsSignature: false });

    expect((await fixture.guardianClient.get("/documents")).body.items).toMatchObject([
      { id: documentId, canSign: false },
    ]);
    expect(await listNotificationTitles(fixture.guardianClient)).toEqual(["New document to read"]);
  });

  it.each([
    [true, 1],
    [false, 0],
  ])("with includesNewFamilies=%s, gives a later family %i request", async (includesNewFamilies, expectedCount) => {
    await createCampaign(fixture, { includesNewFamilies });

    const newClient = await createFamily();
    await server.runPendingJobs();

    expect(await listPendingSignatures(newClient)).toHaveLength(expectedCount);
  });

  it("retains the families' requests when the document goes to the staff", async () => {
    const { documentId } = await createCampaign(fixture);

    await sendDocument(fixture.managerClient, documentId, [fixture.educatorClient]);

    expect(await listPendingSignatures(fixture.guardianClient)).toHaveLength(1);
  });
});

describe("privacy", () => {
  it.each([
    ["signature", signDocument],
    ["refusal", declineDocument],
  ])("hides one household's %s from the other", async (_name, sendResponse) => {
    const otherClient = await createSecondGuardian(server, fixture);
    const { documentId } = await createCampaign(fixture);
    const expectedDocument = await getDocument(fixture.guardianClient, documentId);

    await sendResponse(otherClient, documentId);

    expect(expectedDocument.signers).toMatchObject([{ userId: fixture.guardian.id }]);
    expect(await getDocument(fixture.guardianClient, documentId)).toEqual(expectedDocument);
  });

  it("hides the staff's signed PDF from a family", async () => {
    const { documentId } = await createCampaign(fixture);
    await sendDocument(fixture.managerClient, documentId, [fixture.educatorClient]);

    const { fileMediaId } = await signDocument(fixture.educatorClient, documentId);

    await fixture.guardianClient.get(`/media/${fileMediaId}`).expect(404);
  });

  it("hides the families' signatures from an educator", async () => {
    const { id: documentId, fileMediaId } = await uploadPolicy(fixture, { isShared: true });
    await createCampaign(fixture, { documentId });

    await signDocument(fixture.guardianClient, documentId);

    expect(await getDocument(fixture.educatorClient, documentId)).toMatchObject({ signers: [], fileMediaId });
  });

  it("prints only the caller's signature on their copy", async () => {
    const otherClient = await createSecondGuardian(server, fixture);
    const { documentId } = await createCampaign(fixture);
    await signDocument(otherClient, documentId);
    await signDocument(fixture.guardianClient, documentId);

    const response = await fixture.guardianClient.get(`/documents/${documentId}/signed-copy`).responseType("blob");

    const text = await extractPdfText(response.body);
    expect(text).toContain("Sophie Tremblay");
    expect(text).not.toContain("Marc Gagné");
  });
});

describe("follow-up", () => {
  it("counts the signed, refused and waiting", async () => {
    const [signingClient, refusingClient] = [await createFamily(), await createFamily()];
    const { id, documentId } = await createCampaign(fixture);

    await signDocument(signingClient, documentId);
    await declineDocument(refusingClient, documentId);

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({
      signedCount: 1,
      refusedCount: 1,
      waitingCount: 1,
    });
  });

  it("reminds only those who have not answered", async () => {
    const signingClient = await createFamily();
    const { id, documentId } = await createCampaign(fixture);
    await signDocument(signingClient, documentId);

    await fixture.managerClient.post(`/signature-campaigns/${id}/remind`).expect(204);

    expect(await listNotificationTitles(fixture.guardianClient)).toEqual(["Reminder: a document needs your signature"]);
    expect(await listNotificationTitles(signingClient)).toEqual(["Document to sign"]);
  });

  it("asks again after the file changes", async () => {
    const { id, documentId } = await createCampaign(fixture);
    await signDocument(fixture.guardianClient, documentId);

    await replaceFile(documentId);

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ signedCount: 0, waitingCount: 1 });
    expect(await listNotificationTitles(fixture.guardianClient)).toEqual(["Document changed: new version to sign"]);
  });

  it("notifies the readers of a shared policy that it changed", async () => {
    const { documentId } = await createCampaign(fixture, { needsSignature: false });

    await replaceFile(documentId);

    expect(await listNotificationTitles(fixture.guardianClient)).toContain("Document changed");
  });

  it("replaces a cancelled request with a notice", async () => {
    const { id, documentId } = await createCampaign(fixture);

    await fixture.managerClient.post(`/signature-campaigns/${id}/cancel`).expect(204);

    await fixture.guardianClient.get(`/documents/${documentId}`).expect(404);
    expect(await listNotificationTitles(fixture.guardianClient)).toEqual(["Request cancelled"]);
  });

  it("leaves a cancelled policy with the family that signed it", async () => {
    const { id, documentId } = await createCampaign(fixture);
    await signDocument(fixture.guardianClient, documentId);

    await fixture.managerClient.post(`/signature-campaigns/${id}/cancel`).expect(204);

    expect((await getDocument(fixture.guardianClient, documentId)).state).toBe("signed");
  });
});
