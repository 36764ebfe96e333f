import { CERTIFICATION_FIELDS, createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { getDocument, uploadDocumentFile } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listDueCertifications(client) {
  return (await getSuccessBody(client.get("/home"))).certifications.dueCertifications;
}

function updateCertification({ managerClient }, { id }, input) {
  return getSuccessBody(managerClient.put(`/certifications/${id}`).send({ ...CERTIFICATION_FIELDS, ...input }));
}

describe("creation", () => {
  it.each([
    { expiresOn: "2027-03-09", expectedStatus: "expired" },
    { expiresOn: "2027-03-10", expectedStatus: "expiring" },
    { expiresOn: "2027-04-09", expectedStatus: "expiring" },
    { expiresOn: "2027-04-10", expectedStatus: "valid" },
  ])("returns status=$expectedStatus for expiresOn=$expiresOn", async ({ expiresOn, expectedStatus }) => {
    const certification = await createCertification(await createEnrolledChild(server), { expiresOn });

    expect(certification.status).toBe(expectedStatus);
  });

  it.each([
    { fields: { expiresOn: "2024-03-29" }, expectedCode: "VALIDATION_FAILED" },
    { fields: { obtainedOn: "2027-03-11" }, expectedCode: "CERTIFICATION_DATE_FUTURE" },
  ])("rejects $fields", async ({ fields, expectedCode }) => {
    const { managerClient, educator } = await createEnrolledChild(server);
    const body = { ...CERTIFICATION_FIELDS, staffUserId: educator.id, ...fields };

    expectError(await managerClient.post("/certifications").send(body), 422, expectedCode);
  });

  it("rejects a guardian as the holder", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);
    const body = { ...CERTIFICATION_FIELDS, staffUserId: guardian.id };

    expectError(await managerClient.post("/certifications").send(body), 404, "NOT_FOUND");
  });
});

describe("certificate", () => {
  async function createCertificationWithFile(fixture) {
    return createCertification(fixture, { certificateMediaId: await uploadDocumentFile(fixture.managerClient) });
  }

  it("is a document that its holder can read", async () => {
    const fixture = await createEnrolledChild(server);

    const { documentId } = await createCertificationWithFile(fixture);

    expect(await getDocument(fixture.educatorClient, documentId)).toMatchObject({ kind: "certificate" });
  });

  it("is retained by an update that omits certificateMediaId", async () => {
    const fixture = await createEnrolledChild(server);
    const certification = await createCertificationWithFile(fixture);

    expect((await updateCertification(fixture, certification, { name: "CPR" })).documentId).toBe(
      certification.documentId,
    );
  });

  it("is archived when the certification is deleted", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, documentId } = await createCertificationWithFile(fixture);

    await fixture.managerClient.delete(`/certifications/${id}`);

    expect((await getDocument(fixture.managerClient, documentId)).state).toBe("archived");
  });
});

describe("Home", () => {
  it("acceptance check 10: lists a certification that expires in 20 days", async () => {
    const fixture = await createEnrolledChild(server);

    const { id } = await createCertification(fixture);

    expect(await listDueCertifications(fixture.managerClient)).toMatchObject([{ id, staffUserName: "Camille Roy" }]);
  });

  it.each([
    { name: "FIRST AID", expectedCount: 0 },
    { name: "Food safety", expectedCount: 1 },
  ])("lists $expectedCount after a later certification named $name", async ({ name, expectedCount }) => {
    const fixture = await createEnrolledChild(server);
    await createCertification(fixture);

    await createCertification(fixture, { name, obtainedOn: "2027-03-09", expiresOn: "2030-03-09" });

    expect(await listDueCertifications(fixture.managerClient)).toHaveLength(expectedCount);
  });

  it("omits a deactivated user", async () => {
    const fixture = await createEnrolledChild(server);
    await createCertification(fixture);

    await getSuccessBody(fixture.managerClient.post(`/users/${fixture.educator.id}/deactivate`));

    expect(await listDueCertifications(fixture.managerClient)).toEqual([]);
  });
});

describe("reminders", () => {
  async function listReminders({ managerClient }) {
    return (await listNotifications(managerClient)).filter(({ title }) => title.startsWith("Certification to renew"));
  }

  async function runJobAt(time, date) {
    await server.setCurrentTime(buildTestInstant(time, date));
    await server.runScheduledJob("sendCertificationReminders");
  }

  it.each([
    { date: "2027-03-10", time: "23:00", expectedCount: 0 },
    { date: "2027-03-11", time: "07:00", expectedCount: 0 },
    { date: "2027-03-11", time: "08:00", expectedCount: 1 },
  ])("sends $expectedCount on $date at $time for an expiry on April 10", async ({ date, time, expectedCount }) => {
    const fixture = await createEnrolledChild(server);
    await createCertification(fixture, { expiresOn: "2027-04-10" });

    await runJobAt(time, date);

    expect(await listReminders(fixture)).toHaveLength(expectedCount);
  });

  it("sends no second reminder for the same expiry date", async () => {
    const fixture = await createEnrolledChild(server);
    const certification = await createCertification(fixture);
    const [firstReminder] = await listReminders(fixture);

    await updateCertification(fixture, certification, { name: "CPR" });
    await runJobAt("09:00", "2027-03-11");

    expect(await listReminders(fixture)).toEqual([firstReminder]);
  });

  it("sends a new reminder for a new expiry date", async () => {
    const fixture = await createEnrolledChild(server);
    await updateCertification(fixture, await createCertification(fixture), { expiresOn: "2027-04-10" });

    await runJobAt("09:00", "2027-03-11");

    expect(await listReminders(fixture)).toMatchObject([{ body: "First aid · Expires on April 10, 2027" }]);
  });
});
