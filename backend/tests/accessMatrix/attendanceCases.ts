import {
  createOverrideRequest,
  createUnconfirmedArrival,
  createUnmatchedDeparture,
} from "@nidelle/dev/testing/attendanceFixtures";
import { buildTestInstant, createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { CHILD_LIST, CHILD_RECORD, MANAGER_LIST, MANAGER_RECORD, STAFF_CHILD_RECORD } from "./outcomes";

async function createPendingRequest(fixture) {
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  return createOverrideRequest(fixture);
}

export const accessCases = [
  { route: "GET /home", expected: CHILD_LIST, buildRequest: ({ child }) => ({ protectedValue: child.id }) },
  {
    route: "GET /home/sections",
    expected: CHILD_LIST,
    buildRequest: ({ child }) => ({ query: { names: "roster" }, protectedValue: child.id }),
  },
  { route: "GET /attendance", expected: CHILD_RECORD, buildRequest: ({ child }) => ({ query: { childId: child.id } }) },
  {
    route: "POST /attendance",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { childId: child.id, type: "arrival", at: buildTestInstant("08:00") } }),
  },
  {
    route: "POST /attendance/:id/correct",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({
      params: await createAttendanceEvent(educatorClient, { childId: child.id }),
      body: { at: buildTestInstant("08:10") },
    }),
  },
  {
    route: "POST /attendance/:id/cancel",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({
      params: await createAttendanceEvent(educatorClient, { childId: child.id }),
      body: {},
    }),
  },
  {
    route: "POST /attendance/:id/confirm",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createUnconfirmedArrival(fixture) }),
  },
  {
    route: "GET /attendance-conflicts",
    expected: MANAGER_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createUnmatchedDeparture(fixture)).id }),
  },
  {
    route: "POST /attendance-conflicts/:id/resolve",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({
      params: await createUnmatchedDeparture(fixture),
      body: { resolutionNote: "Checked" },
    }),
  },
  {
    route: "POST /override-requests",
    expected: { ...STAFF_CHILD_RECORD, manager: 403, otherFacilityManager: 403 },
    async buildRequest({ educatorClient, child }) {
      await createAttendanceEvent(educatorClient, { childId: child.id });
      return { body: { childId: child.id, pickupName: "Paul Girard" } };
    },
  },
  {
    route: "GET /override-requests/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPendingRequest(fixture) }),
  },
  {
    route: "PATCH /override-requests/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createPendingRequest(fixture), body: { status: "cancelled" } }),
  },
  {
    route: "POST /pickup-attempts",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({
      body: { childId: child.id, pickupName: "Marc Roy", at: buildTestInstant("09:00") },
    }),
  },
];
