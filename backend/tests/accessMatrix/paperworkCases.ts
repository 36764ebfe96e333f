import { uploadDocumentFile } from "@nidelle/dev/testing/documentFixtures";
import {
  addAttachment,
  buildAccidentDetails,
  buildHousehold,
  createAccidentReport,
  createApprovedApplication,
  createCompleteApplication,
  createRegistration,
  createSentAgreement,
  createSentApplication,
  createSignedRegistration,
  SAMPLE_AGREEMENT_TERMS,
  SAMPLE_APPROVAL,
  SAMPLE_CONTRIBUTION_DETAILS,
  SAMPLE_RATE,
  saveCurrentRate,
} from "@nidelle/dev/testing/paperworkFixtures";
import { FEBRUARY } from "@nidelle/dev/testing/reportFixtures";
import {
  ANY_MANAGER,
  ANY_STAFF,
  CHILD_LIST,
  CHILD_RECORD,
  MANAGER_LIST,
  MANAGER_RECORD,
  PUBLIC,
  STAFF_CHILD_RECORD,
} from "./outcomes";

const HOUSEHOLD_LIST = { ...CHILD_LIST, educator: 403, otherGroupEducator: 403 };
const HOUSEHOLD_RECORD = { ...CHILD_RECORD, educator: 403, otherGroupEducator: 403 };

function buildCreationCase(route, content) {
  return {
    route,
    expected: MANAGER_RECORD,
    buildRequest: (fixture) => ({ body: { ...buildHousehold(fixture), ...content } }),
  };
}

function buildListCase(route, expected, createRecord) {
  return { route, expected, buildRequest: async (fixture) => ({ protectedValue: (await createRecord(fixture)).id }) };
}

function buildRecordCase(route, expected, createRecord, buildBody) {
  return {
    route,
    expected,
    async buildRequest(fixture) {
      const record = await createRecord(fixture);
      return { params: record, body: await buildBody?.(record, fixture) };
    },
  };
}

function pickVersion({ version }) {
  return { version };
}

const accidentCases = [
  {
    route: "GET /accident-witnesses",
    expected: { ...ANY_STAFF, otherFacilityManager: "filtered" },
    buildRequest: ({ educator }) => ({ protectedValue: educator.id }),
  },
  buildListCase("GET /accident-reports", CHILD_LIST, createAccidentReport),
  {
    route: "POST /accident-reports",
    expected: STAFF_CHILD_RECORD,
    buildRequest: (fixture) => ({ body: { childId: fixture.child.id, ...buildAccidentDetails(fixture) } }),
  },
  buildRecordCase("GET /accident-reports/:id", CHILD_RECORD, createAccidentReport),
  buildRecordCase("PUT /accident-reports/:id", STAFF_CHILD_RECORD, createAccidentReport, ({ version }, fixture) => ({
    ...buildAccidentDetails(fixture),
    version,
  })),
  buildRecordCase("POST /accident-reports/:id/review", MANAGER_RECORD, createAccidentReport, pickVersion),
  buildRecordCase("POST /accident-reports/:id/retract", STAFF_CHILD_RECORD, createAccidentReport, ({ version }) => ({
    version,
    reason: "Wrong child",
  })),
  buildRecordCase("POST /accident-reports/:id/archive", MANAGER_RECORD, createAccidentReport),
];

const registrationCases = [
  buildListCase("GET /registrations", HOUSEHOLD_LIST, createRegistration),
  buildCreationCase("POST /registrations"),
  buildRecordCase("GET /registrations/:id", HOUSEHOLD_RECORD, createRegistration),
  buildRecordCase("PUT /registrations/:id", HOUSEHOLD_RECORD, createRegistration, ({ version, answers }) => ({
    version,
    answers,
  })),
  buildRecordCase("GET /registrations/:id/changes", MANAGER_RECORD, createSignedRegistration),
  buildRecordCase("POST /registrations/:id/accept", MANAGER_RECORD, createSignedRegistration, pickVersion),
  buildRecordCase("POST /registrations/:id/archive", MANAGER_RECORD, createRegistration),
];

const agreementCases = [
  buildListCase("GET /agreements", HOUSEHOLD_LIST, createSentAgreement),
  buildCreationCase("POST /agreements", { terms: SAMPLE_AGREEMENT_TERMS }),
  buildRecordCase("GET /agreements/:id", HOUSEHOLD_RECORD, createSentAgreement),
  buildRecordCase("PUT /agreements/:id", MANAGER_RECORD, createSentAgreement, ({ version, terms }) => ({
    version,
    terms,
  })),
  buildRecordCase("POST /agreements/:id/archive", MANAGER_RECORD, createSentAgreement),
];

const contributionCases = [
  buildListCase("GET /contributions", HOUSEHOLD_LIST, createSentApplication),
  buildCreationCase("POST /contributions", { details: SAMPLE_CONTRIBUTION_DETAILS }),
  buildRecordCase("GET /contributions/:id", HOUSEHOLD_RECORD, createSentApplication),
  buildRecordCase("PUT /contributions/:id", HOUSEHOLD_RECORD, createSentApplication, ({ version, details }) => ({
    version,
    details,
  })),
  {
    route: "POST /contributions/:id/attachments",
    // The manager cannot attach the guardian's upload.
    expected: { ...HOUSEHOLD_RECORD, manager: 404 },
    async buildRequest(fixture) {
      const body = { kind: "other", mediaId: await uploadDocumentFile(fixture.guardianClient) };
      return { params: await createSentApplication(fixture), body };
    },
  },
  buildRecordCase("DELETE /contributions/:id/attachments/:documentId", HOUSEHOLD_RECORD, async (fixture) => {
    const { id } = await createSentApplication(fixture);
    const { attachments } = await addAttachment(fixture.guardianClient, id, "other");
    return { id, documentId: attachments[0].documentId };
  }),
  buildRecordCase("PUT /contributions/:id/decision", MANAGER_RECORD, createCompleteApplication, () => ({
    ...SAMPLE_APPROVAL,
    isExempt: true,
  })),
  buildRecordCase("GET /contributions/:id/usage", HOUSEHOLD_RECORD, createApprovedApplication),
  buildRecordCase("POST /contributions/:id/archive", MANAGER_RECORD, createSentApplication),
  {
    route: "GET /contribution-rates",
    expected: MANAGER_LIST,
    buildRequest: async ({ managerClient }) => ({
      protectedValue: String((await saveCurrentRate(managerClient)).dailyRateCents),
    }),
  },
  {
    route: "PUT /contribution-rates/:year",
    expected: ANY_MANAGER,
    buildRequest: () => ({ params: { year: 2026 }, body: SAMPLE_RATE }),
  },
  {
    route: "DELETE /contribution-rates/:year",
    expected: ANY_MANAGER,
    buildRequest: () => ({ params: { year: 2027 } }),
  },
];

const completenessCases = [
  { route: "GET /child-files", expected: MANAGER_LIST, buildRequest: ({ child }) => ({ protectedValue: child.id }) },
  { route: "POST /child-files/requests", expected: ANY_MANAGER, buildRequest: () => ({ body: {} }) },
  {
    route: "GET /staff-files",
    expected: MANAGER_LIST,
    buildRequest: ({ educator }) => ({ protectedValue: educator.id }),
  },
  { route: "POST /staff-files/requests", expected: ANY_MANAGER },
  { route: "POST /inspection-exports", expected: ANY_MANAGER, buildRequest: () => ({ body: FEBRUARY }) },
  {
    route: "GET /inspection-download",
    expected: PUBLIC,
    async buildRequest({ managerClient }, server) {
      const { body } = await managerClient.post("/inspection-exports").send(FEBRUARY);
      return { query: Object.fromEntries(new URL(body.path, server.url).searchParams) };
    },
  },
];

export const accessCases = [
  ...completenessCases,
  ...accidentCases,
  ...registrationCases,
  ...agreementCases,
  ...contributionCases,
];
