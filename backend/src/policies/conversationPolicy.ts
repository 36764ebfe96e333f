import { isStaff, ROLES, STAFF_ROLES, type ConversationMember, type Role } from "@nidelle/contracts";
import { assertFound, DomainError } from "../domainError";
import { findChildAccess } from "../repositories/children/accessRepository";
import * as conversationMemberRepository from "../repositories/messages/conversationMemberRepository";
import type { Membership } from "../repositories/messages/conversationMemberRepository";
import * as conversationRepository from "../repositories/messages/conversationRepository";
import type { ConversationState, MemberState } from "../repositories/messages/conversationRepository";
import { lockChildForWrite, type PolicyContext } from "./childPolicy";

export function findMember({ members }: ConversationState, userId: string): MemberState | null {
  return members.find((member) => member.id === userId) ?? null;
}

export function hasActiveStaff({ members }: ConversationState): boolean {
  return members.some((member) => isStaff(member) && member.isActive);
}

/** Throws NOT_FOUND unless the actor is a member. */
export async function getMembership(context: PolicyContext, conversationId: string): Promise<Membership> {
  const membership = await conversationMemberRepository.findMembership(context.db, context, conversationId);
  assertFound(membership, "Conversation", conversationId);
  return membership;
}

/** Checks the facility and a shared device's room, but not that the actor is a member. */
export async function getConversationState(context: PolicyContext, conversationId: string): Promise<ConversationState> {
  const conversation = await conversationRepository.findConversationState(context.db, context, conversationId);
  assertFound(conversation, "Conversation", conversationId);
  if (context.actor.sharedDeviceGroupId && conversation.childId) {
    assertFound(await findChildAccess(context.db, context, conversation.childId), "Conversation", conversationId);
  }
  return conversation;
}

/** Locks the child, if any, then the conversation. Every member then has a row. Does not check the actor's membership. */
export async function lockConversation(
  context: PolicyContext,
  { id, childId }: Pick<ConversationState, "id" | "childId">,
): Promise<ConversationState> {
  if (childId) {
    await lockChildForWrite(context, childId, { allowDeparted: true });
  }
  await conversationRepository.lockConversation(context.db, context.actor.facilityId, id);
  const conversation = await getConversationState(context, id);
  const unstoredIds = conversation.members.filter((member) => !member.isStored).map((member) => member.id);
  if (unstoredIds.length > 0) {
    await conversationMemberRepository.insertTeamRows(context.db, conversation, unstoredIds);
  }
  return conversation;
}

/** Like lockConversation, but throws NOT_FOUND unless the actor is a member. */
export async function lockOwnConversation(context: PolicyContext, conversationId: string): Promise<ConversationState> {
  const { childId } = await getMembership(context, conversationId);
  const conversation = await lockConversation(context, { id: conversationId, childId });
  if (!findMember(conversation, context.actor.id)) {
    // `members` lists today's members, whereas a replay also accepts the access of an earlier date.
    await getMembership(context, conversationId);
  }
  return conversation;
}

/** Only staff choose which guardians share a conversation. */
export function getRecipientRoles({ actor }: PolicyContext): readonly Role[] {
  return isStaff(actor) ? ROLES : STAFF_ROLES;
}

export function assertRecipientsAllowed(
  context: PolicyContext,
  eligibleUsers: ConversationMember[],
  userIds: string[],
): void {
  const roles = getRecipientRoles(context);
  const allowedIds = eligibleUsers.filter((user) => roles.includes(user.role)).map((user) => user.id);
  const rejectedId = userIds.find((userId) => userId !== context.actor.id && !allowedIds.includes(userId));
  if (rejectedId) {
    throw new DomainError("RECIPIENT_NOT_ALLOWED", `The caller cannot add user id=${rejectedId} to this conversation`);
  }
}
