import { getFullName, MINUTE_MS, normalizeText, type ReportPickupAttemptInput } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildPickupAttemptText } from "../../locales/attendance/attendanceNotifications";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import { computeSha256 } from "../../utils/crypto";
import { recordAuditEvent } from "../privacy/auditService";
import { sendNotification } from "../notifications/notificationService";
import { runInTransaction, type ServiceContext } from "../serviceContext";

const ALERT_INTERVAL_MS = 10 * MINUTE_MS;

/** Alerts the managers and the room that a restricted person came, once for each child, name and ALERT_INTERVAL_MS. */
export async function reportAttempt(context: ServiceContext, input: ReportPickupAttemptInput): Promise<void> {
  const { childId, pickupName, at } = input;
  await lockChildForWrite(context, childId);
  const childName = getFullName(await childRepository.getChild(context.db, childId, context.today));
  const intervalIndex = Math.floor(Date.parse(at) / ALERT_INTERVAL_MS);

  await recordAuditEvent(context, {
    action: "pickup.attempted",
    childId,
    recordId: childId,
    details: { pickupName, at },
  });
  await sendNotification(context, {
    recipients: "managers",
    childId,
    excludedUserId: context.actor.id,
    category: "attendance",
    buildText: (locale) => buildPickupAttemptText(locale, { childName, pickupName, at, staffName: context.actor.name }),
    target: { screen: "ChildRecord", params: { childId } },
    deduplicationKey: `pickup-attempt:${childId}:${intervalIndex}:${computeSha256(normalizeText(pickupName))}`,
    isUrgent: true,
    isSensitive: true,
    alertsRoom: true,
  });
}

/**
 * Runs `transaction`, and reports an attempt if a restriction refuses it. The report needs its own transaction,
 * because the refusal rolls the first one back. A correction of a past day is not an attempt.
 */
export async function runWithAttemptReport<Result>(
  context: ServiceContext,
  { childId, pickupName, correctionReason }: { childId: string; pickupName?: string; correctionReason?: string },
  transaction: () => Promise<Result>,
): Promise<Result> {
  try {
    return await transaction();
  } catch (error) {
    if (error instanceof DomainError && error.code === "PICKUP_RESTRICTED" && pickupName && !correctionReason) {
      const attempt = { childId, pickupName, at: context.clock.getCurrentTime().toISOString() };
      await runInTransaction(context, (transactionContext) => reportAttempt(transactionContext, attempt));
    }
    throw error;
  }
}
