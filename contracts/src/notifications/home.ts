import { z } from "zod";
import { missingChildAlertSchema } from "./missingChildAlerts";
import { reminderSchema } from "./reminders";

export const notificationHomeSectionSchema = z.object({
  unreadCount: z.int(),
  /** The open reminders nearest to the current time, in due order. The device schedules the future ones. */
  reminders: z.array(reminderSchema),
  isReminderPushEnabled: z.boolean(),
  /** Today's alerts for the children in scope who have no arrival. */
  missingChildAlerts: z.array(missingChildAlertSchema),
});
export type NotificationHomeSection = z.infer<typeof notificationHomeSectionSchema>;
