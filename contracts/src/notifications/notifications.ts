import { z } from "zod";
import { instantSchema, pageQuerySchema } from "../common";
import { REGIONS } from "../facility/facility";
import { notificationTargetSchema } from "./targets";

export const NOTIFICATION_CATEGORIES = [
  "attendance",
  "absences",
  "messages",
  "announcements",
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

const notificationTextSchema = z.object({ title: z.string(), body: z.string() });
export type NotificationText = z.infer<typeof notificationTextSchema>;

export const appNotificationSchema = notificationTextSchema.extend({
  id: z.uuid(),
  userId: z.uuid(),
  category: z.enum(NOTIFICATION_CATEGORIES),
  target: notificationTargetSchema,
  isUrgent: z.boolean(),
  /** The text that a lock screen may show. Null when the user's preferences turn the device alert off. */
  pushText: notificationTextSchema.nullable(),
  createdAt: instantSchema,
  readAt: instantSchema.nullable(),
});
export type AppNotification = z.infer<typeof appNotificationSchema>;

export const notificationQuerySchema = pageQuerySchema.extend({ unreadOnly: z.stringbool().default(false) });
export type NotificationQuery = z.infer<typeof notificationQuerySchema>;

/** The query of the link in an email. Without `id`, the link opens the inbox. */
export const notificationLinkSchema = z.object({ id: z.uuid().optional(), userId: z.uuid(), region: z.enum(REGIONS) });
export type NotificationLink = z.infer<typeof notificationLinkSchema>;

export const notificationPreferencesSchema = z.record(z.enum(NOTIFICATION_CATEGORIES), z.boolean());
export type NotificationPreferences = z.infer<typeof notificationPreferencesSchema>;

export const updateNotificationPreferencesSchema = z.partialRecord(z.enum(NOTIFICATION_CATEGORIES), z.boolean());
export type UpdateNotificationPreferencesInput = z.infer<typeof updateNotificationPreferencesSchema>;
