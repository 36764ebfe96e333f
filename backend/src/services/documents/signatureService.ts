import {
  isSignatureEmpty,
  type DeclineDocumentInput,
  type Document,
  type SignatureInput,
  type SignDocumentInput,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { assertDocumentOpen } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import {
  getSignatureRequestKey,
  lockDocumentForWrite,
  recordDocumentChange,
  sendDocumentNotification,
} from "./documentChangeService";
import { createSignatureImage, replaceSignedPdf } from "./documentFileService";
import { getDocument } from "./documentReadService";
import { endNotifications } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

/** Throws unless `version` is the current version and the actor is one of its signers. */
async function getRequestedDocument(context: ServiceContext, documentId: string, version: number): Promise<Document> {
  const document = await getDocument(context, documentId);
  if (version !== document.version) {
    throw new DomainError(
      "STALE_VERSION",
      `version=${version} is not the current version of document id=${documentId}`,
    );
  }
  assertDocumentOpen(document);
  if (document.state === "cancelled") {
    throw new DomainError("DOCUMENT_CLOSED", `Document id=${document.id} has state=cancelled`);
  }
  if (!document.signers.some((signer) => signer.userId === context.actor.id)) {
    throw new DomainError("SIGNATURE_NOT_REQUESTED", `This user is not a signer of document id=${documentId}`);
  }
  return document;
}

function isSignedByActor({ actor }: ServiceContext, document: Document): boolean {
  return document.signatures.some((signature) => signature.userId === actor.id);
}

export function assertSignatureNotEmpty(signature: SignatureInput): void {
  if (isSignatureEmpty(signature)) {
    throw new DomainError(
      "SIGNATURE_EMPTY",
      "strokes must have the minimum length, or typedName must contain a letter",
    );
  }
}

/** A repeated request changes nothing: the first signature stands. */
export async function signDocument(
  context: ServiceContext,
  documentId: string,
  input: SignDocumentInput,
): Promise<Document> {
  const { db, actor, clock } = context;
  const lockedDocument = await lockDocumentForWrite(context, documentId, { allowDeparted: true });
  const document = await getRequestedDocument(context, documentId, input.version);
  if (isSignedByActor(context, document)) {
    return document;
  }
  if (document.needsCompletion) {
    throw new DomainError("DOCUMENT_INCOMPLETE", `The form of document id=${documentId} is not complete`);
  }
  assertSignatureNotEmpty(input);
  const rules = context.signingRulesByKind[document.kind];
  await rules?.prepareSignature?.(context, document);

  await signerRepository.markSigned(db, document, {
    signer: actor,
    signedAt: clock.getCurrentTime(),
    sha256: document.sha256,
    imageMediaId: input.strokes ? await createSignatureImage(context, documentId, input.strokes) : null,
    typedName: input.typedName ?? null,
  });
  await documentRepository.refreshDocumentStatus(db, documentId);
  await replaceSignedPdf(context, lockedDocument);

  await endNotifications(context, getSignatureRequestKey(document.id), "handled", [context.actor.id]);
  await recordDocumentChange(context, "document.signed", lockedDocument);
  await rules?.recordResponse?.(context, documentId, "signed");
  return getDocument(context, documentId);
}

export async function declineDocument(
  context: ServiceContext,
  documentId: string,
  input: DeclineDocumentInput,
): Promise<Document> {
  const { db, actor, clock } = context;
  const lockedDocument = await lockDocumentForWrite(context, documentId, { allowDeparted: true });
  const document = await getRequestedDocument(context, documentId, input.version);
  if (isSignedByActor(context, document)) {
    throw new DomainError("DOCUMENT_ALREADY_SIGNED", `This user has signed document id=${documentId}`);
  }

  await signerRepository.markDeclined(db, document, actor.id, input.reason, clock.getCurrentTime());
  await documentRepository.refreshDocumentStatus(db, documentId);

  const rules = context.signingRulesByKind[document.kind];
  const recipients = rules?.declineRecipients ?? "managers";
  await sendDocumentNotification(context, "declined", lockedDocument, { recipients });
  await endNotifications(context, getSignatureRequestKey(document.id), "handled", [context.actor.id]);
  await recordDocumentChange(context, "document.declined", lockedDocument);
  await rules?.recordResponse?.(context, documentId, "refused");
  return getDocument(context, documentId);
}
