import { randomUUID } from "node:crypto";
import { isStaff, type Conversation, type ConversationMember } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as conversationPolicy from "../../policies/conversationPolicy";
import * as conversationMemberRepository from "../../repositories/messages/conversationMemberRepository";
import type { ConversationState } from "../../repositories/messages/conversationRepository";
import * as defaultConversationRepository from "../../repositories/messages/defaultConversationRepository";
import { publishResourceChange, publishResync } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { withdrawUrgentNotifications } from "./urgentMessageService";
import { getConversation, recordConversationChange } from "./conversationService";
import { withdrawMemberNotifications } from "./messageNotificationService";
import { writeLockedMessage } from "./messageWriteService";

/** A default conversation has exactly one guardian. When that ends, it becomes an ordinary one and is replaced. */
async function replaceDefaultConversation(
  context: ServiceContext,
  { id, childId, guardianId }: ConversationState,
): Promise<void> {
  if (childId && guardianId) {
    await defaultConversationRepository.clearGuardianId(context.db, id);
    await defaultConversationRepository.insertMissingConversations(
      context.db,
      [childId],
      context.clock.getCurrentTime(),
    );
    await publishResourceChange(context, { resource: "children", childId });
  }
}

/** Ignores the current members. The join notice precedes the memberships, so only the earlier members receive it. */
async function storeMembers(
  context: ServiceContext,
  conversation: ConversationState,
  users: ConversationMember[],
): Promise<void> {
  const joinedUsers = users.filter((user) => !conversationPolicy.findMember(conversation, user.id));
  if (joinedUsers.length === 0) {
    return;
  }
  const memberIds = joinedUsers.map((user) => user.id);
  await writeLockedMessage(context, conversation, { clientId: randomUUID(), body: "", joinedUsers });
  await conversationMemberRepository.insertMembers(context.db, conversation.id, memberIds);
  if (!joinedUsers.every(isStaff)) {
    await replaceDefaultConversation(context, conversation);
  }
  await recordConversationChange(context, "conversation.members_added", conversation, { memberIds });
  await publishResync(context, memberIds);
}

export async function addMembers(
  context: ServiceContext,
  conversationId: string,
  memberIds: string[],
): Promise<Conversation> {
  const conversation = await conversationPolicy.lockOwnConversation(context, conversationId);
  const eligibleUsers = await conversationMemberRepository.listEligibleUsers(context.db, context, conversation);
  conversationPolicy.assertRecipientsAllowed(context, eligibleUsers, memberIds);
  const users = eligibleUsers.filter((user) => memberIds.includes(user.id));
  await storeMembers(context, conversation, users);
  return getConversation(context, conversationId);
}

/** For a locked conversation in which no staff member could read a guardian's next message. */
export async function addManagers(context: ServiceContext, conversation: ConversationState): Promise<void> {
  const eligibleUsers = await conversationMemberRepository.listEligibleUsers(context.db, context, conversation);
  const managers = eligibleUsers.filter((user) => user.role === "manager");
  await storeMembers(context, conversation, managers);
}

/** Has no effect unless `conversationId` is the default conversation of a child to whom the actor has access. */
export async function joinDefaultConversation(context: ServiceContext, conversationId: string): Promise<void> {
  const conversation = await defaultConversationRepository.findDefaultConversation(context.db, context, conversationId);
  if (conversation) {
    await storeMembers(context, await conversationPolicy.lockConversation(context, conversation), [context.actor]);
  }
}

export async function removeMember(context: ServiceContext, conversationId: string, userId: string): Promise<void> {
  const conversation = await conversationPolicy.lockOwnConversation(context, conversationId);
  if (!isStaff(context.actor) && userId !== context.actor.id) {
    throw new DomainError("FORBIDDEN", "Removing another member requires role=manager|educator");
  }
  assertFound(conversationPolicy.findMember(conversation, userId), "Member", userId);

  await conversationMemberRepository.markMemberRemoved(context.db, conversation, userId);
  if (userId === conversation.guardianId) {
    await replaceDefaultConversation(context, conversation);
  }
  await recordConversationChange(context, "conversation.member_removed", conversation, { memberIds: [userId] });
  await withdrawMemberNotifications(context, conversation.id, userId);
  await withdrawUrgentNotifications(context, conversation.id, userId);
  await publishResync(context, [userId]);
}
