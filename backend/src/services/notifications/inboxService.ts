import {
  NOTIFICATION_CATEGORIES,
  STAFF_ROLES,
  type AppNotification,
  type NotificationPreferences,
  type NotificationQuery,
  type Page,
  type UpdateNotificationPreferencesInput,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as inboxRepository from "../../repositories/notifications/inboxRepository";
import { publishResourceChange } from "../operations/realtimeService";
import { buildNotification, publishInboxChange } from "./notificationService";
import type { ServiceContext } from "../serviceContext";

export async function listNotifications(
  context: ServiceContext,
  query: NotificationQuery,
): Promise<Page<AppNotification>> {
  const { items, nextCursor } = await inboxRepository.listNotifications(context.db, context, query);
  return { items: items.map(buildNotification), nextCursor };
}

export async function markNotificationRead(context: ServiceContext, notificationId: string): Promise<AppNotification> {
  const row = await inboxRepository.findNotification(context.db, context, notificationId);
  assertFound(row, "Notification", notificationId);
  if (row.readAt) {
    return buildNotification(row);
  }
  const readAt = context.clock.getCurrentTime();
  await inboxRepository.markNotificationRead(context.db, notificationId, readAt);
  await publishInboxChange(context, context.actor.id);
  if (row.isUrgent && row.childId && context.actor.role === "guardian") {
    // Staff see which guardians have seen an urgent notification.
    await publishResourceChange(context, { resource: "notifications", childId: row.childId, roles: STAFF_ROLES });
  }
  return buildNotification({ ...row, readAt: readAt.toISOString() });
}

export async function markAllNotificationsRead(context: ServiceContext): Promise<void> {
  await inboxRepository.markAllNotificationsRead(context.db, context.actor.id, context.clock.getCurrentTime());
  await publishInboxChange(context, context.actor.id);
}

export async function getPreferences(context: ServiceContext): Promise<NotificationPreferences> {
  const disabledCategories = await inboxRepository.listDisabledCategories(context.db, context.actor.id);
  const entries = NOTIFICATION_CATEGORIES.map((category) => [category, !disabledCategories.includes(category)]);
  return Object.fromEntries(entries);
}

export async function updatePreferences(
  context: ServiceContext,
  input: UpdateNotificationPreferencesInput,
): Promise<NotificationPreferences> {
  await inboxRepository.upsertPreferences(context.db, context.actor.id, input);
  await publishInboxChange(context, context.actor.id);
  return getPreferences(context);
}
