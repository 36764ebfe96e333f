import type { Enrollment, Page, PageQuery, PlannedGroupChange } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "./accessRepository";

export type ChildEnrollment = Enrollment & { childId: string };

interface TruncatedEnrollments {
  childId: string;
  enrollments: Enrollment[];
}

const ENROLLMENT_COLUMNS = sql`group_id, start_date, end_date, schedule, expected_arrival_time`;

export function listEnrollments(db: DatabaseClient, childId: string): Promise<Enrollment[]> {
  return db.queryRows(sql`
    SELECT ${ENROLLMENT_COLUMNS} FROM enrollments WHERE child_id = ${childId} ORDER BY start_date`);
}

export function listChildrenEnrollments(db: DatabaseClient, childIds: string[]): Promise<ChildEnrollment[]> {
  return db.queryRows(sql`
    SELECT child_id, ${ENROLLMENT_COLUMNS} FROM enrollments
    WHERE child_id = ANY(${childIds}::uuid[]) ORDER BY start_date`);
}

/** Selects the enrollment that covers `date`. A child whose first day is unconfirmed has none. */
export function selectActiveEnrollment(childId: string, date: string): Sql {
  return sql`
    SELECT ${ENROLLMENT_COLUMNS} FROM enrollments JOIN children ON children.id = enrollments.child_id
    WHERE child_id = ${childId} AND period @> ${date}::date AND children.is_start_confirmed`;
}

export function findActiveEnrollment(db: DatabaseClient, childId: string, date: string): Promise<Enrollment | null> {
  return db.queryOptionalRow(selectActiveEnrollment(childId, date));
}

export async function findFirstAttendanceDate(db: DatabaseClient, childId: string): Promise<string | null> {
  const { date } = await db.queryRow<{ date: string | null }>(sql`
    SELECT min(date) AS date FROM attendance_events WHERE child_id = ${childId} AND superseded_at IS NULL`);
  return date;
}

export function listPlannedGroupChanges(
  db: DatabaseClient,
  scope: AccessScope,
  query: PageQuery,
): Promise<Page<PlannedGroupChange>> {
  const selection = sql`
    SELECT DISTINCT ON (planned.child_id) planned.child_id AS id, planned.start_date AS effective_date,
      previous.group_id AS previous_group_id, planned.group_id, groups.name AS group_name
    FROM enrollments AS planned
    JOIN enrollments AS previous ON previous.child_id = planned.child_id AND previous.end_date = planned.start_date - 1
    JOIN groups ON groups.id = planned.group_id
    WHERE planned.child_id IN (${selectAccessibleChildIds(scope)})
      AND planned.start_date > ${scope.today} AND planned.group_id <> previous.group_id
    ORDER BY planned.child_id, planned.start_date`;
  return queryPage(db, selection, { column: "effective_date", direction: "ASC" }, query);
}

export async function setScheduledAt(db: DatabaseClient, childIds: string[], scheduledAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE children SET scheduled_at = ${scheduledAt} WHERE id = ANY(${childIds}::uuid[])`);
}

export async function isScheduledAfter(db: DatabaseClient, childId: string, time: Date): Promise<boolean> {
  const rows = await db.queryRows(sql`SELECT id FROM children WHERE id = ${childId} AND scheduled_at > ${time}`);
  return rows.length > 0;
}

/** Replaces all the enrollments of each child that `enrollments` references. */
export async function replaceEnrollments(
  db: DatabaseClient,
  facilityId: string,
  enrollments: ChildEnrollment[],
): Promise<void> {
  const childIds = enrollments.map(({ childId }) => childId);
  const rows = buildUnnest(enrollments, {
    childId: "uuid",
    groupId: "uuid",
    startDate: "date",
    endDate: "date",
    schedule: "jsonb",
    expectedArrivalTime: "time",
  });
  await db.executeStatement(sql`DELETE FROM enrollments WHERE child_id = ANY(${childIds}::uuid[])`);
  await db.executeStatement(sql`
    INSERT INTO enrollments (facility_id, child_id, ${ENROLLMENT_COLUMNS}) SELECT ${facilityId}, * FROM ${rows}`);
}

/** Lists the periods after each child's last day, which a later last day restores. */
export function listTruncatedEnrollments(db: DatabaseClient, childIds: string[]): Promise<TruncatedEnrollments[]> {
  return db.queryRows(sql`
    SELECT id AS child_id, truncated_enrollments AS enrollments FROM children WHERE id = ANY(${childIds}::uuid[])`);
}

export async function setTruncatedEnrollments(db: DatabaseClient, rows: TruncatedEnrollments[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children SET truncated_enrollments = item -> 'enrollments'
    FROM jsonb_array_elements(${JSON.stringify(rows)}::jsonb) AS item
    WHERE children.id = (item ->> 'childId')::uuid`);
}
