import { notificationEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as notificationController from "../controllers/notificationController";
import { mountEndpoint } from "./mountEndpoint";

export const notificationRouter = Router();

mountEndpoint(notificationRouter, notificationEndpoints.listNotifications, notificationController.listNotifications);
mountEndpoint(
  notificationRouter,
  notificationEndpoints.markAllNotificationsRead,
  notificationController.markAllNotificationsRead,
);
mountEndpoint(
  notificationRouter,
  notificationEndpoints.markNotificationRead,
  notificationController.markNotificationRead,
);
mountEndpoint(notificationRouter, notificationEndpoints.getPreferences, notificationController.getPreferences);
mountEndpoint(notificationRouter, notificationEndpoints.updatePreferences, notificationController.updatePreferences);
mountEndpoint(notificationRouter, notificationEndpoints.listReminders, notificationController.listReminders);
mountEndpoint(notificationRouter, notificationEndpoints.createReminder, notificationController.createReminder);
mountEndpoint(notificationRouter, notificationEndpoints.getReminder, notificationController.getReminder);
mountEndpoint(notificationRouter, notificationEndpoints.updateReminder, notificationController.updateReminder);
mountEndpoint(notificationRouter, notificationEndpoints.deleteReminder, notificationController.deleteReminder);
mountEndpoint(notificationRouter, notificationEndpoints.updateAlert, notificationController.updateAlert);
