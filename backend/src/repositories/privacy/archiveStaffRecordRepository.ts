// The staff-only records of a child that no route lists by child. These queries apply no access rule.

import { ATTENDANCE_CONFLICT_KINDS } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export function listMealChecks(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT meal_checks.id, meals.date, meals.slot, meals.menu, substitution, ingredients_checked, checked_by,
      checked_at, void_reason
    FROM meal_checks JOIN meals ON meals.id = meal_id
    WHERE child_id = ${childId} ORDER BY sequence_number`);
}

export function listOverrideRequests(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT id, date, at, pickup_name, status, author_id, created_at FROM override_requests
    WHERE child_id = ${childId} ORDER BY sequence_number`);
}

export function listMissingChildAlerts(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT id, date, resolved_at, resolved_by_user_id FROM missing_child_alerts
    WHERE child_id = ${childId} ORDER BY date`);
}

export function listAttendanceConflicts(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT id, record_id AS event_id, kind, created_at, resolved_at, resolved_by_user_id, resolution_note FROM conflicts
    WHERE child_id = ${childId} AND kind = ANY(${ATTENDANCE_CONFLICT_KINDS}) ORDER BY created_at, id`);
}

export function listOtherConflicts(db: DatabaseClient, childId: string): Promise<object[]> {
  return db.queryRows(sql`
    SELECT id, record_id, kind, at, author_id, subject, edit -> 'fields' AS fields, created_at, resolved_at,
      resolved_by_user_id, resolution_note
    FROM conflicts
    WHERE child_id = ${childId} AND kind <> ALL(${ATTENDANCE_CONFLICT_KINDS}) ORDER BY created_at, id`);
}
