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
import * as authorizationService from "./authorizationService";
import type { ServiceContext } from "../serviceContext";

async function buildContent(
  context: ServiceContext,
  childId: string,
  terms: AuthorizationTerms,
): Promise<authorizationService.AuthorizationContent> {
  const expiresAt = terms.kind === "outing" && terms.date ? terms.date : terms.expiresAt;
  if (expiresAt && expiresAt < context.today) {
    throw new DomainError(
      "AUTHORIZATION_DATE_PAST",
      `The last valid date=${expiresAt} is before today=${context.today}`,
    );
  }
  const child = await childRepository.getChild(context.db, childId, context.today);
  const pdfContent = buildAuthorizationPdfContent(context, child, { ...terms, expiresAt });
  return { title: pdfContent.title, expiresAt, terms, file: { content: pdfContent } };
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
  return { items, nextCursor: null };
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
