import { z } from "zod";
import { dateSchema } from "../common";
import { logbookItemSchema } from "./items";
import { logbookTotalsSchema } from "./totals";

export const logbookHomeSectionSchema = z.object({
  /** The last items of each child's most recent logbook day, in chronological order. Empty for staff. */
  latestItems: z.array(logbookItemSchema),
  /** The totals of the same days. */
  totals: z.array(logbookTotalsSchema.extend({ childId: z.uuid(), date: dateSchema })),
});
export type LogbookHomeSection = z.infer<typeof logbookHomeSectionSchema>;
