import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  createAllergy,
  createDietRestriction,
  createDish,
  createMeal,
  createMealCheck,
} from "@nidelle/dev/testing/mealFixtures";
import {
  ANY_MANAGER,
  ANY_SESSION,
  ANY_STAFF,
  CHILD_LIST,
  CHILD_RECORD,
  FACILITY_LIST,
  MANAGER_LIST,
  MANAGER_RECORD,
  STAFF_CHILD_LIST,
  STAFF_CHILD_RECORD,
} from "./outcomes";

const GUARDIAN_OR_MANAGER_RECORD = { ...CHILD_RECORD, educator: 403, otherGroupEducator: 403 };

function buildDietaryCases(path, createRecord, fields) {
  async function buildRecordRequest({ managerClient, child }) {
    return { params: await createRecord(managerClient, child.id), body: fields };
  }
  return [
    { route: `POST ${path}`, buildRequest: ({ child }) => ({ body: { childId: child.id, ...fields } }) },
    { route: `PATCH ${path}/:id`, buildRequest: buildRecordRequest },
    { route: `DELETE ${path}/:id`, buildRequest: buildRecordRequest },
    { route: `DELETE ${path}/:id/removal-request`, buildRequest: buildRecordRequest },
  ].map((accessCase) => ({ ...accessCase, expected: GUARDIAN_OR_MANAGER_RECORD }));
}

async function buildMealRequest({ managerClient }) {
  return { params: await createMeal(managerClient) };
}

async function buildDishRequest({ managerClient }) {
  return { params: await createDish(managerClient), body: { name: "Soupe" } };
}

async function buildPlateRequest({ managerClient, child }) {
  await createAllergy(managerClient, child.id);
  return { params: await createMeal(managerClient), protectedValue: child.id };
}

export const accessCases = [
  { route: "GET /safety-profiles", expected: CHILD_LIST, buildRequest: ({ child }) => ({ protectedValue: child.id }) },
  { route: "GET /safety-profiles/:id", expected: CHILD_RECORD, buildRequest: ({ child }) => ({ params: child }) },
  ...buildDietaryCases("/allergies", createAllergy, { allergen: "Lait", severity: "mild", action: "" }),
  ...buildDietaryCases("/diet-restrictions", createDietRestriction, { description: "Halal" }),
  {
    route: "GET /meals",
    expected: FACILITY_LIST,
    buildRequest: async ({ managerClient }) => ({
      query: { from: TEST_DATE, to: TEST_DATE },
      protectedValue: (await createMeal(managerClient)).id,
    }),
  },
  {
    route: "POST /meals",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { date: TEST_DATE, slot: "lunch", menu: "Soupe", allergens: [] } }),
  },
  {
    route: "POST /meals/copy-week",
    // The other facility has no meal of its own in the source week.
    expected: { ...ANY_MANAGER, otherFacilityManager: 422 },
    async buildRequest({ managerClient }) {
      const meal = await createMeal(managerClient, { date: "2027-02-01" });
      return { body: { sourceDate: meal.date, targetDate: "2027-03-15" } };
    },
  },
  {
    route: "PATCH /meals/:id",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({ ...(await buildMealRequest(fixture)), body: { menu: "Soupe" } }),
  },
  { route: "DELETE /meals/:id", expected: MANAGER_RECORD, buildRequest: buildMealRequest },
  { route: "GET /meals/pdf", expected: ANY_SESSION, buildRequest: () => ({ query: { date: TEST_DATE } }) },
  { route: "GET /allergy-posters/pdf", expected: ANY_STAFF },
  {
    route: "GET /meal-questions",
    expected: MANAGER_LIST,
    buildRequest: async ({ managerClient, child }) => ({
      protectedValue: (await createAllergy(managerClient, child.id, { allergen: "Papaye" })).allergen,
    }),
  },
  {
    route: "GET /dishes",
    expected: MANAGER_LIST,
    buildRequest: async ({ managerClient }) => ({ protectedValue: (await createDish(managerClient)).id }),
  },
  { route: "POST /dishes", expected: ANY_MANAGER, buildRequest: () => ({ body: { name: "Soupe" } }) },
  { route: "PATCH /dishes/:id", expected: MANAGER_RECORD, buildRequest: buildDishRequest },
  { route: "DELETE /dishes/:id", expected: MANAGER_RECORD, buildRequest: buildDishRequest },
  {
    route: "GET /meals/:id/rooms",
    expected: { ...STAFF_CHILD_LIST, otherFacilityManager: 404 },
    buildRequest: buildPlateRequest,
  },
  {
    route: "GET /meals/:id/children",
    expected: { ...STAFF_CHILD_LIST, otherFacilityManager: 404 },
    buildRequest: buildPlateRequest,
  },
  {
    route: "POST /meals/:id/checks",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ ...(await buildMealRequest(fixture)), body: { childId: fixture.child.id } }),
  },
  {
    route: "DELETE /meal-checks/:id",
    expected: STAFF_CHILD_RECORD,
    async buildRequest({ managerClient, child }) {
      const meal = await createMeal(managerClient);
      return { params: await createMealCheck(managerClient, meal.id, child.id) };
    },
  },
];
