import type { notificationEndpoints } from "@nidelle/contracts";
import * as inboxService from "../services/notifications/inboxService";
import * as missingChildService from "../services/notifications/missingChildService";
import * as reminderService from "../services/notifications/reminderService";
import type { Controllers } from "./controller";

export const notificationController: Controllers<typeof notificationEndpoints> = {
  listNotifications: (context, { query }) => inboxService.listNotifications(context, query),
  markAllNotificationsRead: (context) => inboxService.markAllNotificationsRead(context),
  markNotificationRead: (context, { params }) => inboxService.markNotificationRead(context, params.id),
  getPreferences: (context) => inboxService.getPreferences(context),
  updatePreferences: (context, { body }) => inboxService.updatePreferences(context, body),
  listReminders: (context, { query }) => reminderService.listReminders(context, query),
  createReminder: (context, { body }) => reminderService.createReminder(context, body),
  getReminder: (context, { params }) => reminderService.getReminder(context, params.id),
  updateReminder: (context, { params, body }) => reminderService.updateReminder(context, params.id, body),
  deleteReminder: (context, { params }) => reminderService.deleteReminder(context, params.id),
  updateAlert: (context, { params, body }) => missingChildService.updateAlert(context, params.id, body),
};
