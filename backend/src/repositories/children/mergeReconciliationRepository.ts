// Reads and resolves the rows of two children that would collide or contradict each other in one record.

import type { AttendanceEventSummary, DateRange } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";
import { EVENT_SUMMARY_JSON } from "../attendance/rosterRepository";
import { executeStatements } from "../privacy/erasureRepository";
import type { MergeIds } from "./mergeRepository";

export interface ActiveAbsence extends DateRange {
  id: string;
}

export interface SharedLogbookItem {
  id: string;
  childId: string;
  date: string;
  sectionId: string;
  isRepeatable: boolean;
  hasEndTime: boolean;
  at: string;
  endAt: string | null;
  value: string;
  note: string;
}

interface Supersession {
  at: Date;
  byUserId: string;
  reason: string;
}

/** Resolves the collisions that one statement can, by default in favour of the retained child. No content is deleted. */
export function resolveKeyCollisions(
  db: DatabaseClient,
  { childId, duplicateId }: MergeIds,
  currentTime: Date,
): Promise<void> {
  return executeStatements(db, [
    sql`
      UPDATE meal_checks SET void_reason = 'cancelled'
      WHERE child_id = ${duplicateId} AND void_reason IS NULL
        AND meal_id IN (SELECT meal_id FROM meal_checks WHERE child_id = ${childId} AND void_reason IS NULL)`,
    sql`
      UPDATE override_requests SET status = 'cancelled'
      WHERE child_id = ${duplicateId} AND status = 'pending'
        AND date IN (SELECT date FROM override_requests WHERE child_id = ${childId} AND status = 'pending')`,
    // A guardian has one default conversation: the retained child's, unless only the duplicate's has messages. The
    // other becomes an ordinary one, archived if it is empty.
    sql`
      WITH replaced AS (
        UPDATE conversations SET guardian_id = NULL
        WHERE id IN (
          SELECT CASE WHEN retained.last_sequence = 0 AND duplicates.last_sequence > 0
            THEN retained.id ELSE duplicates.id END
          FROM conversations AS retained JOIN conversations AS duplicates USING (guardian_id)
          WHERE retained.child_id = ${childId} AND duplicates.child_id = ${duplicateId})
        RETURNING id, last_sequence)
      UPDATE conversation_members SET archived_sequence = 0
      WHERE conversation_id IN (SELECT id FROM replaced WHERE last_sequence = 0)`,
    // A campaign that reached only the duplicate must not be delivered again.
    sql`
      DELETE FROM campaign_children
      WHERE child_id = ${childId} AND applied_version = 0
        AND campaign_id IN (SELECT campaign_id FROM campaign_children WHERE child_id = ${duplicateId})`,
    // A period has one portrait, so the second one starts a day earlier. A published PDF does not change.
    sql`
      UPDATE portraits SET period_start = period_start - 1, version = version + 1
      WHERE child_id = ${duplicateId}
        AND (period_start, period_end) IN (SELECT period_start, period_end FROM portraits WHERE child_id = ${childId})`,
    // Each receipt attests only its own record's payments, so the payer needs both.
    sql`
      UPDATE receipts SET is_from_duplicate = true
      WHERE child_id = ${duplicateId}
        AND (payer_id, year) IN (SELECT payer_id, year FROM receipts WHERE child_id = ${childId})`,
    // A period has one sheet. The PDF and the signatures of the second one remain among the documents.
    sql`
      UPDATE documents SET source = NULL, outdated_at = coalesce(outdated_at, ${currentTime})
      WHERE id IN (
        SELECT document_id FROM attendance_sheets
        WHERE child_id = ${duplicateId} AND period IN (SELECT period FROM attendance_sheets WHERE child_id = ${childId}))`,
  ]);
}

/** In order of precedence: approved before requested, then the retained child's. */
export function listActiveAbsences(db: DatabaseClient, { childId, duplicateId }: MergeIds): Promise<ActiveAbsence[]> {
  return db.queryRows(sql`
    SELECT id, start_date, end_date FROM absences
    WHERE child_id IN (${childId}, ${duplicateId}) AND status IN ('requested', 'approved')
    ORDER BY status <> 'approved', child_id <> ${childId}, start_date`);
}

/** Cancels the absences, and inserts a copy for each of `remainders`, with its dates. */
export async function replaceAbsences(
  db: DatabaseClient,
  absenceIds: string[],
  remainders: ActiveAbsence[],
): Promise<void> {
  await db.executeStatement(sql`
    WITH cancelled AS (
      UPDATE absences SET status = 'cancelled', version = version + 1 WHERE id = ANY(${absenceIds}::uuid[]) RETURNING id)
    INSERT INTO absences (facility_id, child_id, start_date, end_date, kind, status, note, author_id, created_at)
    SELECT facility_id, child_id, remainders.start_date, remainders.end_date, kind, status, note, author_id, created_at
    FROM ${buildUnnest(remainders, { id: "uuid", startDate: "date", endDate: "date" })}
      AS remainders (id, start_date, end_date)
    JOIN absences USING (id)
    WHERE id = ANY(ARRAY(SELECT id FROM cancelled))`);
}

function selectSharedDates(table: Sql, condition: Sql, { childId, duplicateId }: MergeIds): Sql {
  return sql`
    SELECT date FROM ${table} WHERE child_id = ${childId} AND ${condition}
    INTERSECT SELECT date FROM ${table} WHERE child_id = ${duplicateId} AND ${condition}`;
}

/** Lists the effective events of both children, for each day on which both have some. */
export function listSharedAttendanceDays(
  db: DatabaseClient,
  ids: MergeIds,
): Promise<{ date: string; events: AttendanceEventSummary[] }[]> {
  return db.queryRows(sql`
    SELECT date, json_agg(${EVENT_SUMMARY_JSON} ORDER BY at, type) AS events FROM attendance_events
    WHERE child_id IN (${ids.childId}, ${ids.duplicateId}) AND superseded_at IS NULL
      AND date IN (${selectSharedDates(sql`attendance_events`, sql`superseded_at IS NULL`, ids)})
    GROUP BY date`);
}

/** Lists the open conflicts about the sequence of a day's events that name one of `eventIds`. */
export function listSequenceConflicts(db: DatabaseClient, eventIds: string[]): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT id FROM conflicts
    WHERE record_id = ANY(${eventIds}::uuid[]) AND resolved_at IS NULL
      AND kind IN ('unmatched_departure', 'unconfirmed_presence')`);
}

export async function supersedeEvents(
  db: DatabaseClient,
  eventIds: string[],
  { at, byUserId, reason }: Supersession,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE attendance_events SET (superseded_at, superseded_by_user_id, superseded_reason) = (${at}, ${byUserId}, ${reason})
    WHERE id = ANY(${eventIds}::uuid[])`);
}

/** Replaces both children's open visits on `days`. A day that has ended cancels its pending override request. */
export function replaceOpenVisits(
  db: DatabaseClient,
  { childId, duplicateId }: MergeIds,
  days: { date: string; locationGroupId: string | null }[],
): Promise<void> {
  const dayRows = sql`${buildUnnest(days, { date: "date", locationGroupId: "uuid" })} AS days (date, group_id)`;
  return executeStatements(db, [
    sql`DELETE FROM open_visits WHERE child_id IN (${childId}, ${duplicateId}) AND date IN (SELECT date FROM ${dayRows})`,
    sql`
      INSERT INTO open_visits (facility_id, child_id, date, group_id)
      SELECT facility_id, id, date, group_id FROM children, ${dayRows} WHERE id = ${childId} AND group_id IS NOT NULL`,
    sql`
      UPDATE override_requests SET status = 'cancelled'
      WHERE child_id IN (${childId}, ${duplicateId}) AND status = 'pending'
        AND date IN (SELECT date FROM ${dayRows} WHERE group_id IS NULL)`,
  ]);
}

/** Lists the items of both children, for each day on which both have some. The latest write is first. */
export function listSharedLogbookItems(db: DatabaseClient, ids: MergeIds): Promise<SharedLogbookItem[]> {
  return db.queryRows(sql`
    SELECT items.id, child_id, date, section_id, is_repeatable, has_end_time, at, end_at, value, note
    FROM logbook_items AS items
    JOIN logbook_sections AS sections
      ON (sections.facility_id, sections.template_version, sections.id) = (items.facility_id, items.template_version, section_id)
    WHERE child_id IN (${ids.childId}, ${ids.duplicateId}) AND NOT is_deleted
      AND date IN (${selectSharedDates(sql`logbook_items`, sql`NOT is_deleted`, ids)})
    ORDER BY updated_at DESC, child_id <> ${ids.childId}, items.id`);
}

export function combineLogbookItems(
  db: DatabaseClient,
  combinedItems: SharedLogbookItem[],
  deletedIds: string[],
): Promise<void> {
  const rows = buildUnnest(combinedItems, { id: "uuid", at: "text", endAt: "text", note: "text" });
  return executeStatements(db, [
    sql`
      UPDATE logbook_items AS items
      SET at = changes.at::timestamptz, end_at = changes.end_at::timestamptz, note = changes.note, version = version + 1
      FROM ${rows} AS changes (id, at, end_at, note) WHERE items.id = changes.id`,
    sql`
      UPDATE logbook_items SET is_deleted = true, value = '', note = '', version = version + 1
      WHERE id = ANY(${deletedIds}::uuid[])`,
  ]);
}
