import type { AttendanceEventSummary } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildDayEventsJson } from "../attendance/childDayRepository";
import { buildEnrolledCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildReadableDayCondition, buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

export interface TimelineChild {
  id: string;
  /** Null when the child is not enrolled on that date. */
  groupId: string | null;
  events: AttendanceEventSummary[];
  substitutedMealIds: string[];
}

/** Returns the child with `childId` if it is accessible, and by default every accessible child enrolled on `date`. */
export function listChildren(
  db: DatabaseClient,
  scope: AccessScope,
  date: string,
  childId?: string,
): Promise<TimelineChild[]> {
  const isUnrestricted = buildUnrestrictedCondition(scope, sql`children.id`);
  return db.queryRows(sql`
    SELECT children.id, enrollments.group_id,
      CASE WHEN ${isUnrestricted} THEN ${buildDayEventsJson(sql`children.id`, sql`${date}`)} ELSE '[]' END AS events,
      ARRAY(
        SELECT meals.id FROM meals JOIN meal_checks AS checks ON checks.meal_id = meals.id
        WHERE meals.facility_id = children.facility_id AND meals.date = ${date} AND checks.child_id = children.id
          AND checks.substitution <> '' AND checks.void_reason IS DISTINCT FROM 'cancelled'
          AND ${buildReadableDayCondition(scope, sql`children.id`, sql`meals.date`)}
      ) AS substituted_meal_ids
    FROM children
    ${childId ? sql`LEFT` : empty} JOIN enrollments
      ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${date}::date`)}
    WHERE children.id IN (${selectAccessibleChildIds(scope)}) ${childId ? sql`AND children.id = ${childId}` : empty}`);
}
