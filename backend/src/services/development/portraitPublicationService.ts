import {
  findPublicationError,
  type Portrait,
  type PublishPortraitInput,
  type SignatureInput,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { PORTRAIT_TEXTS } from "../../locales/development/portraitTexts";
import { buildPortraitPdfContent } from "../../pdf/development/portraitPdf";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as portraitRepository from "../../repositories/development/portraitRepository";
import { closeDocument, createDocument } from "../documents/documentService";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import { getPortrait, lockDraft, recordPortraitChange } from "./portraitService";
import type { ServiceContext } from "../serviceContext";
import { requestSignatures } from "../documents/signatureRequestService";
import { signDocument } from "../documents/signatureService";

function buildCollapseKey(portrait: Portrait): string {
  return `portrait:${portrait.id}`;
}

/** Returns the id of a shared document that holds the portrait's PDF with the actor's signature. */
async function createSignedDocument(
  context: ServiceContext,
  portrait: Portrait,
  signature: SignatureInput,
): Promise<string> {
  const { birthDate } = await childRepository.getChild(context.db, portrait.childId, context.today);
  const content = buildPortraitPdfContent(context, portrait, birthDate);
  const documentId = await createDocument(context, {
    ownerType: "child",
    ownerId: portrait.childId,
    kind: "portrait",
    title: content.title,
    isShared: true,
    source: { screen: "Portrait", params: { portraitId: portrait.id } },
    file: { content },
  });
  await requestSignatures(context, documentId, { signers: [context.actor.id], isSilent: true });
  await signDocument(context, documentId, { ...signature, version: 1 });
  return documentId;
}

export async function publishPortrait(
  context: ServiceContext,
  portraitId: string,
  { version, ...signature }: PublishPortraitInput,
): Promise<Portrait> {
  const draft = await lockDraft(context, portraitId, version);
  const error = findPublicationError(draft);
  if (error) {
    throw new DomainError(error.code, error.message, error.details);
  }

  await portraitRepository.updatePublication(context.db, portraitId, {
    documentId: await createSignedDocument(context, draft, signature),
    publishedAt: context.clock.getCurrentTime().toISOString(),
    signerName: context.actor.name,
  });
  const portrait = await getPortrait(context, portraitId);
  await recordPortraitChange(context, "portrait.published", portrait);
  await sendNotification(context, {
    recipients: "guardians",
    childId: portrait.childId,
    category: "development",
    buildText: ({ language }) => PORTRAIT_TEXTS[language].buildNotificationText(portrait.childFirstName),
    target: { screen: "Portrait", params: { portraitId } },
    collapseKey: buildCollapseKey(portrait),
  });
  return portrait;
}

/** Makes a published portrait a draft again, and archives its signed PDF. */
export async function withdrawPortrait(context: ServiceContext, portraitId: string): Promise<Portrait> {
  const portrait = await lockRecordForWrite(context, portraitId, getPortrait);
  if (!portrait.documentId) {
    return portrait;
  }
  await portraitRepository.updatePublication(context.db, portraitId, null);
  await closeDocument(context, portrait.documentId, "archived");
  await endNotifications(context, buildCollapseKey(portrait), "withdrawn");
  await recordPortraitChange(context, "portrait.withdrawn", portrait);
  return getPortrait(context, portraitId);
}
