import type { Role } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import {
  buildEnrolledCondition,
  selectAccessibleChildIds,
  selectOwnGroupIds,
  type AccessScope,
} from "../children/accessRepository";
import { buildReadableDayCondition, selectRestrictedChildIds } from "../children/restrictedAccessRepository";

// OFFSET 0 keeps each EXISTS an index lookup per item. Without it the planner hashes every tag to return one page.
export const IS_FACILITY_WIDE = sql`(
  media.group_id IS NULL AND NOT EXISTS (SELECT FROM media_children WHERE media_id = media.id OFFSET 0))`;

function buildAudienceCondition({ actor, today }: AccessScope): Sql {
  const conditions: Record<Role, Sql> = {
    manager: sql`true`,
    educator: sql`${IS_FACILITY_WIDE} OR media.group_id IN (${selectOwnGroupIds({ actor, today })})`,
    // ARRAY(...) is evaluated once per statement, whereas IN (...) would be evaluated for each item.
    guardian: sql`EXISTS (
      SELECT FROM enrollments
      WHERE (enrollments.group_id = media.group_id OR ${IS_FACILITY_WIDE})
        AND ${buildEnrolledCondition(sql`media.date`)}
        AND ${buildReadableDayCondition({ actor, today }, sql`enrollments.child_id`, sql`media.date`)}
        AND enrollments.child_id = ANY(ARRAY(${selectAccessibleChildIds({ actor, today })})))`,
  };
  return conditions[actor.role];
}

/** False for an item of today that shows a child for whom the actor is restricted, even beside a sibling. */
function buildReadableTagsCondition(scope: AccessScope): Sql {
  if (scope.actor.role !== "guardian") {
    return sql`true`;
  }
  return sql`(media.date < ${scope.today} OR NOT EXISTS (
    SELECT FROM media_children AS tags
    WHERE tags.media_id = media.id AND tags.child_id = ANY(ARRAY(${selectRestrictedChildIds(scope)}))
    OFFSET 0))`;
}

/**
 * A gallery item is readable through its group or a tagged child. With neither, it is readable by all staff, and by
 * the families that were enrolled on its date.
 */
export function buildGalleryMediaCondition(scope: AccessScope): Sql {
  return sql`(
    ${buildAudienceCondition(scope)}
    OR EXISTS (
      SELECT FROM media_children AS tags
      WHERE tags.media_id = media.id AND tags.child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))
      OFFSET 0)) AND ${buildReadableTagsCondition(scope)}`;
}
