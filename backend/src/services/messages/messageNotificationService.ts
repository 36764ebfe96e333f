import { isStaff, type Message } from "@nidelle/contracts";
import { buildJoinNoticeText, buildNewMessageText } from "../../locales/messages/messageNotifications";
import { getConversationState } from "../../policies/conversationPolicy";
import type { ConversationState, MemberState } from "../../repositories/messages/conversationRepository";
import * as notificationService from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

/** A message within this interval of the previous one does not notify a member who already has unread messages. */
const BURST_INTERVAL_MS = 5 * 60 * 1000;

function buildCollapseKey(conversationId: string): string {
  return `conversation:${conversationId}`;
}

function listRecipients({ members, lastActivityAt }: ConversationState, message: Message): MemberState[] {
  const otherMembers = members.filter((member) => member.id !== message.senderId);
  if (message.joinedNames) {
    return otherMembers.filter((member) => !isStaff(member));
  }
  const isBurst = Date.parse(message.sentAt) - Date.parse(lastActivityAt) < BURST_INTERVAL_MS;
  // urgentMessageService notifies the guardians of an urgent message.
  const recipients = message.isUrgent ? otherMembers.filter(isStaff) : otherMembers;
  return recipients.filter((member) => !(isBurst && member.hasUnreadMessages));
}

/** `conversation` is the state before `message`. */
export function buildNotificationWrites(
  context: ServiceContext,
  conversation: ConversationState,
  message: Message,
): notificationService.NotificationWrites {
  const { joinedNames, senderName, conversationId } = message;
  return notificationService.buildNotificationWrites(
    context,
    {
      childId: conversation.childId ?? undefined,
      category: "messages",
      emailTopic: "messages",
      buildText: (locale) =>
        joinedNames ? buildJoinNoticeText(locale, joinedNames) : buildNewMessageText(locale, senderName),
      target: { screen: "Conversation", params: { conversationId } },
      collapseKey: buildCollapseKey(conversationId),
    },
    listRecipients(conversation, message),
  );
}

/** Ends the conversation's notification for each member who has no unread message left. */
export async function endObsoleteNotifications(
  context: ServiceContext,
  conversationId: string,
  outcome: notificationService.NotificationOutcome,
): Promise<void> {
  const { id, members } = await getConversationState(context, conversationId);
  const userIds = members.filter((member) => !member.hasUnreadMessages).map((member) => member.id);
  await notificationService.endNotifications(context, buildCollapseKey(id), outcome, userIds);
}

export function withdrawMemberNotifications(
  context: ServiceContext,
  conversationId: string,
  userId: string,
): Promise<void> {
  return notificationService.endNotifications(context, buildCollapseKey(conversationId), "withdrawn", [userId]);
}
