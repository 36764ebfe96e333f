import sql, { type Sql } from "sql-template-tag";

/**
 * The ChildStatus of the outer query's row of `children` on `date`. This is the only definition of that status. A
 * child is `registered` before the first day, between two enrollments, and while the first day is unconfirmed.
 */
export function buildChildStatus(date: string): Sql {
  return sql`(
    SELECT CASE
      WHEN children.is_cancelled OR max(coalesce(end_date, 'infinity')) < ${date}::date THEN 'left'
      WHEN children.is_start_confirmed AND bool_or(period @> ${date}::date) THEN 'active'
      ELSE 'registered'
    END
    FROM enrollments WHERE enrollments.child_id = children.id)`;
}

/** A scalar subquery: the number of children who would be `active` on `date` if their first day were confirmed. */
export function selectUnconfirmedStartCount(facilityId: string, date: string): Sql {
  return sql`(
    SELECT count(*) FROM children
    WHERE facility_id = ${facilityId} AND NOT is_start_confirmed AND NOT is_cancelled
      AND (SELECT bool_or(period @> ${date}::date) FROM enrollments WHERE child_id = children.id))`;
}
