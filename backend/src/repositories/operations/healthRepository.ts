import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export async function pingDatabase(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`SELECT 1`);
}
