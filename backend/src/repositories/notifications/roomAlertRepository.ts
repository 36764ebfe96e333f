import type { Language, NotificationTarget, NotificationText, RoomAlert } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, selectSharedDeviceAccess, type AccessScope } from "../children/accessRepository";

interface NewAlert {
  facilityId: string;
  childId: string;
  date: string;
  textsByLanguage: Record<string, NotificationText>;
  target: NotificationTarget;
  deduplicationKey: string | null;
  collapseKey: string | null;
  createdAt: Date;
}

/** Closes the alerts that have `collapseKey`. */
export function buildAlertClosure(facilityId: string, collapseKey: string | null, condition = sql`true`): Sql {
  return sql`
    UPDATE room_alerts SET is_open = false
    WHERE facility_id = ${facilityId} AND collapse_key = ${collapseKey} AND is_open AND ${condition}`;
}

/** Inserts one alert for each of the child's rooms that has a shared device. It replaces those with its `collapseKey`. */
export function insertAlerts(db: DatabaseClient, alert: NewAlert): Promise<{ groupId: string }[]> {
  const { facilityId, childId, date, collapseKey } = alert;
  const grants = selectSharedDeviceAccess(date, sql`NULL`, sql`devices.group_id`);
  return db.queryRows(sql`
    WITH inserted AS (
      INSERT INTO room_alerts (
        facility_id, group_id, child_id, date, texts, target, deduplication_key, collapse_key, created_at)
      SELECT facility_id, group_id, ${childId}, ${date}, ${JSON.stringify(alert.textsByLanguage)},
        ${JSON.stringify(alert.target)}, ${alert.deduplicationKey}, ${collapseKey}, ${alert.createdAt}
      FROM (SELECT DISTINCT facility_id, group_id FROM shared_devices WHERE facility_id = ${facilityId}) AS devices
      WHERE EXISTS (SELECT FROM (${grants}) AS access WHERE child_id = ${childId})
      ON CONFLICT (group_id, deduplication_key) DO NOTHING
      RETURNING group_id
    ), replaced AS (${buildAlertClosure(facilityId, collapseKey, sql`group_id IN (SELECT group_id FROM inserted)`)})
    SELECT group_id FROM inserted`);
}

/** Matches no row for a session on a personal device. */
function buildAccessCondition(scope: AccessScope): Sql {
  return sql`group_id = ${scope.actor.sharedDeviceGroupId ?? null} AND child_id IN (${selectAccessibleChildIds(scope)})`;
}

export function listOpenAlerts(db: DatabaseClient, scope: AccessScope, language: Language): Promise<RoomAlert[]> {
  return db.queryRows(sql`
    SELECT id, date, texts -> ${language}::text ->> 'title' AS title, texts -> ${language}::text ->> 'body' AS body,
      target, created_at
    FROM room_alerts WHERE ${buildAccessCondition(scope)} AND date = ${scope.today} AND is_open
    ORDER BY created_at DESC, id`);
}

export function closeAlert(
  db: DatabaseClient,
  scope: AccessScope,
  alertId: string,
): Promise<{ childId: string } | null> {
  return db.queryOptionalRow(sql`
    UPDATE room_alerts SET is_open = false WHERE id = ${alertId} AND ${buildAccessCondition(scope)} RETURNING child_id`);
}

export async function closeGroupAlerts(
  db: DatabaseClient,
  facilityId: string,
  groupId: string,
  collapseKey: string,
): Promise<void> {
  await db.executeStatement(buildAlertClosure(facilityId, collapseKey, sql`group_id = ${groupId}`));
}

export async function deleteAlertsBefore(db: DatabaseClient, cutoffTime: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM room_alerts WHERE created_at < ${cutoffTime}`);
}
