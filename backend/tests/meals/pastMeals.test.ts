import { addDays } from "@nidelle/contracts";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createAllergy,
  createDietRestriction,
  createFlaggedPlate,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { createDuplicate, mergeRecords } from "../children/childRequests";
import { setUpTestServer } from "../support/server";

const NEXT_MORNING = buildTestInstant("09:00", addDays(TEST_DATE, 1));

const server = await setUpTestServer();

async function listPlateFindings({ managerClient, meal }) {
  return (await listMealPlates(managerClient, meal.id)).map((plate) => ({ ...plate, dietaryVersion: undefined }));
}

describe("a past meal's plates", () => {
  it.each([
    [
      "an allergy is deleted",
      ({ managerClient, allergy }) => getSuccessBody(managerClient.delete(`/allergies/${allergy.id}`)),
    ],
    [
      "an allergen is edited",
      ({ managerClient, allergy: { id, version } }) =>
        getSuccessBody(managerClient.patch(`/allergies/${id}`).send({ allergen: "Kiwi", version })),
    ],
    ["an allergy is added", ({ managerClient, child }) => createAllergy(managerClient, child.id, { allergen: "Rice" })],
    ["a diet is added", ({ managerClient, child }) => createDietRestriction(managerClient, child.id)],
  ])("do not change when %s", async (_description, changeProfile) => {
    const fixture = await createFlaggedPlate(server);
    await server.setCurrentTime(NEXT_MORNING);
    const expectedPlates = await listPlateFindings(fixture);

    await changeProfile(fixture);

    expect(expectedPlates).toMatchObject([{ isFlagged: true }]);
    expect(await listPlateFindings(fixture)).toEqual(expectedPlates);
  });

  it.each([
    [
      "is edited to the allergen of the other",
      (client, { id }) => client.patch(`/allergies/${id}`).send({ allergen: "peanut" }),
    ],
    ["is deleted", (client, { id }) => client.delete(`/allergies/${id}`)],
  ])("list both allergies after one %s", async (_description, changeAllergy) => {
    const fixture = await createFlaggedPlate(server);
    const allergy = await createAllergy(fixture.managerClient, fixture.child.id, { allergen: "egg" });
    await server.setCurrentTime(NEXT_MORNING);
    const expectedPlates = await listPlateFindings(fixture);

    await getSuccessBody(changeAllergy(fixture.managerClient, allergy));

    expect(await listPlateFindings(fixture)).toEqual(expectedPlates);
  });
});

describe("a past meal's plate, after a merge with a record that declared the allergy later", () => {
  const EXPECTED_PLATES = [{ isFlagged: true, findings: [{ allergen: "peanut", severity: "mild" }] }];

  async function createMergedChild() {
    const fixture = await createFlaggedPlate(server);
    const { managerClient, allergy } = fixture;
    await getSuccessBody(managerClient.patch(`/allergies/${allergy.id}`).send({ severity: "mild" }));
    await server.setCurrentTime(NEXT_MORNING);
    const duplicate = await createDuplicate(fixture);
    await createAllergy(managerClient, duplicate.child.id);
    await mergeRecords(fixture, duplicate);
    return fixture;
  }

  it("has the allergy of its day", async () => {
    expect(await listPlateFindings(await createMergedChild())).toMatchObject(EXPECTED_PLATES);
  });

  it("has the allergy of its day once both records are stored as one", async () => {
    const fixture = await createMergedChild();

    await createAllergy(fixture.managerClient, fixture.child.id, { allergen: "Kiwi" });

    expect(await listPlateFindings(fixture)).toMatchObject(EXPECTED_PLATES);
  });
});
