import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { ANY_MANAGER, FACILITY_LIST, MANAGER_LIST, MANAGER_RECORD } from "./outcomes";

function buildEducatorRequest({ educator }) {
  return { params: { id: educator.id } };
}

function buildUserBody() {
  return { name: "Alex Morin", email: generateEmail(), role: "educator" };
}

function buildSubstitutionBody({ educator, group }) {
  return { userId: educator.id, groupId: group.id, from: TEST_DATE, to: TEST_DATE };
}

export const accessCases = [
  {
    route: "PATCH /facility",
    expected: MANAGER_LIST,
    buildRequest: ({ facility }) => ({ body: { name: "CPE Soleil" }, protectedValue: facility.id }),
  },
  { route: "GET /groups", expected: FACILITY_LIST, buildRequest: ({ group }) => ({ protectedValue: group.id }) },
  {
    route: "POST /groups",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { name: "Lutins", room: "Salle 2", capacity: 8 } }),
  },
  {
    route: "PATCH /groups/:id",
    expected: MANAGER_RECORD,
    buildRequest: ({ group }) => ({ params: { id: group.id }, body: { capacity: 10 } }),
  },
  {
    route: "DELETE /groups/:id",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({ params: await createGroup(managerClient, { name: "Hiboux" }) }),
  },
  { route: "GET /users", expected: MANAGER_LIST, buildRequest: ({ guardian }) => ({ protectedValue: guardian.id }) },
  {
    route: "POST /users",
    expected: MANAGER_RECORD,
    buildRequest: ({ group }) => ({ body: { ...buildUserBody(), groupIds: [group.id] } }),
  },
  { route: "GET /users/:id", expected: MANAGER_RECORD, buildRequest: buildEducatorRequest },
  {
    route: "PATCH /users/:id",
    expected: MANAGER_RECORD,
    buildRequest: ({ educator }) => ({ params: { id: educator.id }, body: { role: "manager" } }),
  },
  {
    route: "POST /users/:id/resend-invite",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({
      params: await getSuccessBody(managerClient.post("/users").send(buildUserBody())),
    }),
  },
  {
    route: "DELETE /users/:id",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({
      params: await getSuccessBody(managerClient.post("/users").send({ ...buildUserBody(), role: "guardian" })),
    }),
  },
  { route: "POST /users/:id/deactivate", expected: MANAGER_RECORD, buildRequest: buildEducatorRequest },
  { route: "POST /users/:id/reactivate", expected: MANAGER_RECORD, buildRequest: buildEducatorRequest },
  {
    route: "POST /substitutions",
    expected: MANAGER_RECORD,
    buildRequest: (fixture) => ({ body: buildSubstitutionBody(fixture) }),
  },
  {
    route: "DELETE /substitutions/:id",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({
      params: await getSuccessBody(fixture.managerClient.post("/substitutions").send(buildSubstitutionBody(fixture))),
    }),
  },
];
