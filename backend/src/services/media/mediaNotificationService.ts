import { MISSING_TAG_TEXTS, NEW_MEDIA_TEXTS } from "../../locales/media/mediaNotifications";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import type { TaggedFamily } from "../../repositories/media/mediaAccessRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

function getNewMediaKey(childId: string): string {
  return `new-media:${childId}`;
}

function getTagRequestKey(mediaId: string): string {
  return `missing-tag:${mediaId}`;
}

export async function notifyTaggedFamilies(context: ServiceContext, families: TaggedFamily[]): Promise<void> {
  for (const { childId, firstName, guardianIds } of families) {
    await sendNotification(context, {
      recipients: guardianIds,
      revealsAttendance: true,
      childId,
      category: "media",
      buildText: ({ language }) => NEW_MEDIA_TEXTS[language](firstName),
      target: { screen: "Gallery", params: { childId } },
      collapseKey: getNewMediaKey(childId),
      deduplicationKey: `${getNewMediaKey(childId)}:${context.today}`,
    });
  }
}

export async function endNewMediaNotifications(context: ServiceContext, seenChildIds: string[]): Promise<void> {
  for (const childId of seenChildIds) {
    await endNotifications(context, getNewMediaKey(childId), "handled", [context.actor.id]);
  }
}

/** `families` could read an item of today before its edit or deletion. Those who can read no other lose the notice. */
export async function withdrawNewMediaNotifications(context: ServiceContext, families: TaggedFamily[]): Promise<void> {
  const { db, facility, today } = context;
  const childIds = families.map((family) => family.childId);
  const remainingFamilies = await mediaAccessRepository.listFamiliesWithItems(db, facility.id, childIds, today);
  for (const { childId, guardianIds } of families) {
    const readerIds = remainingFamilies.find((family) => family.childId === childId)?.guardianIds ?? [];
    const userIds = guardianIds.filter((guardianId) => !readerIds.includes(guardianId));
    if (userIds.length > 0) {
      await endNotifications(context, getNewMediaKey(childId), "withdrawn", userIds);
    }
  }
}

/** Asks the managers, who can tag every child, to complete the tags of an item that has `hasOtherChild`. */
export async function requestMissingTag(context: ServiceContext, mediaId: string): Promise<void> {
  const media = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  if (media?.hasOtherChild) {
    await sendNotification(context, {
      recipients: "managers",
      excludedUserId: context.actor.id,
      category: "media",
      buildText: ({ language }) => MISSING_TAG_TEXTS[language](context.actor.name),
      target: { screen: "GalleryItemForm", params: { mediaId: media.id } },
      collapseKey: getTagRequestKey(media.id),
    });
  }
}

/** The request is withdrawn even when it is fulfilled, because a manager can then no longer open an attachment. */
export function endTagRequest(context: FacilityContext, mediaId: string): Promise<void> {
  return endNotifications(context, getTagRequestKey(mediaId), "withdrawn");
}
