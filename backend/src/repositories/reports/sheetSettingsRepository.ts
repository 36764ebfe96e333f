import type { UpdateSheetSettingsInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

type StoredSettings = Required<UpdateSheetSettingsInput>;

const DEFAULT_SETTINGS: StoredSettings = { coordinatingOffice: "", version: 1 };

export async function getSettings(db: DatabaseClient, facilityId: string): Promise<StoredSettings> {
  const settings = await db.queryOptionalRow<StoredSettings>(
    sql`SELECT coordinating_office, version FROM attendance_sheet_settings WHERE facility_id = ${facilityId}`,
  );
  return settings ?? DEFAULT_SETTINGS;
}

export async function upsertSettings(
  db: DatabaseClient,
  facilityId: string,
  { coordinatingOffice }: UpdateSheetSettingsInput,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO attendance_sheet_settings (facility_id, coordinating_office)
    VALUES (${facilityId}, ${coordinatingOffice})
    ON CONFLICT (facility_id) DO UPDATE
      SET coordinating_office = excluded.coordinating_office, version = attendance_sheet_settings.version + 1`);
}
