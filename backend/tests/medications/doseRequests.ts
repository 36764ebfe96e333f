import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment, sendMedicationUpdate } from "@nidelle/dev/testing/medicationFixtures";

/** The educator gives a dose at 10:00, then the clock is set to 11:30. */
export async function createTreatmentWithDose(server) {
  const fixture = await createTreatment(server);
  const dose = await createDose(fixture.educatorClient, fixture.medication);
  await server.setCurrentTime(buildTestInstant("11:30"));
  return { ...fixture, dose };
}

export async function updateAndSignMedication({ guardianClient, medication }, fields) {
  const updatedMedication = await getSuccessBody(sendMedicationUpdate(guardianClient, medication, fields));
  await signDocument(guardianClient, updatedMedication.documentId);
  return updatedMedication;
}

export function sendCancellation(client, dose, reason = "Wrong child") {
  return client.post(`/medication-doses/${dose.id}/cancel`).send({ reason });
}
