import type { MissingChildAlert } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import type { ChildDayKey } from "../attendance/attendanceRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

/** Selects each alert in `scope` that matches `condition`, as one JSON value. */
function selectAlerts(scope: AccessScope, condition: Sql): Sql {
  return sql`
    SELECT json_build_object('id', alerts.id, 'childId', child_id, 'date', date,
      'resolvedAt', resolved_at, 'resolvedByUserName', resolvers.name) AS alert
    FROM missing_child_alerts AS alerts LEFT JOIN users AS resolvers ON resolvers.id = resolved_by_user_id
    WHERE alerts.facility_id = ${scope.actor.facilityId}
      AND child_id IN (${selectAccessibleChildIds(scope)}) AND ${buildUnrestrictedCondition(scope, sql`child_id`)}
      AND ${condition}`;
}

export function selectCurrentAlerts(scope: AccessScope, condition: Sql = sql`true`): Sql {
  return selectAlerts(scope, sql`date = ${scope.today} AND NOT is_cleared AND NOT is_suspended AND ${condition}`);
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

/** Omits a suspended alert, which can be raised again. */
export async function listAlertedChildIds(db: DatabaseClient, facilityId: string, date: string): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM missing_child_alerts
    WHERE facility_id = ${facilityId} AND date = ${date} AND NOT is_suspended`);
  return rows.map((row) => row.childId);
}

/** Lists the alerted children whose family has neither answered nor been reached. */
export async function listUnresolvedChildIds(db: DatabaseClient, facilityId: string, date: string): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM missing_child_alerts
    WHERE facility_id = ${facilityId} AND date = ${date} AND resolved_at IS NULL AND NOT is_suspended`);
  return rows.map((row) => row.childId);
}

export function findAlertState(
  db: DatabaseClient,
  { childId, date }: ChildDayKey,
): Promise<{ id: string; isCleared: boolean; isSuspended: boolean; isResolved: boolean } | null> {
  return db.queryOptionalRow(sql`
    SELECT id, is_cleared, is_suspended, resolved_at IS NOT NULL AS is_resolved
    FROM missing_child_alerts WHERE child_id = ${childId} AND date = ${date}`);
}

/** Inserts the alert, or returns it to its initial state. */
export async function openAlert(db: DatabaseClient, facilityId: string, { childId, date }: ChildDayKey): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO missing_child_alerts (facility_id, child_id, date) VALUES (${facilityId}, ${childId}, ${date})
    ON CONFLICT (child_id, date) DO UPDATE
      SET is_cleared = false, is_suspended = false, resolved_at = NULL, resolved_by_user_id = NULL`);
}

export async function suspendAlert(db: DatabaseClient, alertId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE missing_child_alerts SET is_suspended = true WHERE id = ${alertId}`);
}

export async function clearAlert(db: DatabaseClient, alertId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE missing_child_alerts SET is_cleared = true WHERE id = ${alertId}`);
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
