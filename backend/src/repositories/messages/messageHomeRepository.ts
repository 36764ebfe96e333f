import { isStaff, type MessageHomeSection } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { IS_UNREAD, selectOwnMemberships } from "./conversationAccessRepository";
import { selectOverdueMessages, selectUrgentMessages } from "./urgentMessageRepository";

const EMPTY_LIST = sql`'[]'::json`;

/** `overduePeriod` bounds the `sentAt` of the overdue messages. */
export function getHomeSection(
  db: DatabaseClient,
  scope: AccessScope,
  overduePeriod: { minSentAt: Date; maxSentAt: Date },
): Promise<MessageHomeSection> {
  const urgentMessages = selectUrgentMessages(sql`messages.id = ANY(ARRAY(SELECT unnest(urgent_ids) FROM unread))`);
  const overdueMessages = selectOverdueMessages(sql`
    sender_id = ${scope.actor.id} AND sent_at BETWEEN ${overduePeriod.minSentAt} AND ${overduePeriod.maxSentAt}
    AND children.id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))`);

  // Each conversation is counted separately. With a plain join, the planner also scans the messages that were read.
  return db.queryRow(sql`
    WITH unread AS (
      SELECT totals.* FROM (${selectOwnMemberships(scope)}) AS membership
      CROSS JOIN LATERAL (
        SELECT count(*) AS message_count, array_agg(id) FILTER (WHERE is_urgent) AS urgent_ids
        FROM messages WHERE ${IS_UNREAD}) AS totals
      WHERE membership.last_sequence > membership.last_read_sequence)
    SELECT (SELECT coalesce(sum(message_count), 0)::integer FROM unread) AS unread_count,
      ${isStaff(scope.actor) ? EMPTY_LIST : sql`to_json(ARRAY(${urgentMessages}))`} AS urgent_messages,
      ${isStaff(scope.actor) ? sql`to_json(ARRAY(${overdueMessages}))` : EMPTY_LIST} AS overdue_messages`);
}
