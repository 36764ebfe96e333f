// The only path that stores a message: decide from a conversation's state, then store with one guarded statement.

import { randomUUID } from "node:crypto";
import type { ConversationMember, Message, SendMessageInput } from "@nidelle/contracts";
import { findMember } from "../../policies/conversationPolicy";
import type { ConversationState } from "../../repositories/messages/conversationRepository";
import * as messageRepository from "../../repositories/messages/messageRepository";
import { publishEvents, type Delivery } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { buildNotificationWrites } from "./messageNotificationService";

interface MessageContent extends Pick<SendMessageInput, "clientId" | "body" | "attachmentId" | "isUrgent"> {
  /** Makes the message a join notice. */
  joinedUsers?: ConversationMember[];
}

export function buildMessageDelivery(
  type: "message.new" | "message.deleted",
  { id, conversationId, sequence }: Message,
  memberIds?: string[],
): Delivery {
  return { audience: { kind: "conversation", conversationId, sequence }, content: { type, recordId: id, memberIds } };
}

/** Returns null when `content.clientId` is a repeat, or when `conversation` is no longer the stored state. */
export async function attemptMessageWrite(
  context: ServiceContext,
  conversation: ConversationState,
  { clientId, body, attachmentId = null, isUrgent = false, joinedUsers }: MessageContent,
): Promise<Message | null> {
  const { db, actor, clock, today } = context;
  const message: Message = {
    id: randomUUID(),
    conversationId: conversation.id,
    sequence: conversation.lastSequence + 1,
    clientId: clientId.toLowerCase(),
    senderId: actor.id,
    senderName: actor.name,
    body,
    attachmentId,
    sentAt: clock.getCurrentTime().toISOString(),
    isDeleted: false,
    isUrgent,
    joinedNames: joinedUsers?.map((user) => user.name) ?? null,
    readBy: [],
  };
  const notifications = buildNotificationWrites(context, conversation, message);
  const isFromTeam = findMember(conversation, actor.id)?.isTeamMember ?? false;

  const isStored = await messageRepository.storeMessage(db, {
    conversation,
    message: { date: today, joinedUserIds: joinedUsers?.map((user) => user.id) ?? null, ...message },
    isReadByTeam: isFromTeam && conversation.teamReadSequence === conversation.lastSequence,
    notificationWrites: notifications.writes,
  });
  if (!isStored) {
    return null;
  }
  // A change of members increments the child's revision, which the write checks. A team conversation has no such check.
  const memberIds = conversation.childId ? conversation.members.map((member) => member.id) : undefined;
  await publishEvents(context, [buildMessageDelivery("message.new", message, memberIds), ...notifications.deliveries]);
  return message;
}

/** The caller holds the lock under which it read `conversation`, and has checked that `content.clientId` is new. */
export async function writeLockedMessage(
  context: ServiceContext,
  conversation: ConversationState,
  content: MessageContent,
): Promise<Message> {
  const message = await attemptMessageWrite(context, conversation, content);
  if (!message) {
    throw new Error(
      `Conversation id=${conversation.id} changed under its lock, at sequence=${conversation.lastSequence}`,
    );
  }
  return message;
}
