import type { Group, Page, PageQuery, PlanItem, UpdatePlanItemInput } from "@nidelle/contracts";
import sql, { empty, join, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import {
  buildBeforeDepartureCondition,
  selectAccessibleChildIds,
  selectOwnGroupIds,
  type AccessScope,
} from "../children/accessRepository";
import { GROUP_COLUMNS } from "../facility/groupRepository";
import { buildReadableGroupDayCondition } from "../children/restrictedAccessRepository";

type NewPlanItem = Omit<PlanItem, "domain" | "version">;

const PLAN_ITEM_COLUMNS = sql`id, group_id, date, time, title, objective, version, domain_id,
  (SELECT name FROM development_domains WHERE id = domain_id) AS domain`;

/** Selects the groups whose plan the actor can access: for a guardian, each child's current, next or last group. */
function selectPlanGroups(scope: AccessScope): Sql {
  const { actor, today } = scope;
  const roleConditions = {
    manager: empty,
    educator: sql`AND id IN (${selectOwnGroupIds(scope)})`,
    guardian: sql`AND id IN (
      SELECT group_id FROM enrollments
      WHERE child_id IN (${selectAccessibleChildIds(scope)}) AND NOT EXISTS (
        SELECT FROM enrollments AS later
        WHERE later.child_id = enrollments.child_id AND later.start_date > enrollments.start_date
          AND later.start_date <= ${today}))`,
  };
  return sql`
    SELECT ${GROUP_COLUMNS} FROM groups
    WHERE facility_id = ${actor.facilityId} AND archived_at IS NULL ${roleConditions[actor.role]}`;
}

export function listPlanGroups(db: DatabaseClient, scope: AccessScope, query: PageQuery): Promise<Page<Group>> {
  return queryPage(db, selectPlanGroups(scope), { column: "name", direction: "ASC" }, query);
}

export function findPlanGroup(db: DatabaseClient, scope: AccessScope, groupId: string): Promise<Group | null> {
  return db.queryOptionalRow(sql`${selectPlanGroups(scope)} AND id = ${groupId}`);
}

/** Serializes the writes to a group's plan. Returns null when the group is out of scope. */
export function lockPlanGroup(db: DatabaseClient, scope: AccessScope, groupId: string): Promise<Group | null> {
  return db.queryOptionalRow(sql`${selectPlanGroups(scope)} AND id = ${groupId} FOR NO KEY UPDATE`);
}

export function listWeekItems(
  db: DatabaseClient,
  scope: AccessScope,
  groupId: string,
  weekStart: string,
): Promise<PlanItem[]> {
  return db.queryRows(sql`
    SELECT ${PLAN_ITEM_COLUMNS} FROM plan_items
    WHERE group_id = ${groupId} AND date BETWEEN ${weekStart} AND ${weekStart}::date + 6
      AND ${buildBeforeDepartureCondition(scope, sql`plan_items.date`, sql`plan_items.group_id`)}
      AND ${buildReadableGroupDayCondition(scope, sql`plan_items.group_id`, sql`plan_items.date`)}
    ORDER BY date, time, title, id`);
}

export function listDayItems(
  db: DatabaseClient,
  scope: AccessScope,
  groupIds: string[],
  date: string,
): Promise<PlanItem[]> {
  return db.queryRows(sql`
    SELECT ${PLAN_ITEM_COLUMNS} FROM plan_items
    WHERE group_id = ANY(${groupIds}::uuid[]) AND date = ${date}
      AND group_id IN (SELECT id FROM (${selectPlanGroups(scope)}) AS plan_groups)
    ORDER BY time, title, id`);
}

export function lockPlanItem(db: DatabaseClient, scope: AccessScope, itemId: string): Promise<PlanItem | null> {
  return db.queryOptionalRow(sql`
    SELECT ${PLAN_ITEM_COLUMNS} FROM plan_items
    WHERE id = ${itemId} AND group_id IN (SELECT id FROM (${selectPlanGroups(scope)}) AS plan_groups)
    FOR UPDATE`);
}

/** Omits an item whose `id` already exists. */
export async function insertPlanItems(
  db: DatabaseClient,
  facilityId: string,
  items: NewPlanItem[],
): Promise<PlanItem[]> {
  if (items.length === 0) {
    return [];
  }
  const rows = items.map(
    ({ id, groupId, date, time, title, objective, domainId }) =>
      sql`(${id}, ${facilityId}, ${groupId}, ${date}, ${time}, ${title}, ${objective}, ${domainId})`,
  );
  return db.queryRows(sql`
    INSERT INTO plan_items (id, facility_id, group_id, date, time, title, objective, domain_id) VALUES ${join(rows)}
    ON CONFLICT DO NOTHING RETURNING ${PLAN_ITEM_COLUMNS}`);
}

export function updatePlanItem(
  db: DatabaseClient,
  itemId: string,
  { date, time, title, objective, domainId }: UpdatePlanItemInput,
): Promise<PlanItem> {
  const assignments = buildAssignments({ date, time, title, objective, domain_id: domainId });
  return db.queryRow(sql`
    UPDATE plan_items SET ${assignments}, version = version + 1 WHERE id = ${itemId} RETURNING ${PLAN_ITEM_COLUMNS}`);
}

export async function deletePlanItem(db: DatabaseClient, itemId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM plan_items WHERE id = ${itemId}`);
}
