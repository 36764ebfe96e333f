import sql, { type Sql } from "sql-template-tag";
import { buildEnrolledCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { IS_FACILITY_WIDE } from "./galleryMediaAccess";
import { buildPhotoConsentCondition } from "./photoConsentRepository";

/** The users to whom the `media` row is addressed, before consent applies. */
const AUDIENCE_IDS = sql`
  SELECT user_id FROM guardianships
  WHERE media.purpose = 'gallery' AND child_id = ANY(ARRAY(
    SELECT child_id FROM media_children WHERE media_id = media.id
    UNION ALL
    SELECT child_id FROM groups JOIN enrollments ON enrollments.group_id = groups.id
    WHERE groups.facility_id = media.facility_id AND (groups.id = media.group_id OR ${IS_FACILITY_WIDE})
      AND ${buildEnrolledCondition(sql`media.date`)}))
  UNION ALL
  SELECT user_id FROM messages JOIN conversation_members USING (conversation_id)
  WHERE attachment_id = media.id AND sequence <@ readable_sequences AND NOT is_removed
  UNION ALL
  SELECT user_id FROM announcement_media JOIN announcement_recipients USING (announcement_id) WHERE media_id = media.id`;

const IS_WITHHELD_FROM_ALL = sql`(media.has_other_child OR media.has_hidden_frames)`;

/** Builds `MediaDetails.hiddenFrom` for the `media` row in the enclosing query. */
export function buildHiddenFromJson(scope: AccessScope): Sql {
  // OFFSET 0 evaluates consent once for each tag, instead of once for each guardian and tag.
  return sql`(
    SELECT CASE WHEN ${IS_WITHHELD_FROM_ALL} OR unconsented.child_ids <> '{}' THEN (
      SELECT json_build_object('totalCount', count(*), 'guardians', coalesce(
        json_agg(json_build_object('id', users.id, 'name', users.name) ORDER BY users.name)
          FILTER (WHERE own.child_ids && ARRAY(${selectAccessibleChildIds(scope)})),
        '[]'))
      FROM users
      CROSS JOIN LATERAL (SELECT array_agg(child_id) AS child_ids FROM guardianships WHERE user_id = users.id) AS own
      WHERE users.id = ANY(ARRAY(${AUDIENCE_IDS})) AND users.role = 'guardian' AND users.status <> 'deactivated'
        AND (${IS_WITHHELD_FROM_ALL} OR NOT unconsented.child_ids <@ own.child_ids)
      HAVING count(*) > 0) END
    FROM (
      SELECT ARRAY(
        SELECT child_id FROM media_children AS tags
        WHERE media_id = media.id AND NOT ${buildPhotoConsentCondition(sql`tags.child_id`, scope.today)}) AS child_ids
      OFFSET 0) AS unconsented)`;
}
