import type { LogbookComment } from "@nidelle/contracts";
import { buildCommentText, buildLogbookStartedText } from "../../locales/logbook/logbookNotifications";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as childRepository from "../../repositories/children/childRepository";
import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

/** Each guardian receives at most one of these notifications per child per day. */
export async function notifyLogbookStarted(context: ServiceContext, childId: string): Promise<void> {
  const childName = await childRepository.getChildFirstName(context.db, childId);
  await sendNotification(context, {
    recipients: "guardians",
    childId,
    category: "logbook",
    buildText: (locale) => buildLogbookStartedText(locale, childName),
    target: { screen: "ChildLogbook", params: { childId, date: context.today } },
    deduplicationKey: `logbook:${childId}:${context.today}`,
  });
}

async function getCommentRecipients(
  context: ServiceContext,
  { childId, guardianId, authorId }: LogbookComment,
): Promise<NotificationRequest["recipients"]> {
  if (authorId !== guardianId) {
    return [guardianId];
  }
  const hasActiveEducator = await accessRepository.hasActiveEducator(context.db, childId, context.today);
  return hasActiveEducator && context.facility.type !== "home" ? "educators" : "staff";
}

export async function notifyCommentCreated(context: ServiceContext, comment: LogbookComment): Promise<void> {
  const { childId, date, guardianId } = comment;
  const childName = await childRepository.getChildFirstName(context.db, childId);
  await sendNotification(context, {
    recipients: await getCommentRecipients(context, comment),
    childId,
    category: "logbook",
    buildText: (locale) => buildCommentText(locale, childName, comment),
    target: { screen: "ChildLogbook", params: { childId, date } },
    collapseKey: `logbook-thread:${childId}:${date}:${guardianId}`,
  });
}
