import { addDays } from "@nidelle/contracts";
import { ANNOUNCEMENT_TEXTS } from "../../locales/announcements/announcementTexts";
import * as announcementRecipientRepository from "../../repositories/announcements/announcementRecipientRepository";
import * as announcementRepository from "../../repositories/announcements/announcementRepository";
import type { AnnouncementRecord } from "../../repositories/announcements/announcementRepository";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { runInTransaction, type FacilityContext } from "../serviceContext";

export const SEND_ANNOUNCEMENT_EMAIL_JOB = "sendAnnouncementEmail";
/** Jobs are prioritized by name, so an accident's email does not wait behind the copies of an urgent announcement. */
export const SEND_URGENT_ANNOUNCEMENT_EMAIL_JOB = "sendUrgentAnnouncementEmail";

export const PINNED_DAY_COUNT = 14;
/** Shorter, because an urgent announcement stays pinned after it is read. */
const URGENT_PINNED_DAY_COUNT = 3;

/** The announcements about one closure share a key, so the latest replaces the others in the inbox. */
export function getCollapseKey({ id, closureId }: AnnouncementRecord): string {
  return `announcement:${closureId ?? id}`;
}

export function notifyRecipients(
  context: FacilityContext,
  announcement: AnnouncementRecord,
  userIds: string[],
  event: "published" | "reminded",
): Promise<void> {
  const { id, translations, authorName, isUrgent } = announcement;
  return sendNotification(context, {
    recipients: userIds,
    category: "announcements",
    buildText({ language }) {
      const { formatReminderTitle, formatByline } = ANNOUNCEMENT_TEXTS[language];
      const { title } = translations?.[language] ?? announcement;
      return { title: event === "reminded" ? formatReminderTitle(title) : title, body: formatByline(authorName) };
    },
    target: { screen: "Announcement", params: { announcementId: id } },
    collapseKey: getCollapseKey(announcement),
    isUrgent,
    emailJobName: isUrgent ? SEND_URGENT_ANNOUNCEMENT_EMAIL_JOB : SEND_ANNOUNCEMENT_EMAIL_JOB,
  });
}

/** Runs in the caller's transaction. The number of statements does not depend on the size of the audience. */
export async function publishAnnouncement(
  context: FacilityContext,
  announcement: AnnouncementRecord,
  pinnedUntil = addDays(context.today, announcement.isUrgent ? URGENT_PINNED_DAY_COUNT : PINNED_DAY_COUNT),
): Promise<void> {
  const { db, clock, today } = context;
  await announcementRepository.markPublished(db, announcement.id, clock.getCurrentTime(), pinnedUntil);
  const userIds = await announcementRecipientRepository.insertRecipients(db, announcement.id, today);
  await notifyRecipients(context, announcement, userIds, "published");
  await publishResourceChange(context, { resource: "announcements" });
}

export function publishDueAnnouncements(facilityContext: FacilityContext): Promise<void> {
  return runInTransaction(facilityContext, async (context) => {
    const { db, facility, clock } = context;
    const announcements = await announcementRepository.lockDueAnnouncements(db, facility.id, clock.getCurrentTime());
    for (const announcement of announcements) {
      await publishAnnouncement(context, announcement);
    }
  });
}
