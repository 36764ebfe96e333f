import type {
  Allergy,
  AllergyFieldValues,
  CreateDishInput,
  CreateMealInput,
  DietRestriction,
  Dish,
  Meal,
  MealCheck,
  MealPlate,
  SafetyProfile,
} from "@nidelle/contracts";
import { TEST_DATE } from "./constants";
import {
  createAttendanceEvent,
  createEnrolledChild,
  getSuccessBody,
  listItems,
  type EnrolledChildFixture,
  type TestClient,
} from "./fixtures";
import type { TestServer } from "./testServer";

export interface FlaggedPlateFixture extends EnrolledChildFixture {
  allergy: Allergy;
  meal: Meal;
}

/** Creates an anaphylactic peanut allergy unless `input` specifies another. */
export function createAllergy(
  client: TestClient,
  childId: string,
  input: Partial<AllergyFieldValues> = {},
): Promise<Allergy> {
  const body = { childId, allergen: "peanut", severity: "anaphylactic", action: "EpiPen, then call 911", ...input };
  return getSuccessBody(client.post("/allergies").send(body));
}

export function createDietRestriction(client: TestClient, childId: string): Promise<DietRestriction> {
  return getSuccessBody(client.post("/diet-restrictions").send({ childId, description: "No pork" }));
}

/** Creates today's lunch, which contains peanuts, unless `input` specifies another meal. */
export function createMeal(managerClient: TestClient, input: Partial<CreateMealInput> = {}): Promise<Meal> {
  const body = { date: TEST_DATE, slot: "lunch", menu: "Chicken and rice", allergens: ["Peanuts"], ...input };
  return getSuccessBody(managerClient.post("/meals").send(body));
}

export function createDish(managerClient: TestClient, input: Partial<CreateDishInput> = {}): Promise<Dish> {
  return getSuccessBody(managerClient.post("/dishes").send({ name: "Ratatouille", ...input }));
}

/** Extends createEnrolledChild: Léa is present and allergic to peanuts, and today's lunch contains peanuts. */
export async function createFlaggedPlate(server: TestServer): Promise<FlaggedPlateFixture> {
  const fixture = await createEnrolledChild(server);
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  const allergy = await createAllergy(fixture.managerClient, fixture.child.id);
  return { ...fixture, allergy, meal: await createMeal(fixture.managerClient) };
}

export function createMealCheck(staffClient: TestClient, mealId: string, childId: string): Promise<MealCheck> {
  return getSuccessBody(staffClient.post(`/meals/${mealId}/checks`).send({ childId, substitution: "Plain rice" }));
}

export function listMealPlates(staffClient: TestClient, mealId: string): Promise<MealPlate[]> {
  return listItems(staffClient, `/meals/${mealId}/children`);
}

export function getSafetyProfile(client: TestClient, childId: string): Promise<SafetyProfile> {
  return getSuccessBody(client.get(`/safety-profiles/${childId}`));
}
