import { createPushGateway } from "../../notifications/createPushGateway";
import type { NotificationAdapters } from "../notificationAdapters";
import { createBackgroundTask } from "./backgroundTask";
import { createNotifeeNotifier } from "./notifeeNotifier";

export const nativeNotificationAdapters: NotificationAdapters = {
  pushGateway: createPushGateway(createNotifeeNotifier()),
  backgroundTask: createBackgroundTask(),
};
