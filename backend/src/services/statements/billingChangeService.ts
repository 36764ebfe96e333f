import type { AuditAction } from "@nidelle/contracts";
import { listActivePayerIds, type AccountIds } from "../../repositories/statements/billingAccessRepository";
import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
import { buildResourceDelivery, buildUserResourceDelivery, publishEvents } from "../operations/realtimeService";
import { recordAuditEvents } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

/**
 * Audits a change, and publishes it to the managers and the payers only. With `buildText`, it also notifies the payers.
 * None of these carries an amount.
 */
export async function recordBillingChanges(
  context: ServiceContext,
  action: AuditAction,
  records: (AccountIds & { id: string })[],
  buildText?: NotificationRequest["buildText"],
): Promise<void> {
  const events = records.map(({ id, childId }) => ({ action, childId, recordId: id }));
  await recordAuditEvents(context, events);

  const payerIds = await listActivePayerIds(context.db, records, context.today);
  await publishEvents(context, [
    buildResourceDelivery({ resource: "statements", roles: ["manager"] }),
    ...payerIds.map((payerId) => buildUserResourceDelivery(payerId, "statements")),
  ]);
  if (buildText) {
    await sendNotification(context, {
      recipients: payerIds,
      category: "documents",
      buildText,
      target: { screen: "Billing" },
    });
  }
}
