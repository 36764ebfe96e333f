import { z } from "zod";
import { pageQuerySchema } from "../common";
import { REGIONS } from "../facility";
import type { NotificationTarget } from "./targets";

export const NOTIFICATION_CATEGORIES = [
  "attendance",
  "absences",
  "messages",
  "logbook",
  "media",
  "documents",
  "health",
  "development",
  "reminders",
  "staff",
  "account",
] as const;
export type NotificationCategory = (typeof NOTIFICATION_CATEGORIES)[number];

export interface NotificationText {
  title: string;
  body: string;
}

export interface AppNotification extends NotificationText {
  id: string;
  userId: string;
  category: NotificationCategory;
  target: NotificationTarget;
  isUrgent: boolean;
  /** The text that a lock screen may show. Null when the user's preferences turn the device alert off. */
  pushText: NotificationText | null;
  createdAt: string;
  readAt: string | null;
}

export const notificationQuerySchema = pageQuerySchema.extend({ unreadOnly: z.stringbool().default(false) });
export type NotificationQuery = z.infer<typeof notificationQuerySchema>;

/** The query of the link in an urgent email. */
export const notificationLinkSchema = z.object({ id: z.uuid(), userId: z.uuid(), region: z.enum(REGIONS) });
export type NotificationLink = z.infer<typeof notificationLinkSchema>;

export type NotificationPreferences = Record<NotificationCategory, boolean>;

export const updateNotificationPreferencesSchema = z.partialRecord(z.enum(NOTIFICATION_CATEGORIES), z.boolean());
export type UpdateNotificationPreferencesInput = z.infer<typeof updateNotificationPreferencesSchema>;
