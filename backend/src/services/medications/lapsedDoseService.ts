import {
  getMedicationRestriction,
  isSlotSuperseded,
  listDoseSlots,
  truncateToMinute,
  type DoseSlot,
  type Medication,
  type MedicationDose,
} from "@nidelle/contracts";
import * as childRepository from "../../repositories/children/childRepository";
import { filterByPresence } from "../../repositories/medications/dosePresenceRepository";
import { insertAuthorizedPeriod } from "../../repositories/medications/medicationPeriodRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { runInTransaction, type FacilityContext } from "../serviceContext";
import { insertDose, publishDose } from "./doseEntryService";

/** Returns the authorized slots with no entry whose time has passed. */
function listOverdueSlots({ clock, facility }: FacilityContext, medication: Medication, date: string): DoseSlot[] {
  const { signedAt } = medication;
  if (!signedAt || getMedicationRestriction(medication, date)) {
    return [];
  }
  return listDoseSlots(medication, date, facility.timezone).filter(
    ({ state, at }) => state === "open" && at >= truncateToMinute(signedAt) && new Date(at) <= clock.getCurrentTime(),
  );
}

/** Returns the overdue slots that can no longer be due. */
function listLapsedSlots(context: FacilityContext, medication: Medication, date: string): DoseSlot[] {
  const isVisitOver = medication.arrivalAt === null || date < context.today;
  const slots = listDoseSlots(medication, date, context.facility.timezone);
  return listOverdueSlots(context, medication, date).filter(
    (slot) => isVisitOver || isSlotSuperseded(slot, slots, context.clock.getCurrentTime()),
  );
}

async function recordUnexplainedDose(context: FacilityContext, medication: Medication, at: string): Promise<void> {
  const dose = await insertDose(context, {
    medicationId: medication.id,
    kind: "missed",
    terms: medication,
    at,
    missedReason: "not_recorded",
    byUserId: null,
  });
  await publishDose(context, dose);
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
    await recordUnexplainedDose(context, medication, at);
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

/**
 * Call it, with the child locked, before a signed authorization is revised, withdrawn or archived. An overdue dose is
 * recorded as missed, and a dose given until now can still be registered.
 */
export async function closeAuthorizedPeriod(context: FacilityContext, authorizationId: string): Promise<void> {
  const { db, clock, today } = context;
  const medication = await medicationRepository.findMedicationOfAuthorization(db, authorizationId, today);
  if (!medication) {
    return;
  }
  const overdueDoses = listOverdueSlots(context, medication, today).map(({ at }) => ({
    childId: medication.childId,
    at,
  }));
  for (const { at } of await filterByPresence(db, today, overdueDoses)) {
    await recordUnexplainedDose(context, medication, at);
  }
  await insertAuthorizedPeriod(db, authorizationId, clock.getCurrentTime(), today);
}
