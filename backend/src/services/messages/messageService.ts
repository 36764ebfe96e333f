import { isStaff, type Message, type Page, type PageQuery, type SendMessageInput } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as conversationPolicy from "../../policies/conversationPolicy";
import { assertMediaTagged } from "../../policies/mediaPolicy";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as conversationMemberRepository from "../../repositories/messages/conversationMemberRepository";
import * as messageRepository from "../../repositories/messages/messageRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as conversationService from "./conversationService";
import * as mediaService from "../media/mediaService";
import * as messageNotificationService from "./messageNotificationService";
import { publishEvent } from "../operations/realtimeService";
import type { ServiceContext, SystemContext } from "../serviceContext";

function publishMessage(
  context: ServiceContext,
  type: "message.new" | "message.deleted",
  { id, conversationId, sequence }: Message,
): Promise<void> {
  return publishEvent(context, { kind: "conversation", conversationId, sequence }, { type, recordId: id });
}

export async function listMessages(
  context: ServiceContext,
  conversationId: string,
  query: PageQuery,
): Promise<Page<Message>> {
  const { joinedSequence } = await conversationPolicy.getMembership(context, conversationId);
  return messageRepository.listMessages(context.db, conversationId, joinedSequence, query);
}

/** A repeated `clientId` returns the stored message, and publishes nothing. */
export async function sendMessage(context: ServiceContext, input: SendMessageInput): Promise<Message> {
  const { db, actor } = context;
  const conversation = await conversationPolicy.lockOwnConversation(context, input.conversationId);

  const storedMessage = await messageRepository.findMessageByClientId(db, actor.id, input);
  if (storedMessage) {
    return storedMessage;
  }

  if (input.attachmentId) {
    await mediaService.attachUpload(context, "message", input.attachmentId);
    // A guardian can tag only their own children, and a team conversation has no guardian.
    if (isStaff(actor) && conversation.kind === "family") {
      await assertMediaTagged(context, input.attachmentId);
    }
  }
  const joinedUserIds = isStaff(actor) ? [] : await conversationService.addJoiningStaff(context, conversation);
  const message = await messageRepository.insertMessage(db, actor.id, input, context.clock.getCurrentTime());
  await publishMessage(context, "message.new", message);
  await messageNotificationService.notifyMembers(context, conversation, joinedUserIds);
  return message;
}

export async function deleteMessage(context: ServiceContext, messageId: string): Promise<void> {
  const message = await messageRepository.findOwnMessage(context.db, context, messageId);
  assertFound(message, "Message", messageId);
  if (message.isDeleted) {
    return;
  }
  const mediaIds = message.attachmentId ? [message.attachmentId] : [];
  await conversationPolicy.lockOwnConversation(context, message.conversationId);
  await mediaRepository.lockMedia(context.db, context.facility.id, mediaIds);
  await messageRepository.markMessageDeleted(context.db, messageId, context.clock.getCurrentTime());
  await mediaService.deleteMedia(context, mediaIds);
  await recordAuditEvent(context, { action: "message.deleted", recordId: messageId });
  await publishMessage(context, "message.deleted", message);
}

/** The read sequence never decreases, and never exceeds the sequence of the last message. */
export async function markConversationRead(
  context: ServiceContext,
  conversationId: string,
  requestedSequence: number,
): Promise<void> {
  const { lastSequence } = await conversationPolicy.lockOwnConversation(context, conversationId);
  const { lastReadSequence } = await conversationPolicy.getMembership(context, conversationId);
  const sequence = Math.min(requestedSequence, lastSequence);
  if (sequence <= lastReadSequence) {
    return;
  }

  const receipt = { conversationId, userId: context.actor.id, previousSequence: lastReadSequence, sequence };
  await conversationMemberRepository.updateLastReadSequence(context.db, receipt);
  await messageNotificationService.markNotificationsRead(context, conversationId);
  await publishEvent(
    context,
    { kind: "conversation", conversationId },
    { type: "conversation.read", payload: receipt },
  );
}

export function loadMessageFramePayload(context: SystemContext, messageId: string): Promise<Message | null> {
  return messageRepository.findMessage(context.db, messageId);
}
