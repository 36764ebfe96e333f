import { createAbsence, createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { ANY_MANAGER, CHILD_LIST, CHILD_RECORD, FACILITY_LIST, MANAGER_RECORD } from "./outcomes";

const PERIOD = { from: "2027-07-05", to: "2027-07-09" };

async function createAbsenceParams({ guardianClient, child }) {
  return createAbsence(guardianClient, { childId: child.id });
}

export const accessCases = [
  {
    route: "GET /absences",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createAbsenceParams(fixture)).id }),
  },
  {
    route: "POST /absences",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { ...PERIOD, childId: child.id, kind: "vacation" } }),
  },
  {
    route: "POST /absences/batch",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { ...PERIOD, childIds: [child.id], kind: "vacation" } }),
  },
  {
    route: "POST /absences/approve",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({
      body: { absences: [{ id: (await createAbsenceParams(fixture)).id, version: 1 }] },
    }),
  },
  {
    route: "GET /absences/:id",
    expected: CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createAbsenceParams(fixture) }),
  },
  {
    route: "PATCH /absences/:id",
    expected: { ...CHILD_RECORD, educator: 403 },
    buildRequest: async (fixture) => ({ params: await createAbsenceParams(fixture), body: { status: "cancelled" } }),
  },
  {
    route: "GET /closures",
    expected: FACILITY_LIST,
    buildRequest: async ({ managerClient }) => ({ protectedValue: (await createClosure(managerClient)).id }),
  },
  { route: "POST /closures", expected: ANY_MANAGER, buildRequest: () => ({ body: { ...PERIOD, name: "Summer" } }) },
  { route: "GET /closures/suggestions", expected: ANY_MANAGER },
  {
    route: "POST /closures/batch",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { closures: [{ ...PERIOD, name: "Summer" }] } }),
  },
  {
    route: "PATCH /closures/:id",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({
      params: await createClosure(managerClient),
      body: { name: "Storm" },
    }),
  },
  {
    route: "DELETE /closures/:id",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({ params: await createClosure(managerClient) }),
  },
];
