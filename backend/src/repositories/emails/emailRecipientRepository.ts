import type { EmailRecipient, Page, PageQuery, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectGroupGuardians } from "../announcements/audienceRepository";
import {
  buildEnrolledCondition,
  selectAccessibleChildIds,
  selectActiveAssignments,
  selectOwnGroupIds,
  type AccessScope,
} from "../children/accessRepository";

/** An imported address is unverified until a manager sends its invitation. */
const CAN_RECEIVE_EMAIL = sql`users.status IN ('invited', 'active')`;

/** A condition on `children`. A cancelled registration retains its future dates. */
function buildFutureEnrollmentCondition(today: string): Sql {
  return sql`(NOT children.is_cancelled AND EXISTS (
    SELECT FROM enrollments WHERE child_id = children.id AND start_date > ${today}))`;
}

/**
 * Selects the other staff members, the guardians of the children in scope who have not left, and the audience of the
 * actor's groups. An educator has no access to a child who starts later, so that child is not named.
 */
function selectRecipients(scope: AccessScope): Sql {
  const { actor, today } = scope;
  const isChildAccessible = sql`children.id IN (${selectAccessibleChildIds(scope)})`;
  const isGroupInScope =
    actor.role === "manager" ? sql`true` : sql`audience.group_id = ANY(ARRAY(${selectOwnGroupIds({ actor, today })}))`;
  return sql`
    SELECT users.id, users.name, users.role, '{}'::text[] AS child_first_names,
      ARRAY(SELECT DISTINCT group_id FROM (${selectActiveAssignments(today)}) AS assignments
        WHERE user_id = users.id) AS group_ids
    FROM users
    WHERE facility_id = ${actor.facilityId} AND role <> 'guardian' AND ${CAN_RECEIVE_EMAIL} AND id <> ${actor.id}
    UNION ALL
    SELECT users.id, users.name, users.role,
      coalesce(array_agg(DISTINCT children.first_name) FILTER (WHERE ${isChildAccessible}), '{}'),
      array_remove(array_agg(DISTINCT audience.group_id), NULL)
    FROM users
    JOIN guardianships ON guardianships.user_id = users.id
    JOIN children ON children.id = guardianships.child_id
    LEFT JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${today}::date`)}
    LEFT JOIN (${selectGroupGuardians(today)}) AS audience
      ON audience.user_id = users.id AND audience.child_id = children.id AND ${isGroupInScope}
    WHERE users.facility_id = ${actor.facilityId} AND users.role = 'guardian' AND ${CAN_RECEIVE_EMAIL}
      AND (enrollments.child_id IS NOT NULL OR ${buildFutureEnrollmentCondition(today)})
      AND (${isChildAccessible} OR audience.group_id IS NOT NULL)
    GROUP BY users.id`;
}

export function listRecipients(
  db: DatabaseClient,
  scope: AccessScope,
  query: PageQuery,
): Promise<Page<EmailRecipient>> {
  return queryPage(db, selectRecipients(scope), { column: "name", direction: "ASC" }, query);
}

/** Returns the address of each of `userIds` that the actor may write to. */
export function listRecipientAddresses(
  db: DatabaseClient,
  scope: AccessScope,
  userIds: string[],
): Promise<Pick<User, "id" | "email" | "language">[]> {
  return db.queryRows(sql`
    SELECT id, email, language FROM users
    WHERE id = ANY(${userIds}) AND id IN (SELECT id FROM (${selectRecipients(scope)}) AS recipients)`);
}
