import { listDoseSlots } from "@nidelle/contracts";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createAttendanceEvent, listItems } from "@nidelle/dev/testing/fixtures";
import {
  createDose,
  createMedication,
  createSignedMedication,
  sendDose,
} from "@nidelle/dev/testing/medicationFixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { beforeEach, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { createDuplicate, mergeRecords, postMerge } from "./childRequests";

const server = await setUpTestServer();
const SCHEDULED_FIELDS = { doseTimes: ["09:00"] };
let fixture;
let duplicate;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  duplicate = await createDuplicate(fixture);
});

function listCurrentMedications() {
  return listItems(fixture.managerClient, "/medications", { filter: "current" });
}

async function giveDoseToDuplicate(fields) {
  await createAttendanceEvent(fixture.educatorClient, { childId: duplicate.child.id });
  await createDose(fixture.educatorClient, await createSignedMedication(duplicate, fields));
}

it("retains one of two identical medications", async () => {
  const { id } = await createSignedMedication(fixture, SCHEDULED_FIELDS);
  await createSignedMedication(duplicate, SCHEDULED_FIELDS);

  await mergeRecords(fixture, duplicate);

  expect(await listCurrentMedications()).toMatchObject([{ id }]);
});

it("retains the signed one of two identical medications", async () => {
  await createMedication(fixture);
  const { id } = await createSignedMedication(duplicate);

  await mergeRecords(fixture, duplicate);

  expect(await listCurrentMedications()).toMatchObject([{ id }]);
});

it("counts a late dose of the duplicate for its scheduled time", async () => {
  await createSignedMedication(fixture, SCHEDULED_FIELDS);
  await giveDoseToDuplicate(SCHEDULED_FIELDS);

  await mergeRecords(fixture, duplicate);

  const slots = (await listCurrentMedications()).flatMap((medication) =>
    listDoseSlots(medication, TEST_DATE, fixture.facility.timezone),
  );
  expect(slots).toMatchObject([{ state: "given" }]);
});

it("applies the minimum interval of a dose that the duplicate got under another brand", async () => {
  const medication = await createSignedMedication(fixture);
  await giveDoseToDuplicate({ name: "Doliprane" });

  await mergeRecords(fixture, duplicate);

  expectError(await sendDose(fixture.educatorClient, medication), 422, "DOSE_TOO_SOON");
});

it("refuses a merge that would leave two schedules of one ingredient", async () => {
  await createSignedMedication(fixture, SCHEDULED_FIELDS);
  await createSignedMedication(duplicate, { name: "Doliprane", doseTimes: ["14:00"] });

  expectError(await postMerge(fixture, duplicate), 422, "MERGE_MEDICATION_CONFLICT");
});
