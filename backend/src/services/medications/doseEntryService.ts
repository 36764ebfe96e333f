import { randomUUID } from "node:crypto";
import {
  addDays,
  getLocalDate,
  listDoseSlots,
  MAX_DOSE_BACKDATE_DAYS,
  type AuditActionOf,
  type MedicationDose,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildDoseText } from "../../locales/medications/medicationNotifications";
import * as doseRepository from "../../repositories/medications/medicationDoseRepository";
import type { NewDose } from "../../repositories/medications/medicationDoseRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { endNotifications } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { deleteObsoleteDoseReminders, sendMedicationNotification } from "./medicationNotificationService";

type DoseValues = Pick<NewDose, "medicationId" | "kind" | "terms" | "at" | "byUserId"> & Partial<NewDose>;

function getMissedDoseKey(doseId: string): string {
  return `dose-missed:${doseId}`;
}

/** Returns the instant of a care event. A replayed one has happened, so a device's fast clock does not refuse it. */
export function resolveEventInstant({ clock, replay }: ServiceContext, at: string | undefined): string {
  const currentTime = clock.getCurrentTime();
  const eventTime = new Date(at ?? replay?.queuedAt ?? currentTime);
  return (replay && eventTime > currentTime ? currentTime : eventTime).toISOString();
}

export function assertRecentInstant(
  { clock, facility, today, replay }: ServiceContext,
  at: string,
  errorCode: "DOSE_TIME_INVALID" | "ILLNESS_TIME_INVALID",
): void {
  const exceedsBackdateLimit = getLocalDate(at, facility.timezone) < addDays(today, -MAX_DOSE_BACKDATE_DAYS);
  if (!replay && (exceedsBackdateLimit || new Date(at) > clock.getCurrentTime())) {
    throw new DomainError(errorCode, `at=${at} is in the future or over ${MAX_DOSE_BACKDATE_DAYS} days old`, {
      dayCount: MAX_DOSE_BACKDATE_DAYS,
    });
  }
}

export async function insertDose(
  { db, clock, facility }: FacilityContext,
  values: DoseValues,
): Promise<MedicationDose> {
  const id = values.id ?? randomUUID();
  const dose: NewDose = { note: "", warnings: [], missedReason: null, authorizedByName: null, ...values, id };
  if (!(await doseRepository.insertDose(db, dose, getLocalDate(dose.at, facility.timezone), clock.getCurrentTime()))) {
    throw new DomainError("DOSE_ALREADY_RECORDED", `id=${id} is in use`);
  }
  return doseRepository.getDose(db, id);
}

/** Deletes the missed doses that the server recorded at `instants`, and their notifications. */
export async function deleteUnexplainedDoses(
  context: FacilityContext,
  medicationId: string,
  instants: string[],
): Promise<void> {
  for (const { id } of await doseRepository.deleteUnexplainedDoses(context.db, medicationId, instants)) {
    await endNotifications(context, getMissedDoseKey(id), "withdrawn");
  }
}

/** A backdated or replayed dose can count for a time that the server has recorded as missed. */
export async function deleteDisprovedMissedDoses(
  context: FacilityContext,
  medicationId: string,
  date: string,
): Promise<void> {
  const medication = await medicationRepository.getMedication(context.db, medicationId, date);
  const givenSlots = listDoseSlots(medication, date, context.facility.timezone).filter(
    ({ state }) => state === "given",
  );
  await deleteUnexplainedDoses(
    context,
    medicationId,
    givenSlots.map(({ at }) => at),
  );
}

/** Staff are notified too of an entry that none of them made, and of a dose beyond a limit. */
export async function publishDose(
  context: FacilityContext,
  dose: MedicationDose,
  excludedUserId?: string,
): Promise<void> {
  const { id, medicationId, childId, kind, byUserId, warnings } = dose;
  const exceedsDoseLimit = warnings.includes("too_soon") || warnings.includes("maximum_exceeded");
  await deleteObsoleteDoseReminders(context, medicationId);
  await sendMedicationNotification(
    context,
    { id: medicationId, childId },
    {
      recipients: kind === "home" || byUserId === null || exceedsDoseLimit ? "allRoles" : "guardians",
      excludedUserId,
      buildText: (locale) => buildDoseText(locale, dose),
      revealsAttendance: true,
      emailTopic: "doses",
      collapseKey: byUserId === null ? getMissedDoseKey(id) : undefined,
    },
  );
  await publishResourceChange(context, { resource: "medications", childId });
}

export async function recordDoseChange(
  context: ServiceContext,
  action: AuditActionOf<"medication_dose">,
  dose: MedicationDose,
): Promise<MedicationDose> {
  await recordAuditEvent(context, { action, childId: dose.childId, recordId: dose.id });
  await publishDose(context, dose, context.actor.id);
  return dose;
}
