import type { OverdueMessage, ReadReceipt } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";
import { EMERGENCY_CONTACTS_JSON } from "../attendance/rosterRepository";

const URGENT_MESSAGE_FIELDS = sql`
  'id', messages.id, 'conversationId', messages.conversation_id, 'senderId', sender_id, 'senderName', senders.name,
  'body', body, 'sentAt', ${formatJsonInstant(sql`sent_at`)}, 'childId', children.id, 'childFirstName', first_name`;

function selectFields(fields: Sql, condition: Sql): Sql {
  return sql`
    SELECT json_build_object(${fields}) AS message
    FROM messages
    JOIN conversations ON conversations.id = messages.conversation_id
    JOIN children ON children.id = conversations.child_id
    JOIN users AS senders ON senders.id = sender_id
    WHERE is_urgent AND deleted_at IS NULL AND ${condition}
    ORDER BY sent_at DESC, sequence DESC`;
}

/** Selects each urgent message that matches `condition`, as one JSON value. */
export function selectUrgentMessages(condition: Sql): Sql {
  return selectFields(URGENT_MESSAGE_FIELDS, condition);
}

/** Selects, as one OverdueMessage in JSON, each urgent message that matches `condition` and that no guardian has read. */
export function selectOverdueMessages(condition: Sql): Sql {
  return selectFields(
    sql`${URGENT_MESSAGE_FIELDS}, 'contacts', ${EMERGENCY_CONTACTS_JSON}`,
    sql`${condition} AND NOT EXISTS (
      SELECT FROM conversation_members AS readers JOIN users ON users.id = readers.user_id
      WHERE readers.conversation_id = messages.conversation_id AND users.role = 'guardian'
        AND messages.sequence <@ readers.readable_sequences AND messages.sequence <= readers.last_read_sequence)`,
  );
}

export async function findOverdueMessage(db: DatabaseClient, messageId: string): Promise<OverdueMessage | null> {
  const selection = selectOverdueMessages(sql`messages.id = ${messageId}`);
  return (await db.queryOptionalRow<{ message: OverdueMessage }>(selection))?.message ?? null;
}

export function listPendingEscalations(
  db: DatabaseClient,
  facilityId: string,
  maxSentAt: Date,
): Promise<{ id: string; childId: string }[]> {
  return db.queryRows(sql`
    SELECT messages.id, child_id FROM messages JOIN conversations ON conversations.id = conversation_id
    WHERE messages.facility_id = ${facilityId} AND is_escalation_pending AND sent_at <= ${maxSentAt}`);
}

/** Returns false when another run has already cleared it. */
export async function clearPendingEscalation(db: DatabaseClient, messageId: string): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE messages SET is_escalation_pending = false WHERE id = ${messageId} AND is_escalation_pending RETURNING id`);
  return row !== null;
}

/** Omits the messages that were sent while the user was not a member. */
export function listUrgentMessagesInReceipt(
  db: DatabaseClient,
  { conversationId, userId, previousSequence, sequence }: ReadReceipt,
): Promise<{ id: string; senderId: string }[]> {
  return db.queryRows(sql`
    SELECT messages.id, sender_id FROM messages JOIN conversation_members USING (conversation_id)
    WHERE conversation_id = ${conversationId} AND user_id = ${userId} AND is_urgent
      AND sequence > ${previousSequence} AND sequence <= ${sequence} AND sequence <@ readable_sequences`);
}

export function listUnreadUrgentMessages(
  db: DatabaseClient,
  conversationId: string,
  userId: string,
): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT messages.id FROM messages JOIN conversation_members USING (conversation_id)
    WHERE conversation_id = ${conversationId} AND user_id = ${userId} AND is_urgent AND sequence > last_read_sequence
      AND sender_id <> user_id`);
}
