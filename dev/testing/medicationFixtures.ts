import type { CreateDoseInput, Medication, MedicationDose, MedicationFields } from "@nidelle/contracts";
import type supertest from "supertest";
import { TEST_DATE } from "./constants";
import { signDocument } from "./documentFixtures";
import {
  createAttendanceEvent,
  createEnrolledChild,
  getSuccessBody,
  listItems,
  type EnrolledChildFixture,
  type TestClient,
} from "./fixtures";
import type { TestServer } from "./testServer";

/** An as-needed medication with a 4-hour interval, from today to March 17. */
export const MEDICATION_FIELDS: MedicationFields = {
  name: "Acétaminophène",
  dose: "5 ml",
  schedule: "By mouth, for a fever",
  doseTimes: [],
  minIntervalMinutes: 240,
  startDate: TEST_DATE,
  endDate: "2027-03-17",
  prescriptionMediaId: null,
};

/** The manager creates the medication. Its authorization is pending. */
export function createMedication(
  { managerClient, child }: EnrolledChildFixture,
  fields: Partial<MedicationFields> = {},
): Promise<Medication> {
  return getSuccessBody(
    managerClient.post("/medications").send({ ...MEDICATION_FIELDS, childId: child.id, ...fields }),
  );
}

export function getMedication(client: TestClient, medicationId: string): Promise<Medication> {
  return getSuccessBody(client.get(`/medications/${medicationId}`));
}

export async function createSignedMedication(
  fixture: EnrolledChildFixture,
  fields: Partial<MedicationFields> = {},
): Promise<Medication> {
  const { id, documentId } = await createMedication(fixture, fields);
  await signDocument(fixture.guardianClient, documentId);
  return getMedication(fixture.managerClient, id);
}

/** The child is present, and the medication is signed. */
export async function createTreatment(
  server: TestServer,
  fields: Partial<MedicationFields> = {},
): Promise<EnrolledChildFixture & { medication: Medication }> {
  const fixture = await createEnrolledChild(server);
  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id });
  return { ...fixture, medication: await createSignedMedication(fixture, fields) };
}

/** Replaces the medication's fields with MEDICATION_FIELDS and `fields`. */
export function sendMedicationUpdate(
  client: TestClient,
  { id, version }: Medication,
  fields: Partial<MedicationFields> = {},
): supertest.Test {
  return client.put(`/medications/${id}`).send({ ...MEDICATION_FIELDS, version, ...fields });
}

export function sendDose(
  staffClient: TestClient,
  { id, version }: Medication,
  input: Partial<CreateDoseInput> = {},
): supertest.Test {
  return staffClient.post("/medication-doses").send({ medicationId: id, medicationVersion: version, ...input });
}

export function createDose(
  staffClient: TestClient,
  medication: Medication,
  input: Partial<CreateDoseInput> = {},
): Promise<MedicationDose> {
  return getSuccessBody(sendDose(staffClient, medication, input));
}

export function listDoses(client: TestClient): Promise<MedicationDose[]> {
  return listItems(client, "/medication-doses", { filter: "all" });
}
