import { randomUUID } from "node:crypto";
import type { Authorization, AuthorizationQuery, DocumentSource, Page } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockRecordForWrite } from "../../policies/childPolicy";
import { assertDocumentOpen } from "../../policies/documentPolicy";
import * as authorizationRepository from "../../repositories/documents/authorizationRepository";
import { closeAuthorizedPeriod } from "../medications/lapsedDoseService";
import { recordAuthorizationChange, recordAuthorizationDecision } from "./authorizationDecisionService";
import { lockDocument, sendDocumentNotification } from "./documentChangeService";
import type { DocumentFile } from "./documentFileService";
import { getDocument } from "./documentReadService";
import * as documentService from "./documentService";
import type { ServiceContext } from "../serviceContext";
import { refreshGuardianSigners, requestSignatures } from "./signatureRequestService";

export interface AuthorizationContent extends Pick<Authorization, "title" | "expiresAt" | "terms"> {
  file: DocumentFile;
}

interface NewAuthorization extends AuthorizationContent, Pick<Authorization, "childId" | "kind"> {
  shouldSend: boolean;
  /** The default is the authorization's own screen. */
  source?: DocumentSource;
}

export function listAuthorizations(context: ServiceContext, query: AuthorizationQuery): Promise<Page<Authorization>> {
  return authorizationRepository.listAuthorizations(context.db, context, query);
}

export async function getAuthorization(context: ServiceContext, authorizationId: string): Promise<Authorization> {
  const authorization = await authorizationRepository.findAuthorization(context.db, context, authorizationId);
  assertFound(authorization, "Authorization", authorizationId);
  return authorization;
}

async function sendToGuardians(context: ServiceContext, documentId: string): Promise<void> {
  await documentService.updateDocumentDetails(context, documentId, { isShared: true });
  await requestSignatures(context, documentId, { signers: "guardians" });
}

/** Creates an authorization of any kind, with its document. The caller has locked the child for writing. */
export async function createAuthorization(context: ServiceContext, input: NewAuthorization): Promise<Authorization> {
  const { db, facility, clock } = context;
  const { childId, kind, title, expiresAt, file } = input;
  const id = randomUUID();
  const documentId = await documentService.createDocument(context, {
    ownerType: "child",
    ownerId: childId,
    kind: "authorization",
    title,
    expiresAt,
    file,
    source: input.source ?? { screen: "AuthorizationRecord", params: { authorizationId: id } },
    requiresAllSigners: kind === "photo" && facility.region === "eu",
  });
  await authorizationRepository.insertAuthorization(
    db,
    facility.id,
    { ...input, id, documentId },
    clock.getCurrentTime(),
  );
  await recordAuthorizationChange(context, "authorization.created", { id, childId, kind });
  if (input.shouldSend) {
    await sendToGuardians(context, documentId);
  }
  return getAuthorization(context, id);
}

/** Signatures apply to the previous terms, so the authorization is pending until the new version is signed. */
export async function reviseAuthorization(
  context: ServiceContext,
  authorizationId: string,
  content: AuthorizationContent,
): Promise<Authorization> {
  const authorization = await getAuthorization(context, authorizationId);
  const signers = authorization.isSent ? "guardians" : undefined;
  await closeAuthorizedPeriod(context, authorizationId);
  await documentService.addDocumentVersion(context, authorization.documentId, { ...content, signers });
  await authorizationRepository.updateAuthorization(context.db, authorizationId, content);
  await authorizationRepository.deleteSignedResponses(context.db, authorizationId);
  await recordAuthorizationChange(context, "authorization.updated", authorization);
  return getAuthorization(context, authorizationId);
}

/** Sends the request to each current guardian who has not received it. */
export async function sendAuthorization(context: ServiceContext, authorizationId: string): Promise<Authorization> {
  const { documentId } = await lockRecordForWrite(context, authorizationId, getAuthorization);
  await sendToGuardians(context, documentId);
  return getAuthorization(context, authorizationId);
}

/** Makes the signers of the locked children's open, sent authorizations match the current guardians. */
export async function refreshAuthorizationSigners(context: ServiceContext, childIds: string[]): Promise<void> {
  for (const { id } of await authorizationRepository.listOpenDocuments(context.db, childIds, context.today)) {
    await refreshGuardianSigners(context, id);
  }
}

/** Any current guardian can withdraw, including one who did not sign. */
export async function withdrawAuthorization(context: ServiceContext, authorizationId: string): Promise<Authorization> {
  const { documentId } = await lockRecordForWrite(context, authorizationId, getAuthorization, { allowDeparted: true });
  const document = await lockDocument(context, documentId);
  assertDocumentOpen(document);
  if ((await getDocument(context, documentId)).signatures.length === 0) {
    throw new DomainError("AUTHORIZATION_NOT_SIGNED", `Authorization id=${authorizationId} has no signature`);
  }
  await recordAuthorizationDecision(context, documentId, "withdrawn");
  await sendDocumentNotification(context, "withdrawn", document, { recipients: "staff" });
  return getAuthorization(context, authorizationId);
}

/** The authorization ends immediately. Its document remains among the archived documents. */
export async function archiveAuthorization(context: ServiceContext, authorizationId: string): Promise<void> {
  const authorization = await lockRecordForWrite(context, authorizationId, getAuthorization);
  await closeAuthorizedPeriod(context, authorizationId);
  await documentService.closeDocument(context, authorization.documentId, "archived");
  await authorizationRepository.archiveAuthorization(context.db, authorizationId, context.clock.getCurrentTime());
  await recordAuthorizationChange(context, "authorization.archived", authorization);
}
