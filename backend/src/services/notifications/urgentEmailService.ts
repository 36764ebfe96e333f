import type { NotificationLink } from "@nidelle/contracts";
import { z } from "zod";
import { URGENT_EMAILS } from "../../locales/notifications/notificationTexts";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { getExternalText } from "./notificationService";
import { buildServiceContext, type SystemContext } from "../serviceContext";

const payloadSchema = z.object({ notificationId: z.uuid() });

/** Runs in a job. Access is checked again, since it can end while an SMTP outage delays the email. */
export async function sendUrgentEmail(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { db, mailer, settings } = systemContext;
  const notification = await notificationRepository.findNotification(db, payloadSchema.parse(payload).notificationId);
  if (!notification) {
    return;
  }

  const user = await userRepository.getUser(db, notification.userId);
  const facility = await facilityRepository.getFacility(db, notification.facilityId);
  const scope = buildServiceContext(systemContext, { user, facility });
  const hasAccess =
    !notification.childId || (await accessRepository.findChildAccess(db, scope, notification.childId)) !== null;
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
