import {
  createFormatters,
  getLocale,
  ROLES,
  STAFF_ROLES,
  type AppNotification,
  type NotificationCategory,
  type NotificationTarget,
  type NotificationText,
  type Role,
} from "@nidelle/contracts";
import { DateTime } from "luxon";
import { GENERIC_NOTIFICATION_TEXTS, type RecipientLocale } from "../../locales/notifications/notificationTexts";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import type { NotificationReference, NotificationRow } from "../../repositories/notifications/notificationRepository";
import * as urgentEmailRepository from "../../repositories/notifications/urgentEmailRepository";
import { publishEvents, publishUserResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext, SystemContext } from "../serviceContext";

export const SEND_URGENT_EMAIL_JOB = "sendUrgentEmail";

const MAX_TITLE_LENGTH = 200;
const MAX_BODY_LENGTH = 500;
const RETENTION_PERIOD = { days: 180 };

const ROLES_BY_RECIPIENT_GROUP = {
  guardians: ["guardian"],
  educators: ["educator"],
  managers: ["manager"],
  staff: STAFF_ROLES,
  allRoles: ROLES,
} satisfies Record<string, readonly Role[]>;

export interface NotificationRequest {
  /** User ids, or a group of roles. A group spans the facility unless `childId` is set. */
  recipients: readonly string[] | keyof typeof ROLES_BY_RECIPIENT_GROUP;
  /** Limits the recipients to the users with access to this child, and hides the notification when it ends. */
  childId?: string;
  /** Usually the actor, who needs no notification of their own action. */
  excludedUserId?: string;
  category: NotificationCategory;
  /** Called once for each language among the recipients. */
  buildText(locale: RecipientLocale): NotificationText;
  target: NotificationTarget;
  /** A user receives at most one notification with this key during the retention period. */
  deduplicationKey?: string;
  /** The notification replaces the user's earlier ones with this key in the inbox. */
  collapseKey?: string;
  /** Ignores the recipient's preferences, and also sends an email. */
  isUrgent?: boolean;
  /** Lock screens and emails get a generic text. Always true for the `health` category. */
  isSensitive?: boolean;
}

function truncateText(text: string, maxLength: number): string {
  const characters = Array.from(text);
  return characters.length > maxLength ? `${characters.slice(0, maxLength - 1).join("")}…` : text;
}

async function storeNotifications(
  { db, facility, today, clock }: FacilityContext,
  request: NotificationRequest,
): Promise<NotificationReference[]> {
  const users = await notificationRepository.listRecipients(db, {
    facilityId: facility.id,
    userIds: typeof request.recipients === "string" ? [] : request.recipients,
    roles: typeof request.recipients === "string" ? ROLES_BY_RECIPIENT_GROUP[request.recipients] : [],
    childId: request.childId,
    today,
  });
  const recipients = users.filter((user) => user.id !== request.excludedUserId);

  const notifications: NotificationReference[] = [];
  for (const language of new Set(recipients.map((user) => user.language))) {
    const formatters = createFormatters(getLocale(language, facility.region), facility.timezone);
    const { title, body } = request.buildText({ ...formatters, language, region: facility.region });
    const insertedRows = await notificationRepository.insertNotifications(db, {
      facilityId: facility.id,
      userIds: recipients.filter((user) => user.language === language).map((user) => user.id),
      childId: request.childId ?? null,
      category: request.category,
      title: truncateText(title, MAX_TITLE_LENGTH),
      body: truncateText(body, MAX_BODY_LENGTH),
      target: request.target,
      isUrgent: request.isUrgent ?? false,
      isSensitive: request.category === "health" || (request.isSensitive ?? false),
      deduplicationKey: request.deduplicationKey ?? null,
      collapseKey: request.collapseKey ?? null,
      createdAt: clock.getCurrentTime(),
    });
    notifications.push(...insertedRows);
  }
  return notifications;
}

/** Stores one notification for each recipient in the caller's transaction. Sockets and emails follow the commit. */
export async function sendNotification(context: FacilityContext, request: NotificationRequest): Promise<void> {
  const notifications = await storeNotifications(context, request);
  const notificationIds = notifications.map((notification) => notification.id);
  if (request.collapseKey) {
    await notificationRepository.removeCollapsedNotifications(context.db, notificationIds);
  }
  await publishEvents(
    context,
    notifications.map(({ id, userId }) => ({
      audience: { kind: "users", userIds: [userId] },
      content: { type: "notification.new", recordId: id },
    })),
  );
  if (request.isUrgent) {
    await urgentEmailRepository.setDeliveryDeadlines(context.db, notificationIds);
    const payloads = notificationIds.map((notificationId) => ({ notificationId }));
    await enqueueJobs(context.db, SEND_URGENT_EMAIL_JOB, payloads, { facilityId: context.facility.id });
  }
}

export async function publishInboxChange(context: FacilityContext, userId: string): Promise<void> {
  await publishUserResourceChange(context, userId, "notifications");
}

/** Marks the actor's notifications with `collapseKey` as read, after the actor opened their subject directly. */
export async function markNotificationsRead(context: ServiceContext, collapseKey: string): Promise<void> {
  const { db, actor, clock } = context;
  const updatedRows = await notificationRepository.markNotificationsRead(
    db,
    actor,
    collapseKey,
    clock.getCurrentTime(),
  );
  if (updatedRows.length > 0) {
    await publishInboxChange(context, actor.id);
  }
}

/** Deletes the notifications with `collapseKey`, for `userIds` or for all users, when their record is unavailable. */
export async function deleteNotifications(
  context: FacilityContext,
  collapseKey: string,
  userIds?: readonly string[],
): Promise<void> {
  const filter = { facilityId: context.facility.id, collapseKey, userIds };
  const deletedRows = await notificationRepository.deleteNotifications(context.db, filter);
  for (const userId of new Set(deletedRows.map((row) => row.userId))) {
    await publishInboxChange(context, userId);
  }
}

/** Returns the text that may appear outside the app: on a lock screen or in an email. */
export function getExternalText({ title, body, language, isSensitive, isUrgent }: NotificationRow): NotificationText {
  return isSensitive ? GENERIC_NOTIFICATION_TEXTS[language][isUrgent ? "urgent" : "normal"] : { title, body };
}

export function buildNotification(row: NotificationRow): AppNotification {
  const { id, userId, category, title, body, target, isUrgent, createdAt, readAt } = row;
  const pushText = isUrgent || row.isPushEnabled ? getExternalText(row) : null;
  return { id, userId, category, title, body, target, isUrgent, pushText, createdAt, readAt };
}

export async function loadNotificationFramePayload(
  context: SystemContext,
  notificationId: string,
): Promise<AppNotification | null> {
  const row = await notificationRepository.findNotification(context.db, notificationId);
  return row && buildNotification(row);
}

export async function deleteExpiredNotifications({ db, clock }: SystemContext): Promise<void> {
  const cutoffTime = DateTime.fromJSDate(clock.getCurrentTime()).minus(RETENTION_PERIOD).toJSDate();
  await notificationRepository.deleteNotificationsBefore(db, cutoffTime);
}
