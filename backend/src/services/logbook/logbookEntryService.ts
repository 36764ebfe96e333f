import type { LogbookEntry, LogbookEntryQuery, LogbookOverview } from "@nidelle/contracts";
import { assertChildAccess } from "../../policies/childPolicy";
import * as logbookCommentRepository from "../../repositories/logbook/logbookCommentRepository";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";

export type LogbookDay = Omit<LogbookEntry, "previousDate">;

const MAX_UNREAD_THREAD_COUNT = 50;

export async function getEntry(
  context: ServiceContext,
  { childId, date = context.today }: LogbookEntryQuery,
): Promise<LogbookEntry> {
  await assertChildAccess(context, childId);
  return {
    childId,
    date,
    items: await logbookItemRepository.listChildItems(context.db, childId, date),
    comments: await logbookCommentRepository.listDayComments(context.db, context, childId, date),
    previousDate: await logbookItemRepository.findPreviousDate(context.db, childId, date),
  };
}

/** Lists, in date order, every day on which the actor can read an item or a comment. */
export async function listAllDays(context: ServiceContext, childId: string): Promise<LogbookDay[]> {
  await assertChildAccess(context, childId);
  const items = await logbookItemRepository.listAllChildItems(context.db, childId);
  const comments = await logbookCommentRepository.listAllChildComments(context.db, context, childId);
  const itemsByDate = groupItems(items, ({ date }) => date);
  const commentsByDate = groupItems(comments, ({ date }) => date);
  const dates = [...new Set([...itemsByDate.keys(), ...commentsByDate.keys()])].sort();
  return dates.map((date) => ({
    childId,
    date,
    items: itemsByDate.get(date) ?? [],
    comments: commentsByDate.get(date) ?? [],
  }));
}

export async function getOverview(context: ServiceContext): Promise<LogbookOverview> {
  return {
    date: context.today,
    items: await logbookItemRepository.listTodayItems(context.db, context),
    unreadThreads: await logbookCommentRepository.listUnreadThreads(context.db, context, MAX_UNREAD_THREAD_COUNT),
  };
}
