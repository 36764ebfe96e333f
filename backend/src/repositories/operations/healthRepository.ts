import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export async function pingDatabase(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`SELECT 1`);
}

export interface StatusCheck {
  name: string;
  isPassing: boolean;
  /** By the database's clock, so that clock skew between instances has no effect. */
  ageSeconds: number;
}

export async function upsertCheck(db: DatabaseClient, name: string, isPassing: boolean): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO status_checks (name, is_passing, checked_at) VALUES (${name}, ${isPassing}, now())
    ON CONFLICT (name) DO UPDATE SET is_passing = excluded.is_passing, checked_at = excluded.checked_at`);
}

export function listChecks(db: DatabaseClient): Promise<StatusCheck[]> {
  return db.queryRows(sql`
    SELECT name, is_passing, extract(epoch FROM now() - checked_at)::integer AS age_seconds FROM status_checks`);
}
