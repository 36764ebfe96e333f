import { MINUTE_MS, UNREAD_EMAIL_TOPICS } from "@nidelle/contracts";
import { z } from "zod";
import { RecipientRejectedError } from "../../adapters/mailer";
import { UNREAD_EMAIL_TEXTS } from "../../locales/notifications/notificationEmails";
import * as unreadEmailRepository from "../../repositories/notifications/unreadEmailRepository";
import type { DueNotification } from "../../repositories/notifications/unreadEmailRepository";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import {
  runInTransaction,
  type FacilityContext,
  type JobAttempt,
  type ServiceContext,
  type SystemContext,
} from "../serviceContext";
import { getSubscription } from "./emailPreferenceService";
import { createNotificationLink, isInQuietHours, loadRecipientContext, sendRecipientEmail } from "./recipientContext";

export const SEND_UNREAD_EMAIL_JOB = "sendUnreadEmail";

const MIN_EMAIL_INTERVAL_MS = 30 * MINUTE_MS;

const payloadSchema = z.object({ userId: z.uuid() });

/** Queues one job for each user whose unread notifications are due. */
export async function enqueueUnreadEmails(context: FacilityContext): Promise<void> {
  if (isInQuietHours(context)) {
    return;
  }
  const currentTime = context.clock.getCurrentTime();
  const maxSentAt = new Date(currentTime.getTime() - MIN_EMAIL_INTERVAL_MS);
  await runInTransaction(context, async ({ db, facility }) => {
    const payloads = await unreadEmailRepository.claimDueUsers(db, facility.id, currentTime, maxSentAt);
    if (payloads.length > 0) {
      await enqueueJobs(db, SEND_UNREAD_EMAIL_JOB, payloads, { facilityId: facility.id });
    }
  });
}

/** Returns false when the actor's status, access and preferences leave nothing to send. */
async function sendEmailIfAllowed(context: ServiceContext, dueNotifications: DueNotification[]): Promise<boolean> {
  const { preferences, buildUnsubscribeUrl } = await getSubscription(context);
  const notifications = dueNotifications.filter(({ emailTopic, isInInbox }) => isInInbox && preferences[emailTopic]);
  if (notifications.length === 0 || context.actor.status !== "active") {
    return false;
  }

  const { title, topics } = UNREAD_EMAIL_TEXTS[context.actor.language];
  const items = UNREAD_EMAIL_TOPICS.flatMap((topic) => {
    const notificationCount = notifications.filter(({ emailTopic }) => emailTopic === topic).length;
    return notificationCount > 0 ? [topics[topic](notificationCount)] : [];
  });
  const appLink = await createNotificationLink(context, notifications.length === 1 ? notifications[0]?.id : undefined);
  await sendRecipientEmail(context, {
    title,
    blocks: [{ heading: title }, { items }, { appLink }],
    unsubscribeUrl: buildUnsubscribeUrl("unread"),
  });
  return true;
}

/** Runs in a job. Each attempt selects the notifications again, so a retry omits those that were read meanwhile. */
export async function sendUnreadEmail(
  systemContext: SystemContext,
  payload: unknown,
  { isLastAttempt }: JobAttempt,
): Promise<void> {
  const context = await loadRecipientContext(systemContext, payloadSchema.parse(payload).userId);
  const { db, actor, clock } = context;
  const notifications = isInQuietHours(context)
    ? []
    : await unreadEmailRepository.listDueNotifications(db, context, clock.getCurrentTime());
  const notificationIds = notifications.map(({ id }) => id);

  let isSent: boolean;
  try {
    isSent = await sendEmailIfAllowed(context, notifications);
  } catch (error) {
    if (isLastAttempt || error instanceof RecipientRejectedError) {
      await unreadEmailRepository.releaseUser(db, actor.id, notificationIds, null);
    }
    throw error;
  }
  await unreadEmailRepository.releaseUser(db, actor.id, notificationIds, isSent ? clock.getCurrentTime() : null);
}
