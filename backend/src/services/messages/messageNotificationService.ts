import { buildNewMessageText } from "../../locales/messages/messageNotifications";
import { listMembers, type LockedConversation } from "../../policies/conversationPolicy";
import * as notificationService from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

/** A message within this interval of the previous one does not notify a member who already has unread messages. */
const BURST_INTERVAL_MS = 5 * 60 * 1000;

function buildCollapseKey(conversationId: string): string {
  return `conversation:${conversationId}`;
}

/** `conversation` is the state before the actor's message. `joinedUserIds` became members with that message. */
export async function notifyMembers(
  context: ServiceContext,
  conversation: LockedConversation,
  joinedUserIds: string[],
): Promise<void> {
  const { actor, clock } = context;
  const isBurst = clock.getCurrentTime().getTime() - Date.parse(conversation.lastActivityAt) < BURST_INTERVAL_MS;
  const memberIds = listMembers(conversation)
    .filter((member) => member.id !== actor.id && !(isBurst && member.hasUnreadMessages))
    .map((member) => member.id);
  const recipients = [...memberIds, ...joinedUserIds];
  if (recipients.length === 0) {
    return;
  }

  await notificationService.sendNotification(context, {
    recipients,
    childId: conversation.childId ?? undefined,
    category: "messages",
    emailTopic: "messages",
    buildText: (locale) => buildNewMessageText(locale, actor.name),
    target: { screen: "Conversation", params: { conversationId: conversation.id } },
    collapseKey: buildCollapseKey(conversation.id),
  });
}

export function markNotificationsRead(context: ServiceContext, conversationId: string): Promise<void> {
  return notificationService.endNotifications(context, buildCollapseKey(conversationId), "handled", [context.actor.id]);
}

export function deleteMemberNotifications(
  context: ServiceContext,
  conversationId: string,
  userId: string,
): Promise<void> {
  return notificationService.endNotifications(context, buildCollapseKey(conversationId), "withdrawn", [userId]);
}
