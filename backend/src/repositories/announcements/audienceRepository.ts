import { addDays } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import {
  buildActorRole,
  buildUnfinishedEnrollmentCondition,
  selectAccessibleChildIds,
  selectActiveAssignments,
  type AccessScope,
} from "../children/accessRepository";

const AUDIENCE_LOOKAHEAD_DAYS = 30;

/**
 * Selects `(user_id, child_id, group_id)` for the guardians of each child who is in a group today, or starts in it
 * within AUDIENCE_LOOKAHEAD_DAYS. This is a group's audience, for announcements and for staff email.
 */
export function selectGroupGuardians(today: string): Sql {
  return sql`
    SELECT guardianships.user_id, guardianships.child_id, enrollments.group_id
    FROM guardianships
    JOIN children ON children.id = guardianships.child_id AND NOT children.is_cancelled
    JOIN enrollments ON enrollments.child_id = children.id
    WHERE enrollments.start_date <= ${addDays(today, AUDIENCE_LOOKAHEAD_DAYS)}
      AND ${buildUnfinishedEnrollmentCondition(today)}`;
}

/** Returns an array of the groups to which `userId` is assigned today. */
function buildAssignedGroupIds(userId: Sql, today: string): Sql {
  return sql`ARRAY(
    SELECT group_id FROM (${selectActiveAssignments(today)}) AS assignments WHERE assignments.user_id = ${userId})`;
}

/** True when the outer query's row of `users` is in today's audience of its row of `announcements`. */
export function buildAudienceCondition(today: string, role = sql`users.role`): Sql {
  return sql`(users.id <> announcements.author_id AND users.status <> 'deactivated' AND CASE ${role}
    WHEN 'guardian' THEN EXISTS (
      SELECT FROM (${selectGroupGuardians(today)}) AS guardians
      WHERE guardians.user_id = users.id
        AND (announcements.group_ids = '{}' OR guardians.group_id = ANY(announcements.group_ids))
      -- OFFSET 0 retains an index lookup for each user. Without it the planner can hash every facility's guardians.
      OFFSET 0)
    ELSE announcements.group_ids = '{}' OR announcements.group_ids && ${buildAssignedGroupIds(sql`users.id`, today)}
  END)`;
}

/**
 * Selects the announcements that the actor can read, in the actor's language. The recipients are the audience at
 * publication, and whoever joins it while the announcement is pinned. A guardian needs access to a child.
 */
export function selectReadableAnnouncements(scope: AccessScope): Sql {
  const { actor, today } = scope;
  const hasAccess = actor.role === "guardian" ? sql`EXISTS (${selectAccessibleChildIds(scope)})` : sql`true`;
  return sql`
    SELECT announcements.*, recipients.read_at, is_recipient,
      coalesce(translations -> users.language ->> 'title', title) AS localized_title,
      coalesce(translations -> users.language ->> 'body', body) AS localized_body
    FROM announcements
    JOIN users ON users.id = ${actor.id}
    LEFT JOIN announcement_recipients AS recipients
      ON recipients.announcement_id = announcements.id AND recipients.user_id = users.id
    CROSS JOIN LATERAL (
      SELECT recipients.user_id IS NOT NULL
        OR (is_published AND pinned_until >= ${today} AND ${buildAudienceCondition(today, buildActorRole(scope))})
        AS is_recipient) AS audience
    WHERE announcements.facility_id = ${actor.facilityId} AND ${hasAccess}
      AND (${actor.role === "manager"} OR author_id = users.id OR is_recipient)`;
}

/** True when `media.id` is attached to an announcement that the actor can read. */
export function buildAnnouncementMediaCondition(scope: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM announcement_media
    JOIN (${selectReadableAnnouncements(scope)}) AS announcements ON announcements.id = announcement_id
    WHERE announcement_media.media_id = media.id)`;
}
