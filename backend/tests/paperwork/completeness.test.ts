import { createCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import {
  createSecondGuardian,
  createSignedAuthorization,
  sendDocument,
  signDocument,
} from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import {
  addAttachment,
  createAgreement,
  createCompletedRegistration,
  createSentAgreement,
  createSentApplication,
  createSignedRegistration,
  SAMPLE_AGREEMENT_TERMS,
} from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function getFileItems() {
  return (await fixture.managerClient.get("/child-files")).body.items[0].items;
}

async function requestMissingItems() {
  await fixture.managerClient.post("/child-files/requests").send({}).expect(202);
  await server.runPendingJobs();
}

async function createSignedAgreement(endDate = SAMPLE_AGREEMENT_TERMS.endDate) {
  const { documentId } = await createSentAgreement(fixture, { terms: { ...SAMPLE_AGREEMENT_TERMS, endDate } });
  await signDocument(fixture.guardianClient, documentId);
}

async function getHomeDocuments(client) {
  return (await client.get("/home")).body.documents;
}

describe("a household's record", () => {
  it.each([
    ["an agreement", createAgreement],
    ["a registration form", createCompletedRegistration],
    ["a contribution application", createSentApplication],
  ])("awaits the parent when only the manager has signed %s", async (_name, createRecord) => {
    const { documentId } = await createRecord(fixture);
    await sendDocument(fixture.managerClient, documentId, [fixture.managerClient]);

    const document = await signDocument(fixture.managerClient, documentId);

    expect(document).toMatchObject({ state: "awaiting_signature", canSend: true });
  });

  it("awaits its own guardian after the other one signs", async () => {
    const otherClient = await createSecondGuardian(server, fixture);
    const { documentId } = await createAgreement(fixture);
    await sendDocument(fixture.managerClient, documentId, [otherClient]);

    expect((await signDocument(otherClient, documentId)).state).toBe("awaiting_signature");
  });
});

describe("supporting documents", () => {
  it("asks the applicant on Home for the missing ones", async () => {
    const { id, documentId } = await createSentApplication(fixture, { requestsExemption: true });
    await signDocument(fixture.guardianClient, documentId);

    await addAttachment(fixture.guardianClient, id, "child_birth_certificate");

    expect((await getHomeDocuments(fixture.guardianClient)).attachmentRequests).toEqual([
      { applicationId: id, childName: "Léa Tremblay", kinds: ["parent_birth_certificate", "social_assistance_proof"] },
    ]);
  });

  it("does not ask the other household", async () => {
    const otherClient = await createSecondGuardian(server, fixture);

    await createSentApplication(fixture);

    expect((await getHomeDocuments(otherClient)).attachmentRequests).toEqual([]);
  });
});

describe("children's files", () => {
  it("shows what a new child lacks", async () => {
    expect(await getFileItems()).toEqual({
      registration: "missing",
      agreement: "missing",
      photo: "missing",
      policies: "not_required",
      attachments: "not_required",
    });
  });

  it("counts a complete file on Home", async () => {
    await createSignedRegistration(fixture);
    await createSignedAuthorization(fixture);
    await createSignedAgreement();

    const { body } = await fixture.managerClient.get("/home");

    expect(body.paperwork).toMatchObject({ childFileCount: 1, completeFileCount: 1 });
  });

  it("does not count an agreement that has ended", async () => {
    await createSignedAgreement("2027-02-28");

    expect((await getFileItems()).agreement).toBe("missing");
  });

  it("sends the missing form, authorization and renewal", async () => {
    await createSignedAgreement("2027-02-28");

    await requestMissingItems();

    expect(await getFileItems()).toMatchObject({ registration: "waiting", agreement: "waiting", photo: "waiting" });
  });

  it("reminds instead of sending a second copy", async () => {
    await createCampaign(fixture);
    await requestMissingItems();

    await requestMissingItems();

    const titles = (await listNotifications(fixture.guardianClient)).map(({ title }) => title);
    expect(titles).toEqual(Array(3).fill("Reminder: a document needs your signature"));
  });

  it("asks for the missing birth certificates", async () => {
    await createSentApplication(fixture);

    await requestMissingItems();

    const titles = (await listNotifications(fixture.guardianClient)).map(({ title }) => title);
    expect(titles).toContain("Documents to provide for Léa Tremblay");
  });
});

describe("staff files", () => {
  it.each([
    ["Secourisme petite enfance", "firstAid"],
    ["PSC1", "firstAid"],
    ["Absence d’empêchement", "backgroundCheck"],
    ["Attestation d’honorabilité", "backgroundCheck"],
  ])("recognizes %s", async (name, item) => {
    const { id } = await createCertification(fixture, { name });

    const { body } = await fixture.managerClient.get("/staff-files");

    expect(body.items[0]).toMatchObject({ name: "Camille Roy", items: { [item]: { id } }, isComplete: false });
  });

  it.each(["Police d’assurance", "Formation SST", "Mental health first aid", "Sorties de secours"])(
    "counts %s for no required certification",
    async (name) => {
      await createCertification(fixture, { name });

      const { body } = await fixture.managerClient.get("/staff-files");

      expect(body.items[0]).toMatchObject({ name: "Camille Roy", items: { firstAid: null, backgroundCheck: null } });
    },
  );

  it("asks an educator only for what is not valid", async () => {
    await createCertification(fixture, { name: "First aid" });
    await createCertification(fixture, { name: "Background check", expiresOn: "2027-03-09" });

    await fixture.managerClient.post("/staff-files/requests").expect(204);

    expect(await listNotifications(fixture.educatorClient)).toMatchObject([{ body: "Background check" }]);
  });
});
