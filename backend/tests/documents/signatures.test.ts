import {
  createSecondGuardian,
  createSentDocument,
  getDocument,
  SAMPLE_STROKES,
  sendDocument,
  sendSignature,
  signDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { PDF_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { listNotificationTitles } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { computeSha256 } from "../../src/utils/crypto";
import { expectError } from "../support/assertions";
import { downloadPdf, getDocumentText, readPdfPages } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const UPLOAD_SHA256 = computeSha256(PDF_FILE.content);

async function createPendingDocument() {
  const fixture = await createEnrolledChild(server);
  return { ...fixture, document: await createSentDocument(fixture, [fixture.guardianClient]) };
}

async function replaceFile(managerClient, document) {
  const mediaId = await uploadDocumentFile(managerClient);
  return getSuccessBody(managerClient.patch(`/documents/${document.id}`).send({ mediaId }));
}

function postDecline(client, document) {
  return client.post(`/documents/${document.id}/decline`).send({ version: 1, reason: "Wrong dates" });
}

async function getHomeSection(client) {
  return (await getSuccessBody(client.get("/home"))).documents;
}

describe("signature methods", () => {
  async function signPendingDocument(signature) {
    const { guardianClient, document } = await createPendingDocument();
    const response = await guardianClient.post(`/documents/${document.id}/sign`).send({ version: 1, ...signature });
    return { guardianClient, response };
  }

  it.each([
    ["drawn", { strokes: SAMPLE_STROKES }, null],
    ["typed", { typedName: "Sophie M. Tremblay" }, "Sophie M. Tremblay"],
  ])("records method=%s", async (method, signature, typedName) => {
    const { response } = await signPendingDocument(signature);

    expect(response.body).toMatchObject({ status: "signed", signatures: [{ method, typedName }] });
  });

  it.each([
    ["drawn", { strokes: SAMPLE_STROKES }, /Sophie Tremblay.*\(drawn signature\)/],
    ["typed", { typedName: "Sophie M. Tremblay" }, /Sophie M\. Tremblay.*Sophie Tremblay.*\(typed name\)/],
  ])("prints method=%s in the PDF", async (_method, signature, expectedPattern) => {
    const { guardianClient, response } = await signPendingDocument(signature);

    expect(await getDocumentText(guardianClient, response.body.id)).toMatch(expectedPattern);
  });

  it.each([
    ["no signature", {}, "SIGNATURE_EMPTY"],
    ["a typedName with no letter", { typedName: " . " }, "SIGNATURE_EMPTY"],
    ["both methods", { strokes: SAMPLE_STROKES, typedName: "Sophie Tremblay" }, "VALIDATION_FAILED"],
  ])("refuses %s", async (_description, signature, expectedCode) => {
    const { response } = await signPendingDocument(signature);

    expectError(response, 422, expectedCode);
  });
});

describe("signing", () => {
  it("records the signer, the time and the hash of the PDF", async () => {
    const { guardianClient, guardian, document } = await createPendingDocument();

    expect(await signDocument(guardianClient, document.id)).toMatchObject({
      status: "signed",
      signatures: [{ userId: guardian.id, signedAt: TEST_START_INSTANT, sha256: UPLOAD_SHA256 }],
    });
  });

  it("appends a signature page to an uploaded PDF", async () => {
    const { guardianClient, document } = await createPendingDocument();

    const { fileMediaId } = await signDocument(guardianClient, document.id);

    expect(await readPdfPages(await downloadPdf(guardianClient, fileMediaId))).toMatchObject([
      { text: "Sample document" },
      { text: expect.stringMatching(`Sophie Tremblay.*March 10, 2027.*${UPLOAD_SHA256}`) },
    ]);
  });

  it.each([[[]], [[[[10, 10]]]]])("refuses the empty drawing %j", async (strokes) => {
    const { guardianClient, document } = await createPendingDocument();

    const response = await guardianClient.post(`/documents/${document.id}/sign`).send({ version: 1, strokes });

    expectError(response, 422, "SIGNATURE_EMPTY");
  });

  it("stores one signature for two simultaneous requests", async () => {
    const { guardianClient, facility, document } = await createPendingDocument();

    const responses = await Promise.all([1, 2].map(() => sendSignature(guardianClient, document.id)));

    const images = await server.queryRows("SELECT FROM media WHERE facility_id = $1 AND kind = 'photo'", [facility.id]);
    expect(responses.map((response) => response.body.signatures.length)).toEqual([1, 1]);
    expect(images).toHaveLength(1);
  });

  it("awaits every signer", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createSentDocument(fixture, [fixture.guardianClient, fixture.managerClient]);

    expect((await signDocument(fixture.guardianClient, id)).status).toBe("awaiting_signature");
  });

  it("is complete with the last signer's signature", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createSentDocument(fixture, [fixture.guardianClient, fixture.managerClient]);
    await signDocument(fixture.guardianClient, id);

    expect((await signDocument(fixture.managerClient, id)).status).toBe("signed");
  });

  it("prints the signatures of two simultaneous signers", async () => {
    const fixture = await createEnrolledChild(server);
    const signerClients = [fixture.guardianClient, fixture.managerClient];
    const { id } = await createSentDocument(fixture, signerClients);

    await Promise.all(signerClients.map((client) => sendSignature(client, id)));

    expect(await getDocumentText(fixture.managerClient, id)).toMatch(/Diane Gagnon.*Sophie Tremblay/);
  });
});

describe("versions", () => {
  it("asks for a new signature after an edit", async () => {
    const { managerClient, guardianClient, document } = await createPendingDocument();
    await signDocument(guardianClient, document.id);

    await replaceFile(managerClient, document);

    expect(await getDocument(guardianClient, document.id)).toMatchObject({
      version: 2,
      status: "awaiting_signature",
      signatures: [],
      canSign: true,
    });
  });

  it("refuses a signature of an outdated version", async () => {
    const { managerClient, guardianClient, document } = await createPendingDocument();
    await replaceFile(managerClient, document);

    expectError(await sendSignature(guardianClient, document.id, 1), 409, "STALE_VERSION");
  });

  it("leaves a signed version unchanged", async () => {
    const { managerClient, guardianClient, document } = await createPendingDocument();
    const signedBytes = await downloadPdf(
      guardianClient,
      (await signDocument(guardianClient, document.id)).fileMediaId,
    );

    await replaceFile(managerClient, document);

    const { items } = await getSuccessBody(guardianClient.get(`/documents/${document.id}/versions`));
    expect((await downloadPdf(guardianClient, items[1].fileMediaId)).equals(signedBytes)).toBe(true);
  });
});

describe("requests", () => {
  it("notifies the signer", async () => {
    const { guardianClient } = await createPendingDocument();

    expect(await listNotificationTitles(guardianClient)).toEqual(["Document to sign"]);
  });

  it("refuses a signer from another family", async () => {
    const fixture = await createEnrolledChild(server);
    const document = await uploadDocument(fixture);
    const { session } = await createUserClient(server, fixture.managerClient, { role: "guardian" });

    const response = await fixture.managerClient
      .post(`/documents/${document.id}/send`)
      .send({ signerIds: [session.user.id] });

    expectError(response, 422, "SIGNER_NOT_ELIGIBLE");
  });

  it("reminds only those who have not signed", async () => {
    const fixture = await createEnrolledChild(server);
    const signerClients = [fixture.guardianClient, await createSecondGuardian(server, fixture)];
    const { id } = await createSentDocument(fixture, signerClients);
    await signDocument(fixture.guardianClient, id);

    await fixture.managerClient.post(`/documents/${id}/remind`);

    expect(await Promise.all(signerClients.map(listNotificationTitles))).toEqual([
      ["Document to sign"],
      ["Reminder: a document needs your signature"],
    ]);
  });

  it("lists a document on the signer's Home until it is signed", async () => {
    const { guardianClient, document } = await createPendingDocument();
    expect((await getHomeSection(guardianClient)).pendingSignatures).toMatchObject([{ id: document.id }]);

    await signDocument(guardianClient, document.id);

    expect((await getHomeSection(guardianClient)).pendingSignatures).toEqual([]);
  });
});

describe("former guardian", () => {
  async function createFormerSigner() {
    const fixture = await createPendingDocument();
    await fixture.managerClient.delete(`/guardianships/${fixture.guardianship.id}`).expect(204);
    return fixture;
  }

  it("does not see a pending form", async () => {
    const { guardianClient, document } = await createFormerSigner();

    expectError(await guardianClient.get(`/documents/${document.id}`), 404, "NOT_FOUND");
    expectError(await guardianClient.get(`/media/${document.fileMediaId}`), 404, "NOT_FOUND");
    expect((await getHomeSection(guardianClient)).pendingSignatures).toEqual([]);
  });

  it("cannot sign a pending form", async () => {
    const { guardianClient, document } = await createFormerSigner();

    expectError(await sendSignature(guardianClient, document.id), 404, "NOT_FOUND");
  });

  it("is marked as ineligible for the manager", async () => {
    const { managerClient, document } = await createFormerSigner();

    expect((await getDocument(managerClient, document.id)).signers).toMatchObject([{ isEligible: false }]);
  });
});

describe("declining", () => {
  it("shows the reason to the manager and not to the other guardian", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const document = await createSentDocument(fixture, [fixture.guardianClient, secondGuardianClient]);

    await postDecline(secondGuardianClient, document);

    expect((await getDocument(fixture.managerClient, document.id)).signers[0].declineReason).toBe("Wrong dates");
    expect((await getDocument(fixture.guardianClient, document.id)).signers[0].declineReason).toBeNull();
  });

  it("notifies the manager", async () => {
    const { managerClient, guardianClient, document } = await createPendingDocument();

    await postDecline(guardianClient, document);

    expect(await listNotificationTitles(managerClient)).toEqual(["Sophie Tremblay declined to sign"]);
  });

  it("is refused after signing", async () => {
    const { guardianClient, document } = await createPendingDocument();
    await signDocument(guardianClient, document.id);

    expectError(await postDecline(guardianClient, document), 422, "DOCUMENT_ALREADY_SIGNED");
  });

  it("is cleared when the manager sends the document again", async () => {
    const { managerClient, guardianClient, document } = await createPendingDocument();
    await postDecline(guardianClient, document).expect(200);

    expect((await sendDocument(managerClient, document.id, [guardianClient])).state).toBe("awaiting_signature");
  });
});
