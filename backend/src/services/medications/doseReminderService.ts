import { getMedicationStatus, type Medication } from "@nidelle/contracts";
import { buildDoseReminderText } from "../../locales/medications/medicationNotifications";
import * as childRepository from "../../repositories/children/childRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { runInTransaction, type FacilityContext } from "../serviceContext";
import { getReminderKey, sendMedicationNotification } from "./medicationNotificationService";
import { recordLapsedDoses } from "./lapsedDoseService";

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
  const collapseKey = getReminderKey("dose-due", id);
  await sendMedicationNotification(context, medication, {
    recipients: "staff",
    buildText: (locale) => buildDoseReminderText(locale, medication, dueTime),
    collapseKey,
    deduplicationKey: `${collapseKey}:${context.today}:${dueTime}`,
  });
}

/** Records the doses that have lapsed, then notifies the child's staff once for each dose that is due. */
export async function sendDoseReminders(context: FacilityContext): Promise<void> {
  const { db, facility, today } = context;
  const medications = await medicationRepository.listFacilityScheduledMedications(db, facility.id, today);
  await recordLapsedDoses(context, medications, today);
  for (const medication of medications) {
    if (getDueTime(context, medication)) {
      await runInTransaction(context, (transactionContext) => sendDoseReminder(transactionContext, medication));
    }
  }
}
