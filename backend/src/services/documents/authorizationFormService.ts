import { isDeepStrictEqual } from "node:util";
import type {
  Authorization,
  AuthorizationTerms,
  CreateAuthorizationsInput,
  Page,
  UpdateAuthorizationInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { buildAuthorizationPdfContent } from "../../pdf/documents/authorizationPdf";
import { lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import { insertDocumentChildren } from "../../repositories/documents/campaignChildRepository";
import * as campaignRepository from "../../repositories/documents/campaignRepository";
import * as authorizationService from "./authorizationService";
import type { ServiceContext } from "../serviceContext";

/** Throws when that date has passed. */
export function getLastValidDate(context: ServiceContext, terms: AuthorizationTerms): string | null {
  const expiresAt = terms.kind === "outing" && terms.date ? terms.date : terms.expiresAt;
  if (expiresAt && expiresAt < context.today) {
    throw new DomainError(
      "AUTHORIZATION_DATE_PAST",
      `The last valid date=${expiresAt} is before today=${context.today}`,
    );
  }
  return expiresAt;
}

async function buildContent(
  context: ServiceContext,
  childId: string,
  terms: AuthorizationTerms,
): Promise<authorizationService.AuthorizationContent> {
  const expiresAt = getLastValidDate(context, terms);
  const outingDate = terms.kind === "outing" ? terms.date : null;
  const child = await childRepository.getChild(context.db, childId, outingDate ?? context.today);
  const pdfContent = buildAuthorizationPdfContent(context, child, { ...terms, expiresAt });
  return { title: pdfContent.title, expiresAt, terms, file: { content: pdfContent } };
}

async function linkAsCampaign(
  context: ServiceContext,
  authorizations: Authorization[],
  terms: AuthorizationTerms,
): Promise<Authorization[]> {
  const { db, actor, clock } = context;
  const campaign = { kind: "authorization", terms, groupIds: null } as const;
  const campaignId = await campaignRepository.insertCampaign(db, actor, campaign, clock.getCurrentTime());
  const documentIds = authorizations.map(({ documentId }) => documentId);
  await campaignRepository.setDocumentCampaign(db, documentIds, campaignId);
  await insertDocumentChildren(db, campaignId);
  return authorizations.map((authorization) => ({ ...authorization, campaignId }));
}

export async function createAuthorizations(
  context: ServiceContext,
  { childIds, terms, shouldSend }: CreateAuthorizationsInput,
): Promise<Page<Authorization>> {
  await lockChildrenForWrite(context, childIds);
  const items: Authorization[] = [];
  for (const childId of new Set(childIds)) {
    const content = await buildContent(context, childId, terms);
    items.push(
      await authorizationService.createAuthorization(context, { ...content, childId, kind: terms.kind, shouldSend }),
    );
  }
  return { items: items.length > 1 ? await linkAsCampaign(context, items, terms) : items, nextCursor: null };
}

export async function updateAuthorization(
  context: ServiceContext,
  authorizationId: string,
  { terms, version }: UpdateAuthorizationInput,
): Promise<Authorization> {
  const authorization = await lockRecordForWrite(context, authorizationId, authorizationService.getAuthorization);
  assertCurrentVersion(authorization, version);
  if (terms.kind !== authorization.kind) {
    throw new DomainError("VALIDATION_FAILED", `terms.kind must be ${authorization.kind}`);
  }
  if (isDeepStrictEqual(terms, authorization.terms)) {
    return authorization;
  }
  const content = await buildContent(context, authorization.childId, terms);
  return authorizationService.reviseAuthorization(context, authorizationId, content);
}
