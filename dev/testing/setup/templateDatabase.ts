import { randomUUID } from "node:crypto";
import { migrateDatabase } from "@nidelle/backend/src/db/migrations";
import { createPool } from "@nidelle/backend/src/db/pool";
import { pino } from "pino";
import { buildDatabaseUrl, createDatabaseIfMissing } from "../../server/databases";

export function generateDatabaseName(): string {
  return `nidelle_test_${randomUUID().replaceAll("-", "")}`;
}

/** Creates a migrated database for test servers to copy, and returns its name. The caller drops it. */
export async function createTemplateDatabase(): Promise<string> {
  const databaseName = generateDatabaseName();
  await createDatabaseIfMissing(databaseName);
  const logger = pino({ level: "error" });
  const pool = createPool(buildDatabaseUrl(databaseName), logger);
  try {
    await migrateDatabase({ pool, logger });
  } finally {
    await pool.end();
  }
  return databaseName;
}
