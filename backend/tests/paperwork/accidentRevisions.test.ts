import { createSecondGuardian, getDocument, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { buildAccidentDetails, createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function correctReport({ id, version }) {
  const body = { ...buildAccidentDetails(fixture), version, injury: "Sprain" };
  return (await fixture.managerClient.put(`/accident-reports/${id}`).send(body).expect(200)).body;
}

function retractReport({ id, version }) {
  return fixture.educatorClient
    .post(`/accident-reports/${id}/retract`)
    .send({ version, reason: "Wrong child" })
    .expect(200);
}

it("prints the group of the accident's day", async () => {
  const child = await createChild(fixture.managerClient, { groupId: fixture.group.id, startDate: "2027-03-01" });
  const { id: groupId } = await createGroup(fixture.managerClient, { name: "Hiboux" });
  await fixture.managerClient.patch(`/children/${child.id}`).send({ groupId }).expect(200);
  const body = { ...buildAccidentDetails(fixture), childId: child.id, at: buildTestInstant("15:00", "2027-03-09") };

  const response = await fixture.managerClient.post("/accident-reports").send(body);

  expect(await getDocumentText(fixture.managerClient, response.body.documentId)).toContain("Papillons");
});

describe("correction", () => {
  it("does not mark an original", async () => {
    expect(await createAccidentReport(fixture)).toMatchObject({ revisedAt: null, previousSignedMediaId: null });
  });

  it("names its author in the record and the PDF", async () => {
    const { documentId, revisedByName } = await correctReport(await createAccidentReport(fixture));

    expect(revisedByName).toBe("Diane Gagnon");
    expect(await getDocumentText(fixture.guardianClient, documentId)).toMatch(/Corrected by Diane Gagnon on Mar/);
  });

  it("links the signed version, for both guardians", async () => {
    const otherClient = await createSecondGuardian(server, fixture);
    const report = await createAccidentReport(fixture);
    const { fileMediaId } = await signDocument(fixture.guardianClient, report.documentId);

    const { previousSignedMediaId } = await correctReport(report);

    expect(previousSignedMediaId).toBe(fileMediaId);
    await otherClient.get(`/media/${fileMediaId}`).expect(200);
  });
});

describe("retraction", () => {
  it("replaces the request to sign with the reason", async () => {
    await retractReport(await createAccidentReport(fixture, { injury: "Fracture" }));

    expect(await listNotifications(fixture.guardianClient)).toMatchObject([
      { title: "Accident report retracted: Léa Tremblay", body: "Wrong child" },
    ]);
    expect((await fixture.guardianClient.get("/home")).body.documents.pendingSignatures).toEqual([]);
  });

  it("prints its author and its reason", async () => {
    const report = await createAccidentReport(fixture);

    await retractReport(report);

    expect(await getDocumentText(fixture.guardianClient, report.documentId)).toMatch(
      /Retracted by Camille Roy.*Wrong child/s,
    );
  });
});

describe("archiving", () => {
  it("notifies a family that has not signed", async () => {
    const { id } = await createAccidentReport(fixture, { injury: "Fracture" });

    await fixture.managerClient.post(`/accident-reports/${id}/archive`).expect(204);

    expect(await listNotifications(fixture.guardianClient)).toMatchObject([{ body: "There is nothing left to sign." }]);
  });

  it("leaves a signed report with every guardian", async () => {
    const { id, documentId } = await createAccidentReport(fixture);
    await signDocument(fixture.guardianClient, documentId);
    const laterClient = await createSecondGuardian(server, fixture);

    await fixture.managerClient.post(`/accident-reports/${id}/archive`).expect(204);

    expect((await laterClient.get("/accident-reports")).body.items).toMatchObject([{ id }]);
    expect((await getDocument(laterClient, documentId)).status).toBe("signed");
  });
});
