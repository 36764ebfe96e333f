import type { Conversation, ConversationMember, ConversationQuery, Language, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { createSharedQuery } from "../../db/sharedQuery";
import { buildUuidArray } from "../../db/unnest";
import { groupItems } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import type { AccessScope } from "../children/accessRepository";
import {
  IS_READABLE,
  IS_UNREAD,
  selectConversationMemberships,
  selectOwnMemberships,
} from "./conversationAccessRepository";

type NewConversation = Pick<Conversation, "facilityId" | "kind" | "childId" | "title" | "includesEducators">;

/** The stored fields, which are the same for every member. */
export interface ConversationRow extends NewConversation {
  id: string;
  guardianId: string | null;
  lastSequence: number;
  teamReadSequence: number;
  lastActivityAt: string;
}

export interface MemberState extends Pick<ConversationMember, "id" | "role"> {
  language: Language;
  /** False until the user accepts the invitation. */
  isActive: boolean;
  isTeamMember: boolean;
  /** False for a member of the child's team who has no `conversation_members` row yet. */
  isStored: boolean;
  hasUnreadMessages: boolean;
}

export interface ConversationState extends ConversationRow {
  childRevision: number | null;
  members: MemberState[];
}

/** The `joinedNames` of the `messages` row in the enclosing query. */
export const JOINED_NAMES = sql`(
  SELECT array_agg(name ORDER BY name) FROM unnest(messages.joined_user_ids) AS joined (id) JOIN users USING (id))`;

const IS_ARCHIVED = sql`(membership.archived_sequence IS NOT DISTINCT FROM conversations.last_sequence)`;

const LAST_MESSAGE_JSON = sql`(
  SELECT json_build_object('senderId', sender_id, 'senderName', users.name, 'body', body, 'attachmentId', attachment_id,
    'isUrgent', is_urgent, 'joinedNames', ${JOINED_NAMES})
  FROM messages JOIN users ON users.id = messages.sender_id
  WHERE ${IS_READABLE} AND deleted_at IS NULL
  ORDER BY sequence DESC LIMIT 1)`;

type SelectedConversation = Omit<Conversation, "memberIds">;

function selectConversations(scope: AccessScope): Sql {
  return sql`
    SELECT conversations.id, conversations.facility_id, kind, conversations.child_id, includes_educators, guardian_id,
      last_activity_at, conversations.version, children.full_name AS child_name,
      CASE WHEN membership.is_title_hidden THEN '' ELSE title END AS title,
      ${IS_ARCHIVED} AS is_archived,
      ${LAST_MESSAGE_JSON} AS last_message,
      (SELECT count(*) FROM messages WHERE ${IS_UNREAD}) AS unread_count,
      (SELECT json_agg(json_build_object('id', peers.user_id, 'name', peers.name, 'role', peers.role) ORDER BY peers.name)
        FROM (${selectConversationMemberships(sql`conversations.id`, scope.today)}) AS peers) AS members
    FROM (${selectOwnMemberships(scope)}) AS membership
    JOIN conversations ON conversations.id = membership.conversation_id
    LEFT JOIN children ON children.id = conversations.child_id`;
}

function addMemberIds(conversation: SelectedConversation): Conversation {
  return { ...conversation, memberIds: conversation.members.map((member) => member.id) };
}

/** A default conversation is listed for the team once it has a message for them. */
export async function listConversations(
  db: DatabaseClient,
  scope: AccessScope,
  query: ConversationQuery,
): Promise<Page<Conversation>> {
  const selection = sql`
    ${selectConversations(scope)}
    WHERE ${IS_ARCHIVED} = ${query.isArchived} ${query.kind ? sql`AND kind = ${query.kind}` : empty}
      AND (membership.is_stored OR lower(membership.readable_sequences) <= membership.last_sequence)`;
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

export async function lockConversation(db: DatabaseClient, facilityId: string, conversationId: string): Promise<void> {
  await db.executeStatement(sql`
    SELECT FROM conversations WHERE id = ${conversationId} AND facility_id = ${facilityId} FOR NO KEY UPDATE`);
}

function selectConversationStates(date: string): Sql {
  return sql`
    SELECT id, facility_id, kind, child_id, title, includes_educators, guardian_id, last_sequence, team_read_sequence,
      last_activity_at, (SELECT revision FROM children WHERE id = conversations.child_id) AS child_revision,
      to_json(ARRAY(
        SELECT json_build_object('id', user_id, 'role', role, 'language', language, 'isActive', status = 'active',
          'isTeamMember', is_team_member, 'isStored', is_stored,
          'hasUnreadMessages', EXISTS (SELECT FROM messages WHERE ${IS_UNREAD}))
        FROM (${selectConversationMemberships(sql`conversations.id`, date)}) AS membership)) AS members
    FROM conversations`;
}

const getStatesByDate = createSharedQuery(async (db, requests: { conversationId: string; date: string }[]) => {
  const statesByDate = new Map<string, ConversationState[]>();
  for (const [date, dateRequests] of groupItems(requests, (request) => request.date)) {
    const ids = buildUuidArray(dateRequests.map((request) => request.conversationId));
    statesByDate.set(date, await db.queryRows(sql`${selectConversationStates(date)} WHERE id = ANY(${ids})`));
  }
  return statesByDate;
});

/** Applies no access rule beyond the facility. */
export async function findConversationState(
  db: DatabaseClient,
  { actor, today }: AccessScope,
  conversationId: string,
): Promise<ConversationState | null> {
  const states = (await getStatesByDate(db, { conversationId, date: today })).get(today);
  return (
    states?.find(({ id, facilityId }) => isSameUuid(id, conversationId) && facilityId === actor.facilityId) ?? null
  );
}

export function insertConversation(
  db: DatabaseClient,
  { facilityId, kind, childId, title, includesEducators }: NewConversation,
  createdAt: Date,
): Promise<{ id: string }> {
  return db.queryRow(sql`
    INSERT INTO conversations (facility_id, kind, child_id, title, includes_educators, last_activity_at)
    VALUES (${facilityId}, ${kind}, ${childId}, ${title}, ${includesEducators}, ${createdAt})
    RETURNING id`);
}

/** Every current member can read a new title. A guardian who is removed cannot, even after being added again. */
export async function updateTitle(db: DatabaseClient, conversationId: string, title: string): Promise<void> {
  await db.executeStatement(sql`
    WITH members AS (
      UPDATE conversation_members SET is_title_hidden = is_removed AND users.role = 'guardian'
      FROM users, conversations
      WHERE conversation_id = ${conversationId} AND users.id = user_id
        AND conversations.id = conversation_id AND conversations.title <> ${title})
    UPDATE conversations SET title = ${title}, version = version + 1 WHERE id = ${conversationId}`);
}
