import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createAuthorization } from "@nidelle/dev/testing/documentFixtures";
import { createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { buildRollCallEvent, createRollCallEvent } from "@nidelle/dev/testing/rollCallFixtures";
import { ANY_MANAGER, MANAGER_LIST, STAFF_CHILD_LIST, STAFF_CHILD_RECORD } from "./outcomes";

const PERIOD = { from: TEST_DATE, to: TEST_DATE };

async function buildListRequest({ educatorClient, child }, query) {
  await createAttendanceEvent(educatorClient, { childId: child.id });
  await createRollCallEvent(educatorClient, { type: "check", childId: child.id });
  return { query, protectedValue: child.id };
}

export const accessCases = [
  {
    route: "GET /roll-call-events",
    expected: STAFF_CHILD_LIST,
    buildRequest: (fixture) => buildListRequest(fixture, {}),
  },
  {
    route: "POST /roll-call-events",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: buildRollCallEvent({ type: "check", childId: child.id }) }),
  },
  {
    route: "GET /roll-calls",
    expected: MANAGER_LIST,
    buildRequest: (fixture) => buildListRequest(fixture, { date: TEST_DATE }),
  },
  { route: "GET /drills", expected: MANAGER_LIST, buildRequest: (fixture) => buildListRequest(fixture, PERIOD) },
  { route: "GET /drills/pdf", expected: ANY_MANAGER, buildRequest: () => ({ query: PERIOD }) },
  {
    route: "GET /outing-consents",
    expected: STAFF_CHILD_LIST,
    async buildRequest(fixture) {
      await createAuthorization(fixture, { kind: "outing", destination: "Park", transport: "walking" });
      return { protectedValue: fixture.child.id };
    },
  },
];
