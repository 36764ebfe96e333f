import {
  createSecondGuardian,
  createSentDocument,
  getDocument,
  sendDocument,
  signDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { createRegistration, createSentAgreement, createSentApplication } from "@nidelle/dev/testing/paperworkFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { downloadPdf, readPdfPages } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listTitles(client, query = {}) {
  return (await client.get("/documents").query(query).expect(200)).body.items.map((document) => document.title);
}

async function postDocument(client, owner, file) {
  const mediaId = await uploadDocumentFile(client, file);
  return client.post("/documents").send({ ...owner, kind: "other", title: "Birth certificate", mediaId });
}

describe("upload", () => {
  it("converts a photo to a PDF", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    const response = await postDocument(managerClient, { ownerType: "child", ownerId: child.id }, PHOTO_FILE);

    expect(await readPdfPages(await downloadPdf(managerClient, response.body.fileMediaId))).toHaveLength(1);
  });

  it("refuses a corrupt PDF", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    const file = { name: "corrupt.pdf", content: Buffer.from("%PDF-1.7\nno objects\n%%EOF") };

    const response = await postDocument(managerClient, { ownerType: "child", ownerId: child.id }, file);

    expectError(response, 422, "DOCUMENT_FILE_UNREADABLE");
  });

  it("lets an educator add to their own staff file", async () => {
    const { educatorClient, educator } = await createEnrolledChild(server);

    expect((await postDocument(educatorClient, { ownerType: "staff", ownerId: educator.id })).status).toBe(201);
  });

  it("notifies the manager of a guardian's upload", async () => {
    const { managerClient, guardianClient, child } = await createEnrolledChild(server);

    await postDocument(guardianClient, { ownerType: "child", ownerId: child.id });

    const { items } = (await managerClient.get("/notifications")).body;
    expect(items).toMatchObject([{ title: "Sophie Tremblay added a document" }]);
  });

  it("refuses an educator's upload to a colleague's file", async () => {
    const { educatorClient, manager } = await createEnrolledChild(server);

    expectError(await postDocument(educatorClient, { ownerType: "staff", ownerId: manager.id }), 404, "NOT_FOUND");
  });

  it("deletes the replaced file of a draft", async () => {
    const fixture = await createEnrolledChild(server);
    const document = await uploadDocument(fixture);
    const mediaId = await uploadDocumentFile(fixture.managerClient);

    await fixture.managerClient.patch(`/documents/${document.id}`).send({ mediaId }).expect(200);

    const storedMedia = await server.queryRows("SELECT id FROM media WHERE facility_id = $1", [fixture.facility.id]);
    expect(storedMedia).toEqual([{ id: mediaId }]);
  });
});

describe("list", () => {
  it.each([
    [{ kind: "agreement" }, ["Entente"]],
    [{ status: "awaiting_signature" }, ["Entente"]],
    [{ ownerType: "facility" }, ["Règlement des sœurs"]],
  ])("filters by %o", async (query, expectedTitles) => {
    const fixture = await createEnrolledChild(server);
    await uploadDocument(fixture, {
      ownerType: "facility",
      ownerId: fixture.facility.id,
      title: "Règlement des sœurs",
    });
    await createSentDocument(fixture, [fixture.guardianClient], { kind: "agreement", title: "Entente" });

    expect(await listTitles(fixture.managerClient, query)).toEqual(expectedTitles);
  });

  it("shows an archived document only under the archived filter", async () => {
    const fixture = await createEnrolledChild(server);
    const document = await uploadDocument(fixture);

    await fixture.managerClient.post(`/documents/${document.id}/archive`);

    expect(await listTitles(fixture.managerClient)).toEqual([]);
    expect(await listTitles(fixture.managerClient, { status: "archived" })).toEqual([document.title]);
  });

  it("shows a restored document again", async () => {
    const fixture = await createEnrolledChild(server);
    const document = await uploadDocument(fixture);
    await fixture.managerClient.post(`/documents/${document.id}/archive`).expect(204);

    await fixture.managerClient.post(`/documents/${document.id}/restore`);

    expect(await listTitles(fixture.managerClient)).toEqual([document.title]);
  });
});

describe("visibility", () => {
  it("shows a guardian only the shared documents of their child", async () => {
    const fixture = await createEnrolledChild(server);
    await uploadDocument(fixture, { title: "Shared", isShared: true });
    await uploadDocument(fixture, { title: "Internal" });
    await uploadDocument(fixture, { ownerType: "facility", ownerId: fixture.facility.id, isShared: true });

    expect(await listTitles(fixture.guardianClient)).toEqual(["Shared"]);
  });

  it("shows an educator their own staff documents and the facility's shared ones", async () => {
    const fixture = await createEnrolledChild(server);
    const facilityOwner = { ownerType: "facility", ownerId: fixture.facility.id };
    await uploadDocument(fixture, { ownerType: "staff", ownerId: fixture.educator.id, title: "Own contract" });
    await uploadDocument(fixture, { ownerType: "staff", ownerId: fixture.manager.id, title: "Other contract" });
    await uploadDocument(fixture, { ...facilityOwner, title: "Evacuation plan", isShared: true });
    await uploadDocument(fixture, { ...facilityOwner, title: "Budget" });

    expect(await listTitles(fixture.educatorClient)).toEqual(["Evacuation plan", "Own contract"]);
  });

  it.each(["agreement", "registration", "contribution"])(
    "serves a shared %s only to managers and signers",
    async (kind) => {
      const fixture = await createEnrolledChild(server);
      const { managerClient, guardianClient, educatorClient } = fixture;
      const clients = [managerClient, guardianClient, await createSecondGuardian(server, fixture), educatorClient];
      const document = await createSentDocument(fixture, [guardianClient], { kind, isShared: true });

      for (const path of [`/documents/${document.id}`, `/media/${document.fileMediaId}`]) {
        const responses = await Promise.all(clients.map((client) => client.get(path)));
        expect(responses.map((response) => response.status)).toEqual([200, 200, 404, 404]);
      }
    },
  );

  it.each([
    ["/registrations", createRegistration],
    ["/agreements", createSentAgreement],
    ["/contributions", createSentApplication],
  ])("hides a record of %s from the child's other guardian", async (path, createRecord) => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);

    const { id } = await createRecord(fixture);

    expectError(await secondGuardianClient.get(`${path}/${id}`), 404, "NOT_FOUND");
    expect((await secondGuardianClient.get(path)).body.items).toEqual([]);
  });

  it("hides a guardian's upload from the other guardian", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);

    await postDocument(fixture.guardianClient, { ownerType: "child", ownerId: fixture.child.id });

    expect(await listTitles(fixture.guardianClient)).toEqual(["Birth certificate"]);
    expect(await listTitles(secondGuardianClient)).toEqual([]);
  });

  it("limits each household to its own version of an agreement", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, guardianClient } = fixture;
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const { id } = await createSentDocument(fixture, [guardianClient], { kind: "agreement" });
    const firstVersion = await signDocument(guardianClient, id);

    await managerClient.patch(`/documents/${id}`).send({ mediaId: await uploadDocumentFile(managerClient) });
    await sendDocument(managerClient, id, [secondGuardianClient]);

    expect(await getDocument(guardianClient, id)).toMatchObject({ version: 1, state: "outdated" });
    expect((await secondGuardianClient.get(`/media/${firstVersion.fileMediaId}`)).status).toBe(404);
  });
});
