import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** rate-limiter-flexible stores `expire` in epoch milliseconds of the system clock. */
export async function deleteExpiredCounters(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM throttle_counters WHERE expire < ${Date.now()}`);
}
