import {
  getLocalDate,
  truncateToMinute,
  type CancelDoseInput,
  type CreateDoseInput,
  type CreateHomeDoseInput,
  type DoseQuery,
  type MedicationDose,
  type Page,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildDoseConflictText } from "../../locales/medications/medicationNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import { filterByPresence } from "../../repositories/medications/dosePresenceRepository";
import * as doseRepository from "../../repositories/medications/medicationDoseRepository";
import { raiseConflict } from "../offline/conflictService";
import type { ServiceContext } from "../serviceContext";
import { checkAuthorization, checkDesignation, checkDoseLimits } from "./doseCheckService";
import {
  assertRecentInstant,
  deleteDisprovedMissedDoses,
  insertDose,
  recordDoseChange,
  resolveEventInstant,
} from "./doseEntryService";
import { buildMedicationTarget } from "./medicationNotificationService";
import { getMedication } from "./medicationService";

export function listDoses(context: ServiceContext, query: DoseQuery): Promise<Page<MedicationDose>> {
  return doseRepository.listDoses(context.db, context, query);
}

async function getDose(context: ServiceContext, doseId: string): Promise<MedicationDose> {
  const dose = await doseRepository.findDose(context.db, context, doseId);
  assertFound(dose, "MedicationDose", doseId);
  return dose;
}

async function raiseDoseConflict(context: ServiceContext, dose: MedicationDose): Promise<void> {
  await raiseConflict(context, {
    kind: "dose_rule_broken",
    childId: dose.childId,
    recordId: dose.id,
    at: dose.at,
    subject: dose.name,
    target: buildMedicationTarget(dose.medicationId),
    category: "health",
    isUrgent: true,
    buildText: (locale) => buildDoseConflictText(locale, dose),
  });
}

/** A replayed dose was already given, so no rule refuses it. Only its authorization can refuse a rescue dose. */
export async function createDose(context: ServiceContext, input: CreateDoseInput): Promise<MedicationDose> {
  const { db, actor, facility, replay } = context;
  const { id, medicationId, medicationVersion, note } = input;
  const medication = await lockRecordForWrite(context, medicationId, getMedication);
  const exactInstant = resolveEventInstant(context, input.at);
  const at = truncateToMinute(exactInstant);
  const date = getLocalDate(at, facility.timezone);
  assertRecentInstant(context, at, "DOSE_TIME_INVALID");

  const { terms, violation: authorizationViolation } = await checkAuthorization(context, medication, {
    medicationVersion,
    at: exactInstant,
  });
  const violations = [
    ...(authorizationViolation ? [authorizationViolation] : []),
    ...(await checkDesignation(context)),
    ...(await checkDoseLimits(context, medicationId, terms, at)),
  ];
  const refusal = terms.isRescue ? authorizationViolation : violations[0];
  if (refusal && !replay) {
    throw refusal.error;
  }

  const warnings = violations.map(({ warning }) => warning);
  if ((await filterByPresence(db, date, [{ childId: medication.childId, at }])).length === 0) {
    warnings.push("child_absent");
  }
  const authorizedByName = authorizationViolation ? null : terms.signedByUserName;
  const dose = await insertDose(context, {
    id,
    medicationId,
    kind: "given",
    terms,
    at,
    note,
    warnings,
    byUserId: actor.id,
    authorizedByName,
  });
  await deleteDisprovedMissedDoses(context, medicationId, date);
  if (replay && violations.length > 0) {
    await raiseDoseConflict(context, dose);
  }
  return recordDoseChange(context, "medication_dose.created", dose);
}

/** The dose was already given, so it is stored whatever its authorization and limits. */
export async function createHomeDose(context: ServiceContext, input: CreateHomeDoseInput): Promise<MedicationDose> {
  const medication = await lockRecordForWrite(context, input.medicationId, getMedication);
  const at = truncateToMinute(resolveEventInstant(context, input.at));
  assertRecentInstant(context, at, "DOSE_TIME_INVALID");

  const warnings = (await checkDoseLimits(context, medication.id, medication, at)).map(({ warning }) => warning);
  const dose = await insertDose(context, {
    ...input,
    kind: "home",
    terms: medication,
    at,
    warnings,
    byUserId: context.actor.id,
  });
  return recordDoseChange(context, "medication_dose.reported", dose);
}

/** The dose remains in the register, and no longer counts for the limits or the schedule. */
export async function cancelDose(
  context: ServiceContext,
  doseId: string,
  { reason }: CancelDoseInput,
): Promise<MedicationDose> {
  const { db, actor, clock } = context;
  const { byUserId, cancelledAt } = await lockRecordForWrite(context, doseId, getDose);
  if (byUserId === null) {
    throw new DomainError("FORBIDDEN", `Dose id=${doseId} has missedReason=not_recorded: record the dose or a reason`);
  }
  if (actor.role !== "manager" && actor.id !== byUserId) {
    throw new DomainError("FORBIDDEN", `Dose id=${doseId} can be cancelled only by its author or a manager`);
  }
  if (cancelledAt) {
    throw new DomainError("DOSE_ALREADY_CANCELLED", `Dose id=${doseId} has cancelledAt=${cancelledAt}`);
  }

  await doseRepository.cancelDose(db, doseId, { at: clock.getCurrentTime(), byUserId: actor.id, reason });
  return recordDoseChange(context, "medication_dose.cancelled", await doseRepository.getDose(db, doseId));
}
