import type { notificationEndpoints } from "@nidelle/contracts";
import * as inboxService from "../services/notifications/inboxService";
import * as missingChildService from "../services/notifications/missingChildService";
import * as reminderService from "../services/notifications/reminderService";
import type { Controller } from "./controller";

export const listNotifications: Controller<typeof notificationEndpoints.listNotifications> = (context, { query }) =>
  inboxService.listNotifications(context, query);

export const markAllNotificationsRead: Controller<typeof notificationEndpoints.markAllNotificationsRead> = (context) =>
  inboxService.markAllNotificationsRead(context);

export const markNotificationRead: Controller<typeof notificationEndpoints.markNotificationRead> = (
  context,
  { params },
) => inboxService.markNotificationRead(context, params.id);

export const getPreferences: Controller<typeof notificationEndpoints.getPreferences> = (context) =>
  inboxService.getPreferences(context);

export const updatePreferences: Controller<typeof notificationEndpoints.updatePreferences> = (context, { body }) =>
  inboxService.updatePreferences(context, body);

export const listReminders: Controller<typeof notificationEndpoints.listReminders> = (context, { query }) =>
  reminderService.listReminders(context, query);

export const createReminder: Controller<typeof notificationEndpoints.createReminder> = (context, { body }) =>
  reminderService.createReminder(context, body);

export const getReminder: Controller<typeof notificationEndpoints.getReminder> = (context, { params }) =>
  reminderService.getReminder(context, params.id);

export const updateReminder: Controller<typeof notificationEndpoints.updateReminder> = (context, { params, body }) =>
  reminderService.updateReminder(context, params.id, body);

export const deleteReminder: Controller<typeof notificationEndpoints.deleteReminder> = (context, { params }) =>
  reminderService.deleteReminder(context, params.id);

export const updateAlert: Controller<typeof notificationEndpoints.updateAlert> = (context, { params, body }) =>
  missingChildService.updateAlert(context, params.id, body);
