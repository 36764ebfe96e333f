import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  buildObservationBody,
  buildPlanItemBody,
  createCompleteDraft,
  createObservation,
  createPlanItem,
  createPortrait,
  createPublishedPortrait,
  duplicateStarterGrid,
  getStarterGrid,
  PORTRAIT_PERIOD,
} from "@nidelle/dev/testing/developmentFixtures";
import { SAMPLE_STROKES } from "@nidelle/dev/testing/documentFixtures";
import {
  ANY_MANAGER,
  ANY_STAFF,
  CHILD_LIST,
  CHILD_RECORD,
  MANAGER_RECORD,
  STAFF_CHILD_LIST,
  STAFF_CHILD_RECORD,
} from "./outcomes";

function buildChildQuery({ child }) {
  return { query: { childId: child.id } };
}

const gridCases = [
  {
    route: "GET /grids",
    expected: { ...ANY_STAFF, otherFacilityManager: "filtered" },
    buildRequest: async ({ managerClient }) => ({ protectedValue: (await getStarterGrid(managerClient)).id }),
  },
  {
    route: "POST /grids",
    expected: ANY_MANAGER,
    async buildRequest({ managerClient }) {
      const { name, criteria } = await getStarterGrid(managerClient);
      return { body: { name, criteria } };
    },
  },
  {
    route: "PUT /grids/:id",
    expected: MANAGER_RECORD,
    async buildRequest({ managerClient }) {
      const { id, name, criteria, version } = await getStarterGrid(managerClient);
      return { params: { id }, body: { name, criteria, version } };
    },
  },
  {
    route: "DELETE /grids/:id",
    expected: MANAGER_RECORD,
    buildRequest: async ({ managerClient }) => ({ params: await duplicateStarterGrid(managerClient) }),
  },
];

const observationCases = [
  { route: "GET /observations", expected: STAFF_CHILD_RECORD, buildRequest: buildChildQuery },
  { route: "GET /observations/progress", expected: STAFF_CHILD_RECORD, buildRequest: buildChildQuery },
  {
    route: "GET /observations/latest",
    expected: STAFF_CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createObservation(fixture)).childId }),
  },
  {
    route: "POST /observations",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ body: await buildObservationBody(fixture) }),
  },
  ...["GET", "PATCH", "DELETE"].map((method) => ({
    route: `${method} /observations/:id`,
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createObservation(fixture), body: {} }),
  })),
];

const portraitCases = [
  {
    route: "GET /portraits",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createPublishedPortrait(fixture)).id }),
  },
  {
    route: "GET /portraits/progress",
    expected: STAFF_CHILD_LIST,
    buildRequest: ({ child }) => ({ protectedValue: child.id }),
  },
  {
    route: "GET /portraits/:id",
    expected: CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPublishedPortrait(fixture) }),
  },
  {
    route: "GET /portraits/:id/photo-options",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPortrait(fixture) }),
  },
  {
    route: "POST /portraits",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { childId: child.id, ...PORTRAIT_PERIOD } }),
  },
  {
    route: "PATCH /portraits/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({
      params: await createPortrait(fixture),
      body: { version: 1, text: "", sections: [] },
    }),
  },
  {
    route: "DELETE /portraits/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPortrait(fixture) }),
  },
  {
    route: "POST /portraits/:id/publish",
    expected: STAFF_CHILD_RECORD,
    async buildRequest(fixture) {
      const { id, version } = await createCompleteDraft(fixture);
      return { params: { id }, body: { version, strokes: SAMPLE_STROKES } };
    },
  },
  {
    route: "POST /portraits/:id/withdraw",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPublishedPortrait(fixture) }),
  },
];

const planCases = [
  {
    route: "GET /plan-items/groups",
    expected: { ...CHILD_LIST, otherFamilyGuardian: "allowed" },
    buildRequest: ({ group }) => ({ protectedValue: group.id }),
  },
  {
    route: "GET /plan-items/week",
    expected: { ...CHILD_RECORD, otherFamilyGuardian: "allowed" },
    buildRequest: ({ group }) => ({ query: { groupId: group.id, weekStart: TEST_DATE } }),
  },
  {
    route: "POST /plan-items",
    expected: STAFF_CHILD_RECORD,
    buildRequest: (fixture) => ({ body: buildPlanItemBody(fixture) }),
  },
  {
    route: "POST /plan-items/copy-week",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ group }) => ({
      body: {
        source: { groupId: group.id, weekStart: TEST_DATE },
        target: { groupId: group.id, weekStart: "2027-03-15" },
      },
    }),
  },
  ...["PATCH", "DELETE"].map((method) => ({
    route: `${method} /plan-items/:id`,
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPlanItem(fixture), body: {} }),
  })),
];

const suggestionCases = [
  { route: "GET /ai/status", expected: ANY_STAFF },
  ...["POST /ai/name-check", "POST /ai/suggest"].map((route) => ({
    route,
    expected: ANY_STAFF,
    buildRequest: () => ({ body: { notes: "Built a tower.", childFirstName: "Léa" } }),
  })),
];

export const accessCases = [...gridCases, ...observationCases, ...portraitCases, ...planCases, ...suggestionCases];
