import type { PastValue, RatioRules, RoomSettings } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface StoredRoomSettings extends RoomSettings {
  pastRatioRules: PastValue<RatioRules>[];
}

export function findSettings(db: DatabaseClient, facilityId: string): Promise<StoredRoomSettings | null> {
  return db.queryOptionalRow(sql`
    SELECT is_child_lookup_enabled, ratio_rules, past_ratio_rules, version FROM room_settings
    WHERE facility_id = ${facilityId}`);
}

export function saveSettings(db: DatabaseClient, facilityId: string, settings: StoredRoomSettings): Promise<void> {
  return db.executeStatement(sql`
    INSERT INTO room_settings (facility_id, is_child_lookup_enabled, ratio_rules, past_ratio_rules, version)
    VALUES (${facilityId}, ${settings.isChildLookupEnabled}, ${JSON.stringify(settings.ratioRules)},
      ${JSON.stringify(settings.pastRatioRules)}, ${settings.version})
    ON CONFLICT (facility_id) DO UPDATE
      SET is_child_lookup_enabled = excluded.is_child_lookup_enabled, ratio_rules = excluded.ratio_rules,
        past_ratio_rules = excluded.past_ratio_rules, version = excluded.version`);
}
