// Erases the copies of a child's data in the tables that refer to records through JSON or text, with no foreign key.

import type { Child, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const UUID_PATTERN = "[0-9a-f]{8}-[0-9a-f-]{27}";

/** The history of these entities is retained with their records. A document's history is retained while it exists. */
const RETAINED_AUDIT_ENTITIES = [
  "accident_report",
  "archive",
  "attendance",
  "child",
  "medication_dose",
  "payment",
  "receipt",
  "statement",
];

function containsAnyId(text: Sql, ids: string[]): Sql {
  return sql`EXISTS (
    SELECT FROM regexp_matches(${text}, ${UUID_PATTERN}, 'g') AS matches
    WHERE matches[1] IN (SELECT unnest(${ids}::text[])))`;
}

export async function deleteNotifications(db: DatabaseClient, facilityId: string, erasedIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM notifications
    WHERE facility_id = ${facilityId}
      AND ${containsAnyId(sql`concat_ws(' ', target, collapse_key, deduplication_key)`, erasedIds)}`);
}

/** The keys are retained with a hash that matches no request, so that a replay is rejected instead of run again. */
async function clearStoredResponses(db: DatabaseClient, facilityId: string, condition: Sql): Promise<void> {
  await db.executeStatement(sql`
    UPDATE idempotency_keys SET response = NULL, request_hash = ''
    WHERE user_id IN (SELECT id FROM users WHERE facility_id = ${facilityId}) AND (${condition})`);
}

function hasResponseValue(value: string): Sql {
  return sql`strpos(response::text, ${JSON.stringify(value)}) > 0`;
}

/** The name condition covers the result of a roster import, which holds no id. */
export function clearChildResponses(db: DatabaseClient, child: Child, erasedIds: string[]): Promise<void> {
  const hasName = sql`${hasResponseValue(child.firstName)} AND ${hasResponseValue(child.lastName)}`;
  return clearStoredResponses(
    db,
    child.facilityId,
    sql`(${hasName}) OR ${containsAnyId(sql`response::text`, erasedIds)}`,
  );
}

/** After a merge, the stored responses name the retained child, so that its erasure finds them. */
export async function replaceResponseChildId(
  db: DatabaseClient,
  facilityId: string,
  { childId, duplicateId }: { childId: string; duplicateId: string },
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE idempotency_keys SET response = replace(response::text, ${duplicateId}, ${childId})::json
    WHERE user_id IN (SELECT id FROM users WHERE facility_id = ${facilityId}) AND ${hasResponseValue(duplicateId)}`);
}

export function clearUserResponses(db: DatabaseClient, user: User): Promise<void> {
  return clearStoredResponses(db, user.facilityId, hasResponseValue(user.email));
}

/** An action such as `allergy.created` is health data even without details, so its event is deleted. */
export async function minimizeAuditEvents(db: DatabaseClient, { id: childId, facilityId }: Child): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM audit_events
    WHERE child_id = ${childId} AND split_part(action, '.', 1) <> ALL(${RETAINED_AUDIT_ENTITIES})
      AND record_id NOT IN (SELECT id FROM documents WHERE child_id = ${childId})`);
  await db.executeStatement(sql`
    UPDATE audit_events SET details = '{}'
    WHERE facility_id = ${facilityId} AND details <> '{}'
      AND (child_id = ${childId} OR strpos(details::text, ${childId}) > 0)`);
}
