import sql, { type Sql } from "sql-template-tag";
import {
  selectAccessibleChildIds,
  selectChildAccess,
  selectForAccessDates,
  type AccessScope,
} from "../children/accessRepository";

/**
 * Selects the `conversation_members` rows in effect on `date`. A membership applies only while the user has access to
 * the conversation's child.
 */
export function selectMemberships(date: string): Sql {
  return sql`
    SELECT members.* FROM conversation_members AS members
    JOIN conversations ON conversations.id = members.conversation_id
    JOIN users ON users.id = members.user_id
    WHERE NOT members.is_removed AND users.status <> 'deactivated' AND (conversations.child_id IS NULL OR EXISTS (
      SELECT FROM (${selectChildAccess(date)}) AS access
      WHERE access.user_id = members.user_id AND access.child_id = conversations.child_id))`;
}

export function selectOwnMemberships(scope: AccessScope): Sql {
  const memberships = selectForAccessDates(scope, selectMemberships);
  return sql`SELECT * FROM (${memberships}) AS memberships WHERE user_id = ${scope.actor.id}`;
}

/**
 * Selects the ids of the users who share presence with the actor. The relation is symmetric: two staff members of a
 * facility, or a staff member and a guardian with access to the same child. It never links two guardians.
 */
export function selectPresencePeerIds(scope: AccessScope): Sql {
  const { actor, today } = scope;
  const childPeerIds = sql`
    SELECT user_id FROM (${selectChildAccess(today)}) AS peers
    WHERE child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))`;

  if (actor.role === "guardian") {
    return sql`${childPeerIds} AND role <> 'guardian'`;
  }
  return sql`
    ${childPeerIds} AND role = 'guardian'
    UNION ALL
    SELECT id FROM users WHERE facility_id = ${actor.facilityId} AND role <> 'guardian' AND id <> ${actor.id}`;
}
