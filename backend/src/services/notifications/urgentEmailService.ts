import type { NotificationLink } from "@nidelle/contracts";
import { z } from "zod";
import { RecipientRejectedError } from "../../adapters/mailer";
import { URGENT_EMAILS } from "../../locales/notifications/notificationTexts";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import type { NotificationRow } from "../../repositories/notifications/notificationRepository";
import * as urgentEmailRepository from "../../repositories/notifications/urgentEmailRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { getExternalText } from "./notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../serviceContext";

const payloadSchema = z.object({ notificationId: z.uuid() });

/** Access is checked again, since it can end while an SMTP outage delays the email. */
async function sendEmailIfAllowed(context: ServiceContext, notification: NotificationRow): Promise<void> {
  const { db, mailer, settings, actor: user, facility } = context;
  const hasAccess =
    !notification.childId || (await accessRepository.findChildAccess(db, context, notification.childId)) !== null;
  const canReceiveEmail = user.status === "active" || user.status === "invited";
  if (!hasAccess || !canReceiveEmail) {
    return;
  }

  const linkQuery: NotificationLink = { id: notification.id, userId: user.id, region: facility.region };
  const content = URGENT_EMAILS[user.language]({
    ...getExternalText(notification),
    name: user.name,
    facilityName: facility.name,
    link: buildAppLink(settings.publicUrl, "/app/notification", linkQuery),
  });
  await mailer.sendEmail({ to: user.email, ...content });
}

function publishHomeChange(context: ServiceContext): Promise<void> {
  return publishResourceChange(context, { resource: "home", roles: ["manager"] });
}

/** Runs in a job, with the recipient as the actor. The managers' Home lists the recipient until the email is sent. */
export async function sendUrgentEmail(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { db } = systemContext;
  const notification = await notificationRepository.findNotification(db, payloadSchema.parse(payload).notificationId);
  if (!notification) {
    return;
  }
  const context = buildServiceContext(systemContext, {
    user: await userRepository.getUser(db, notification.userId),
    facility: await facilityRepository.getFacility(db, notification.facilityId),
  });

  try {
    await sendEmailIfAllowed(context, notification);
  } catch (error) {
    if (await urgentEmailRepository.recordFailure(db, notification.id, error instanceof RecipientRejectedError)) {
      await publishHomeChange(context);
    }
    throw error;
  }
  if (await urgentEmailRepository.clearDeliveryDeadline(db, notification.id)) {
    await publishHomeChange(context);
  }
}
