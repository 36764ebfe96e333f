import { randomUUID } from "node:crypto";
import { createCampaign, getCampaign } from "@nidelle/dev/testing/campaignFixtures";
import {
  createAuthorization,
  createSignedAuthorization,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild, createUserClient } from "@nidelle/dev/testing/fixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { createAgreement } from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { downloadPdf, readPdfPages } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function sendPaperSignature(documentId, changes = {}) {
  const mediaId = await uploadDocumentFile(fixture.managerClient, PHOTO_FILE);
  const body = { version: 1, signerId: fixture.guardian.id, signedOn: "2027-03-08", mediaId, ...changes };
  return fixture.managerClient.post(`/documents/${documentId}/paper-signatures`).send(body);
}

async function readPages({ fileMediaId }) {
  return readPdfPages(await downloadPdf(fixture.managerClient, fileMediaId));
}

it("signs an agreement that was never sent", async () => {
  const { body } = await sendPaperSignature((await createAgreement(fixture)).documentId);

  expect(body).toMatchObject({
    state: "signed",
    signatures: [
      { userId: fixture.guardian.id, method: "paper", paperSignedOn: "2027-03-08", recordedByName: "Diane Gagnon" },
    ],
  });
});

it("appends the scan after the signature page", async () => {
  const { body } = await sendPaperSignature((await uploadDocument(fixture)).id);

  const pages = await readPages(body);
  expect(pages).toHaveLength(3);
  expect(pages[1].text).toContain("Signed on paper");
});

it("grants an authorization", async () => {
  const { id, documentId } = await createAuthorization(fixture);

  await sendPaperSignature(documentId);

  expect((await fixture.managerClient.get(`/authorizations/${id}`)).body.status).toBe("signed");
});

it("counts in a campaign", async () => {
  const { id, documentId } = await createCampaign(fixture);

  await sendPaperSignature(documentId);

  expect((await getCampaign(fixture.managerClient, id)).signedCount).toBe(1);
});

it("refuses a future date", async () => {
  const response = await sendPaperSignature((await uploadDocument(fixture)).id, { signedOn: "2027-03-11" });

  expectError(response, 422, "SIGNATURE_DATE_FUTURE");
});

it("refuses another family's guardian", async () => {
  const { session } = await createUserClient(server, fixture.managerClient, { role: "guardian" });

  const response = await sendPaperSignature((await uploadDocument(fixture)).id, { signerId: session.user.id });

  expectError(response, 422, "SIGNER_NOT_ELIGIBLE");
});

it("does not replace an electronic signature", async () => {
  const response = await sendPaperSignature((await createSignedAuthorization(fixture)).documentId);

  expectError(response, 422, "DOCUMENT_ALREADY_SIGNED");
});

it("makes one document from several photos", async () => {
  const { managerClient } = fixture;
  const pageMediaIds = [
    await uploadDocumentFile(managerClient, PHOTO_FILE),
    await uploadDocumentFile(managerClient, PHOTO_FILE),
  ];

  const { body: scan } = await managerClient.post("/scans").send({ id: randomUUID(), pageMediaIds }).expect(201);

  expect(await readPages(await uploadDocument(fixture, { mediaId: scan.id }))).toHaveLength(2);
});
