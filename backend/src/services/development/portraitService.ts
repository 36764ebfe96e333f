import {
  addDays,
  getPortraitPeriod,
  listMentionedNames,
  listNameWords,
  STAFF_ROLES,
  type AuditActionOf,
  type CreatePortraitInput,
  type Media,
  type Page,
  type PageQuery,
  type Portrait,
  type PortraitDetails,
  type PortraitProgress,
  type PortraitQuery,
  type UpdatePortraitInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as domainRepository from "../../repositories/development/domainRepository";
import * as observationRepository from "../../repositories/development/observationRepository";
import * as personNameRepository from "../../repositories/development/personNameRepository";
import * as portraitPhotoRepository from "../../repositories/development/portraitPhotoRepository";
import * as portraitRepository from "../../repositories/development/portraitRepository";
import { isSameUuid } from "../../utils/uuids";
import { recordAuditEvent } from "../privacy/auditService";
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

export async function getPortraitDetails(context: ServiceContext, portraitId: string): Promise<PortraitDetails> {
  const portrait = await getPortrait(context, portraitId);
  if (portrait.status === "published") {
    return { ...portrait, mentionedNames: [] };
  }
  const names = await personNameRepository.listOtherFamilyNames(context.db, context.facility.id, portrait.childId);
  const fullText = [portrait, ...portrait.sections].map(({ text }) => text).join("\n");
  return { ...portrait, mentionedNames: listMentionedNames(fullText, listNameWords(names, portrait.childName)) };
}

export async function listPhotoOptions(
  context: ServiceContext,
  portraitId: string,
  query: PageQuery,
): Promise<Page<Media>> {
  const { childId } = await getPortrait(context, portraitId);
  return portraitPhotoRepository.listEligiblePhotos(context.db, childId, context.today, query);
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
  const filter = { childId, from: periodStart, to: periodEnd };
  const observations = await observationRepository.listPeriodObservations(db, filter, facility.timezone);
  const content = buildPortraitDraft(facility, await domainRepository.listDomains(db, facility.id), observations);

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

function applySectionEdits({ id, sections }: Portrait, edits: UpdatePortraitInput["sections"]): Portrait["sections"] {
  const textsByDomainId = new Map<string, string>();
  for (const { domainId, domain, text } of edits) {
    const section = sections.find((item) => (domainId ? isSameUuid(item.domainId, domainId) : item.domain === domain));
    if (!section) {
      throw new DomainError("VALIDATION_FAILED", `Portrait id=${id} has no section with domain=${domainId ?? domain}`);
    }
    textsByDomainId.set(section.domainId, text);
  }
  return sections.map((section) => ({ ...section, text: textsByDomainId.get(section.domainId) ?? section.text }));
}

async function assertEligiblePhotos({ db, today }: ServiceContext, childId: string, photoIds: string[]): Promise<void> {
  const eligibleIds = await portraitPhotoRepository.listEligibleIds(db, photoIds, childId, today);
  const index = photoIds.findIndex((id) => !eligibleIds.includes(id));
  if (index !== -1) {
    throw new DomainError(
      "PORTRAIT_PHOTO_UNAVAILABLE",
      `photoIds[${index}] is not a gallery photo of child id=${childId} with the consent of every other child in it`,
      { number: index + 1 },
    );
  }
}

export async function updatePortrait(
  context: ServiceContext,
  portraitId: string,
  input: UpdatePortraitInput,
): Promise<Portrait> {
  const portrait = await lockDraft(context, portraitId, input.version);
  const { text, photoIds } = input;
  if (photoIds) {
    await assertEligiblePhotos(context, portrait.childId, photoIds);
  }
  const sections = applySectionEdits(portrait, input.sections);
  await portraitRepository.updateContent(context.db, portraitId, { text, sections, photoIds });
  await recordPortraitChange(context, "portrait.updated", portrait);
  return getPortrait(context, portraitId);
}

export async function deletePortrait(context: ServiceContext, portraitId: string): Promise<void> {
  const portrait = await lockDraft(context, portraitId);
  await portraitRepository.deletePortrait(context.db, portraitId);
  await recordPortraitChange(context, "portrait.deleted", portrait);
}
