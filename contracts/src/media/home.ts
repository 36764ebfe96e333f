import { z } from "zod";
import { mediaSchema } from "./media";

/** A child's recent gallery items that the guardian has not seen. */
const newMediaSummarySchema = z.object({ childId: z.uuid(), itemCount: z.int(), previews: z.array(mediaSchema) });
export type NewMediaSummary = z.infer<typeof newMediaSummarySchema>;

export const mediaHomeSectionSchema = z.object({
  /** Empty for staff. */
  newMedia: z.array(newMediaSummarySchema),
});
export type MediaHomeSection = z.infer<typeof mediaHomeSectionSchema>;
