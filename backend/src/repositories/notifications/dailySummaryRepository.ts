import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildReadableMediaCondition } from "../media/mediaAccessRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

export interface ChildDaySummary {
  id: string;
  firstName: string;
  arrivedAt: string;
  /** Null while the day's last visit is open. */
  departedAt: string | null;
  /** The gallery items of the day that show the child, and that the actor can read. */
  mediaCount: number;
  hasPickupRestriction: boolean;
}

/** Marks as queued, and returns, each subscribed guardian who has had no summary for `today`. */
export function claimSubscribers(db: DatabaseClient, facilityId: string, today: string): Promise<{ userId: string }[]> {
  return db.queryRows(sql`
    INSERT INTO email_schedules AS schedules (user_id, summary_date)
    SELECT users.id, ${today} FROM users JOIN email_preferences ON email_preferences.user_id = users.id
    WHERE users.facility_id = ${facilityId} AND users.role = 'guardian' AND users.status = 'active'
      AND topic = 'dailySummary' AND is_enabled
    ORDER BY users.id
    ON CONFLICT (user_id) DO UPDATE SET summary_date = excluded.summary_date
    WHERE schedules.summary_date IS DISTINCT FROM excluded.summary_date
    RETURNING user_id`);
}

/** Lists the actor's children who have an arrival today. */
export function listAttendingChildren(db: DatabaseClient, scope: AccessScope): Promise<ChildDaySummary[]> {
  return db.queryRows(sql`
    SELECT children.id, children.first_name, arrived_at,
      CASE WHEN last_departed_at >= last_arrived_at THEN last_departed_at END AS departed_at,
      (SELECT count(*) FROM media JOIN media_children ON media_children.media_id = media.id
        WHERE media_children.child_id = children.id AND media.date = ${scope.today}
          AND ${buildReadableMediaCondition(scope, "gallery")}) AS media_count,
      EXISTS (SELECT FROM pickup_restrictions WHERE child_id = children.id) AS has_pickup_restriction
    FROM children CROSS JOIN LATERAL (
      SELECT min(at) FILTER (WHERE type = 'arrival') AS arrived_at,
        max(at) FILTER (WHERE type = 'arrival') AS last_arrived_at,
        max(at) FILTER (WHERE type = 'departure') AS last_departed_at
      FROM attendance_events WHERE child_id = children.id AND date = ${scope.today} AND superseded_at IS NULL) AS visit
    WHERE children.id IN (${selectAccessibleChildIds(scope)}) AND arrived_at IS NOT NULL
      AND ${buildUnrestrictedCondition(scope, sql`children.id`)}
    ORDER BY children.first_name, children.id`);
}
