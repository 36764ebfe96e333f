import { computeLogbookTotals, isStaff, type LogbookHomeSection } from "@nidelle/contracts";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";

const ITEM_COUNT_PER_CHILD = 3;

export async function getHomeSection(context: ServiceContext): Promise<LogbookHomeSection> {
  const items = isStaff(context.actor) ? [] : await logbookItemRepository.listLatestDayItems(context.db, context);
  const childDays = [...groupItems(items, ({ childId }) => childId).values()];
  return {
    latestItems: childDays.flatMap((dayItems) => dayItems.slice(-ITEM_COUNT_PER_CHILD)),
    totals: childDays.flatMap((dayItems) => {
      const [item] = dayItems;
      return item ? { childId: item.childId, date: item.date, ...computeLogbookTotals(dayItems) } : [];
    }),
  };
}
