import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { createCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createChild,
  createEnrolledChild,
  createFacility,
  createGroup,
  createGuardianship,
  getSuccessBody,
  buildTestInstant,
} from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { buildArchive } from "@nidelle/dev/testing/privacyFixtures";
import { createPastVisit, createTrackedChild, FEBRUARY, sendAllSheets } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, issueStatements } from "@nidelle/dev/testing/statementFixtures";
import pg from "pg";
import { expect, it, vi } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** Counts the prepared statements of the repositories, which excludes the job queue's own statements. */
async function countQueries(runOperation) {
  const querySpy = vi.spyOn(pg.Client.prototype, "query");
  try {
    await runOperation();
    return querySpy.mock.calls.filter(([statement]) => statement.name?.startsWith("statement_")).length;
  } finally {
    querySpy.mockRestore();
  }
}

function buildFullRosterCsv(rowCount) {
  const records = Array.from({ length: rowCount }, (_value, index) => ({
    Prénom: `Enfant ${index}`,
    Groupe: `Groupe ${index}`,
    Allergies: "Kiwi, lait",
    Régime: "Sans porc",
    "Courriel de la mère": generateEmail(),
    Père: "Luc Roy",
    "Téléphone du père": "514 555-0102",
  }));
  return buildRosterCsv(...records);
}

async function countImportQueries(rowCount) {
  const { managerClient } = await createFacility(server);
  return countQueries(() => importRoster(managerClient, buildFullRosterCsv(rowCount)));
}

async function countInvitationQueries(guardianCount) {
  const { managerClient } = await createFacility(server);
  await importRoster(managerClient, buildFullRosterCsv(guardianCount));
  return countQueries(() => getSuccessBody(managerClient.post("/pending-invitations/send")));
}

async function countAnnouncementQueries(familyCount) {
  const { managerClient } = await createFacility(server);
  await importRoster(managerClient, buildFullRosterCsv(familyCount));
  return countQueries(async () => {
    const { id } = await createAnnouncement(managerClient, { isUrgent: true });
    await managerClient.post(`/announcements/${id}/remind`).expect(200);
    await managerClient.delete(`/announcements/${id}`).expect(204);
  });
}

async function countCampaignQueries(familyCount, input) {
  const fixture = await createFacility(server);
  await importRoster(fixture.managerClient, buildFullRosterCsv(familyCount));
  return countQueries(async () => {
    const { id } = await createCampaign(fixture, input);
    await fixture.managerClient.post(`/signature-campaigns/${id}/remind`).expect(204);
    await fixture.managerClient.post("/child-files/requests").send({}).expect(202);
    await fixture.managerClient.post(`/signature-campaigns/${id}/cancel`).expect(204);
  });
}

async function countGroupChangeQueries(childCount) {
  const { managerClient, group } = await createEnrolledChild(server);
  const nextGroup = await createGroup(managerClient, { name: "Hiboux" });
  const changes = [];
  for (let index = 0; index < childCount; index += 1) {
    const child = await createChild(managerClient, { groupId: group.id });
    changes.push({ childId: child.id, groupId: nextGroup.id });
  }
  return countQueries(() =>
    getSuccessBody(managerClient.post("/group-changes").send({ effectiveDate: "2027-09-01", changes })),
  );
}

async function countArchiveQueries(dayCount) {
  const fixture = await createTrackedChild(server);
  const { child, managerClient, guardianClient } = fixture;
  for (let day = 1; day <= dayCount; day += 1) {
    const date = `2027-03-0${day}`;
    await createPastVisit(fixture, date);
    await createLogbookItem(managerClient, { childId: child.id, at: buildTestInstant("09:00", date) });
  }
  await server.runPendingJobs();
  return countQueries(() => buildArchive(server, guardianClient, child.id));
}

async function createBilledChildren(childCount) {
  const fixture = await createTrackedChild(server);
  const { managerClient, group, guardian } = fixture;
  for (let index = 0; index < childCount; index += 1) {
    const child = await createChild(managerClient, { groupId: group.id, firstName: `Enfant ${index}` });
    await createGuardianship(managerClient, { childId: child.id, userId: guardian.id });
    await createSignedAgreement({ ...fixture, child });
  }
  await server.runPendingJobs();
  return fixture;
}

async function countStatementQueries(childCount) {
  const fixture = await createBilledChildren(childCount);
  return countQueries(() => issueStatements(fixture));
}

async function countInspectionQueries(childCount) {
  const { managerClient } = await createBilledChildren(childCount);
  const { path } = await getSuccessBody(managerClient.post("/inspection-exports").send(FEBRUARY));
  return countQueries(() => managerClient.get(path).responseType("blob").expect(200));
}

async function countSheetMergeQueries(childCount) {
  const fixture = await createBilledChildren(childCount);
  await sendAllSheets(server, fixture);
  return countQueries(() => fixture.managerClient.get("/attendance-sheets/pdf").query(FEBRUARY).expect(200));
}

it.each([
  ["a roster import", countImportQueries],
  ["the pending invitations", countInvitationQueries],
  ["an announcement, its reminder and its deletion", countAnnouncementQueries],
  ["a group change", countGroupChangeQueries],
  ["an archive", countArchiveQueries],
  ["a month of statements, listed and issued", countStatementQueries],
  ["an inspection export", countInspectionQueries],
  ["the merged attendance sheets", countSheetMergeQueries],
])("runs as many queries for 5 records as for 1 in %s", async (_description, countOperationQueries) => {
  const expectedCount = await countOperationQueries(1);

  expect(expectedCount).toBeGreaterThan(0);
  expect(await countOperationQueries(5)).toBe(expectedCount);
});

it.each([
  ["a policy", {}],
  ["registration forms", { kind: "registration" }],
])("sends, reminds and cancels %s with no query for each family", async (_name, input) => {
  expect(await countCampaignQueries(6, input)).toBe(await countCampaignQueries(2, input));
});
