import { DEPARTURE_ACCESS_DAYS, type ChildRetention, type RetentionPolicy } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUuidArray } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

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

/** Lists those of `childIds` to which the actor has access. */
export function listAccessibleChildStates(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
): Promise<{ id: string; hasLeft: boolean; erasedAt: string | null }[]> {
  return db.queryRows(sql`
    SELECT id, coalesce(end_date < ${scope.today}, false) AS has_left, erased_at
    FROM (${RETENTION_SELECTION}) AS retention
    WHERE id = ANY(${buildUuidArray(childIds)}) AND id IN (${selectAccessibleChildIds(scope)})`);
}

/** Lists the erased children whose retention period ended before `today`. */
export function listExpiredChildren(db: DatabaseClient, facilityId: string, today: string): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT id FROM (${RETENTION_SELECTION}) AS retention
    WHERE facility_id = ${facilityId} AND erased_at IS NOT NULL AND retention_end_date < ${today}`);
}

export function getPolicy(db: DatabaseClient, facilityId: string): Promise<RetentionPolicy> {
  return db.queryRow(
    sql`SELECT retention_years, retention_version AS version FROM facilities WHERE id = ${facilityId}`,
  );
}

export async function updatePolicy(db: DatabaseClient, facilityId: string, retentionYears: number): Promise<void> {
  await db.executeStatement(sql`
    UPDATE facilities SET retention_years = ${retentionYears}, retention_version = retention_version + 1
    WHERE id = ${facilityId}`);
}
