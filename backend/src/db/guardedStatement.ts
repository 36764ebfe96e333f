import sql, { join, raw, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "./databaseClient";

/** Builds a data-modifying statement that affects no row unless `condition` is true. */
export type ConditionalWrite = (condition: Sql) => Sql;

interface GuardedStatement {
  /** A data-modifying statement that returns a row when the writes can proceed. */
  guard: Sql;
  /** They run on one snapshot, so none sees another's effect, and no two can modify the same row. */
  writes: (ConditionalWrite | undefined)[];
}

/** Runs the writes as one atomic statement. Returns false, and stores nothing, when the guard fails. */
export async function runGuardedStatement(db: DatabaseClient, { guard, writes }: GuardedStatement): Promise<boolean> {
  const clauses = writes
    .filter((buildWrite) => buildWrite !== undefined)
    .map((buildWrite, index) => sql`${raw(`write_${index}`)} AS (${buildWrite(sql`EXISTS (SELECT FROM guard)`)})`);
  const statement = sql`WITH ${join([sql`guard AS (${guard})`, ...clauses])} SELECT FROM guard`;
  return (await db.queryOptionalRow(statement)) !== null;
}
