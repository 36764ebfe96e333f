import type { Message, Page, PageQuery, SendMessageInput } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { runGuardedStatement, type ConditionalWrite } from "../../db/guardedStatement";
import { queryPage } from "../../db/pagination";
import { createSharedQuery } from "../../db/sharedQuery";
import type { AccessScope } from "../children/accessRepository";
import { selectPersonalSessionIds } from "../operations/realtimeRepository";
import { IS_READABLE, selectOwnMemberships } from "./conversationAccessRepository";
import { buildTeamRowInsertion } from "./conversationMemberRepository";
import { JOINED_NAMES, type ConversationState } from "./conversationRepository";

export interface NewMessage extends Pick<
  Message,
  "id" | "sequence" | "senderId" | "clientId" | "body" | "attachmentId" | "isUrgent" | "sentAt"
> {
  date: string;
  joinedUserIds: string[] | null;
}

interface MessageWrite {
  /** The state from which the write was decided. */
  conversation: ConversationState;
  message: NewMessage;
  isReadByTeam: boolean;
  notificationWrites: ConditionalWrite[];
}

const MESSAGE_COLUMNS = sql`
  messages.id, messages.conversation_id, messages.sequence, messages.client_id, messages.sender_id, messages.body,
  messages.attachment_id, messages.sent_at, messages.deleted_at IS NOT NULL AS is_deleted, messages.is_urgent,
  (SELECT name FROM users WHERE users.id = messages.sender_id) AS sender_name, ${JOINED_NAMES} AS joined_names,
  ARRAY(
    SELECT user_id FROM conversation_members AS readers
    WHERE readers.conversation_id = messages.conversation_id AND readers.user_id <> messages.sender_id
      AND messages.sequence <@ readers.readable_sequences AND messages.sequence <= readers.last_read_sequence
  ) AS read_by`;

/** Lists the messages that the member can read, newest first. */
export function listMessages(
  db: DatabaseClient,
  { conversationId, userId, readableSequences }: { conversationId: string; userId: string; readableSequences: string },
  query: PageQuery,
): Promise<Page<Message>> {
  const selection = sql`
    SELECT ${MESSAGE_COLUMNS}
    FROM messages, (VALUES (${conversationId}::uuid, ${userId}::uuid, ${readableSequences}::int4multirange))
      AS membership (conversation_id, user_id, readable_sequences)
    WHERE ${IS_READABLE}`;
  return queryPage(db, selection, { column: "sequence", direction: "DESC" }, query);
}

export function selectMessage(messageId: Sql | string): Sql {
  return sql`SELECT ${MESSAGE_COLUMNS} FROM messages WHERE id = ${messageId}`;
}

interface DeliveryRequest {
  messageId: string;
  memberIds: string[];
  currentTime: Date;
}

const listDeliveries = createSharedQuery((db, requests: DeliveryRequest[]) => {
  const sessionIds = selectPersonalSessionIds(sql`users.id = ANY("memberIds")`, sql`"currentTime"`);
  // OFFSET 0 retains an index lookup for each request.
  return db.queryRows<Message & { sessionIds: string[] }>(sql`
    SELECT message.*, ARRAY(${sessionIds}) AS session_ids
    FROM json_to_recordset(${JSON.stringify(requests)})
      AS requests ("messageId" uuid, "memberIds" uuid[], "currentTime" timestamptz)
    CROSS JOIN LATERAL (${selectMessage(sql`"messageId"`)} OFFSET 0) AS message`);
});

/** Loads a message with the personal sessions of `request.memberIds`. */
export async function findMessageDelivery(
  db: DatabaseClient,
  request: DeliveryRequest,
): Promise<(Message & { sessionIds: string[] }) | null> {
  return (await listDeliveries(db, request)).find(({ id }) => id === request.messageId) ?? null;
}

/** Finds a message that the actor sent to a conversation of which they are still a member. Omits join notices. */
export function findOwnMessage(db: DatabaseClient, scope: AccessScope, messageId: string): Promise<Message | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MESSAGE_COLUMNS} FROM messages
    JOIN (${selectOwnMemberships(scope)}) AS membership ON membership.conversation_id = messages.conversation_id
    WHERE messages.id = ${messageId} AND messages.sender_id = membership.user_id AND joined_user_ids IS NULL`);
}

export function findMessageByClientId(
  db: DatabaseClient,
  senderId: string,
  { conversationId, clientId }: SendMessageInput,
): Promise<Message | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MESSAGE_COLUMNS} FROM messages
    WHERE sender_id = ${senderId} AND conversation_id = ${conversationId} AND client_id = ${clientId}`);
}

/**
 * Returns false, and stores nothing, when the sender has already used `clientId`, or when the conversation or its child
 * changed after `write.conversation` was read. It locks the child, then the conversation.
 */
export function storeMessage(db: DatabaseClient, write: MessageWrite): Promise<boolean> {
  const { conversation, message, isReadByTeam } = write;
  const { id, childId, childRevision, lastSequence } = conversation;
  const childCondition = childId
    ? sql`AND EXISTS (SELECT FROM children WHERE id = ${childId} AND revision = ${childRevision} FOR NO KEY UPDATE)`
    : empty;
  const unstoredIds = conversation.members.filter((member) => !member.isStored).map((member) => member.id);

  return runGuardedStatement(db, {
    guard: sql`
      INSERT INTO messages (facility_id, conversation_id, id, sequence, sender_id, client_id, body, attachment_id,
        sent_at, date, is_urgent, is_escalation_pending, joined_user_ids)
      SELECT facility_id, id, ${message.id}, ${message.sequence}, ${message.senderId}, ${message.clientId},
        ${message.body}, ${message.attachmentId}, ${message.sentAt}, ${message.date}, ${message.isUrgent},
        ${message.isUrgent}, ${message.joinedUserIds}
      FROM conversations WHERE id = ${id} AND last_sequence = ${lastSequence} ${childCondition} FOR NO KEY UPDATE
      ON CONFLICT (sender_id, conversation_id, client_id) DO NOTHING
      RETURNING id`,
    writes: [
      (condition) => sql`
        UPDATE conversations SET last_sequence = ${message.sequence}, last_activity_at = ${message.sentAt}
          ${isReadByTeam ? sql`, team_read_sequence = ${message.sequence}` : empty}
        WHERE id = ${id} AND ${condition}`,
      unstoredIds.length > 0 ? (condition) => buildTeamRowInsertion(conversation, unstoredIds, condition) : undefined,
      ...write.notificationWrites,
    ],
  });
}

/** Erases the content. The row is retained, so that sequences have no gaps and a resend is not stored again. */
export async function markMessageDeleted(db: DatabaseClient, messageId: string, deletedAt: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE messages SET body = '', attachment_id = NULL, deleted_at = ${deletedAt} WHERE id = ${messageId}`);
}
