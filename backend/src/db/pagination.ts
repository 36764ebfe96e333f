import { MAX_PAGE_SIZE, type Page, type PageQuery } from "@nidelle/contracts";
import sql, { empty, raw, type Sql } from "sql-template-tag";
import { z } from "zod";
import { DomainError } from "../domainError";
import type { DatabaseClient } from "./databaseClient";

export interface SortOrder {
  /** A non-null output column of the selection. It is inserted as SQL, so it must be a literal. */
  column: string;
  direction: "ASC" | "DESC";
}

const FETCHED_PAGE_SIZES = [10, 50, MAX_PAGE_SIZE];

const cursorSchema = z.object({ sortKey: z.string(), id: z.uuid() });
type Cursor = z.infer<typeof cursorSchema>;

function encodeCursor({ sortKey, id }: Cursor): string {
  return Buffer.from(JSON.stringify({ sortKey, id })).toString("base64url");
}

function buildCursorError(): DomainError {
  return new DomainError("VALIDATION_FAILED", "cursor must be the nextCursor value of a previous page");
}

function decodeCursor(cursor: string): Cursor {
  try {
    return cursorSchema.parse(JSON.parse(Buffer.from(cursor, "base64url").toString()));
  } catch {
    throw buildCursorError();
  }
}

/**
 * A literal above `limit`. For a parameter, PostgreSQL assumes a tenth of all rows, so it rejects the generic plan of a
 * long list and plans each execution again. Rounding up bounds the number of prepared statements.
 */
function buildRowLimit({ limit }: PageQuery): Sql {
  const pageSize = FETCHED_PAGE_SIZES.find((size) => size >= limit) ?? limit;
  return raw(String(pageSize + 1));
}

/** Runs `selection` with keyset pagination on `(order.column, id)`, so that cost does not grow with the offset. */
export async function queryPage<Item extends { id: string }>(
  db: DatabaseClient,
  selection: Sql,
  order: SortOrder,
  pageQuery: PageQuery,
): Promise<Page<Item>> {
  const column = raw(`page.${order.column}`);
  const direction = raw(order.direction);
  const operator = raw(order.direction === "ASC" ? ">" : "<");
  const cursor = pageQuery.cursor ? decodeCursor(pageQuery.cursor) : null;

  const rows = await db.queryRows<Item & Partial<Cursor>>(sql`
    SELECT page.*, ${column}::text AS sort_key
    FROM (${selection}) AS page
    ${cursor ? sql`WHERE (${column}, page.id) ${operator} (${cursor.sortKey}, ${cursor.id})` : empty}
    ORDER BY ${column} ${direction}, page.id ${direction}
    LIMIT ${buildRowLimit(pageQuery)}`);

  const items = rows.slice(0, pageQuery.limit);
  const nextCursor = rows.length > items.length ? encodeCursor(cursorSchema.parse(items.at(-1))) : null;
  for (const item of items) {
    delete item.sortKey;
  }
  return { items, nextCursor };
}

/**
 * Like queryPage, for a `selection` with costly joins and no index in its order. PostgreSQL sorts `keys`, which selects
 * the `id` and `order.column` of at least the same rows, and runs the joins only until the page is full.
 */
export function queryPageByKeys<Item extends { id: string }>(
  db: DatabaseClient,
  { keys, selection }: { keys: Sql; selection: Sql },
  order: SortOrder,
  pageQuery: PageQuery,
): Promise<Page<Item>> {
  const column = raw(order.column);
  const direction = raw(order.direction);
  const joinedSelection = sql`
    SELECT * FROM (${keys} ORDER BY ${column} ${direction}, id ${direction}) AS keys
    JOIN LATERAL (SELECT * FROM (${selection}) AS items WHERE items.id = keys.id OFFSET 0) AS items USING (id, ${column})`;
  return queryPage(db, joinedSelection, order, pageQuery);
}

/** Pages a list that is computed in memory. Its cursor is an offset. */
export function slicePage<Item>(items: Item[], { cursor, limit }: PageQuery): Page<Item> {
  const offsetText = cursor ? Buffer.from(cursor, "base64url").toString() : "0";
  if (!/^\d+$/.test(offsetText)) {
    throw buildCursorError();
  }
  const start = Number(offsetText);
  const end = start + limit;
  const nextCursor = end < items.length ? Buffer.from(String(end)).toString("base64url") : null;
  return { items: items.slice(start, end), nextCursor };
}

/**
 * Pages a list whose items are computed from the records of `sourceIds`, and computes only the sources near the page.
 * `computeItems` returns any number of items for each source. The cursor is the next item's source and index in it.
 */
export async function computePage<Item>(
  sourceIds: string[],
  computeItems: (sourceIds: string[]) => Promise<Map<string, Item[]>>,
  { cursor, limit }: PageQuery,
): Promise<Page<Item>> {
  const start = cursor ? decodeCursor(cursor) : null;
  if (start && !sourceIds.includes(start.id)) {
    throw buildCursorError();
  }
  const remainingIds = sourceIds.slice(start ? sourceIds.indexOf(start.id) : 0);
  const entries: (Cursor & { item: Item })[] = [];
  while (entries.length <= limit && remainingIds.length > 0) {
    const batchIds = remainingIds.splice(0, limit + 1);
    const itemsBySourceId = await computeItems(batchIds);
    for (const id of batchIds) {
      const sourceEntries = (itemsBySourceId.get(id) ?? []).map((item, index) => ({
        id,
        sortKey: String(index),
        item,
      }));
      entries.push(...sourceEntries.slice(id === start?.id ? Number(start.sortKey) : 0));
    }
  }
  const nextEntry = entries[limit];
  return {
    items: entries.slice(0, limit).map(({ item }) => item),
    nextCursor: nextEntry ? encodeCursor(nextEntry) : null,
  };
}
