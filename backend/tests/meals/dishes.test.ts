import { createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import {
  createAllergy,
  createDietRestriction,
  createDish,
  createMeal,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listMeals(client, date) {
  return (await client.get("/meals").query({ from: date, to: date })).body.items;
}

/** Léa is allergic to kiwi, and the meal's only dish has none. */
async function createDishMeal(date = "2027-03-10") {
  const fixture = await createEnrolledChild(server);
  const { managerClient, child } = fixture;
  await createAllergy(managerClient, child.id, { allergen: "Kiwi" });
  const dish = await createDish(managerClient, { allergens: ["Céleri"], absentAllergens: ["Kiwi"] });
  const meal = await createMeal(managerClient, { date, menu: "", allergens: [], dishIds: [dish.id] });
  const patchDish = (changes) => managerClient.patch(`/dishes/${dish.id}`).send(changes).expect(200);
  return { ...fixture, dish, meal, patchDish, listPlates: () => listMealPlates(managerClient, meal.id) };
}

describe("answers", () => {
  it("asks once about each allergen family, other allergen and diet", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    for (const allergen of ["Noix de cajou", "Amandes et kiwi", "kiwi"]) {
      await createAllergy(managerClient, child.id, { allergen });
    }
    await createDietRestriction(managerClient, child.id);

    const { body } = await managerClient.get("/meal-questions");

    expect(body.items.map(({ text }) => text)).toEqual(["Tree nuts", "kiwi", "No pork"]);
  });

  it("needs no manual check for an allergy that the dish rules out", async () => {
    const { listPlates } = await createDishMeal();

    expect(await listPlates()).toMatchObject([{ isFlagged: false, needsManualCheck: false }]);
  });

  it.each([
    ["a new allergy", ({ guardianClient, child }) => createAllergy(guardianClient, child.id)],
    ["a new recipe", ({ patchDish }) => patchDish({ ingredients: "Courgettes, coulis" })],
    ["added free text", ({ managerClient, meal }) => managerClient.patch(`/meals/${meal.id}`).send({ menu: "Melon" })],
  ])("reopens an upcoming meal after %s", async (_name, applyChange) => {
    const fixture = await createDishMeal("2027-03-11");

    await applyChange(fixture);

    expect(await fixture.listPlates()).toMatchObject([{ needsManualCheck: true }]);
  });

  it("retains only the present allergens of a meal whose text changes", async () => {
    const { managerClient } = await createFacility(server);
    const meal = await createMeal(managerClient, { absentAllergens: ["Kiwi"], suitableDiets: ["Halal"] });

    const { body } = await managerClient.patch(`/meals/${meal.id}`).send({ menu: "Satay" });

    expect(body).toMatchObject({ allergens: ["Peanuts"], absentAllergens: [], suitableDiets: [] });
  });

  it.each([
    [["Céleri", "Lait"], false],
    [["Kiwi"], true],
  ])("after a dish declares %j, a checked plate has needsRecheck=%s", async (allergens, needsRecheck) => {
    const { educatorClient, child, meal, patchDish, listPlates } = await createDishMeal();
    await educatorClient.post(`/meals/${meal.id}/checks`).send({ childId: child.id }).expect(201);

    await patchDish({ allergens });

    expect(await listPlates()).toMatchObject([{ needsRecheck }]);
  });
});

describe("dishes", () => {
  it("does not rewrite a past meal", async () => {
    const { managerClient, meal, patchDish } = await createDishMeal("2027-03-09");

    await patchDish({ name: "Tian" });

    expect(await listMeals(managerClient, meal.date)).toEqual([meal]);
  });

  it("copies a past week with the current recipes", async () => {
    const { managerClient, meal, patchDish } = await createDishMeal("2027-03-02");
    const { body: dish } = await patchDish({ allergens: ["Kiwi"] });

    await managerClient.post("/meals/copy-week").send({ sourceDate: meal.date, targetDate: "2027-03-16" });

    expect(await listMeals(managerClient, "2027-03-16")).toMatchObject([{ dishes: [dish] }]);
  });

  it("refuses a dish of another facility", async () => {
    const { dish } = await createDishMeal();
    const { managerClient } = await createFacility(server);

    expectError(
      await managerClient.post("/meals").send({ date: "2027-03-10", slot: "lunch", dishIds: [dish.id] }),
      404,
      "NOT_FOUND",
    );
  });

  it("refuses to leave a meal with no dish and no text", async () => {
    const { managerClient, meal } = await createDishMeal();

    expectError(await managerClient.patch(`/meals/${meal.id}`).send({ dishIds: [] }), 422, "VALIDATION_FAILED");
  });
});

it("shows a family only the regulated allergens and the answers about their child", async () => {
  const { managerClient, guardianClient, child } = await createEnrolledChild(server);
  await createAllergy(managerClient, child.id, { allergen: "kiwi et cajou" });
  const answers = {
    allergens: ["Œufs", "Kiwis", "Fraise", "lait et mangue"],
    absentAllergens: ["Noix", "Sésame"],
    suitableDiets: ["Halal"],
  };
  const dish = await createDish(managerClient, answers);
  const { date } = await createMeal(managerClient, { ...answers, dishIds: [dish.id] });

  const expected = { allergens: ["Œufs", "Kiwis", "Milk"], absentAllergens: ["Noix"], suitableDiets: [] };
  expect(await listMeals(guardianClient, date)).toMatchObject([{ ...expected, dishes: [expected] }]);
});
