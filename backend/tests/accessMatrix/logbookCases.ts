import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import {
  buildLogbookItemBody,
  createLogbookComment,
  createLogbookItem,
  createSleepCheck,
  getLogbookTemplate,
} from "@nidelle/dev/testing/logbookFixtures";
import { ANY_MANAGER, ANY_STAFF, CHILD_RECORD, STAFF_CHILD_LIST, STAFF_CHILD_RECORD } from "./outcomes";

const GUARDIAN_COMMENT = { ...CHILD_RECORD, manager: 403, educator: 403 };

export const accessCases = [
  {
    route: "GET /logbook-template",
    expected: { ...ANY_STAFF, otherFacilityManager: "filtered" },
    buildRequest: async ({ managerClient }) => ({
      protectedValue: (await getLogbookTemplate(managerClient)).sections[0].id,
    }),
  },
  {
    route: "PUT /logbook-template",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { version: 1, sections: [] } }),
  },
  { route: "GET /logbook", expected: CHILD_RECORD, buildRequest: ({ child }) => ({ query: { childId: child.id } }) },
  {
    route: "GET /logbook/week",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ query: { childId: child.id } }),
  },
  { route: "GET /timeline", expected: CHILD_RECORD, buildRequest: ({ child }) => ({ query: { childId: child.id } }) },
  { route: "GET /timelines", expected: STAFF_CHILD_LIST, buildRequest: ({ child }) => ({ protectedValue: child.id }) },
  {
    route: "POST /logbook-template/presets",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { preset: "infant" } }),
  },
  {
    route: "POST /sleep-checks",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { childId: child.id, at: buildTestInstant("09:45") } }),
  },
  {
    route: "DELETE /sleep-checks/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({
      params: await createSleepCheck(educatorClient, { childId: child.id }),
      query: { childId: child.id },
    }),
  },
  {
    route: "GET /logbook/overview",
    expected: STAFF_CHILD_LIST,
    async buildRequest({ educatorClient, guardianClient, child }) {
      await createLogbookItem(educatorClient, { childId: child.id });
      await createLogbookComment(guardianClient, { childId: child.id });
      return { protectedValue: child.id };
    },
  },
  {
    route: "PUT /logbook-items/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({
      params: await createLogbookItem(educatorClient, { childId: child.id }),
      body: await buildLogbookItemBody(educatorClient, { childId: child.id }),
    }),
  },
  {
    route: "DELETE /logbook-items/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({
      params: await createLogbookItem(educatorClient, { childId: child.id }),
      query: { childId: child.id },
    }),
  },
  {
    route: "POST /logbook-comments",
    expected: CHILD_RECORD,
    buildRequest: ({ child, guardian }) => ({
      body: { childId: child.id, date: TEST_DATE, guardianId: guardian.id, body: "Thanks" },
    }),
  },
  {
    route: "POST /logbook-comments/read",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child, guardian }) => ({ body: { childId: child.id, date: TEST_DATE, guardianId: guardian.id } }),
  },
  {
    route: "PATCH /logbook-comments/:id",
    expected: GUARDIAN_COMMENT,
    buildRequest: async ({ guardianClient, child }) => ({
      params: await createLogbookComment(guardianClient, { childId: child.id }),
      body: { body: "Thanks" },
    }),
  },
  {
    route: "DELETE /logbook-comments/:id",
    expected: GUARDIAN_COMMENT,
    buildRequest: async ({ guardianClient, child }) => ({
      params: await createLogbookComment(guardianClient, { childId: child.id }),
    }),
  },
];
