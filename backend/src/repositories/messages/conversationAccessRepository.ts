import sql, { type Sql } from "sql-template-tag";
import {
  buildActorRole,
  selectAccessibleChildIds,
  selectActiveEducatorIds,
  selectChildAccess,
  type AccessScope,
} from "../children/accessRepository";

const TEAM_HISTORY_DAYS = 7;

/** A condition on `messages`, and on a row of selectMemberships aliased as `membership`. */
export const IS_READABLE = sql`
  messages.conversation_id = membership.conversation_id
  AND (messages.sequence <@ membership.readable_sequences OR messages.sender_id = membership.user_id)`;

/** Has the same inputs as IS_READABLE. */
export const IS_UNREAD = sql`
  ${IS_READABLE} AND messages.sequence > membership.last_read_sequence
  AND messages.sender_id <> membership.user_id AND messages.deleted_at IS NULL`;

/** The child's team is its educators. The managers belong to it in a home facility, and when no educator can read. */
function buildTeamCondition(date: string, role: Sql): Sql {
  return sql`thread.kind = 'family' AND thread.includes_educators AND CASE ${role}
    WHEN 'educator' THEN true
    WHEN 'manager' THEN (SELECT type = 'home' FROM facilities WHERE id = thread.facility_id) OR NOT EXISTS (
      SELECT FROM (${selectActiveEducatorIds(sql`thread.child_id`, date)}) AS educators
      WHERE educators.user_id NOT IN (
        SELECT user_id FROM conversation_members WHERE conversation_id = thread.id AND is_removed))
    ELSE false END`;
}

/** The team reads from the first message of the last TEAM_HISTORY_DAYS, or from a guardian's first unread one. */
function buildTeamSequences(date: string): Sql {
  return sql`int4multirange(int4range(least(
    thread.last_sequence + 1,
    (SELECT sequence FROM messages
      WHERE conversation_id = thread.id AND date >= ${date}::date - ${TEAM_HISTORY_DAYS}::integer
      ORDER BY date, sequence LIMIT 1),
    (SELECT sequence FROM messages
      WHERE conversation_id = thread.id AND sequence > thread.team_read_sequence AND deleted_at IS NULL
        AND (SELECT role FROM users AS senders WHERE senders.id = sender_id) = 'guardian'
      ORDER BY sequence LIMIT 1)), NULL))`;
}

/**
 * The only definition of who can read a conversation: its named members, and the child's team on `date`. `candidates`
 * joins conversations, aliased as `thread`, to the `users` who have access to their child.
 */
function selectMemberships(candidates: Sql, date: string, role = sql`users.role`): Sql {
  // OFFSET 0 evaluates each subquery once for a membership, instead of once for each use of its column.
  return sql`
    SELECT thread.id AS conversation_id, users.id AS user_id, users.name, users.role, users.language, users.status,
      thread.child_id, thread.last_sequence, team.is_team_member, history.readable_sequences, stored.archived_sequence,
      coalesce(stored.last_read_sequence, thread.team_read_sequence) AS last_read_sequence,
      stored.user_id IS NOT NULL AS is_stored, stored.is_title_hidden IS TRUE AS is_title_hidden
    FROM ${candidates}
    LEFT JOIN conversation_members AS stored ON stored.conversation_id = thread.id AND stored.user_id = users.id
    CROSS JOIN LATERAL (
      SELECT stored.is_removed IS NOT TRUE AND ${buildTeamCondition(date, role)} AS is_team_member OFFSET 0) AS team
    CROSS JOIN LATERAL (
      SELECT coalesce(stored.readable_sequences, '{}')
        + CASE WHEN team.is_team_member THEN ${buildTeamSequences(date)} ELSE '{}' END AS readable_sequences
      OFFSET 0) AS history
    WHERE users.status <> 'deactivated' AND (team.is_team_member OR upper_inf(stored.readable_sequences))`;
}

/** Selects one membership for each current member of the conversation. */
export function selectConversationMemberships(conversationId: Sql | string, date: string): Sql {
  const candidates = sql`
    (SELECT * FROM conversations AS selected WHERE selected.id = ${conversationId}) AS thread
    CROSS JOIN LATERAL (
      SELECT user_id FROM (${selectChildAccess(date)}) AS access WHERE child_id = thread.child_id
      UNION SELECT user_id FROM conversation_members WHERE conversation_id = thread.id AND thread.child_id IS NULL
    ) AS candidates
    JOIN users ON users.id = candidates.user_id`;
  return selectMemberships(candidates, date);
}

/** Selects the membership, if any, of a user whose access is limited to the children that `childIds` selects. */
export function selectLimitedMembership(conversationId: string, userId: Sql, childIds: Sql, date: string): Sql {
  const candidates = sql`(
      SELECT * FROM conversations WHERE id = ${conversationId} AND (child_id IS NULL OR child_id IN (${childIds}))
    ) AS thread
    JOIN users ON users.id = ${userId}`;
  return selectMemberships(candidates, date);
}

/** Selects one membership for each conversation of the actor. */
export function selectOwnMemberships(scope: AccessScope): Sql {
  const candidates = sql`(
      SELECT * FROM conversations WHERE child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))
      UNION ALL
      SELECT conversations.* FROM conversations JOIN conversation_members ON conversation_id = conversations.id
      WHERE user_id = ${scope.actor.id} AND child_id IS NULL
    ) AS thread
    JOIN users ON users.id = ${scope.actor.id}`;
  return selectMemberships(candidates, scope.today, buildActorRole(scope));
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
