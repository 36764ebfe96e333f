import { FEBRUARY, generateSheet } from "@nidelle/dev/testing/reportFixtures";
import { ANY_MANAGER, MANAGER_LIST, MANAGER_RECORD } from "./outcomes";

function buildSheetRequest({ child }) {
  return { body: { ...FEBRUARY, childId: child.id } };
}

async function buildPeriodRequest(fixture) {
  return { query: FEBRUARY, protectedValue: (await generateSheet(fixture)).id };
}

export const accessCases = [
  { route: "GET /attendance-sheets", expected: MANAGER_LIST, buildRequest: buildPeriodRequest },
  { route: "POST /attendance-sheets", expected: MANAGER_RECORD, buildRequest: buildSheetRequest },
  {
    route: "GET /attendance-sheets/pdf",
    // The other facility has no sheet to merge.
    expected: { ...ANY_MANAGER, otherFacilityManager: 422 },
    async buildRequest(fixture) {
      await generateSheet(fixture);
      return { query: FEBRUARY };
    },
  },
  {
    route: "GET /attendance-sheets/export",
    expected: ANY_MANAGER,
    buildRequest: () => ({ query: { ...FEBRUARY, format: "csv" } }),
  },
  { route: "POST /attendance-sheets/batches", expected: MANAGER_RECORD, buildRequest: buildSheetRequest },
  { route: "GET /attendance-sheets/settings", expected: ANY_MANAGER },
  {
    route: "PUT /attendance-sheets/settings",
    expected: ANY_MANAGER,
    buildRequest: () => ({ body: { coordinatingOffice: "BC du Plateau" } }),
  },
  {
    route: "GET /dashboard",
    expected: MANAGER_LIST,
    buildRequest: ({ group }) => ({ query: FEBRUARY, protectedValue: group.id }),
  },
  {
    route: "POST /dashboard/exports",
    expected: MANAGER_RECORD,
    buildRequest: ({ group }) => ({ body: { ...FEBRUARY, groupId: group.id } }),
  },
];
