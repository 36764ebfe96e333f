import sql, { type Sql } from "sql-template-tag";
import type { AccessScope } from "../children/accessRepository";
import { selectOwnMemberships } from "./conversationAccessRepository";

/** True when `media.id` is attached to a message that the actor can read. */
export function buildMessageMediaCondition(scope: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM messages
    JOIN (${selectOwnMemberships(scope)}) AS membership ON membership.conversation_id = messages.conversation_id
    WHERE messages.attachment_id = media.id AND messages.sequence > membership.joined_sequence)`;
}
