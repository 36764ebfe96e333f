import {
  hasCompleteTags,
  INCOMPLETE_TAGS_ISSUE,
  type GalleryQuery,
  type MarkGalleryReadInput,
  type MediaDetails,
  type MediaTags,
  type Page,
  type TaggingOptions,
  type UpdateGalleryItemInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildrenForWrite } from "../../policies/childPolicy";
import { assertGroupWritable } from "../../policies/groupPolicy";
import { assertChildrenTaggable } from "../../policies/mediaPolicy";
import * as groupRepository from "../../repositories/facility/groupRepository";
import * as galleryRepository from "../../repositories/media/galleryRepository";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import type { TaggedFamily } from "../../repositories/media/mediaAccessRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as mediaTagRepository from "../../repositories/media/mediaTagRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as mediaNotificationService from "./mediaNotificationService";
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
    groups: await groupRepository.listWritableGroups(context.db, context),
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

function assertTagsValid({ actor }: ServiceContext, item: MediaDetails, tags: Required<MediaTags>): void {
  if (!hasCompleteTags(tags, item.inaccessibleTagCount)) {
    throw new DomainError("VALIDATION_FAILED", INCOMPLETE_TAGS_ISSUE.message);
  }
  const hasNewTag = tags.childIds.some((childId) => !item.childIds.includes(childId));
  if (item.hasOtherChild && !tags.hasOtherChild && !hasNewTag && actor.role !== "manager") {
    const message = `hasOtherChild=false on media id=${item.id} requires a new tag or role=manager`;
    throw new DomainError("MEDIA_OTHER_CHILD_UNTAGGED", message);
  }
}

/** Returns the families who have a notification of today that `item` can have caused. */
async function listNotifiedFamilies({ db, today }: ServiceContext, item: MediaDetails): Promise<TaggedFamily[]> {
  const isNew = item.purpose === "gallery" && item.date === today;
  return isNew ? mediaAccessRepository.listTaggedFamilies(db, item.id, today) : [];
}

async function handleCompletedTags(context: ServiceContext, { id, purpose }: MediaDetails): Promise<void> {
  await mediaNotificationService.endTagRequest(context, id);
  if (purpose === "gallery") {
    const families = await mediaAccessRepository.listTaggedFamilies(context.db, id, context.today);
    await mediaNotificationService.notifyTaggedFamilies(context, families);
  }
}

/**
 * The tags of children outside the actor's scope are retained, because the actor cannot see them. An attachment is
 * editable only while it has `hasOtherChild`, and only its tags change.
 */
export async function updateGalleryItem(
  context: ServiceContext,
  mediaId: string,
  input: UpdateGalleryItemInput,
): Promise<MediaDetails> {
  const { childIds } = input;
  await assertChildrenTaggable(context, childIds);
  await lockChildrenForWrite(context, childIds);
  const item = await lockEditableItem(context, mediaId);
  assertCurrentVersion(item, input.version);
  const { hasOtherChild = item.hasOtherChild } = input;
  const { groupId, caption } = item.purpose === "gallery" ? input : item;
  assertTagsValid(context, item, { ...input, hasOtherChild });
  if (groupId && groupId !== item.groupId) {
    await assertGroupWritable(context, groupId);
  }

  const notifiedFamilies = await listNotifiedFamilies(context, item);
  await galleryRepository.updateItem(context.db, mediaId, { groupId, caption, hasOtherChild });
  await mediaTagRepository.deleteAccessibleTags(context.db, context, mediaId);
  await mediaRepository.insertTags(context.db, mediaId, childIds);
  await recordAuditEvent(context, { action: "media.updated", recordId: mediaId, details: { childIds, groupId } });
  await publishResourceChange(context, { resource: "media" });

  await mediaNotificationService.withdrawNewMediaNotifications(context, notifiedFamilies);
  if (hasOtherChild && !item.hasOtherChild) {
    await mediaNotificationService.requestMissingTag(context, item.id);
  } else if (item.hasOtherChild && !hasOtherChild) {
    await handleCompletedTags(context, item);
  }
  // The edit can end the actor's own access, so it is not checked again.
  const details = await galleryRepository.findMediaDetails(context.db, context, mediaId);
  assertFound(details, "Media", mediaId);
  return details;
}

export async function deleteGalleryItem(context: ServiceContext, mediaId: string): Promise<void> {
  const item = await lockEditableItem(context, mediaId);
  if (item.purpose !== "gallery") {
    throw new DomainError(
      "FORBIDDEN",
      `Media id=${mediaId} has purpose=${item.purpose}, and is deleted with its record`,
    );
  }
  const notifiedFamilies = await listNotifiedFamilies(context, item);
  await mediaService.deleteMedia(context, [mediaId]);
  await recordAuditEvent(context, { action: "media.deleted", recordId: mediaId, details: { childIds: item.childIds } });
  await publishResourceChange(context, { resource: "media" });
  await mediaNotificationService.withdrawNewMediaNotifications(context, notifiedFamilies);
}

export async function markGalleryRead(context: ServiceContext, input: MarkGalleryReadInput): Promise<void> {
  const media = await mediaService.getMedia(context, input.mediaId);
  const childIds = await galleryRepository.advanceReadMarkers(context.db, context, { ...input, mediaId: media.id });
  await mediaNotificationService.endNewMediaNotifications(context, childIds);
}
