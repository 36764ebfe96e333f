import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createFamilyCall, createNotice } from "@nidelle/dev/testing/noticeFixtures";
import { CHILD_RECORD, MANAGER_RECORD, STAFF_CHILD_RECORD } from "./outcomes";

const PICKUP = { kind: "pickup", pickupName: "Paul Girard" };

function buildSubject({ child }) {
  return { childId: child.id, topic: "illness" };
}

export const accessCases = [
  {
    route: "GET /family-notices",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ query: { childId: child.id } }),
  },
  {
    route: "POST /family-notices",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { ...PICKUP, childId: child.id, date: TEST_DATE } }),
  },
  {
    route: "DELETE /family-notices/:id",
    expected: { ...CHILD_RECORD, educator: 403 },
    buildRequest: async ({ guardianClient, child }) => ({ params: await createNotice(guardianClient, child, PICKUP) }),
  },
  {
    route: "POST /family-notices/:id/decision",
    expected: MANAGER_RECORD,
    buildRequest: async ({ guardianClient, child }) => ({
      params: await createNotice(guardianClient, child, PICKUP),
      body: { status: "approved" },
    }),
  },
  {
    route: "GET /family-contact",
    expected: STAFF_CHILD_RECORD,
    buildRequest: (fixture) => ({ query: buildSubject(fixture) }),
  },
  {
    route: "POST /family-contact/seen",
    expected: { ...CHILD_RECORD, manager: 403, educator: 403, otherGroupEducator: 403, otherFacilityManager: 403 },
    buildRequest: (fixture) => ({ body: buildSubject(fixture) }),
  },
  {
    route: "POST /family-calls",
    expected: STAFF_CHILD_RECORD,
    buildRequest: (fixture) => ({ body: { ...buildSubject(fixture), contactName: "Sophie", isReached: true } }),
  },
  {
    route: "DELETE /family-calls/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient, child }) => ({ params: await createFamilyCall(educatorClient, child) }),
  },
];
