import type { StatementSettings, UpdateStatementSettingsInput } from "@nidelle/contracts";
import { assertCurrentVersion } from "../../domainError";
import { lockFacility } from "../../repositories/facility/facilityRepository";
import * as settingsRepository from "../../repositories/statements/statementSettingsRepository";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

export function getSettings({ db, facility }: ServiceContext): Promise<StatementSettings> {
  return settingsRepository.getSettings(db, facility.id);
}

export async function updateSettings(
  context: ServiceContext,
  input: UpdateStatementSettingsInput,
): Promise<StatementSettings> {
  const { db, facility } = context;
  await lockFacility(db, facility.id);
  const storedSettings = await getSettings(context);
  assertCurrentVersion(storedSettings, input.version);
  const settings = { ...input, version: storedSettings.version + 1 };
  await settingsRepository.upsertSettings(db, facility.id, settings);
  await recordAuditEvent(context, { action: "facility.updated", recordId: facility.id });
  await publishResourceChange(context, { resource: "statements", roles: ["manager"] });
  return settings;
}
