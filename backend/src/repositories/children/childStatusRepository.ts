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
