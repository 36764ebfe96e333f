import { randomUUID } from "node:crypto";
import { STAFF_ROLES, type LogbookTemplate } from "@nidelle/contracts";
import { assertCurrentVersion } from "../../domainError";
import { buildDefaultSections } from "../../locales/logbook/defaultLogbookSections";
import * as logbookTemplateRepository from "../../repositories/logbook/logbookTemplateRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { lockFacility } from "../../repositories/facility/facilityRepository";

export async function createDefaultTemplate({ db, facility }: FacilityContext): Promise<void> {
  const sections = buildDefaultSections(facility).map((section) => ({ ...section, id: randomUUID() }));
  await logbookTemplateRepository.insertTemplate(db, facility.id, { version: 1, sections });
}

export async function getTemplate({ db, facility }: FacilityContext): Promise<LogbookTemplate> {
  return (await logbookTemplateRepository.findLatestTemplate(db, facility.id)) ?? { version: 0, sections: [] };
}

export async function updateTemplate(context: ServiceContext, input: LogbookTemplate): Promise<LogbookTemplate> {
  const { db, facility } = context;
  await lockFacility(db, facility.id);
  assertCurrentVersion(await getTemplate(context), input.version);
  const template = { version: input.version + 1, sections: input.sections };
  await logbookTemplateRepository.insertTemplate(db, facility.id, template);

  await recordAuditEvent(context, {
    action: "logbook_template.updated",
    recordId: facility.id,
    details: { version: template.version },
  });
  await publishResourceChange(context, { resource: "logbookTemplate", roles: STAFF_ROLES });
  return template;
}
