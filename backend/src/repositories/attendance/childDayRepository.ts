import type { AbsenceSummary, AttendanceEventSummary, DatePeriod, Enrollment } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUuidArray } from "../../db/unnest";
import { selectAbsenceSummaries } from "../absences/absenceRepository";
import { ENROLLMENT_JSON, EVENT_SUMMARY_JSON } from "./rosterRepository";

export interface ChildDayQuery extends DatePeriod {
  childId?: string;
  childIds?: string[];
}

export interface ChildPeriodRecords {
  childId: string;
  firstName: string;
  lastName: string;
  enrollments: Enrollment[];
  absences: AbsenceSummary[];
  isErased: boolean;
  eventsByDate: Record<string, AttendanceEventSummary[]>;
}

/**
 * True when the outer query's row of `enrollments`, joined to `children`, has expected days. An unconfirmed child has
 * not started, and a cancelled registration has an empty schedule.
 */
export const IS_BOOKED_ENROLLMENT = sql`(children.is_start_confirmed AND enrollments.schedule <> '{}')`;

/** Returns each child's enrollments, active absences and effective events in the period. */
export function listChildPeriodRecords(
  db: DatabaseClient,
  facilityId: string,
  { from, to, childId, childIds }: ChildDayQuery,
): Promise<ChildPeriodRecords[]> {
  return db.queryRows(sql`
    SELECT id AS child_id, first_name, last_name, erased_at IS NOT NULL AS is_erased,
      to_json(ARRAY(
        SELECT ${ENROLLMENT_JSON} FROM enrollments
        WHERE child_id = children.id AND period && daterange(${from}, ${to}, '[]') AND children.is_start_confirmed
      )) AS enrollments,
      ${selectAbsenceSummaries({ from, to })} AS absences,
      (SELECT coalesce(json_object_agg(date, events), '{}') FROM (
        SELECT date, json_agg(${EVENT_SUMMARY_JSON}) AS events FROM attendance_events
        WHERE child_id = children.id AND date BETWEEN ${from} AND ${to} AND superseded_at IS NULL
        GROUP BY date
      ) AS days) AS events_by_date
    FROM children
    WHERE facility_id = ${facilityId} ${childId ? sql`AND id = ${childId}` : empty}
      ${childIds ? sql`AND id = ANY(${buildUuidArray(childIds)})` : empty}
    ORDER BY first_name, last_name, id`);
}

/** The effective attendance events of a child-day, as a JSON array. */
export function buildDayEventsJson(childId: Sql, date: Sql): Sql {
  return sql`to_json(ARRAY(
    SELECT ${EVENT_SUMMARY_JSON} FROM attendance_events
    WHERE child_id = ${childId} AND date = ${date} AND superseded_at IS NULL))`;
}
