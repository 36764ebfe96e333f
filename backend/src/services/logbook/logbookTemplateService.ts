import { randomUUID } from "node:crypto";
import {
  DEFAULT_SLEEP_CHECK_INTERVAL_MINUTES,
  MAX_LOGBOOK_OPTION_COUNT,
  MAX_LOGBOOK_SECTION_COUNT,
  STAFF_ROLES,
  type ApplyLogbookPresetInput,
  type LogbookSection,
  type LogbookTemplate,
  type UpdateLogbookTemplateInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { buildDefaultSections, buildPresetSections } from "../../locales/logbook/defaultLogbookSections";
import * as logbookTemplateRepository from "../../repositories/logbook/logbookTemplateRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { lockFacility } from "../../repositories/facility/facilityRepository";

const EMPTY_TEMPLATE: LogbookTemplate = {
  version: 0,
  sections: [],
  sleepCheckIntervalMinutes: DEFAULT_SLEEP_CHECK_INTERVAL_MINUTES,
};

export async function createDefaultTemplate({ db, facility }: FacilityContext): Promise<void> {
  const sections = buildDefaultSections(facility).map((section) => ({ ...section, id: randomUUID() }));
  await logbookTemplateRepository.insertTemplate(db, facility.id, { ...EMPTY_TEMPLATE, version: 1, sections });
}

export async function getTemplate({ db, facility }: FacilityContext): Promise<LogbookTemplate> {
  return (await logbookTemplateRepository.findLatestTemplate(db, facility.id)) ?? EMPTY_TEMPLATE;
}

async function storeTemplate(context: ServiceContext, template: LogbookTemplate): Promise<LogbookTemplate> {
  const { db, facility } = context;
  const groupIds = template.sections.flatMap((section) => section.groupIds);
  const unknownGroup = await logbookTemplateRepository.findUnknownGroupId(db, facility.id, groupIds);
  if (unknownGroup) {
    throw new DomainError("NOT_FOUND", `Group id=${unknownGroup.id} was not found`);
  }
  await logbookTemplateRepository.insertTemplate(db, facility.id, template);

  await recordAuditEvent(context, {
    action: "logbook_template.updated",
    recordId: facility.id,
    details: { version: template.version },
  });
  await publishResourceChange(context, { resource: "logbookTemplate", roles: STAFF_ROLES });
  return template;
}

export async function updateTemplate(
  context: ServiceContext,
  input: UpdateLogbookTemplateInput,
): Promise<LogbookTemplate> {
  await lockFacility(context.db, context.facility.id);
  const template = await getTemplate(context);
  assertCurrentVersion(template, input.version);
  const { sections, sleepCheckIntervalMinutes = template.sleepCheckIntervalMinutes } = input;
  return storeTemplate(context, { version: template.version + 1, sections, sleepCheckIntervalMinutes });
}

/** Retains everything that the facility configured in `section`. */
function extendSection(section: LogbookSection, presetSection: LogbookSection): LogbookSection {
  const isForEveryGroup = section.groupIds.length === 0 || presetSection.groupIds.length === 0;
  const addedOptions = section.fieldType === "choice" ? presetSection.options : [];
  return {
    ...section,
    options: [...new Set([...section.options, ...addedOptions])].slice(0, MAX_LOGBOOK_OPTION_COUNT),
    groupIds: isForEveryGroup ? [] : [...new Set([...section.groupIds, ...presetSection.groupIds])],
    isRepeatable: true,
    intervalMinutes: section.intervalMinutes ?? presetSection.intervalMinutes,
  };
}

/** Bottles and toilet training are the most frequent entries, so they go first. Supplies go last. */
function insertSection(sections: LogbookSection[], section: LogbookSection): LogbookSection[] {
  return section.icon === "bottle" || section.icon === "toilet" ? [section, ...sections] : [...sections, section];
}

/** Adds the preset's sections for `groupIds`. A section of the same kind and type is extended instead of duplicated. */
export async function applyPreset(
  context: ServiceContext,
  { preset, groupIds }: ApplyLogbookPresetInput,
): Promise<LogbookTemplate> {
  await lockFacility(context.db, context.facility.id);
  const template = await getTemplate(context);
  let { sections } = template;
  for (const fields of buildPresetSections(context.facility, preset)) {
    const presetSection = { ...fields, id: randomUUID(), groupIds };
    const match = sections.find(({ icon, fieldType }) => icon === fields.icon && fieldType === fields.fieldType);
    sections = match
      ? sections.map((section) => (section === match ? extendSection(section, presetSection) : section))
      : insertSection(sections, presetSection);
  }
  if (sections.length > MAX_LOGBOOK_SECTION_COUNT) {
    const message = `preset=${preset} would make the template exceed ${MAX_LOGBOOK_SECTION_COUNT} sections`;
    throw new DomainError("LOGBOOK_TEMPLATE_FULL", message, { limit: MAX_LOGBOOK_SECTION_COUNT });
  }
  return storeTemplate(context, { ...template, version: template.version + 1, sections });
}
