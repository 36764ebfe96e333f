import { randomUUID } from "node:crypto";
import {
  createFormatters,
  getLocale,
  LANGUAGES,
  MINUTE_MS,
  ROLES,
  STAFF_ROLES,
  type AppNotification,
  type Language,
  type NotificationCategory,
  type NotificationTarget,
  type NotificationText,
  type Role,
  type UnreadEmailTopic,
} from "@nidelle/contracts";
import { DateTime } from "luxon";
import type { ConditionalWrite } from "../../db/guardedStatement";
import { GENERIC_NOTIFICATION_TEXTS, type RecipientLocale } from "../../locales/notifications/notificationTexts";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import type {
  NewNotifications,
  NotificationReference,
  NotificationRow,
  Recipient,
  UserFilter,
} from "../../repositories/notifications/notificationRepository";
import * as roomAlertRepository from "../../repositories/notifications/roomAlertRepository";
import * as urgentEmailRepository from "../../repositories/notifications/urgentEmailRepository";
import {
  buildUserResourceDelivery,
  publishEvents,
  publishResourceChange,
  publishUserResourceChange,
  type Delivery,
} from "../operations/realtimeService";
import type { FacilityContext, SystemContext } from "../serviceContext";

export const SEND_URGENT_EMAIL_JOB = "sendUrgentEmail";

const MAX_TITLE_LENGTH = 200;
const MAX_BODY_LENGTH = 500;
const UNREAD_EMAIL_DELAY_MS = 10 * MINUTE_MS;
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
  /** Tells where the child is, or when the child comes. Restricted guardians do not receive it. */
  revealsAttendance?: boolean;
  category: NotificationCategory;
  /** Called once for each language among the recipients. */
  buildText(locale: RecipientLocale): NotificationText;
  target: NotificationTarget;
  /** A user receives at most one notification with this key during the retention period. */
  deduplicationKey?: string;
  /** Identifies the cause, for endNotifications. The notification replaces the user's earlier ones with this key. */
  collapseKey?: string;
  /** Ignores the recipient's preferences, and also sends an email. */
  isUrgent?: boolean;
  /** A notification that is not urgent is emailed if it stays unread, and the recipient has left this topic on. */
  emailTopic?: UnreadEmailTopic;
  /** A job that emails the notification immediately, urgent or not. It replaces SEND_URGENT_EMAIL_JOB. */
  emailJobName?: string;
  /** Lock screens and emails get a generic text. Always true for the `health` category. */
  isSensitive?: boolean;
  /** Alerts the shared devices of the rooms of `childId`. By default, true for an urgent notification to "staff". */
  alertsRoom?: boolean;
}

function truncateText(text: string, maxLength: number): string {
  const characters = Array.from(text);
  return characters.length > maxLength ? `${characters.slice(0, maxLength - 1).join("")}…` : text;
}

type NotificationContent = Omit<NotificationRequest, "recipients" | "excludedUserId">;

/** A `handled` notification stays in the inbox, as read. A `withdrawn` one is deleted, with its pending email. */
export type NotificationOutcome = "handled" | "withdrawn";

function buildUserFilter({ facility }: FacilityContext, recipients: NotificationRequest["recipients"]): UserFilter {
  return typeof recipients === "string"
    ? { facilityId: facility.id, userIds: [], roles: ROLES_BY_RECIPIENT_GROUP[recipients] }
    : { facilityId: facility.id, userIds: recipients, roles: [] };
}

function buildLocalizedText(
  { facility }: FacilityContext,
  content: NotificationContent,
  language: Language,
): NotificationText {
  const formatters = createFormatters(getLocale(language, facility.region), facility.timezone);
  const { title, body } = content.buildText({ ...formatters, language, region: facility.region });
  return { title: truncateText(title, MAX_TITLE_LENGTH), body: truncateText(body, MAX_BODY_LENGTH) };
}

function buildNewNotifications(
  context: FacilityContext,
  content: NotificationContent,
  recipients: Recipient[],
): NewNotifications {
  const { facility, clock } = context;
  const rows = [...new Set(recipients.map((user) => user.language))].flatMap((language) => {
    const text = buildLocalizedText(context, content, language);
    return recipients
      .filter((user) => user.language === language)
      .map((user) => ({ id: randomUUID(), userId: user.id, ...text }));
  });
  const createdAt = clock.getCurrentTime();
  return {
    facilityId: facility.id,
    rows,
    childId: content.childId ?? null,
    category: content.category,
    target: content.target,
    isUrgent: content.isUrgent ?? false,
    isSensitive: content.category === "health" || (content.isSensitive ?? false),
    deduplicationKey: content.deduplicationKey ?? null,
    collapseKey: content.collapseKey ?? null,
    createdAt,
    unreadEmail:
      content.emailTopic && !content.isUrgent
        ? { topic: content.emailTopic, dueAt: new Date(createdAt.getTime() + UNREAD_EMAIL_DELAY_MS) }
        : null,
  };
}

function buildDelivery({ id, userId }: NotificationReference): Delivery {
  return { audience: { kind: "users", userIds: [userId] }, content: { type: "notification.new", recordId: id } };
}

/** Replaces the deliveries of NotificationWrites with one. The size of an event limits it to about 90 recipients. */
export function combineDeliveries(deliveries: Delivery[]): Delivery[] {
  const userIds = deliveries.flatMap(({ audience }) => (audience.kind === "users" ? audience.userIds : []));
  const notificationIds = deliveries.flatMap(({ content }) => ("recordId" in content ? content.recordId : []));
  const delivery: Delivery = {
    audience: { kind: "users", userIds },
    content: { type: "notification.batch", notificationIds },
  };
  return deliveries.length > 0 ? [delivery] : [];
}

export interface NotificationWrites {
  writes: ConditionalWrite[];
  deliveries: Delivery[];
}

/** Returns a notification as parts of a guarded statement. The caller has checked the access of `recipients`. */
export function buildNotificationWrites(
  context: FacilityContext,
  content: Omit<NotificationContent, "isUrgent" | "alertsRoom" | "emailJobName" | "deduplicationKey">,
  recipients: Recipient[],
  { isCollapseKeyNew = false } = {},
): NotificationWrites {
  if (recipients.length === 0) {
    return { writes: [], deliveries: [] };
  }
  const values = buildNewNotifications(context, content, recipients);
  const insertion: ConditionalWrite = (condition) =>
    notificationRepository.buildNotificationInsertion(values, condition);
  const removal: ConditionalWrite = (condition) => notificationRepository.buildCollapseRemoval(values, condition);
  return { writes: isCollapseKeyNew ? [insertion] : [insertion, removal], deliveries: values.rows.map(buildDelivery) };
}

export function publishRoomAlertChange(context: FacilityContext, childId: string): Promise<void> {
  return publishResourceChange(context, { resource: "roomAlerts", childId, roles: ["educator"] });
}

async function sendRoomAlert(context: FacilityContext, content: NotificationContent, childId: string): Promise<void> {
  const texts = LANGUAGES.map((language) => [language, buildLocalizedText(context, content, language)]);
  const alerts = await roomAlertRepository.insertAlerts(context.db, {
    facilityId: context.facility.id,
    childId,
    date: context.today,
    textsByLanguage: Object.fromEntries(texts),
    target: content.target,
    deduplicationKey: content.deduplicationKey ?? null,
    collapseKey: content.collapseKey ?? null,
    createdAt: context.clock.getCurrentTime(),
  });
  if (alerts.length > 0) {
    await publishRoomAlertChange(context, childId);
  }
}

/** Stores one notification for each recipient in the caller's transaction. Sockets and emails follow the commit. */
export async function sendNotification(context: FacilityContext, request: NotificationRequest): Promise<void> {
  const alertsRoom = request.alertsRoom ?? (request.isUrgent && request.recipients === "staff");
  if (alertsRoom && request.childId) {
    await sendRoomAlert(context, request, request.childId);
  }

  const users = await notificationRepository.listRecipients(context.db, {
    ...buildUserFilter(context, request.recipients),
    childId: request.childId,
    today: context.today,
    excludesRestrictedGuardians: request.revealsAttendance,
  });
  const recipients = users.filter((user) => user.id !== request.excludedUserId);
  if (recipients.length === 0) {
    return;
  }

  const values = buildNewNotifications(context, request, recipients);
  const notifications = await notificationRepository.insertNotifications(context.db, values);
  const notificationIds = notifications.map((notification) => notification.id);
  if (request.collapseKey) {
    await notificationRepository.removeCollapsedNotifications(context.db, { ...values, rows: notifications });
  }
  await publishEvents(context, notifications.map(buildDelivery));
  if (request.isUrgent) {
    await urgentEmailRepository.setDeliveryDeadlines(context.db, notificationIds);
  }
  if (request.isUrgent || request.emailJobName) {
    const jobName = request.emailJobName ?? SEND_URGENT_EMAIL_JOB;
    const payloads = notificationIds.map((notificationId) => ({ notificationId }));
    await enqueueJobs(context.db, jobName, payloads, { facilityId: context.facility.id });
  }
}

export async function publishInboxChange(context: FacilityContext, userId: string): Promise<void> {
  await publishUserResourceChange(context, userId, "notifications");
}

/** Ends the notifications of `recipients` that have `collapseKey`. Call it in the write that ends their cause. */
export async function endNotifications(
  context: FacilityContext,
  collapseKey: string,
  outcome: NotificationOutcome,
  recipients: NotificationRequest["recipients"] = "allRoles",
): Promise<void> {
  const { db, clock } = context;
  const filter = buildUserFilter(context, recipients);
  const endedRows =
    outcome === "handled"
      ? await notificationRepository.markNotificationsRead(db, collapseKey, filter, clock.getCurrentTime())
      : await notificationRepository.deleteNotifications(db, collapseKey, filter);
  const deliveries = endedRows.map(({ userId }) => buildUserResourceDelivery(userId, "notifications"));
  await publishEvents(context, deliveries);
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

export async function deleteExpiredNotifications({ db, clock }: SystemContext): Promise<void> {
  const cutoffTime = DateTime.fromJSDate(clock.getCurrentTime()).minus(RETENTION_PERIOD).toJSDate();
  await notificationRepository.deleteNotificationsBefore(db, cutoffTime);
  await roomAlertRepository.deleteAlertsBefore(db, cutoffTime);
}
