import { randomUUID } from "node:crypto";
import { createCampaign, uploadPolicy } from "@nidelle/dev/testing/campaignFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  createAuthorization,
  createSentDocument,
  createSignedAuthorization,
  SAMPLE_STROKES,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { CHILD_LIST, CHILD_RECORD, MANAGER_LIST, MANAGER_RECORD } from "./outcomes";

const SIGNER_RECORD = { ...CHILD_RECORD, educator: 404 };
const UPLOADER_RECORD = { ...SIGNER_RECORD, guardian: 403 };
const SIGNER_RESPONSE = { ...SIGNER_RECORD, manager: 422 };

function buildDocumentCase(route, expected, body) {
  return {
    route,
    expected,
    buildRequest: async (fixture) => ({ params: await createSentDocument(fixture, [fixture.guardianClient]), body }),
  };
}

function buildAuthorizationCase(route, expected, body) {
  return { route, expected, buildRequest: async (fixture) => ({ params: await createAuthorization(fixture), body }) };
}

function buildCampaignCase(route, body) {
  return {
    route,
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({ params: await createCampaign(fixture), body }),
  };
}

export const accessCases = [
  {
    route: "GET /documents",
    expected: { ...CHILD_LIST, educator: "filtered" },
    buildRequest: async (fixture) => ({ protectedValue: (await uploadDocument(fixture, { isShared: true })).id }),
  },
  {
    route: "POST /documents",
    // The guardian cannot attach the manager's upload.
    expected: { ...CHILD_RECORD, educator: 403, otherGroupEducator: 403, guardian: 404 },
    async buildRequest({ managerClient, child }) {
      const mediaId = await uploadDocumentFile(managerClient);
      return { body: { ownerType: "child", ownerId: child.id, kind: "other", title: "Note", mediaId } };
    },
  },
  buildDocumentCase("GET /documents/:id", SIGNER_RECORD),
  buildDocumentCase("GET /documents/:id/versions", SIGNER_RECORD),
  buildDocumentCase("PATCH /documents/:id", UPLOADER_RECORD, { title: "Renamed" }),
  buildDocumentCase("POST /documents/:id/archive", UPLOADER_RECORD),
  buildDocumentCase("POST /documents/:id/restore", UPLOADER_RECORD),
  buildDocumentCase("GET /documents/:id/signer-candidates", MANAGER_RECORD),
  {
    route: "POST /documents/:id/send",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({
      params: await uploadDocument(fixture),
      body: { signerIds: [fixture.guardian.id] },
    }),
  },
  buildDocumentCase("POST /documents/:id/remind", MANAGER_RECORD),
  buildDocumentCase("POST /documents/:id/sign", SIGNER_RESPONSE, { version: 1, strokes: SAMPLE_STROKES }),
  buildDocumentCase("POST /documents/:id/decline", SIGNER_RESPONSE, { version: 1, reason: "Wrong dates" }),
  {
    route: "POST /documents/:id/paper-signatures",
    expected: MANAGER_RECORD,
    async buildRequest(fixture) {
      const mediaId = await uploadDocumentFile(fixture.managerClient);
      return {
        params: await uploadDocument(fixture),
        body: { version: 1, signerId: fixture.guardian.id, signedOn: TEST_DATE, mediaId },
      };
    },
  },
  {
    route: "GET /documents/:id/signed-copy",
    expected: { ...CHILD_RECORD, educator: 403 },
    buildRequest: async (fixture) => ({
      params: { id: (await createSignedAuthorization(fixture)).documentId },
      query: { signerId: fixture.guardian.id },
    }),
  },
  {
    route: "POST /scans",
    expected: { ...SIGNER_RECORD, manager: 404 },
    buildRequest: async ({ guardianClient }) => ({
      body: { id: randomUUID(), pageMediaIds: [await uploadDocumentFile(guardianClient, PHOTO_FILE)] },
    }),
  },

  {
    route: "GET /authorizations",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createAuthorization(fixture)).id }),
  },
  {
    route: "POST /authorizations",
    expected: MANAGER_RECORD,
    buildRequest: ({ child }) => ({ body: { childIds: [child.id], terms: { kind: "photo" } } }),
  },
  buildAuthorizationCase("GET /authorizations/:id", CHILD_RECORD),
  buildAuthorizationCase("PATCH /authorizations/:id", MANAGER_RECORD, { terms: { kind: "photo", note: "Edited" } }),
  buildAuthorizationCase("POST /authorizations/:id/send", MANAGER_RECORD),
  buildAuthorizationCase("POST /authorizations/:id/archive", MANAGER_RECORD),
  {
    route: "POST /authorizations/:id/withdraw",
    expected: { ...CHILD_RECORD, manager: 403, educator: 403, otherGroupEducator: 403, otherFacilityManager: 403 },
    buildRequest: async (fixture) => ({ params: await createSignedAuthorization(fixture) }),
  },

  {
    route: "GET /signature-campaigns",
    expected: MANAGER_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createCampaign(fixture)).id }),
  },
  {
    route: "POST /signature-campaigns",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture) => ({ body: { documentId: (await uploadPolicy(fixture)).id } }),
  },
  buildCampaignCase("GET /signature-campaigns/:id"),
  buildCampaignCase("PATCH /signature-campaigns/:id", { includesNewFamilies: true }),
  buildCampaignCase("GET /signature-campaigns/:id/recipients"),
  buildCampaignCase("POST /signature-campaigns/:id/remind"),
  buildCampaignCase("POST /signature-campaigns/:id/cancel"),
];
