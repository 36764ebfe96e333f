import { z } from "zod";
import { dateSchema } from "../common";
import { mediaSchema } from "./media";

/** A child's recent gallery items that the guardian has not seen. */
const newMediaSummarySchema = z.object({ childId: z.uuid(), itemCount: z.int(), previews: z.array(mediaSchema) });
export type NewMediaSummary = z.infer<typeof newMediaSummarySchema>;

const latestMediaItemSchema = mediaSchema.extend({ childId: z.uuid(), date: dateSchema, caption: z.string() });
export type LatestMediaItem = z.infer<typeof latestMediaItemSchema>;

export const mediaHomeSectionSchema = z.object({
  /** Empty for staff. */
  newMedia: z.array(newMediaSummarySchema),
  /** Each child's newest recent photo, or else video, whether seen or not. The child with the newest item is first. Empty for staff. */
  latestItems: z.array(latestMediaItemSchema),
});
export type MediaHomeSection = z.infer<typeof mediaHomeSectionSchema>;
