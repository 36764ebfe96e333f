import { isStaff, summarizeLogbookDays, type LogbookHomeSection } from "@nidelle/contracts";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<LogbookHomeSection> {
  const items = isStaff(context.actor) ? [] : await logbookItemRepository.listLatestDayItems(context.db, context);
  const childDays = [...groupItems(items, ({ childId }) => childId).values()];
  return summarizeLogbookDays(childDays);
}
