import {
  addDays,
  isStaff,
  type LatestMediaItem,
  type MediaHomeSection,
  type NewMediaSummary,
} from "@nidelle/contracts";
import * as galleryRepository from "../../repositories/media/galleryRepository";
import type { ServiceContext } from "../serviceContext";

const MAX_NEW_MEDIA_AGE_DAYS = 7;
const MAX_PREVIEW_COUNT = 4;

export async function getHomeSection(context: ServiceContext): Promise<MediaHomeSection> {
  if (isStaff(context.actor)) {
    return { newMedia: [], latestItems: [] };
  }
  const minDate = addDays(context.today, -MAX_NEW_MEDIA_AGE_DAYS);
  const items = await galleryRepository.listRecentItems(context.db, context, minDate);
  const latestItems = new Map<string, LatestMediaItem>();
  const summaries = new Map<string, NewMediaSummary>();
  for (const { childId, isUnseen, date, caption, ...media } of items) {
    const latestItem = latestItems.get(childId);
    if (!latestItem || (latestItem.kind !== "photo" && media.kind === "photo")) {
      latestItems.set(childId, { ...media, childId, date, caption });
    }
    if (isUnseen) {
      const summary = summaries.get(childId) ?? { childId, itemCount: 0, previews: [] };
      summary.itemCount += 1;
      if (summary.previews.length < MAX_PREVIEW_COUNT) {
        summary.previews.push(media);
      }
      summaries.set(childId, summary);
    }
  }
  return { newMedia: [...summaries.values()], latestItems: [...latestItems.values()] };
}
