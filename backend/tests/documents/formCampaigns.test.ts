import { createCampaign, getCampaign, insertFamilies } from "@nidelle/dev/testing/campaignFixtures";
import { signDocument, uploadDocumentFile } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createChild, createGroup, listItems } from "@nidelle/dev/testing/fixtures";
import { addGuardian, createTwoFamilies } from "@nidelle/dev/testing/mediaFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { createSentAgreement } from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createTwoFamilies(server);
});

const OUTING = { kind: "outing", destination: "Biodôme", date: "2027-03-11", transport: "bus" };

async function deliverCampaign(input = { kind: "authorization", terms: OUTING }) {
  const campaign = await createCampaign(fixture, input);
  await server.runPendingJobs();
  return campaign;
}

async function editCampaign(campaignId, changes) {
  await fixture.managerClient.patch(`/signature-campaigns/${campaignId}`).send(changes).expect(200);
  await server.runPendingJobs();
}

async function runAction(campaignId, action) {
  await fixture.managerClient.post(`/signature-campaigns/${campaignId}/${action}`).expect(204);
  await server.runPendingJobs();
}

async function signOwnAuthorization() {
  const [{ documentId }] = await listItems(fixture.guardianClient, "/authorizations");
  await signDocument(fixture.guardianClient, documentId);
}

async function createSignedAgreement(content) {
  await signDocument(fixture.guardianClient, (await createSentAgreement(fixture, content)).documentId);
}

describe("authorization", () => {
  it("locks no child in the request", async () => {
    const listRevisions = () => server.queryRows("SELECT revision FROM children ORDER BY id");
    const expectedRevisions = await listRevisions();

    await createCampaign(fixture, { kind: "authorization", terms: OUTING });

    expect(await listRevisions()).toEqual(expectedRevisions);
  });

  it("moves every child's outing", async () => {
    const { id } = await deliverCampaign();

    await editCampaign(id, { terms: { ...OUTING, date: "2027-03-19" } });

    expect(await listItems(fixture.managerClient, "/authorizations")).toMatchObject([
      { expiresAt: "2027-03-19" },
      { expiresAt: "2027-03-19" },
    ]);
  });

  it("notifies a family that has signed of a change", async () => {
    const { id } = await deliverCampaign();
    await signOwnAuthorization();

    await editCampaign(id, { terms: { ...OUTING, date: "2027-03-19" } });

    expect(await listNotifications(fixture.guardianClient)).toMatchObject([
      { title: "Document changed: new version to sign" },
    ]);
  });

  it("asks a family that refused again when the outing changes", async () => {
    const { id } = await deliverCampaign();
    const [{ documentId }] = await listItems(fixture.guardianClient, "/authorizations");
    await fixture.guardianClient
      .post(`/documents/${documentId}/decline`)
      .send({ version: 1, reason: "Away" })
      .expect(200);

    await editCampaign(id, { terms: { ...OUTING, date: "2027-03-19" } });

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({ recipientCount: 2, waitingCount: 2 });
  });

  it("retains the signatures when only the audience changes", async () => {
    const { id } = await deliverCampaign();
    await signOwnAuthorization();

    await editCampaign(id, { groupIds: [fixture.group.id], terms: OUTING });

    expect((await getCampaign(fixture.managerClient, id)).signedCount).toBe(1);
  });

  it("cancels the requests of a removed group", async () => {
    const otherGroup = await createGroup(fixture.managerClient, { name: "Hiboux" });
    const { id } = await deliverCampaign();

    await editCampaign(id, { groupIds: [otherGroup.id] });

    expect(await listItems(fixture.managerClient, "/authorizations")).toEqual([]);
  });

  it("links the authorizations of selected children as one campaign", async () => {
    const childIds = [fixture.child.id, fixture.otherChild.id];

    const { body } = await fixture.managerClient.post("/authorizations").send({ childIds, terms: OUTING });

    expect(await listItems(fixture.managerClient, "/signature-campaigns")).toMatchObject([
      { id: body.items[0].campaignId, waitingCount: 2 },
    ]);
  });

  it("distinguishes signed from unanswered on the day after an outing", async () => {
    const { id } = await deliverCampaign();
    await signOwnAuthorization();

    await server.setCurrentTime(buildTestInstant("09:00", "2027-03-12"));

    expect(await getCampaign(fixture.managerClient, id)).toMatchObject({
      state: "ended",
      signedCount: 1,
      waitingCount: 1,
    });
    expect(await listItems(fixture.managerClient, "/authorizations")).toMatchObject([
      { childName: "Noah Morin", status: "expired", isSigned: false },
      { childName: "Léa Tremblay", status: "expired", isSigned: true },
    ]);
  });

  it("reminds a family that has not answered", async () => {
    await runAction((await deliverCampaign()).id, "remind");

    expect(await listNotifications(fixture.guardianClient)).toMatchObject([
      { title: "Reminder: a document needs your signature" },
    ]);
  });

  it("cancels a signed authorization too, and notifies the family", async () => {
    const { id } = await deliverCampaign();
    await signOwnAuthorization();

    await runAction(id, "cancel");

    expect(await listItems(fixture.managerClient, "/authorizations")).toEqual([]);
    expect(await listNotifications(fixture.guardianClient)).toMatchObject([{ title: "Request cancelled" }]);
  });
});

describe("registration forms", () => {
  it("sends each family its own form", async () => {
    await deliverCampaign({ kind: "registration" });

    expect(await listItems(fixture.guardianClient, "/registrations")).toMatchObject([
      { childId: fixture.child.id, state: "awaiting_signature" },
    ]);
  });

  it("lists a child with no guardian as unsent", async () => {
    await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Zoé" });

    const { id } = await deliverCampaign({ kind: "registration" });

    expect(await listItems(fixture.managerClient, `/signature-campaigns/${id}/recipients?status=unsent`)).toMatchObject(
      [{ name: "Zoé Tremblay" }],
    );
  });

  it("sends the form once the child has a guardian", async () => {
    const child = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Zoé" });
    await deliverCampaign({ kind: "registration" });

    const newClient = await addGuardian(server, fixture.managerClient, child.id);
    await server.runPendingJobs();

    expect(await listItems(newClient, "/registrations")).toMatchObject([{ childId: child.id }]);
  });
});

describe("agreement renewals", () => {
  it("sends the same terms for the next year", async () => {
    await createSignedAgreement();

    await deliverCampaign({ kind: "agreement" });

    const [renewal, { terms }] = await listItems(fixture.guardianClient, "/agreements");
    expect(renewal.terms).toEqual({ ...terms, startDate: "2027-09-01", endDate: "2028-08-31" });
  });

  it("changes the last day of the renewals", async () => {
    await createSignedAgreement();
    const { id } = await deliverCampaign({ kind: "agreement" });

    await editCampaign(id, { renewalEndDate: "2028-06-23" });

    expect((await listItems(fixture.managerClient, "/agreements")).map(({ terms }) => terms.endDate)).toEqual([
      "2028-06-23",
      "2027-08-31",
    ]);
  });

  it("leaves the renewal of an uploaded agreement as a draft", async () => {
    await createSignedAgreement({ isUploaded: true, mediaId: await uploadDocumentFile(fixture.managerClient) });

    const { id } = await deliverCampaign({ kind: "agreement" });

    expect(await listItems(fixture.managerClient, `/signature-campaigns/${id}/recipients`)).toMatchObject([
      { status: "unsent", documentId: expect.any(String) },
    ]);
  });

  it("refuses to renew an agreement twice", async () => {
    await createSignedAgreement();
    await deliverCampaign({ kind: "agreement" });

    expectError(
      await fixture.managerClient.post("/signature-campaigns").send({ kind: "agreement" }),
      422,
      "CAMPAIGN_EMPTY",
    );
  });
});

describe("an audience larger than one delivery batch", () => {
  const FAMILY_COUNT = 30;

  beforeEach(() => insertFamilies(server, fixture, FAMILY_COUNT - 2));

  it("creates one request for each child", async () => {
    await deliverCampaign();

    expect(await listItems(fixture.managerClient, "/authorizations")).toHaveLength(FAMILY_COUNT);
  });

  it("applies an edit to each child", async () => {
    const { id } = await deliverCampaign();

    await editCampaign(id, { terms: { ...OUTING, date: "2027-03-19" } });

    expect(await listItems(fixture.managerClient, "/authorizations")).toMatchObject(
      Array(FAMILY_COUNT).fill({ expiresAt: "2027-03-19" }),
    );
  });
});
