import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { createStaffEvent, enableChildLookup } from "@nidelle/dev/testing/roomFixtures";
import { ANY_MANAGER, ANY_STAFF, MANAGER_LIST, STAFF_CHILD_LIST, STAFF_CHILD_RECORD } from "./outcomes";

const ANY_EDUCATOR = { ...ANY_STAFF, manager: 403, otherFacilityManager: 403 };
const AT = buildTestInstant("09:00");

export const accessCases = [
  {
    route: "GET /rooms",
    expected: { ...ANY_STAFF, otherFacilityManager: "filtered" },
    buildRequest: ({ group }) => ({ protectedValue: group.id }),
  },
  {
    route: "POST /location-changes",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ group }) => ({ body: { groupId: group.id, location: "yard", at: AT } }),
  },
  { route: "GET /room-settings", expected: ANY_MANAGER },
  {
    route: "PATCH /room-settings",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { isChildLookupEnabled: false } }),
  },
  {
    route: "POST /staff-attendance",
    expected: { ...ANY_STAFF, otherFacilityManager: 404 },
    buildRequest: ({ group }) => ({ body: { type: "arrival", at: AT, groupId: group.id } }),
  },
  {
    route: "POST /staff-attendance/:id/cancel",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async ({ educatorClient }) => ({
      params: { id: (await createStaffEvent(educatorClient)).id },
      body: {},
    }),
  },
  {
    route: "GET /staff-attendance",
    expected: STAFF_CHILD_LIST,
    buildRequest: async ({ educatorClient }) => ({
      query: { from: TEST_DATE, to: TEST_DATE },
      protectedValue: (await createStaffEvent(educatorClient)).id,
    }),
  },
  {
    route: "GET /ratio-history",
    expected: MANAGER_LIST,
    buildRequest: async ({ educatorClient }) => ({ protectedValue: (await createStaffEvent(educatorClient)).groupId }),
  },
  {
    route: "GET /child-lookup",
    expected: ANY_EDUCATOR,
    async buildRequest({ managerClient, child }) {
      await enableChildLookup(managerClient);
      return { query: { search: child.firstName }, protectedValue: child.id };
    },
  },
  {
    route: "GET /visitor-roster",
    expected: {
      ...ANY_EDUCATOR,
      educator: "filtered",
      otherGroupEducator: "filtered",
      otherRoomTabletManager: "allowed",
    },
    async buildRequest({ managerClient, child }) {
      await enableChildLookup(managerClient);
      return { protectedValue: child.id };
    },
  },
  {
    route: "PUT /children/:id/walking",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ params: { id: child.id }, body: { isWalking: true } }),
  },
];
