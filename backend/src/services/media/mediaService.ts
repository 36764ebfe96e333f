import type { Readable } from "node:stream";
import type { AttachmentPurpose, Media } from "@nidelle/contracts";
import { readFileBytes } from "../../adapters/fileStorage";
import type { ByteRange } from "../../adapters/fileStorage";
import { assertFound, DomainError } from "../../domainError";
import { assertMediaTagged } from "../../policies/mediaPolicy";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { waitForPendingFile } from "../documents/pendingFileService";
import { enqueueFileDeletion } from "./mediaFileService";
import { endTagRequest, requestMissingTag } from "./mediaNotificationService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

export interface MediaContent {
  media: Media;
  openStream(range?: ByteRange): Promise<Readable>;
}

async function getReadableItem(
  context: ServiceContext,
  mediaId: string,
): Promise<{ media: Media; thumbnailKey: string | null; isPending: boolean }> {
  const record = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  assertFound(record, "Media", mediaId);
  const [media = null] = await mediaAccessRepository.listReadableMedia(context.db, context, record.purpose, [mediaId]);
  assertFound(media, "Media", mediaId);
  return { media, thumbnailKey: record.thumbnailKey, isPending: record.isPending };
}

export async function getMedia(context: ServiceContext, mediaId: string): Promise<Media> {
  return (await getReadableItem(context, mediaId)).media;
}

export async function getMediaContent(context: ServiceContext, mediaId: string): Promise<MediaContent> {
  const item = await getReadableItem(context, mediaId);
  if (item.isPending && !(await waitForPendingFile(context, mediaId))) {
    throw new DomainError("PDF_NOT_READY", `The file of media id=${mediaId} is not stored yet`);
  }
  const media = item.isPending ? await getMedia(context, mediaId) : item.media;
  return { media, openStream: (range) => context.fileStorage.readFile(media.storageKey, range) };
}

export async function readThumbnail(context: ServiceContext, mediaId: string): Promise<Buffer> {
  const { thumbnailKey } = await getReadableItem(context, mediaId);
  assertFound(thumbnailKey, "Thumbnail of media", mediaId);
  return readFileBytes(context.fileStorage, thumbnailKey);
}

/**
 * Call this in the transaction that makes a record reference `mediaId`. The item must be the actor's own upload with
 * `purpose`, and belongs to one record only. From then on it has that record's access.
 */
export async function attachUpload(
  context: ServiceContext,
  purpose: AttachmentPurpose,
  mediaId: string,
): Promise<Media> {
  const media = await mediaRepository.markMediaAttached(context.db, context.actor.id, purpose, mediaId);
  if (media) {
    return media;
  }
  const record = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  if (record?.createdBy === context.actor.id && record.purpose === purpose) {
    throw new DomainError("MEDIA_ALREADY_ATTACHED", `Media id=${mediaId} belongs to another record`);
  }
  throw new DomainError("NOT_FOUND", `Media id=${mediaId} is not an upload of this user with purpose=${purpose}`);
}

/** Like attachUpload, for a record that several families read: each photo must have its tags. */
export async function attachTaggedUploads(
  context: ServiceContext,
  purpose: AttachmentPurpose,
  mediaIds: string[],
): Promise<Media[]> {
  const attachments: Media[] = [];
  for (const mediaId of mediaIds) {
    attachments.push(await attachUpload(context, purpose, mediaId));
    await assertMediaTagged(context, mediaId);
    await requestMissingTag(context, mediaId);
  }
  return attachments;
}

/** Deletes the rows, and their files after commit. The caller checks access and removes its references first. */
export async function deleteMedia(context: FacilityContext, mediaIds: string[]): Promise<void> {
  const deletedItems = await mediaRepository.deleteMedia(context.db, context.facility.id, mediaIds);
  await enqueueFileDeletion(context, deletedItems);
  for (const { id } of deletedItems.filter((item) => item.hasOtherChild)) {
    await endTagRequest(context, id);
  }
}
