import type { Announcement } from "@nidelle/contracts";
import type { EmailBlock } from "../../emails/htmlLayout";
import { ANNOUNCEMENT_TEXTS } from "../../locales/announcements/announcementTexts";
import type { NotificationRow } from "../../repositories/notifications/notificationRepository";
import { getSubscription } from "../notifications/emailPreferenceService";
import { createNotificationLink, canReceiveEmail, sendRecipientEmail } from "../notifications/recipientContext";
import { runNotificationEmailJob } from "../notifications/urgentEmailService";
import type { ServiceContext, SystemContext } from "../serviceContext";
import { findAnnouncement } from "./announcementService";

/** Attachments stay in the app, where a withdrawal of photo consent still applies. */
async function buildBlocks(
  context: ServiceContext,
  announcement: Announcement,
  notificationId: string,
): Promise<EmailBlock[]> {
  const { title, body, authorName, attachments } = announcement;
  const texts = ANNOUNCEMENT_TEXTS[context.actor.language];
  return [
    { heading: title },
    { paragraph: body },
    ...(attachments.length > 0 ? [{ paragraph: texts.formatAttachmentNote(attachments.length) }] : []),
    { appLink: await createNotificationLink(context, notificationId) },
    { note: texts.formatByline(authorName) },
  ];
}

async function sendEmailIfAllowed(
  context: ServiceContext,
  { id, title, target, isUrgent }: NotificationRow,
): Promise<void> {
  if (target.screen !== "Announcement") {
    throw new Error(`Notification id=${id} has target.screen=${target.screen}, expected Announcement`);
  }
  const announcement = await findAnnouncement(context, target.params.announcementId);
  if (!announcement || announcement.isSuperseded || !canReceiveEmail(context)) {
    return;
  }

  const email = { title, blocks: await buildBlocks(context, announcement, id) };
  if (isUrgent) {
    await sendRecipientEmail(context, email);
    return;
  }
  const { preferences, buildUnsubscribeUrl } = await getSubscription(context);
  if (preferences.announcements) {
    await sendRecipientEmail(context, { ...email, unsubscribeUrl: buildUnsubscribeUrl("announcements") });
  }
}

export function sendAnnouncementEmail(context: SystemContext, payload: unknown): Promise<void> {
  return runNotificationEmailJob(context, payload, sendEmailIfAllowed);
}
