import { isStaff, ROLES, STAFF_ROLES, type Facility, type Role } from "@nidelle/contracts";
import { assertFound, DomainError } from "../domainError";
import * as conversationMemberRepository from "../repositories/messages/conversationMemberRepository";
import type { EligibleUser, Membership } from "../repositories/messages/conversationMemberRepository";
import * as conversationRepository from "../repositories/messages/conversationRepository";
import { lockChildForWrite, type PolicyContext } from "./childPolicy";

export interface LockedConversation extends conversationRepository.ConversationRow {
  eligibleUsers: EligibleUser[];
}

export function listMembers({ eligibleUsers }: LockedConversation): EligibleUser[] {
  return eligibleUsers.filter((user) => user.membershipStatus === "member");
}

export function findMember(conversation: LockedConversation, userId: string): EligibleUser | null {
  return listMembers(conversation).find((member) => member.id === userId) ?? null;
}

/** Throws NOT_FOUND unless the actor is a member. */
export async function getMembership(context: PolicyContext, conversationId: string): Promise<Membership> {
  const membership = await conversationMemberRepository.findMembership(context.db, context, conversationId);
  assertFound(membership, "Conversation", conversationId);
  return membership;
}

/** Locks the child, if any, then the conversation. Throws NOT_FOUND unless the actor is a member. */
export async function lockOwnConversation(context: PolicyContext, conversationId: string): Promise<LockedConversation> {
  const { childId } = await getMembership(context, conversationId);
  if (childId) {
    await lockChildForWrite(context, childId, { allowDeparted: true });
  }
  const row = await conversationRepository.lockConversation(context.db, context.actor.facilityId, conversationId);
  assertFound(row, "Conversation", conversationId);
  const eligibleUsers = await conversationMemberRepository.listEligibleUsers(context.db, context, row);
  const conversation = { ...row, eligibleUsers };
  assertFound(findMember(conversation, context.actor.id), "Conversation", conversationId);
  return conversation;
}

/** Only staff choose which guardians share a conversation. */
export function getRecipientRoles({ actor }: PolicyContext): readonly Role[] {
  return isStaff(actor) ? ROLES : STAFF_ROLES;
}

export function assertRecipientsAllowed(
  context: PolicyContext,
  { eligibleUsers, kind, childId }: LockedConversation,
  userIds: string[],
): void {
  const roles = getRecipientRoles(context);
  const allowedIds = eligibleUsers.filter((user) => roles.includes(user.role)).map((user) => user.id);
  const rejectedId = userIds.find((userId) => userId !== context.actor.id && !allowedIds.includes(userId));
  if (rejectedId) {
    throw new DomainError(
      "RECIPIENT_NOT_ALLOWED",
      `The caller cannot add user id=${rejectedId} to a conversation with kind=${kind} childId=${childId}`,
    );
  }
}

/** Returns the child's educators who join automatically. A home facility's manager is also an educator. */
export function listJoiningEducators(facility: Facility, conversation: LockedConversation): EligibleUser[] {
  if (!conversation.includesEducators) {
    return [];
  }
  const roles: readonly Role[] = facility.type === "home" ? STAFF_ROLES : ["educator"];
  return conversation.eligibleUsers.filter((user) => user.membershipStatus === "none" && roles.includes(user.role));
}

/** Returns the staff who join when a guardian writes. The managers join when no other staff member could read it. */
export function listJoiningStaff(facility: Facility, conversation: LockedConversation): EligibleUser[] {
  const educators = listJoiningEducators(facility, conversation);
  const hasActiveStaff = [...listMembers(conversation), ...educators].some((user) => isStaff(user) && user.isActive);
  if (hasActiveStaff) {
    return educators;
  }
  return conversation.eligibleUsers.filter((user) => user.role === "manager" || educators.includes(user));
}
