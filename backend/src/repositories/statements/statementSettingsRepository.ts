import type { StatementSettings } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const DEFAULT_SETTINGS: StatementSettings = { incrementMinutes: 30, version: 1 };

export async function getSettings(db: DatabaseClient, facilityId: string): Promise<StatementSettings> {
  const row = await db.queryOptionalRow<StatementSettings>(sql`
    SELECT increment_minutes, version FROM statement_settings WHERE facility_id = ${facilityId}`);
  return row ?? DEFAULT_SETTINGS;
}

export async function upsertSettings(
  db: DatabaseClient,
  facilityId: string,
  settings: StatementSettings,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO statement_settings (facility_id, increment_minutes, version)
    VALUES (${facilityId}, ${settings.incrementMinutes}, ${settings.version})
    ON CONFLICT (facility_id) DO UPDATE SET increment_minutes = excluded.increment_minutes, version = excluded.version`);
}
