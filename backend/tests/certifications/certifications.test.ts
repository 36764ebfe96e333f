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

describe("update", () => {
  it("rejects a stale version with the current record", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, version } = await createCertification(fixture);
    await updateCertification(fixture, { id }, { name: "CPR", version });

    const response = await fixture.managerClient
      .put(`/certifications/${id}`)
      .send({ ...CERTIFICATION_FIELDS, version });

    expectError(response, 409, "STALE_VERSION");
    expect(response.body.error.details.record.name).toBe("CPR");
  });
});

describe("renewal", () => {
  const RENEWAL_FIELDS = { name: "CPR and first aid", obtainedOn: "2027-03-09", expiresOn: "2030-03-09" };

  function sendRenewal({ managerClient, educator }, { id }, fields) {
    const body = { ...RENEWAL_FIELDS, staffUserId: educator.id, renewedCertificationId: id, ...fields };
    return managerClient.post("/certifications").send(body);
  }

  async function createRenewedCertification() {
    const fixture = await createEnrolledChild(server);
    const certification = await createCertification(fixture);
    return { ...fixture, certification, renewal: await getSuccessBody(sendRenewal(fixture, certification)) };
  }

  it("clears the alert of a certification with another name", async () => {
    const { managerClient } = await createRenewedCertification();

    expect(await listDueCertifications(managerClient)).toEqual([]);
  });

  it("is not implied by an equal name", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, name } = await createCertification(fixture);

    await createCertification(fixture, { ...RENEWAL_FIELDS, name });

    expect(await listDueCertifications(fixture.managerClient)).toMatchObject([{ id }]);
  });

  it("restores the alert when it is deleted", async () => {
    const { managerClient, certification, renewal } = await createRenewedCertification();

    await managerClient.delete(`/certifications/${renewal.id}`);

    expect(await listDueCertifications(managerClient)).toMatchObject([{ id: certification.id }]);
  });

  it("restores no alert when it is deleted after its own renewal", async () => {
    const fixture = await createRenewedCertification();
    await getSuccessBody(sendRenewal(fixture, fixture.renewal, { expiresOn: "2031-03-09" }));

    await getSuccessBody(fixture.managerClient.delete(`/certifications/${fixture.renewal.id}`));

    expect(await listDueCertifications(fixture.managerClient)).toEqual([]);
  });

  it("is refused for a certification that is already renewed", async () => {
    const fixture = await createRenewedCertification();

    expectError(await sendRenewal(fixture, fixture.certification), 422, "CERTIFICATION_ALREADY_RENEWED");
  });

  it("is refused for another user's certification", async () => {
    const fixture = await createEnrolledChild(server);
    const certification = await createCertification(fixture, { staffUserId: fixture.manager.id });

    expectError(await sendRenewal(fixture, certification), 422, "VALIDATION_FAILED");
  });

  it("is refused unless it expires later", async () => {
    const fixture = await createEnrolledChild(server);
    const certification = await createCertification(fixture);

    const response = await sendRenewal(fixture, certification, { expiresOn: certification.expiresOn });

    expectError(response, 422, "CERTIFICATION_RENEWAL_NOT_LATER");
  });
});

describe("Home", () => {
  it("acceptance check 10: lists a certification that expires in 20 days", async () => {
    const fixture = await createEnrolledChild(server);

    const { id } = await createCertification(fixture);

    expect(await listDueCertifications(fixture.managerClient)).toMatchObject([{ id, staffUserName: "Camille Roy" }]);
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
