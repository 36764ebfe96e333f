import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import { missingChildAlertSchema, updateMissingChildAlertSchema } from "./missingChildAlerts";
import {
  appNotificationSchema,
  notificationPreferencesSchema,
  notificationQuerySchema,
  updateNotificationPreferencesSchema,
} from "./notifications";
import { createReminderSchema, reminderQuerySchema, reminderSchema, updateReminderSchema } from "./reminders";

export const notificationEndpoints = {
  listNotifications: {
    method: "GET",
    path: "/notifications",
    roles: ROLES,
    query: notificationQuerySchema,
    response: createPageSchema(appNotificationSchema),
    resource: "notifications",
  },
  markAllNotificationsRead: {
    method: "POST",
    path: "/notifications/read-all",
    roles: ROLES,
    resource: "notifications",
  },
  markNotificationRead: {
    method: "POST",
    path: "/notifications/:id/read",
    roles: ROLES,
    params: idParamsSchema,
    response: appNotificationSchema,
    resource: "notifications",
  },
  getPreferences: {
    method: "GET",
    path: "/notification-preferences",
    roles: ROLES,
    response: notificationPreferencesSchema,
    resource: "notifications",
  },
  updatePreferences: {
    method: "PATCH",
    path: "/notification-preferences",
    roles: ROLES,
    body: updateNotificationPreferencesSchema,
    response: notificationPreferencesSchema,
    resource: "notifications",
  },
  listReminders: {
    method: "GET",
    path: "/reminders",
    roles: ROLES,
    query: reminderQuerySchema,
    response: createPageSchema(reminderSchema),
    resource: "reminders",
  },
  createReminder: {
    method: "POST",
    path: "/reminders",
    roles: ROLES,
    body: createReminderSchema,
    response: reminderSchema,
    status: 201,
    resource: "reminders",
  },
  getReminder: {
    method: "GET",
    path: "/reminders/:id",
    roles: ROLES,
    params: idParamsSchema,
    response: reminderSchema,
    resource: "reminders",
  },
  updateReminder: {
    method: "PATCH",
    path: "/reminders/:id",
    roles: ROLES,
    params: idParamsSchema,
    body: updateReminderSchema,
    response: reminderSchema,
    resource: "reminders",
    isQueueable: true,
    isAuthorOnly: true,
  },
  deleteReminder: {
    method: "DELETE",
    path: "/reminders/:id",
    roles: ROLES,
    params: idParamsSchema,
    resource: "reminders",
  },
  updateAlert: {
    method: "PATCH",
    path: "/missing-child-alerts/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: updateMissingChildAlertSchema,
    response: missingChildAlertSchema,
    resource: "home",
    isQueueable: true,
  },
} as const satisfies Record<string, Endpoint>;
