import { randomUUID } from "node:crypto";
import { Readable } from "node:stream";
import { buffer } from "node:stream/consumers";
import type { AttachmentPurpose, Media, User } from "@nidelle/contracts";
import type { ByteRange } from "../../adapters/fileStorage";
import { assertFound, DomainError } from "../../domainError";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { enqueueFileDeletion, generateStorageKey } from "./mediaFileService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

interface GeneratedFile {
  purpose: AttachmentPurpose;
  fileName: string;
  contentType: string;
  content: Uint8Array;
}

export interface MediaContent {
  media: Media;
  openStream(range?: ByteRange): Promise<Readable>;
}

async function getReadableItem(
  context: ServiceContext,
  mediaId: string,
): Promise<{ media: Media; thumbnailKey: string | null }> {
  const record = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  assertFound(record, "Media", mediaId);
  const [media = null] = await mediaAccessRepository.listReadableMedia(context.db, context, record.purpose, [mediaId]);
  assertFound(media, "Media", mediaId);
  return { media, thumbnailKey: record.thumbnailKey };
}

export async function getMedia(context: ServiceContext, mediaId: string): Promise<Media> {
  return (await getReadableItem(context, mediaId)).media;
}

export async function getMediaContent(context: ServiceContext, mediaId: string): Promise<MediaContent> {
  const media = await getMedia(context, mediaId);
  return { media, openStream: (range) => context.fileStorage.readFile(media.storageKey, range) };
}

export async function readThumbnail(context: ServiceContext, mediaId: string): Promise<Buffer> {
  const { thumbnailKey } = await getReadableItem(context, mediaId);
  assertFound(thumbnailKey, "Thumbnail of media", mediaId);
  return buffer(await context.fileStorage.readFile(thumbnailKey));
}

/** Applies no access rule beyond the facility: the caller has checked access to the record that owns the item. */
export async function readMediaBytes(context: FacilityContext, mediaId: string): Promise<Buffer> {
  const record = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  assertFound(record, "Media", mediaId);
  return buffer(await context.fileStorage.readFile(record.storageKey));
}

/** Stores bytes that the backend produced, unchanged. The caller references the item in the same transaction. */
export async function storeGeneratedMedia(
  context: FacilityContext & { actor?: User },
  { content, ...description }: GeneratedFile,
): Promise<Media> {
  const id = randomUUID();
  const storageKey = generateStorageKey(context);
  await context.fileStorage.writeFile(storageKey, Readable.from(Buffer.from(content)));
  const media = await mediaRepository.insertMedia(context.db, {
    ...description,
    id,
    facilityId: context.facility.id,
    kind: description.contentType.startsWith("image/") ? "photo" : "document",
    groupId: null,
    caption: "",
    storageKey,
    thumbnailKey: null,
    sizeBytes: content.length,
    durationSeconds: null,
    uploadSha256: null,
    createdBy: context.actor?.id ?? null,
    createdAt: context.clock.getCurrentTime(),
    date: context.today,
    isUnattached: false,
    isUntagged: false,
  });
  assertFound(media, "Media", id);
  return media;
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

/** Deletes the rows, and their files after commit. The caller checks access and removes its references first. */
export async function deleteMedia(context: FacilityContext, mediaIds: string[]): Promise<void> {
  await enqueueFileDeletion(context, await mediaRepository.deleteMedia(context.db, context.facility.id, mediaIds));
}
