import { createSecondGuardian, sendDocument, sendSignature, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { createChildContact, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import {
  acceptRegistration,
  createAcceptedRegistration,
  createCompletedRegistration,
  createRegistration,
  createSignedRegistration,
  SAMPLE_CONTACT,
} from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { getChildRecord, updateChild } from "../children/childRequests";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const PEANUT_ALLERGY = { allergen: "Arachide", severity: "severe", action: "Antihistamine" };

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

function sendAcceptance({ id, version }) {
  return fixture.managerClient.post(`/registrations/${id}/accept`).send({ version });
}

function sendEdit(client, { id, version, answers }, changes) {
  return client.put(`/registrations/${id}`).send({ version, answers: { ...answers, ...changes } });
}

describe("prefill", () => {
  it("copies the child's record and the guardian's phone", async () => {
    await createAllergy(fixture.managerClient, fixture.child.id, PEANUT_ALLERGY);

    const { answers } = await createRegistration(fixture);

    expect(answers).toMatchObject({
      firstName: "Léa",
      startDate: "2027-01-04",
      parent: { phone: "514 555-0101" },
      allergies: [PEANUT_ALLERGY],
    });
  });

  it("reuses the guardian's last accepted answers", async () => {
    const previousRegistration = await createAcceptedRegistration(fixture);

    const { answers } = await createRegistration(fixture);

    expect(answers).toEqual(previousRegistration.answers);
  });

  it("holds no detail of the other household", async () => {
    await createAcceptedRegistration(fixture, { address: "12, rue Laurier", healthNeeds: "Call Sophie first" });
    await createChildContact(fixture.managerClient, { childId: fixture.child.id, name: fixture.guardian.name });
    const guardianClient = await createSecondGuardian(server, fixture);

    const { answers, documentId } = await createRegistration({ ...fixture, guardianClient });

    const privateValues = /Sophie|Laurier|Érables|555/;
    expect(JSON.stringify(answers)).not.toMatch(privateValues);
    expect(await getDocumentText(guardianClient, documentId)).not.toMatch(privateValues);
  });
});

describe("completion", () => {
  it("cannot be signed with a required answer missing", async () => {
    const { documentId, version } = await createCompletedRegistration(fixture, { contacts: [] });

    expectError(await sendSignature(fixture.guardianClient, documentId, version), 422, "DOCUMENT_INCOMPLETE");
  });

  it("prints every entered value on the signed PDF", async () => {
    const notes = { healthNeeds: "Wears glasses", emergencyInstructions: "Sainte-Justine", outingConditions: "No bus" };
    const physician = { name: "Dre Nguyễn", address: "3, rue Sacré-Cœur", phone: "514 555-0177" };
    const dietRestrictions = [{ description: "No pork" }];
    const { documentId, answers } = await createSignedRegistration(fixture, {
      ...notes,
      physician,
      dietRestrictions,
      allergies: [PEANUT_ALLERGY],
    });

    const text = await getDocumentText(fixture.guardianClient, documentId);

    const { isAuthorizedPickup, isEmergencyContact, ...contact } = SAMPLE_CONTACT;
    const values = [notes, physician, contact, answers.parent, ...dietRestrictions].flatMap(Object.values);
    for (const value of [...values, "May 14, 2024", "Français", "January 4, 2027", "Arachide Severe Antihistamine"]) {
      expect(text).toContain(value);
    }
  });

  it("rejects an edit by an additional signer", async () => {
    const secondGuardianClient = await createSecondGuardian(server, fixture);
    const registration = await createCompletedRegistration(fixture);
    await sendDocument(fixture.managerClient, registration.documentId, [fixture.guardianClient, secondGuardianClient]);

    expectError(await sendEdit(secondGuardianClient, registration, { language: "English" }), 403, "FORBIDDEN");
  });

  it("rejects an edit after acceptance", async () => {
    const response = await sendEdit(fixture.guardianClient, await createAcceptedRegistration(fixture), {
      language: "English",
    });

    expectError(response, 422, "REGISTRATION_ACCEPTED");
  });
});

describe("acceptance", () => {
  it("counts only signed, unaccepted forms on the manager's Home", async () => {
    await createAcceptedRegistration(fixture);
    await createSignedRegistration(fixture);
    await createRegistration(fixture);

    expect((await fixture.managerClient.get("/home")).body.paperwork.signedRegistrationCount).toBe(1);
  });

  it("requires the signature of the form's own guardian", async () => {
    const registration = await createCompletedRegistration(fixture);
    await sendDocument(fixture.managerClient, registration.documentId, [fixture.managerClient]);
    await signDocument(fixture.managerClient, registration.documentId);

    expectError(await sendAcceptance(registration), 422, "GUARDIAN_SIGNATURE_MISSING");
  });

  it("requires a new signature after an edit", async () => {
    const registration = await createSignedRegistration(fixture);

    const { body: editedRegistration } = await sendEdit(fixture.managerClient, registration, { language: "English" });

    expectError(await sendAcceptance(editedRegistration), 422, "GUARDIAN_SIGNATURE_MISSING");
  });

  it("rejects the form of a former guardian", async () => {
    const registration = await createSignedRegistration(fixture);
    await fixture.managerClient.delete(`/guardianships/${fixture.guardianship.id}`).expect(204);

    expectError(await sendAcceptance(registration), 422, "GUARDIAN_NOT_LINKED");
  });

  it("admits a registered child with the form's values", async () => {
    await updateChild(fixture, { status: "registered" });
    const changes = { firstName: "Léa-Rose", startDate: "2027-04-05", schedule: { monday: "half" } };

    await createAcceptedRegistration(fixture, changes);

    const { isStartConfirmed, firstName, startDate, schedule } = await getChildRecord(fixture);
    expect({ isStartConfirmed, firstName, startDate, schedule }).toEqual({ isStartConfirmed: true, ...changes });
  });

  it("keeps the start date of a child who has started", async () => {
    await createAcceptedRegistration(fixture, { startDate: "2027-09-01" });

    expect((await getChildRecord(fixture)).startDate).toBe("2027-01-04");
  });

  it("readmits a child who left, from the new admission date", async () => {
    await updateChild(fixture, { endDate: "2027-02-26" });

    await createAcceptedRegistration(fixture, { startDate: "2027-04-05" });

    expect((await getChildRecord(fixture)).enrollments).toMatchObject([
      { endDate: "2027-02-26" },
      { startDate: "2027-04-05" },
    ]);
  });

  it("keeps a correction made to the record after the prefill", async () => {
    const registration = await createSignedRegistration(fixture);
    await updateChild(fixture, { lastName: "Tremblay-Roy" });

    await acceptRegistration(fixture.managerClient, registration);

    expect((await getChildRecord(fixture)).lastName).toBe("Tremblay-Roy");
  });

  it("updates the guardian's phone", async () => {
    await createAcceptedRegistration(fixture, { parent: { address: "12, rue Laurier", phone: "438 555-0199" } });

    expect((await getChildRecord(fixture)).guardianships).toMatchObject([{ phone: "438 555-0199" }]);
  });
});
