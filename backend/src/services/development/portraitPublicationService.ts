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
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import * as faceRepository from "../../repositories/faces/faceRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as mediaTagRepository from "../../repositories/media/mediaTagRepository";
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
  const face = await faceRepository.findApprovedChildImage(context.db, portrait.childId);
  const content = buildPortraitPdfContent(context, portrait, { birthDate, faceJpeg: face?.jpeg });
  const documentId = await createDocument(context, {
    ownerType: "child",
    ownerId: portrait.childId,
    kind: "portrait",
    title: content.title,
    isShared: true,
    source: { screen: "Portrait", params: { portraitId: portrait.id } },
    file: { portrait: content },
  });
  const { mediaId } = await versionRepository.getVersion(context.db, { id: documentId, version: 1 });
  await mediaTagRepository.copyTags(context.db, portrait.photoIds, mediaId);
  await requestSignatures(context, documentId, { signers: [context.actor.id], isSilent: true });
  await signDocument(context, documentId, { ...signature, version: 1 });
  return documentId;
}

export async function publishPortrait(
  context: ServiceContext,
  portraitId: string,
  { version, ...signature }: PublishPortraitInput,
): Promise<Portrait> {
  const { photoIds } = await lockDraft(context, portraitId, version);
  // The erasure of another child can remove a photo that shows both.
  await mediaRepository.lockMedia(context.db, context.facility.id, photoIds);
  const draft = await getPortrait(context, portraitId);
  const error = findPublicationError(draft);
  if (error) {
    throw new DomainError(error.code, error.message, error.details);
  }

  await portraitRepository.updatePublication(context.db, portraitId, {
    documentId: await createSignedDocument(context, draft, signature),
    publishedAt: context.clock.getCurrentTime().toISOString(),
    signerName: context.actor.name,
    sections: draft.sections,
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
  if (portrait.status === "draft") {
    return portrait;
  }
  await portraitRepository.updatePublication(context.db, portraitId, null);
  if (portrait.documentId) {
    await closeDocument(context, portrait.documentId, "archived");
  }
  await endNotifications(context, buildCollapseKey(portrait), "withdrawn");
  await recordPortraitChange(context, "portrait.withdrawn", portrait);
  return getPortrait(context, portraitId);
}
