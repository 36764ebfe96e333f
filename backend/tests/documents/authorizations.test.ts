import {
  createAuthorization,
  createSecondGuardian,
  createSignedAuthorization,
  getDocument,
  sendSignature,
  signDocument,
} from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });
const OUTING = { kind: "outing", destination: "Biodôme", date: "2027-03-19", departureTime: "09:15", transport: "bus" };

async function getStatus({ managerClient }, authorization) {
  return (await getSuccessBody(managerClient.get(`/authorizations/${authorization.id}`))).status;
}

function postWithdrawal(guardianClient, authorization) {
  return guardianClient.post(`/authorizations/${authorization.id}/withdraw`);
}

describe("request", () => {
  it.each([
    [{ kind: "photo", additionalUses: ["newsletter"] }, /premises No.*Newsletter for families Yes/],
    [OUTING, /Biodôme.*March 19, 2027.*Bus.*9:15/],
    [{ kind: "other", subject: "Sunscreen", permission: "Apply SPF 30" }, /Sunscreen.*Apply SPF 30/],
  ])("prints the values of %j after it is edited, sent and signed", async (terms, expectedText) => {
    const fixture = await createEnrolledChild(server);
    const { id, documentId } = await createAuthorization(fixture, terms, false);

    await fixture.managerClient.patch(`/authorizations/${id}`).send({ terms: { ...terms, note: "Ask Zoé Nguyễn" } });
    await fixture.managerClient.post(`/authorizations/${id}/send`);
    await signDocument(fixture.guardianClient, documentId);

    const text = await getDocumentText(fixture.guardianClient, documentId);
    expect(text).toMatch(expectedText);
    expect(text).toMatch(/Léa Tremblay.*Ask Zoé Nguyễn.*Sophie Tremblay/);
  });

  it("hides a draft from the guardian", async () => {
    const fixture = await createEnrolledChild(server);

    const { id } = await createAuthorization(fixture, OUTING, false);

    expectError(await fixture.guardianClient.get(`/authorizations/${id}`), 404, "NOT_FOUND");
  });

  it("refuses an outing in the past", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    const body = { childIds: [child.id], terms: { ...OUTING, date: "2027-03-09" } };

    expectError(await managerClient.post("/authorizations").send(body), 422, "AUTHORIZATION_DATE_PAST");
  });

  it("can be signed by a guardian who joined later", async () => {
    const fixture = await createEnrolledChild(server);
    const { documentId } = await createAuthorization(fixture);

    const secondGuardianClient = await createSecondGuardian(server, fixture);

    expect((await sendSignature(secondGuardianClient, documentId)).status).toBe(200);
  });
});

describe("a change of guardians", () => {
  async function listPendingSignatures(client) {
    return (await getSuccessBody(client.get("/home"))).documents.pendingSignatures;
  }

  async function deleteGuardianship({ managerClient, child }, guardianClient) {
    const { guardianships } = await getSuccessBody(managerClient.get(`/children/${child.id}`));
    const { id } = guardianships.find(({ userId }) => userId === guardianClient.session.user.id);
    await managerClient.delete(`/guardianships/${id}`).expect(204);
  }

  it("notifies a new guardian of a pending authorization", async () => {
    const fixture = await createEnrolledChild(server);
    await createAuthorization(fixture);

    const secondGuardianClient = await createSecondGuardian(server, fixture);

    expect(await listNotifications(secondGuardianClient)).toMatchObject([{ title: "Document to sign" }]);
  });

  it("does not notify a new guardian of an authorization that needs no further signature", async () => {
    const fixture = await createEnrolledChild(server);
    await createSignedAuthorization(fixture);

    const secondGuardianClient = await createSecondGuardian(server, fixture);

    expect(await listNotifications(secondGuardianClient)).toEqual([]);
  });

  it("requests a new guardian's signature on a signed photo authorization in France", async () => {
    const fixture = await createEnrolledChild(franceServer);
    const { documentId } = await createSignedAuthorization(fixture);

    const secondGuardianClient = await createSecondGuardian(franceServer, fixture);

    expect(await listPendingSignatures(secondGuardianClient)).toMatchObject([{ id: documentId }]);
  });

  it("stops awaiting a removed guardian's signature", async () => {
    const fixture = await createEnrolledChild(franceServer);
    const secondGuardianClient = await createSecondGuardian(franceServer, fixture);
    const { documentId } = await createSignedAuthorization(fixture);

    await deleteGuardianship(fixture, secondGuardianClient);

    expect((await getDocument(fixture.managerClient, documentId)).status).toBe("signed");
  });

  it("requests the remaining guardian's signature when the only signer is removed", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const { documentId } = await createSignedAuthorization(fixture);

    await deleteGuardianship(fixture, fixture.guardianClient);

    expect(await listPendingSignatures(secondGuardianClient)).toMatchObject([{ id: documentId }]);
  });
});

describe("status", () => {
  it("is signed with one of two guardians in Québec", async () => {
    const fixture = await createEnrolledChild(server);
    await createSecondGuardian(server, fixture);

    expect((await createSignedAuthorization(fixture)).status).toBe("signed");
  });

  it("is pending with one of two guardians for photos in France", async () => {
    const fixture = await createEnrolledChild(franceServer);
    await createSecondGuardian(franceServer, fixture);

    expect((await createSignedAuthorization(fixture)).status).toBe("pending");
  });

  it("is pending without a deactivated guardian's signature for photos in France", async () => {
    const fixture = await createEnrolledChild(franceServer);
    const { session } = await createSecondGuardian(franceServer, fixture);
    await fixture.managerClient.post(`/users/${session.user.id}/deactivate`).expect(200);

    expect((await createSignedAuthorization(fixture)).status).toBe("pending");
  });

  it("is signed with every guardian for photos in France", async () => {
    const fixture = await createEnrolledChild(franceServer);
    const secondGuardianClient = await createSecondGuardian(franceServer, fixture);
    const authorization = await createSignedAuthorization(fixture);

    await signDocument(secondGuardianClient, authorization.documentId);

    expect(await getStatus(fixture, authorization)).toBe("signed");
  });

  it("is refused when one guardian declines after the other signed", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const authorization = await createSignedAuthorization(fixture);

    await secondGuardianClient
      .post(`/documents/${authorization.documentId}/decline`)
      .send({ version: 1, reason: "No" });

    expect(await getStatus(fixture, authorization)).toBe("refused");
  });

  it.each([
    ["2027-03-19T23:59:00-04:00", "signed"],
    ["2027-03-20T00:00:00-04:00", "expired"],
  ])("of an outing on March 19 is, at %s, %s", async (instant, expectedStatus) => {
    const fixture = await createEnrolledChild(server);
    const authorization = await createSignedAuthorization(fixture, OUTING);

    await server.setCurrentTime(instant);

    expect(await getStatus(fixture, authorization)).toBe(expectedStatus);
  });

  it("cannot become signed after it expires", async () => {
    const fixture = await createEnrolledChild(server);
    const { documentId } = await createAuthorization(fixture, OUTING);
    await server.setCurrentTime("2027-03-20T12:00:00Z");

    expectError(await sendSignature(fixture.guardianClient, documentId), 422, "DOCUMENT_CLOSED");
  });

  it.each([
    ["Zoo", "pending"],
    [OUTING.destination, "signed"],
  ])(
    "after saving a signed outing to the Biodôme with the destination %s is %s",
    async (destination, expectedStatus) => {
      const fixture = await createEnrolledChild(server);
      const { id } = await createSignedAuthorization(fixture, OUTING);

      const response = await fixture.managerClient
        .patch(`/authorizations/${id}`)
        .send({ terms: { ...OUTING, destination } });

      expect(response.body.status).toBe(expectedStatus);
    },
  );

  it("is expired once archived", async () => {
    const fixture = await createEnrolledChild(server);
    const authorization = await createSignedAuthorization(fixture);

    await fixture.managerClient.post(`/authorizations/${authorization.id}/archive`);

    expect(await getStatus(fixture, authorization)).toBe("expired");
  });
});

describe("withdrawal", () => {
  it("by one guardian overrides the other's signature", async () => {
    const fixture = await createEnrolledChild(server);
    const authorization = await createSignedAuthorization(fixture);

    const response = await postWithdrawal(await createSecondGuardian(server, fixture), authorization);

    expect(response.body).toMatchObject({ status: "refused", withdrawnByName: "Marc Gagné" });
  });

  it("overrides a later photo authorization that only the other guardian signs", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    await postWithdrawal(secondGuardianClient, await createSignedAuthorization(fixture));

    expect((await createSignedAuthorization(fixture)).isOverridden).toBe(true);
  });

  it("cannot be undone by an edit", async () => {
    const fixture = await createEnrolledChild(server);
    const authorization = await createSignedAuthorization(fixture);
    await postWithdrawal(fixture.guardianClient, authorization);

    const terms = { kind: "photo", note: "Edited" };
    const response = await fixture.managerClient.patch(`/authorizations/${authorization.id}`).send({ terms });

    expectError(response, 422, "DOCUMENT_CLOSED");
  });

  it("hides a published group photo from another family on its next request", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, educatorClient, guardianClient, group, child } = fixture;
    const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    const otherFamilyClient = await createSecondGuardian(server, { managerClient, child: otherChild });
    const authorization = await createSignedAuthorization(fixture);
    const photo = await uploadMedia(educatorClient, { childIds: [child.id, otherChild.id], groupId: group.id });
    await otherFamilyClient.get(`/media/${photo.id}`).expect(200);

    await postWithdrawal(guardianClient, authorization);

    expectError(await otherFamilyClient.get(`/media/${photo.id}`), 404, "NOT_FOUND");
  });
});

it.each([
  ["declined to sign", ({ documentId }) => `/documents/${documentId}/decline`, { version: 1, reason: "No photos" }],
  ["withdrew an authorization", ({ id }) => `/authorizations/${id}/withdraw`, undefined],
])("tells a guardian who signed that the other one %s", async (expectedText, buildPath, body) => {
  const fixture = await createEnrolledChild(server);
  const otherGuardianClient = await createSecondGuardian(server, fixture);
  const authorization = await createSignedAuthorization(fixture);

  await getSuccessBody(otherGuardianClient.post(buildPath(authorization)).send(body));

  const { items } = await getSuccessBody(fixture.guardianClient.get("/notifications"));
  expect(items[0].title).toBe(`Marc Gagné ${expectedText}`);
});
