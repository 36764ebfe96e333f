import { ANNOUNCEMENT_TEXT, createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { CHILD_LIST, CHILD_RECORD, STAFF_CHILD_RECORD } from "./outcomes";

/** The other family is in the same group. */
const GROUP_LIST = { ...CHILD_LIST, otherFamilyGuardian: "allowed" };
const GROUP_RECORD = { ...CHILD_RECORD, otherFamilyGuardian: "allowed" };

async function buildRequest({ educatorClient, group }) {
  return { params: { id: (await createAnnouncement(educatorClient, { groupIds: [group.id] })).id } };
}

export const accessCases = [
  {
    route: "GET /announcements",
    expected: GROUP_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await buildRequest(fixture)).params.id }),
  },
  {
    route: "POST /announcements",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ group }) => ({ body: { ...ANNOUNCEMENT_TEXT, groupIds: [group.id] } }),
  },
  { route: "GET /announcements/:id", expected: GROUP_RECORD, buildRequest },
  { route: "POST /announcements/:id/read", expected: GROUP_RECORD, buildRequest },
  {
    route: "PATCH /announcements/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ ...(await buildRequest(fixture)), body: { title: "Monday outing" } }),
  },
  { route: "DELETE /announcements/:id", expected: STAFF_CHILD_RECORD, buildRequest },
  { route: "GET /announcements/:id/unread-recipients", expected: STAFF_CHILD_RECORD, buildRequest },
  { route: "POST /announcements/:id/remind", expected: STAFF_CHILD_RECORD, buildRequest },
];
