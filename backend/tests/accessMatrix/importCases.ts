import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { ANY_MANAGER, MANAGER_LIST, MANAGER_RECORD } from "./outcomes";

const ROSTER_FILE = { name: "roster.csv", content: Buffer.from(buildRosterCsv({})) };

async function buildGroupChange({ managerClient, child }) {
  const group = await createGroup(managerClient, { name: "Hiboux" });
  return { effectiveDate: "2027-09-01", changes: [{ childId: child.id, groupId: group.id }] };
}

export const accessCases = [
  {
    route: "POST /children/import",
    expected: MANAGER_LIST,
    buildRequest: ({ child }) => ({ query: { dryRun: true }, file: ROSTER_FILE, protectedValue: child.id }),
  },
  {
    route: "POST /children/import",
    expected: MANAGER_RECORD,
    buildRequest: ({ group }) => ({ query: { defaultGroupId: group.id }, file: ROSTER_FILE }),
  },
  {
    route: "GET /pending-invitations",
    expected: MANAGER_LIST,
    async buildRequest({ managerClient }) {
      const email = generateEmail();
      await importRoster(managerClient, buildRosterCsv({ Prénom: "Zoé", Courriel: email }));
      return { protectedValue: email };
    },
  },
  { route: "POST /pending-invitations/send", expected: ANY_MANAGER },
  {
    route: "GET /group-changes",
    expected: MANAGER_LIST,
    async buildRequest(fixture) {
      await getSuccessBody(fixture.managerClient.post("/group-changes").send(await buildGroupChange(fixture)));
      return { protectedValue: fixture.child.id };
    },
  },
  {
    route: "POST /group-changes",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({ body: await buildGroupChange(fixture) }),
  },
];
