import type { DayPresence, StaffEventSummary } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { EVENT_SUMMARY_JSON } from "../attendance/rosterRepository";

type Dated<Row> = Row & { date: string };

/** Returns a row for each child and date that has an effective attendance event. */
export function listChildDays(
  db: DatabaseClient,
  facilityId: string,
  dates: string[],
): Promise<Dated<DayPresence["children"][number]>[]> {
  return db.queryRows(sql`
    SELECT children.id, first_name, last_name, days.date, days.events
    FROM children CROSS JOIN LATERAL (
      SELECT date, json_agg(${EVENT_SUMMARY_JSON}) AS events FROM attendance_events
      WHERE child_id = children.id AND date = ANY(${dates}::date[]) AND superseded_at IS NULL
      GROUP BY date) AS days
    WHERE children.facility_id = ${facilityId}
    ORDER BY first_name, last_name, children.id`);
}

export function listStaffEvents(
  db: DatabaseClient,
  facilityId: string,
  dates: string[],
): Promise<Dated<StaffEventSummary>[]> {
  return db.queryRows(sql`
    SELECT events.id, user_id, users.name AS user_name, type, at, date, group_id
    FROM staff_events AS events JOIN users ON users.id = user_id
    WHERE events.facility_id = ${facilityId} AND date = ANY(${dates}::date[]) AND cancelled_at IS NULL
    ORDER BY users.name, user_id`);
}
