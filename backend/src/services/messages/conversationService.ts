import {
  isStaff,
  type AuditActionOf,
  type Conversation,
  type ConversationMember,
  type ConversationQuery,
  type ConversationRecipientQuery,
  type ConversationScope,
  type CreateConversationInput,
  type DefaultConversation,
  type Page,
  type PageQuery,
  type UpdateConversationInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildForWrite } from "../../policies/childPolicy";
import * as conversationPolicy from "../../policies/conversationPolicy";
import * as conversationMemberRepository from "../../repositories/messages/conversationMemberRepository";
import * as conversationRepository from "../../repositories/messages/conversationRepository";
import type { ConversationRow } from "../../repositories/messages/conversationRepository";
import * as defaultConversationRepository from "../../repositories/messages/defaultConversationRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishEvent, publishUserResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export async function recordConversationChange(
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

export function listDefaultConversations(
  context: ServiceContext,
  query: PageQuery,
): Promise<Page<DefaultConversation>> {
  return defaultConversationRepository.listDefaultConversations(context.db, context, query);
}

/** `memberIds` excludes the actor. */
type ConversationValues = Pick<Conversation, "kind" | "childId" | "title" | "includesEducators" | "memberIds">;

async function insertConversation(context: ServiceContext, values: ConversationValues): Promise<{ id: string }> {
  const { db, actor, facility, clock } = context;
  const eligibleUsers = await conversationMemberRepository.listEligibleUsers(db, context, values);
  conversationPolicy.assertRecipientsAllowed(context, eligibleUsers, values.memberIds);
  // Only a family conversation follows the child's team, so a team conversation names its educators.
  const namesEducators = values.kind === "team" && values.includesEducators;
  const educators = eligibleUsers.filter(
    (user) => namesEducators && (user.role === "educator" || facility.type === "home"),
  );
  const memberIds = [actor.id, ...values.memberIds, ...educators.map((user) => user.id)];

  const row = await conversationRepository.insertConversation(
    db,
    { ...values, facilityId: facility.id },
    clock.getCurrentTime(),
  );
  await conversationMemberRepository.insertMembers(db, row.id, memberIds, { isTitleShared: true });
  return row;
}

/** A guardian's request for an untitled conversation with the child's team returns the default conversation. */
export async function createConversation(
  context: ServiceContext,
  input: CreateConversationInput,
): Promise<Conversation> {
  const { db, actor } = context;
  const { kind, childId = null, title = "" } = input;
  assertKindAllowed(context, input);
  if (childId) {
    await lockChildForWrite(context, childId, { allowDeparted: true });
  }

  const memberIds = input.memberIds.filter((userId) => userId !== actor.id);
  const isFromGuardianToTeam = !isStaff(actor) && memberIds.length === 0 && input.includesEducators !== false;
  const includesEducators = input.includesEducators ?? isFromGuardianToTeam;
  const { id } =
    childId && isFromGuardianToTeam && title === ""
      ? await defaultConversationRepository.getOwnDefaultConversation(db, context, childId)
      : await insertConversation(context, { kind, childId, title, includesEducators, memberIds });

  const conversation = await conversationPolicy.lockConversation(context, { id, childId });
  if (isStaff(actor) && conversation.members.length === 1) {
    throw new DomainError("RECIPIENT_REQUIRED", "memberIds must contain a user other than the caller");
  }
  const details = { memberIds: conversation.members.map((member) => member.id) };
  await recordConversationChange(context, "conversation.created", conversation, details);
  return getConversation(context, id);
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
