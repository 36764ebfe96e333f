import {
  getLocalDate,
  listDoseSlots,
  truncateToMinute,
  type CreateMissedDoseInput,
  type MedicationDose,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import type { ServiceContext } from "../serviceContext";
import { deleteUnexplainedDoses, insertDose, recordDoseChange } from "./doseEntryService";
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
