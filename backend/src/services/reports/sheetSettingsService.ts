import { getDefaultSheetPeriod, type SheetSettings, type UpdateSheetSettingsInput } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as settingsRepository from "../../repositories/reports/sheetSettingsRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export async function getSettings({ db, facility, today }: ServiceContext): Promise<SheetSettings> {
  return {
    coordinatingOffice: await settingsRepository.getCoordinatingOffice(db, facility.id),
    defaultPeriod: getDefaultSheetPeriod(await sheetRepository.findLatestSentPeriod(db, facility.id), today),
  };
}

export async function updateSettings(context: ServiceContext, input: UpdateSheetSettingsInput): Promise<SheetSettings> {
  await settingsRepository.upsertSettings(context.db, context.facility.id, input);
  await recordAuditEvent(context, { action: "facility.updated", recordId: context.facility.id });
  await publishResourceChange(context, { resource: "attendanceSheets", roles: ["manager"] });
  return getSettings(context);
}
