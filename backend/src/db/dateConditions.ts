import sql, { type Sql } from "sql-template-tag";

/**
 * `column >= date`, for a table in which most rows are in the past. With only a lower bound, a generic plan expects a
 * third of the rows. Its cost then grows with history, until PostgreSQL plans each execution again.
 */
export function buildOnOrAfterCondition(column: Sql, date: string): Sql {
  return sql`${column} BETWEEN ${date} AND 'infinity'`;
}
