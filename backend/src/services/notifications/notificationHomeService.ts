import type { NotificationHomeSection } from "@nidelle/contracts";
import * as notificationHomeRepository from "../../repositories/notifications/notificationHomeRepository";
import * as reminderRepository from "../../repositories/notifications/reminderRepository";
import type { ServiceContext } from "../serviceContext";

/** Below the number of scheduled notifications that an app may hold: 50 on Android and 64 on iOS. */
const MAX_REMINDER_COUNT = 40;

export async function getHomeSection(context: ServiceContext): Promise<NotificationHomeSection> {
  const { db, actor, clock } = context;
  const [summary, reminders] = await Promise.all([
    notificationHomeRepository.getHomeSummary(db, context, clock.getCurrentTime()),
    reminderRepository.listNearestOpenReminders(db, actor.id, clock.getCurrentTime(), MAX_REMINDER_COUNT),
  ]);
  return { ...summary, reminders };
}
