import type { MissingChildAlert } from "./missingChildAlerts";
import type { Reminder } from "./reminders";

export * from "./missingChildAlerts";
export * from "./notifications";
export * from "./reminders";
export * from "./targets";

export type NotificationResourceName = "notifications" | "reminders";

export interface NotificationHomeSection {
  unreadCount: number;
  /** The open reminders nearest to the current time, in due order. The device schedules the future ones. */
  reminders: Reminder[];
  isReminderPushEnabled: boolean;
  /** Today's alerts for the children in scope who have no arrival. */
  missingChildAlerts: MissingChildAlert[];
}
