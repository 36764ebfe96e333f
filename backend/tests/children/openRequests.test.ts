import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import {
  createAuthorization,
  createSecondGuardian,
  createSentDocument,
  getDocument,
  sendDocument,
  sendSignature,
} from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createAccidentReport, createSentAgreement } from "@nidelle/dev/testing/paperworkFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import { updateChild } from "./childRequests";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function countOpenRequests({ managerClient, guardianClient }) {
  const { absences, documents } = await getSuccessBody(managerClient.get("/home"));
  const guardianHome = await getSuccessBody(guardianClient.get("/home"));
  return {
    absenceCount: absences.requestedCount,
    unsignedCount: documents.unsignedCount,
    pendingSignatureCount: guardianHome.documents.pendingSignatures.length,
  };
}

async function createDepartureWithRequests() {
  const fixture = await createEnrolledChild(server);
  await createAbsence(fixture.guardianClient, { childId: fixture.child.id, from: "2027-04-05" });
  const authorization = await createAuthorization(fixture);
  const agreement = await createSentAgreement(fixture);
  await endEnrollment(fixture);
  return { ...fixture, authorization, agreement };
}

async function createDeactivatedSigner() {
  const fixture = await createEnrolledChild(server);
  const document = await createSentDocument(fixture, [fixture.guardianClient]);
  await getSuccessBody(fixture.managerClient.post(`/users/${fixture.guardian.id}/deactivate`));
  return { ...fixture, document };
}

describe("after the last day", () => {
  it("closes the absence and signature requests", async () => {
    const fixture = await createDepartureWithRequests();

    expect(await countOpenRequests(fixture)).toEqual({ absenceCount: 0, unsignedCount: 0, pendingSignatureCount: 0 });
  });

  it("reopens them when the last day is cleared", async () => {
    const fixture = await createDepartureWithRequests();

    await updateChild(fixture, { endDate: null });

    expect(await countOpenRequests(fixture)).toEqual({ absenceCount: 1, unsignedCount: 2, pendingSignatureCount: 2 });
  });

  it("marks an unsigned authorization as expired", async () => {
    const { managerClient, authorization } = await createDepartureWithRequests();

    expect((await managerClient.get(`/authorizations/${authorization.id}`)).body.status).toBe("expired");
  });

  it("refuses a signature on a closed request", async () => {
    const { guardianClient, authorization } = await createDepartureWithRequests();

    expectError(await sendSignature(guardianClient, authorization.documentId), 422, "DOCUMENT_CLOSED");
  });

  it("reopens an agreement that the manager sends again", async () => {
    const { managerClient, guardianClient, agreement } = await createDepartureWithRequests();

    expect((await sendDocument(managerClient, agreement.documentId, [guardianClient])).state).toBe(
      "awaiting_signature",
    );
  });

  it("still asks for the signature of an accident report", async () => {
    const fixture = await createEnrolledChild(server);
    await createAccidentReport(fixture);

    await endEnrollment(fixture);

    expect((await countOpenRequests(fixture)).pendingSignatureCount).toBe(1);
  });
});

it("leaves no task about an erased child's accident report", async () => {
  const fixture = await createEnrolledChild(server);
  await createAccidentReport(fixture);
  await endEnrollment(fixture);

  await eraseChild(fixture);

  expect((await fixture.managerClient.get("/home")).body).toMatchObject({
    documents: { unsignedCount: 0 },
    paperwork: { unreviewedAccidentCount: 0 },
  });
});

describe("a deactivated signer's request", () => {
  it("is closed", async () => {
    const { managerClient, document } = await createDeactivatedSigner();

    expect((await getDocument(managerClient, document.id)).state).toBe("cancelled");
  });

  it("can be sent to another guardian", async () => {
    const fixture = await createDeactivatedSigner();
    const secondGuardianClient = await createSecondGuardian(server, fixture);

    const document = await sendDocument(fixture.managerClient, fixture.document.id, [secondGuardianClient]);

    expect(document.state).toBe("awaiting_signature");
  });
});
