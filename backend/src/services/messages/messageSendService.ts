import { isStaff, type Message, type SendMessageInput } from "@nidelle/contracts";
import * as conversationPolicy from "../../policies/conversationPolicy";
import { assertMediaTagged } from "../../policies/mediaPolicy";
import type { ConversationState } from "../../repositories/messages/conversationRepository";
import * as messageRepository from "../../repositories/messages/messageRepository";
import { requestMissingTag } from "../media/mediaNotificationService";
import * as mediaService from "../media/mediaService";
import { publishEvents } from "../operations/realtimeService";
import { joinOrStartTransaction, type ServiceContext } from "../serviceContext";
import * as conversationMemberService from "./conversationMemberService";
import { attemptMessageWrite, writeLockedMessage } from "./messageWriteService";
import * as urgentMessageService from "./urgentMessageService";

/** What the frames of a new message update in an app: the thread, the list of threads and the inbox. */
const MESSAGE_RESOURCES = ["messages", "conversations", "notifications"] as const;

function publishRefetches(context: ServiceContext, conversationId: string): Promise<void> {
  return publishEvents(
    context,
    MESSAGE_RESOURCES.map((resource) => ({
      audience: { kind: "conversation", conversationId },
      content: { type: "resource.changed", payload: { resource } },
    })),
  );
}

async function attachUpload(context: ServiceContext, { kind }: ConversationState, mediaId: string): Promise<void> {
  await mediaService.attachUpload(context, "message", mediaId);
  // A guardian can tag only their own children, and a team conversation has no guardian.
  if (isStaff(context.actor) && kind === "family") {
    await assertMediaTagged(context, mediaId);
    await requestMissingTag(context, mediaId);
  }
}

/** One read and one write, with no transaction. Returns null when the message needs sendUnderLock. */
async function sendOptimistically(context: ServiceContext, input: SendMessageInput): Promise<Message | null> {
  // `members` does not reflect the narrower access of a session on a shared device.
  if (input.attachmentId || input.isUrgent || context.actor.sharedDeviceGroupId) {
    return null;
  }
  const conversation = await conversationPolicy.getConversationState(context, input.conversationId);
  const hasRequiredMembers =
    conversationPolicy.findMember(conversation, context.actor.id) && conversationPolicy.hasActiveStaff(conversation);
  return hasRequiredMembers ? attemptMessageWrite(context, conversation, input) : null;
}

/** Handles a repeat, a concurrent write, and each message that commits with other statements. */
async function sendUnderLock(context: ServiceContext, input: SendMessageInput): Promise<Message> {
  const { db, actor } = context;
  if (input.shouldJoin && isStaff(actor)) {
    await conversationMemberService.joinDefaultConversation(context, input.conversationId);
  }
  let conversation = await conversationPolicy.lockOwnConversation(context, input.conversationId);
  const storedMessage = await messageRepository.findMessageByClientId(db, actor.id, input);
  if (storedMessage) {
    // The first attempt can have failed between its commit and its frames.
    await publishRefetches(context, conversation.id);
    return storedMessage;
  }

  if (input.isUrgent) {
    urgentMessageService.assertUrgentMessageAllowed(context, conversation);
  }
  if (input.attachmentId) {
    await attachUpload(context, conversation, input.attachmentId);
  }
  if (!isStaff(actor) && !conversationPolicy.hasActiveStaff(conversation)) {
    await conversationMemberService.addManagers(context, conversation);
    conversation = await conversationPolicy.getConversationState(context, conversation.id);
  }

  const message = await writeLockedMessage(context, conversation, input);
  if (message.isUrgent) {
    await urgentMessageService.notifyGuardians(context, conversation, message);
  }
  return message;
}

/** A repeated `clientId` returns the stored message, and sends no second `message.new`. */
export async function sendMessage(context: ServiceContext, input: SendMessageInput): Promise<Message> {
  const message = await sendOptimistically(context, input);
  return message ?? joinOrStartTransaction(context, (transactionContext) => sendUnderLock(transactionContext, input));
}
