import { createCampaign, getCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { createSecondGuardian, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import { buildTestInstant, createChildContact, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createMedication, createSignedMedication, getMedication } from "@nidelle/dev/testing/medicationFixtures";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { createPastVisit, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, issueStatements, listStatements } from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { OUTING_CAMPAIGN } from "../support/fullRecord";
import { setUpTestServer } from "../support/server";
import { createDuplicate, mergeRecords } from "./childRequests";

const server = await setUpTestServer();
let fixture;
let duplicate;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  duplicate = await createDuplicate(fixture);
});

describe("a second guardian's refusal of a medication", () => {
  async function refuseMedication() {
    const client = await createSecondGuardian(server, duplicate);
    const { documentId } = await createMedication(duplicate);
    await getSuccessBody(client.post(`/documents/${documentId}/decline`).send({ version: 1, reason: "Rash" }));
  }

  async function listHolds({ id }) {
    return (await getMedication(fixture.managerClient, id)).holds;
  }

  it("holds the same ingredient that was signed later on the other record", async () => {
    await refuseMedication();
    await server.setCurrentTime(buildTestInstant("11:00"));
    const medication = await createSignedMedication(fixture, { name: "Tylenol" });

    await mergeRecords(fixture, duplicate);

    expect(await listHolds(medication)).toMatchObject([{ decision: "refused", releasedAt: null }]);
  });

  it("does not hold a medication that was already signed", async () => {
    const medication = await createSignedMedication(fixture);
    await server.setCurrentTime(buildTestInstant("11:00"));
    await refuseMedication();

    await mergeRecords(fixture, duplicate);

    expect(await listHolds(medication)).toEqual([]);
  });
});

describe("face photos", () => {
  async function listPhotos() {
    return (await getSuccessBody(fixture.managerClient.get("/faces"))).photos;
  }

  it("retains the photo of a repeated contact", async () => {
    const { managerClient } = fixture;
    const contact = await createChildContact(managerClient, { childId: fixture.child.id });
    const repeatedContact = await createChildContact(managerClient, { childId: duplicate.child.id });
    const { id } = await uploadFacePhoto(managerClient, repeatedContact.id);

    await mergeRecords(fixture, duplicate);

    expect(await listPhotos()).toMatchObject([{ id, personId: contact.id }]);
  });

  it("retains one pending photo of each guardian", async () => {
    const photo = await uploadFacePhoto(fixture.guardianClient, fixture.child.id);
    await uploadFacePhoto(fixture.guardianClient, duplicate.child.id);
    const otherPhoto = await uploadFacePhoto(await createSecondGuardian(server, duplicate), duplicate.child.id);

    await mergeRecords(fixture, duplicate);

    expect((await listPhotos()).map(({ id }) => id).sort()).toEqual([photo.id, otherPhoto.id].sort());
  });
});

describe("a campaign", () => {
  async function deliverCampaign() {
    const campaign = await createCampaign(fixture, OUTING_CAMPAIGN);
    await server.runPendingJobs();
    return campaign;
  }

  async function signRequest({ guardianClient, child }) {
    const { items } = await getSuccessBody(guardianClient.get("/authorizations").query({ childId: child.id }));
    await signDocument(guardianClient, items[0].documentId);
  }

  it("retains one of two unanswered requests", async () => {
    const { id } = await deliverCampaign();

    await mergeRecords(fixture, duplicate);

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ waitingCount: 1 });
  });

  it("closes the unanswered request when the other is signed", async () => {
    const { id } = await deliverCampaign();
    await signRequest(duplicate);

    await mergeRecords(fixture, duplicate);

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ signedCount: 1, waitingCount: 0 });
  });

  it("does not ask again when only the duplicate had a guardian", async () => {
    await fixture.managerClient.delete(`/guardianships/${fixture.guardianship.id}`).expect(204);
    const { id } = await deliverCampaign();
    await signRequest(duplicate);

    await mergeRecords(fixture, duplicate);
    await server.runPendingJobs();

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ signedCount: 1, waitingCount: 0 });
  });
});

it("retains as the default conversation the only one with a message", async () => {
  const { guardianClient } = fixture;
  const { id } = await createConversation(guardianClient, { childId: duplicate.child.id });
  await sendMessage(server, guardianClient, { conversationId: id });

  await mergeRecords(fixture, duplicate);

  expect((await guardianClient.get("/default-conversations")).body.items).toMatchObject([{ id }]);
});

it("corrects the duplicate's statement for a late pickup of the retained child", async () => {
  await createPastVisit(fixture, "2027-02-15", "08:00", "18:20");
  await createSignedAgreement(duplicate, { lateFeeCents: 500 });
  await issueStatements(duplicate);

  await mergeRecords(fixture, duplicate);

  const [{ lines }] = await listStatements(fixture.managerClient, "2027-03");
  expect(lines).toContainEqual({ kind: "correction", month: "2027-02", amountCents: 500 });
});

it("retains that the duplicate does not walk yet", async () => {
  await getSuccessBody(
    fixture.educatorClient.put(`/children/${duplicate.child.id}/walking`).send({ isWalking: false }),
  );

  await mergeRecords(fixture, duplicate);

  expect(
    await server.queryRows("SELECT walking_start_date::text FROM children WHERE id = $1", [fixture.child.id]),
  ).toEqual([{ walking_start_date: "infinity" }]);
});
