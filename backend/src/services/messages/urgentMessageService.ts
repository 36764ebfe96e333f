import { isStaff, MINUTE_MS, URGENT_MESSAGE_TIMEOUT_MINUTES, type Message, type ReadReceipt } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildOverdueMessageText, buildUrgentMessageText } from "../../locales/messages/messageNotifications";
import * as childRepository from "../../repositories/children/childRepository";
import type { ConversationState } from "../../repositories/messages/conversationRepository";
import * as urgentMessageRepository from "../../repositories/messages/urgentMessageRepository";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import { publishUserResourceChange } from "../operations/realtimeService";
import { runInTransaction, type FacilityContext, type ServiceContext } from "../serviceContext";

/** The guardians' notification and the sender's escalation have the same cause. */
function getCollapseKey(messageId: string): string {
  return `urgent-message:${messageId}`;
}

export function assertUrgentMessageAllowed({ actor }: ServiceContext, { id, members }: ConversationState): void {
  if (!isStaff(actor)) {
    throw new DomainError("FORBIDDEN", "isUrgent=true requires role=manager|educator");
  }
  if (members.every(isStaff)) {
    throw new DomainError("URGENT_MESSAGE_NEEDS_GUARDIAN", `isUrgent=true, but conversation id=${id} has no guardian`);
  }
}

export function notifyGuardians(
  context: ServiceContext,
  { childId, members }: ConversationState,
  { id, conversationId }: Message,
): Promise<void> {
  return sendNotification(context, {
    recipients: members.filter((member) => !isStaff(member)).map((member) => member.id),
    childId: childId ?? undefined,
    category: "messages",
    buildText: (locale) => buildUrgentMessageText(locale, context.actor.name),
    target: { screen: "Conversation", params: { conversationId } },
    collapseKey: getCollapseKey(id),
    isUrgent: true,
  });
}

/** Ends the reader's notification, and the sender's escalation, for each urgent message that a guardian has read. */
export async function handleGuardianReceipt(context: ServiceContext, receipt: ReadReceipt): Promise<void> {
  for (const { id, senderId } of await urgentMessageRepository.listUrgentMessagesInReceipt(context.db, receipt)) {
    await endNotifications(context, getCollapseKey(id), "handled", [receipt.userId, senderId]);
    await publishUserResourceChange(context, senderId, "conversations");
  }
}

export function withdrawNotifications(context: ServiceContext, messageId: string): Promise<void> {
  return endNotifications(context, getCollapseKey(messageId), "withdrawn");
}

/** A removed member can no longer open the conversation. */
export async function withdrawUrgentNotifications(
  context: ServiceContext,
  conversationId: string,
  removedUserId: string,
): Promise<void> {
  const messages = await urgentMessageRepository.listUnreadUrgentMessages(context.db, conversationId, removedUserId);
  for (const { id } of messages) {
    await endNotifications(context, getCollapseKey(id), "withdrawn", [removedUserId]);
  }
}

export function getMaxOverdueSentAt({ clock }: FacilityContext): Date {
  return new Date(clock.getCurrentTime().getTime() - URGENT_MESSAGE_TIMEOUT_MINUTES * MINUTE_MS);
}

async function escalateMessage(
  context: FacilityContext,
  { id, childId }: { id: string; childId: string },
): Promise<void> {
  const { db, facility } = context;
  // A read receipt takes the same lock, so no escalation follows one.
  await childRepository.lockChildren(db, facility.id, [childId]);
  const wasPending = await urgentMessageRepository.clearPendingEscalation(db, id);
  const message = wasPending && (await urgentMessageRepository.findOverdueMessage(db, id));
  if (!message) {
    return;
  }
  await sendNotification(context, {
    recipients: [message.senderId],
    childId,
    category: "messages",
    buildText: (locale) => buildOverdueMessageText(locale, message),
    target: { screen: "Conversation", params: { conversationId: message.conversationId } },
    collapseKey: getCollapseKey(id),
    isUrgent: true,
    isSensitive: true,
  });
  await publishUserResourceChange(context, message.senderId, "conversations");
}

/** Gives the sender of each overdue urgent message the numbers to call, once. */
export async function escalateOverdueMessages(context: FacilityContext): Promise<void> {
  const { db, facility } = context;
  for (const message of await urgentMessageRepository.listPendingEscalations(
    db,
    facility.id,
    getMaxOverdueSentAt(context),
  )) {
    await runInTransaction(context, (transactionContext) => escalateMessage(transactionContext, message));
  }
}
