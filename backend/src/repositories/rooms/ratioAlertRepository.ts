import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface RatioAlert {
  id: string;
  /** Null for the whole facility. */
  groupId: string | null;
}

export function listAlerts(db: DatabaseClient, facilityId: string): Promise<RatioAlert[]> {
  return db.queryRows(sql`SELECT id, group_id FROM ratio_alerts WHERE facility_id = ${facilityId}`);
}

/** Returns null when the alert exists. */
export function insertAlert(
  db: DatabaseClient,
  facilityId: string,
  groupId: string | null,
): Promise<RatioAlert | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO ratio_alerts (facility_id, group_id) VALUES (${facilityId}, ${groupId})
    ON CONFLICT DO NOTHING RETURNING id, group_id`);
}

export function deleteAlert(db: DatabaseClient, alertId: string): Promise<void> {
  return db.executeStatement(sql`DELETE FROM ratio_alerts WHERE id = ${alertId}`);
}
