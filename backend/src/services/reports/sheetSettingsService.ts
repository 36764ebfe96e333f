import { getDefaultSheetPeriod, type SheetSettings, type UpdateSheetSettingsInput } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as settingsRepository from "../../repositories/reports/sheetSettingsRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { assertCurrentVersion } from "../../domainError";
import { lockFacility } from "../../repositories/facility/facilityRepository";

export async function getSettings({ db, facility, today }: ServiceContext): Promise<SheetSettings> {
  return {
    ...(await settingsRepository.getSettings(db, facility.id)),
    defaultPeriod: getDefaultSheetPeriod(await sheetRepository.findLatestSentPeriod(db, facility.id), today),
  };
}

export async function updateSettings(context: ServiceContext, input: UpdateSheetSettingsInput): Promise<SheetSettings> {
  await lockFacility(context.db, context.facility.id);
  assertCurrentVersion(await getSettings(context), input.version);
  await settingsRepository.upsertSettings(context.db, context.facility.id, input);
  await recordAuditEvent(context, { action: "facility.updated", recordId: context.facility.id });
  await publishResourceChange(context, { resource: "attendanceSheets", roles: ["manager"] });
  return getSettings(context);
}
