import sql, { type Sql } from "sql-template-tag";
import type { AccessScope } from "../children/accessRepository";
import { IS_READABLE, selectOwnMemberships } from "./conversationAccessRepository";

/** True when `media.id` is attached to a message that the actor can read, or awaits a manager's tag. */
export function buildMessageMediaCondition(scope: AccessScope): Sql {
  return sql`(${scope.actor.role === "manager" ? sql`media.has_other_child` : sql`false`} OR EXISTS (
    SELECT FROM messages
    WHERE messages.attachment_id = media.id
      AND EXISTS (SELECT FROM (${selectOwnMemberships(scope)}) AS membership WHERE ${IS_READABLE} OFFSET 0)
    OFFSET 0))`;
}
