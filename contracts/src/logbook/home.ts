import { z } from "zod";
import { logbookItemSchema } from "./items";

export const logbookHomeSectionSchema = z.object({
  /** The last items of each child's most recent logbook day, in chronological order. Empty for staff. */
  latestItems: z.array(logbookItemSchema),
});
export type LogbookHomeSection = z.infer<typeof logbookHomeSectionSchema>;
