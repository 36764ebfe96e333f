import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { createSignedRegistration } from "@nidelle/dev/testing/paperworkFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const PEANUT_ALLERGY = { allergen: "Arachide", severity: "anaphylactic", action: "EpiPen" };

const server = await setUpTestServer();

describe("a signed registration that is not accepted yet", () => {
  it("adds its allergies and diets to the safety profile", async () => {
    const fixture = await createEnrolledChild(server);
    const dietaryNeeds = { allergies: [PEANUT_ALLERGY], dietRestrictions: [{ description: "Vegan" }] };

    await createSignedRegistration(fixture, dietaryNeeds);

    expect(await getSafetyProfile(fixture.educatorClient, fixture.child.id)).toMatchObject(dietaryNeeds);
  });

  it("raises the severity of a known allergy", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, child } = fixture;
    await createAllergy(managerClient, child.id, { ...PEANUT_ALLERGY, severity: "mild", action: "Antihistamine" });

    await createSignedRegistration(fixture, { allergies: [PEANUT_ALLERGY] });

    expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([
      { severity: "anaphylactic", action: "Antihistamine\nEpiPen" },
    ]);
  });
});
