import { createSecondGuardian, sendDocument, sendSignature, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { createChildContact, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createAllergy,
  createDietRestriction,
  createMeal,
  getSafetyProfile,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import {
  acceptRegistration,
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

async function acceptAnswers(answers) {
  return acceptRegistration(fixture.managerClient, await createSignedRegistration(fixture, answers));
}

function sendAcceptance({ id, version }) {
  return fixture.managerClient.post(`/registrations/${id}/accept`).send({ version });
}

function sendEdit(client, { id, version, answers }, changes) {
  return client.put(`/registrations/${id}`).send({ version, answers: { ...answers, ...changes } });
}

async function listAllergies() {
  return (await getSafetyProfile(fixture.managerClient, fixture.child.id)).allergies;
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
    const previousRegistration = await acceptAnswers();

    const { answers } = await createRegistration(fixture);

    expect(answers).toEqual(previousRegistration.answers);
  });

  it("holds no detail of the other household", async () => {
    await acceptAnswers({ address: "12, rue Laurier", healthNeeds: "Call Sophie first" });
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
    const response = await sendEdit(fixture.guardianClient, await acceptAnswers(), { language: "English" });

    expectError(response, 422, "REGISTRATION_ACCEPTED");
  });
});

describe("acceptance", () => {
  it("counts only signed, unaccepted forms on the manager's Home", async () => {
    await acceptAnswers();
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

    await acceptAnswers(changes);

    const { isStartConfirmed, firstName, startDate, schedule } = await getChildRecord(fixture);
    expect({ isStartConfirmed, firstName, startDate, schedule }).toEqual({ isStartConfirmed: true, ...changes });
  });

  it("keeps the start date of a child who has started", async () => {
    await acceptAnswers({ startDate: "2027-09-01" });

    expect((await getChildRecord(fixture)).startDate).toBe("2027-01-04");
  });

  it("readmits a child who left, from the new admission date", async () => {
    await updateChild(fixture, { endDate: "2027-02-26" });

    await acceptAnswers({ startDate: "2027-04-05" });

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
    await acceptAnswers({ parent: { address: "12, rue Laurier", phone: "438 555-0199" } });

    expect((await getChildRecord(fixture)).guardianships).toMatchObject([{ phone: "438 555-0199" }]);
  });
});

describe("accepted allergies and diets", () => {
  it("flags the child on the meal screen", async () => {
    const meal = await createMeal(fixture.managerClient);

    await acceptAnswers({ allergies: [PEANUT_ALLERGY] });

    expect(await listMealPlates(fixture.educatorClient, meal.id)).toMatchObject([
      { childId: fixture.child.id, isFlagged: true },
    ]);
  });

  it.each([
    ["omits it", []],
    ["lowers its severity", [{ allergen: "ARACHIDE", severity: "mild", action: "Nothing" }]],
    ["clears its action", [{ ...PEANUT_ALLERGY, action: "" }]],
  ])("keeps an existing allergy when the form %s", async (_description, allergies) => {
    const allergy = await createAllergy(fixture.managerClient, fixture.child.id, PEANUT_ALLERGY);

    await acceptAnswers({ allergies });

    expect(await listAllergies()).toEqual([allergy]);
  });

  it("raises a severity and keeps both action plans", async () => {
    await createAllergy(fixture.managerClient, fixture.child.id, PEANUT_ALLERGY);

    await acceptAnswers({ allergies: [{ allergen: "arachide", severity: "anaphylactic", action: "EpiPen" }] });

    expect(await listAllergies()).toMatchObject([{ severity: "anaphylactic", action: "Antihistamine\nEpiPen" }]);
  });

  it("adds only the new diet restrictions", async () => {
    await createDietRestriction(fixture.managerClient, fixture.child.id);

    await acceptAnswers({ dietRestrictions: [{ description: "no pork" }, { description: "Vegan" }] });

    const { dietRestrictions } = await getSafetyProfile(fixture.managerClient, fixture.child.id);
    expect(dietRestrictions.map(({ description }) => description).sort()).toEqual(["No pork", "Vegan"]);
  });
});

describe("care instructions", () => {
  const HEALTH_ANSWERS = {
    healthNeeds: "Epilepsy",
    emergencyInstructions: "Call 911 after three minutes",
    outingConditions: "No swimming",
    physician: { name: "Claire Fontaine", address: "210, rue Principale", phone: "514 555-0177" },
  };

  async function listCareInstructions(client) {
    return (await client.get(`/children/${fixture.child.id}`)).body.careInstructions;
  }

  it("reach the educator when the form is accepted", async () => {
    await acceptAnswers(HEALTH_ANSWERS);

    expect(await listCareInstructions(fixture.educatorClient)).toMatchObject([HEALTH_ANSWERS]);
  });

  it("are in the safety profiles that an educator's device stores", async () => {
    await acceptAnswers(HEALTH_ANSWERS);

    const response = await fixture.educatorClient.get("/safety-profiles");

    expect(response.body.items).toMatchObject([{ careInstructions: [HEALTH_ANSWERS] }]);
  });

  it("are absent from the safety profile that the other household reads", async () => {
    await acceptAnswers(HEALTH_ANSWERS);

    const profile = await getSafetyProfile(await createSecondGuardian(server, fixture), fixture.child.id);

    expect(profile.careInstructions).toEqual([]);
  });

  it("omit a form that is not accepted", async () => {
    await createSignedRegistration(fixture, HEALTH_ANSWERS);

    expect(await listCareInstructions(fixture.educatorClient)).toEqual([]);
  });

  it("omit an archived form", async () => {
    const { id } = await acceptAnswers(HEALTH_ANSWERS);

    await fixture.managerClient.post(`/registrations/${id}/archive`).expect(204);

    expect(await listCareInstructions(fixture.educatorClient)).toEqual([]);
  });

  it("are replaced by the same guardian's next form", async () => {
    await acceptAnswers(HEALTH_ANSWERS);

    await acceptAnswers({ healthNeeds: "Asthma" });

    expect(await listCareInstructions(fixture.educatorClient)).toMatchObject([{ healthNeeds: "Asthma" }]);
  });

  it("remain when the other household's form leaves them blank", async () => {
    await acceptAnswers(HEALTH_ANSWERS);
    const guardianClient = await createSecondGuardian(server, fixture);

    await acceptRegistration(fixture.managerClient, await createSignedRegistration({ ...fixture, guardianClient }));

    expect(await listCareInstructions(fixture.educatorClient)).toContainEqual(expect.objectContaining(HEALTH_ANSWERS));
  });

  it("are hidden from the other household", async () => {
    await acceptAnswers(HEALTH_ANSWERS);

    expect(await listCareInstructions(await createSecondGuardian(server, fixture))).toEqual([]);
  });
});

describe("accepted contacts", () => {
  it("updates a contact whose name is written differently", async () => {
    const { id } = await createChildContact(fixture.managerClient, { childId: fixture.child.id });

    await acceptAnswers({ contacts: [{ ...SAMPLE_CONTACT, name: "cote, helene", phone: "514 555-0900" }] });

    expect((await getChildRecord(fixture)).contacts).toMatchObject([
      { id, name: "Hélène Côté", phone: "514 555-0900" },
    ]);
  });

  it("adds a contact once when two forms are accepted concurrently", async () => {
    const guardianClient = await createSecondGuardian(server, fixture);
    const registrations = [
      await createSignedRegistration(fixture, { contacts: [SAMPLE_CONTACT, SAMPLE_CONTACT] }),
      await createSignedRegistration({ ...fixture, guardianClient }),
    ];

    await Promise.all(registrations.map((registration) => acceptRegistration(fixture.managerClient, registration)));

    expect((await getChildRecord(fixture)).contacts).toHaveLength(1);
  });

  it("does not restore a pickup permission that was withdrawn after the prefill", async () => {
    const { managerClient, child } = fixture;
    const { id } = await createChildContact(managerClient, { childId: child.id });
    const registration = await createSignedRegistration(fixture);
    await managerClient.patch(`/child-contacts/${id}`).send({ isAuthorizedPickup: false }).expect(200);

    await acceptRegistration(managerClient, registration);

    expect((await getChildRecord(fixture)).contacts).toMatchObject([{ isAuthorizedPickup: false }]);
  });

  it("warns of an authorized pickup that the form omits", async () => {
    const { managerClient, child } = fixture;
    await createChildContact(managerClient, { childId: child.id, name: SAMPLE_CONTACT.name });
    await createChildContact(managerClient, { childId: child.id, name: "Marc Roy" });
    const { id } = await createSignedRegistration(fixture, { contacts: [SAMPLE_CONTACT] });

    const response = await managerClient.get(`/registrations/${id}/changes`);

    expect(response.body.retainedPickupNames).toEqual(["Marc Roy"]);
  });

  it.each(["Marc Roy", "M. Marc Roy"])("does not list the restricted person as %s", async (name) => {
    const { managerClient, child } = fixture;
    await managerClient.post("/pickup-restrictions").send({ childId: child.id, name: "Marc Roy" }).expect(201);

    await acceptAnswers({ contacts: [{ ...SAMPLE_CONTACT, name }] });

    expect(await getChildRecord(fixture)).toMatchObject({ contacts: [], pickupRestrictions: [{ name: "Marc Roy" }] });
  });

  it("does not list a guardian as a contact", async () => {
    await acceptAnswers({ contacts: [{ ...SAMPLE_CONTACT, name: fixture.guardian.name }] });

    expect((await getChildRecord(fixture)).contacts).toEqual([]);
  });
});
