import { isMedicationHeld, type AuthorizationDecision, type Medication } from "@nidelle/contracts";
import { buildHoldReleaseText, buildHoldText } from "../../locales/medications/medicationNotifications";
import * as holdRepository from "../../repositories/medications/medicationHoldRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { getReminderKey, sendMedicationNotification } from "./medicationNotificationService";
import { endNotifications } from "../notifications/notificationService";

async function notifyOfHolds(
  context: ServiceContext,
  medicationId: string,
  recipients: "guardians" | "allRoles",
  excludedUserId?: string,
): Promise<void> {
  const medication = await medicationRepository.getMedication(context.db, medicationId, context.today);
  if (isMedicationHeld(medication)) {
    await sendMedicationNotification(context, medication, {
      recipients,
      excludedUserId,
      buildText: (locale) => buildHoldText(locale, medication),
      collapseKey: getReminderKey("medication-hold", medicationId),
    });
  }
}

/** Call it after each request for a signature. The requester is also notified that the request is held. */
export async function applyExistingHolds(context: ServiceContext, medicationId: string): Promise<void> {
  await holdRepository.copyRelatedHolds(context.db, medicationId);
  await notifyOfHolds(context, medicationId, "allRoles");
}

/** For the two records of a merge: a refusal on one holds the other's later requests, as it would on one record. */
export async function applyHoldsBetweenRecords(context: ServiceContext, childIds: string[]): Promise<void> {
  const holds = await holdRepository.copyHoldsBetweenRecords(context.db, childIds, context.today);
  for (const medicationId of new Set(holds.map((hold) => hold.medicationId))) {
    await notifyOfHolds(context, medicationId, "allRoles");
  }
}

/** With a manager's `reason`, releases every hold. With null, releases the hold of the actor, who has signed. */
export async function releaseHolds(
  context: ServiceContext,
  { id, childId }: Medication,
  reason: string | null,
): Promise<void> {
  const { db, actor, clock, today } = context;
  await holdRepository.releaseHolds(db, id, { at: clock.getCurrentTime(), date: today, byUserId: actor.id, reason });
  const medication = await medicationRepository.getMedication(db, id, today);
  await recordAuditEvent(context, { action: "medication.hold_released", childId, recordId: id });
  if (isMedicationHeld(medication)) {
    await notifyOfHolds(context, id, "allRoles");
  } else {
    await endNotifications(context, getReminderKey("medication-hold", id), "handled");
    await sendMedicationNotification(context, medication, {
      recipients: "allRoles",
      excludedUserId: actor.id,
      buildText: (locale) => buildHoldReleaseText(locale, medication, actor.name, reason),
    });
  }
  await publishResourceChange(context, { resource: "medications", childId });
}

/** Applies the actor's response to a medication's authorization. */
export async function applyGuardianDecision(
  context: ServiceContext,
  authorizationId: string,
  decision: AuthorizationDecision,
): Promise<void> {
  const { db, actor, clock, today } = context;
  const medication = await medicationRepository.findMedicationOfAuthorization(db, authorizationId, today);
  if (!medication) {
    return;
  }
  if (decision !== "signed") {
    await holdRepository.insertHolds(db, medication.id, { guardianId: actor.id, decision }, clock.getCurrentTime());
    // The document's own notification goes to staff.
    await notifyOfHolds(context, medication.id, "guardians", actor.id);
  } else if (medication.holds.some(({ guardianId, releasedAt }) => guardianId === actor.id && !releasedAt)) {
    await releaseHolds(context, medication, null);
  }
}
