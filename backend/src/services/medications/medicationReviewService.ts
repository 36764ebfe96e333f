import {
  addDays,
  getLocalTime,
  isWeightConfirmationDue,
  RENEWAL_REMINDER_DAYS,
  type Medication,
} from "@nidelle/contracts";
import { buildRenewalReminderText, buildWeightReminderText } from "../../locales/medications/medicationNotifications";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { runInTransaction, type FacilityContext } from "../serviceContext";
import { getReminderKey, sendMedicationNotification } from "./medicationNotificationService";
import { recordLapsedDoses } from "./lapsedDoseService";

/** Nobody is notified between the facility's midnight and this time. */
const EARLIEST_REVIEW_TIME = "08:00";

/** Sends one reminder for each of RENEWAL_REMINDER_DAYS, and one after the expiry. */
function sendRenewalReminder(context: FacilityContext, medication: Medication): Promise<void> {
  const { id, endDate } = medication;
  const isExpired = endDate < context.today;
  const reachedDayCounts = RENEWAL_REMINDER_DAYS.filter((dayCount) => endDate <= addDays(context.today, dayCount));
  const collapseKey = getReminderKey("renewal", id);
  return sendMedicationNotification(context, medication, {
    recipients: "allRoles",
    buildText: (locale) => buildRenewalReminderText(locale, medication, isExpired),
    collapseKey,
    deduplicationKey: `${collapseKey}:${endDate}:${isExpired ? "expired" : reachedDayCounts.at(-1)}`,
  });
}

function sendWeightReminder(context: FacilityContext, medication: Medication): Promise<void> {
  const collapseKey = getReminderKey("weight", medication.id);
  return sendMedicationNotification(context, medication, {
    recipients: "guardians",
    buildText: (locale) => buildWeightReminderText(locale, medication),
    collapseKey,
    deduplicationKey: `${collapseKey}:${medication.weightDueOn}`,
  });
}

/** Requests renewals and weight confirmations, and closes yesterday's doses of a child with no recorded departure. */
export async function reviewMedications(context: FacilityContext): Promise<void> {
  const { db, clock, facility, today } = context;
  if (getLocalTime(clock.getCurrentTime(), facility.timezone) < EARLIEST_REVIEW_TIME) {
    return;
  }
  for (const medication of await medicationRepository.listFacilityFlaggedMedications(db, facility.id, today)) {
    if (medication.needsRenewal) {
      await runInTransaction(context, (transactionContext) => sendRenewalReminder(transactionContext, medication));
    }
    if (isWeightConfirmationDue(medication, today)) {
      await runInTransaction(context, (transactionContext) => sendWeightReminder(transactionContext, medication));
    }
  }
  const yesterday = addDays(today, -1);
  const medications = await medicationRepository.listFacilityScheduledMedications(db, facility.id, yesterday);
  await recordLapsedDoses(context, medications, yesterday);
}
