import type { UpdateSheetSettingsInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** Returns an empty string when the facility has set none. */
export async function getCoordinatingOffice(db: DatabaseClient, facilityId: string): Promise<string> {
  const settings = await db.queryOptionalRow<{ coordinatingOffice: string }>(
    sql`SELECT coordinating_office FROM attendance_sheet_settings WHERE facility_id = ${facilityId}`,
  );
  return settings?.coordinatingOffice ?? "";
}

export async function upsertSettings(
  db: DatabaseClient,
  facilityId: string,
  { coordinatingOffice }: UpdateSheetSettingsInput,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO attendance_sheet_settings (facility_id, coordinating_office)
    VALUES (${facilityId}, ${coordinatingOffice})
    ON CONFLICT (facility_id) DO UPDATE SET coordinating_office = excluded.coordinating_office`);
}
