import { createCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { createPortrait, createPublishedPortrait } from "@nidelle/dev/testing/developmentFixtures";
import {
  createSentDocument,
  sendDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createGroup } from "@nidelle/dev/testing/fixtures";
import { createAccidentReport, createApprovedApplication } from "@nidelle/dev/testing/paperworkFixtures";
import { expect, it } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { setUpRestoredCases } from "../support/backup";
import { setUpTestServer } from "../support/server";

const NOT_FOUND = { error: { code: "NOT_FOUND" } };

function uploadSharedDocument(fixture) {
  return uploadDocument(fixture, { isShared: true });
}

function createSignatureRequest(fixture) {
  return createSentDocument(fixture, [fixture.guardianClient]);
}

async function replaceFile({ managerClient }, { id }) {
  const mediaId = await uploadDocumentFile(managerClient);
  await managerClient.patch(`/documents/${id}`).send({ mediaId }).expect(200);
}

function getGuardianDocument({ guardian }, { id, documentId = id }) {
  return restoredServer.getBody(guardian, `/documents/${documentId}`);
}

const CASES = [
  {
    change: "the end of a document's sharing",
    createRecord: uploadSharedDocument,
    applyChange: ({ managerClient }, { id }) => managerClient.patch(`/documents/${id}`).send({ isShared: false }),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "a change to a household kind",
    createRecord: uploadSharedDocument,
    applyChange: ({ managerClient }, { id }) => managerClient.patch(`/documents/${id}`).send({ kind: "agreement" }),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "the archiving of a shared document",
    createRecord: uploadSharedDocument,
    applyChange: ({ managerClient }, { id }) => managerClient.post(`/documents/${id}/archive`),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "the replacement of a shared file",
    createRecord: uploadSharedDocument,
    applyChange: replaceFile,
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "the replacement of a file that awaits a signature",
    createRecord: createSignatureRequest,
    applyChange: replaceFile,
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "a signer's removal",
    createRecord: createSignatureRequest,
    applyChange: ({ managerClient }, { id }) => sendDocument(managerClient, id, [managerClient]),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "a campaign's cancellation",
    createRecord: createCampaign,
    applyChange: ({ managerClient }, { id }) => managerClient.post(`/signature-campaigns/${id}/cancel`),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "a change of a campaign's groups",
    createRecord: async (fixture) => ({
      ...(await createCampaign(fixture)),
      otherGroup: await createGroup(fixture.managerClient, { name: "Lucioles" }),
    }),
    applyChange: ({ managerClient }, { id, otherGroup }) =>
      managerClient.patch(`/signature-campaigns/${id}`).send({ groupIds: [otherGroup.id] }),
    readResult: getGuardianDocument,
    expected: NOT_FOUND,
  },
  {
    change: "a portrait's withdrawal",
    createRecord: createPublishedPortrait,
    applyChange: ({ educatorClient }, { id }) => educatorClient.post(`/portraits/${id}/withdraw`),
    readResult: ({ guardian }, { id }) => restoredServer.getBody(guardian, `/portraits/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "a portrait's deletion",
    createRecord: createPortrait,
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/portraits/${id}`),
    readResult: ({ educator }, { id }) => restoredServer.getBody(educator, `/portraits/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "an accident report's retraction, as an archiving",
    createRecord: createAccidentReport,
    applyChange: ({ managerClient }, { id, version }) =>
      managerClient.post(`/accident-reports/${id}/retract`).send({ version, reason: "Wrong child" }),
    readResult: ({ manager }, { id }) => restoredServer.getBody(manager, `/accident-reports/${id}`),
    expected: { state: "archived" },
  },
  {
    change: "the archiving of an approved contribution application",
    createRecord: createApprovedApplication,
    applyChange: ({ managerClient }, { id }) => managerClient.post(`/contributions/${id}/archive`),
    readResult: ({ manager, child }) => restoredServer.getBody(manager, `/children/${child.id}`),
    expected: { reducedContribution: false },
  },
  {
    change: "a certification's deletion",
    createRecord: createCertification,
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/certifications/${id}`),
    readResult: ({ manager }) => restoredServer.getBody(manager, "/certifications"),
    expected: { items: [] },
  },
];

const storedFiles = new Map();
const server = await setUpTestServer({ fileStorage: createMemoryFileStorage(storedFiles) });
const { restoredServer, preparedCases, report } = await setUpRestoredCases(server, storedFiles, CASES);

it("repeats every entry with no failure", () => {
  expect(report.failures).toEqual([]);
});

it.each(preparedCases)("repeats $change", async ({ readResult, fixture, record, expected }) => {
  expect(await readResult(fixture, record)).toMatchObject(expected);
});
