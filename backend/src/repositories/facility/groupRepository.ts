import type { CreateGroupInput, Group, Page, PageQuery, PastValue, UpdateGroupInput } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest, buildUuidArray } from "../../db/unnest";
import {
  getAccessHolder,
  selectAccessibleChildIds,
  selectOwnGroupIds,
  type AccessScope,
} from "../children/accessRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

export interface CapacityHistory {
  capacity: number;
  pastCapacities: PastValue<number>[];
}

export const GROUP_COLUMNS = sql`id, facility_id, name, room, capacity, version`;

/** Staff see every group, because any room can be a transfer destination. A guardian sees their children's. */
export function selectVisibleGroups(scope: AccessScope): Sql {
  const guardianCondition = sql`AND id IN (
    SELECT group_id FROM enrollments WHERE child_id IN (${selectAccessibleChildIds(scope)})
    UNION ALL
    SELECT group_id FROM open_visits
    WHERE child_id IN (${selectAccessibleChildIds(scope)}) AND ${buildUnrestrictedCondition(scope, sql`child_id`)})`;
  return sql`
    SELECT ${GROUP_COLUMNS} FROM groups
    WHERE facility_id = ${scope.actor.facilityId} AND archived_at IS NULL
      ${scope.actor.role === "guardian" ? guardianCondition : empty}`;
}

export function listGroups(db: DatabaseClient, scope: AccessScope, query: PageQuery): Promise<Page<Group>> {
  return queryPage(db, selectVisibleGroups(scope), { column: "name", direction: "ASC" }, query);
}

export function listAllGroups(db: DatabaseClient, scope: AccessScope): Promise<Group[]> {
  return db.queryRows(sql`${selectVisibleGroups(scope)} ORDER BY name, id`);
}

/** Takes shared locks, which conflict with lockGroup but not with each other. */
export function lockVisibleGroups(db: DatabaseClient, scope: AccessScope, groupIds: string[]): Promise<Group[]> {
  return db.queryRows(sql`${selectVisibleGroups(scope)} AND id = ANY(${buildUuidArray(groupIds)}) FOR SHARE`);
}

export function insertGroups(db: DatabaseClient, facilityId: string, inputs: CreateGroupInput[]): Promise<Group[]> {
  return db.queryRows(sql`
    INSERT INTO groups (facility_id, name, room, capacity)
    SELECT ${facilityId}, * FROM ${buildUnnest(inputs, { name: "text", room: "text", capacity: "integer" })}
    RETURNING ${GROUP_COLUMNS}`);
}

export function lockGroup(
  db: DatabaseClient,
  facilityId: string,
  groupId: string,
): Promise<(Group & CapacityHistory) | null> {
  return db.queryOptionalRow(sql`
    SELECT ${GROUP_COLUMNS}, past_capacities FROM groups
    WHERE facility_id = ${facilityId} AND id = ${groupId} AND archived_at IS NULL
    FOR NO KEY UPDATE`);
}

export function updateGroup(
  db: DatabaseClient,
  groupId: string,
  input: UpdateGroupInput & Partial<CapacityHistory>,
): Promise<Group> {
  const assignments = buildAssignments({
    name: input.name,
    room: input.room,
    capacity: input.capacity,
    past_capacities: input.pastCapacities && JSON.stringify(input.pastCapacities),
  });
  return db.queryRow(
    sql`UPDATE groups SET ${assignments}, version = version + 1 WHERE id = ${groupId} RETURNING ${GROUP_COLUMNS}`,
  );
}

/** Counts the children who are enrolled in the group on or after `date`, or located in its room on `date`. */
export async function countGroupChildren(db: DatabaseClient, groupId: string, date: string): Promise<number> {
  const { childCount } = await db.queryRow<{ childCount: number }>(sql`
    SELECT count(*) AS child_count FROM (
      SELECT child_id FROM enrollments WHERE group_id = ${groupId} AND period && daterange(${date}, NULL)
      UNION
      SELECT child_id FROM open_visits WHERE group_id = ${groupId} AND date = ${date}
    ) AS group_children`);
  return childCount;
}

export async function archiveGroup(db: DatabaseClient, groupId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE groups SET archived_at = ${archivedAt} WHERE id = ${groupId}`);
}

/** Selects the groups for which a staff member can create records: any for a manager, their own for an educator. */
function selectWritableGroups(scope: AccessScope): Sql {
  const actor = getAccessHolder(scope);
  const assignmentCondition = sql`AND id IN (${selectOwnGroupIds(scope)})`;
  return sql`
    SELECT id, name FROM groups
    WHERE facility_id = ${actor.facilityId} AND archived_at IS NULL
      ${actor.role === "manager" ? empty : assignmentCondition}`;
}

export function listWritableGroups(db: DatabaseClient, scope: AccessScope): Promise<Pick<Group, "id" | "name">[]> {
  return db.queryRows(sql`${selectWritableGroups(scope)} ORDER BY name, id`);
}

export function findWritableGroup(
  db: DatabaseClient,
  scope: AccessScope,
  groupId: string,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`${selectWritableGroups(scope)} AND id = ${groupId}`);
}
