import {
  getLocalDate,
  getMedicationRestriction,
  isSlotSuperseded,
  listDoseSlots,
  truncateToMinute,
  type CreateMissedDoseInput,
  type DoseSlot,
  type Medication,
  type MedicationDose,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import { filterByPresence } from "../../repositories/medications/dosePresenceRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { runInTransaction, type FacilityContext, type ServiceContext } from "../serviceContext";
import { deleteUnexplainedDoses, insertDose, publishDose, recordDoseChange } from "./doseEntryService";
import { getMedication } from "./medicationService";

/** Records why a scheduled dose was not given. It replaces the entry that the server made for that time. */
export async function createMissedDose(context: ServiceContext, input: CreateMissedDoseInput): Promise<MedicationDose> {
  const { db, actor, facility, today } = context;
  const { id, medicationId, note, reason } = input;
  await lockRecordForWrite(context, medicationId, getMedication);
  const at = truncateToMinute(input.at);
  const date = getLocalDate(at, facility.timezone);
  const medication = await medicationRepository.getMedication(db, medicationId, date);

  const slot = listDoseSlots(medication, date, facility.timezone).find((candidate) => candidate.at === at);
  if (!slot || date > today || date < medication.startDate || date > medication.endDate) {
    throw new DomainError(
      "DOSE_NOT_SCHEDULED",
      `at=${at} is not a scheduled time of medication id=${medicationId} until today`,
    );
  }
  if (slot.state === "given" || slot.state === "missed") {
    throw new DomainError("DOSE_ALREADY_RECORDED", `The dose scheduled at=${at} has state=${slot.state}`);
  }

  await deleteUnexplainedDoses(context, medicationId, [at]);
  const dose = await insertDose(context, {
    id,
    medicationId,
    kind: "missed",
    terms: medication,
    at,
    note,
    missedReason: reason,
    byUserId: actor.id,
  });
  return recordDoseChange(context, "medication_dose.missed", dose);
}

/** Returns the authorized slots with no entry that can no longer be due. */
function listLapsedSlots(
  { clock, facility, today }: FacilityContext,
  medication: Medication,
  date: string,
): DoseSlot[] {
  const { signedAt, arrivalAt } = medication;
  if (!signedAt || getMedicationRestriction(medication, date)) {
    return [];
  }
  const currentTime = clock.getCurrentTime();
  const isVisitOver = arrivalAt === null || date < today;
  const slots = listDoseSlots(medication, date, facility.timezone);
  return slots
    .filter(({ state, at }) => state === "open" && at >= truncateToMinute(signedAt) && new Date(at) <= currentTime)
    .filter((slot) => isVisitOver || isSlotSuperseded(slot, slots, currentTime));
}

async function recordLapsedSlot(
  context: FacilityContext,
  date: string,
  { medicationId, childId, at }: Pick<MedicationDose, "medicationId" | "childId" | "at">,
): Promise<void> {
  // A dose takes the same lock, so a dose that was recorded after the list was read is not marked as missed.
  await childRepository.lockChildren(context.db, context.facility.id, [childId]);
  const medication = await medicationRepository.getMedication(context.db, medicationId, date);
  if (listLapsedSlots(context, medication, date).some((slot) => slot.at === at)) {
    const dose = await insertDose(context, {
      medicationId,
      kind: "missed",
      terms: medication,
      at,
      missedReason: "not_recorded",
      byUserId: null,
    });
    await publishDose(context, dose);
  }
}

/** Records as missed each lapsed dose of `date` at whose time the child was present. */
export async function recordLapsedDoses(
  context: FacilityContext,
  medications: Medication[],
  date: string,
): Promise<void> {
  const lapsedDoses = medications.flatMap((medication) =>
    listLapsedSlots(context, medication, date).map(({ at }) => ({
      medicationId: medication.id,
      childId: medication.childId,
      at,
    })),
  );
  for (const dose of await filterByPresence(context.db, date, lapsedDoses)) {
    await runInTransaction(context, (transactionContext) => recordLapsedSlot(transactionContext, date, dose));
  }
}
