import { createUnmatchedDeparture } from "@nidelle/dev/testing/attendanceFixtures";
import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { CHILD_LIST, STAFF_CHILD_LIST, STAFF_CHILD_RECORD } from "./outcomes";

export const accessCases = [
  {
    route: "POST /batch",
    expected: { ...CHILD_LIST, guardian: "filtered" },
    buildRequest({ child }) {
      const body = { childId: child.id, type: "arrival", at: buildTestInstant("08:00") };
      return {
        body: { entries: [{ method: "POST", url: "/attendance", body, idempotencyKey: "key" }] },
        protectedValue: '"status":201',
      };
    },
  },
  {
    route: "GET /conflicts",
    expected: { ...STAFF_CHILD_LIST, educator: "filtered" },
    buildRequest: async (fixture) => ({ protectedValue: (await createUnmatchedDeparture(fixture)).id }),
  },
  {
    route: "POST /conflicts/:id/resolve",
    expected: { ...STAFF_CHILD_RECORD, educator: 404 },
    buildRequest: async (fixture) => ({
      params: await createUnmatchedDeparture(fixture),
      body: { resolutionNote: "Checked" },
    }),
  },
];
