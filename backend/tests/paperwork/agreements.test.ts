import { getDocument, signDocument, uploadDocumentFile } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { PDF_FILE } from "@nidelle/dev/testing/mediaFixtures";
import {
  buildHousehold,
  createAgreement,
  createSentAgreement,
  SAMPLE_AGREEMENT_TERMS,
} from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { downloadPdf, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function updateTerms({ id, version, terms, isUploaded }, changes) {
  const body = { version, isUploaded, terms: { ...terms, ...changes } };
  return (await fixture.managerClient.put(`/agreements/${id}`).send(body).expect(200)).body;
}

describe("a generated agreement", () => {
  it("prints every entered value on the signed PDF", async () => {
    const { documentId } = await createSentAgreement(fixture);
    await signDocument(fixture.guardianClient, documentId);

    const text = await getDocumentText(fixture.guardianClient, documentId);

    const expectedValues = [
      "Léa Tremblay",
      "Sophie Tremblay",
      "September 1, 2026",
      "August 31, 2027",
      "7:45",
      "4:30",
      "Full day — Half day",
      "Educational program · Lunch",
      "Every two weeks",
      "Care, per day $42.50",
      "Late pickup $5.00",
      "Two weeks of notice.",
    ];
    expect(expectedValues.filter((value) => !text.includes(value))).toEqual([]);
  });

  it("prints in the facility's language", async () => {
    const frenchFixture = await createEnrolledChild(server, { language: "fr" });
    const { documentId } = await createAgreement(frenchFixture);

    expect(await getDocumentText(frenchFixture.managerClient, documentId)).toContain("Garde, par jour 42,50 $");
  });

  it("is hidden from the guardian until it is sent", async () => {
    const { id } = await createAgreement(fixture);

    expectError(await fixture.guardianClient.get(`/agreements/${id}`), 404, "NOT_FOUND");
  });

  it("requires a new signature on the edited PDF", async () => {
    const agreement = await createSentAgreement(fixture);
    await signDocument(fixture.guardianClient, agreement.documentId);

    const { state } = await updateTerms(agreement, { feeCents: 4500 });

    expect(state).toBe("awaiting_signature");
    expect(await getDocumentText(fixture.guardianClient, agreement.documentId)).toContain("$45.00");
  });

  it("keeps the signature when nothing changed", async () => {
    const agreement = await createSentAgreement(fixture);
    await signDocument(fixture.guardianClient, agreement.documentId);

    expect(await updateTerms(agreement, {})).toMatchObject({ version: 1, state: "signed" });
  });

  it.each([{ endDate: "2026-08-31" }, { departureTime: "07:00" }, { feeCents: -1 }])("rejects %o", async (changes) => {
    const body = { ...buildHousehold(fixture), terms: { ...SAMPLE_AGREEMENT_TERMS, ...changes } };

    expectError(await fixture.managerClient.post("/agreements").send(body), 422, "VALIDATION_FAILED");
  });

  it("rejects a user who is not the child's guardian", async () => {
    const body = { childId: fixture.child.id, guardianId: fixture.educator.id, terms: SAMPLE_AGREEMENT_TERMS };

    expectError(await fixture.managerClient.post("/agreements").send(body), 422, "GUARDIAN_NOT_LINKED");
  });
});

describe("an uploaded agreement", () => {
  async function createUploadedAgreement() {
    return createSentAgreement(fixture, { isUploaded: true, mediaId: await uploadDocumentFile(fixture.managerClient) });
  }

  async function downloadAgreement({ documentId }) {
    return downloadPdf(fixture.guardianClient, (await getDocument(fixture.guardianClient, documentId)).fileMediaId);
  }

  it("sends the file unaltered", async () => {
    expect(await downloadAgreement(await createUploadedAgreement())).toEqual(PDF_FILE.content);
  });

  it("sends the unsigned file again after its terms change", async () => {
    const agreement = await createUploadedAgreement();
    await signDocument(fixture.guardianClient, agreement.documentId);

    const { state } = await updateTerms(agreement, { feeCents: 4500 });

    expect(state).toBe("awaiting_signature");
    expect(await downloadAgreement(agreement)).toEqual(PDF_FILE.content);
  });

  it("retains the file of a draft after its terms change", async () => {
    const mediaId = await uploadDocumentFile(fixture.managerClient);
    const body = { ...buildHousehold(fixture), terms: SAMPLE_AGREEMENT_TERMS, isUploaded: true, mediaId };
    const { body: draft } = await fixture.managerClient.post("/agreements").send(body).expect(201);

    await updateTerms(draft, { feeCents: 4500 });

    const { fileMediaId } = await getDocument(fixture.managerClient, draft.documentId);
    expect(await downloadPdf(fixture.managerClient, fileMediaId)).toEqual(PDF_FILE.content);
  });

  it("requires a file", async () => {
    const body = { ...buildHousehold(fixture), terms: SAMPLE_AGREEMENT_TERMS, isUploaded: true };

    expectError(await fixture.managerClient.post("/agreements").send(body), 422, "AGREEMENT_FILE_REQUIRED");
  });
});
