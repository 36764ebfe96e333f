import type {
  ConversationMember,
  ConversationRecipientQuery,
  ConversationScope,
  Page,
  ReadReceipt,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, selectChildAccess, type AccessScope } from "../children/accessRepository";
import { selectOwnMemberships } from "./conversationAccessRepository";
import { IS_UNREAD, type ConversationRow } from "./conversationRepository";

export interface Membership {
  childId: string | null;
  joinedSequence: number;
  lastReadSequence: number;
}

/** A user who is, or can become, a member of a conversation. */
export interface EligibleUser extends ConversationMember {
  /** False until the user accepts the invitation. */
  isActive: boolean;
  membershipStatus: "none" | "member" | "removed";
  hasUnreadMessages: boolean;
}

function selectEligibleUsers(scope: AccessScope, { kind, childId }: ConversationScope): Sql {
  const { actor, today, replay } = scope;
  const replayAuthorId = sql`UNION ALL SELECT ${actor.id}::uuid WHERE ${childId}::uuid IN (${selectAccessibleChildIds(scope)})`;
  const childUserIds = sql`SELECT user_id FROM (${selectChildAccess(today)}) AS access WHERE child_id = ${childId}`;
  return sql`
    SELECT id, name, role, status FROM users
    WHERE facility_id = ${actor.facilityId} AND status <> 'deactivated'
      ${kind === "team" ? sql`AND role <> 'guardian'` : empty}
      ${childId ? sql`AND id IN (${childUserIds} ${replay ? replayAuthorId : empty})` : empty}`;
}

export function listEligibleUsers(
  db: DatabaseClient,
  scope: AccessScope,
  conversation: ConversationRow,
): Promise<EligibleUser[]> {
  return db.queryRows(sql`
    SELECT id, name, role, status = 'active' AS is_active,
      CASE membership.is_removed WHEN true THEN 'removed' WHEN false THEN 'member' ELSE 'none' END AS membership_status,
      EXISTS (SELECT FROM messages WHERE ${IS_UNREAD}) AS has_unread_messages
    FROM (${selectEligibleUsers(scope, conversation)}) AS eligible
    LEFT JOIN conversation_members AS membership
      ON membership.conversation_id = ${conversation.id} AND membership.user_id = eligible.id`);
}

/** Lists the eligible users, other than the actor, who have one of `roles`. */
export function listRecipients(
  db: DatabaseClient,
  scope: AccessScope,
  roles: readonly ConversationMember["role"][],
  query: ConversationRecipientQuery,
): Promise<Page<ConversationMember>> {
  const selection = sql`
    SELECT id, name, role FROM (${selectEligibleUsers(scope, query)}) AS eligible
    WHERE id <> ${scope.actor.id} AND role = ANY(${roles})`;
  return queryPage(db, selection, { column: "name", direction: "ASC" }, query);
}

export function findMembership(
  db: DatabaseClient,
  scope: AccessScope,
  conversationId: string,
): Promise<Membership | null> {
  return db.queryOptionalRow(sql`
    SELECT child_id, joined_sequence, last_read_sequence FROM (${selectOwnMemberships(scope)}) AS membership
    JOIN conversations ON conversations.id = conversation_id
    WHERE conversation_id = ${conversationId}`);
}

/** `userIds` must be distinct. A current member is unchanged, and a removed member joins like a new one. */
export async function insertMembers(
  db: DatabaseClient,
  { id, facilityId, lastSequence }: ConversationRow,
  userIds: string[],
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO conversation_members (facility_id, conversation_id, user_id, joined_sequence, last_read_sequence)
    SELECT ${facilityId}, ${id}, unnest(${userIds}::uuid[]), ${lastSequence}, ${lastSequence}
    ON CONFLICT (conversation_id, user_id) DO UPDATE
    SET is_removed = false, archived_sequence = NULL,
      joined_sequence = excluded.joined_sequence, last_read_sequence = excluded.last_read_sequence
    WHERE conversation_members.is_removed`);
}

export async function markMemberRemoved(db: DatabaseClient, conversationId: string, userId: string): Promise<void> {
  await db.executeStatement(sql`
    UPDATE conversation_members SET is_removed = true
    WHERE conversation_id = ${conversationId} AND user_id = ${userId}`);
}

export async function updateArchivedSequence(
  db: DatabaseClient,
  conversationId: string,
  userId: string,
  archivedSequence: number | null,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE conversation_members SET archived_sequence = ${archivedSequence}
    WHERE conversation_id = ${conversationId} AND user_id = ${userId}`);
}

export async function updateLastReadSequence(
  db: DatabaseClient,
  { conversationId, userId, sequence }: ReadReceipt,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE conversation_members SET last_read_sequence = ${sequence}
    WHERE conversation_id = ${conversationId} AND user_id = ${userId}`);
}
