import { isStaff, type Message, type Page, type PageQuery } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as conversationPolicy from "../../policies/conversationPolicy";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as conversationMemberRepository from "../../repositories/messages/conversationMemberRepository";
import * as messageRepository from "../../repositories/messages/messageRepository";
import * as mediaService from "../media/mediaService";
import { publishEvent, publishEvents } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { endObsoleteNotifications } from "./messageNotificationService";
import { buildMessageDelivery } from "./messageWriteService";
import * as urgentMessageService from "./urgentMessageService";

export async function listMessages(
  context: ServiceContext,
  conversationId: string,
  query: PageQuery,
): Promise<Page<Message>> {
  const { readableSequences } = await conversationPolicy.getMembership(context, conversationId);
  const membership = { conversationId, userId: context.actor.id, readableSequences };
  return messageRepository.listMessages(context.db, membership, query);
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
  await publishEvents(context, [buildMessageDelivery("message.deleted", message)]);

  await endObsoleteNotifications(context, message.conversationId, "withdrawn");
  if (message.isUrgent) {
    await urgentMessageService.withdrawNotifications(context, message.id);
  }
}

/** The read sequence never decreases, and never exceeds the sequence of the last message. */
export async function markConversationRead(
  context: ServiceContext,
  conversationId: string,
  requestedSequence: number,
): Promise<void> {
  const { id, lastSequence } = await conversationPolicy.lockOwnConversation(context, conversationId);
  const membership = await conversationPolicy.getMembership(context, id);
  const previousSequence = membership.lastReadSequence;
  const sequence = Math.min(requestedSequence, lastSequence);
  if (sequence <= previousSequence) {
    return;
  }

  const receipt = { conversationId: id, userId: context.actor.id, previousSequence, sequence };
  await conversationMemberRepository.storeReadReceipt(context.db, receipt, membership);
  await endObsoleteNotifications(context, id, "handled");
  if (!isStaff(context.actor)) {
    await urgentMessageService.handleGuardianReceipt(context, receipt);
  }
  await publishEvent(
    context,
    { kind: "conversation", conversationId: id },
    { type: "conversation.read", payload: receipt },
  );
}
