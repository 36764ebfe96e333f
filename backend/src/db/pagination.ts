import type { Page, PageQuery } from "@nidelle/contracts";
import sql, { empty, raw, type Sql } from "sql-template-tag";
import { z } from "zod";
import { DomainError } from "../domainError";
import type { DatabaseClient } from "./databaseClient";

export interface SortOrder {
  /** A non-null output column of the selection. It is inserted as SQL, so it must be a literal. */
  column: string;
  direction: "ASC" | "DESC";
}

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
    LIMIT ${pageQuery.limit + 1}`);

  const items = rows.slice(0, pageQuery.limit);
  const nextCursor = rows.length > items.length ? encodeCursor(cursorSchema.parse(items.at(-1))) : null;
  for (const item of items) {
    delete item.sortKey;
  }
  return { items, nextCursor };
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
