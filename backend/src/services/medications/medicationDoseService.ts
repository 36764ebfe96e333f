import {
  addDays,
  getLocalDate,
  MAX_DOSE_BACKDATE_DAYS,
  type CancelDoseInput,
  type CreateDoseInput,
  type DoseQuery,
  type Medication,
  type MedicationDose,
  type Page,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildDoseChangeText, type DoseChangeKind } from "../../locales/medications/medicationNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as doseRepository from "../../repositories/medications/medicationDoseRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as medicationService from "./medicationService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export function listDoses(context: ServiceContext, query: DoseQuery): Promise<Page<MedicationDose>> {
  return doseRepository.listDoses(context.db, context, query);
}

async function getDose(context: ServiceContext, doseId: string): Promise<MedicationDose> {
  const dose = await doseRepository.findDose(context.db, context, doseId);
  assertFound(dose, "MedicationDose", doseId);
  return dose;
}

/** Screens show minutes, so a dose must be accepted from the start of the displayed next allowed minute. */
function truncateToMinute(instant: Date | string): string {
  return new Date(new Date(instant).setUTCSeconds(0, 0)).toISOString();
}

function assertDoseTime({ clock, facility, today }: ServiceContext, medication: Medication, at: string): void {
  const { startDate, endDate } = medication;
  const date = getLocalDate(at, facility.timezone);
  if (new Date(at) > clock.getCurrentTime() || date < addDays(today, -MAX_DOSE_BACKDATE_DAYS)) {
    throw new DomainError("DOSE_TIME_INVALID", `at=${at} is in the future or over ${MAX_DOSE_BACKDATE_DAYS} days old`, {
      dayCount: MAX_DOSE_BACKDATE_DAYS,
    });
  }
  if (date < startDate || date > endDate) {
    throw new DomainError(
      "DOSE_OUTSIDE_TREATMENT",
      `date=${date} is not between startDate=${startDate} and endDate=${endDate}`,
      { startDate, endDate },
    );
  }
}

function assertDoseAuthorized({ id, authorizationStatus, signedAt }: Medication, at: string): void {
  if (authorizationStatus !== "signed" || !signedAt) {
    throw new DomainError(
      "MEDICATION_NOT_AUTHORIZED",
      `Medication id=${id} has authorizationStatus=${authorizationStatus}`,
    );
  }
  if (at < truncateToMinute(signedAt)) {
    throw new DomainError("DOSE_BEFORE_SIGNATURE", `at=${at} is before signedAt=${signedAt}`);
  }
}

/** The child must be locked. */
async function assertMinimumInterval(context: ServiceContext, medicationId: string, at: string): Promise<void> {
  const conflictingDose = await doseRepository.findConflictingDose(context.db, medicationId, at);
  if (conflictingDose) {
    const nextAllowedDate = getLocalDate(conflictingDose.nextAllowedAt, context.facility.timezone);
    throw new DomainError(
      conflictingDose.at <= at ? "DOSE_TOO_SOON" : "DOSE_TOO_CLOSE_TO_NEXT",
      `at=${at} is within the minimum interval of dose id=${conflictingDose.id} at=${conflictingDose.at}`,
      { ...conflictingDose, nextAllowedDate },
    );
  }
}

async function recordDoseChange(
  context: ServiceContext,
  changeKind: DoseChangeKind,
  doseId: string,
): Promise<MedicationDose> {
  const dose = await getDose(context, doseId);
  const { childId, medicationId } = dose;
  await recordAuditEvent(context, { action: `medication_dose.${changeKind}`, childId, recordId: doseId });
  await sendNotification(context, {
    recipients: "guardians",
    childId,
    category: "health",
    buildText: (locale) => buildDoseChangeText(locale, changeKind, dose),
    target: medicationService.buildMedicationTarget(medicationId),
  });
  await publishResourceChange(context, { resource: "medications", childId });
  return dose;
}

export async function createDose(context: ServiceContext, input: CreateDoseInput): Promise<MedicationDose> {
  const { db, actor, clock, facility } = context;
  const { medicationId, note } = input;
  const medication = await medicationService.lockOpenMedication(context, medicationId);
  const recordedAt = clock.getCurrentTime();
  const at = truncateToMinute(input.at ?? recordedAt);
  medicationService.assertMedicationVersion(medication, input.medicationVersion);
  assertDoseTime(context, medication, at);
  // Expiry is evaluated on the dose's date, so that a backdated dose is accepted after the treatment has ended.
  const date = getLocalDate(at, facility.timezone);
  assertDoseAuthorized(await medicationRepository.getMedication(db, medicationId, date), at);
  await assertMinimumInterval(context, medicationId, at);

  const doseId = await doseRepository.insertDose(db, { medicationId, at, date, note, byUserId: actor.id, recordedAt });
  await medicationService.deleteObsoleteDoseReminders(context, medicationId);
  return recordDoseChange(context, "created", doseId);
}

/** The dose remains in the register, and no longer counts for the minimum interval. */
export async function cancelDose(
  context: ServiceContext,
  doseId: string,
  { reason }: CancelDoseInput,
): Promise<MedicationDose> {
  const { db, actor, clock } = context;
  const { byUserId, cancelledAt } = await lockRecordForWrite(context, doseId, getDose);
  if (actor.role !== "manager" && actor.id !== byUserId) {
    throw new DomainError("FORBIDDEN", `Dose id=${doseId} can be cancelled only by its author or a manager`);
  }
  if (cancelledAt) {
    throw new DomainError("DOSE_ALREADY_CANCELLED", `Dose id=${doseId} has cancelledAt=${cancelledAt}`);
  }

  await doseRepository.cancelDose(db, doseId, { at: clock.getCurrentTime(), byUserId: actor.id, reason });
  return recordDoseChange(context, "cancelled", doseId);
}
