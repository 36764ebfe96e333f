// A guardian who retains access under a pickup restriction does not learn where the child is, or when the child comes.

import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildEnrolledCondition, type AccessScope } from "./accessRepository";

/** Selects the `user_id` of each restricted guardian of `childId`. */
export function selectRestrictedGuardianIds(childId: Sql | string): Sql {
  return sql`
    SELECT user_id FROM pickup_restrictions WHERE pickup_restrictions.child_id = ${childId} AND user_id IS NOT NULL`;
}

export async function listRestrictedGuardianIds(db: DatabaseClient, childId: string): Promise<string[]> {
  const rows = await db.queryRows<{ userId: string }>(selectRestrictedGuardianIds(childId));
  return rows.map(({ userId }) => userId);
}

/** Selects the `child_id` of each child for whom the actor is restricted. */
export function selectRestrictedChildIds({ actor }: AccessScope): Sql {
  return sql`SELECT child_id FROM pickup_restrictions WHERE user_id = ${actor.id}`;
}

export async function listRestrictedChildIds(db: DatabaseClient, scope: AccessScope): Promise<string[]> {
  if (scope.actor.role !== "guardian") {
    return [];
  }
  const rows = await db.queryRows<{ childId: string }>(selectRestrictedChildIds(scope));
  return rows.map(({ childId }) => childId);
}

/** True unless the actor is restricted for the child of `childIdColumn`. */
export function buildUnrestrictedCondition(scope: AccessScope, childIdColumn: Sql): Sql {
  return scope.actor.role === "guardian"
    ? sql`${childIdColumn} NOT IN (${selectRestrictedChildIds(scope)})`
    : sql`true`;
}

/** For a record that shows that a child is present on `dateColumn`. A restricted guardian reads it from the next day. */
export function buildReadableDayCondition(scope: AccessScope, childIdColumn: Sql, dateColumn: Sql): Sql {
  return sql`(${buildUnrestrictedCondition(scope, childIdColumn)} OR ${dateColumn} < ${scope.today})`;
}

/** buildReadableDayCondition for a record about every child of the group of `groupIdColumn`. */
export function buildReadableGroupDayCondition(scope: AccessScope, groupIdColumn: Sql, dateColumn: Sql): Sql {
  if (scope.actor.role !== "guardian") {
    return sql`true`;
  }
  return sql`(${dateColumn} < ${scope.today} OR NOT EXISTS (
    SELECT FROM enrollments
    WHERE enrollments.child_id = ANY(ARRAY(${selectRestrictedChildIds(scope)}))
      AND enrollments.group_id = ${groupIdColumn} AND ${buildEnrolledCondition(dateColumn)}))`;
}
