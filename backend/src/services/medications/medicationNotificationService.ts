import type { Medication, NotificationTarget } from "@nidelle/contracts";
import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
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
