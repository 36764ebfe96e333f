import { z } from "zod";
import { dateSchema } from "../common";
import { logbookItemSchema, type LogbookItem } from "./items";
import { computeLogbookTotals, logbookTotalsSchema } from "./totals";

const ITEM_COUNT_PER_CHILD = 3;

export const logbookHomeSectionSchema = z.object({
  /** The last items of each child's most recent logbook day, in chronological order. Empty for staff. */
  latestItems: z.array(logbookItemSchema),
  /** The totals of the same days. */
  totals: z.array(logbookTotalsSchema.extend({ childId: z.uuid(), date: dateSchema })),
});
export type LogbookHomeSection = z.infer<typeof logbookHomeSectionSchema>;

/** Each element of `childDays` has the items of one child-day, in chronological order. */
export function summarizeLogbookDays(childDays: LogbookItem[][]): LogbookHomeSection {
  return {
    latestItems: childDays.flatMap((dayItems) => dayItems.slice(-ITEM_COUNT_PER_CHILD)),
    totals: childDays.flatMap((dayItems) => {
      const [item] = dayItems;
      return item ? { childId: item.childId, date: item.date, ...computeLogbookTotals(dayItems) } : [];
    }),
  };
}
