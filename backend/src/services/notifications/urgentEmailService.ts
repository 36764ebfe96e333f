import { z } from "zod";
import { RecipientRejectedError } from "../../adapters/mailer";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import type { NotificationRow } from "../../repositories/notifications/notificationRepository";
import * as urgentEmailRepository from "../../repositories/notifications/urgentEmailRepository";
import { getExternalText } from "./notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext, SystemContext } from "../serviceContext";
import { createNotificationLink, canReceiveEmail, loadRecipientContext, sendRecipientEmail } from "./recipientContext";

const payloadSchema = z.object({ notificationId: z.uuid() });

/** Access is checked again, since it can end while an SMTP outage delays the email. */
async function sendEmailIfAllowed(context: ServiceContext, notification: NotificationRow): Promise<void> {
  const { id, childId } = notification;
  const hasAccess = !childId || (await accessRepository.findChildAccess(context.db, context, childId)) !== null;
  if (!hasAccess || !canReceiveEmail(context)) {
    return;
  }

  const { title, body } = getExternalText(notification);
  const appLink = await createNotificationLink(context, id);
  await sendRecipientEmail(context, { title, blocks: [{ heading: title }, { paragraph: body }, { appLink }] });
}

function publishHomeChange(context: ServiceContext): Promise<void> {
  return publishResourceChange(context, { resource: "home", roles: ["manager"] });
}

/**
 * Runs `sendEmail` for the notification in `payload`, with its recipient as the actor. The managers' Home lists the
 * recipient of an urgent one until the email is sent.
 */
export async function runNotificationEmailJob(
  systemContext: SystemContext,
  payload: unknown,
  sendEmail: (context: ServiceContext, notification: NotificationRow) => Promise<void>,
): Promise<void> {
  const { db } = systemContext;
  const notification = await notificationRepository.findNotification(db, payloadSchema.parse(payload).notificationId);
  if (!notification) {
    return;
  }
  const { id, userId, isUrgent } = notification;
  const context = await loadRecipientContext(systemContext, userId);

  try {
    await sendEmail(context, notification);
  } catch (error) {
    if (isUrgent && (await urgentEmailRepository.recordFailure(db, id, error instanceof RecipientRejectedError))) {
      await publishHomeChange(context);
    }
    throw error;
  }
  if (isUrgent && (await urgentEmailRepository.clearDeliveryDeadline(db, id))) {
    await publishHomeChange(context);
  }
}

export function sendUrgentEmail(context: SystemContext, payload: unknown): Promise<void> {
  return runNotificationEmailJob(context, payload, sendEmailIfAllowed);
}
