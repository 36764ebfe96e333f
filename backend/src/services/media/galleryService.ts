import type {
  GalleryQuery,
  MarkGalleryReadInput,
  MediaDetails,
  Page,
  TaggingOptions,
  UpdateGalleryItemInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildrenForWrite } from "../../policies/childPolicy";
import { assertChildrenTaggable, assertGroupShareable } from "../../policies/mediaPolicy";
import * as galleryRepository from "../../repositories/media/galleryRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as mediaTagRepository from "../../repositories/media/mediaTagRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as mediaService from "./mediaService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export async function listGalleryItems(context: ServiceContext, query: GalleryQuery): Promise<Page<MediaDetails>> {
  if (query.childId) {
    await assertChildAccess(context, query.childId);
  }
  return galleryRepository.listGalleryItems(context.db, context, query);
}

export async function getMediaDetails(context: ServiceContext, mediaId: string): Promise<MediaDetails> {
  const media = await mediaService.getMedia(context, mediaId);
  const details = await galleryRepository.findMediaDetails(context.db, context, media.id);
  assertFound(details, "Media", mediaId);
  return details;
}

export async function getTaggingOptions(context: ServiceContext): Promise<TaggingOptions> {
  return {
    children: await mediaTagRepository.listTaggableChildren(context.db, context),
    groups: await mediaTagRepository.listShareableGroups(context.db, context),
  };
}

async function lockEditableItem(context: ServiceContext, mediaId: string): Promise<MediaDetails> {
  await mediaRepository.lockMedia(context.db, context.facility.id, [mediaId]);
  const item = await getMediaDetails(context, mediaId);
  if (!item.canEdit) {
    throw new DomainError("FORBIDDEN", `Media id=${mediaId} is not a gallery item that this user can edit`);
  }
  return item;
}

/** The tags of children outside the actor's scope are retained, because the actor cannot see them. */
export async function updateGalleryItem(
  context: ServiceContext,
  mediaId: string,
  input: UpdateGalleryItemInput,
): Promise<MediaDetails> {
  const { childIds, groupId, caption } = input;
  await assertChildrenTaggable(context, childIds);
  await lockChildrenForWrite(context, childIds);
  const item = await lockEditableItem(context, mediaId);
  assertCurrentVersion(item, input.version);
  if (groupId && groupId !== item.groupId) {
    await assertGroupShareable(context, groupId);
  }

  await galleryRepository.updateItem(context.db, mediaId, input);
  await mediaTagRepository.deleteAccessibleTags(context.db, context, mediaId);
  await mediaRepository.insertTags(context.db, mediaId, childIds);
  await recordAuditEvent(context, { action: "media.updated", recordId: mediaId, details: { childIds, groupId } });
  await publishResourceChange(context, { resource: "media" });
  return { ...item, childIds: [...new Set(childIds)], groupId, caption, version: item.version + 1 };
}

export async function deleteGalleryItem(context: ServiceContext, mediaId: string): Promise<void> {
  const { childIds } = await lockEditableItem(context, mediaId);
  await mediaService.deleteMedia(context, [mediaId]);
  await recordAuditEvent(context, { action: "media.deleted", recordId: mediaId, details: { childIds } });
  await publishResourceChange(context, { resource: "media" });
}

export async function markGalleryRead(context: ServiceContext, input: MarkGalleryReadInput): Promise<void> {
  const media = await mediaService.getMedia(context, input.mediaId);
  await galleryRepository.advanceReadMarkers(context.db, context, { ...input, mediaId: media.id });
}
