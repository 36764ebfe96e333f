import { isStaff, type LogbookComment, type LogbookThreadKey } from "@nidelle/contracts";
import { buildCommentText, buildLogbookStartedText } from "../../locales/logbook/logbookNotifications";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as childRepository from "../../repositories/children/childRepository";
import { endNotifications, sendNotification, type NotificationRequest } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";
import * as logbookCommentRepository from "../../repositories/logbook/logbookCommentRepository";

/** Each guardian receives at most one of these notifications per child per day. */
export async function notifyLogbookStarted(context: ServiceContext, childId: string): Promise<void> {
  const childName = await childRepository.getChildFirstName(context.db, childId);
  await sendNotification(context, {
    recipients: "guardians",
    revealsAttendance: true,
    childId,
    category: "logbook",
    buildText: (locale) => buildLogbookStartedText(locale, childName),
    target: { screen: "ChildLogbook", params: { childId, date: context.today } },
    deduplicationKey: `logbook:${childId}:${context.today}`,
  });
}

function getThreadKey({ childId, date, guardianId }: LogbookThreadKey): string {
  return `logbook-thread:${childId}:${date}:${guardianId}`.toLowerCase();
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
  const { childId, date } = comment;
  const childName = await childRepository.getChildFirstName(context.db, childId);
  await sendNotification(context, {
    recipients: await getCommentRecipients(context, comment),
    childId,
    category: "logbook",
    buildText: (locale) => buildCommentText(locale, childName, comment),
    target: { screen: "ChildLogbook", params: { childId, date } },
    collapseKey: getThreadKey(comment),
  });
}

/** Ends the notifications of the actor's side of a thread that the actor has answered or read. Staff are one side. */
export async function endThreadNotifications(context: ServiceContext, thread: LogbookThreadKey): Promise<void> {
  if (!isStaff(context.actor)) {
    await endNotifications(context, getThreadKey(thread), "handled", "guardians");
  } else if (!(await logbookCommentRepository.getThreadState(context.db, thread)).hasUnreadComment) {
    await endNotifications(context, getThreadKey(thread), "handled", "staff");
  }
}

/** The notification remains while it also stands for another comment. */
export async function withdrawCommentNotifications(context: ServiceContext, comment: LogbookComment): Promise<void> {
  const { hasUnreadComment, isLastCommentByStaff } = await logbookCommentRepository.getThreadState(context.db, comment);
  const isByGuardian = comment.authorId === comment.guardianId;
  if (!(isByGuardian ? hasUnreadComment : isLastCommentByStaff)) {
    await endNotifications(context, getThreadKey(comment), "withdrawn", isByGuardian ? "staff" : "guardians");
  }
}
