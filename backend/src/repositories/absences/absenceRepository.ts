import type {
  Absence,
  AbsenceQuery,
  AbsenceStatus,
  ApproveAbsencesInput,
  CreateAbsenceInput,
  DatePeriod,
  Page,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";
import { selectUserName } from "../facility/userNameRepository";

interface NewAbsence extends CreateAbsenceInput {
  facilityId: string;
  status: AbsenceStatus;
  authorId: string;
  createdAt: Date;
}

const ABSENCE_COLUMNS = sql`
  id, child_id, start_date AS "from", end_date AS "to", kind, status, note, author_id, created_at, version,
  (SELECT first_name FROM children WHERE children.id = child_id),
  (SELECT last_name FROM children WHERE children.id = child_id),
  ${selectUserName(sql`author_id`)} AS author_name,
  (SELECT role <> 'guardian' FROM users WHERE users.id = author_id) AS is_entered_by_staff`;

function matchActiveAbsences({ from, to }: DatePeriod): Sql {
  return sql`absences.status IN ('requested', 'approved') AND absences.period && daterange(${from}, ${to}, '[]')`;
}

function buildReadableCondition(scope: AccessScope): Sql {
  return sql`child_id IN (${selectAccessibleChildIds(scope)})
    AND (${buildUnrestrictedCondition(scope, sql`absences.child_id`)} OR author_id = ${scope.actor.id})`;
}

/** The AbsenceSummary list of the `children` row in the enclosing query: active absences that overlap `period`. */
export function selectAbsenceSummaries(period: DatePeriod): Sql {
  return sql`to_json(ARRAY(
    SELECT json_build_object('id', id, 'from', start_date, 'to', end_date, 'kind', kind, 'status', status,
      'authorId', author_id)
    FROM absences WHERE child_id = children.id AND ${matchActiveAbsences(period)} ORDER BY start_date))`;
}

export function listAbsences(db: DatabaseClient, scope: AccessScope, query: AbsenceQuery): Promise<Page<Absence>> {
  const selection = sql`
    SELECT ${ABSENCE_COLUMNS} FROM absences
    WHERE facility_id = ${scope.actor.facilityId} AND ${buildReadableCondition(scope)}
      ${query.childId ? sql`AND child_id = ${query.childId}` : empty}
      ${query.status ? sql`AND status = ${query.status}` : empty}
      ${query.period === "upcoming" ? sql`AND end_date >= ${scope.today}` : empty}
      ${query.period === "past" ? sql`AND end_date < ${scope.today}` : empty}`;
  const isAscending = query.period === "upcoming" || query.status === "requested";
  return queryPage(db, selection, { column: "from", direction: isAscending ? "ASC" : "DESC" }, query);
}

export function findAbsence(db: DatabaseClient, scope: AccessScope, absenceId: string): Promise<Absence | null> {
  return db.queryOptionalRow(sql`
    SELECT ${ABSENCE_COLUMNS} FROM absences
    WHERE id = ${absenceId} AND ${buildReadableCondition(scope)}`);
}

export function listAbsencesById(db: DatabaseClient, facilityId: string, absenceIds: string[]): Promise<Absence[]> {
  return db.queryRows(sql`
    SELECT ${ABSENCE_COLUMNS} FROM absences WHERE facility_id = ${facilityId} AND id = ANY(${absenceIds}::uuid[])`);
}

/** Returns the approved absences: those that were still requested, at the given version. */
export function approveAbsences(db: DatabaseClient, { absences }: ApproveAbsencesInput): Promise<Absence[]> {
  return db.queryRows(sql`
    UPDATE absences SET status = 'approved', version = version + 1
    WHERE status = 'requested'
      AND (id, version) IN (SELECT * FROM ${buildUnnest(absences, { id: "uuid", version: "integer" })})
    RETURNING ${ABSENCE_COLUMNS}`);
}

export function listActiveAbsences(db: DatabaseClient, childId: string, period: DatePeriod): Promise<Absence[]> {
  return db.queryRows(sql`
    SELECT ${ABSENCE_COLUMNS} FROM absences
    WHERE child_id = ${childId} AND ${matchActiveAbsences(period)}
    ORDER BY start_date`);
}

export async function countRequestedAbsences(db: DatabaseClient, facilityId: string): Promise<number> {
  const { count } = await db.queryRow<{ count: number }>(sql`
    SELECT count(*) FROM absences WHERE facility_id = ${facilityId} AND status = 'requested'`);
  return count;
}

export function insertAbsence(db: DatabaseClient, absence: NewAbsence): Promise<Absence> {
  return db.queryRow(sql`
    INSERT INTO absences (facility_id, child_id, start_date, end_date, kind, status, note, author_id, created_at)
    VALUES (${absence.facilityId}, ${absence.childId}, ${absence.from}, ${absence.to}, ${absence.kind},
      ${absence.status}, ${absence.note}, ${absence.authorId}, ${absence.createdAt})
    RETURNING ${ABSENCE_COLUMNS}`);
}

export function updateAbsence(db: DatabaseClient, { id, from, to, kind, status, note }: Absence): Promise<Absence> {
  return db.queryRow(sql`
    UPDATE absences
    SET start_date = ${from}, end_date = ${to}, kind = ${kind}, status = ${status}, note = ${note}, version = version + 1
    WHERE id = ${id} RETURNING ${ABSENCE_COLUMNS}`);
}
