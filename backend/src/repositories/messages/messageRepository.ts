import type { Message, Page, PageQuery, SendMessageInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import { selectOwnMemberships } from "./conversationAccessRepository";

const MESSAGE_COLUMNS = sql`
  messages.id, messages.conversation_id, messages.sequence, messages.client_id, messages.sender_id, messages.body,
  messages.attachment_id, messages.sent_at, messages.deleted_at IS NOT NULL AS is_deleted,
  (SELECT name FROM users WHERE users.id = messages.sender_id) AS sender_name,
  ARRAY(
    SELECT user_id FROM conversation_members AS readers
    WHERE readers.conversation_id = messages.conversation_id AND readers.user_id <> messages.sender_id
      AND messages.sequence > readers.joined_sequence AND messages.sequence <= readers.last_read_sequence
  ) AS read_by`;

/** Lists the messages whose sequence is greater than `joinedSequence`, newest first. */
export function listMessages(
  db: DatabaseClient,
  conversationId: string,
  joinedSequence: number,
  query: PageQuery,
): Promise<Page<Message>> {
  const selection = sql`
    SELECT ${MESSAGE_COLUMNS} FROM messages WHERE conversation_id = ${conversationId} AND sequence > ${joinedSequence}`;
  return queryPage(db, selection, { column: "sequence", direction: "DESC" }, query);
}

export function findMessage(db: DatabaseClient, messageId: string): Promise<Message | null> {
  return db.queryOptionalRow(sql`SELECT ${MESSAGE_COLUMNS} FROM messages WHERE id = ${messageId}`);
}

/** Finds a message that the actor sent to a conversation of which they are still a member. */
export function findOwnMessage(db: DatabaseClient, scope: AccessScope, messageId: string): Promise<Message | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MESSAGE_COLUMNS} FROM messages
    JOIN (${selectOwnMemberships(scope)}) AS membership ON membership.conversation_id = messages.conversation_id
    WHERE messages.id = ${messageId} AND messages.sender_id = membership.user_id`);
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

/** Inserts a message with the conversation's next sequence. The caller holds the conversation's row lock. */
export function insertMessage(
  db: DatabaseClient,
  senderId: string,
  { conversationId, clientId, body, attachmentId }: SendMessageInput,
  sentAt: Date,
): Promise<Message> {
  return db.queryRow(sql`
    WITH inserted AS (
      INSERT INTO messages (facility_id, conversation_id, sequence, sender_id, client_id, body, attachment_id, sent_at)
      SELECT facility_id, id, last_sequence + 1, ${senderId}, ${clientId}, ${body}, ${attachmentId}, ${sentAt}
      FROM conversations WHERE id = ${conversationId}
      RETURNING *
    ), updated AS (
      UPDATE conversations SET last_sequence = inserted.sequence, last_activity_at = inserted.sent_at
      FROM inserted WHERE conversations.id = inserted.conversation_id
    )
    SELECT ${MESSAGE_COLUMNS} FROM inserted AS messages`);
}

/** Erases the content. The row is retained, so that sequences have no gaps and a resend is not stored again. */
export async function markMessageDeleted(db: DatabaseClient, messageId: string, deletedAt: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE messages SET body = '', attachment_id = NULL, deleted_at = ${deletedAt} WHERE id = ${messageId}`);
}
