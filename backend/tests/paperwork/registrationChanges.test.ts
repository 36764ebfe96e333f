import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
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
  createAcceptedRegistration,
  createSignedRegistration,
  SAMPLE_CONTACT,
} from "@nidelle/dev/testing/paperworkFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { getChildRecord } from "../children/childRequests";
import { setUpTestServer } from "../support/server";

const PEANUT_ALLERGY = { allergen: "Arachide", severity: "severe", action: "Antihistamine" };

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function listAllergies() {
  return (await getSafetyProfile(fixture.managerClient, fixture.child.id)).allergies;
}

describe("accepted allergies and diets", () => {
  it("flags the child on the meal screen", async () => {
    const meal = await createMeal(fixture.managerClient);

    await createAcceptedRegistration(fixture, { allergies: [PEANUT_ALLERGY] });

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

    await createAcceptedRegistration(fixture, { allergies });

    expect(await listAllergies()).toEqual([allergy]);
  });

  it("raises a severity and keeps both action plans", async () => {
    await createAllergy(fixture.managerClient, fixture.child.id, PEANUT_ALLERGY);

    await createAcceptedRegistration(fixture, {
      allergies: [{ allergen: "arachide", severity: "anaphylactic", action: "EpiPen" }],
    });

    expect(await listAllergies()).toMatchObject([{ severity: "anaphylactic", action: "Antihistamine\nEpiPen" }]);
  });

  it("adds only the new diet restrictions", async () => {
    await createDietRestriction(fixture.managerClient, fixture.child.id);

    await createAcceptedRegistration(fixture, {
      dietRestrictions: [{ description: "no pork" }, { description: "Vegan" }],
    });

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
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    expect(await listCareInstructions(fixture.educatorClient)).toMatchObject([HEALTH_ANSWERS]);
  });

  it("are in the safety profiles that an educator's device stores", async () => {
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    const response = await fixture.educatorClient.get("/safety-profiles");

    expect(response.body.items).toMatchObject([{ careInstructions: [HEALTH_ANSWERS] }]);
  });

  it("are absent from the safety profile that the other household reads", async () => {
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    const profile = await getSafetyProfile(await createSecondGuardian(server, fixture), fixture.child.id);

    expect(profile.careInstructions).toEqual([]);
  });

  it("omit a form that is not accepted", async () => {
    await createSignedRegistration(fixture, HEALTH_ANSWERS);

    expect(await listCareInstructions(fixture.educatorClient)).toEqual([]);
  });

  it("omit an archived form", async () => {
    const { id } = await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    await fixture.managerClient.post(`/registrations/${id}/archive`).expect(204);

    expect(await listCareInstructions(fixture.educatorClient)).toEqual([]);
  });

  it("are replaced by the same guardian's next form", async () => {
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    await createAcceptedRegistration(fixture, { healthNeeds: "Asthma" });

    expect(await listCareInstructions(fixture.educatorClient)).toMatchObject([{ healthNeeds: "Asthma" }]);
  });

  it("remain when the other household's form leaves them blank", async () => {
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);
    const guardianClient = await createSecondGuardian(server, fixture);

    await acceptRegistration(fixture.managerClient, await createSignedRegistration({ ...fixture, guardianClient }));

    expect(await listCareInstructions(fixture.educatorClient)).toContainEqual(expect.objectContaining(HEALTH_ANSWERS));
  });

  it("are hidden from the other household", async () => {
    await createAcceptedRegistration(fixture, HEALTH_ANSWERS);

    expect(await listCareInstructions(await createSecondGuardian(server, fixture))).toEqual([]);
  });
});

describe("accepted contacts", () => {
  it("updates a contact whose name is written differently", async () => {
    const { id } = await createChildContact(fixture.managerClient, { childId: fixture.child.id });

    await createAcceptedRegistration(fixture, {
      contacts: [{ ...SAMPLE_CONTACT, name: "cote, helene", phone: "514 555-0900" }],
    });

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

    await createAcceptedRegistration(fixture, { contacts: [{ ...SAMPLE_CONTACT, name }] });

    expect(await getChildRecord(fixture)).toMatchObject({ contacts: [], pickupRestrictions: [{ name: "Marc Roy" }] });
  });

  it("does not list a guardian as a contact", async () => {
    await createAcceptedRegistration(fixture, { contacts: [{ ...SAMPLE_CONTACT, name: fixture.guardian.name }] });

    expect((await getChildRecord(fixture)).contacts).toEqual([]);
  });
});
