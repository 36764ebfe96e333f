import { getMedicationStatus, type Medication, type NotificationTarget } from "@nidelle/contracts";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { endNotifications, sendNotification, type NotificationRequest } from "../notifications/notificationService";
import type { FacilityContext } from "../serviceContext";

export function buildMedicationTarget(medicationId: string): NotificationTarget {
  return { screen: "MedicationRecord", params: { medicationId } };
}

/** The collapse key of one kind of a medication's reminders. */
export function getReminderKey(
  kind: "dose-due" | "medication-hold" | "renewal" | "weight",
  medicationId: string,
): string {
  return `${kind}:${medicationId}`;
}

export function sendMedicationNotification(
  context: FacilityContext,
  { id, childId }: Pick<Medication, "id" | "childId">,
  request: Omit<NotificationRequest, "childId" | "category" | "target">,
): Promise<void> {
  return sendNotification(context, { ...request, childId, category: "health", target: buildMedicationTarget(id) });
}

/** Retains the reminders of a dose that is still due, because the job would send deleted ones again. */
export async function deleteObsoleteDoseReminders(context: FacilityContext, medicationId: string): Promise<void> {
  const medication = await medicationRepository.getMedication(context.db, medicationId, context.today);
  const status = getMedicationStatus(medication, context.clock.getCurrentTime(), context.facility.timezone);
  if (status.kind !== "due") {
    await endNotifications(context, getReminderKey("dose-due", medicationId), "withdrawn");
  }
}
