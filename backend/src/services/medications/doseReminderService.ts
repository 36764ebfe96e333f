import { getMedicationStatus, type Medication } from "@nidelle/contracts";
import { buildDoseReminderText } from "../../locales/medications/medicationNotifications";
import * as childRepository from "../../repositories/children/childRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { buildMedicationTarget, getDoseReminderKey } from "./medicationService";
import { sendNotification } from "../notifications/notificationService";
import { runInTransaction, type FacilityContext } from "../serviceContext";

function getDueTime({ clock, facility }: FacilityContext, medication: Medication): string | null {
  const status = getMedicationStatus(medication, clock.getCurrentTime(), facility.timezone);
  return status.kind === "due" ? status.time : null;
}

async function sendDoseReminder(context: FacilityContext, { id, childId }: Medication): Promise<void> {
  // A dose takes the same lock, so no reminder follows a dose that was recorded after the list was read.
  await childRepository.lockChildren(context.db, context.facility.id, [childId]);
  const medication = await medicationRepository.getMedication(context.db, id, context.today);
  const dueTime = getDueTime(context, medication);
  if (!dueTime) {
    return;
  }
  await sendNotification(context, {
    recipients: "staff",
    childId,
    category: "health",
    buildText: (locale) => buildDoseReminderText(locale, medication, dueTime),
    target: buildMedicationTarget(id),
    collapseKey: getDoseReminderKey(id),
    deduplicationKey: `${getDoseReminderKey(id)}:${context.today}:${dueTime}`,
  });
}

/** Notifies the child's staff once for each scheduled dose that is due. */
export async function sendDoseReminders(context: FacilityContext): Promise<void> {
  const { db, facility, today } = context;
  for (const medication of await medicationRepository.listFacilityScheduledMedications(db, facility.id, today)) {
    if (getDueTime(context, medication)) {
      await runInTransaction(context, (transactionContext) => sendDoseReminder(transactionContext, medication));
    }
  }
}
