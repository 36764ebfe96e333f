import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createSecondGuardian, sendDocument, sendSignature, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { buildTestInstant, createChild, createEnrolledChild, createUserClient } from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { buildAccidentDetails, createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

function sendEdit(client, { id, version }, changes) {
  return client.put(`/accident-reports/${id}`).send({ ...buildAccidentDetails(fixture), version, ...changes });
}

function sendReview({ id, version }) {
  return fixture.managerClient.post(`/accident-reports/${id}/review`).send({ version });
}

async function getUnreviewedCount() {
  return (await fixture.managerClient.get("/home")).body.paperwork.unreviewedAccidentCount;
}

describe("filing", () => {
  it("records the notification time and awaits a signature", async () => {
    const report = await createAccidentReport(fixture);

    expect(report).toMatchObject({
      ...buildAccidentDetails(fixture),
      guardianNotifiedAt: TEST_START_INSTANT,
      state: "awaiting_signature",
    });
  });

  it("rejects the id of an existing report", async () => {
    const { id, childId } = await createAccidentReport(fixture);

    const response = await fixture.educatorClient
      .post("/accident-reports")
      .send({ ...buildAccidentDetails(fixture), id, childId });

    expectError(response, 409, "IDEMPOTENCY_KEY_REUSED");
  });

  it.each(["guardianClient", "managerClient"])("notifies %s in the app", async (clientName) => {
    const { id } = await createAccidentReport(fixture);

    const { items } = (await fixture[clientName].get("/notifications")).body;

    expect(items).toMatchObject([{ title: "Accident report: Léa Tremblay", target: { params: { reportId: id } } }]);
  });

  it("emails the guardian without the injury", async () => {
    await createAccidentReport(fixture);

    const email = (await server.listEmails(fixture.guardian.email)).at(-1);

    expect(email.subject).toContain("Important notice");
    expect(email.text).not.toContain("knee");
  });

  it("prints every entered value", async () => {
    const input = { witnessId: fixture.manager.id, followUp: "Sœur Nguyễn will call tonight." };
    const report = await createAccidentReport(fixture, input);

    const text = await getDocumentText(fixture.guardianClient, report.documentId);

    const { place, description, injury, firstAid, followUp } = report;
    for (const value of [
      "Léa Tremblay",
      "March 10, 2027, 9:40",
      "Diane Gagnon",
      place,
      description,
      injury,
      firstAid,
      followUp,
    ]) {
      expect(text).toContain(value);
    }
  });

  it("continues a long description on further pages", async () => {
    const description = `${"She was running. ".repeat(500)}Last sentence.`;
    const { documentId } = await createAccidentReport(fixture, { description });

    const text = await getDocumentText(fixture.managerClient, documentId);

    expect(text).toMatch(/Page 1 .*Last sentence\./);
  });

  it("stores the characters that the PDF's font lacks", async () => {
    const { id } = await createAccidentReport(fixture, { description: "美玲 fell." });

    expect((await fixture.guardianClient.get(`/accident-reports/${id}`)).body.description).toBe("美玲 fell.");
  });

  it("is signed by either guardian", async () => {
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const { id, documentId } = await createAccidentReport(fixture);

    await signDocument(secondGuardianClient, documentId);

    expect((await fixture.guardianClient.get(`/accident-reports/${id}`)).body.state).toBe("signed");
  });

  it.each([[["managerClient"]], [["managerClient", "guardianClient"]]])(
    "awaits a guardian after the manager signs, with the signers %j",
    async (clientNames) => {
      const { documentId } = await createAccidentReport(fixture);
      const signerClients = clientNames.map((clientName) => fixture[clientName]);
      await sendDocument(fixture.managerClient, documentId, signerClients);

      expect((await signDocument(fixture.managerClient, documentId)).status).toBe("awaiting_signature");
    },
  );

  it.each([
    ["ACCIDENT_TIME_IN_FUTURE", () => ({ at: buildTestInstant("10:30") })],
    ["ACCIDENT_TIME_BEFORE_BIRTH", () => ({ at: "2007-03-10T14:40:00Z" })],
    ["ACCIDENT_WITNESS_INVALID", () => ({ witnessId: fixture.guardian.id })],
    ["VALIDATION_FAILED", () => ({ injury: " " })],
  ])("rejects input with %s", async (expectedCode, buildChanges) => {
    const body = { childId: fixture.child.id, ...buildAccidentDetails(fixture), ...buildChanges() };

    expectError(await fixture.educatorClient.post("/accident-reports").send(body), 422, expectedCode);
  });
});

describe("a child with no guardian", () => {
  let child;

  beforeEach(async () => {
    child = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
  });

  it("has no notification time", async () => {
    expect((await createAccidentReport(fixture, { childId: child.id })).guardianNotifiedAt).toBeNull();
  });

  it("has a notification time once the report is sent to a new guardian", async () => {
    const { managerClient } = fixture;
    const { id, documentId } = await createAccidentReport(fixture, { childId: child.id });

    await sendDocument(managerClient, documentId, [await createSecondGuardian(server, { managerClient, child })]);

    expect((await managerClient.get(`/accident-reports/${id}`)).body.guardianNotifiedAt).toBe(TEST_START_INSTANT);
  });
});

describe("a child whose imported guardian was not invited", () => {
  const REMINDER_INSTANT = buildTestInstant("14:00");
  let email;
  let report;

  beforeEach(async () => {
    email = generateEmail();
    await importRoster(fixture.managerClient, buildRosterCsv({ Prénom: "Noah", Courriel: email }));
    const { items: children } = (await fixture.managerClient.get("/children")).body;
    report = await createAccidentReport(fixture, {
      childId: children.find(({ firstName }) => firstName === "Noah").id,
    });
  });

  async function inviteAndRemindGuardian() {
    await server.setCurrentTime(REMINDER_INSTANT);
    await fixture.managerClient.post("/pending-invitations/send").expect(200);
    await fixture.managerClient.post(`/documents/${report.documentId}/remind`).expect(204);
  }

  it("has no notification time", () => {
    expect(report.guardianNotifiedAt).toBeNull();
  });

  it("has no notification time after a reminder, while the invitation is not accepted", async () => {
    await inviteAndRemindGuardian();

    const response = await fixture.managerClient.get(`/accident-reports/${report.id}`);

    expect(response.body.guardianNotifiedAt).toBeNull();
  });

  it("emails that reminder", async () => {
    await inviteAndRemindGuardian();

    const subjects = (await server.listEmails(email)).map(({ subject }) => subject);

    expect(subjects).toContainEqual(expect.stringContaining("Important notice"));
  });
});

describe("editing", () => {
  it("requires a new signature on the corrected PDF", async () => {
    const report = await createAccidentReport(fixture);
    await signDocument(fixture.guardianClient, report.documentId);

    const response = await sendEdit(fixture.educatorClient, report, { injury: "Scraped right knee" });

    expect(response.body).toMatchObject({ version: 2, state: "awaiting_signature" });
    expect(await getDocumentText(fixture.guardianClient, report.documentId)).toContain("Scraped right knee");
  });

  it("keeps the signature when nothing changed", async () => {
    const report = await createAccidentReport(fixture);
    await signDocument(fixture.guardianClient, report.documentId);

    const response = await sendEdit(fixture.educatorClient, report, { at: "2027-03-10T09:40:00-05:00" });

    expect(response.body).toMatchObject({ version: 1, state: "signed" });
  });

  it("rejects an educator who is not the author", async () => {
    const { managerClient, group } = fixture;
    const colleagueClient = await createUserClient(server, managerClient, { role: "educator", groupIds: [group.id] });

    const response = await sendEdit(colleagueClient, await createAccidentReport(fixture), { place: "Hall" });

    expectError(response, 403, "FORBIDDEN");
  });

  it("rejects a stale version", async () => {
    const report = await createAccidentReport(fixture);
    await sendEdit(fixture.managerClient, report, { place: "Hall" }).expect(200);

    expectError(await sendEdit(fixture.educatorClient, report, { place: "Stairs" }), 409, "STALE_VERSION");
  });

  it("ends signing once archived", async () => {
    const { id, documentId } = await createAccidentReport(fixture);

    await fixture.managerClient.post(`/accident-reports/${id}/archive`).expect(204);

    expectError(await sendSignature(fixture.guardianClient, documentId), 422, "DOCUMENT_CLOSED");
  });
});

describe("review", () => {
  it("lists only the unreviewed reports", async () => {
    await sendReview(await createAccidentReport(fixture)).expect(200);
    const { id } = await createAccidentReport(fixture);

    const response = await fixture.managerClient.get("/accident-reports?filter=pending");

    expect(response.body.items).toMatchObject([{ id }]);
  });

  it("removes a reviewed report from the count on Home", async () => {
    await sendReview(await createAccidentReport(fixture)).expect(200);

    expect(await getUnreviewedCount()).toBe(0);
  });

  it("is required again after an edit", async () => {
    const report = await createAccidentReport(fixture);
    await sendReview(report).expect(200);

    await sendEdit(fixture.educatorClient, report, { isSerious: true }).expect(200);

    expect(await getUnreviewedCount()).toBe(1);
  });

  it.each([
    ["LEA", 1],
    ["tremblay lea", 1],
    ["noah", 0],
  ])("searches the child's name for %s", async (search, expectedCount) => {
    await createAccidentReport(fixture);

    const response = await fixture.managerClient.get("/accident-reports").query({ search });

    expect(response.body.items).toHaveLength(expectedCount);
  });
});
