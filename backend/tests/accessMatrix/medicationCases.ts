import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createDose,
  createMedication,
  createSignedMedication,
  MEDICATION_FIELDS,
} from "@nidelle/dev/testing/medicationFixtures";
import { ANY_STAFF, CHILD_LIST, CHILD_RECORD, MANAGER_RECORD, STAFF_CHILD_RECORD } from "./outcomes";

const MEDICATION_WRITE = { ...CHILD_RECORD, educator: 403, otherGroupEducator: 403 };
const GUARDIAN_CHILD_RECORD = { ...MEDICATION_WRITE, manager: 403, otherFacilityManager: 403 };
const ILLNESS_FIELDS = { symptoms: ["cough"] };

async function buildMedicationRequest(fixture) {
  return { params: await createMedication(fixture) };
}

async function createEducatorDose(fixture) {
  return createDose(fixture.educatorClient, await createSignedMedication(fixture));
}

async function buildHoldReleaseRequest(fixture) {
  const medication = await createSignedMedication(fixture);
  await getSuccessBody(fixture.guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`));
  return { params: medication, body: { reason: "Court order" } };
}

function createIllnessReport({ educatorClient, child }) {
  return getSuccessBody(educatorClient.post("/illness-reports").send({ ...ILLNESS_FIELDS, childId: child.id }));
}

async function buildIllnessRequest(fixture) {
  return { params: await createIllnessReport(fixture) };
}

export const accessCases = [
  {
    route: "GET /medications",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createMedication(fixture)).id }),
  },
  {
    route: "POST /medications",
    expected: MEDICATION_WRITE,
    buildRequest: ({ child }) => ({ body: { ...MEDICATION_FIELDS, childId: child.id } }),
  },
  { route: "GET /medications/:id", expected: CHILD_RECORD, buildRequest: buildMedicationRequest },
  {
    route: "PUT /medications/:id",
    expected: MEDICATION_WRITE,
    buildRequest: async (fixture) => ({
      params: await createMedication(fixture),
      body: { ...MEDICATION_FIELDS, version: 1 },
    }),
  },
  { route: "POST /medications/:id/stop", expected: MEDICATION_WRITE, buildRequest: buildMedicationRequest },
  {
    route: "GET /medication-doses",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createEducatorDose(fixture)).id }),
  },
  {
    route: "POST /medication-doses",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({
      body: { medicationId: (await createSignedMedication(fixture)).id, medicationVersion: 1 },
    }),
  },
  {
    route: "POST /medication-doses/:id/cancel",
    expected: { ...CHILD_RECORD, guardian: 403 },
    buildRequest: async (fixture) => ({ params: await createEducatorDose(fixture), body: { reason: "Wrong child" } }),
  },
  {
    route: "POST /dose-registers",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { childId: child.id, from: TEST_DATE, to: TEST_DATE } }),
  },
  {
    route: "POST /medications/:id/confirm-weight",
    expected: GUARDIAN_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createMedication(fixture), body: { weightKg: 12 } }),
  },
  { route: "POST /medications/:id/release-holds", expected: MANAGER_RECORD, buildRequest: buildHoldReleaseRequest },
  {
    route: "POST /home-doses",
    expected: GUARDIAN_CHILD_RECORD,
    buildRequest: async (fixture) => ({ body: { medicationId: (await createMedication(fixture)).id } }),
  },
  {
    route: "POST /missed-doses",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({
      body: {
        medicationId: (await createSignedMedication(fixture, { doseTimes: ["10:00"] })).id,
        at: buildTestInstant("10:00"),
        reason: "refused",
      },
    }),
  },
  { route: "GET /medication-givers", expected: ANY_STAFF },
  {
    route: "PUT /medication-givers/:id",
    expected: MANAGER_RECORD,
    buildRequest: ({ educator }) => ({ params: educator, body: { isDesignated: false } }),
  },
  { route: "GET /dose-signature", expected: ANY_STAFF },
  { route: "PUT /dose-signature", expected: ANY_STAFF, buildRequest: () => ({ body: {} }) },
  {
    route: "GET /illness-reports",
    expected: CHILD_LIST,
    buildRequest: async (fixture) => ({ protectedValue: (await createIllnessReport(fixture)).id }),
  },
  {
    route: "POST /illness-reports",
    expected: STAFF_CHILD_RECORD,
    buildRequest: ({ child }) => ({ body: { ...ILLNESS_FIELDS, childId: child.id } }),
  },
  { route: "GET /illness-reports/:id", expected: CHILD_RECORD, buildRequest: buildIllnessRequest },
  {
    route: "PUT /illness-reports/:id",
    expected: STAFF_CHILD_RECORD,
    buildRequest: async (fixture) => ({ params: await createIllnessReport(fixture), body: ILLNESS_FIELDS }),
  },
  { route: "DELETE /illness-reports/:id", expected: STAFF_CHILD_RECORD, buildRequest: buildIllnessRequest },
];
