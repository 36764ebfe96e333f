import type { notificationEndpoints } from "@nidelle/contracts";
import * as emailPreferenceService from "../services/notifications/emailPreferenceService";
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
  getEmailPreferences: (context) => emailPreferenceService.getPreferences(context),
  updateEmailPreferences: (context, { body }) => emailPreferenceService.updatePreferences(context, body),
  async getUnsubscribePage(context, { query }, { response }) {
    response.send(await emailPreferenceService.getUnsubscribePage(context, query));
  },
  async unsubscribeUser(context, { query }, { response }) {
    response.send(await emailPreferenceService.unsubscribeUser(context, query));
  },
  listReminders: (context, { query }) => reminderService.listReminders(context, query),
  createReminder: (context, { body }) => reminderService.createReminder(context, body),
  getReminder: (context, { params }) => reminderService.getReminder(context, params.id),
  updateReminder: (context, { params, body }) => reminderService.updateReminder(context, params.id, body),
  deleteReminder: (context, { params }) => reminderService.deleteReminder(context, params.id),
  updateAlert: (context, { params, body }) => missingChildService.updateAlert(context, params.id, body),
};
