import {
  isSignatureEmpty,
  type DeclineDocumentInput,
  type Document,
  type PaperSignatureInput,
  type SignatureInput,
  type SignDocumentInput,
  type User,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { assertDocumentOpen, assertDocumentPermission, isCampaignSigner } from "../../policies/documentPolicy";
import * as documentRepository from "../../repositories/documents/documentRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import {
  getSignatureRequestKey,
  lockDocumentForWrite,
  recordDocumentChange,
  sendDocumentNotification,
} from "./documentChangeService";
import { createSignatureImage, createVersionFile, replaceSignedPdf } from "./documentFileService";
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

function assertFormComplete({ id, needsCompletion }: Document): void {
  if (needsCompletion) {
    throw new DomainError("DOCUMENT_INCOMPLETE", `The form of document id=${id} is not complete`);
  }
}

/** `document` is as `signer` reads it. `signer` is the actor, unless a manager records a signature on paper. */
async function storeSignature(
  context: ServiceContext,
  lockedDocument: documentRepository.LockedDocument,
  { document, signer, mark }: { document: Document; signer: User; mark: signerRepository.SignatureMark },
): Promise<void> {
  const { db, clock } = context;
  const { id, sha256 } = document;
  const signerContext = { ...context, actor: signer };
  const rules = context.signingRulesByKind[document.kind];
  await rules?.prepareSignature?.(signerContext, document);

  await signerRepository.markSigned(db, document, { ...mark, signer, sha256, signedAt: clock.getCurrentTime() });
  await documentRepository.refreshDocumentStatus(db, id);
  if (!isCampaignSigner(document, signer)) {
    await replaceSignedPdf(context, lockedDocument);
  }

  await endNotifications(context, getSignatureRequestKey(id), "handled", [signer.id]);
  await recordDocumentChange(context, mark.scanMediaId ? "document.paper_signed" : "document.signed", lockedDocument);
  await rules?.recordResponse?.(signerContext, id, "signed");
}

/** A repeated request changes nothing: the first signature stands. */
export async function signDocument(
  context: ServiceContext,
  documentId: string,
  input: SignDocumentInput,
): Promise<Document> {
  const lockedDocument = await lockDocumentForWrite(context, documentId, { allowDeparted: true });
  const document = await getRequestedDocument(context, documentId, input.version);
  if (isSignedByActor(context, document)) {
    return document;
  }
  assertFormComplete(document);
  assertSignatureNotEmpty(input);

  const mark = input.strokes
    ? { imageMediaId: await createSignatureImage(context, documentId, input.strokes) }
    : { typedName: input.typedName };
  await storeSignature(context, lockedDocument, { document, signer: context.actor, mark });
  return getDocument(context, documentId);
}

/** A document can be signed on paper without having been sent. This adds the missing request, and notifies nobody. */
async function addPaperSigner(context: ServiceContext, document: Document, signer: User): Promise<void> {
  const { db, clock, today } = context;
  const candidates = await signerRepository.listSignerCandidates(db, document.id, today);
  if (!candidates.some(({ userId }) => userId === signer.id)) {
    throw new DomainError("SIGNER_NOT_ELIGIBLE", `User id=${signer.id} cannot sign document id=${document.id}`);
  }
  if (!document.signers.some(({ userId }) => userId === signer.id)) {
    assertDocumentPermission(document, "canSend");
    await signerRepository.insertSigners(db, document, [signer.id], clock.getCurrentTime());
  }
}

/** Has the effects of the signer's own signature. The scan is appended to the signed PDF. */
export async function recordPaperSignature(
  context: ServiceContext,
  documentId: string,
  { version, signerId, signedOn, mediaId }: PaperSignatureInput,
): Promise<Document> {
  const { db, actor, facility, today } = context;
  const lockedDocument = await lockDocumentForWrite(context, documentId);
  assertDocumentOpen(lockedDocument);
  if (signedOn > today) {
    throw new DomainError("SIGNATURE_DATE_FUTURE", `signedOn=${signedOn} is after today=${today}`);
  }
  const signer = await userRepository.findFacilityUser(db, facility.id, signerId);
  assertFound(signer, "User", signerId);
  const managedDocument = await getDocument(context, documentId);
  if (!isCampaignSigner(managedDocument, signer)) {
    await addPaperSigner(context, managedDocument, signer);
  }

  const signerContext = { ...context, actor: signer };
  const document = await getRequestedDocument(signerContext, documentId, version);
  if (isSignedByActor(signerContext, document)) {
    throw new DomainError("DOCUMENT_ALREADY_SIGNED", `User id=${signerId} has signed document id=${documentId}`);
  }
  assertFormComplete(document);

  const scan = await createVersionFile(context, lockedDocument, { uploadedMediaId: mediaId });
  const mark = { scanMediaId: scan.mediaId, paperSignedOn: signedOn, recordedByName: actor.name };
  await storeSignature(context, lockedDocument, { document, signer, mark });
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
