import type { Child, ChildIdentity, ChildQuery, CreateChildInput, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest, buildUuidArray } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "./accessRepository";
import { buildChildStatus } from "./childStatusRepository";
import { buildReducedContributionCondition } from "../paperwork/contributionRepository";

export type AdmissionFlags = Pick<Child, "isStartConfirmed" | "isCancelled">;
export type NewChild = CreateChildInput & Pick<Child, "id" | "lastName" | "isStartConfirmed">;

/** Selects Child rows as of `today`. The current enrollment is the latest one that has started, or else the first. */
export function selectChildren(today: string): Sql {
  return sql`
    SELECT children.id, children.facility_id, children.first_name, children.last_name, children.birth_date,
      ${buildReducedContributionCondition(today)} AS reduced_contribution,
      ${buildChildStatus(today)} AS status, children.is_start_confirmed, children.is_cancelled, children.version,
      span.start_date, span.end_date, enrollment.group_id, groups.name AS group_name,
      enrollment.schedule, enrollment.expected_arrival_time,
      open_visits.child_id IS NOT NULL AS is_present, children.erased_at IS NOT NULL AS is_erased
    FROM children
    CROSS JOIN LATERAL (
      SELECT min(start_date) AS start_date, (array_agg(end_date ORDER BY start_date DESC))[1] AS end_date
      FROM enrollments WHERE child_id = children.id
    ) AS span
    CROSS JOIN LATERAL (
      SELECT group_id, schedule, expected_arrival_time FROM enrollments
      WHERE child_id = children.id AND start_date <= greatest(${today}, span.start_date)
      ORDER BY start_date DESC LIMIT 1
    ) AS enrollment
    JOIN groups ON groups.id = enrollment.group_id
    LEFT JOIN open_visits ON open_visits.child_id = children.id AND open_visits.date = ${today}`;
}

export function listChildren(db: DatabaseClient, scope: AccessScope, query: ChildQuery): Promise<Page<Child>> {
  const selection = sql`
    SELECT * FROM (${selectChildren(scope.today)}) AS child
    WHERE id IN (${selectAccessibleChildIds(scope)})
      ${query.groupId ? sql`AND group_id = ${query.groupId}` : empty}
      ${query.status ? sql`AND status = ${query.status}` : empty}`;
  return queryPage(db, selection, { column: "first_name", direction: "ASC" }, query);
}

export function getChild(db: DatabaseClient, childId: string, today: string): Promise<Child> {
  return db.queryRow(sql`${selectChildren(today)} WHERE children.id = ${childId}`);
}

export function listChildrenById(db: DatabaseClient, childIds: string[], today: string): Promise<Child[]> {
  return db.queryRows(sql`${selectChildren(today)} WHERE children.id = ANY(${childIds}::uuid[])`);
}

export async function getChildFirstName(db: DatabaseClient, childId: string): Promise<string> {
  const { firstName } = await db.queryRow<{ firstName: string }>(
    sql`SELECT first_name FROM children WHERE id = ${childId}`,
  );
  return firstName;
}

/** Locks the children that match `condition`. An attendance write that read an earlier revision then runs again. */
export function buildRevisionIncrement(condition: Sql): Sql {
  return sql`UPDATE children SET revision = revision + 1 WHERE ${condition} RETURNING id`;
}

/**
 * Locks in id order, which prevents a deadlock between two calls. Read the children's state in a later statement, which
 * takes a new snapshot.
 */
export async function lockChildren(db: DatabaseClient, facilityId: string, childIds: string[]): Promise<void> {
  const lockedIds = sql`
    SELECT id FROM children WHERE facility_id = ${facilityId} AND id = ANY(${buildUuidArray(childIds)})
    ORDER BY id FOR NO KEY UPDATE`;
  await db.executeStatement(buildRevisionIncrement(sql`id = ANY(ARRAY(${lockedIds}))`));
}

export async function insertChildren(db: DatabaseClient, facilityId: string, children: NewChild[]): Promise<void> {
  const rows = buildUnnest(children, {
    id: "uuid",
    firstName: "text",
    lastName: "text",
    birthDate: "date",
    isStartConfirmed: "boolean",
  });
  await db.executeStatement(sql`
    INSERT INTO children (facility_id, id, first_name, last_name, birth_date, is_start_confirmed)
    SELECT ${facilityId}, * FROM ${rows}`);
}

export async function updateChild(
  db: DatabaseClient,
  childId: string,
  input: Partial<ChildIdentity & AdmissionFlags>,
): Promise<void> {
  const assignments = buildAssignments({
    first_name: input.firstName,
    last_name: input.lastName,
    birth_date: input.birthDate,
    is_start_confirmed: input.isStartConfirmed,
    is_cancelled: input.isCancelled,
  });
  await db.executeStatement(sql`UPDATE children SET ${assignments} WHERE id = ${childId}`);
}

export async function incrementVersions(db: DatabaseClient, childIds: string[]): Promise<void> {
  await db.executeStatement(sql`UPDATE children SET version = version + 1 WHERE id = ANY(${childIds}::uuid[])`);
}
