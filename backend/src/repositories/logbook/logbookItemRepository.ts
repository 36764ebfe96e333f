import {
  endRangesAtDeparture,
  type AttendanceEventSummary,
  type LogbookItem,
  type SaveLogbookItemInput,
  type User,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildDayEventsJson } from "../attendance/childDayRepository";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { SECTION_JSON } from "./logbookTemplateRepository";
import { buildReadableDayCondition, buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

/** The last write to an item, which can be its deletion. */
export interface ItemRevision {
  date: string;
  authorId: string;
  updatedAt: string;
  isDeleted: boolean;
}

export interface ItemRow extends SaveLogbookItemInput {
  id: string;
  date: string;
  updatedAt: Date;
}

function selectItems(condition: Sql, extraColumns: Sql = empty): Sql {
  return sql`
    SELECT items.id, items.child_id, items.date, items.template_version, ${SECTION_JSON} AS section,
      items.at, items.end_at, items.value, items.note, items.author_id, users.name AS author_name, items.version,
      false AS is_ended_by_departure ${extraColumns}
    FROM logbook_items AS items
    JOIN logbook_sections AS sections ON (sections.facility_id, sections.template_version, sections.id)
      = (items.facility_id, items.template_version, items.section_id)
    JOIN users ON users.id = items.author_id
    WHERE NOT items.is_deleted AND ${condition}
    ORDER BY items.at, items.id`;
}

/** An open range ends at the child's departure only where `isDepartureReadable` is true. */
async function listItems(db: DatabaseClient, condition: Sql, isDepartureReadable = sql`true`): Promise<LogbookItem[]> {
  const eventsColumn = sql`, CASE WHEN sections.has_end_time AND items.end_at IS NULL AND ${isDepartureReadable}
    THEN ${buildDayEventsJson(sql`items.child_id`, sql`items.date`)} END AS events`;
  const rows = await db.queryRows<LogbookItem & { events: AttendanceEventSummary[] | null }>(
    selectItems(condition, eventsColumn),
  );
  return endRangesAtDeparture(rows, ({ events }) => events).map(({ events: _events, ...item }) => item);
}

function listReadableItems(db: DatabaseClient, scope: AccessScope, condition: Sql): Promise<LogbookItem[]> {
  const isDayReadable = buildReadableDayCondition(scope, sql`items.child_id`, sql`items.date`);
  return listItems(db, sql`${condition} AND ${isDayReadable}`, buildUnrestrictedCondition(scope, sql`items.child_id`));
}

/** Returns the item as it is stored, which an edit is merged with. Only the lists derive an end from a departure. */
export function getItem(db: DatabaseClient, itemId: string): Promise<LogbookItem> {
  return db.queryRow(selectItems(sql`items.id = ${itemId}`));
}

/** Applies no access rule. */
export function listChildItems(db: DatabaseClient, childId: string, date: string): Promise<LogbookItem[]> {
  return listItems(db, sql`items.child_id = ${childId} AND items.date = ${date}`);
}

export function listPeriodItems(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  from: string,
  to: string,
): Promise<LogbookItem[]> {
  return listReadableItems(
    db,
    scope,
    sql`items.child_id = ANY(${childIds}::uuid[]) AND items.date BETWEEN ${from} AND ${to}`,
  );
}

export function listAllChildItems(db: DatabaseClient, scope: AccessScope, childId: string): Promise<LogbookItem[]> {
  return listReadableItems(db, scope, sql`items.child_id = ${childId}`);
}

export function listTodayItems(db: DatabaseClient, scope: AccessScope): Promise<LogbookItem[]> {
  return listReadableItems(
    db,
    scope,
    sql`items.child_id IN (${selectAccessibleChildIds(scope)}) AND items.date = ${scope.today}`,
  );
}

/** Returns the items of each accessible child's most recent day. */
export function listLatestDayItems(db: DatabaseClient, scope: AccessScope): Promise<LogbookItem[]> {
  const latestDays = sql`
    SELECT child_id, (
      SELECT max(date) FROM logbook_items WHERE child_id = accessible.child_id AND NOT is_deleted
        AND ${buildReadableDayCondition(scope, sql`accessible.child_id`, sql`date`)})
    FROM (${selectAccessibleChildIds(scope)}) AS accessible`;
  return listReadableItems(db, scope, sql`(items.child_id, items.date) IN (${latestDays})`);
}

export async function findPreviousDate(db: DatabaseClient, childId: string, date: string): Promise<string | null> {
  const { previousDate } = await db.queryRow<{ previousDate: string | null }>(sql`
    SELECT max(date) AS previous_date FROM logbook_items
    WHERE child_id = ${childId} AND date < ${date} AND NOT is_deleted`);
  return previousDate;
}

export async function countOtherItems(db: DatabaseClient, { id, childId, date }: ItemRow): Promise<number> {
  const { itemCount } = await db.queryRow<{ itemCount: number }>(sql`
    SELECT count(*) AS item_count FROM logbook_items
    WHERE child_id = ${childId} AND date = ${date} AND id <> ${id} AND NOT is_deleted`);
  return itemCount;
}

export function findRevision(db: DatabaseClient, childId: string, itemId: string): Promise<ItemRevision | null> {
  return db.queryOptionalRow(sql`
    SELECT date, author_id, updated_at, is_deleted FROM logbook_items WHERE id = ${itemId} AND child_id = ${childId}`);
}

/** Returns null, and writes nothing, when the id belongs to another child's item. */
export function upsertItem(db: DatabaseClient, author: User, item: ItemRow): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO logbook_items
      (id, facility_id, child_id, date, template_version, section_id, at, end_at, value, note, author_id, updated_at)
    VALUES (${item.id}, ${author.facilityId}, ${item.childId}, ${item.date}, ${item.templateVersion},
      ${item.sectionId}, ${item.at}, ${item.endAt}, ${item.value}, ${item.note}, ${author.id}, ${item.updatedAt})
    ON CONFLICT (id) DO UPDATE SET
      date = excluded.date, template_version = excluded.template_version, section_id = excluded.section_id,
      at = excluded.at, end_at = excluded.end_at, value = excluded.value, note = excluded.note,
      author_id = excluded.author_id, updated_at = excluded.updated_at, is_deleted = false,
      version = logbook_items.version + 1
    WHERE logbook_items.child_id = excluded.child_id
    RETURNING id`);
}

export async function deleteItem(db: DatabaseClient, itemId: string, authorId: string, deletedAt: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE logbook_items
    SET is_deleted = true, value = '', note = '', author_id = ${authorId}, updated_at = ${deletedAt},
      version = version + 1
    WHERE id = ${itemId}`);
}
