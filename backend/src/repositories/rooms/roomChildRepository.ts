import type { AttendanceEventSummary, ChildLookupResult, RatioDates } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildDayEventsJson } from "../attendance/childDayRepository";
import {
  buildEnrolledCondition,
  selectAccessibleChildIds,
  selectLookupChildIds,
  type AccessScope,
} from "../children/accessRepository";
import { RATIO_DATE_COLUMNS } from "./walkingRepository";

interface AttendingChild extends RatioDates {
  childId: string;
  events: AttendanceEventSummary[];
}

type LookupChild = RatioDates & Omit<ChildLookupResult, "faceDataUri" | "ageMonths" | "isWalking">;

export async function listAccessibleChildIds(db: DatabaseClient, scope: AccessScope): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(selectAccessibleChildIds(scope));
  return rows.map(({ childId }) => childId);
}

/** Returns every child of the facility who entered a room on `date`. */
export function listAttendingChildren(db: DatabaseClient, facilityId: string, date: string): Promise<AttendingChild[]> {
  return db.queryRows(sql`
    SELECT id AS child_id, ${RATIO_DATE_COLUMNS}, ${buildDayEventsJson(sql`children.id`, sql`${date}`)} AS events
    FROM children WHERE id IN (
      SELECT child_id FROM attendance_events
      WHERE group_id = ANY(ARRAY(SELECT id FROM groups WHERE facility_id = ${facilityId})) AND date = ${date})`);
}

export function listLookupChildren(db: DatabaseClient, scope: AccessScope): Promise<LookupChild[]> {
  return db.queryRows(sql`
    SELECT children.id, first_name, last_name, enrollments.group_id, ${buildDayEventsJson(sql`children.id`, sql`${scope.today}`)} AS events,
      ${RATIO_DATE_COLUMNS}
    FROM children
    JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${scope.today}::date`)}
    WHERE children.id IN (${selectLookupChildIds(scope)})
    ORDER BY first_name, last_name, children.id`);
}

export function listFaceImages(db: DatabaseClient, childIds: string[]): Promise<{ childId: string; jpeg: Buffer }[]> {
  return db.queryRows(sql`
    SELECT child_id, jpeg FROM face_photos WHERE child_id = ANY(${childIds}::uuid[]) AND is_approved`);
}
