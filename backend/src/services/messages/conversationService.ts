import {
  isStaff,
  type AuditActionOf,
  type Conversation,
  type ConversationMember,
  type ConversationQuery,
  type ConversationRecipientQuery,
  type ConversationScope,
  type CreateConversationInput,
  type Page,
  type UpdateConversationInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildForWrite } from "../../policies/childPolicy";
import * as conversationPolicy from "../../policies/conversationPolicy";
import * as conversationMemberRepository from "../../repositories/messages/conversationMemberRepository";
import * as conversationRepository from "../../repositories/messages/conversationRepository";
import type { ConversationRow } from "../../repositories/messages/conversationRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as messageNotificationService from "./messageNotificationService";
import { publishEvent, publishResync, publishUserResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

async function recordConversationChange(
  context: ServiceContext,
  action: AuditActionOf<"conversation">,
  { id, childId }: ConversationRow,
  details?: { memberIds: string[] },
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: id, childId: childId ?? undefined, details });
  await publishEvent(
    context,
    { kind: "conversation", conversationId: id },
    { type: "resource.changed", payload: { resource: "conversations" } },
  );
}

function assertKindAllowed({ actor }: ServiceContext, { kind }: ConversationScope): void {
  if (kind === "team" && !isStaff(actor)) {
    throw new DomainError("FORBIDDEN", "kind=team requires role=manager|educator");
  }
}

export function listConversations(context: ServiceContext, query: ConversationQuery): Promise<Page<Conversation>> {
  return conversationRepository.listConversations(context.db, context, query);
}

export async function getConversation(context: ServiceContext, conversationId: string): Promise<Conversation> {
  const conversation = await conversationRepository.findConversation(context.db, context, conversationId);
  assertFound(conversation, "Conversation", conversationId);
  return conversation;
}

export async function listRecipients(
  context: ServiceContext,
  query: ConversationRecipientQuery,
): Promise<Page<ConversationMember>> {
  assertKindAllowed(context, query);
  if (query.childId) {
    await assertChildAccess(context, query.childId);
  }
  const roles = conversationPolicy.getRecipientRoles(context);
  return conversationMemberRepository.listRecipients(context.db, context, roles, query);
}

export async function createConversation(
  context: ServiceContext,
  input: CreateConversationInput,
): Promise<Conversation> {
  const { db, actor, facility } = context;
  assertKindAllowed(context, input);
  if (input.childId) {
    await lockChildForWrite(context, input.childId, { allowDeparted: true });
  }

  const { kind, childId = null, title = "", includesEducators = !isStaff(actor) } = input;
  const row = await conversationRepository.insertConversation(
    db,
    { facilityId: facility.id, kind, childId, title, includesEducators },
    context.clock.getCurrentTime(),
  );
  const eligibleUsers = await conversationMemberRepository.listEligibleUsers(db, context, row);
  const conversation = { ...row, eligibleUsers };
  conversationPolicy.assertRecipientsAllowed(context, conversation, input.memberIds);

  const educatorIds = conversationPolicy.listJoiningEducators(facility, conversation).map((user) => user.id);
  const memberIds = [...new Set([actor.id, ...input.memberIds, ...educatorIds])];
  if (isStaff(actor) && memberIds.length === 1) {
    throw new DomainError("RECIPIENT_REQUIRED", "memberIds must contain a user other than the caller");
  }
  await conversationMemberRepository.insertMembers(db, row, memberIds);
  await recordConversationChange(context, "conversation.created", row, { memberIds });

  if (!isStaff(actor)) {
    await addJoiningStaff(context, await conversationPolicy.lockOwnConversation(context, row.id));
  }
  return getConversation(context, row.id);
}

/** `title` applies to every member, and `isArchived` to the actor only. */
export async function updateConversation(
  context: ServiceContext,
  conversationId: string,
  { title, isArchived, version }: UpdateConversationInput,
): Promise<Conversation> {
  const { db, actor } = context;
  const conversation = await conversationPolicy.lockOwnConversation(context, conversationId);
  assertCurrentVersion(await getConversation(context, conversationId), version);
  if (title !== undefined) {
    await conversationRepository.updateTitle(db, conversationId, title);
    await recordConversationChange(context, "conversation.renamed", conversation);
  }
  if (isArchived !== undefined) {
    const archivedSequence = isArchived ? conversation.lastSequence : null;
    await conversationMemberRepository.updateArchivedSequence(db, conversationId, actor.id, archivedSequence);
    await publishUserResourceChange(context, actor.id, "conversations");
  }
  return getConversation(context, conversationId);
}

async function storeMembers(
  context: ServiceContext,
  conversation: ConversationRow,
  memberIds: string[],
): Promise<void> {
  await conversationMemberRepository.insertMembers(context.db, conversation, memberIds);
  await recordConversationChange(context, "conversation.members_added", conversation, { memberIds });
}

/** Adds the staff who must receive a guardian's next message. Returns their ids. */
export async function addJoiningStaff(
  context: ServiceContext,
  conversation: conversationPolicy.LockedConversation,
): Promise<string[]> {
  const staffIds = conversationPolicy.listJoiningStaff(context.facility, conversation).map((user) => user.id);
  if (staffIds.length > 0) {
    await storeMembers(context, conversation, staffIds);
  }
  return staffIds;
}

export async function addMembers(
  context: ServiceContext,
  conversationId: string,
  memberIds: string[],
): Promise<Conversation> {
  const conversation = await conversationPolicy.lockOwnConversation(context, conversationId);
  conversationPolicy.assertRecipientsAllowed(context, conversation, memberIds);
  await storeMembers(context, conversation, [...new Set(memberIds)]);
  return getConversation(context, conversationId);
}

export async function removeMember(context: ServiceContext, conversationId: string, userId: string): Promise<void> {
  const conversation = await conversationPolicy.lockOwnConversation(context, conversationId);
  if (!isStaff(context.actor) && userId !== context.actor.id) {
    throw new DomainError("FORBIDDEN", "Removing another member requires role=manager|educator");
  }
  assertFound(conversationPolicy.findMember(conversation, userId), "Member", userId);

  await conversationMemberRepository.markMemberRemoved(context.db, conversationId, userId);
  await recordConversationChange(context, "conversation.member_removed", conversation, { memberIds: [userId] });
  await messageNotificationService.deleteMemberNotifications(context, conversation.id, userId);
  await publishResync(context, [userId]);
}
