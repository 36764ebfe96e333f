import { z } from "zod";
import { pinnedAnnouncementSchema } from "../announcements/announcements";
import { unseenNoticeSchema } from "../notices/familyContact";
import { missingChildAlertSchema } from "./missingChildAlerts";
import { reminderSchema } from "./reminders";

/** A user with an unread urgent notice whose email has failed or is late. */
const unreachedRecipientSchema = z.object({
  id: z.uuid(),
  name: z.string(),
  phone: z.string().nullable(),
  childFirstNames: z.array(z.string()),
  /** The time of the latest such notice. */
  notifiedAt: z.iso.datetime(),
  /** The mail server refused the address, so the email is not retried. */
  isAddressRejected: z.boolean(),
});
export type UnreachedRecipient = z.infer<typeof unreachedRecipientSchema>;

export const notificationHomeSectionSchema = z.object({
  unreadCount: z.int(),
  /** Urgent first, then newest first. */
  pinnedAnnouncements: z.array(pinnedAnnouncementSchema),
  /** The open reminders nearest to the current time, in due order. The device schedules the future ones. */
  reminders: z.array(reminderSchema),
  isReminderPushEnabled: z.boolean(),
  /** Today's alerts for the children in scope who have no arrival. */
  missingChildAlerts: z.array(missingChildAlertSchema),
  /** Covers the last 24 hours. Empty unless the caller is a manager. */
  unreachedRecipients: z.array(unreachedRecipientSchema),
  /** Covers the last 24 hours. Empty for a guardian. */
  unseenNotices: z.array(unseenNoticeSchema),
});
export type NotificationHomeSection = z.infer<typeof notificationHomeSectionSchema>;
