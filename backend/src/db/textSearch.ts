import { listSearchWords, matchesSearch, normalizeText } from "@nidelle/contracts";
import sql, { join, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "./databaseClient";

interface SearchTarget {
  /** Text expressions of the outer query. */
  columns: Sql[];
  /** Selects every value that `columns` can have. */
  values: Sql;
}

/**
 * True when every word of `search` matches one of `columns`. PostgreSQL cannot fold text as the app does, so
 * matchesSearch runs on the distinct values, and the condition lists those that match.
 */
export async function buildSearchCondition(
  db: DatabaseClient,
  search: string | undefined,
  { columns, values }: SearchTarget,
): Promise<Sql> {
  if (!search) {
    return sql`true`;
  }
  // A search with no letter or digit has no word, so it is matched literally.
  if (normalizeText(search) === "") {
    return sql`strpos(concat(${join(columns)}), ${search.trim()}) > 0`;
  }
  const rows = await db.queryRows<{ text: string }>(sql`SELECT DISTINCT text FROM (${values}) AS candidates (text)`);
  // jsonb finds a key of an object without the scan that an array needs.
  const matchSets = listSearchWords(search).map((word) =>
    Object.fromEntries(rows.filter(({ text }) => matchesSearch(text, word)).map(({ text }) => [text, true])),
  );
  return sql`NOT EXISTS (
    SELECT FROM jsonb_array_elements(${JSON.stringify(matchSets)}::jsonb) AS matches
    WHERE NOT matches ?| ARRAY[${join(columns)}])`;
}
