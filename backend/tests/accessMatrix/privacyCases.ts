import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { buildArchive, createDownloadLink, endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { ANY_MANAGER, ANY_SESSION, CHILD_RECORD, MANAGER_LIST, MANAGER_RECORD, PUBLIC } from "./outcomes";

const FAMILY_RECORD = { ...CHILD_RECORD, educator: 403, otherGroupEducator: 403 };

function buildChildRequest({ child }) {
  return { params: child };
}

export const accessCases = [
  { route: "GET /children/:id/archive", expected: FAMILY_RECORD, buildRequest: buildChildRequest },
  { route: "POST /children/:id/archive", expected: FAMILY_RECORD, buildRequest: buildChildRequest },
  { route: "DELETE /children/:id/archive", expected: FAMILY_RECORD, buildRequest: buildChildRequest },
  {
    route: "POST /children/:id/archive/link",
    expected: { ...FAMILY_RECORD, manager: 404 },
    async buildRequest({ guardianClient, child }, server) {
      await buildArchive(server, guardianClient, child.id);
      return { params: child };
    },
  },
  {
    route: "GET /archive-download",
    expected: PUBLIC,
    async buildRequest({ guardianClient, child }, server) {
      await buildArchive(server, guardianClient, child.id);
      const { path } = await createDownloadLink(guardianClient, child.id);
      return { query: Object.fromEntries(new URL(path, server.url).searchParams) };
    },
  },
  { route: "GET /children/:id/retention", expected: FAMILY_RECORD, buildRequest: buildChildRequest },
  {
    route: "POST /children/:id/erase",
    expected: MANAGER_RECORD,
    async buildRequest(fixture) {
      await endEnrollment(fixture);
      return { params: fixture.child };
    },
  },
  { route: "GET /retention-policy", expected: ANY_MANAGER },
  { route: "PUT /retention-policy", expected: ANY_MANAGER, buildRequest: () => ({ body: { retentionYears: 7 } }) },
  {
    route: "POST /auth/delete-account",
    // Each manager is the last one of their facility.
    expected: { ...ANY_SESSION, manager: 422, otherFacilityManager: 422, otherRoomTabletManager: 422 },
    buildRequest: () => ({ body: { password: TEST_PASSWORD } }),
  },
  { route: "GET /audit-events", expected: MANAGER_LIST, buildRequest: ({ child }) => ({ protectedValue: child.id }) },
  {
    route: "GET /audit-actors",
    expected: MANAGER_LIST,
    buildRequest: ({ manager }) => ({ protectedValue: manager.id }),
  },
];
