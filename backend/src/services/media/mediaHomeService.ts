import { addDays, isStaff, type MediaHomeSection, type NewMediaSummary } from "@nidelle/contracts";
import * as galleryRepository from "../../repositories/media/galleryRepository";
import type { ServiceContext } from "../serviceContext";

const MAX_NEW_MEDIA_AGE_DAYS = 7;
const MAX_PREVIEW_COUNT = 4;

export async function getHomeSection(context: ServiceContext): Promise<MediaHomeSection> {
  if (isStaff(context.actor)) {
    return { newMedia: [] };
  }
  const minDate = addDays(context.today, -MAX_NEW_MEDIA_AGE_DAYS);
  const summaries = new Map<string, NewMediaSummary>();
  for (const { childId, ...media } of await galleryRepository.listUnseenItems(context.db, context, minDate)) {
    const summary = summaries.get(childId) ?? { childId, itemCount: 0, previews: [] };
    summary.itemCount += 1;
    if (summary.previews.length < MAX_PREVIEW_COUNT) {
      summary.previews.push(media);
    }
    summaries.set(childId, summary);
  }
  return { newMedia: [...summaries.values()] };
}
