import sql, { join, raw, type Sql } from "sql-template-tag";

/** Builds a data-modifying statement that affects no row unless `condition` is true. */
export type ConditionalWrite = (condition: Sql) => Sql;

interface GuardedStatement {
  /** A data-modifying statement that returns a row when the writes can proceed. */
  guard: Sql;
  /** They run on one snapshot, so none sees another's effect, and no two can modify the same row. */
  writes: (ConditionalWrite | undefined)[];
  /** A SELECT with no FROM clause. */
  selection: Sql;
}

/** Combines writes into one atomic statement. It returns the rows of `selection`, or no row when the guard fails. */
export function buildGuardedStatement({ guard, writes, selection }: GuardedStatement): Sql {
  const clauses = writes
    .filter((buildWrite) => buildWrite !== undefined)
    .map((buildWrite, index) => sql`${raw(`write_${index}`)} AS (${buildWrite(sql`EXISTS (SELECT FROM guard)`)})`);
  return sql`WITH ${join([sql`guard AS (${guard})`, ...clauses])} ${selection} FROM guard`;
}
