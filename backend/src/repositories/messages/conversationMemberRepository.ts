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
import { selectChildAccess, type AccessScope } from "../children/accessRepository";
import { selectOwnMemberships } from "./conversationAccessRepository";
import type { ConversationRow } from "./conversationRepository";

export interface Membership {
  childId: string | null;
  lastReadSequence: number;
  /** An int4multirange in its text format. */
  readableSequences: string;
  isTeamMember: boolean;
}

/** Selects the users who are, or can become, members of a conversation. */
function selectEligibleUsers({ actor, today }: AccessScope, { kind, childId }: ConversationScope): Sql {
  const childUserIds = sql`SELECT user_id FROM (${selectChildAccess(today)}) AS access WHERE child_id = ${childId}`;
  return sql`
    SELECT id, name, role FROM users
    WHERE facility_id = ${actor.facilityId} AND status <> 'deactivated'
      ${kind === "team" ? sql`AND role <> 'guardian'` : empty}
      ${childId ? sql`AND id IN (${childUserIds})` : empty}`;
}

export function listEligibleUsers(
  db: DatabaseClient,
  scope: AccessScope,
  conversation: ConversationScope,
): Promise<ConversationMember[]> {
  return db.queryRows(selectEligibleUsers(scope, conversation));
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
    SELECT child_id, last_read_sequence, readable_sequences::text, is_team_member
    FROM (${selectOwnMemberships(scope)}) AS membership WHERE conversation_id = ${conversationId}`);
}

/**
 * Names `userIds` as members from the next message on. A removed member regains the earlier
 * history, but not the messages sent since the removal. The title is hidden from a guardian unless `isTitleShared`.
 */
export async function insertMembers(
  db: DatabaseClient,
  conversationId: string,
  userIds: string[],
  { isTitleShared = false } = {},
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO conversation_members AS members
      (facility_id, conversation_id, user_id, readable_sequences, last_read_sequence, is_title_hidden)
    SELECT facility_id, conversations.id, users.id, int4multirange(int4range(last_sequence + 1, NULL)), last_sequence,
      role = 'guardian' AND NOT ${isTitleShared}
    FROM conversations JOIN users USING (facility_id)
    WHERE conversations.id = ${conversationId} AND users.id = ANY(${userIds})
    ON CONFLICT (conversation_id, user_id) DO UPDATE
    SET is_removed = false, archived_sequence = NULL,
      readable_sequences = members.readable_sequences + excluded.readable_sequences`);
}

/** Gives members of the child's team a row for their own read and archive state. The row grants no access. */
export function buildTeamRowInsertion(
  { id, facilityId, teamReadSequence }: ConversationRow,
  userIds: string[],
  condition: Sql = sql`true`,
): Sql {
  return sql`
    INSERT INTO conversation_members (facility_id, conversation_id, user_id, last_read_sequence)
    SELECT ${facilityId}, ${id}, unnest(${userIds}::uuid[]), ${teamReadSequence} WHERE ${condition}
    ON CONFLICT DO NOTHING`;
}

export function insertTeamRows(db: DatabaseClient, conversation: ConversationRow, userIds: string[]): Promise<void> {
  return db.executeStatement(buildTeamRowInsertion(conversation, userIds));
}

export async function markMemberRemoved(
  db: DatabaseClient,
  { id, lastSequence }: ConversationRow,
  userId: string,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE conversation_members
    SET is_removed = true, readable_sequences = readable_sequences * int4multirange(int4range(0, ${lastSequence}, '(]'))
    WHERE conversation_id = ${id} AND user_id = ${userId}`);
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

/** A member of the child's team retains the messages that they read, once those are no longer recent. */
export async function storeReadReceipt(
  db: DatabaseClient,
  { conversationId, userId, sequence }: ReadReceipt,
  { readableSequences, isTeamMember }: Membership,
): Promise<void> {
  await db.executeStatement(sql`
    WITH team AS (
      UPDATE conversations SET team_read_sequence = ${sequence}
      WHERE id = ${conversationId} AND team_read_sequence < ${sequence} AND ${isTeamMember})
    UPDATE conversation_members
    SET last_read_sequence = ${sequence}, readable_sequences = readable_sequences
      + ${readableSequences}::int4multirange * int4multirange(int4range(0, ${sequence}, '(]'))
    WHERE conversation_id = ${conversationId} AND user_id = ${userId}`);
}
