import { z } from "zod";
import { buildGuardianContext, buildOwnerContext } from "../../archives/archiveContexts";
import { generateEntries } from "../../archives/archiveEntries";
import { writeZipFile } from "../../archives/zipFile";
import { buildArchiveReadyText } from "../../locales/privacy/privacyTexts";
import * as archiveContentRepository from "../../repositories/privacy/archiveContentRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import type { ArchiveRow } from "../../repositories/privacy/archiveRepository";
import * as childRepository from "../../repositories/children/childRepository";
import { getArchiveKey, isContentReadable } from "./archiveService";
import { storePendingFiles } from "../documents/pendingFileService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext, SystemContext } from "../serviceContext";

const buildPayloadSchema = z.object({ archiveId: z.uuid() });

async function notifyOwner(context: ServiceContext, childId: string): Promise<void> {
  const firstName = await childRepository.getChildFirstName(context.db, childId);
  await sendNotification(context, {
    recipients: [context.actor.id],
    childId,
    category: "account",
    buildText: (locale) => buildArchiveReadyText(locale, firstName),
    target: { screen: "ChildArchive", params: { childId } },
    collapseKey: getArchiveKey(childId),
  });
}

async function writeArchive(context: ServiceContext, archive: ArchiveRow): Promise<void> {
  const { id, childId, storageKey } = archive;
  const { db, fileStorage } = context;
  const scopes = { owner: context, guardian: await buildGuardianContext(context, archive) };
  let files = await archiveContentRepository.listReadableFiles(db, scopes, childId);
  // A pending file receives its storage key when it is stored.
  while (
    (await storePendingFiles(
      context,
      files.map((file) => file.id),
    )) > 0
  ) {
    files = await archiveContentRepository.listReadableFiles(db, scopes, childId);
  }
  const conversationIds = await archiveContentRepository.listReadableConversationIds(db, scopes, childId);
  const entries = generateEntries(scopes.guardian ?? scopes.owner, { childId, files, conversationIds });
  const sizeBytes = await writeZipFile(fileStorage, storageKey, entries);

  const manifest = { mediaIds: files.map((file) => file.id), conversationIds };
  const isStored = await archiveRepository.markArchiveReady(db, id, manifest, sizeBytes);
  if (!isStored) {
    return fileStorage.deleteFile(storageKey);
  }
  if (!(await isContentReadable(context, { ...archive, ...manifest }))) {
    throw new Error(`An item of archive id=${id} became unreadable during the build`);
  }
  await notifyOwner(context, childId);
}

/** A failure is not retried: the user sees it, and can request the archive again. */
export async function buildArchive(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { archiveId } = buildPayloadSchema.parse(payload);
  const archive = await archiveRepository.findArchive(systemContext.db, archiveId);
  if (archive?.status !== "pending") {
    return;
  }

  const context = await buildOwnerContext(systemContext, archive);
  try {
    await writeArchive(context, archive);
  } catch (error) {
    context.logger.error({ err: error, archiveId }, "Archive build failed");
    await archiveRepository.markArchiveFailed(context.db, archiveId);
    await context.fileStorage.deleteFile(archive.storageKey);
  }
  await publishResourceChange(context, { resource: "archives", childId: archive.childId, roles: [context.actor.role] });
}
