import sql, { type Sql } from "sql-template-tag";

/** A scalar subquery. */
export function selectUserName(userIdColumn: Sql): Sql {
  return sql`(SELECT name FROM users WHERE users.id = ${userIdColumn})`;
}
