import {
  isStaff,
  type LogbookComment,
  type LogbookThreadKey,
  type MarkLogbookThreadReadInput,
  type UnreadLogbookThread,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

/** Staff read every thread of an accessible child. A guardian reads only their own thread. */
function selectVisibleComments(scope: AccessScope, condition: Sql): Sql {
  return sql`
    SELECT comments.id, child_id, date, guardian_id, guardians.name AS guardian_name,
      author_id, authors.name AS author_name, body, comments.created_at, edited_at, is_unread, comments.version
    FROM logbook_comments AS comments
    JOIN users AS guardians ON guardians.id = guardian_id
    JOIN users AS authors ON authors.id = author_id
    WHERE ${condition} AND child_id IN (${selectAccessibleChildIds(scope)})
      ${isStaff(scope.actor) ? empty : sql`AND guardian_id = ${scope.actor.id}`}
    ORDER BY sequence_number`;
}

function buildThreadCondition({ childId, date, guardianId }: LogbookThreadKey): Sql {
  return sql`child_id = ${childId} AND date = ${date} AND guardian_id = ${guardianId}`;
}

export function findComment(db: DatabaseClient, scope: AccessScope, commentId: string): Promise<LogbookComment | null> {
  return db.queryOptionalRow(selectVisibleComments(scope, sql`comments.id = ${commentId}`));
}

export function listDayComments(
  db: DatabaseClient,
  scope: AccessScope,
  childId: string,
  date: string,
): Promise<LogbookComment[]> {
  return db.queryRows(selectVisibleComments(scope, sql`child_id = ${childId} AND date = ${date}`));
}

export function listAllChildComments(
  db: DatabaseClient,
  scope: AccessScope,
  childId: string,
): Promise<LogbookComment[]> {
  return db.queryRows(selectVisibleComments(scope, sql`child_id = ${childId}`));
}

export function listUnreadThreads(
  db: DatabaseClient,
  scope: AccessScope,
  limit: number,
): Promise<UnreadLogbookThread[]> {
  return db.queryRows(sql`
    SELECT child_id, date, guardian_id, children.first_name AS child_first_name, users.name AS guardian_name
    FROM logbook_comments
    JOIN children ON children.id = child_id
    JOIN users ON users.id = guardian_id
    WHERE is_unread AND child_id IN (${selectAccessibleChildIds(scope)})
    GROUP BY child_id, date, guardian_id, children.first_name, users.name
    ORDER BY max(sequence_number) DESC LIMIT ${limit}`);
}

export async function countThreadComments(db: DatabaseClient, thread: LogbookThreadKey): Promise<number> {
  const { commentCount } = await db.queryRow<{ commentCount: number }>(sql`
    SELECT count(*) AS comment_count FROM logbook_comments WHERE ${buildThreadCondition(thread)}`);
  return commentCount;
}

/** Returns null when a comment with `id` exists. */
export async function insertComment(
  db: DatabaseClient,
  scope: AccessScope,
  { id, childId, date, guardianId, body }: LogbookThreadKey & Pick<LogbookComment, "id" | "body">,
  createdAt: Date,
): Promise<LogbookComment | null> {
  const { actor } = scope;
  const row = await db.queryOptionalRow<{ id: string }>(sql`
    INSERT INTO logbook_comments (id, facility_id, child_id, date, guardian_id, author_id, body, created_at, is_unread)
    VALUES (${id}, ${actor.facilityId}, ${childId}, ${date}, ${guardianId}, ${actor.id}, ${body}, ${createdAt},
      ${!isStaff(actor)})
    ON CONFLICT DO NOTHING
    RETURNING id`);
  return row && db.queryRow(selectVisibleComments(scope, sql`comments.id = ${id}`));
}

/** A guardian's edited comment becomes unread again. */
export async function updateComment(
  db: DatabaseClient,
  scope: AccessScope,
  { id, body }: Pick<LogbookComment, "id" | "body">,
  editedAt: Date,
): Promise<LogbookComment> {
  await db.executeStatement(sql`
    UPDATE logbook_comments
    SET body = ${body}, edited_at = ${editedAt}, is_unread = (author_id = guardian_id), version = version + 1
    WHERE id = ${id}`);
  return db.queryRow(selectVisibleComments(scope, sql`comments.id = ${id}`));
}

export async function deleteComment(db: DatabaseClient, commentId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM logbook_comments WHERE id = ${commentId}`);
}

export async function markThreadRead(db: DatabaseClient, thread: MarkLogbookThreadReadInput): Promise<void> {
  await db.executeStatement(sql`
    UPDATE logbook_comments SET is_unread = false
    WHERE is_unread AND ${buildThreadCondition(thread)}
      AND coalesce(edited_at, created_at) <= ${thread.readUntil ?? "infinity"}`);
}

export function getThreadState(
  db: DatabaseClient,
  thread: LogbookThreadKey,
): Promise<{ hasUnreadComment: boolean; isLastCommentByStaff: boolean }> {
  return db.queryRow(sql`
    SELECT bool_or(is_unread) IS TRUE AS has_unread_comment,
      (array_agg(author_id <> guardian_id ORDER BY sequence_number DESC))[1] IS TRUE AS is_last_comment_by_staff
    FROM logbook_comments WHERE ${buildThreadCondition(thread)}`);
}
