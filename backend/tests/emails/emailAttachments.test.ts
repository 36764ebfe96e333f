import { buildEmailInput, createEmail } from "@nidelle/dev/testing/emailFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createTwoFamilies,
  grantPhotoConsent,
  PDF_FILE,
  setAuthorizationResponse,
  uploadMedia,
} from "@nidelle/dev/testing/mediaFixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listReceivedAttachments(user) {
  return (await server.listEmails(user.email)).find(({ replyTo }) => replyTo).attachments;
}

async function createEmailWithPdf() {
  const fixture = await createEnrolledChild(server);
  const pdf = await uploadMedia(fixture.educatorClient, { purpose: "email" }, PDF_FILE);
  const email = await createEmail(fixture.educatorClient, {
    recipientIds: [fixture.guardian.id],
    attachmentIds: [pdf.id],
  });
  return { ...fixture, pdf, email };
}

async function uploadChildPhoto() {
  const fixture = await createTwoFamilies(server);
  const photo = await uploadMedia(fixture.educatorClient, { purpose: "email", childIds: [fixture.child.id] });
  return { ...fixture, attachmentIds: [photo.id] };
}

it("delivers a PDF", async () => {
  const { guardian } = await createEmailWithPdf();

  expect(await listReceivedAttachments(guardian)).toEqual([
    { filename: PDF_FILE.name, contentType: "application/pdf", content: PDF_FILE.content },
  ]);
});

it("serves an attachment to nobody but the sender", async () => {
  const { managerClient, pdf } = await createEmailWithPdf();

  expectError(await managerClient.get(`/media/${pdf.id}`), 404, "NOT_FOUND");
});

it("deletes the files with the email", async () => {
  const { educatorClient, facility, email } = await createEmailWithPdf();

  await educatorClient.delete(`/emails/${email.id}`).expect(204);
  await server.runPendingJobs();

  expect(await server.listStorageKeys(facility.id)).toEqual([]);
});

it("refuses attachments of more than 10 MB", async () => {
  const { educatorClient, guardian } = await createEnrolledChild(server);
  const content = Buffer.concat([PDF_FILE.content, Buffer.alloc(10 * 1024 * 1024, " "), PDF_FILE.content]);
  const pdf = await uploadMedia(educatorClient, { purpose: "email" }, { ...PDF_FILE, content });

  const response = await educatorClient
    .post("/emails")
    .send(buildEmailInput({ recipientIds: [guardian.id], attachmentIds: [pdf.id] }));

  expectError(response, 422, "EMAIL_ATTACHMENTS_TOO_LARGE");
});

it("delivers a photo without consent to the child's own family", async () => {
  const { educatorClient, guardian, attachmentIds } = await uploadChildPhoto();

  await createEmail(educatorClient, { recipientIds: [guardian.id], attachmentIds });

  expect(await listReceivedAttachments(guardian)).toHaveLength(1);
});

it("refuses a photo without consent for another family", async () => {
  const { educatorClient, otherGuardian, attachmentIds } = await uploadChildPhoto();

  const response = await educatorClient
    .post("/emails")
    .send(buildEmailInput({ recipientIds: [otherGuardian.id], attachmentIds }));

  expectError(response, 422, "EMAIL_PHOTO_CONSENT_MISSING");
});

it("omits a photo whose consent is withdrawn before delivery", async () => {
  const { educatorClient, child, guardian, otherGuardian, attachmentIds } = await uploadChildPhoto();
  const authorizationId = await grantPhotoConsent(server, child.id, guardian.id);
  await createEmail(educatorClient, { recipientIds: [otherGuardian.id], attachmentIds });

  await setAuthorizationResponse(server, { authorizationId, userId: guardian.id, decision: "refused" });

  expect(await listReceivedAttachments(otherGuardian)).toEqual([]);
});
