import type { Conversation, ConversationQuery, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import { selectMemberships, selectOwnMemberships } from "./conversationAccessRepository";

type NewConversation = Pick<Conversation, "facilityId" | "kind" | "childId" | "title" | "includesEducators">;

/** The stored fields, which are the same for every member. */
export interface ConversationRow extends NewConversation {
  id: string;
  lastSequence: number;
  lastActivityAt: string;
}

const ROW_COLUMNS = sql`id, facility_id, kind, child_id, title, includes_educators, last_sequence, last_activity_at`;

const IS_ARCHIVED = sql`(membership.archived_sequence IS NOT DISTINCT FROM conversations.last_sequence)`;

/** A condition on `messages` and on a `conversation_members` row aliased as `membership`. */
export const IS_UNREAD = sql`
  messages.conversation_id = membership.conversation_id AND messages.sequence > membership.last_read_sequence
  AND messages.sender_id <> membership.user_id AND messages.deleted_at IS NULL`;

const LAST_MESSAGE_JSON = sql`(
  SELECT json_build_object('senderId', sender_id, 'senderName', users.name, 'body', body, 'attachmentId', attachment_id)
  FROM messages JOIN users ON users.id = messages.sender_id
  WHERE conversation_id = conversations.id AND sequence > membership.joined_sequence AND deleted_at IS NULL
  ORDER BY sequence DESC LIMIT 1)`;

type SelectedConversation = Omit<Conversation, "memberIds">;

function selectConversations(scope: AccessScope): Sql {
  return sql`
    SELECT conversations.id, conversations.facility_id, kind, child_id, title, includes_educators, last_activity_at,
      conversations.version, children.full_name AS child_name,
      ${IS_ARCHIVED} AS is_archived,
      ${LAST_MESSAGE_JSON} AS last_message,
      (SELECT count(*) FROM messages WHERE ${IS_UNREAD}) AS unread_count,
      (SELECT json_agg(json_build_object('id', users.id, 'name', users.name, 'role', users.role) ORDER BY users.name)
        FROM (${selectMemberships(scope.today)}) AS peers JOIN users ON users.id = peers.user_id
        WHERE peers.conversation_id = conversations.id) AS members
    FROM (${selectOwnMemberships(scope)}) AS membership
    JOIN conversations ON conversations.id = membership.conversation_id
    LEFT JOIN children ON children.id = conversations.child_id`;
}

function addMemberIds(conversation: SelectedConversation): Conversation {
  return { ...conversation, memberIds: conversation.members.map((member) => member.id) };
}

export async function listConversations(
  db: DatabaseClient,
  scope: AccessScope,
  query: ConversationQuery,
): Promise<Page<Conversation>> {
  const selection = sql`
    ${selectConversations(scope)}
    WHERE ${IS_ARCHIVED} = ${query.isArchived} ${query.kind ? sql`AND kind = ${query.kind}` : empty}`;
  const order = { column: "last_activity_at", direction: "DESC" } as const;
  const page = await queryPage<SelectedConversation>(db, selection, order, query);
  return { ...page, items: page.items.map(addMemberIds) };
}

export async function findConversation(
  db: DatabaseClient,
  scope: AccessScope,
  conversationId: string,
): Promise<Conversation | null> {
  const conversation = await db.queryOptionalRow<SelectedConversation>(sql`
    ${selectConversations(scope)} WHERE conversations.id = ${conversationId}`);
  return conversation && addMemberIds(conversation);
}

/** Counts each conversation separately. With a plain join, the planner also scans the messages that were read. */
export async function countUnreadMessages(db: DatabaseClient, scope: AccessScope): Promise<number> {
  const row = await db.queryRow<{ unreadCount: number }>(sql`
    SELECT coalesce(sum(unread.count), 0)::integer AS unread_count
    FROM (${selectOwnMemberships(scope)}) AS membership
    CROSS JOIN LATERAL (SELECT count(*) FROM messages WHERE ${IS_UNREAD}) AS unread`);
  return row.unreadCount;
}

export function lockConversation(
  db: DatabaseClient,
  facilityId: string,
  conversationId: string,
): Promise<ConversationRow | null> {
  return db.queryOptionalRow(sql`
    SELECT ${ROW_COLUMNS} FROM conversations WHERE id = ${conversationId} AND facility_id = ${facilityId}
    FOR NO KEY UPDATE`);
}

export function insertConversation(
  db: DatabaseClient,
  { facilityId, kind, childId, title, includesEducators }: NewConversation,
  createdAt: Date,
): Promise<ConversationRow> {
  return db.queryRow(sql`
    INSERT INTO conversations (facility_id, kind, child_id, title, includes_educators, last_activity_at)
    VALUES (${facilityId}, ${kind}, ${childId}, ${title}, ${includesEducators}, ${createdAt})
    RETURNING ${ROW_COLUMNS}`);
}

export async function updateTitle(db: DatabaseClient, conversationId: string, title: string): Promise<void> {
  await db.executeStatement(
    sql`UPDATE conversations SET title = ${title}, version = version + 1 WHERE id = ${conversationId}`,
  );
}
