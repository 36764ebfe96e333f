import { isDeepStrictEqual } from "node:util";
import {
  getDefaultRatioRules,
  getValueOnDate,
  STAFF_ROLES,
  type RoomSettings,
  type UpdateRoomSettingsInput,
} from "@nidelle/contracts";
import { assertCurrentVersion } from "../../domainError";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as roomSettingsRepository from "../../repositories/rooms/roomSettingsRepository";
import type { StoredRoomSettings } from "../../repositories/rooms/roomSettingsRepository";
import { buildPastValues } from "../facility/settingHistoryService";
import { publishEvent } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

async function getStoredSettings({ db, facility }: FacilityContext): Promise<StoredRoomSettings> {
  const settings = await roomSettingsRepository.findSettings(db, facility.id);
  const ratioRules = getDefaultRatioRules(facility);
  return settings ?? { isChildLookupEnabled: false, ratioRules, pastRatioRules: [], version: 1 };
}

/** Returns the current settings, with the ratio rules that were in effect on `date`. */
export async function getSettings(context: FacilityContext, date = context.today): Promise<RoomSettings> {
  const { pastRatioRules, ...settings } = await getStoredSettings(context);
  return { ...settings, ratioRules: getValueOnDate(settings.ratioRules, pastRatioRules, date) };
}

export async function updateSettings(context: ServiceContext, input: UpdateRoomSettingsInput): Promise<RoomSettings> {
  const { db, facility } = context;
  await facilityRepository.lockFacility(db, facility.id);
  const { pastRatioRules, ...storedSettings } = await getStoredSettings(context);
  assertCurrentVersion(storedSettings, input.version);

  const settings = { ...storedSettings, ...input, version: storedSettings.version + 1 };
  await roomSettingsRepository.saveSettings(db, facility.id, {
    ...settings,
    pastRatioRules: isDeepStrictEqual(settings.ratioRules, storedSettings.ratioRules)
      ? pastRatioRules
      : buildPastValues(context, storedSettings.ratioRules, pastRatioRules),
  });
  await recordAuditEvent(context, { action: "room_settings.updated", recordId: facility.id, details: settings });
  // isChildLookupEnabled determines which children a room's device holds.
  await publishEvent(context, { kind: "facility", roles: STAFF_ROLES }, { type: "resync", payload: {} });
  return settings;
}
