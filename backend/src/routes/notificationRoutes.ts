import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as inboxController from "../controllers/notifications/inboxController";
import * as missingChildController from "../controllers/notifications/missingChildController";
import * as reminderController from "../controllers/notifications/reminderController";
import { allowRoles } from "../middleware/authentication";

export const notificationRouter = Router();

notificationRouter.get("/notifications", allowRoles(...ROLES), inboxController.listNotifications);
notificationRouter.post("/notifications/read-all", allowRoles(...ROLES), inboxController.markAllNotificationsRead);
notificationRouter.post("/notifications/:id/read", allowRoles(...ROLES), inboxController.markNotificationRead);
notificationRouter.get("/notification-preferences", allowRoles(...ROLES), inboxController.getPreferences);
notificationRouter.patch("/notification-preferences", allowRoles(...ROLES), inboxController.updatePreferences);

notificationRouter.get("/reminders", allowRoles(...ROLES), reminderController.listReminders);
notificationRouter.post("/reminders", allowRoles(...ROLES), reminderController.createReminder);
notificationRouter.get("/reminders/:id", allowRoles(...ROLES), reminderController.getReminder);
notificationRouter.patch("/reminders/:id", allowRoles(...ROLES), reminderController.updateReminder);
notificationRouter.delete("/reminders/:id", allowRoles(...ROLES), reminderController.deleteReminder);

notificationRouter.patch("/missing-child-alerts/:id", allowRoles(...STAFF_ROLES), missingChildController.updateAlert);
