import { Logger as WorkerLogger, runMigrations } from "graphile-worker";
import { runner } from "node-pg-migrate";
import { MIGRATION_DIRECTORY } from "../config/paths";
import type { Dependencies } from "../dependencies";
import { createDatabaseClient } from "./databaseClient";
import { fillTitleKeys } from "./titleKeyBackfill";

const MIGRATION_LOCK_KEY = 7_245_001;

/** Applies pending migrations. The advisory lock serializes instances that start at the same time. */
export async function migrateDatabase({ pool, logger }: Pick<Dependencies, "pool" | "logger">): Promise<void> {
  const connection = await pool.connect();
  try {
    await connection.query("SELECT pg_advisory_lock($1)", [MIGRATION_LOCK_KEY]);
    await runMigrations({ pgPool: pool, logger: new WorkerLogger(() => (_level, message) => logger.debug(message)) });
    await runner({
      dbClient: connection,
      dir: MIGRATION_DIRECTORY,
      direction: "up",
      migrationsTable: "schema_migrations",
      singleTransaction: true,
      noLock: true,
      log: (message) => logger.debug(message),
    });
    await fillTitleKeys(createDatabaseClient(connection));
  } finally {
    // Destroying the connection releases the session-level lock.
    connection.release(true);
  }
}
