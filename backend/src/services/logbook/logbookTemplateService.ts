import { randomUUID } from "node:crypto";
import { STAFF_ROLES, type LogbookTemplate } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildDefaultSections } from "../../locales/logbook/defaultLogbookSections";
import * as logbookTemplateRepository from "../../repositories/logbook/logbookTemplateRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

export async function createDefaultTemplate({ db, facility }: FacilityContext): Promise<void> {
  const sections = buildDefaultSections(facility).map((section) => ({ ...section, id: randomUUID() }));
  await logbookTemplateRepository.insertTemplate(db, facility.id, { version: 1, sections });
}

export async function getTemplate({ db, facility }: FacilityContext): Promise<LogbookTemplate> {
  return (await logbookTemplateRepository.findLatestTemplate(db, facility.id)) ?? { version: 0, sections: [] };
}

export async function updateTemplate(context: ServiceContext, input: LogbookTemplate): Promise<LogbookTemplate> {
  const { db, facility } = context;
  const latestTemplate = await getTemplate(context);
  const template = { version: latestTemplate.version + 1, sections: input.sections };
  // Of two concurrent edits of the latest version, only one insert succeeds.
  const isInserted =
    input.version === latestTemplate.version &&
    (await logbookTemplateRepository.insertTemplate(db, facility.id, template));
  if (!isInserted) {
    throw new DomainError("STALE_VERSION", `Logbook template version=${input.version} is not the latest version`);
  }

  await recordAuditEvent(context, {
    action: "logbook_template.updated",
    recordId: facility.id,
    details: { version: template.version },
  });
  await publishResourceChange(context, { resource: "logbookTemplate", roles: STAFF_ROLES });
  return template;
}
