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
});
