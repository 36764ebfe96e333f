import { isStaff, type LogbookHomeSection } from "@nidelle/contracts";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import type { ServiceContext } from "../serviceContext";

const ITEM_COUNT_PER_CHILD = 3;

export async function getHomeSection(context: ServiceContext): Promise<LogbookHomeSection> {
  if (isStaff(context.actor)) {
    return { latestItems: [] };
  }
  return { latestItems: await logbookItemRepository.listLatestItems(context.db, context, ITEM_COUNT_PER_CHILD) };
}
