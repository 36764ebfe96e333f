import {
  addDays,
  buildInstant,
  getPortraitPeriod,
  STAFF_ROLES,
  type AuditActionOf,
  type CreatePortraitInput,
  type Page,
  type Portrait,
  type PortraitProgress,
  type PortraitQuery,
  type UpdatePortraitInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as observationRepository from "../../repositories/development/observationRepository";
import * as portraitRepository from "../../repositories/development/portraitRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { listFacilityDomains } from "./gridService";
import { buildPortraitDraft } from "./portraitDraft";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export async function recordPortraitChange(
  context: ServiceContext,
  action: AuditActionOf<"portrait">,
  { id, childId, status }: Portrait,
): Promise<void> {
  await recordAuditEvent(context, { action, childId, recordId: id });
  await publishResourceChange(context, {
    resource: "portraits",
    childId,
    roles: status === "draft" ? STAFF_ROLES : undefined,
  });
}

export function listPortraits(context: ServiceContext, query: PortraitQuery): Promise<Page<Portrait>> {
  return portraitRepository.listPortraits(context.db, context, query);
}

export async function getPortrait(context: ServiceContext, portraitId: string): Promise<Portrait> {
  const portrait = await portraitRepository.findPortrait(context.db, context, portraitId);
  assertFound(portrait, "Portrait", portraitId);
  return portrait;
}

export async function lockDraft(
  context: ServiceContext,
  portraitId: string,
  expectedVersion?: number,
): Promise<Portrait> {
  const portrait = await lockRecordForWrite(context, portraitId, getPortrait);
  if (portrait.status === "published") {
    throw new DomainError("PORTRAIT_PUBLISHED", `Portrait id=${portraitId} has status=published`);
  }
  assertCurrentVersion(portrait, expectedVersion);
  return portrait;
}

export async function getPortraitProgress(context: ServiceContext, date = context.today): Promise<PortraitProgress> {
  const period = getPortraitPeriod(date);
  const previousPeriod = getPortraitPeriod(addDays(period.periodStart, -1));
  const children = await portraitRepository.listPortraitProgress(context.db, context, period, previousPeriod.dueDate);
  return { ...period, children };
}

export async function createPortrait(context: ServiceContext, input: CreatePortraitInput): Promise<Portrait> {
  const { db, facility } = context;
  const { childId, periodStart, periodEnd } = input;
  await lockChildForWrite(context, childId);
  const startInstant = buildInstant(periodStart, "00:00", facility.timezone);
  const endInstant = buildInstant(addDays(periodEnd, 1), "00:00", facility.timezone);
  const observations = await observationRepository.listObservationsBetween(db, childId, startInstant, endInstant);
  const content = buildPortraitDraft(facility, await listFacilityDomains(context), observations);

  const row = await portraitRepository.insertPortrait(db, facility.id, { ...input, ...content });
  if (!row) {
    throw new DomainError(
      "PORTRAIT_EXISTS",
      `Child id=${childId} has a portrait with periodStart=${periodStart} periodEnd=${periodEnd}`,
    );
  }
  const portrait = await getPortrait(context, row.id);
  await recordPortraitChange(context, "portrait.created", portrait);
  return portrait;
}

export async function updatePortrait(
  context: ServiceContext,
  portraitId: string,
  input: UpdatePortraitInput,
): Promise<Portrait> {
  const portrait = await lockDraft(context, portraitId, input.version);
  const unknownSection = input.sections.find(
    ({ domain }) => !portrait.sections.some((section) => section.domain === domain),
  );
  if (unknownSection) {
    throw new DomainError(
      "VALIDATION_FAILED",
      `Portrait id=${portraitId} has no section with domain=${unknownSection.domain}`,
    );
  }

  const sections = portrait.sections.map((section) => ({
    ...section,
    ...input.sections.find(({ domain }) => domain === section.domain),
  }));
  await portraitRepository.updateContent(context.db, portraitId, { text: input.text, sections });
  await recordPortraitChange(context, "portrait.updated", portrait);
  return getPortrait(context, portraitId);
}

export async function deletePortrait(context: ServiceContext, portraitId: string): Promise<void> {
  const portrait = await lockDraft(context, portraitId);
  await portraitRepository.deletePortrait(context.db, portraitId);
  await recordPortraitChange(context, "portrait.deleted", portrait);
}
