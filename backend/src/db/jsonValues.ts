import sql, { type Sql } from "sql-template-tag";

/** Formats a `timestamptz` inside a JSON value, which the pool's type parsers do not reach, as the API does. */
export function formatJsonInstant(instant: Sql): Sql {
  return sql`to_char(${instant} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}
