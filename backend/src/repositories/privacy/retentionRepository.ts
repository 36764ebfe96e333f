import { DEPARTURE_ACCESS_DAYS, type ChildRetention, type RetentionPolicy } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const RETENTION_SELECTION = sql`
  SELECT children.id, children.facility_id, children.erased_at, last_enrollment.end_date,
    (last_enrollment.end_date + make_interval(years => facilities.retention_years))::date AS retention_end_date
  FROM children
  JOIN facilities ON facilities.id = children.facility_id
  LEFT JOIN LATERAL (
    SELECT end_date FROM enrollments WHERE child_id = children.id ORDER BY start_date DESC LIMIT 1
  ) AS last_enrollment ON true`;

export function getChildRetention(db: DatabaseClient, childId: string, today: string): Promise<ChildRetention> {
  return db.queryRow(sql`
    SELECT end_date, end_date + ${DEPARTURE_ACCESS_DAYS}::integer AS guardian_access_end_date, retention_end_date,
      coalesce(end_date < ${today}, false) AS has_left, erased_at
    FROM (${RETENTION_SELECTION}) AS retention WHERE id = ${childId}`);
}

/** Lists those of `childIds` whose last enrolled day is before `today`, or who are erased. */
export function listDepartedChildren(
  db: DatabaseClient,
  childIds: string[],
  today: string,
): Promise<{ id: string; erasedAt: string | null }[]> {
  // The subquery hides the array's length from the planner, which would otherwise plan every write's check again.
  return db.queryRows(sql`
    SELECT id, erased_at FROM (${RETENTION_SELECTION}) AS retention
    WHERE id = ANY(ARRAY(SELECT unnest(${childIds}::uuid[]))) AND (end_date < ${today} OR erased_at IS NOT NULL)`);
}

/** Lists the erased children whose retention period ended before `today`. */
export function listExpiredChildren(db: DatabaseClient, facilityId: string, today: string): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT id FROM (${RETENTION_SELECTION}) AS retention
    WHERE facility_id = ${facilityId} AND erased_at IS NOT NULL AND retention_end_date < ${today}`);
}

export function getPolicy(db: DatabaseClient, facilityId: string): Promise<RetentionPolicy> {
  return db.queryRow(sql`SELECT retention_years FROM facilities WHERE id = ${facilityId}`);
}

export async function updatePolicy(db: DatabaseClient, facilityId: string, policy: RetentionPolicy): Promise<void> {
  await db.executeStatement(sql`
    UPDATE facilities SET retention_years = ${policy.retentionYears} WHERE id = ${facilityId}`);
}
