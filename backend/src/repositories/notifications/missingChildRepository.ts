import type { MissingChildAlert } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import type { ChildDayKey } from "../attendance/attendanceRepository";

/** Selects each alert in `scope` that matches `condition`, as one JSON value. */
function selectAlerts(scope: AccessScope, condition: Sql): Sql {
  return sql`
    SELECT json_build_object('id', alerts.id, 'childId', child_id, 'date', date,
      'resolvedAt', resolved_at, 'resolvedByUserName', resolvers.name) AS alert
    FROM missing_child_alerts AS alerts LEFT JOIN users AS resolvers ON resolvers.id = resolved_by_user_id
    WHERE alerts.facility_id = ${scope.actor.facilityId}
      AND child_id IN (${selectAccessibleChildIds(scope)}) AND ${condition}`;
}

export function selectCurrentAlerts(scope: AccessScope, condition: Sql = sql`true`): Sql {
  return selectAlerts(scope, sql`date = ${scope.today} AND NOT is_cleared AND ${condition}`);
}

/** A replay also finds an alert that has since ended, because it records a call that was made while it applied. */
export async function findCurrentAlert(
  db: DatabaseClient,
  scope: AccessScope,
  alertId: string,
): Promise<MissingChildAlert | null> {
  const selectRows = scope.replay ? selectAlerts : selectCurrentAlerts;
  const row = await db.queryOptionalRow<{ alert: MissingChildAlert }>(selectRows(scope, sql`alerts.id = ${alertId}`));
  return row?.alert ?? null;
}

export async function listAlertedChildIds(db: DatabaseClient, facilityId: string, date: string): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM missing_child_alerts WHERE facility_id = ${facilityId} AND date = ${date}`);
  return rows.map((row) => row.childId);
}

/** Lists the alerted children whose family staff have not marked as reached. */
export async function listUnresolvedChildIds(db: DatabaseClient, facilityId: string, date: string): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM missing_child_alerts
    WHERE facility_id = ${facilityId} AND date = ${date} AND resolved_at IS NULL`);
  return rows.map((row) => row.childId);
}

export function findAlertState(
  db: DatabaseClient,
  { childId, date }: ChildDayKey,
): Promise<{ id: string; isCleared: boolean } | null> {
  return db.queryOptionalRow(sql`
    SELECT id, is_cleared FROM missing_child_alerts WHERE child_id = ${childId} AND date = ${date}`);
}

export async function insertAlert(
  db: DatabaseClient,
  facilityId: string,
  { childId, date }: ChildDayKey,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO missing_child_alerts (facility_id, child_id, date) VALUES (${facilityId}, ${childId}, ${date})`);
}

export async function setAlertCleared(db: DatabaseClient, alertId: string, isCleared: boolean): Promise<void> {
  await db.executeStatement(sql`UPDATE missing_child_alerts SET is_cleared = ${isCleared} WHERE id = ${alertId}`);
}

export async function setAlertResolution(
  db: DatabaseClient,
  alertId: string,
  resolution: { at: Date; byUserId: string } | null,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE missing_child_alerts
    SET resolved_at = ${resolution?.at ?? null}, resolved_by_user_id = ${resolution?.byUserId ?? null}
    WHERE id = ${alertId}`);
}
